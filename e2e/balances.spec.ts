import { putBooks, smallBusiness } from "./support/books";
import { addMachine, TODAY } from "./support/steps";
import { expect, test } from "./support/test";

test("a client settles for less, is charged and refunded, and each entry can be found and corrected", async ({
	server,
	owner,
	visitor: app,
}) => {
	const books = smallBusiness();
	books.clients.push({ id: "c2", name: "Client c2", openingBalance: "0" });
	books.sites.push({ ...books.sites[0], id: "s2", name: "Site s2", clientId: "c2" });
	const log = { id: "l1", date: TODAY, machineId: "m1", workerId: "w1", siteId: "s1", jobType: "loading" };
	await putBooks(server, owner, { ...books, workLogs: [{ ...log, hours: "8.5", rate: "1200" }] });
	await app.signIn(owner.email);
	await app.more("Clients");
	await app.openRow("Client c1");
	await expect(app.figure("Receivable")).toHaveText("₹10,200.00");
	await expect(app.button("Charge")).toHaveCount(0);

	await app.tap("Add payment");
	const writeOff = app.page.getByRole("checkbox", { name: /Write off the 200\.00 left/ });
	await app.fill({ Amount: "10000" });
	await expect(writeOff).not.toBeChecked();
	await writeOff.click();
	await app.save();
	await expect(app.figure("Receivable")).toHaveText("₹0.00");
	await expect(app.rows("Written off")).toContainText("200.00");

	await app.tapMenu("Add charge");
	await app.fill({ Amount: "3000", Description: "Shifting" });
	await app.pick("Machine", "M1");
	await app.pick("Site", /Site s2/);
	await app.tap("Save");
	await expect(app.text("This site belongs to another client")).toBeVisible();
	await app.pick("Site", /Site s1/);
	await app.save();
	await expect(app.figure("Receivable")).toHaveText("₹3,000.00");

	await app.tapMenu("Add refund");
	await app.fill({ Amount: "50" });
	await app.save();
	await app.openRow("Refund");
	await expect(app.heading("Client refund")).toBeVisible();
	await app.fill({ Amount: "500" });
	await app.save();
	await expect(app.figure("Receivable")).toHaveText("₹3,500.00");
	await app.tapMenu("Payments");
	await expect(app.rows("refund")).toContainText("500.00");
	await expect(app.figure("Received")).toHaveText("₹9,500.00");
	await app.openRow("10,000.00");
	await expect(writeOff).toBeChecked();

	await app.tab("Fleet");
	await expect(app.figure("Revenue")).toHaveText("₹13,000.00");
	await app.openRow("M1");
	await app.tapLine("Revenue");
	await expect(app.figure("Total")).toHaveText("₹13,200.00");
	await expect(app.rows()).toHaveText([/Charge: Client c1.*3,000\.00/, /10,200\.00/]);
	await app.openRow("Shifting");
	await app.tap("Delete charge");
	await app.dialog.tap("Delete");
	await expect(app.figure("Total")).toHaveText("₹10,200.00");
	await app.more("Profit and loss");
	await expect(app.figure("Revenue")).toHaveText("10,000.00");
});

test("a vendor is paid ahead and gives a discount, and a worker's ledger opens each line's own form", async ({
	server,
	owner,
	visitor: app,
}) => {
	const books = smallBusiness();
	books.stockMoves.push({
		id: "k2",
		itemId: "diesel",
		date: TODAY,
		type: "return",
		qty: "2",
		amount: "180",
		vendorId: "v1",
	});
	await putBooks(server, owner, {
		...books,
		vendors: [{ id: "v1", name: "Depot", openingBalance: "0" }],
		adjustments: [{ id: "a1", date: TODAY, type: "add", amount: "300", workerId: "w1" }],
		wagePayments: [{ id: "p1", workerId: "w1", date: TODAY, amount: "500", refund: true }],
	});
	await app.signIn(owner.email);
	await app.more("Vendors");
	await app.openRow("Depot");
	await app.tap("Edit");
	await expect(app.field("Opening balance")).toBeVisible();
	await expect(app.page.getByRole("radio")).toHaveCount(0);
	await app.fill({ "Opening balance": "1000" });
	await app.choose("Paid ahead");
	await app.save();
	await expect(app.figure("Opening balance")).toHaveText("₹1,000.00");
	await expect(app.figure("Paid ahead")).toHaveText("₹1,180.00");

	await app.tapMenu("Add discount");
	await expect(app.figure("Diesel")).toHaveText("180.00");
	await app.fill({ Amount: "20", Description: "Rebate" });
	await app.save();
	await app.tapMenu("Add refund");
	await app.fill({ Amount: "1200" });
	await app.save();
	await expect(app.figure("Payable")).toHaveText("₹0.00");

	await app.tab("People");
	await app.openRow("Worker w1");
	for (const line of ["Extra pay", "Advance handed back"]) {
		await app.openRow(line);
		await expect(app.heading(line)).toBeVisible();
		await app.fill({ Amount: "100" });
		await app.save();
	}
	await expect(app.figure("Due")).toHaveText("₹200.00");
});

test("a site needs no position, and its page keeps its agreed prices", async ({ app }) => {
	await addMachine(app);
	await app.more("Clients");
	await app.tap("Add client");
	await app.fill({ Name: "Client 1" });
	await app.save();
	await app.openRow("Client 1");
	await app.tap("Add site");
	await app.fill({ Name: "Quarry", Position: "18.6, 73.9", Radius: "far" });
	await app.fill({ Position: "" });
	await expect(app.field("Radius")).toHaveCount(0);
	await app.save();
	await app.openRow("Quarry");
	await expect(app.text("Client 1 · No position")).toBeVisible();

	await app.tap("Add agreed price");
	await app.fill({ Rate: "3000", "Minimum hours": "4:75" });
	await app.tap("Save");
	await expect(app.text("Minutes must be below 60")).toBeVisible();
	await app.fill({ "Minimum hours": "4:30" });
	await app.save();
	const prices = app.within("agreed prices");
	await expect(prices.figure("M")).toHaveText("3,000.00/h4.5 h minimum a day");

	await app.tap("Add agreed price");
	await app.fill({ Rate: "1" });
	await app.tap("Save");
	await expect(app.text("This machine already has an agreed price at this site")).toBeVisible();
	await app.back();
	await app.dialog.tap("Discard");

	await prices.tapLine("M");
	await app.choose("Per day");
	await app.fill({ Rate: "0" });
	await app.save();
	await expect(prices.figure("M")).toHaveText("0.00/day");
	await prices.tapLine("M");
	await app.tap("Delete agreed price");
	await expect(app.dialog.text(/Saved logs keep their price/)).toBeVisible();
	await app.dialog.tap("Delete");
	await expect(app.button("Add agreed price")).toBeVisible();
	await expect(app.text("Agreed prices")).toHaveCount(0);
});
