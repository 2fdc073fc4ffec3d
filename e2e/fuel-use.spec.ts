import { formatDay, shiftDay } from "@digbook/core";
import { putBooks, smallBusiness } from "./support/books";
import { openItem, TODAY } from "./support/steps";
import { expect, test } from "./support/test";

const daysAgo = (days: number) => shiftDay(TODAY, -days);

/**
 * Five weeks of 8 hours a day on 80 L from the pump at 90, up to three days ago. Then a day on the client's diesel, one
 * entered as an expense, and today, whose fuel is still to be entered.
 */
const fiveWeeks = () => {
	const books = smallBusiness();
	const place = { machineId: books.machines[0].id, siteId: books.sites[0].id };
	const ages = Array.from({ length: 35 }, (_, index) => 34 - index);
	const direct = (age, fields) => ({ id: `${fields.itemId}${age}`, type: "direct", workLogId: `l${age}`, ...fields });
	return {
		...books,
		items: [...books.items, { id: "tooth", name: "Bucket tooth", kind: "part", unit: "pc" }],
		workLogs: ages.map((age) => ({
			...{ id: `l${age}`, date: daysAgo(age), ...place },
			...{ workerId: books.workers[0].id, jobType: "loading", hours: "8", rate: "1500" },
		})),
		stockMoves: [
			...ages.slice(0, -3).map((age) => direct(age, { itemId: "diesel", qty: "80", amount: "7200" })),
			direct(2, { itemId: "diesel", qty: "80", amount: "0", fromClient: true }),
			direct(5, { itemId: "tooth", qty: "2", amount: "1200" }),
			direct(3, { itemId: "tooth", qty: "1", amount: "650" }),
		],
		expenses: [
			{ id: "e1", date: daysAgo(1), category: "fuel", amount: "7200", ...place },
			{ id: "e2", date: daysAgo(1), category: "repair", amount: "500", ...place },
		],
	};
};

test("fuel use: an issue after the day's count, then each figure of its machine down to the entries", async ({
	server,
	owner,
	page,
	visitor: app,
}) => {
	const books = fiveWeeks();
	await putBooks(server, owner, books);
	await app.signIn(owner.email);
	const answer = (side) => page.getByRole("radio", { name: new RegExp(`^${side} the count`) });
	const expectEntries = async (total, rows) => {
		await expect(app.figure("Total")).toHaveText(`₹${total}`);
		await expect(app.rows()).toHaveText(rows);
		await app.back();
	};

	await openItem(app);
	await app.tapMenu("Count");
	await app.pickDate("Date", daysAgo(1));
	await app.fill({ "Counted quantity": "160" });
	await app.tap("Enter opening stock");
	await expect(app.field("Quantity")).toHaveValue("160");
	await expect(app.picker("Date")).toContainText(formatDay(daysAgo(1)));
	await app.fill({ "Unit cost": "90" });
	await app.save();
	await app.tapMenu("Count");
	await app.fill({ "Counted quantity": "150", Reason: "Dip" });
	await app.save();

	await app.tap("Issue");
	await app.fill({ Quantity: "160" });
	await app.pick("Work log", /8 h/);
	await expect(answer("Before")).toContainText("a surplus of 150 L");
	await expect(answer("After")).toContainText("a loss of 10 L");
	await app.tap("Save");
	await expect(app.text("Say whether Diesel came before or after the count")).toBeVisible();
	await answer("After").click();
	await expect(app.text("Only 150 L available")).toBeVisible();
	await app.fill({ Quantity: "80" });
	await expect(answer("After")).toContainText("The day ends with 70 L");
	await app.save();
	await expect(app.figure("On hand")).toHaveText("70 L");

	await app.openRow("−80 L");
	await app.tap("Edit");
	await expect(answer("After")).toBeChecked();
	await answer("Before").click();
	await app.tap("Save");
	await expect(
		app.dialog.text("showed a loss of 10 L (900.00). It will show a surplus of 70 L (6,300.00)."),
	).toBeVisible();
	await app.dialog.tap("Cancel");

	await app.tab("Fleet");
	await app.openRow(books.machines[0].name);
	await app.pick("Period", "Last 7 days");
	await expect(app.figure("Fuel used")).toHaveText("about 560 L");
	await expect(app.figure("This period")).toHaveText("about 10 L/h");
	await expect(app.figure("Previous 90 days")).toHaveText("10 L/h");
	// Six paid fills of 7,200 in 56 hours.
	await expect(app.figure("Fuel cost per hour")).toHaveText("771.43");
	await expect(page.getByRole("img", { name: /^Fuel per hour by week(\. \d+ \w+: 10 L\/h){5,6}$/ })).toBeVisible();
	// 84,000 less 43,200 of fuel, 1,850 of parts and a repair of 500.
	await expect(app.figure("Profit")).toHaveText("38,450.00");
	await expect(app.within("parts fitted").button(/^Bucket tooth/)).toContainText([
		`${formatDay(daysAgo(3))} · 1 pc650.00`,
		`${formatDay(daysAgo(5))} · 2 pc1,200.00`,
	]);
	for (const [caption, total, rows] of [
		["From the store", "7,200.00", [/7,200\.0080 L/]],
		["Bought", "28,800.00", Array(4).fill(/7,200\.0080 L/)],
		["From the client", "0.00", [/0\.0080 L/]],
		["Fuel expenses", "7,200.00", [/7,200\.00about 80 L/]],
		["All parts", "1,850.00", [/650\.00/, /1,200\.00/]],
	]) {
		await expect(app.figure(caption)).toHaveText(total);
		await app.tapLine(caption);
		await expectEntries(total, rows);
	}
	await app.tapLine("Fuel used");
	await expect(app.figure("Quantity")).toHaveText("about 560 L");
	await expectEntries("43,200.00", Array(7).fill(/80 L/));

	await app.more("Profit and loss");
	await app.tapLine("Expenses");
	await expect(app.figure("Fuel")).toHaveText("7,200.00");
	await app.tapLine("Repair");
	await expectEntries("500.00", [/Repair/]);
	await app.back();
	await app.tapLine("Stock used");
	await expect(app.figure("Diesel")).toHaveText("36,000.00");
	await app.tapLine("Bucket tooth");
	await expectEntries("1,850.00", [/650\.00/, /1,200\.00/]);
	await app.back();

	await app.choose("By site");
	await app.openRow(new RegExp(`${books.sites[0].name}.*38,450\\.00profit`));
	await expect(app.figure("All fuel")).toHaveText("43,200.00");
	await expect(app.figure("Bucket tooth")).toHaveText("1,850.00");
});
