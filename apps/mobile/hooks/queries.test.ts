import { QueryObserver } from "@tanstack/react-query";
import { createQueryClient, holdingRefresh, invalidateTables } from "./queries";

jest.mock("@react-navigation/native", () => ({}));
jest.mock("./books", () => ({}));

let read;
const commitDuring = (save) => {
	const client = createQueryClient();
	read = jest.fn(async () => "new");
	new QueryObserver(client, { queryKey: ["logs"], queryFn: read, initialData: "old" }).subscribe(() => {});
	void client.invalidateQueries({ refetchType: "none" });
	holdingRefresh(save).catch(() => {});
	void invalidateTables(client, new Set(["workLog"]));
};

beforeEach(() => {
	jest.useFakeTimers();
	Object.assign(globalThis, { requestAnimationFrame: (draw) => setTimeout(draw, 16) });
});
afterEach(() => jest.useRealTimers());

test.each([
	["ends", () => new Promise((resolve) => setTimeout(resolve, 500))],
	["fails", () => new Promise((_, reject) => setTimeout(reject, 500))],
])("screens read again once a form's save %s, and not before", async (_, save) => {
	commitDuring(save());
	await jest.advanceTimersByTimeAsync(499);
	expect(read).not.toHaveBeenCalled();
	await jest.advanceTimersByTimeAsync(100);
	expect(read).toHaveBeenCalledTimes(1);
});

test("a save that never ends does not leave the screens on old figures", async () => {
	commitDuring(new Promise(() => {}));
	await jest.advanceTimersByTimeAsync(3000);
	expect(read).toHaveBeenCalledTimes(1);
});
