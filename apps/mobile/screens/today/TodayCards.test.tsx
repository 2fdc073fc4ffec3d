import { screen, waitFor } from "@testing-library/react-native";
import { save } from "@/database/save";
import { assignmentRepository } from "@/repositories/assignments";
import { openBooks, TODAY } from "../../../../testing/books";
import { press, renderStack } from "../../../../testing/screen-steps";
import { WorkLogDetailScreen } from "../work-logs/WorkLogDetailScreen";
import { WorkLogFormScreen } from "../work-logs/WorkLogFormScreen";
import { WorkLogsScreen } from "../work-logs/WorkLogsScreen";
import { TodaysAssignments } from "./TodayCards";
import { TodayScreen } from "./TodayScreen";

test.each([
	["no log opens a new one", [], "Log it", "running Amount", "–"],
	["one log opens it", [8_00], "8 h", "figure Amount", "400.00"],
	["two logs opens the list of just those", [8_00, 2_00], "10 h", "figure Total amount", "₹500.00"],
])("on Today, a machine with %s", async (_, logged, line, testId, figure) => {
	const books = await openBooks();
	const crew = { date: TODAY, machineId: "machine1", siteId: "site1", operatorId: "operator1", helperId: null };
	await save(books.store, (change) => assignmentRepository.write(change, crew));
	await books.addNamed("machine", "machine2", "Machine 2");
	await books.log({ date: TODAY, machineId: "machine2", hours: 1_00 });
	await books.log({ date: "2026-04-29", hours: 3_00 });
	for (const hours of logged) await books.log({ date: TODAY, hours });
	const stack = await renderStack(books, {
		Today: TodaysAssignments,
		WorkLogForm: WorkLogFormScreen,
		WorkLogDetail: WorkLogDetailScreen,
		WorkLogs: WorkLogsScreen,
	});
	await stack.open("Today");
	await press(line);
	await waitFor(() => expect(screen.getByTestId(testId)).toHaveTextContent(figure));
});

test("a large fleet shows its first eight machines, and the rest on a tap", async () => {
	const books = await openBooks();
	for (const machineId of "ABCDEFGHIJ") {
		await books.addNamed("machine", machineId, machineId);
		const crew = { date: TODAY, machineId, siteId: "site1", operatorId: "operator1", helperId: null };
		await save(books.store, (change) => assignmentRepository.write(change, crew));
	}
	await (await renderStack(books, { Today: TodaysAssignments })).open("Today");
	expect(await screen.findAllByText("Log it")).toHaveLength(8);
	await press("Show all 10");
	expect(screen.getAllByText("Log it")).toHaveLength(10);
});

test("attendance and wages due are shown before the first log", async () => {
	const books = await openBooks();
	await books.mark(TODAY, "present");
	await (await renderStack(books, { Today: TodayScreen })).open("Today");
	expect(await screen.findByTestId("figure Wages due")).toHaveTextContent("₹40.00");
	expect(screen.getByTestId("figure At work today")).toHaveTextContent("1 of 1");
});
