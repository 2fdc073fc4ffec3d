import { recordRepository } from "@/repositories/records";
import { unsentRepository } from "@/repositories/unsent";
import { march } from "../../../testing/books";
import { created, edited } from "../../../testing/pushed-records";
import { openTeam } from "../../../testing/team";
import { save } from "./save";
import { commit } from "./store";

let team, device;
beforeEach(async () => {
	team = await openTeam();
});
afterEach(() => team.server.close());

const tick = () => (team.server.clock.now += 60_000);
const sync = () => (tick(), device.sync());
const outbox = () => device.db.selectFrom("outbox").selectAll().orderBy("seq").execute();
const retry = (row) => save(device.store, (change) => unsentRepository.retry(change, row));
const edit = async (kind, id, fields, { refused = false } = {}) => {
	const record = await recordRepository.editable(device.db, kind, id, refused);
	await save(device.store, (change) => change.update(kind, record, fields));
};
const colleagueEdits = async (kind, id, fields) =>
	team.owner.put(edited(await team.owner.find(kind, id), { ...fields, updatedAt: tick() }));

describe.each([
	["Retry", async () => retry((await outbox())[0])],
	["Edit", () => edit("vendorBill", "bill", { note: "Mended" }, { refused: true })],
])("%s of a refused edit", (_name, mend) => {
	beforeEach(async () => {
		await team.owner.put(created("vendorBill", "bill", { amount: 1000_00 }));
		device = await team.manager.openDevice();
		await edit("vendorBill", "bill", { amount: 900_00 });
		await team.owner.put(created("stockMove", "purchase", { vendorBillId: "bill", amount: 950_00 }));
		await sync();
		await colleagueEdits("stockMove", "purchase", { amount: 850_00 });
	});

	test("logs the colleague's edit that it replaces, and keeps the rest", async () => {
		await colleagueEdits("vendorBill", "bill", { billNo: "B-77", amount: 1100_00 });
		await sync().then(mend).then(sync);
		expect(await team.owner.conflicts()).toMatchObject([
			{ kept: { record: { amount: 900_00, billNo: "B-77" } }, lost: { record: { amount: 1100_00, billNo: "B-77" } } },
		]);
	});

	test("is no conflict if nobody else touched the record", async () => {
		await sync().then(mend).then(sync);
		expect((await team.owner.find("vendorBill", "bill")).record.amount).toBe(900_00);
		expect(await team.owner.conflicts()).toEqual([]);
	});
});

describe("a count that is refused on its new date", () => {
	const idOn = (day) => `diesel:${march(day)}:end`;
	const countOn = (day, qty) =>
		created("stockMove", "", {
			type: "count",
			date: march(day),
			at: "end",
			qty,
			amount: null,
			note: "Dip",
			createdAt: day,
		});
	const counts = async () =>
		(await team.owner.pull()).records
			.filter(({ record }) => record.type === "count" && !record.deleted)
			.map(({ record }) => [record.date, record.qty])
			.sort();
	const expectSettledAs = async (...expected) => {
		await sync();
		expect([await counts(), await outbox(), await team.owner.conflicts()]).toEqual([expected, [], []]);
		expect(await device.db.selectFrom("stockMove").select("id").where("syncState", "!=", "synced").execute()).toEqual(
			[],
		);
	};

	beforeEach(async () => {
		await team.owner.put(created("stockMove", "purchase", { date: march(1) }), countOn(10, 50_000));
		device = await team.manager.openDevice();
		await edit("stockMove", idOn(10), { date: march(11), qty: 20_000 });
		const issue = { type: "out", amount: null, machineId: "machine1", date: march(12), qty: 40_000 };
		await team.owner.put(created("stockMove", "issue", issue));
	});

	test.each([0, 1])("stays on its old date, and Discard of half %i forgets both", async (half) => {
		await sync();
		const rows = await outbox();
		expect(rows.map(({ failure }) => failure)).toEqual([expect.stringContaining("20 L"), rows[0].failure]);
		await commit(device.store, (db) => unsentRepository.discard(db, rows[half]));
		await expectSettledAs([march(10), 50_000]);
	});

	test.each([0, 1])("moves on Retry of half %i", async (half) => {
		await sync();
		await colleagueEdits("stockMove", "issue", { qty: 10_000 });
		await sync();
		await retry((await outbox())[half]);
		await expectSettledAs([march(11), 20_000]);
	});

	test("moves whole on Retry though it was edited again before the verdict", async () => {
		for (const qty of [21_000, 22_000]) await edit("stockMove", idOn(11), { qty });
		await sync();
		await colleagueEdits("stockMove", "issue", { qty: 10_000 });
		await sync();
		await retry((await outbox())[0]);
		await expectSettledAs([march(11), 22_000]);
	});

	test.each([9, 10, 11])("is one count after an Edit to day %i", async (day) => {
		await sync();
		await edit("stockMove", idOn(11), { date: march(day), qty: 45_000 }, { refused: true });
		await expectSettledAs([march(day), 45_000]);
	});

	test("leaves a colleague's count of that date alone when it moves on", async () => {
		await sync();
		await team.owner.put(countOn(11, 48_000));
		await sync();
		await edit("stockMove", idOn(11), { date: march(9) }, { refused: true });
		await expectSettledAs([march(9), 20_000], [march(11), 48_000]);
	});
});
