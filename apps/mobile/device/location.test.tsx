import { Platform } from "react-native";
import { phoneLocation as phone } from "../../../testing/expo-location";
import { readBestFix } from "./best-fix";
import { FIX_TIMEOUT_MS } from "./fix";
import { readLocation } from "./location";

jest.mock("expo-location", () => jest.requireActual("../../../testing/expo-location"));

beforeEach(() => phone.reset());
afterEach(() => jest.useRealTimers());

const readWithin200 = () => readBestFix(({ accuracyM }) => accuracyM > 200);

test("a precise fix is read once, and keeps its accuracy", async () => {
	phone.accuracies = [12.4, 5];
	expect(await readWithin200()).toEqual({ lat: 18.6, lng: 73.9, accuracyM: 13, isApproximate: false, mocked: false });
});

test.each([
	[[900, 30], 30],
	[[900, 1500], 900],
	[[900, new Error("Location request has been cancelled")], 900],
])("a coarse fix is tried again, and of %j the better is kept", async (accuracies, accuracyM) => {
	phone.accuracies = accuracies;
	expect(await readWithin200()).toMatchObject({ accuracyM });
});

test.each([2000, 0, -1, null])(
	"an approximate location that reports an accuracy of %s is not exact",
	async (reported) => {
		Object.assign(phone, { permission: "approximate", answer: "approximate", accuracies: [reported] });
		expect(await readWithin200()).toMatchObject({ accuracyM: 2000, isApproximate: true });
	},
);

test("the second try asks for precise location, which only Android can grant", async () => {
	Object.assign(phone, { permission: "approximate", answer: "precise", accuracies: [2000] });
	expect((await readLocation()).isApproximate).toBe(true);
	expect((await readWithin200()).isApproximate).toBe(Platform.OS === "ios");
});

test.each([
	[{ isOn: false }, /^Location is switched off/],
	[{ answer: "denied" }, /^Digbook has no permission/],
	[{ accuracies: [new Error("Location request failed due to unsatisfied device settings")] }, /^The phone could not/],
	[{ accuracies: [new Error("Cannot obtain current location")] }, /^The phone could not/],
])("failure %# is explained in plain words", async (state, words) => {
	Object.assign(phone, state);
	await expect(readLocation()).rejects.toThrow(words);
});

test("a position that never comes ends in an explanation", async () => {
	jest.useFakeTimers();
	phone.accuracies = [new Promise(() => {})];
	const outcome = readLocation().catch(({ message }) => message);
	await jest.advanceTimersByTimeAsync(FIX_TIMEOUT_MS);
	expect(await outcome).toMatch(/^Finding your position took too long/);
});
