import { handedOverRepository } from "@/repositories/handed-over";
import { logEntryRepository } from "@/repositories/log-entries";
import { workLogRepository } from "@/repositories/work-logs";
import { backUp } from "../../server/src/backup/back-up";
import { openBackedUpTeam } from "../../../testing/backed-up-team";
import { logFields, march } from "../../../testing/books";
import { created, HOUR, SAMPLE_FIELDS } from "../../../testing/pushed-records";
import { openDesk, syncInTurn } from "../../../testing/two-devices";
import { takeSnapshot } from "../../../tools/snapshot";
import { syncRound } from "./round";

let team, path, overwrite, a, b;
beforeEach(async () => {
	({ team, path, overwrite } = await openBackedUpTeam());
	await team.owner.put(created("payRate", "", { rate: 500 }), created("workLog", "log"), created("attendance", ""));
	[a, b] = [await openDesk(team, team.owner), await openDesk(team, team.manager)];
});
afterEach(() => team.close());

const rateId = (day) => `operator1:${march(day)}`;
const edit = (desk, day, fields) => desk.edit("payRate", rateId(day), fields);
const move = (desk, day, to) => edit(desk, day, { from: march(to) });
const addRate = (desk, day, rate) =>
	desk.save((change) => change.create("payRate", { ...SAMPLE_FIELDS.payRate, from: march(day), rate }));

/** By day of March, without the workers' first rates. */
const raisesIn = (rates) =>
	Object.fromEntries(
		rates.flatMap(({ from, rate, deleted }) => (deleted || rate === 40_00 ? [] : [[+from.slice(-2), rate]])),
	);
const booked = async (kind) =>
	(await team.owner.pull()).records.flatMap((row) => (row.kind === kind && !row.record.deleted ? row.record : []));
const expectRaises = async (expected, desks = [a, b]) => {
	expect(raisesIn(await booked("payRate"))).toEqual(expected);
	for (const { db } of desks) expect(raisesIn(await db.selectFrom("payRate").selectAll().execute())).toEqual(expected);
};
const describeRate = ({ from, deleted }) => (deleted ? "deleted" : +from.slice(-2));
const losses = async () =>
	(await team.owner.conflicts())
		.filter(({ kind }) => kind === "payRate")
		.map(({ kept, lost }) => `${describeRate(lost.record)} to ${describeRate(kept.record)}`);

const ORDERS = [
	["A", () => [a, b]],
	["B", () => [b, a]],
];

describe.each(ORDERS)("when %s syncs first,", (_name, order) => {
	test("a new start beats an edit of the same millisecond", async () => {
		b.store.newId = () => "wins-any-tie";
		await move(a, 10, 11);
		team.server.clock.now -= 60_000;
		await edit(b, 10, { rate: 600 });
		await syncInTurn(...order());

		await expectRaises({ 11: 500 });
		expect(await losses()).toEqual(["10 to 11"]);
	});

	test("a deletion that loses to a new start is logged", async () => {
		await edit(a, 10, { deleted: true });
		await move(b, 10, 12);
		await syncInTurn(...order());

		await expectRaises({ 12: 500 });
		expect(await losses()).toEqual(["deleted to 12"]);
	});

	test("a deletion under one new start beats another that is earlier", async () => {
		await move(a, 10, 11).then(a.sync);
		await move(b, 10, 12);
		await edit(a, 11, { deleted: true });
		await syncInTurn(...order());

		await expectRaises({});
		expect(await losses()).toContain("12 to deleted");
	});

	test("a rate has one start although another rate has taken its first", async () => {
		await move(a, 10, 11);
		await addRate(a, 10, 450);
		await move(b, 10, 12);
		await syncInTurn(...order());

		await expectRaises({ 12: 500 });
		expect((await losses()).sort()).toEqual(expect.arrayContaining(["10 to 12", "11 to 12"]));
	});

	test("an edit under a new start that has lost takes the rate there, and leaves the one at its first", async () => {
		await move(a, 10, 11);
		await move(b, 10, 12);
		await addRate(a, 10, 450);
		await edit(a, 11, { rate: 600 });
		await syncInTurn(...order());

		await expectRaises({ 10: 450, 11: 600 });
	});
});

test("a form that stayed open through two new starts leaves one rate", async () => {
	const opened = await a.get("payRate", rateId(10));
	await move(b, 10, 11);
	await syncInTurn(b, a);
	await move(a, 11, 12);
	await a.save((change) => change.update("payRate", opened, { rate: 600 }));
	await syncInTurn(a, b);

	await expectRaises({ 10: 600 });
});

test("Retry of a refused new start meets the start that a colleague chose meanwhile", async () => {
	const future = team.server.clock.now + 72 * HOUR;
	const from = new Date(future).toISOString().slice(0, 10);
	a.store.setClockOffset(72 * HOUR);
	await edit(a, 10, { from }).then(a.sync);
	await move(b, 10, 11);
	await addRate(b, 10, 450);
	team.server.clock.now = future;
	await a.retry((await a.outbox())[0]);
	await syncInTurn(b, a);

	await expectRaises(raisesIn([{ from, rate: 500 }]));
});

test.each([
	["new start", () => move(b, 10, 12), { 12: 500 }],
	["edit", () => edit(b, 10, { rate: 600 }), { 10: 600 }],
])("a removed member's %s moves the rate from where the books have it", async (_name, write, expected) => {
	await move(a, 10, 11).then(a.sync);
	await write();
	await team.owner.call("DELETE", `/members/${team.manager.memberId}`);
	await syncRound(b.store, b.api);
	const entries = (await team.owner.conflicts()).filter(({ cause }) => cause === "unsent");
	await a.save((change) => handedOverRepository.addToBooks(change, entries)).then(a.sync);

	await expectRaises(expected, [a]);
});

describe.each([
	["a restore", () => backUp(team.server.db, path).then(() => overwrite)],
	["a rollback", () => takeSnapshot(team.server.db).then((putBack) => () => putBack(team.server.db))],
])("after %s", (_name, makeCopy) => {
	let putBack;
	beforeEach(async () => {
		putBack = await makeCopy();
	});
	const goBack = async () => {
		team.server.clock.now += HOUR;
		await putBack();
		await expect(a.sync()).rejects.toMatchObject({ status: 401 });
		for (const member of [team.owner, team.manager]) await member.renewToken();
		await team.owner.call("POST", "/members/confirm");
	};

	test("new starts come back with no conflict", async () => {
		await move(a, 10, 9);
		await move(a, 9, 8);
		await addRate(a, 10, 450).then(a.sync);
		await goBack();
		await syncInTurn(a, b);

		await expectRaises({ 8: 500, 10: 450 });
		expect(await losses()).toEqual([]);
	});

	describe("a forgotten new start meets a colleague's", () => {
		const EDITS = [
			["new start", () => move(b, 10, 12), { 12: 500 }, 12],
			["edit", () => edit(b, 10, { rate: 600 }), { 10: 600 }, 10],
			["deletion", () => edit(b, 10, { deleted: true }), {}, "deleted"],
		];

		test.each(EDITS)("later %s, and loses", async (_case, write, expected, theirs) => {
			await move(a, 10, 11).then(a.sync);
			await goBack();
			await write();
			await syncInTurn(b, a);

			await expectRaises(expected);
			expect(await losses()).toContain(`11 to ${theirs}`);
		});

		test.each(EDITS)("earlier %s, and wins", async (_case, write, _expected, theirs) => {
			await write();
			await move(a, 10, 11).then(a.sync);
			await goBack();
			await syncInTurn(b, a);

			await expectRaises({ 11: 500 });
			expect(await losses()).toEqual([`${theirs} to 11`]);
		});
	});

	test.each(ORDERS)(
		"two devices that hold a rate under two starts end with one, if %s resends first",
		async (_case, order) => {
			await move(a, 10, 11).then(a.sync);
			await move(b, 10, 12);
			const pull = () => Promise.reject(new Error("No signal"));
			await expect(syncRound(b.store, { ...b.api, pull })).rejects.toThrow("No signal");
			await goBack();
			await syncInTurn(...order());

			await expectRaises({ 12: 500 });
		},
	);

	test("a log that is moved a second time pays one day", async () => {
		const moveLog = async (desk, day) => {
			const log = await workLogRepository.editable(desk.db, "log");
			const entry = { id: "log", fields: logFields({ date: march(day) }), issues: [] };
			await desk.save((change) =>
				logEntryRepository.write(change, log, { ...entry, presentIds: ["operator1"], unmarkOld: true }),
			);
		};
		await moveLog(a, 11).then(a.sync);
		await goBack();
		await moveLog(b, 12);
		await syncInTurn(b, a);

		expect([await booked("workLog"), await booked("attendance")]).toMatchObject(Array(2).fill([{ date: march(12) }]));
	});
});
