import { formatMoney, formatQuantity } from "@digbook/core";
import { putBooks, readCase } from "./support/books";
import { expect, test } from "./support/test";

const steps = (fixed: string) => Number(fixed.replace(".", ""));
const money = (fixed: string) => formatMoney(steps(fixed), "INR");

test("stock: two months of books read on screen as expected, down to one move", async ({
	server,
	owner,
	visitor: app,
}) => {
	const { books, from, to, expected } = readCase("two-months");
	await putBooks(server, owner, books);
	await app.signIn(owner.email);
	await app.more("Profit and loss");
	await app.pickPeriod(from, to);

	const captions = {
		revenue: "Revenue",
		wages: "Wages",
		stockUsed: "Stock used",
		stockLosses: "Stock losses",
		expenses: "Expenses",
		bills: "Vendor bills",
		profit: "Profit",
	};
	for (const [line, caption] of Object.entries(captions))
		await expect(app.figure(caption)).toHaveText(money(expected.profitLoss[line]));
	for (const { id, name } of [...books.machines, { id: "unassigned", name: "Not assigned" }]) {
		const { margin } = expected.machines[id];
		await expect(app.rows(name)).toContainText(
			margin.startsWith("-") ? `${money(margin.slice(1))}loss` : `${money(margin)}profit`,
		);
	}

	const [machine] = books.machines;
	await app.openRow(machine.name);
	await expect(app.figure("Utilization")).toHaveText(`${expected.machines[machine.id].utilization}%`);
	await app.tapLine("Stock used");
	await expect(app.figure("Total")).toHaveText(`₹${money(expected.machines[machine.id].stock)}`);

	const logIds = books.workLogs.filter((log) => log.machineId === machine.id && log.date <= to).map((log) => log.id);
	const move = books.stockMoves.findLast(({ itemId, workLogId }) => itemId === "i1" && logIds.includes(workLogId));
	await app.openRow(money(expected.stockCosts[move.id]));
	await expect(app.figure("Cost")).toHaveText(`₹${money(expected.stockCosts[move.id])}`);
	await app.openRow("Work log");
	await expect(app.figure("Job cost")).toHaveText(money(expected.jobCosts[move.workLogId]));

	await app.back();
	await app.openRow("Item ledger");
	// Replayed from the case's moves in exact decimals, outside the app.
	await expect(app.figure("Opening")).toHaveText("2,117.9 L" + "2,01,887.25");
	await expect(app.figure("Purchases")).toHaveText("+6,530.19 L" + "+6,18,697.09");
	await expect(app.figure("Issues")).toHaveText("−7,217.18 L" + "−6,83,854.21");
	await expect(app.figure("Counts")).toHaveText("−63.97 L" + "−5,976.75");
	await expect(app.figure("Closing")).toHaveText(
		formatQuantity(steps(expected.items.i1.qty), "L") + money(expected.items.i1.value),
	);
	await app.page.getByRole("checkbox", { name: "Chart" }).click();
	await expect(app.page.getByRole("img", { name: /^Stock level/ })).toBeVisible();
});

test("the log list totals its whole filter, not the rows that it has loaded", async ({
	server,
	owner,
	visitor: app,
}) => {
	const { books, from, to, expected } = readCase("two-months");
	await putBooks(server, owner, books);
	await app.signIn(owner.email);
	await app.more("Work logs");
	await app.pickPeriod(from, to);
	await expect(app.figure("Total amount")).toHaveText(`₹${money(expected.profitLoss.revenue)}`);
	expect(await app.rows().count()).toBeLessThan(Object.keys(expected.jobCosts).length);

	await app.pick("Machine", books.machines[1].name);
	await expect(app.figure("Total amount")).toHaveText(`₹${money(expected.machines.m2.revenue)}`);
	await app.pick("Machine", "All");
	await app.pick("Site", "Site 3");
	await expect(app.figure("Total amount")).toHaveText(`₹${money(expected.sites.s3.revenue)}`);
});
