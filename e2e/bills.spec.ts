import { putBooks, smallBusiness } from "./support/books";
import { lastMonth, openItem, TODAY, typePurchase } from "./support/steps";
import { expect, test } from "./support/test";

const YEAR = Number(TODAY.slice(0, 4));
const december = (day: number) => `${YEAR - 1}-12-${day}`;

test.slow();

const openVendor = async (app) => {
	await app.more("Vendors");
	await app.openRow("Depot");
};

test("bills: teeth billed in December and returned in January leave December's statement", async ({
	server,
	owner,
	visitor: app,
}) => {
	await putBooks(server, owner, {
		items: [{ ...smallBusiness().items[0], id: "tooth", name: "Tooth", kind: "part", unit: "pc" }],
		vendors: [{ id: "v1", name: "Depot", openingBalance: "0" }],
	});
	await app.signIn(owner.email);
	await openItem(app, "Tooth");
	await typePurchase(app, "10", "601", december(10));
	await app.choose("On account");
	await app.fill({ "Slip number": "D-7" });
	await app.save();

	await openVendor(app);
	await expect(app.figure("Not billed yet")).toHaveText("₹6,010.00");
	await app.tap("Add bill");
	await app.fill({ "Bill number": "12", Amount: "6000" });
	await app.pickDate("Date", december(20));
	await expect(app.text("The ticked lines are 10.00 more than the bill.")).toBeVisible();
	await app.tap("Save");
	await expect(app.dialog.text("lower Tooth of 10 Dec to ₹6,000.00")).toBeVisible();
	await app.dialog.tap("Lower the line");
	await expect(app.figure("Counts as cost")).toHaveText("0.00");

	await app.tapLine("Tooth");
	await app.openRow("Return to vendor");
	await app.pickDate("Date", `${YEAR}-01-01`);
	await app.fill({ Quantity: "11" });
	await expect(app.text("Only 10 pc available")).toBeVisible();
	await app.fill({ Quantity: "2" });
	await expect(app.field("Amount credited")).toHaveValue("1200");
	await expect(app.button("Vendor: Depot")).toBeVisible();
	await app.save();

	await openVendor(app);
	await expect(app.figure("Payable")).toHaveText("₹4,800.00");
	await expect(app.figure("Not billed yet")).toHaveCount(0);
	await expect(app.rows()).toHaveText([
		/Returned: Tooth.*−1,200\.00balance 4,800\.00/,
		/Bill 12.*6,000\.00 minus 6,000\.00 already on account.*balance 6,000\.00/,
		/On account: Tooth.*Slip D-7.*6,000\.00balance 6,000\.00/,
	]);
	await app.tap("Statement");
	await app.pickPeriod(`${YEAR - 1}-12-01`, december(31));
	await expect(app.figure("Closing balance")).toHaveText("6,000.00");
	await app.back();
	await app.openRow("Returned");
	await expect(app.figure("Credited")).toHaveText("₹1,200.00");
	await expect(app.figure("Balance after")).toHaveText("8 pc");
});

test("bills: a late bill asks which slips it covers, and a later delivery joins it", async ({
	server,
	owner,
	visitor: app,
}) => {
	const books = smallBusiness();
	const slip = {
		itemId: "diesel",
		type: "direct",
		qty: "40",
		amount: "3840",
		vendorId: "v1",
		machineId: books.machines[0].id,
	};
	books.stockMoves = [lastMonth(3), lastMonth(17), TODAY].map((date) => ({ ...slip, id: date, date }));
	await putBooks(server, owner, { ...books, vendors: [{ id: "v1", name: "Depot", openingBalance: "0" }] });
	await app.signIn(owner.email);

	// Two slips and a delivery of 1,800 that nobody has entered yet.
	await openVendor(app);
	await app.tap("Add bill");
	await app.fill({ Amount: "9480" });
	await expect(app.page.getByRole("checkbox", { name: /All 3 slips/ })).not.toBeChecked();
	await app.tap("Save");
	await app.dialog.tap(/^Only those up to 17/);
	await expect(app.figure("Counts as cost")).toHaveText("1,800.00");

	await openItem(app, books.items[0].name);
	await typePurchase(app, "20", "90", lastMonth(20));
	await app.choose("On account");
	await app.button("Vendor: Depot").waitFor();
	await app.tap("Save");
	await expect(app.dialog.text("1 delivery of ₹1,800.00 is not on any bill")).toBeVisible();
	await app.dialog.tap("No");
	await expect(app.figure("On hand")).toHaveText("20 L");

	await openVendor(app);
	await expect(app.figure("Payable")).toHaveText("₹15,120.00");
	await app.tap("Put on the bill");
	await expect(app.figure("Payable")).toHaveText("₹13,320.00");
	await expect(app.figure("Not billed yet")).toHaveText("₹3,840.00");

	await app.openRow("already on account");
	await app.tap("Edit");
	await app.page.getByRole("checkbox", { name: /1,800\.00/ }).click();
	await app.save();
	await expect(app.figure("Counts as cost")).toHaveText("1,800.00");
});
