import { ALL_TIME, monthPeriod } from "@digbook/core";
import { save } from "@/database/save";
import { addBill, addSlip, billFields } from "../../../testing/bills";
import { march, openBooks } from "../../../testing/books";
import { readReport } from "../../../testing/reports";
import { openTeam } from "../../../testing/team";
import { accountRepository } from "./accounts";
import { billLineRepository } from "./bill-lines";
import { missedLineRepository } from "./missed-lines";
import { profitRepository } from "./profit";
import { purchaseRepository } from "./purchases";
import { recordRepository } from "./records";
import { stockMoveRepository } from "./stock-moves";
import { vendorBillRepository } from "./vendor-bills";

let books;
beforeEach(async () => {
	books = await openBooks();
	await books.addNamed("vendor", "vendor2", "Vendor 2");
});

const idsOf = (lines) => lines.map(({ id }) => id);
const payable = (vendorId = "vendor1", { db } = books) => accountRepository.balance(db, "vendor", vendorId);
const costs = (period = ALL_TIME, { db } = books) => profitRepository.lines(db, { period });
const notBilled = async (through = ALL_TIME.to) =>
	(await billLineRepository.notBilled(books.db, "vendor1", through)).amount;
const missed = async ({ db } = books) =>
	(await missedLineRepository.ofBills(db, { period: ALL_TIME })).map(({ bill, lines }) => [bill.id, idsOf(lines)]);
const putOn = ({ store }, billId, lineIds, fit = null) =>
	save(store, (change) => vendorBillRepository.addLines(change, billId, { lineIds, fit }));

const DIESEL = { id: "line", itemId: "diesel", qty: 100_000, unitCost: 90_0000 };
const deliver = async (fields, answers = {}) => {
	const existing = await recordRepository.get(books.db, "stockMove", "line");
	const delivery = { date: march(28), note: "", lines: [DIESEL], bill: null, ...fields };
	await save(books.store, (change) => stockMoveRepository.saveDelivery(change, existing, delivery, answers));
};
const newBill = (fields) => ({ vendorId: "vendor1", billNo: "", dueDate: null, amount: null, ...fields });

test("a new bill is offered its vendor's unbilled lines up to its date, and recent ones with no vendor", async () => {
	const delivery = await books.buy(march(9), 100_000, 9000_00, { vendorId: "vendor1" });
	const slip = await addSlip(books, march(2), 3840_00);
	const paid = await books.buy(march(5), 10_000, 900_00);
	await addBill(books, march(1), 100_00, [await addSlip(books, march(1), 100_00)]);
	await addSlip(books, "2026-04-01", 1_00);
	await addSlip(books, march(3), 1_00, { vendorId: "vendor2" });
	await addSlip(books, march(3), 1_00, { vendorId: null, fromClient: true, siteId: "site1" });
	await books.remove("stockMove", await addSlip(books, march(3), 1_00));
	await books.buy("2025-12-01", 10_000, 900_00);
	const back = { itemId: "diesel", date: march(10), qty: 1_000, amount: 90_00, note: "", vendorId: "vendor1" };
	await save(books.store, (change) => stockMoveRepository.writeReturn(change, null, back));

	const { own, unbilled, withoutVendor } = await billLineRepository.candidates(books.db, "new", "vendor1", march(31));
	expect([own, unbilled, withoutVendor].map(idsOf)).toEqual([[], [slip, delivery], [paid]]);
	expect([await notBilled(march(31)), await notBilled()]).toEqual([12840_00, 12841_00]);
});

test("the pump's monthly bill counts nothing twice, and deleting it leaves the slips owed", async () => {
	const slips = [await addSlip(books, march(2), 15840_00), await addSlip(books, march(20), 15840_00)];
	const billId = await addBill(books, "2026-04-02", 31700_00, slips);
	expect(await costs()).toMatchObject({ stockUsed: 31680_00, bills: 20_00 });
	expect([await payable(), await notBilled(), await notBilled(march(31))]).toEqual([31700_00, 0, 31680_00]);

	const bill = await books.get("vendorBill", billId);
	await save(books.store, (change) => vendorBillRepository.remove(change, bill));
	expect([await payable(), await notBilled(), (await costs()).bills]).toEqual([31680_00, 31680_00, 0]);
});

test("a slip that still points at a deleted bill is not billed", async () => {
	await books.remove("vendorBill", await addBill(books, march(31), 500_00, [await addSlip(books, march(2), 500_00)]));
	expect([await payable(), await notBilled()]).toEqual([500_00, 500_00]);
});

test.each([
	["go with it", true, [0, 4000_00]],
	["stay behind", false, [3840_00, 4000_00]],
])("when a bill changes its vendor, its slips can %s", async (_, moves, balances) => {
	const slip = await addSlip(books, march(2), 3840_00);
	const bill = await books.get("vendorBill", await addBill(books, march(31), 4000_00, [slip]));
	const fields = { ...billFields(march(31), 4000_00), vendorId: "vendor2" };
	await save(books.store, (change) =>
		vendorBillRepository.write(change, bill, fields, { lineIds: moves ? [slip] : [], fit: null }),
	);
	expect([await payable(), await payable("vendor2")]).toEqual(balances);
});

describe.each([
	["raising the bill", { billAmount: 9000_00 }, 9000_00],
	["lowering the line", { lineId: "line", amount: 8990_00 }, 8990_00],
])("9,000 fits a bill of 8,990 by %s", (_, fit, amount) => {
	test.each(
		Object.entries({
			"on the bill's form": async () => {
				await deliver({ vendorId: "vendor1" });
				await addBill(books, march(31), 8990_00, ["line"], fit);
			},
			"from the bill's page": async () => {
				await deliver({});
				await putOn(books, await addBill(books, march(31), 8990_00), ["line"], fit);
			},
			"on the purchase's form": async () =>
				deliver({ bill: { id: await addBill(books, march(31), 8990_00) } }, { fit }),
			"with its new bill": () => deliver({ bill: newBill({ amount: 8990_00 }) }, { fit }),
		}),
	)("%s", async (_, enter) => {
		await enter();
		const line = await books.get("stockMove", "line");
		expect([line.amount, await payable(), (await costs()).bills]).toEqual([amount, amount, 0]);
	});
});

test("a raised price can raise its bill, which keeps its delivery charge", async () => {
	await deliver({ bill: newBill({ amount: 9500_00 }) });
	const bill = { id: (await books.get("stockMove", "line")).vendorBillId };
	await deliver({ bill, lines: [{ ...DIESEL, unitCost: 96_0000 }] }, { billFollows: true });
	expect([await payable(), (await costs()).bills]).toEqual([10100_00, 500_00]);
});

test("a bill made from a delivery on account has its own date, and leaves the delivery's month alone", async () => {
	await deliver({ vendorId: "vendor1" });
	await deliver({ bill: newBill({ amount: 9500_00, date: "2026-04-03" }) });
	expect((await costs(monthPeriod("2026-03"))).bills).toBe(0);
	expect((await costs(monthPeriod("2026-04"))).bills).toBe(500_00);
	expect(await accountRepository.balance(books.db, "vendor", "vendor1", march(31))).toBe(9000_00);
	expect(await payable()).toBe(9500_00);
});

test("a delivery on account that turns out paid on the spot is no longer owed", async () => {
	await deliver({ vendorId: "vendor1" });
	expect(await payable()).toBe(9000_00);
	await deliver({ vendorId: null });
	expect(await payable()).toBe(0);
});

test("an inactive item cannot be bought, but its old purchase can be corrected", async () => {
	await deliver({});
	await books.update("item", "diesel", { active: false, deactivatedAt: 1 });
	await deliver({ lines: [{ ...DIESEL, qty: 90_000 }] });
	await expect(
		save(books.store, (change) =>
			stockMoveRepository.saveDelivery(
				change,
				null,
				{ date: march(29), note: "", lines: [{ ...DIESEL, id: "more" }], bill: null },
				{},
			),
		),
	).rejects.toThrow("Diesel is inactive");
});

test("a late purchase learns of the issues that its day already has", async () => {
	const first = await books.get("stockMove", await books.buy(march(5), 100_000, 9000_00));
	await books.issue(march(5), 40_000);
	const issued = (...args) => purchaseRepository.issuedEarlier(books.db, ["diesel"], ...args);
	expect([await issued(march(5)), await issued(march(4)), await issued(march(5), first.createdAt)]).toEqual([
		["Diesel"],
		[],
		[],
	]);
});

test("10 teeth billed in December and 2 returned in January leave December's statement at 6,000.00", async () => {
	await books.addNamed("item", "tooth", "Tooth", { kind: "part", unit: "pc" });
	const lines = [{ id: "line", itemId: "tooth", qty: 10_000, unitCost: 600_0000 }];
	await deliver({ date: "2025-12-10", lines, bill: newBill({}) });
	const statementOf = (month) =>
		readReport(books.db, { name: "vendor", partyId: "vendor1", period: monthPeriod(month) });
	const december = await statementOf("2025-12");

	const { price, vendorId } = await purchaseRepository.returnTerms(books.db, "tooth");
	expect([price, vendorId]).toEqual([{ qty: 10_000, amount: 6000_00 }, "vendor1"]);
	const back = { itemId: "tooth", date: "2026-01-05", qty: 2_000, amount: 1200_00, note: "", vendorId };
	await save(books.store, (change) => stockMoveRepository.writeReturn(change, null, back));

	expect(december.totals.at(-1)).toBe("6,000.00");
	expect(await statementOf("2025-12")).toEqual(december);
	expect((await statementOf("2026-01")).totals.at(-1)).toBe("4,800.00");
});

describe("a line that misses its bill", () => {
	test("is found when it is entered after the bill, and only if the bill has room for it", async () => {
		const billId = await addBill(books, march(31), 7680_00, [await addSlip(books, march(2), 3840_00)]);
		const stamp = books.store.stamp();
		await addSlip(books, "2026-04-01", 3840_00);
		expect(await missedLineRepository.since(books.db, stamp)).toEqual([]);

		const late = await addSlip(books, march(20), 3840_00);
		expect(await missedLineRepository.since(books.db, stamp)).toMatchObject([
			{ bill: { id: billId }, lines: [{ id: late }] },
		]);
		expect(await missedLineRepository.since(books.db, books.store.stamp())).toEqual([]);
		expect(await missed()).toEqual([[billId, [late]]]);

		await putOn(books, billId, [late]);
		await addSlip(books, march(21), 3840_00);
		expect([await missed(), (await costs()).bills]).toEqual([[], 0]);
	});

	test("is not suspected on a repair bill that left it out", async () => {
		await addSlip(books, march(2), 3840_00);
		await addBill(books, march(10), 5000_00);
		expect(await missed()).toEqual([]);
	});
});

describe("a bill from a second device", () => {
	let team, yard, office;
	beforeEach(async () => {
		team = await openTeam();
		[yard, office] = [await team.owner.openDevice(), await team.manager.openDevice()];
	});
	afterEach(() => team.server.close());
	const syncBoth = async () => {
		for (const device of [yard, office, yard]) await device.sync();
	};

	test("that had not heard of the slips is pointed out on both, and one save mends it", async () => {
		const slips = [await addSlip(yard, march(2), 3840_00), await addSlip(yard, march(9), 3840_00)];
		const billId = await addBill(office, march(10), 7680_00);
		await syncBoth();
		expect([await missed(yard), await missed(office)]).toEqual([[[billId, slips]], [[billId, slips]]]);

		await putOn(office, billId, slips);
		await syncBoth();
		expect([await payable("vendor1", yard), (await costs(ALL_TIME, yard)).bills]).toEqual([7680_00, 0]);
	});

	test("stands with its other slips when one of them was deleted meanwhile", async () => {
		const slips = [await addSlip(yard, march(2), 3840_00), await addSlip(yard, march(9), 3840_00)];
		await syncBoth();
		const billId = await addBill(office, march(10), 7680_00, slips);
		team.server.clock.now += 60_000;
		const slip = await recordRepository.get(yard.db, "stockMove", slips[1]);
		await save(yard.store, (change) => change.remove("stockMove", slip));
		await syncBoth();
		expect(await vendorBillRepository.get(yard.db, billId)).toMatchObject({ stock: 3840_00, remainder: 3840_00 });
		expect(await payable("vendor1", yard)).toBe(7680_00);
	});
});
