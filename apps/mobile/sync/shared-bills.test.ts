import { ALL_TIME } from "@digbook/core";

import { accountRepository } from "@/repositories/accounts";
import { missedLineRepository } from "@/repositories/missed-lines";
import { profitRepository } from "@/repositories/profit";
import { stockMoveRepository } from "@/repositories/stock-moves";

import { addBill, addSlip } from "../../../testing/bills";
import { march } from "../../../testing/books";
import { openTeam } from "../../../testing/team";
import { openDesk, syncInTurn } from "../../../testing/two-devices";

let team, a, b;
beforeEach(async () => {
	team = await openTeam();
	[a, b] = [await openDesk(team, team.owner), await openDesk(team, team.manager)];
});
afterEach(() => team.server.close());

/** What the vendor is owed, and what their bills cost beyond their lines. */
const expectEverywhere = async (owed, charges) => {
	for (const { db } of [a, b]) {
		expect(await accountRepository.balance(db, "vendor", "vendor1")).toBe(owed);
		expect((await profitRepository.lines(db, { period: ALL_TIME })).bills).toBe(charges);
	}
};

const missed = ({ db }) => missedLineRepository.ofBills(db, { period: ALL_TIME });

describe("two people who each delete a slip and lower its bill of 10,000", () => {
	const remove = async (desk, id) => {
		const slip = await desk.get("stockMove", id);
		await desk.save((change) => stockMoveRepository.remove(change, slip, true));
	};
	const billSlips = async (second) => {
		const slips = [await addSlip(a, march(2), 3000_00), await addSlip(a, march(3), second)];
		await addBill(a, march(10), 10000_00, slips);
		await syncInTurn(a, b);
		return slips;
	};

	test.each([3000_00, 2000_00])("never turn the second slip, of %i cents, into a charge", async (second) => {
		const slips = await billSlips(second);
		await remove(a, slips[0]);
		await remove(b, slips[1]);
		await syncInTurn(a, b);

		await expectEverywhere(7000_00, 7000_00 - second);
		const [row] = await b.outbox();
		expect(row.failure).toMatch("Someone else changed this bill first");
		await expect(b.retry(row)).rejects.toThrow(row.failure);

		await b.discard(row);
		await remove(b, slips[1]);
		await syncInTurn(b, a);
		await expectEverywhere(7000_00 - second, 7000_00 - second);
	});

	test("lower it once if it is the same slip", async () => {
		const [slip] = await billSlips(3000_00);
		for (const desk of [a, b]) await remove(desk, slip);
		await syncInTurn(a, b);

		await expectEverywhere(7000_00, 4000_00);
		expect([await b.outbox(), await team.owner.conflicts()]).toEqual([[], []]);
	});
});

describe("a delivery of 9,000 that is raised to 9,600 while a colleague bills it", () => {
	const deliver = (existing, amount, bill = null, answers = {}) => {
		const lines = [{ id: "line", itemId: "diesel", qty: 100_000, amount }];
		const delivery = { date: march(2), note: "", vendorId: "vendor1", lines, bill };
		return b.save((change) => stockMoveRepository.saveDelivery(change, existing, delivery, answers));
	};
	let billId;
	beforeEach(async () => {
		await deliver(null, 9000_00);
		await syncInTurn(b, a);
		billId = await addBill(a, march(10), 9000_00, ["line"]);
		await deliver(await b.get("stockMove", "line"), 9600_00);
	});

	test("stays on the bill, and Edit raises both", async () => {
		await syncInTurn(a, b);
		await expectEverywhere(9000_00, 0);
		expect(await b.outbox()).toMatchObject([{ failure: expect.stringContaining("First raise the bill") }]);

		const { record, placed } = await stockMoveRepository.editable(b.db, "line", true);
		expect(placed.vendorBillId).toBe(billId);
		await deliver(record, 9600_00, { id: billId }, { billFollows: true });
		await syncInTurn(b, a);
		await expectEverywhere(9600_00, 0);
		expect(await b.outbox()).toEqual([]);
	});

	test("is pointed out beside the bill if it reaches the server first", async () => {
		await syncInTurn(b, a);
		expect(await missed(a)).toMatchObject([{ bill: { id: billId }, lines: [{ amount: 9600_00 }] }]);
	});
});

test("slips that are not on a bill stop warning on every device, and a later one still does", async () => {
	const billed = await addSlip(a, march(1), 5000_00);
	for (const day of [2, 3]) await addSlip(a, march(day), 700_00);
	await addBill(a, march(10), 6000_00, [billed]);
	const [warning] = await missed(a);
	const dismiss = () => a.save((change) => missedLineRepository.dismiss(change, warning));

	await Promise.all([dismiss(), dismiss()]);
	await syncInTurn(a, b);
	expect([await missed(a), await missed(b)]).toEqual([[], []]);
	await expectEverywhere(7400_00, 1000_00);

	await a.save((change) => missedLineRepository.reopen(change, warning));
	expect(await missed(a)).toMatchObject([{ lines: [{ date: march(2) }] }]);

	await dismiss();
	const late = await addSlip(a, march(4), 800_00);
	expect(await missed(a)).toMatchObject([{ lines: [{ id: late }] }]);
});
