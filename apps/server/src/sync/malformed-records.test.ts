import { gzipSync } from "node:zlib";
import { ALL_KINDS } from "@digbook/core";
import { BAD_VALUES, HERE, withBadValue } from "../../../../testing/bad-values";
import { ACCEPTED, created, inUnit, refused } from "../../../../testing/pushed-records";
import { changeOf, openTeam } from "../../../../testing/team";

const JSON_TYPE = { "content-type": "application/json" };

let team;
beforeAll(async () => {
	team = await openTeam();
});
afterAll(() => team.server.close());

/** A verdict is remembered even for a refusal, so that table may grow. */
const books = async () => ({ ...(await team.everyRowButWatermarks()), change: undefined });

const SAMPLES = [
	...ALL_KINDS.map((kind) => [kind, {}]),
	["workLog", { startMeter: 100_00, endMeter: 108_00 }],
	["stockMove", { unitCost: 1_5000 }],
];

/** An opening balance may be below zero, as far as it may be above. */
const badNumbersFor = (name) =>
	/lat$|lng$/i.test(name) ? ["181"] : ["0.5", name === "openingBalance" ? "-10000000000000" : "-1"];

test.each(SAMPLES)("a %s %j is refused for a bad value in any field, and nothing changes", async (kind, fields) => {
	const sample = created(kind, kind === "business" ? team.businessId : "record1", fields);
	const before = await books();
	for (const name of Object.keys(sample.record).filter((name) => name !== "id")) {
		for (const json of [...Object.values(BAD_VALUES), ...badNumbersFor(name)]) {
			const changes = [changeOf({ ...sample, record: { ...sample.record, [name]: HERE } })];
			const reply = await team.owner.call("POST", "/sync/push", withBadValue({ changes }, json), JSON_TYPE);
			const tried = `${name}: ${json.slice(0, 40)}`;
			expect([tried, reply.json().verdicts]).toEqual([tried, [[refused(422)]]]);
		}
	}
	expect(await books()).toEqual(before);
	expect(
		await team.owner.push({ ...sample, record: { ...sample.record, updatedAt: team.server.clock.now } }),
	).not.toEqual([refused(422)]);
});

test.each([
	["client", "name", "x".repeat(200), "x".repeat(201), /200 characters/],
	["expense", "note", "x".repeat(2000), "x".repeat(2001), /2,?000 characters/],
	["expense", "amount", 99_999_999_999_99, 100_000_000_000_00, /99,999,999,999\.99/],
	["item", "reorderLevel", 99_999_999_999, 100_000_000_000, /99,999,999\.999/],
	["expense", "date", "2000-01-01", "1999-12-31", /1 Jan 2000/],
])("a %s's %s is accepted at its limit and refused past it", async (kind, name, atLimit, past, cause) => {
	const records = [created(kind, `${name}1`, { [name]: atLimit }), created(kind, `${name}2`, { [name]: past })];
	expect(await team.owner.push(records[0], inUnit(records[1], 1))).toEqual([ACCEPTED, refused(422, cause)]);
	expect((await team.owner.find(kind, `${name}1`)).record[name]).toBe(atLimit);
});

test.each([
	["workLog", { hours: 24_00, rate: 99_999_999_999_99, amount: 99_999_999_999_99 }],
	["stockMove", { qty: 99_999_999_999, unitCost: 99_999_999_999_9900, amount: 99_999_999_999_99 }],
])("a %s whose factors are in range but whose product is not is refused", async (kind, fields) => {
	expect(await team.owner.push(created(kind, "product1", fields))).toEqual([refused(422, /amount/)]);
});

test("text in any script comes back as it was sent", async () => {
	const name = 'खुदाई 🚜 "1" \\ \u2028 \'';
	await team.owner.put(created("client", "client2", { name }));
	expect((await team.owner.find("client", "client2")).record.name).toBe(name);
});

test("a field that no record has is not stored", async () => {
	await team.owner.put(created("client", "client3", { role: "admin" }));
	expect((await team.owner.find("client", "client3")).record).not.toHaveProperty("role");
});

test("a push of exactly 2,000 records and 8 MB is accepted, compressed", async () => {
	const records = Array.from({ length: 2000 }, (_, index) => created("expense", `expense${index}`));
	const body = gzipSync(JSON.stringify({ changes: [changeOf(...records)] }).padEnd(8 * 1024 * 1024));
	const reply = await team.owner.call("POST", "/sync/push", body, { ...JSON_TYPE, "content-encoding": "gzip" });
	expect(reply.json().verdicts).toEqual([Array(2000).fill(ACCEPTED)]);
});
