import { CompiledQuery, DefaultQueryExecutor } from "kysely";
import { created, edited } from "../../../../testing/pushed-records";
import { openTeam } from "../../../../testing/team";

/** Every key starts with the business, and most go on with the kind. A search that stops there reads years. */
const UNBOUNDED =
	/^SCAN (?!page|CONSTANT|\d+ CONSTANT|\d+-ROW)|^SEARCH (record|log|change|stockDay|conflict|later|revision|departure) .*\(businessId=\?( AND (kind|userId|itemId)=\?)?\)$/;

// PostgreSQL reads tables as small as these whole, whatever their indexes.
const onSqlite = process.env.TEST_DATABASE_URL ? describe.skip : describe;

onSqlite("the server's plan", () => {
	let team;
	beforeAll(async () => {
		team = await openTeam();
		await team.manager.push(created("vendor", "vendor1"));
		await team.owner.put(created("stockMove", "purchase"), created("vendorBill", "bill", { amount: 900_00 }));
	});
	afterAll(() => team.server.close());

	const planOf = async (work) => {
		const spy = jest.spyOn(DefaultQueryExecutor.prototype, "executeQuery");
		await work();
		const queries = spy.mock.calls.map(([query]) => query);
		spy.mockRestore();
		const steps = [];
		for (const { sql, parameters } of queries) {
			const explained = CompiledQuery.raw(`explain query plan ${sql}`, parameters);
			steps.push(...(await team.server.db.executeQuery(explained)).rows.map(({ detail }) => detail));
		}
		return steps;
	};
	const unboundedIn = (steps) => steps.filter((step) => UNBOUNDED.test(step));

	test("for a read of a whole kind is noticed", async () => {
		const logs = team.server.db.selectFrom("record").select("data").where("businessId", "=", team.businessId);
		expect(unboundedIn(await planOf(() => logs.where("kind", "=", "workLog").execute()))).toHaveLength(1);
	});

	const issue = { type: "out", amount: null, date: null, qty: 1, workLogId: "log" };
	test.each(
		Object.entries({
			"a log with an issue": () => team.owner.put(created("workLog", "log"), created("stockMove", "issue", issue)),
			"a moved log": async () =>
				team.owner.put(edited(await team.owner.find("workLog", "log"), { date: "2026-03-11" })),
			"a purchase on a bill": () => team.owner.put(created("stockMove", "billed", { vendorBillId: "bill" })),
			"a count": () =>
				team.owner.put(created("stockMove", "", { type: "count", at: "end", amount: null, note: "Dip" })),
			"an attendance mark": () => team.owner.put(created("attendance", "")),
			...Object.fromEntries(
				["/history", "/history?only=deletions", "/history/records/workLog/log", "/history/changes/change1"].map(
					(url) => [url, () => team.owner.call("GET", url)],
				),
			),
			"the conflict log": async () => expect(await team.owner.conflicts()).toHaveLength(1),
			"a pull": () => team.manager.pull({ since: 1 }),
			"a field member's pull": () => team.field.pull(),
		}),
	)("for %s reads no history", async (_name, work) => {
		expect(unboundedIn(await planOf(work))).toEqual([]);
	});

	test("for the changes to a field member's share reads only what was written since", async () => {
		const { cursor } = await team.field.pull();
		await team.owner.put(created("site", "site2"), created("assignment", "", { date: "2026-03-09", siteId: "site2" }));
		const steps = await planOf(() => team.field.pull({ since: cursor, changesOnly: "yes" }));
		const searches = steps.filter((step) => /^\w+ (record|departure) /.test(step));
		expect(searches).toEqual(Array(4).fill(expect.stringMatching(/ AND (cursor>|id=)\?\)$/)));
	});

	test.each([
		["a check-in reads only that day's assignments", () => team.field.put(created("checkIn", "checkIn"))],
		["an assignment reads only that day's check-ins", () => team.owner.put(created("assignment", ""))],
	])("for %s", async (_name, work) => {
		const steps = await planOf(work);
		expect(unboundedIn(steps)).toEqual([]);
		expect(steps).toContainEqual(expect.stringContaining("workerId=? AND date=?"));
	});
});
