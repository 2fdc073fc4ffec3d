import { march } from "../../../../testing/books";
import { ACCEPTED, created, edited, HOUR, inUnit, NOW, refused, SUPERSEDED } from "../../../../testing/pushed-records";
import { changeOf, openTeam } from "../../../../testing/team";

let team, owner, manager;
beforeEach(async () => {
	team = await openTeam();
	({ owner, manager } = team);
});
afterEach(() => team.server.close());

const machine = () => owner.find("machine", "machine1");
const logWithIssue = (number, qty) => [
	created("workLog", `log${number}`),
	inUnit(
		created("stockMove", `issue${number}`, { type: "out", date: null, amount: null, workLogId: `log${number}`, qty }),
		1,
		0,
	),
];

describe("a repeated change", () => {
	test("is accepted again without undoing a later edit", async () => {
		const change = changeOf(edited(await machine(), { hourlyRate: 60_00 }));
		await owner.send(change);
		await manager.put(edited(await machine(), { hourlyRate: 70_00 }));
		const before = await team.everyRowButWatermarks();
		expect(await owner.send(change)).toEqual([[ACCEPTED]]);
		expect(await team.everyRowButWatermarks()).toEqual(before);
	});

	test("is refused again, though its cause has gone", async () => {
		const change = changeOf(...logWithIssue(1, 60_000));
		const first = await owner.send(change);
		await owner.put(created("stockMove", "purchase1"));
		expect(first).toEqual([[ACCEPTED, refused(422, "Only 0 L available")]]);
		expect(await owner.send(change)).toEqual(first);
		expect(await owner.find("stockMove", "issue1")).toBeUndefined();
	});
});

describe("the rules", () => {
	test("refuse 60 L after 70 L of 100 L, and keep its work log and the next change", async () => {
		await owner.put(created("stockMove", "purchase1", { qty: 100_000 }));
		await owner.put(...logWithIssue(1, 70_000));
		expect(await manager.send(changeOf(...logWithIssue(2, 60_000)), changeOf(...logWithIssue(3, 30_000)))).toEqual([
			[ACCEPTED, refused(422, "Only 30 L available")],
			[ACCEPTED, ACCEPTED],
		]);
		expect(await owner.find("workLog", "log2")).toBeDefined();
		expect(await owner.find("stockMove", "issue2")).toBeUndefined();
	});

	test("let only one of two pushes made at once have the stock", async () => {
		await owner.put(created("stockMove", "purchase1", { qty: 100_000 }));
		const verdicts = await Promise.all([
			owner.push(...logWithIssue(1, 70_000)),
			manager.push(...logWithIssue(2, 60_000)),
		]);
		expect(verdicts.map(([, issue]) => issue.outcome).sort()).toEqual(["accepted", "refused"]);
	});

	test("judge a change whole, whatever the order of its records", async () => {
		const records = [...logWithIssue(1, 70_000).reverse(), created("stockMove", "purchase1")];
		expect(await owner.push(...records)).toEqual([ACCEPTED, ACCEPTED, ACCEPTED]);
	});

	test.each([
		["an amount that is a cent off", { amount: 400_01 }, /hours × rate/],
		["a machine that does not exist", { machineId: "machine9" }, /machine does not exist/],
		["a date in the future", { date: "2026-05-01" }, /future/],
	])("refuse a log with %s", async (_case, fields, reason) => {
		expect(await owner.push(created("workLog", "log1", fields))).toEqual([refused(422, reason)]);
		expect(await owner.find("workLog", "log1")).toBeUndefined();
	});

	test("keep a machine that has history", async () => {
		await manager.put(created("workLog", "log1"));
		expect(await owner.push(edited(await machine(), { deleted: true }))).toEqual([refused(422, /deactivated/)]);
	});

	test("bring a deleted machine back as inactive when its log arrives", async () => {
		await owner.put(edited(await machine(), { deleted: true }));
		const { cursor } = await owner.pull();
		await manager.put(created("workLog", "log1"));
		expect((await owner.pull({ since: cursor })).records.find(({ kind }) => kind === "machine").record).toMatchObject({
			name: "Machine 1",
			deleted: false,
			active: false,
		});
	});
});

describe("conflicts", () => {
	const rateOf = async () => (await machine()).record.hourlyRate;

	test("do not arise from an edit of the current version, even one stamped earlier", async () => {
		await manager.put(edited(await machine(), { hourlyRate: 60_00, updatedAt: NOW - 5 * HOUR }));
		expect([await rateOf(), await owner.conflicts()]).toEqual([60_00, []]);
	});

	test.each([
		["stored", ["early", "late"], ACCEPTED],
		["incoming", ["late", "early"], SUPERSEDED],
	])("go to the later edit, and log the %s version as lost", async (_case, order, verdict) => {
		const seen = await machine();
		const pushes = {
			early: () => owner.push(edited(seen, { hourlyRate: 60_00, updatedAt: NOW - 2000 })),
			late: () => manager.push(edited(seen, { hourlyRate: 70_00, updatedAt: NOW - 1000 })),
		};
		expect([await pushes[order[0]](), await pushes[order[1]]()]).toEqual([[ACCEPTED], [verdict]]);
		expect(await rateOf()).toBe(70_00);
		expect(await owner.conflicts()).toMatchObject([
			{
				kind: "machine",
				cause: "conflict",
				kept: { author: manager.email, record: { hourlyRate: 70_00 } },
				lost: { author: owner.email, record: { hourlyRate: 60_00 } },
			},
		]);
	});

	test("break a tie the same way in either order of arrival", async () => {
		const winners = [];
		for (const [id, order] of Object.entries({ expense1: [1, 2], expense2: [2, 1] })) {
			for (const amount of order)
				await owner.send({ id: `${id}-${amount}`, records: [created("expense", id, { amount })] });
			winners.push((await owner.find("expense", id)).record.amount);
		}
		expect(winners[0]).toBe(winners[1]);
	});

	test("stay unread for each office member until that member reads them, and never reach the field", async () => {
		const seen = await machine();
		for (const hourlyRate of [60_00, 70_00, 80_00]) await owner.push(edited(seen, { hourlyRate }));
		await owner.push(created("vendor", "vendor1"));
		const unread = () =>
			Promise.all([owner, manager, team.field].map(async (member) => (await member.pull()).unreadConflicts));
		expect(await unread()).toEqual([2, 2, 0]);
		const [, older] = await owner.conflicts();
		await owner.call("POST", "/sync/conflicts/read", { through: older.position });
		expect(await unread()).toEqual([1, 2, 0]);
		expect((await owner.conflicts()).map((conflict) => conflict.unread)).toEqual([true, false]);
	});

	test("let a later mark replace a status only with a reason", async () => {
		const mark = (fields) => created("attendance", "", { date: march(10), ...fields });
		const status = async () => (await owner.find("attendance", `operator1:${march(10)}`)).record.status;
		await owner.put(mark({ status: "absent" }));
		expect(await manager.push(mark({ status: "present", updatedAt: NOW - 1 }))).toEqual([SUPERSEDED]);
		expect(await status()).toBe("absent");
		expect(await owner.conflicts()).toMatchObject([{ lost: { record: { status: "present" } } }]);
		await manager.put(mark({ status: "half", overrideReason: "Came at noon", updatedAt: NOW }));
		expect(await status()).toBe("half");
	});

	test("are not won for ever by a stamp from the future", async () => {
		const seen = await machine();
		await manager.put(edited(seen, { hourlyRate: 60_00, updatedAt: NOW + 1000 * HOUR }));
		expect((await machine()).record.updatedAt).toBe(NOW);
		team.server.clock.now += 1000;
		await owner.put(edited(seen, { hourlyRate: 70_00, updatedAt: NOW + 1000 }));
		expect(await rateOf()).toBe(70_00);
	});
});
