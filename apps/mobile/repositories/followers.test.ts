import { randomUUID } from "node:crypto";
import { logWarnings, meterSteps, proposedStart, timeWorked } from "@digbook/core";
import * as fc from "fast-check";
import { save } from "@/database/save";
import { logFields, MARCH, march, openBooks } from "../../../testing/books";
import { followerRepository } from "./followers";
import { logEntryRepository } from "./log-entries";
import { logProposalRepository } from "./log-proposals";
import { workLogRepository } from "./work-logs";

let books;
beforeEach(async () => {
	books = await openBooks();
});

const draftOf = (fields, id = randomUUID()) => {
	const log = { minutes: null, ...logFields({ rate: 1200_00, ...fields }), id };
	return { ...log, ...timeWorked(log, log) };
};
const followersOf = (draft) => followerRepository.find(books.db, [draft]);

/** Saves as the form does when every follower is accepted. */
const enter = async (fields, id?) => {
	const existing = id ? await workLogRepository.editable(books.db, id) : null;
	const draft = draftOf({ ...existing?.log, ...fields }, id);
	const entry = { id: draft.id, fields: draft, issues: [], followers: await followersOf(draft) };
	await save(books.store, (change) => logEntryRepository.write(change, existing, entry));
	return draft.id;
};
const read = (day, startMeter, endMeter, more = {}) => enter({ date: march(day), startMeter, endMeter, ...more });
const hoursOf = async (...ids) => Promise.all(ids.map(async (id) => (await books.get("workLog", id)).hours));

test.each([
	["readings", { startMeter: 114_50, endMeter: 122_00 }],
	["hours alone", { hours: 7_50 }],
])("a late day with %s takes its hours off the next log, which follows its verdict", async (_, late) => {
	await read(7, 107_00, 114_50);
	const ninth = await read(9, 114_50, 130_00);
	expect(await followersOf(draftOf({ date: march(8), ...late }))).toMatchObject([
		{ startMeter: 122_00, hours: 8_00, amountBefore: 18_600_00, amount: 9600_00, billsAnotherMore: false },
	]);

	await enter({ date: march(8), ...late });
	expect(await books.get("workLog", ninth)).toMatchObject({ startMeter: 122_00, hours: 8_00, amount: 9600_00 });
	const [moved, cause] = await books.db.selectFrom("outbox").selectAll().orderBy("seq", "desc").limit(2).execute();
	expect(moved).toMatchObject({ recordId: ninth, changeId: cause.changeId, follows: cause.unit });
});

const orders = (days) =>
	days.length === 0
		? [[]]
		: days.flatMap((day) => orders(days.filter((other) => other !== day)).map((rest) => [day, ...rest]));

test.each([[[]], [[2]], [[2, 3]], [[1, 3]]])(
	"four days end right in any order, with hours alone on %j",
	async (unread) => {
		const meter = [100_00, 105_00, 111_50, 115_75, 123_00];
		for (const order of orders([1, 2, 3, 4])) {
			const machineId = await books.addNamed("machine", `machine${order.join("")}`, order.join(""));
			const ids = [];
			for (const day of order) {
				const [proposal] = await logProposalRepository.forMachines(books.db, [machineId], march(day));
				ids[day - 1] = unread.includes(day)
					? await enter({ machineId, date: march(day), hours: meter[day] - meter[day - 1] })
					: await read(day, proposal.startMeter ?? meter[day - 1], meter[day], { machineId });
			}
			expect([order, await hoursOf(...ids)]).toEqual([order, [5_00, 6_50, 4_25, 7_25]]);
		}
	},
);

test("a machine's first log follows an earlier day that starts where it did", async () => {
	const first = await read(9, 114_50, 130_00);
	await read(8, 114_50, 122_00);
	expect(await hoursOf(first)).toEqual([8_00]);
});

test("a corrected end moves only the next start, and deleting moves nothing", async () => {
	const ids = [await read(1, 2000_00, 2007_25), await read(2, 2007_25, 2014_00), await read(3, 2014_00, 2020_00)];
	await enter({ endMeter: 2005_00 }, ids[0]);
	expect(await hoursOf(...ids)).toEqual([5_00, 9_00, 6_00]);

	await enter({ date: march(20) }, ids[1]);
	await save(books.store, (change) => logEntryRepository.remove(change, ids[1], { stock: "return" }));
	expect((await workLogRepository.totals(books.db, { period: MARCH })).seconds).toBe(11 * 3600);
});

test("a typed start stays, and so does one whose hours would not be valid, until the slip is mended", async () => {
	await read(7, 107_00, 114_50);
	const [ninth, typed] = [await read(9, 114_50, 130_00), await read(12, 137_00, 140_00)];
	await enter({ date: march(10), hours: 3_00 });
	const slip = await read(8, 114_50, 132_00);
	expect(await hoursOf(ninth, typed)).toEqual([15_50, 3_00]);
	await enter({ endMeter: 122_00 }, slip);
	expect(await hoursOf(ninth)).toEqual([8_00]);
});

test("an edit that leaves the meter alone offers nothing again", async () => {
	await read(7, 107_00, 114_50);
	await read(9, 114_50, 130_00);
	const declined = await books.log({ date: march(8), hours: 2_00 });
	expect(await followersOf(draftOf({ date: march(8), hours: 2_00, notes: "Meter stuck" }, declined))).toEqual([]);
});

test("it is a question only when another client would owe more", async () => {
	await books.addNamed("client", "client2", "Client 2");
	await books.addNamed("site", "site2", "Site 2", { clientId: "client2" });
	const first = await read(1, 100_00, 108_00);
	await read(2, 108_00, 110_00, { siteId: "site2", minimumSeconds: 4 * 3600, minimumIsDaily: true });
	const endingAt = async (endMeter) =>
		(await followersOf(draftOf({ date: march(1), startMeter: 100_00, endMeter }, first)))[0];
	expect(await endingAt(109_00)).toMatchObject({ amount: 4800_00, billsAnotherMore: false });
	expect(await endingAt(107_00)).toMatchObject({ amount: 4800_00, billsAnotherMore: false });
	expect(await endingAt(105_00)).toMatchObject({ amount: 6000_00, billsAnotherMore: true, clientName: "Client 2" });
});

test("two jobs of one late day move the next log once", async () => {
	await read(7, 107_00, 114_50);
	await read(9, 114_50, 130_00);
	const jobs = [
		draftOf({ date: march(8), startMeter: 114_50, endMeter: 120_00 }),
		draftOf({ date: march(8), hours: 2_00 }),
	];
	expect(await followerRepository.find(books.db, jobs)).toMatchObject([{ causeId: jobs[1].id, startMeter: 122_00 }]);
});

test("no warning is about a log that moves away, an old meter, or hours that trips may explain", async () => {
	const warnings = async (fields, movingIds?) =>
		logWarnings(draftOf(fields), await workLogRepository.surroundings(books.db, draftOf(fields), movingIds));
	await enter({ date: "2025-03-01", startMeter: 115_00, endMeter: 120_00 });
	await read(7, 107_00, 114_50);
	const ninth = await read(9, 114_50, 130_00);
	const late = { date: march(8), startMeter: 114_50, endMeter: 122_00 };
	expect(await warnings(late)).toEqual([expect.stringMatching(/overlap .*114.5 to 130/)]);
	expect(await warnings(late, [ninth])).toEqual([]);

	const ahead = { date: march(11), startMeter: 135_00, endMeter: 140_00 };
	expect(await warnings(ahead)).toEqual([expect.stringMatching(/No log has the 5 h/)]);
	await enter({ date: march(10), per: "trip", qty: 5_000, hours: null });
	expect(await warnings(ahead)).toEqual([]);
});

test("the reading that a form starts from is the one that its log later follows", async () => {
	const anyLog = fc.record({ day: fc.integer({ min: 1, max: 25 }), start: fc.nat(60), shape: fc.nat(4) });
	for (const { day, start, shape } of fc.sample(fc.noBias(anyLog), { seed: 14, numRuns: 60 })) {
		const [startMeter, endMeter] = [start * 100, start * 100 + 8_00];
		const shapes = [{ startMeter, endMeter }, { startMeter }, { endMeter }, {}, { hours: 1_33, minutes: 80 }];
		await books.log({ date: march(day), ...shapes[shape] });

		const next = { ...draftOf({ date: march(day), startMeter: 70_00, endMeter: 71_00 }), createdAt: Infinity };
		const earlier = await books.db.selectFrom("workLog").selectAll().where("date", "<=", next.date).execute();
		const step = meterSteps([...earlier, { ...next, date: march(day + 1) }]).pop();
		expect((await workLogRepository.surroundings(books.db, next)).lastReading).toBe(proposedStart(step));
	}
});
