import { act, fireEvent, screen, waitFor } from "@testing-library/react-native";
import { Image, Platform } from "react-native";
import { ResumableZoom } from "react-native-zoom-toolkit";
import { march, openBooks } from "../../../../testing/books";
import { pictureFile, readPicture } from "../../../../testing/expo-image-manipulator";
import { phonePicker } from "../../../../testing/expo-image-picker";
import { renderScreens } from "../../../../testing/render-screens";
import { press, type } from "../../../../testing/screen-steps";
import { useResumeExpense } from "./expense-draft";
import { ExpenseFormScreen } from "./ExpenseFormScreen";

jest.mock("expo-image-picker", () => jest.requireActual("../../../../testing/expo-image-picker"));
jest.mock("expo-image-manipulator", () => jest.requireActual("../../../../testing/expo-image-manipulator"));

const IS_ANDROID = Platform.OS === "android";
const RESUMED = /was closed before/;

let books;
let navigation;

const Home = (props) => {
	Object.assign(navigation, props.navigation);
	useResumeExpense();
	return null;
};

const start = () => renderScreens(books, { Home, ExpenseForm: ExpenseFormScreen });
const openForm = (params = undefined) => act(async () => navigation.navigate("ExpenseForm", params));
const reachHome = () => waitFor(() => expect(navigation.getState().routes).toHaveLength(1));
const drafts = () => books.db.selectFrom("expenseDraft").selectAll().execute();

const openCamera = async () => {
	await press("Take photo");
	await waitFor(() => expect(phonePicker.isOpen()).toBe(true));
};

const killAndStart = async (picked) => {
	screen.unmount();
	phonePicker.closeAfterKill(picked);
	await start();
	await screen.findByText(RESUMED);
};

const saved = async () => {
	const expenses = await books.db
		.selectFrom("expense")
		.leftJoin("receipt", "receipt.id", "receiptId")
		.select(["amount", "note", "photo"])
		.execute();
	return expenses.map(({ amount, note, photo }) => [amount, note, photo && readPicture(photo).height]);
};

beforeEach(async () => {
	books = await openBooks();
	navigation = {};
	await start();
});

test("Save waits for a photo that is on its way, saves once, and takes what was typed meanwhile", async () => {
	await openForm();
	await type("Amount", "90");
	await openCamera();
	await press("Take photo");
	await press("Save");
	await press("Save");
	expect(await saved()).toEqual([]);
	await type("Amount", "Rs. 900/-");
	await act(async () => phonePicker.close(pictureFile(600, 1000)));
	await reachHome();
	expect([await saved(), await drafts()]).toEqual([[[900_00, "", 1000]], []]);
});

test("an expense outlives the app being closed over the camera, and on Android so does its photo", async () => {
	await openForm();
	await type("Amount", "900");
	await type("Note (optional)", "Hose");
	await openCamera();
	await killAndStart(pictureFile(3000, 4000));
	await press("Save");
	await reachHome();
	expect([await saved(), await drafts()]).toEqual([[[900_00, "Hose", IS_ANDROID ? 2000 : null]], []]);
});

test("a resumed edit keeps what another device changed meanwhile", async () => {
	const fields = { date: march(2), category: "repair", machineId: null, siteId: null, note: "", receiptId: null };
	const id = await books.create("expense", { ...fields, amount: 900_00 });
	await openForm({ id });
	await type("Note (optional)", "Hose");
	await openCamera();
	await act(() => books.update("expense", id, { amount: 950_00 }));
	await killAndStart(pictureFile(600, 1000));
	await press("Save");
	await reachHome();
	expect(await saved()).toEqual([[950_00, "Hose", IS_ANDROID ? 1000 : null]]);
});

test("a photo that Android lost is named, and a discarded expense does not come back", async () => {
	await openForm();
	await type("Amount", "900");
	await openCamera();
	await killAndStart(new Error("Failed to read the file"));
	await waitFor(() => expect(screen.queryAllByText(/did not keep the photo/)).toHaveLength(IS_ANDROID ? 1 : 0));
	await act(async () => navigation.popToTop());
	await press("Discard");
	await reachHome();
	expect([await saved(), await drafts()]).toEqual([[], []]);
});

test("a long receipt is shown whole, and zooms to three widths of the screen", async () => {
	// As on Android, whose image pipeline fetches no encoded image from a data: URI.
	jest.spyOn(Image, "getSize").mockImplementation((uri, onSize, onError) => onError?.(new Error("Unsupported uri")));
	await openForm();
	await openCamera();
	await act(async () => phonePicker.close(pictureFile(1080, 9000)));
	const thumbnail = await screen.findByLabelText("Enlarge receipt");
	await act(async () => void fireEvent.press(thumbnail));
	fireEvent(await screen.findByTestId("photo frame"), "layout", {
		nativeEvent: { layout: { width: 360, height: 600 } },
	});
	fireEvent(screen.getByLabelText("Receipt"), "load", { nativeEvent: { source: { width: 1080, height: 9000 } } });
	expect(screen.getByLabelText("Receipt")).toHaveStyle({ width: 72, height: 600 });
	expect(screen.getByLabelText("Receipt")).toHaveProp("resizeMethod", "none");
	expect(screen.UNSAFE_getByType(ResumableZoom).props.maxScale * 72).toBe(1080);
});
