import { ALL_TIME } from "@digbook/core";
import { fireEvent, screen, waitFor } from "@testing-library/react-native";
import { EVERY_ROW } from "@/database/sql";
import { itemRepository } from "@/repositories/items";
import { workLogRepository } from "@/repositories/work-logs";
import { march, openBooks, TODAY } from "../../../../testing/books";
import { renderScreens } from "../../../../testing/render-screens";
import { WorkLogFormScreen } from "./WorkLogFormScreen";
import { WorkLogsScreen } from "./WorkLogsScreen";

/** The form over books with 100 L of diesel at 1.50, once it has proposed the only machine's rate. */
const openForm = async () => {
	const books = await openBooks();
	await books.buy(march(1), 100_000, 150_00);
	await renderScreens(books, { WorkLogForm: WorkLogFormScreen, WorkLogs: WorkLogsScreen });
	await waitFor(() => expect(screen.getByLabelText("Rate")).toHaveDisplayValue("50"));
	await screen.findByText("Mark the operator present");
	return books;
};

const type = (label, text) => fireEvent.changeText(screen.getByLabelText(label), text);
const press = (label) => fireEvent.press(screen.getByText(label));
const saveAndReachList = async () => {
	press("Save");
	await screen.findByText("Work log saved");
	await waitFor(() => expect(screen.queryByLabelText("Rate", { includeHiddenElements: true })).toBeNull());
	await screen.findByText(/Operator 1/);
};
const savedLogs = ({ db }) => workLogRepository.list(db, { period: ALL_TIME }, EVERY_ROW);

test("meters 100.0 to 106.5 at rate 50 show 6.5 hours and 325.00, and save", async () => {
	const books = await openForm();
	type("Start meter", "100.0");
	type("End meter", "106.5");
	await waitFor(() => expect(screen.getByTestId("running Hours")).toHaveTextContent("6.5"));
	expect(screen.getByTestId("running Amount")).toHaveTextContent(/^\D*325\.00$/);

	await saveAndReachList();
	expect(await savedLogs(books)).toMatchObject([{ date: TODAY, hours: 6_50, amount: 325_00, crewWage: 40_00 }]);
});

test("26 hours is blocked with an error, and stays typed", async () => {
	const books = await openForm();
	type("Hours", "26");
	press("Save");
	await screen.findByText(/^Not saved yet/);
	expect(screen.getByText("Hours must be above 0 and at most 24")).toBeOnTheScreen();
	expect(screen.getByLabelText("Hours")).toHaveDisplayValue("26");
	expect(await savedLogs(books)).toEqual([]);
});

test("an issue beyond the stock says what is available and saves nothing, until it is lowered", async () => {
	const books = await openForm();
	const before = await books.everyRow();
	type("Hours", "8");
	press("Issue fuel or parts");
	await screen.findByText("100 L available");
	type("Quantity", "120");
	press("Save");
	await screen.findByText(/^Not saved yet/);
	expect(screen.getByText("Only 100 L available")).toBeOnTheScreen();
	expect(await books.everyRow()).toEqual(before);

	type("Quantity", "30");
	await screen.findByText(/costs \D*45\.00/);
	await saveAndReachList();
	expect(await savedLogs(books)).toMatchObject([{ amount: 400_00, jobCost: 45_00 }]);
});

test("a proposed start that adds unmetered hours is called an estimate", async () => {
	const books = await openBooks();
	await books.log({ startMeter: 92_00, endMeter: 100_00 });
	await books.log({ hours: 5_00 });
	await renderScreens(books, { WorkLogForm: WorkLogFormScreen });
	await screen.findByText(/^An estimate/);
	expect(screen.getByLabelText("Start meter")).toHaveDisplayValue("105");
});

test("an issue on a day with an end count saves only once it is placed before or after it", async () => {
	const books = await openBooks();
	await books.buy(march(1), 100_000, 150_00);
	await books.count(TODAY, "end", 90_000);
	await renderScreens(books, { WorkLogForm: WorkLogFormScreen, WorkLogs: WorkLogsScreen });
	await waitFor(() => expect(screen.getByLabelText("Rate")).toHaveDisplayValue("50"));
	type("Hours", "8");
	press("Issue fuel or parts");
	type("Quantity", "30");
	await screen.findByText("Before or after the count?");
	press("Save");
	await screen.findByText(/^Not saved yet. Say whether/);
	press(/^After/);
	await saveAndReachList();
	expect((await itemRepository.get(books.db, "diesel")).qty).toBe(60_000);
});
