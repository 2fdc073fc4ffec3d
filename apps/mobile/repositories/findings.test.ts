import { keysOf, FINDING_REASONS, Refusal, shiftDay } from "@digbook/core";
import * as fc from "fast-check";
import { adoptPulled } from "@/database/accepted";
import { rebuildDerived } from "@/database/derived/rebuild";
import { paydayId } from "@/database/payday-ids";
import { save } from "@/database/save";
import { EVERY_ROW } from "@/database/sql";
import { commit } from "@/database/store";
import { buildReport } from "@/documents/build-report";
import { reportHtml } from "@/documents/report-html";
import { dieselLine, logFields, MARCH, march, openBooks, TODAY } from "../../../testing/books";
import { created, SAMPLE_FIELDS } from "../../../testing/pushed-records";
import { openWatchedFile } from "../../../testing/watched-file";
import { findingRepository } from "./findings";
import { workLogRepository } from "./work-logs";

let books;
beforeEach(async () => {
	books = await openBooks();
});

const listed = (filter = {}) => findingRepository.list(books.db, filter, EVERY_ROW);
/** Most of these books mark no attendance. */
const entries = async () =>
	(await listed())
		.filter(({ reason }) => reason !== "unpaid")
		.map(({ reason, size, amount }) => [reason, size, amount])
		.sort();
const add = (kind, fields = {}) => books.create(kind, { ...SAMPLE_FIELDS[kind], ...fields });
const pull = (kind, id, fields) =>
	commit(books.store, (db) => adoptPulled(db, [{ ...created(kind, id, fields), version: id }]));

const read = (day, start, end) => ({ date: march(day), startMeter: start * 100, endMeter: end * 100 });
const hours = (day, count, more = {}) => ({ date: march(day), hours: count * 100, ...more });
const trips = (day) => ({ date: march(day), per: "trip", qty: 4_000, hours: null });
const DIRECT = { type: "direct", machineId: "machine1" };
const ISSUE = { type: "out", amount: null, machineId: "machine1" };

// prettier-ignore
test.each([
	["a meter that runs on", [read(1, 100, 108), hours(2, 4), read(3, 112, 120), read(4, 120.75, 125)], []],
	["a day entered backwards", [read(1, 104, 108), read(1, 100, 104), read(2, 108, 110)], []],
	["a morning without readings, entered last", [read(1, 92, 100), read(2, 102, 108), hours(2, 2), read(3, 108, 110)], []],
	["a new meter", [read(1, 5000, 5008), hours(2, 4), read(3, 0, 8), read(4, 8, 12)], []],
	["trips between two readings", [read(1, 100, 108), trips(2), read(3, 115, 120)], []],
	["minutes that the start rounds", [read(1, 100, 108), { date: march(2), hours: 1_33, minutes: 80 }, { ...read(3, 0, 112), startMeter: 109_33 }], []],
	["equal logs with their own slips", [hours(1, 4, { slipNo: "7" }), hours(1, 4, { slipNo: "8" })], []],
	["an overlap", [read(8, 114.5, 122), read(9, 114.5, 130)], [["overlap", 7_50, 375_00]]],
	["one log over two", [read(1, 100, 104), read(2, 104, 110), read(3, 100, 115)], [["overlap", 10_00, 500_00]]],
	["one log inside another", [read(1, 100, 120), read(2, 105, 110), read(3, 120, 125)], [["overlap", 5_00, 250_00]]],
	["an old day's readings again", [read(1, 100, 108), read(2, 108, 116), read(9, 100, 108)], [["overlap", 8_00, 400_00]]],
	["the same readings twice", [read(1, 100, 108), read(1, 100, 108)], [["overlap", 8_00, 400_00]]],
	["more hours than the meter moved", [read(7, 107, 112), hours(8, 5), read(9, 114, 130)], [["excess", 3_00, 150_00]]],
	["the same hours three times", [hours(1, 4), hours(1, 4), hours(1, 4, { slipNo: "7" })], [["sameLog", 0, 400_00]]],
	["a day by the meter and by hours", [read(1, 100, 108), hours(1, 8)], [["sameLog", 0, 400_00]]],
	["the same trips twice", [trips(1), trips(1)], [["sameLog", 0, 200_00]]],
	["an hour that no log has", [read(1, 100, 108), hours(2, 4), read(3, 113, 120)], [["gap", 1_00, 50_00]]],
])("%s", async (_, logs, expected) => {
	for (const log of logs) await books.log(log);
	expect(await entries()).toEqual(expected);
});

test("an operator or helper with a wage and no paid attendance is listed once a day", async () => {
	await books.hire("helper1", "Helper 1", { payType: "monthly", rate: 620_00 });
	await books.hire("owner", "Owner", { rate: 0 });
	await books.log({ helperId: "helper1" });
	await books.log({ helperId: "owner", hours: 1_00 });
	const unpaid = async () =>
		(await listed()).map(({ subjectName, amount, records }) => [subjectName, amount, records.length]).sort();
	expect(await unpaid()).toEqual([
		["Helper 1", 20_00, 1],
		["Operator 1", 40_00, 2],
	]);

	await books.mark(march(10), "half");
	await books.mark(march(10), "absent", { workerId: "helper1" });
	expect(await unpaid()).toEqual([["Helper 1", 20_00, 1]]);
});

test.each([
	["advance", {}, { amount: 11_00 }],
	["wagePayment", {}, { refund: true }],
	["clientPayment", { reference: "UPI 1" }, { reference: "UPI 2" }],
	["vendorPayment", {}, { date: march(11) }],
	["vendorBill", { billNo: "A1" }, { billNo: "A2" }],
	["stockMove", {}, { vendorId: "vendor1" }],
	["stockMove", DIRECT, { slipNo: "9" }],
])("a second %s %j is listed, unless it has %j", async (kind, fields, difference) => {
	const ids = [await add(kind, fields)];
	await add(kind, { ...fields, ...difference });
	expect(await listed()).toEqual([]);
	ids.push(await add(kind, fields));
	expect(await listed()).toMatchObject([
		{ amount: SAMPLE_FIELDS[kind].amount, records: ids.map((id) => ({ kind, id })) },
	]);
	await books.update(kind, ids[1], { ...difference, ...(kind !== "stockMove" && { amount: 1 }) });
	expect((await listed()).flatMap(({ records }) => records)).not.toContainEqual({ kind, id: ids[0] });
});

test("a fuel expense that equals a fill of its machine and day is listed, until the fill is repriced", async () => {
	const purchase = await books.buy(march(1), 100_000, 9000_00);
	await books.log({}, [dieselLine(30_000)]);
	await add("expense", { category: "repair", machineId: "machine1", amount: 2700_00 });
	await add("expense", { category: "fuel", machineId: "machine1", amount: 2700_00 });
	expect(await entries()).toEqual([["sameFuel", 0, 2700_00]]);
	await books.update("stockMove", purchase, { amount: 9100_00 });
	expect(await entries()).toEqual([]);
});

test("stock that a pull takes below zero is listed at the last price", async () => {
	await books.buy(march(1), 100_000, 9000_00);
	await books.issue(march(2), 70_000);
	await pull("stockMove", "theirs", { ...ISSUE, qty: 60_000 });
	expect(await listed()).toMatchObject([
		{ reason: "belowZero", subjectName: "Diesel", unit: "L", size: 30_000, amount: 2700_00 },
	]);
	await books.buy(march(10), 30_000, 2700_00);
	expect(await listed()).toEqual([]);
});

test("a shared report says nothing of what there is to check", async () => {
	for (const log of [read(8, 114.5, 122), read(9, 114.5, 130)]) await books.log(log);
	const shared = () =>
		Promise.all(
			["client", "profit", "machines"].map(async (name) =>
				reportHtml(await buildReport(books.db, { name, period: MARCH, partyId: "client1" })),
			),
		);
	const [open, whileOpen] = [await listed({ period: MARCH }), await shared()];
	expect(open).toHaveLength(3);
	for (const html of whileOpen) {
		expect(html).toContain("1,150.00");
		expect(html).not.toMatch(/to check|twice/i);
	}
	await save(books.store, (change) => open.forEach((finding) => findingRepository.dismiss(change, finding)));
	expect(await shared()).toEqual(whileOpen);
});

test("an entry that is marked as right leaves, comes back when its figures change, and holds nothing in place", async () => {
	await books.addNamed("machine", "machine2", "Machine 2");
	await books.hire("owner", "Owner", { rate: 0 });
	const log = (fields) => books.log({ ...fields, machineId: "machine2", workerId: "owner" });
	const ids = [await log(read(1, 100, 108)), await log(read(5, 110, 115))];
	const marks = async () => (await workLogRepository.find(books.db, ids)).map(({ openFindings }) => openFindings);
	const countIn = (from, to) => findingRepository.count(books.db, { period: { from: march(from), to: march(to) } });
	expect([await marks(), await countIn(2, 3), await countIn(6, 9)]).toEqual([[1, 1], 1, 0]);

	const [gap] = await listed();
	const dismiss = () => save(books.store, (change) => findingRepository.dismiss(change, gap));
	await Promise.all([dismiss(), dismiss()]);
	await books.update("workLog", ids[1], { notes: "Driven to the yard" });
	expect([await listed(), await marks(), await countIn(1, 31)]).toEqual([[], [0, 0], 0]);
	expect(await listed({ dismissed: true })).toMatchObject([{ id: gap.id }]);

	await save(books.store, (change) => findingRepository.reopen(change, gap.id));
	expect(await listed({ logId: ids[1] })).toMatchObject([{ id: gap.id }]);
	await dismiss();
	await books.update("workLog", ids[1], { startMeter: 111_00, endMeter: 116_00 });
	expect(await entries()).toEqual([["gap", 3_00, 150_00]]);

	for (const id of ids) await books.remove("workLog", id);
	await books.remove("machine", "machine2");
	expect(await listed()).toEqual([]);
});

test.each([
	["readings", (day) => ({ startMeter: 90_000_00 - day * 8_00, endMeter: 90_008_00 - day * 8_00 })],
	["one reading, and then hours alone", (day, days) => (day === days ? { startMeter: 0, endMeter: 8_00 } : {})],
])("a save reads and writes as many rows after five years of %s as after six months", async (_, metersOn) => {
	const costAfter = async (days) => {
		const { file, watch } = openWatchedFile();
		const { store, log } = await openBooks(file);
		await save(store, (change) => {
			for (let day = days; day > 0; day--)
				workLogRepository.write(change, null, logFields({ date: shiftDay(TODAY, -day), ...metersOn(day, days) }), []);
		});
		const { rowsRead, rowsWritten } = await watch(() => log({ date: TODAY, ...metersOn(0, days) }));
		return { rowsRead, rowsWritten };
	};
	expect(await costAfter(1826)).toEqual(await costAfter(183));
});

/** Few values, so that records often agree; and days both next to each other and months apart. */
const randomChange = async (pick, id) => {
	const date = shiftDay(TODAY, -pick([0, 1, 2, 3, 30, 33, 34, 70, 71, 110, 150, 151, 200]));
	const near = { date: pick([TODAY, march(31)]), amount: pick([10_00, 20_00]) };
	const start = pick([0, 1, 2, 3, 4, 5, 6, 7, 8, 9]) * 2_00;
	const time = pick([2_00, 4_00]);
	const readings = { startMeter: start, endMeter: start + time };
	const log = logFields({
		...{ date, per: "hour", qty: null, hours: time, helperId: pick([null, "helper1"]) },
		machineId: pick(["machine1", "machine1", "machine1", "machine2"]),
		...pick([readings, readings, readings, {}, {}, { startMeter: start }, { ...trips(1), date }]),
	});
	const any = async (kind) =>
		pick(
			await books.db
				.selectFrom(kind)
				.select("id")
				.where("deleted", "=", false)
				.orderBy("createdAt")
				.orderBy("rowid")
				.execute(),
		)?.id;
	const onAny = async (kind, act) => {
		const chosen = await any(kind);
		return chosen && act(chosen);
	};
	const edit = (kind, fields) => onAny(kind, (chosen) => books.update(kind, chosen, fields));
	const remove = (kind) => onAny(kind, (chosen) => books.remove(kind, chosen));
	const editLog = (logId) =>
		save(books.store, async (change) =>
			workLogRepository.write(change, await workLogRepository.editable(change.db, logId), log, []),
		);
	await pick([
		...Array(6).fill(() => books.log(log)),
		...Array(2).fill(() => onAny("workLog", editLog)),
		() => remove("workLog"),
		() => remove(pick(["attendance", "advance", "expense", "stockMove"])),
		() =>
			books.mark(date, pick(["present", "absent"]), {
				workerId: pick(["operator1", "helper1"]),
				overrideReason: "Seen",
			}),
		() => add("payRate", { from: date, rate: pick([0, 700_00]), payType: pick(["daily", "monthly"]) }),
		() => add(pick(["advance", "vendorBill"]), { ...near, amount: 100_00 }),
		() => add("expense", { ...near, category: "fuel", machineId: "machine1" }),
		() => add("stockMove", { ...near, ...DIRECT }),
		async () => add("stockMove", { ...near, vendorBillId: (await any("vendorBill")) ?? null }),
		async () => {
			await pull("stockMove", id, { ...ISSUE, date });
			await pull("wagePayment", paydayId("operator1", 1, id), near);
		},
		() => edit("stockMove", { slipNo: pick(["", "1"]) }),
		() => pick([() => edit("vendorBill", { billNo: id }), () => edit("item", { kind: pick(["fuel", "part"]) })])(),
	])();
};

test("after any saves and pulls, the entries are those that a rebuild finds", async () => {
	const seen = new Set();
	const choices = fc.array(fc.nat(9999), { minLength: 12, maxLength: 12 });
	await fc.assert(
		fc.asyncProperty(fc.noBias(fc.array(choices, { minLength: 30, maxLength: 70 })), async (steps) => {
			books = await openBooks();
			await books.addNamed("machine", "machine2", "Machine 2");
			await books.hire("helper1", "Helper 1", { payType: "monthly", rate: 1000_00 });
			const stored = () => books.db.selectFrom("finding").selectAll().execute();
			for (const [index, numbers] of steps.entries()) {
				const left = [...numbers];
				await randomChange((options) => options[left.pop() % options.length], `step${index}`).catch((error) => {
					if (!(error instanceof Refusal)) throw error;
				});
				const kept = await stored();
				await rebuildDerived(books.db);
				expect(kept).toEqual(await stored());
				for (const { reason } of kept) seen.add(reason);
			}
		}),
		{ seed: 14, numRuns: 15, endOnFailure: true },
	);
	expect([...seen].sort()).toEqual(keysOf(FINDING_REASONS).sort());
});
