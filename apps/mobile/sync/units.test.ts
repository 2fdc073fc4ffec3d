import { markId, shiftDay } from "@digbook/core";
import { accountRepository } from "@/repositories/accounts";
import { attendanceRepository } from "@/repositories/attendance";
import { dayCloseRepository } from "@/repositories/day-close";
import { logEntryRepository } from "@/repositories/log-entries";
import { paymentRepository } from "@/repositories/payments";
import { stockMoveRepository } from "@/repositories/stock-moves";
import { unsentRepository } from "@/repositories/unsent";
import { workLogRepository } from "@/repositories/work-logs";
import { dieselLine, logFields, march, TODAY } from "../../../testing/books";
import { created } from "../../../testing/pushed-records";
import { openTeam } from "../../../testing/team";
import { openDesk, syncInTurn } from "../../../testing/two-devices";

let team, a, b;
beforeEach(async () => {
	team = await openTeam();
});
afterEach(() => team.server.close());

const startWith = async (...records) => {
	if (records.length > 0) await team.owner.put(...records);
	[a, b] = [await openDesk(team, team.owner), await openDesk(team, team.manager)];
};
const booked = async (kind) =>
	(await team.owner.pull()).records.flatMap((row) => (row.kind === kind && !row.record.deleted ? row.record : []));
const refusedKinds = async (desk) => (await desk.outbox()).map(({ kind, failure }) => failure && kind).sort();
const writeLog = (desk, existing, entry) =>
	desk.save((change) => logEntryRepository.write(change, existing, { id: "log", issues: [], ...entry }));

test("a bill is not lowered when the deletion of its purchase is refused", async () => {
	await startWith(
		created("vendorBill", "bill", { amount: 10000_00 }),
		created("stockMove", "purchase", { vendorBillId: "bill", amount: 3000_00 }),
	);
	const purchase = await a.get("stockMove", "purchase");
	await a.save((change) => stockMoveRepository.remove(change, purchase, true));
	await writeLog(b, null, { fields: logFields(), issues: [dieselLine(100_000, "issue")] });
	await syncInTurn(b, a);

	for (const { db } of [a, b]) expect(await accountRepository.balance(db, "vendor", "vendor1", TODAY)).toBe(10000_00);
	expect(await refusedKinds(a)).toEqual(["stockMove", "vendorBill"]);
});

test("a log's mark stays where it is when the log's new date loses", async () => {
	await startWith(created("workLog", "log"), created("attendance", ""));
	const entry = { fields: logFields({ date: march(11) }), presentIds: ["operator1"], unmarkOld: true };
	await writeLog(a, await workLogRepository.editable(a.db, "log"), entry);
	await b.edit("workLog", "log", { date: march(9) });
	await syncInTurn(b, a);

	expect([await booked("workLog"), await booked("attendance")]).toMatchObject([
		[{ date: march(9) }],
		[{ date: march(10) }],
	]);
	expect(await a.get("attendance", markId("operator1", march(11)))).toBeNull();
});

describe.each([
	["first", () => syncInTurn(a, b)],
	["second", () => syncInTurn(b, a)],
])("a log that moves with its mark, and reaches the server %s,", (_name, syncBoth) => {
	const move = async (desk, fields) => {
		const entry = { fields: logFields(fields), presentIds: [logFields(fields).workerId], unmarkOld: true };
		await writeLog(desk, await workLogRepository.editable(desk.db, "log"), entry);
	};
	const mark = (day, status, overrideReason) =>
		b.save((change) =>
			attendanceRepository.mark(change, { workerId: "operator1", date: march(day), status, overrideReason }),
		);
	const remove = () => b.save((change) => logEntryRepository.remove(change, "log", { stock: "return", unmark: true }));

	test.each([
		["another date", () => move(b, { date: march(9) }), { [march(9)]: "present" }],
		["the same date", () => move(b, { date: march(11) }), { [march(11)]: "present" }],
		["its deletion", remove, {}],
		["a status for the old day", () => mark(10, "absent", "Ill"), { [march(10)]: "absent", [march(11)]: "present" }],
		["a status for the new day", () => mark(11, "half"), { [march(11)]: expect.any(String) }],
	])("pays no day twice after a colleague's %s", async (_case, edit, expected) => {
		await startWith(created("workLog", "log"), created("attendance", ""));
		await move(a, { date: march(11) });
		await edit();
		await syncBoth();

		expect(Object.fromEntries((await booked("attendance")).map(({ date, status }) => [date, status]))).toEqual(
			expected,
		);
	});
});

test("a log syncs although its issue is refused and its mark was made first elsewhere", async () => {
	await startWith(created("stockMove", "purchase"));
	await writeLog(b, null, { id: "other", fields: logFields(), issues: [dieselLine(70_000, "first")] });
	await b.save((change) =>
		attendanceRepository.mark(change, { workerId: "operator1", date: march(10), status: "half" }),
	);
	const received = { amount: 100_00, method: "Cash" };
	await writeLog(a, null, {
		fields: logFields(),
		issues: [dieselLine(60_000, "second")],
		presentIds: ["operator1"],
		received,
	});
	await syncInTurn(b, a);

	expect(await booked("workLog")).toHaveLength(2);
	expect([await booked("attendance"), await booked("clientPayment")]).toMatchObject([[{ status: "half" }], [received]]);
	expect(await a.outbox()).toMatchObject([{ recordId: "second", failure: "Only 30 L available" }]);
});

test("a mark that another device made first sinks no other part of Close the day", async () => {
	await startWith();
	await b.save((change) =>
		attendanceRepository.mark(change, { workerId: "operator1", date: march(10), status: "half" }),
	);
	const rows = [{ ...logFields(), log: logFields(), seenIds: [] }];
	const marks = ["operator1", "operator2"].map((workerId) => ({ workerId, status: "present" }));
	await a.save((change) => dayCloseRepository.write(change, { date: march(10), rows, marks }));
	await syncInTurn(b, a);

	expect(await booked("workLog")).toHaveLength(1);
	expect((await booked("attendance")).map(({ status }) => status)).toEqual(["half", "present"]);
});

describe.each([
	["the earlier", () => syncInTurn(a, b)],
	["the later", () => syncInTurn(b, a)],
])("a count that one person gives a new date, when %s edit arrives first,", (_name, syncBoth) => {
	const count = created("stockMove", "", { type: "count", at: "end", qty: 50_000, amount: null, note: "Dip" });
	const counts = async () =>
		(await booked("stockMove")).flatMap(({ type, date, qty }) => (type === "count" ? [[date, qty]] : []));
	beforeEach(async () => {
		await startWith(created("stockMove", "purchase", { date: march(1) }), count);
		await a.edit("stockMove", count.record.id, { date: march(11) });
	});

	test.each([
		["another date", { date: march(12) }, [[march(12), 50_000]]],
		["another quantity", { qty: 45_000 }, [[march(10), 45_000]]],
		["its deletion", { deleted: true }, []],
	])("gives way to %s from a colleague", async (_case, fields, expected) => {
		await a.edit("stockMove", `diesel:${march(11)}:end`, { note: "Dipped twice" });
		await b.edit("stockMove", count.record.id, fields);
		await syncBoth();

		expect(await counts()).toEqual(expected);
		expect((await team.owner.conflicts()).map(({ lost }) => lost.record.date)).toContain(march(11));
	});

	test("is no conflict if a colleague chose the same date", async () => {
		await b.edit("stockMove", count.record.id, { date: march(11) });
		await syncBoth();

		expect([await counts(), await team.owner.conflicts()]).toEqual([[[march(11), 50_000]], []]);
	});
});

/** The device's clock runs ahead, so the server refuses what it dates today. */
const FUTURE = shiftDay(TODAY, 3);
const withWrongClock = async (write) => {
	a.store.setClockOffset(Date.parse(FUTURE) - team.server.clock.now);
	await write();
	await a.sync();
};

describe("a refused log with its new client and site, its mark and its payment", () => {
	const ALL = ["attendance", "client", "clientPayment", "site", "workLog"];
	const rowOf = async (kind) => (await a.outbox()).find((row) => row.kind === kind);
	const bookedCounts = async () => Promise.all(ALL.map(async (kind) => (await booked(kind)).length));
	beforeEach(async () => {
		await startWith();
		const extras = { newSiteName: "Farm 1", presentIds: ["operator1"], received: { amount: 100_00, method: "Cash" } };
		await withWrongClock(() => writeLog(a, null, { fields: logFields({ date: FUTURE, siteId: "farm" }), ...extras }));
		expect(await refusedKinds(a)).toEqual(ALL);
		team.server.clock.now = Date.parse(FUTURE);
		await a.sync();
	});

	test.each([
		["Retry of the log", async () => a.retry(await rowOf("workLog"))],
		["Retry of the payment", async () => a.retry(await rowOf("clientPayment"))],
		[
			"Retry of all in one save",
			() => a.outbox().then((rows) => a.save((change) => rows.forEach((row) => unsentRepository.retry(change, row)))),
		],
		[
			"Edit",
			async () =>
				writeLog(a, await workLogRepository.editable(a.db, "log", true), {
					fields: logFields({ siteId: "farm" }),
					presentIds: ["operator1"],
				}),
		],
	])("goes in whole on %s", async (_name, mend) => {
		await mend().then(a.sync);

		expect([await bookedCounts(), await a.outbox()]).toEqual([[1, 2, 1, 2, 1], []]);
		expect((await booked("attendance"))[0].date).toBe((await booked("workLog"))[0].date);
	});

	test("goes whole on Discard of the site, while Discard of the payment leaves the rest", async () => {
		await a.discard(await rowOf("clientPayment"));
		expect(await refusedKinds(a)).toEqual(["attendance", "client", "site", "workLog"]);
		await a.discard(await rowOf("site"));
		expect(await a.outbox()).toEqual([]);
	});
});

test.each([
	[true, 0],
	[false, 2_00],
])("Edit of a refused payment decides its write-off anew (%s)", async (writeOff, owed) => {
	await startWith(created("workLog", "log"));
	const fields = { partyId: "client1", amount: 398_00, method: "Cash", refund: false, reference: "", siteId: null };
	const write = (existing, more) =>
		a.save((change) => paymentRepository.write(change, "client", existing, { ...fields, ...more }));
	await withWrongClock(() => write(null, { date: FUTURE, writeOff: true }));
	const [{ recordId }] = await a.outbox();
	const { payment, writtenOff } = await paymentRepository.editable(a.db, "client", recordId, true);
	await write(payment, { date: TODAY, writeOff }).then(a.sync);

	expect([writtenOff, await a.outbox()]).toEqual([2_00, []]);
	expect(await accountRepository.balance(a.db, "client", "client1", TODAY)).toBe(owed);
});
