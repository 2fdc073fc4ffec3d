import { FORMAT } from "@digbook/core";
import { sql } from "kysely";
import { openBackedUpTeam } from "../../../../testing/backed-up-team";
import { BAD_VALUES, HERE, withBadValue } from "../../../../testing/bad-values";
import { jpegOf } from "../../../../testing/photos";
import { created, edited, NOW, refused } from "../../../../testing/pushed-records";
import { changeOf } from "../../../../testing/team";
import { upgradeTable } from "../database/upgrade-rows";

let team, signInAgain, restoreAndConfirm, scope;

beforeEach(async () => {
	({ team, signInAgain, restoreAndConfirm } = await openBackedUpTeam());
	scope = `${team.businessId}:office`;
});
afterEach(() => team.close());

describe("every request that names a scope", () => {
	const expense = created("expense", "expense1");
	const requestsWith = (held) => [
		["POST", "/sync/push", { ...held, changes: [changeOf(expense)] }],
		["POST", "/sync/hand-over", { ...held, changes: [changeOf(expense)] }],
		["POST", "/sync/offer-again", { ...held, records: [{ ...expense, version: "version1" }] }],
		["GET", `/sync/pull?${new URLSearchParams(held)}`],
		["POST", `/files?id=receipt2&${new URLSearchParams(held)}`, jpegOf("hose")],
	];
	const changeMember = (method, body) => team.owner.call(method, `/members/${team.manager.memberId}`, body);

	test.each([
		["a member", async () => {}],
		["a removed member", () => changeMember("DELETE")],
		["a demoted member", () => changeMember("PUT", { role: "field", workerId: "operator2" })],
		["a member after a restore", () => restoreAndConfirm()],
	])("from %s is refused for another format before anything else", async (_who, happen) => {
		await happen();
		const { call } = await signInAgain(team.manager);
		const before = await team.everyRow();
		for (const [named, status, message] of [
			[{}, 426, "Update Digbook to sync"],
			[{ format: FORMAT - 1 }, 426, "Update Digbook to sync"],
			[{ format: FORMAT + 1 }, 412, "The server needs updating"],
		]) {
			for (const request of requestsWith({ scope, epoch: "", ...named })) {
				const reply = await call(...request);
				expect([request[1], reply.statusCode, reply.json()]).toEqual([request[1], status, { message }]);
			}
		}
		expect(await team.everyRow()).toEqual(before);
	});
});

describe("a script, which names no scope and no format", () => {
	const trips = { per: "trip", qty: 6_000, amount: 300_00, slipNo: "17" };
	const without = (names, { record, ...pushed }) => ({
		...pushed,
		record: Object.fromEntries(Object.entries(record).filter(([name]) => !names.includes(name))),
	});
	const stored = () => team.owner.find("workLog", "log1");

	test("keeps the stored value of a field that its edit leaves out, and clears one with null", async () => {
		await team.owner.put(created("workLog", "log1", { ...trips, helperId: "operator2" }));
		await team.owner.put(
			without(["per", "qty", "slipNo"], edited(await stored(), { notes: "Edited", helperId: null })),
		);
		expect((await stored()).record).toMatchObject({ ...trips, notes: "Edited", helperId: null });
	});

	test("is refused an edit that does not fit the fields that it leaves out", async () => {
		await team.owner.put(created("workLog", "log1", trips));
		const byTheHour = without(["per", "qty"], edited(await stored(), { hours: 9_00, amount: 450_00 }));
		expect(await team.owner.push(byTheHour)).toEqual([refused(422, /quantity × rate/)]);
	});

	test("gets the defaults in a new record, also over a deleted one", async () => {
		await team.owner.put(created("workLog", "log1", { ...trips, deleted: true }));
		await team.owner.put(without(["per", "qty", "slipNo"], created("workLog", "log1", { updatedAt: NOW })));
		expect((await stored()).record).toMatchObject({ per: "hour", qty: null, slipNo: "", amount: 400_00 });
	});
});

test("a record that is handed over is logged whatever it holds, at a bounded size", async () => {
	await team.owner.call("DELETE", `/members/${team.manager.memberId}`);
	for (const [index, json] of Object.values(BAD_VALUES).entries()) {
		const changes = [changeOf(created("expense", `expense${index}`, { note: HERE }))];
		const body = withBadValue({ scope, format: FORMAT, changes }, json);
		await team.manager.call("POST", "/sync/hand-over", body, { "content-type": "application/json" });
		const [{ lost }] = await team.owner.conflicts();
		expect(lost.record).toMatchObject({ id: `expense${index}`, amount: 10_00 });
		expect(JSON.stringify(lost).length).toBeLessThan(11_000);
	}
});

test("an upgrade reaches every page of a table, and changes nothing but the records", async () => {
	const { db } = team.server;
	await team.owner.put(...Array.from({ length: 1100 }, (_, index) => created("vendorPayment", `payment${index}`)));
	const rows = async () =>
		(await db.selectFrom("record").selectAll().orderBy("cursor").execute()).map((row) => ({
			...row,
			data: JSON.parse(row.data),
		}));
	const whole = await rows();
	await db
		.updateTable("record")
		.set({ data: sql`replace(data, '"refund":false,', '')` })
		.execute();
	expect((await rows()).filter(({ data }) => "refund" in data)).toEqual([]);
	await upgradeTable(db, "record", ["businessId", "kind", "id"]);
	expect(await rows()).toEqual(whole);
});
