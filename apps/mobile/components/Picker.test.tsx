import { act, fireEvent, render, screen, within } from "@testing-library/react-native";
import { DeviceEventEmitter, Dimensions, ScrollView, StyleSheet, Text, View } from "react-native";
import { Menu } from "react-native-paper";
import { Providers } from "@/app/Providers";
import { Picker } from "./Picker";

// The library's own hook, over a stand-in for its native events.
jest.mock("react-native-keyboard-controller/src/bindings", () => ({
	KeyboardControllerNative: {},
	KeyboardEvents: {
		addListener: (name, listener) =>
			jest.requireActual("react-native").DeviceEventEmitter.addListener(`KeyboardController::${name}`, listener),
	},
}));
jest.mock("react-native-keyboard-controller", () => ({
	...jest.requireActual("react-native-keyboard-controller/jest"),
	...jest.requireActual("react-native-keyboard-controller/src/hooks/useKeyboardState"),
}));

const PHONE = { width: 360, height: 640, scale: 2, fontScale: 1 };
const KEYBOARD = 290;
/** The title and the search box, as Chromium lays them out. */
const HEADER = 94;
const SITES = Array.from({ length: 900 }, (_, index) => ({ value: `s${index}`, label: `Site ${index}` }));

const styleOf = (node) => StyleSheet.flatten(node.props.style) ?? {};
const menu = () => screen.getByTestId("menu-view");
const listHeight = () => styleOf(within(menu()).UNSAFE_getAllByType(ScrollView).at(-1)).maxHeight;
const menuBottom = () => styleOf(menu()).top + HEADER + listHeight();
const topOf = (node) => (node ? topOf(node.parent) + (node.type === "View" ? (styleOf(node).paddingTop ?? 0) : 0) : 0);
const settle = () => act(() => jest.advanceTimersByTimeAsync(1000));

const resize = (window) => Dimensions.set({ window, screen: window });

const setKeyboard = (height) =>
	act(async () => {
		for (const name of height ? ["keyboardWillShow", "keyboardDidShow"] : ["keyboardWillHide", "keyboardDidHide"]) {
			DeviceEventEmitter.emit(`KeyboardController::${name}`, { height });
			DeviceEventEmitter.emit(name, { endCoordinates: { height } });
		}
	});

const picker = (props = {}) => (
	<Providers>
		<View style={{ paddingTop: 250 }}>
			<Picker label="Site: none" face={<Text>Site</Text>} options={SITES} value="" {...props} />
		</View>
	</Providers>
);

const open = async () => {
	await settle();
	fireEvent.press(screen.getByLabelText("Site: none"));
	await settle();
};

beforeEach(() => {
	jest.useFakeTimers();
	resize(PHONE);
	// Paper places its menu by these two measurements: the menu, filled with options, and its anchor.
	View.prototype.measureInWindow.mockImplementation(function (report) {
		if (this.props.testID === "menu-view") return report(0, 0, 328, HEADER + listHeight());
		report(16, topOf(screen.UNSAFE_getAllByType(View).find(({ instance }) => instance === this)), 328, 48);
	});
});
afterEach(() => jest.useRealTimers());

test("a keyboard that rises after the menu has opened covers no result", async () => {
	const onChange = jest.fn();
	render(picker({ onChange }));
	await open();
	const fullHeight = listHeight();
	expect(menuBottom()).toBeGreaterThan(PHONE.height - KEYBOARD);
	expect(menuBottom()).toBeLessThanOrEqual(PHONE.height);

	await setKeyboard(KEYBOARD);
	expect(menuBottom()).toBeLessThanOrEqual(PHONE.height - KEYBOARD);
	expect(listHeight()).toBeGreaterThanOrEqual(3.5 * 48);
	await setKeyboard(0);
	expect(listHeight()).toBe(fullHeight);

	fireEvent.changeText(screen.getByLabelText("Search"), "site899");
	await settle();
	await settle();
	fireEvent.press(screen.getByText("Site 899"));
	expect(onChange.mock.calls).toEqual([["s899"]]);
});

test("a menu stays open when the keyboard shortens the window, and closes when the phone is turned", async () => {
	render(picker());
	await open();
	await act(async () => resize({ ...PHONE, height: PHONE.height - KEYBOARD }));
	expect(menuBottom()).toBeLessThanOrEqual(PHONE.height - KEYBOARD);
	await act(async () => resize({ ...PHONE, width: PHONE.height, height: PHONE.width }));
	expect(screen.UNSAFE_queryByType(Menu)).toBeNull();
});

test("a menu that was opened before its options were read stays open", async () => {
	render(picker({ options: [] }));
	await open();
	screen.rerender(picker());
	await settle();
	expect(screen.getByText("Site 1")).toBeOnTheScreen();
});

test("a closed picker has no menu, and an open one lists its options once", async () => {
	const options = jest.fn(() => SITES);
	render(picker({ options }));
	expect([screen.UNSAFE_queryByType(Menu), options.mock.calls.length]).toEqual([null, 0]);
	await open();
	fireEvent.changeText(screen.getByLabelText("Search"), "quarry");
	await settle();
	expect(screen.getByText("Nothing matches")).toBeOnTheScreen();
	expect(options).toHaveBeenCalledTimes(1);
});
