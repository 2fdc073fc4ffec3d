import { gunzipSync } from "node:zlib";
import { accountReply, PULL_PAGE_SIZE } from "@digbook/core";
import { created, edited, HOUR, NOW } from "../../../../testing/pushed-records";
import { openTeam } from "../../../../testing/team";

let team, owner, field;
beforeEach(async () => {
	team = await openTeam();
	({ owner, field } = team);
});
afterEach(() => team.server.close());

const idsOf = ({ records }) => records.map(({ record }) => record.id);

describe("the office's pull", () => {
	test("brings an edit made on Monday and pushed on Wednesday to a device that pulled on Tuesday", async () => {
		const monday = edited(await owner.find("machine", "machine1"), { hourlyRate: 60_00, updatedAt: NOW });
		team.server.clock.now += 24 * HOUR;
		await owner.put(created("expense", "expense1", { updatedAt: team.server.clock.now }));
		const tuesday = await owner.pull();
		team.server.clock.now += 24 * HOUR;
		await team.manager.put(monday);
		const wednesday = await owner.pull({ since: tuesday.cursor });
		expect(idsOf(wednesday)).toEqual(["machine1"]);
		expect(idsOf(await owner.pull({ since: wednesday.cursor }))).toEqual([]);
	});

	test("misses nothing when the server's clock goes back", async () => {
		const { cursor } = await owner.pull();
		team.server.clock.now -= 24 * HOUR;
		await owner.put(created("expense", "expense1"));
		expect(idsOf(await owner.pull({ since: cursor }))).toEqual(["expense1"]);
	});

	test("comes in pages that hold each record once, though all were written in one instant", async () => {
		const { cursor } = await owner.pull();
		const ids = Array.from({ length: PULL_PAGE_SIZE + 3 }, (_, index) => `expense${index}`);
		for (let from = 0; from < ids.length; from += 2000)
			await owner.put(...ids.slice(from, from + 2000).map((id) => created("expense", id)));
		const first = await owner.pull({ since: cursor });
		const second = await owner.pull({ since: first.cursor });
		expect([first.remaining, second.remaining]).toEqual([3, 0]);
		expect([...idsOf(first), ...idsOf(second)]).toEqual(ids);
	});

	test("is compressed", async () => {
		const reply = await owner.call("GET", "/sync/pull", undefined, { "accept-encoding": "gzip" });
		expect(reply.headers["content-encoding"]).toBe("gzip");
		expect(JSON.parse(gunzipSync(reply.rawPayload))).toEqual(await owner.pull());
	});
});

describe("a field member's pull", () => {
	const pullAfter = ({ cursor, digest }) => field.pull({ since: cursor, digest });

	test("is unchanged by what is not theirs, and otherwise whole", async () => {
		const first = await field.pull();
		expect(idsOf(first).sort()).toEqual([team.businessId, "operator1", "operator1:2026-03-01"].sort());
		expect(await pullAfter(first)).toMatchObject({ records: [], digest: null });
		await owner.put(created("advance", "advance2", { workerId: "operator2" }));
		expect(await pullAfter(first)).toMatchObject({ records: [], digest: null });
		await owner.put(created("advance", "advance1"));
		expect(idsOf(await pullAfter(first)).sort()).toEqual([...idsOf(first), "advance1"].sort());
	});

	test("brings an old site and machine with a new assignment, and only what may be seen of them", async () => {
		const first = await field.pull();
		await owner.put(created("assignment", ""));
		const { records } = await pullAfter(first);
		const filledFields = (wanted) => {
			const { id, createdAt, updatedAt, active, ...fields } = records.find(({ kind }) => kind === wanted).record;
			return Object.fromEntries(Object.entries(fields).filter(([, value]) => value));
		};
		expect(filledFields("machine")).toEqual({ name: "Machine 1" });
		expect(filledFields("site")).toEqual({ name: "Site 1", lat: 18.6, lng: 73.9, radiusM: 200 });
		expect(filledFields("business")).toEqual({
			...{ name: "Business 1", currency: "INR", timeZone: "Asia/Kolkata", yearStartMonth: 1 },
			...{ baseLat: 18.52, baseLng: 73.85, baseRadiusM: 200 },
		});
	});

	test("hides the weekly off in a way that their account and their device can still read", async () => {
		await owner.put(edited(await owner.find("business", team.businessId), { weeklyOff: "fri" }));
		const { db } = await field.openDevice();

		expect(await db.selectFrom("business").select("weeklyOff").execute()).toEqual([{ weeklyOff: null }]);
	});

	test("and their account give the start of the year, and none of the details for statements", async () => {
		const details = { address: "Private 1", phone: "Private 2", taxNo: "Private 3", howToPay: "Private 4" };
		await owner.put(edited(await owner.find("business", team.businessId), { ...details, yearStartMonth: 4 }));
		const businessOf = async (member) =>
			accountReply.parse((await member.call("GET", "/account")).json()).membership.business;
		const { db } = await field.openDevice();
		const seen = [await businessOf(field), await db.selectFrom("business").selectAll().executeTakeFirst()];

		expect(await businessOf(team.manager)).toMatchObject(details);
		expect(seen.map(({ yearStartMonth }) => yearStartMonth)).toEqual([4, 4]);
		expect(JSON.stringify([seen, await field.pull()])).not.toContain("Private");
	});

	test("takes an advance and an assignment's site off the device once they are a colleague's", async () => {
		const records = [created("advance", "advance1"), created("assignment", "")];
		await owner.put(...records);
		const { db, sync } = await field.openDevice();
		const held = () =>
			Promise.all(
				["advance", "assignment", "site", "machine"].map(
					async (kind) => (await db.selectFrom(kind).select("id").execute()).length,
				),
			);
		expect(await held()).toEqual([1, 1, 1, 1]);
		for (const { kind, record } of records)
			await owner.put(edited(await owner.find(kind, record.id), { workerId: "operator2" }));
		await sync();
		expect(await held()).toEqual([0, 0, 0, 0]);
	});
});
