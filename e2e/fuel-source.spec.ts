import { formatMoney } from "@digbook/core";
import type { App } from "./support/app";
import { putBooks, smallBusiness } from "./support/books";
import { addItem, lastMonth, openItem, purchase } from "./support/steps";
import { expect, test } from "./support/test";

const [RATE, WAGE, HOURS] = [1000, 800, 8];
const money = (rupees: number) => formatMoney(Math.round(rupees * 100), "INR");

/** A machine, its operator, a pump and three clients' sites, with no item and no stock. */
test.beforeEach(async ({ server, owner, visitor }) => {
	const { machines, workers, payRates, clients, sites } = smallBusiness();
	const places = ["Quarry", "Canal", "Road"];
	await putBooks(server, owner, {
		machines: [{ ...machines[0], name: "M", hourlyRate: String(RATE) }],
		workers,
		payRates: [{ ...payRates[0], rate: String(WAGE) }],
		clients: places.map((name) => ({ ...clients[0], id: `${name}Client`, name: `${name} client` })),
		sites: places.map((name) => ({ ...sites[0], id: name, name, clientId: `${name}Client` })),
		vendors: [{ ...clients[0], id: "pump", name: "Pump" }],
	});
	await visitor.signIn(owner.email);
	await visitor.heading("Today").waitFor({ timeout: 60_000 });
});

const pickSite = (app: App, site: string) => app.pick("Site", new RegExp(`^${site}`));

/** From the list of logs to the first fuel line of a new one. */
const startFill = async (app: App, date: number, site: string) => {
	await app.tap("Add work log");
	await expect(app.field("Rate")).not.toHaveValue("");
	await app.pickDate("Date", lastMonth(date));
	await pickSite(app, site);
	await app.fill({ Hours: String(HOURS) });
	await app.tap("Issue fuel or parts");
	return app.within("line 1");
};

const expectChosen = async (app: App, ...names: string[]) => {
	for (const name of names) await expect(app.page.getByRole("radio", { name, exact: true })).toBeChecked();
};

const expectBalances = async (app: App, list: string, balances: Record<string, number>) => {
	await app.tab("Money");
	await app.tapLine(list);
	for (const [name, balance] of Object.entries(balances)) await expect(app.rows(name)).toContainText(money(balance));
};

test("fuel source: a month of tank, pump and client diesel, with the pump's bill", async ({ visitor: app }) => {
	test.slow();
	const tank = { litres: 200, price: 90, issued: 50 + 10 };
	const slips = 3840 + 30 * 96 + 2400 + 10 * 97;
	const deducted = (50 + 20) * 92;
	const billCharge = 50;
	const days = { Quarry: 2, Canal: 3, Road: 2 };
	const logs = days.Quarry + days.Canal + days.Road;
	const fuel = tank.issued * tank.price + slips + deducted;
	const profit = logs * (HOURS * RATE - WAGE) - fuel - billCharge;

	await addItem(app);
	await openItem(app);
	await purchase(app, String(tank.litres), String(tank.price), lastMonth(1));
	await app.more("Work logs");

	let line = await startFill(app, 2, "Quarry");
	await expectChosen(app, "Store");
	await line.fill({ Quantity: "50" });
	await app.save();

	line = await startFill(app, 5, "Canal");
	await line.choose("Bought");
	await line.choose("On account");
	await line.fill({ Quantity: "40", Amount: "3,840.00", Slip: "101" });
	await expect(line.field("Price per L")).toHaveValue("96");
	await app.save();

	// From here on a slip takes what an issue takes: one tap, a number and Save.
	line = await startFill(app, 6, "Canal");
	await expectChosen(app, "Bought", "On account");
	await expect(line.button("Vendor: Pump")).toBeVisible();
	await expect(line.field("Quantity")).toBeFocused();
	await app.page.keyboard.type("30");
	await expect(line.text("Comes to 2,880.00")).toBeVisible();
	await app.save();

	line = await startFill(app, 12, "Road");
	await line.choose("Client");
	await line.choose("Deducted");
	await expect(line.field("Price per L")).toHaveValue("");
	await line.fill({ Quantity: "50", "Price per L": "92" });
	await app.save();

	line = await startFill(app, 13, "Road");
	await expectChosen(app, "Client", "Deducted");
	await line.fill({ Quantity: "20" });
	await app.save();

	// Entered late, and first at the wrong site.
	line = await startFill(app, 16, "Road");
	await line.fill({ Quantity: "10" });
	await pickSite(app, "Quarry");
	await expectChosen(app, "Store");
	await app.save();

	line = await startFill(app, 9, "Canal");
	await line.fill({ Amount: "2400" });
	await expect(line.text("Comes to 25 L")).toBeVisible();
	await app.save();

	await openItem(app);
	await app.tap("Issue");
	await app.pickDate("Date", lastMonth(20));
	await expectChosen(app, "Store");
	await app.choose("Bought");
	await expect(app.field("Price per L")).toHaveValue("96");
	await app.fill({ Quantity: "10", "Price per L": "97" });
	await app.pick("Machine", "M");
	await expect(app.running("Cost")).toHaveText("970.00");
	await app.save();
	await expectBalances(app, "You owe vendors", { Pump: slips });

	await app.tab("Money");
	await app.tapLine("Vendor bills");
	await app.tap("Add bill");
	await app.fill({ Amount: String(slips + billCharge) });
	await app.pickDate("Date", lastMonth(28));
	await expect(app.figure("Ticked")).toHaveText(money(slips));
	await app.save();

	await expectBalances(app, "You owe vendors", { Pump: slips + billCharge });
	await expectBalances(app, "Clients owe you", {
		"Quarry client": days.Quarry * HOURS * RATE,
		"Canal client": days.Canal * HOURS * RATE,
		"Road client": days.Road * HOURS * RATE - deducted,
	});
	await app.more("Stock");
	await expect(app.rows("Diesel")).toContainText(`${tank.litres - tank.issued} L`);
	await app.more("Profit and loss");
	await app.pick("Period", "Last month");
	await expect(app.figure("Stock used")).toHaveText(money(fuel));
	await expect(app.figure("Vendor bills")).toHaveText(money(billCharge));
	await expect(app.figure("Profit")).toHaveText(money(profit));

	// A billed slip was 40.00 too high: it stays on its bill, which follows it down.
	await app.more("Work logs");
	await app.openRow(/(^|\D)5 [A-Z]/);
	await expect(app.text("Bought from Pump, on a bill · slip 101")).toBeVisible();
	await expect(app.figure("Job cost")).toHaveText("3,840.00");
	await app.tap("Edit");
	await app.within("line 1").fill({ Amount: "3800" });
	await app.tap("Save");
	await app.dialog.tap(`Lower it to ₹${money(slips + billCharge - 40)}`);
	await expect(app.heading("Work logs")).toBeVisible();
	await expectBalances(app, "You owe vendors", { Pump: slips + billCharge - 40 });
	await app.more("Profit and loss");
	await expect(app.figure("Profit")).toHaveText(money(profit + 40));
});

test("fuel source: an owner with no store enters diesel, corrects it and deletes its log", async ({ visitor: app }) => {
	test.slow();
	await app.more("Work logs");
	const line = await startFill(app, 2, "Road");
	await expect(line.button("Item: Diesel")).toBeVisible();
	await expectChosen(app, "Bought");
	await line.fill({ Quantity: "40" });
	await app.tap("Save");
	await expect(line.text("Enter the amount or the price")).toBeVisible();
	await expect(line.text("Choose one of these")).toBeVisible();
	await line.choose("On account");
	await line.fill({ Amount: "3840" });

	await app.tap("Add another item");
	const second = app.within("line 2");
	await second.choose("Client");
	await second.choose("Deducted");
	await second.fill({ Quantity: "50", "Price per L": "92" });
	await expect(app.figure("Job cost")).toHaveText(money(3840 + 4600));
	await app.save();

	await app.openRow("M");
	await expect(app.text("Bought from Pump, on account")).toBeVisible();
	await expect(app.text("From the client, deducted from their bill")).toBeVisible();
	await app.tapLine("Diesel · 40 L");
	await app.tap("Edit");
	await app.fill({ Amount: "3900" });
	await app.save();
	await app.back();
	await expect(app.figure("Job cost")).toHaveText(money(3900 + 4600));

	await app.tap("Edit");
	await pickSite(app, "Canal");
	await app.tap("Save");
	await expect(app.dialog.text("Road client will owe ₹4,600.00 more, and Canal client ₹4,600.00 less")).toBeVisible();
	await app.dialog.tap("Move it");
	await expect(app.heading("Work logs")).toBeVisible();
	await expectBalances(app, "Clients owe you", { "Canal client": HOURS * RATE - 4600 });

	await app.more("Work logs");
	await app.openRow("M");
	await app.tapMenu("Delete");
	await app.dialog.tap("Delete");
	await app.dialog.tap("Keep them");
	await app.dialog.tap("Take it back");
	await expect(app.text("Work log deleted")).toBeVisible();
	await expectBalances(app, "You owe vendors", { Pump: 3900 });
	await app.more("Stock");
	await expect(app.rows("Diesel")).toHaveCount(1);
});
