import { randomUUID } from "node:crypto";
import { save } from "@/database/save";
import { receiptRepository } from "@/repositories/receipts";
import { recordRepository } from "@/repositories/records";
import { openStore } from "@/sync/open-store";
import { syncRound } from "@/sync/round";
import { syncApi } from "@/sync/sync-api";
import { openBackedUpTeam } from "../../../../testing/backed-up-team";
import { march, TODAY } from "../../../../testing/books";
import { jpegOf } from "../../../../testing/photos";
import { checkOutAt, created, edited, HOUR, NOW, SITE_POSITION } from "../../../../testing/pushed-records";
import { changeOf } from "../../../../testing/team";
import { openNodeFile } from "../../../../tools/node-store";
import { backUp } from "../backup/back-up";

let team, path, overwrite, signInAgain, restoreAndConfirm;
beforeEach(async () => {
	({ team, path, overwrite, signInAgain, restoreAndConfirm } = await openBackedUpTeam());
});
afterEach(() => team.close());

test("work done since the backup comes back, whatever the order of its ids, and logs no conflict", async () => {
	const { owner } = team;
	const issue = { type: "out", amount: null, machineId: "machine1", date: march(11), qty: 100 };
	await owner.put(created("stockMove", "purchase1"), created("expense", "mistake"));
	await owner.put(...Array.from({ length: 600 }, (_, index) => created("stockMove", `issue${index}`, issue)));
	await owner.put(edited(await owner.find("expense", "mistake"), { deleted: true }), created("workLog", "log1"));
	await owner.put(edited(await owner.find("machine", "machine1"), { name: "Machine 1 renamed" }));
	const device = await owner.openDevice();
	await save(device.store, (change) =>
		receiptRepository.queue(change, { id: "receipt2", photo: jpegOf("2").toString("base64") }),
	);
	await device.sync();
	const [{ records }, conflicts] = [await owner.pull(), await owner.conflicts()];
	const log = await recordRepository.get(device.db, "workLog", "log1");
	await save(device.store, (change) => change.update("workLog", log, { notes: "Unsent" }));

	team.server.clock.now += HOUR;
	await overwrite();
	await expect(device.sync()).rejects.toMatchObject({ status: 401 });
	const again = await signInAgain(owner, device);
	await expect(again.push({ epoch: "", changes: [] })).rejects.toMatchObject({ reply: { code: "restored" } });
	await again.sync();

	const isLog = ({ kind }) => kind === "workLog";
	const others = (all) =>
		Object.fromEntries(all.filter((each) => !isLog(each)).map((each) => [each.kind + each.record.id, each]));
	expect(others(await again.records())).toEqual(others(records));
	expect((await again.records()).find(isLog).record.notes).toBe("Unsent");
	expect((await again.call("GET", "/files/receipt2")).rawPayload).toEqual(jpegOf("2"));
	expect((await again.call("GET", "/sync/conflicts")).json().conflicts).toEqual(conflicts);
});

test("a field device waits for the members to be confirmed, then brings back its check-in, not late", async () => {
	await team.field.put(created("checkIn", "checkIn1"));
	const device = await team.field.openDevice();
	team.server.clock.now += 72 * HOUR;
	await overwrite();
	const [field, owner] = [await signInAgain(team.field, device), await signInAgain(team.owner)];
	await expect(field.sync()).rejects.toThrow("confirmed the members");
	expect((await (await signInAgain(team.manager)).call("GET", "/files/receipt1")).statusCode).toBe(403);

	await owner.call("POST", "/members/confirm");
	await field.sync();
	expect((await owner.records()).find(({ kind }) => kind === "checkIn").record).toMatchObject({ late: false });
	expect(await device.db.selectFrom("checkIn").select("id").execute()).toEqual([{ id: "checkIn1" }]);
});

describe("a record that was edited both before and after the restore", () => {
	let manager, secondDevice;
	beforeEach(async () => {
		await team.owner.put(edited(await team.owner.find("machine", "machine1"), { name: "Before" }));
		[manager, secondDevice] = [await team.manager.openDevice(), await team.manager.openDevice()];
	});
	const renameAfter = async (owner) => {
		const renamed = edited(await owner.find("machine1"), { name: "After", updatedAt: team.server.clock.now });
		await owner.push({ changes: [changeOf(renamed)] });
	};

	test("keeps the later edit and logs the other once, if neither knew of the other", async () => {
		const owner = await restoreAndConfirm();
		await renameAfter(owner);
		for (const device of [manager, secondDevice]) await (await signInAgain(team.manager, device)).sync();
		expect((await recordRepository.get(manager.db, "machine", "machine1")).name).toBe("After");
		expect(await owner.conflicts()).toMatchObject([
			{ kept: { record: { name: "After" } }, lost: { record: { name: "Before" } } },
		]);
	});

	test("is no conflict if the first edit was back before the second", async () => {
		const owner = await restoreAndConfirm();
		await (await signInAgain(team.manager, manager)).sync();
		await renameAfter(owner);
		await (await signInAgain(team.manager, secondDevice)).sync();
		expect((await owner.find("machine1")).record.name).toBe("After");
		expect(await owner.conflicts()).toEqual([]);
	});
});

test("a device that is behind the backup changes nothing and logs nothing", async () => {
	const behind = await team.manager.openDevice();
	await team.owner.put(edited(await team.owner.find("machine", "machine1"), { name: "In the backup" }));
	await backUp(team.server.db, path);
	const owner = await restoreAndConfirm();
	await (await signInAgain(team.manager, behind)).sync();
	expect((await owner.find("machine1")).record.name).toBe("In the backup");
	expect(await owner.conflicts()).toEqual([]);
});

test.each([
	["an issue beyond the stock, made after the restore", "stockMove", { type: "out", amount: null, siteId: "site1" }, 2],
	["an expense dated after the restore", "expense", { date: "2099-01-01" }, 0],
])("%s is not taken, and the office can read it", async (_name, kind, fields, hours) => {
	const owner = await restoreAndConfirm();
	await owner.resend("office", created(kind, "resent", { ...fields, updatedAt: NOW + hours * HOUR }));
	expect(await owner.find("resent")).toBeUndefined();
	expect(await owner.conflicts()).toMatchObject([{ cause: "unsent", lost: { record: { id: "resent" } } }]);
});

test("a check-in made after the restore is late as any other, and a field member resends nothing else", async () => {
	const owner = await restoreAndConfirm();
	const checkInAt = team.server.clock.now;
	team.server.clock.now += 72 * HOUR;
	const field = await signInAgain(team.field);
	const checkIn = created("checkIn", "checkIn1", { checkInAt, updatedAt: checkInAt });
	await field.resend("operator1", checkIn, created("expense", "expense1"));
	expect((await owner.find("checkIn1")).record.late).toBe(true);
	expect([await owner.find("expense1"), await owner.conflicts()]).toEqual([undefined, []]);
});

test("a device stops counting a resent record that was refused", async () => {
	const device = await team.manager.openDevice();
	const restoredAt = team.server.clock.now;
	// The old host went on serving, and what it took then is judged by every rule.
	const updatedAt = (team.server.clock.now += HOUR);
	await team.owner.put(
		created("stockMove", "purchase", { updatedAt }),
		created("stockMove", "issue", { updatedAt, type: "out", amount: null, siteId: "site1" }),
	);
	await device.sync();
	team.server.clock.now = restoredAt - HOUR;
	const owner = await restoreAndConfirm();
	team.server.clock.now += HOUR;
	const smaller = created("stockMove", "purchase", { updatedAt: team.server.clock.now, qty: 1 });
	await owner.push({ changes: [changeOf(smaller)] });
	await (await signInAgain(team.manager, device)).sync();
	expect(await device.db.selectFrom("stockLedger").select(["moveId", "qty"]).execute()).toEqual([
		{ moveId: "purchase", qty: 1 },
	]);
	expect((await owner.conflicts()).map(({ lost }) => lost.record.id).sort()).toEqual(["issue", "purchase"]);
});

test("a device in the middle of its first pull ends with the server's records", async () => {
	await team.owner.openDevice();
	await team.owner.put(created("machine", "later"));
	for (const batch of [1, 2, 3])
		await team.owner.put(...Array.from({ length: 1700 }, (_, index) => created("expense", `${batch}-${index}`)));
	const api = syncApi({ url: team.server.app.listeningOrigin, token: team.owner.token });
	const { userId, membership } = await api.account();
	const now = () => team.server.clock.now;
	const store = await openStore(openNodeFile(), membership, { userId, newId: randomUUID, now });
	const pull = (query) => (query.since === 0 ? api.pull(query) : Promise.reject(new Error("No signal")));
	await expect(syncRound(store, { ...api, pull })).rejects.toThrow("No signal");

	await (await restoreAndConfirm({ store })).sync();
	for (const kind of ["expense", "machine"]) {
		const onServer = team.server.db.selectFrom("record").select("id").where("kind", "=", kind);
		const held = await store.db.selectFrom(kind).select("id").execute();
		expect([kind, held.length]).toEqual([kind, (await onServer.execute()).length]);
	}
});

test("a machine that was deleted after its log and that log's issue stays deleted", async () => {
	const { owner } = team;
	const issue = { type: "out", amount: null, date: null, qty: 7, workLogId: "log" };
	await owner.put(created("machine", "mistake"), created("stockMove", "purchase"));
	await owner.put(created("workLog", "log", { machineId: "mistake" }), created("stockMove", "issue", issue));
	await backUp(team.server.db, path);
	for (const [kind, id] of Object.entries({ stockMove: "issue", workLog: "log", machine: "mistake" }))
		await owner.put(edited(await owner.find(kind, id), { deleted: true }));
	const again = await restoreAndConfirm(await owner.openDevice());
	await again.sync();
	expect((await again.find("mistake")).record.deleted).toBe(true);
});

test("the owner's edit of the profile is not logged when a manager's device holds it too", async () => {
	team.server.clock.now += 1;
	await team.owner.put(edited(await team.owner.find("business", team.businessId), { name: "Renamed" }));
	const device = await team.manager.openDevice();
	const owner = await restoreAndConfirm();
	await (await signInAgain(team.manager, device)).sync();
	expect(await owner.conflicts()).toEqual([]);
});

test("a verified check-in stays verified when it is back before its assignment", async () => {
	const { lat: checkInLat, lng: checkInLng } = SITE_POSITION;
	await team.owner.put(created("assignment", "", { date: TODAY }));
	await team.field.put(created("checkIn", "checkIn1", { checkInLat, checkInLng }));
	await team.field.put(edited(await team.field.find("checkIn", "checkIn1"), checkOutAt(NOW - HOUR)));
	const device = await team.field.openDevice();
	const owner = await restoreAndConfirm();
	await (await signInAgain(team.field, device)).sync();
	expect((await owner.find("checkIn1")).record).toMatchObject({ verified: true, siteId: "site1" });
});

test("a stamp that is no time refuses its record alone", async () => {
	const owner = await restoreAndConfirm();
	const stamps = [{ toString: 1 }, [{ toString: 1 }], String(NOW), null, undefined, 0.5, 1e300];
	const faulty = stamps.map((updatedAt, index) => created("expense", `faulty${index}`, { updatedAt }));
	await owner.resend("office", ...faulty, created("expense", "sound"));
	expect((await owner.records()).filter(({ kind }) => kind === "expense")).toMatchObject([{ record: { id: "sound" } }]);
});
