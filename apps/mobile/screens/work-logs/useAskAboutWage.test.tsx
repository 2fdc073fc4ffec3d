import { act, fireEvent, screen } from "@testing-library/react-native";
import { DayCalendar } from "@/components/Calendar";
import { march, openBooks } from "../../../../testing/books";
import { paidDays, press, pressMenu, renderStack } from "../../../../testing/screen-steps";
import { WorkLogDetailScreen } from "./WorkLogDetailScreen";
import { WorkLogFormScreen } from "./WorkLogFormScreen";

jest.mock("@/components/Calendar", () => ({ DayCalendar: () => null }));

let books, id, stack;
beforeEach(async () => {
	books = await openBooks();
	await books.mark(march(10), "present");
	id = await books.log({ date: march(10) });
	stack = await renderStack(books, { WorkLogForm: WorkLogFormScreen, WorkLogDetail: WorkLogDetailScreen });
});

const paidOn = (...days) => days.map((day) => ["operator1", march(day), 40_00]);

const moveTo = async (day) => {
	await stack.open("WorkLogForm", { id });
	fireEvent.press(await screen.findByLabelText(/^Date: /));
	await act(async () => screen.UNSAFE_getByType(DayCalendar).props.onChoose(march(day)));
	await press("Save");
};

test("a log that is moved twice pays one day", async () => {
	for (const day of [11, 12]) {
		books.store.setClockOffset(day * 60_000);
		await moveTo(day);
		await screen.findByText(new RegExp(`^Operator 1 earns ₹40\\.00 for ${day - 1} Mar`));
		await press("Take it back");
		await stack.reach("Home");
	}
	expect(await paidDays(books)).toEqual(paidOn(12));
});

test("the day that a log leaves stays paid if the person says so", async () => {
	await moveTo(11);
	await press("Keep it");
	await stack.reach("Home");
	expect(await paidDays(books)).toEqual(paidOn(10, 11));
});

test("backing out of the question saves nothing", async () => {
	const before = await books.everyRow();
	await moveTo(11);
	await press("Cancel");
	expect(await books.everyRow()).toEqual(before);
	expect(screen.getByLabelText(/^Date: .*11 Mar/)).toBeOnTheScreen();
});

test.each([
	["Take it back", []],
	["Keep it", paidOn(10)],
])("deleting a log asks about its day's wage: %s", async (answer, paid) => {
	await stack.open("WorkLogDetail", { id });
	await pressMenu("Delete");
	await screen.findByText("Delete this work log?");
	await press("Delete");
	await press(answer);
	await stack.reach("Home");
	await expect(books.get("workLog", id)).rejects.toThrow("There is no");
	expect(await paidDays(books)).toEqual(paid);
});
