import { DAY_MS } from "@digbook/core";
import { jpegOf } from "../../../../testing/photos";
import { created, edited, NOW } from "../../../../testing/pushed-records";
import { openTeam } from "../../../../testing/team";
import { sweepReceipts } from "./sweep";

let team, owner, db;
beforeEach(async () => {
	team = await openTeam();
	[owner, db] = [team.owner, team.server.db];
});
afterEach(() => team.server.close());

const upload = async (...ids) => {
	for (const id of ids) await owner.call("POST", `/files?id=${id}`, jpegOf(id));
};
const keptAfter = async (days) => {
	await sweepReceipts(db, team.server.clock.now + days * DAY_MS);
	return (await db.selectFrom("file").select("id").execute()).map(({ id }) => id).sort();
};

test("a photo that nothing names goes after 30 days", async () => {
	const named = ["booked", "deleted", "lost", "replaced"];
	await upload(...named, "stray");
	await owner.put(created("expense", "expense1", { receiptId: "replaced" }));
	await owner.put(edited(await owner.find("expense", "expense1"), { receiptId: "booked" }));
	await owner.push(created("expense", "expense1", { receiptId: "lost", updatedAt: NOW - DAY_MS }));
	await owner.put(created("expense", "expense2", { receiptId: "deleted" }));
	await owner.put(edited(await owner.find("expense", "expense2"), { deleted: true }));
	const outsider = await team.found("outsider");
	await outsider.put(created("expense", "expense1", { receiptId: "stray" }));

	expect(await keptAfter(29)).toEqual([...named, "stray"]);
	expect(await keptAfter(30)).toEqual(named);
});

test("one from before there was a history stays, since a forgotten version may have named it", async () => {
	const row = { businessId: team.businessId, id: "old", type: "image/jpeg", content: jpegOf(""), createdAt: 0 };
	await db.insertInto("file").values(row).execute();
	expect(await keptAfter(31)).toEqual(["old"]);
});

test("after a restore, devices have 30 days to bring back the expense", async () => {
	await upload("stray");
	const restoredAt = team.server.clock.now + 20 * DAY_MS;
	await db.updateTable("business").set({ restoredAt }).execute();
	expect([await keptAfter(49), await keptAfter(50)]).toEqual([["stray"], []]);
});
