import { screen } from "@testing-library/react-native";
import { march, openBooks, TODAY } from "../../../../testing/books";
import { paidDays, press, pressMenu, renderStack, type } from "../../../../testing/screen-steps";
import { WorkLogDetailScreen } from "./WorkLogDetailScreen";
import { WorkLogFormScreen } from "./WorkLogFormScreen";

let books, id, stack;
beforeEach(async () => {
	books = await openBooks();
	await books.hire("helper1", "Helper 1", { rate: 30_00 });
	id = await books.log({ helperId: "helper1" });
	const screens = { WorkLogForm: WorkLogFormScreen, WorkLogDetail: WorkLogDetailScreen, WorkLogs: () => null };
	stack = await renderStack(books, screens);
});

test("a new log proposes the last one's helper, and marks both present", async () => {
	await stack.open("WorkLogForm");
	await screen.findByText("Mark the helper present");
	await screen.findByText("The machine's rate");
	await type("Hours", "6h30");
	await press("Save");
	await stack.reach("WorkLogs");
	expect(await paidDays(books)).toEqual([
		["helper1", TODAY, 30_00],
		["operator1", TODAY, 40_00],
	]);
});

test("deleting the crew's last log of a day asks once about both wages", async () => {
	for (const workerId of ["operator1", "helper1"]) await books.mark(march(10), "present", { workerId });
	await stack.open("WorkLogDetail", { id });
	expect(await screen.findByTestId("figure Crew wage")).toHaveTextContent("70.00");
	await pressMenu("Delete");
	await screen.findByText("Delete this work log?");
	await press("Delete");
	await screen.findByText(/^Operator 1 earns ₹40\.00 and Helper 1 earns ₹30\.00/);
	await press("Take it back");
	await stack.reach("Home");
	expect(await paidDays(books)).toEqual([]);
});
