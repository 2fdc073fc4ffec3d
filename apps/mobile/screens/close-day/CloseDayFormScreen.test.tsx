import { fireEvent, screen, waitFor, within } from "@testing-library/react-native";
import { save } from "@/database/save";
import { assignmentRepository } from "@/repositories/assignments";
import { draftRepository } from "@/repositories/drafts";
import { openBooks, TODAY } from "../../../../testing/books";
import { paidDays, press, renderStack, type } from "../../../../testing/screen-steps";
import { CloseDayFormScreen } from "./CloseDayFormScreen";

let books, stack;
beforeEach(async () => {
	books = await openBooks();
	stack = await renderStack(books, { CloseDayForm: CloseDayFormScreen });
});

const saveTheDay = async (unmarked = null) => {
	await press("Save the day");
	if (unmarked) {
		await screen.findByText(`${unmarked} will earn nothing for this day.`);
		await press("Save anyway");
	}
	await stack.reach("Home");
};

const todaysLog = () => books.db.selectFrom("workLog").selectAll().where("date", "=", TODAY).executeTakeFirst();

test("a helper who was left unmarked stays unpaid when another machine is closed, until marked by hand", async () => {
	await books.addNamed("machine", "machine2", "Machine 2");
	await books.hire("operator2", "Operator 2");
	await books.hire("helper1", "Helper 1");
	await save(books.store, async (change) => {
		const place = { date: TODAY, siteId: "site1" };
		await assignmentRepository.write(change, {
			...place,
			machineId: "machine1",
			operatorId: "operator1",
			helperId: "helper1",
		});
		await assignmentRepository.write(change, {
			...place,
			machineId: "machine2",
			operatorId: "operator2",
			helperId: null,
		});
	});
	const paid = (...workerIds) => workerIds.map((workerId) => [workerId, TODAY, 40_00]);

	await stack.open("CloseDayForm");
	await type("Hours", "8", within(await screen.findByTestId("machine Machine 1")));
	await press("Helper 1");
	await press("Leave unmarked");
	await saveTheDay("Helper 1, Operator 2");
	await stack.open("CloseDayForm");
	await type("Hours", "8");
	await saveTheDay("Helper 1");
	expect(await paidDays(books)).toEqual(paid("operator1", "operator2"));

	await stack.open("CloseDayForm");
	await press("Present", within(await screen.findByLabelText("Helper 1")));
	await saveTheDay();
	expect(await paidDays(books)).toEqual(paid("helper1", "operator1", "operator2"));
});

test.each([
	["a proposed start moves on", null, { startMeter: 108_00, hours: 8_00, amount: 400_00 }],
	["a typed start stays", "110", { startMeter: 110_00, hours: 6_00, amount: 300_00 }],
])("when the day before a kept sheet is closed, %s", async (_, typedStart, log) => {
	await books.log({ startMeter: 92_00, endMeter: 100_00 });
	await stack.open("CloseDayForm");
	await type("End meter", "116");
	if (typedStart) {
		await press("Machine 1");
		await type("Start meter", typedStart);
	}
	fireEvent.press(screen.getByLabelText("Previous day"));
	await type("End meter", "108");
	await saveTheDay();

	await stack.open("CloseDayForm");
	await saveTheDay();
	expect(await todaysLog()).toMatchObject({ ...log, endMeter: 116_00 });
});

test("a row with a meter switches to hours and back with one tap", async () => {
	await books.log({ startMeter: 92_00, endMeter: 100_00 });
	await stack.open("CloseDayForm");
	await press("Use hours");
	await type("Hours", "5");
	await press("Use meter");
	expect(screen.getByText("From 100")).toBeOnTheScreen();
	await type("End meter", "109");
	await press("Use hours");
	await type("Hours", "3");
	await saveTheDay();
	expect(await todaysLog()).toMatchObject({ startMeter: null, endMeter: null, hours: 3_00, amount: 150_00 });
});

test("a start that adds unmetered hours is called an estimate until another is typed", async () => {
	await books.log({ startMeter: 92_00, endMeter: 100_00 });
	await books.log({ hours: 5_00 });
	await stack.open("CloseDayForm");
	await screen.findByText("From 105 (estimate)");
	await type("End meter", "112");
	expect(screen.getByText("7 h · 350.00 From 105 (estimate)")).toBeOnTheScreen();
	await press("Machine 1");
	await type("Start meter", "106");
	expect(screen.queryAllByText(/estimate/)).toEqual([]);
	await saveTheDay();
	expect(await todaysLog()).toMatchObject({ hours: 6_00 });
});

test("the day's margin counts the wages of crews, and not of others at work", async () => {
	await books.hire("clerk1", "Clerk 1", { rate: 70_00 });
	await books.log();
	for (const workerId of ["operator1", "clerk1"]) await books.mark(TODAY, "present", { workerId });
	await stack.open("CloseDayForm");
	await type("Hours", "8");
	await waitFor(() => expect(screen.getByTestId("running Margin")).toHaveTextContent("360.00"));
});

test("a large fleet mounts only its first rows, and saves what was kept for the others", async () => {
	for (let number = 10; number < 30; number++) await books.addNamed("machine", `m${number}`, `Unit ${number}`);
	await books.log({ machineId: "m29" });
	await draftRepository.keep(books.db, TODAY, { rows: { m29: { hours: "3" } }, marks: {} });
	await stack.open("CloseDayForm");
	expect(await screen.findAllByTestId(/^machine /)).toHaveLength(4);
	await saveTheDay();
	expect(await todaysLog()).toMatchObject({ machineId: "m29", amount: 150_00 });
});
