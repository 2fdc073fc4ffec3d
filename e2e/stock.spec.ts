import { formatDay } from "@digbook/core";
import {
	addCrew,
	addItem,
	addLog,
	addMachine,
	addSite,
	lastMonth,
	openItem,
	purchase,
	typePurchase,
} from "./support/steps";
import { expect, test } from "./support/test";

const openOnlyLog = async (app) => {
	await app.more("Work logs");
	await app.openRow("Excavation");
};

const typeIssue = async (app, qty, day) => {
	await app.tap("Issue");
	await app.pickDate("Date", day);
	await app.fill({ Quantity: qty });
	await app.pick("Machine", "M");
};

const addVendorInForm = async (app, name) => {
	await app.pick("Vendor", "Add new vendor");
	await app.fill({ Name: name });
	await app.save();
	await app.button(`Vendor: ${name}`).waitFor();
};

test("stock: a back-dated purchase announces its repricing, and deleting it restores the cost", async ({ app }) => {
	await addCrew(app);
	await addItem(app);
	await openItem(app);
	await purchase(app, "100", "90", lastMonth(1));
	await addLog(app, { day: lastMonth(10), fuel: "40" });
	await openOnlyLog(app);
	await expect(app.figure("Job cost")).toHaveText("3,600.00");

	await openItem(app);
	await typePurchase(app, "100", "96", lastMonth(5));
	await app.tap("Save");
	await expect(app.dialog.text("This changes the cost of 1 issue: 120.00 more in total.")).toBeVisible();
	await app.dialog.tap("Cancel");
	await expect(app.field("Unit cost")).toHaveValue("96");
	await app.tap("Save");
	await app.dialog.tap("Continue");
	await expect(app.figure("On hand")).toHaveText("160 L");
	await openOnlyLog(app);
	await expect(app.figure("Job cost")).toHaveText("3,720.00");

	await openItem(app);
	await app.pick("Period", "Last month");
	await app.openRow("+9,600.00");
	await app.tapMenu("Delete");
	await app.dialog.tap("Delete");
	await expect(app.dialog.text("1 issue: 120.00 less in total")).toBeVisible();
	await app.dialog.tap("Continue");
	await expect(app.figure("On hand")).toHaveText("60 L");
	await openOnlyLog(app);
	await expect(app.figure("Job cost")).toHaveText("3,600.00");
});

test("stock: the floor holds on later days", async ({ app }) => {
	await addMachine(app);
	await addItem(app);
	await openItem(app);
	await purchase(app, "100", "90", lastMonth(1));
	await typeIssue(app, "100", lastMonth(2));
	await app.save();
	await purchase(app, "150", "91", lastMonth(3));

	await app.openRow("+100 L");
	await app.tapMenu("Delete");
	await app.dialog.tap("Delete");
	await expect(app.dialog.text(`Only 0 L available for the 100 L issued on ${formatDay(lastMonth(2))}`)).toBeVisible();
	await app.dialog.tap("OK");
	await app.back();

	await typeIssue(app, "10", lastMonth(1));
	await app.tap("Save");
	await expect(app.text("Not saved yet")).toBeVisible();
	await expect(app.text(`Only 0 L available: the rest is issued by ${formatDay(lastMonth(2))}`)).toBeVisible();
	await app.back();
	await app.dialog.tap("Discard");
	await expect(app.figure("On hand")).toHaveText("150 L");
	await expect(app.rows()).toHaveCount(3);
});

test("stock: moving a log to another site moves its diesel cost", async ({ app }) => {
	await addCrew(app);
	await addItem(app);
	await openItem(app);
	await purchase(app, "100", "90");
	await addLog(app, { fuel: "40" });
	await addSite(app, "Quarry");
	await openOnlyLog(app);
	await app.tap("Edit");
	await app.pick("Site", /^Quarry/);
	await app.save();

	await app.more("Sites");
	await app.openRow("Quarry");
	await expect(app.figure("Stock used")).toHaveText("3,600.00");
	await app.back();
	await app.openRow("Client of S");
	await expect(app.figure("Stock used")).toHaveText("0.00");
});

test("stock: a deleted log's diesel stays charged or goes back, as answered", async ({ app }) => {
	await addCrew(app);
	await addItem(app);
	await openItem(app);
	await purchase(app, "100", "90");
	for (const [fuel, answer] of [
		["40", "Delete, keep it charged"],
		["25", "Delete, return the stock"],
	]) {
		await addLog(app, { fuel });
		await app.openRow("Excavation");
		await app.tapMenu("Delete");
		await app.dialog.tap(answer);
		await app.dialog.tap("Keep it");
		await expect(app.text("No work logs here")).toBeVisible();
	}
	await openItem(app);
	await expect(app.figure("On hand")).toHaveText("60 L");
	await expect(app.rows("Issue: M")).toHaveText([/−40 L−3,600\.00/]);
});

test("stock: a bill with parts, then a short count, each reach profit and loss once", async ({ app }) => {
	await addMachine(app);
	await addItem(app, { name: "Bucket tooth", unit: "pc", kind: "Part" });
	await addItem(app, { name: "Grease", unit: "kg", kind: "Consumable" });
	await app.tap("Purchase");
	await app.pick("Item", "Bucket tooth");
	await app.fill({ Quantity: "10", "Unit cost": "600" });
	await app.tap("Add another item");
	const second = app.within("line 2");
	await second.pick("Item", "Grease");
	await second.choose("By line total");
	await second.fill({ Quantity: "3", "Line total": "1000" });
	await expect(app.running("Total")).toHaveText("7,000.00");
	await app.choose("On a new bill");
	await addVendorInForm(app, "Workshop");
	await app.fill({ "Bill number": "77", "Bill amount": "6000" });
	await app.tap("Save");
	await expect(app.dialog.text("₹7,000.00. That is ₹1,000.00 more than the bill of ₹6,000.00")).toBeVisible();
	await app.dialog.tap("Go back");
	await app.fill({ "Bill amount": "10000" });
	await app.save();

	await app.more("Profit and loss");
	await expect(app.figure("Vendor bills")).toHaveText("3,000.00");
	await expect(app.figure("Loss")).toHaveText("3,000.00");

	await openItem(app, "Bucket tooth");
	await app.tap("Issue");
	await app.fill({ Quantity: "4" });
	await app.pick("Machine", "M");
	await app.save();
	await app.tapMenu("Count");
	await app.fill({ "Counted quantity": "5", Reason: "Shelf count" });
	await expect(app.figure("In the books")).toHaveText("6 pc");
	await expect(app.figure("Shortage")).toHaveText("1 pc");
	await expect(app.figure("Worth")).toHaveText("₹600.00");
	await app.save();

	await app.more("Profit and loss");
	await expect(app.figure("Stock used")).toHaveText("2,400.00");
	await expect(app.figure("Stock losses")).toHaveText("600.00");
	await expect(app.figure("Vendor bills")).toHaveText("3,000.00");
	await expect(app.figure("Loss")).toHaveText("6,000.00");
	await expect(app.rows()).toHaveText([/M.*2,400\.00loss/, /Not assigned.*3,600\.00loss/]);
});

test("stock: a count asks for opening stock first, and a purchase after it adds to what was counted", async ({
	app,
}) => {
	await addItem(app);
	await openItem(app);
	await app.tapMenu("Count");
	await app.tap("Enter opening stock");
	await app.fill({ Quantity: "200", "Unit cost": "90" });
	await app.save();
	await app.tapMenu("Count");
	await app.fill({ "Counted quantity": "210", Reason: "Dip" });
	await expect(app.figure("Surplus")).toHaveText("10 L");
	await app.save();

	await typePurchase(app, "500", "90");
	await expect(app.text("The count shows a loss of 490 L. The day ends with 210 L.")).toBeVisible();
	await app.text(/^After the count/).click();
	await app.save();
	await expect(app.figure("On hand")).toHaveText("710 L");
});

test("stock: a bill that comes after its stock is attached to it", async ({ app }) => {
	await addItem(app);
	await openItem(app);
	await purchase(app, "100", "90");
	await app.tab("Money");
	await app.openRow("Vendor bills");
	await app.tap("Add bill");
	await addVendorInForm(app, "Fuel depot");
	await app.fill({ "Bill number": "B-1", Amount: "9200" });
	await app.save();
	await expect(app.figure("Counts as cost")).toHaveText("9,200.00");

	await app.tap("Attach stock already entered");
	await app.openRow("Diesel");
	await expect(app.figure("Left on the bill")).toHaveText("200.00");
	await app.back();
	await expect(app.figure("Diesel")).toHaveText("9,000.00");
	await expect(app.figure("Counts as cost")).toHaveText("200.00");

	await app.back();
	await app.tap("Add bill");
	await app.fill({ "Bill number": "b-1" });
	await expect(app.text("This vendor already has bill B-1: 9,200.00")).toBeVisible();
});

test("stock: the low-stock alert on Today leads to a purchase", async ({ app }) => {
	await addCrew(app);
	await addItem(app, { reorderLevel: "60" });
	await openItem(app);
	await purchase(app, "100", "90");
	await addLog(app, { fuel: "40" });
	await app.tab("Today");
	await expect(app.within("low stock").figure("Diesel")).toHaveText("60 L left");

	await app.within("low stock").tapLine("Diesel");
	await expect(app.button("Item: Diesel")).toBeVisible();
	await app.fill({ Quantity: "0.001", "Unit cost": "90" });
	await app.save();
	await expect(app.figure("Work today")).toBeVisible();
	await expect(app.text("Low stock")).toHaveCount(0);
});
