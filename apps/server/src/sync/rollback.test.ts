import { DAY_MS, FORMAT } from "@digbook/core";
import { save } from "@/database/save";
import { checkInRepository } from "@/repositories/check-ins";
import { recordRepository } from "@/repositories/records";
import { startEngine } from "@/sync/engine";
import { syncRound } from "@/sync/round";
import { serverCopyOf } from "@/sync/server-copy";
import { openBackedUpTeam } from "../../../../testing/backed-up-team";
import { jpegOf } from "../../../../testing/photos";
import { created, HOUR, SAMPLE_FIELDS } from "../../../../testing/pushed-records";
import { takeSnapshot } from "../../../../tools/snapshot";

let team, owner, manager, signInAgain, restoreAndConfirm;
beforeEach(async () => {
	({ team, signInAgain, restoreAndConfirm } = await openBackedUpTeam());
	({ owner, manager } = team);
});
afterEach(() => team.close());

const BASE = { lat: 18.52, lng: 73.85, mocked: false };
const noSignal = () => Promise.reject(new Error("No signal"));

/** Returns the function that rolls the server back. */
const snapshot = async () => {
	const putBack = await takeSnapshot(team.server.db);
	team.server.clock.now += HOUR;
	return async (later = HOUR) => {
		await putBack(team.server.db);
		team.server.clock.now += later;
	};
};
/** The report ends every sign-in. */
const report = async (device) => {
	await expect(device.sync()).rejects.toMatchObject({ status: 401 });
	for (const member of [owner, manager, team.field]) await member.renewToken();
	await device.sync();
};
const spend = ({ store }, amount) =>
	save(store, (change) => change.create("expense", { ...SAMPLE_FIELDS.expense, amount }));
const rename = async ({ db, store }, name) => {
	const machine = await recordRepository.get(db, "machine", "machine1");
	await save(store, (change) => change.update("machine", machine, { name }));
};
const onServer = async (wanted) =>
	(await owner.pull()).records.flatMap(({ kind, record }) => (kind === wanted ? record : []));
const amountsIn = (expenses) => expenses.map(({ amount }) => amount).sort();
const heldBy = ({ db }, kind) => db.selectFrom(kind).selectAll().execute();
const isUnconfirmed = async () => (await owner.pull()).membersUnconfirmed;
const confirm = () => owner.call("POST", "/members/confirm");
/** The furnished team starts with one. */
const newConflicts = async () => (await owner.conflicts()).slice(0, -1);

test.each([
	["the server's cursor has passed its own", HOUR],
	["the server has handed out the very same cursor again", 0],
])("an office device notices a rollback though %s", async (_name, later) => {
	const [ahead, other] = [await manager.openDevice(), await owner.openDevice()];
	const rollBack = await snapshot();
	await spend(ahead, 100);
	await ahead.sync();
	await rollBack(later);
	await spend(other, 200);
	await other.sync();
	expect(await isUnconfirmed()).toBe(false);

	await expect(report(ahead)).rejects.toThrow("confirmed the members");
	expect((await owner.call("GET", "/invites")).json().invites).toEqual([]);
	await other.sync();
	await confirm();
	for (const device of [ahead, other]) await device.sync();

	for (const device of [ahead, other]) expect(amountsIn(await heldBy(device, "expense"))).toEqual([100, 200]);
	expect([await isUnconfirmed(), await newConflicts()]).toEqual([false, []]);
});

test.each(["pull", "push"])("a push that was accepted and never pulled is missed at the next %s", async (next) => {
	const device = await owner.openDevice();
	const rollBack = await snapshot();
	await manager.put(created("advance", "in-between"));
	await spend(device, 100);
	await expect(syncRound(device.store, { ...device.api, pull: noSignal })).rejects.toThrow("No signal");
	await rollBack();
	if (next === "push") await rename(device, "Renamed");
	await report(device);

	expect([amountsIn(await onServer("expense")), await isUnconfirmed()]).toEqual([[100], true]);
});

test.each([
	["a removal", () => owner.call("DELETE", `/members/${manager.memberId}`)],
	["a photo", () => owner.call("POST", "/files?id=later", jpegOf("2"), { "content-type": "image/jpeg" })],
])("a rollback that undid only %s is noticed", async (_name, write) => {
	const device = await owner.openDevice();
	const rollBack = await snapshot();
	await write();
	await device.sync();
	await rollBack();
	await report(device);

	expect(await isUnconfirmed()).toBe(true);
});

test("a sign-in that ended since the snapshot ends again with the report, and another business's goes on", async () => {
	const [device, neighbour] = [await owner.openDevice(), await team.found("neighbour")];
	const rollBack = await snapshot();
	await manager.call("POST", "/auth/sign-out");
	await spend(device, 100);
	await device.sync();
	await rollBack();
	const statuses = () =>
		Promise.all([manager, neighbour].map(async ({ token }) => (await team.server.account(token)).statusCode));
	expect(await statuses()).toEqual([200, 200]);
	await report(device);
	expect(await statuses()).toEqual([401, 200]);
});

test("a snapshot from before a restore is noticed, and only once", async () => {
	const devices = [await owner.openDevice(), await owner.openDevice()];
	const rollBack = await snapshot();
	await restoreAndConfirm();
	for (const [index, device] of devices.entries()) {
		await spend(device, 100 + index);
		await (await signInAgain(owner, device)).sync();
	}
	await rollBack();

	await report(devices[0]);
	expect(await isUnconfirmed()).toBe(true);
	await confirm();
	await devices[1].sync();
	expect([amountsIn(await onServer("expense")), await isUnconfirmed()]).toEqual([[100, 101], false]);
});

test("a rollback of what a device has just resent is noticed", async () => {
	const [device, reporter] = [await owner.openDevice(), await owner.openDevice()];
	const rollBack = await snapshot();
	await rename(reporter, "Renamed");
	await reporter.sync();
	await spend(device, 100);
	await device.sync();
	await rollBack();
	await report(reporter);
	const rollBackAgain = await snapshot();
	const { epoch } = await owner.pull();
	const pull = (query) => (query.epoch === epoch ? noSignal() : device.api.pull(query));
	await expect(syncRound(device.store, { ...device.api, pull })).rejects.toThrow("No signal");
	await rollBackAgain();
	await report(device);

	expect(amountsIn(await onServer("expense"))).toEqual([100]);
});

describe("an edit that arrives before anybody notices", () => {
	let ahead, other, rollBack;
	beforeEach(async () => {
		[ahead, other] = [await owner.openDevice(), await manager.openDevice()];
		rollBack = await snapshot();
	});

	test("is no conflict with the version that it edited", async () => {
		await spend(ahead, 100);
		await ahead.sync();
		await rollBack();
		for (const name of ["Once", "Twice"]) await rename(other, name);
		await other.sync();
		await report(ahead);

		expect([await heldBy(ahead, "machine"), await newConflicts()]).toMatchObject([[{ name: "Twice" }], []]);
	});

	test.each([
		["later", false, { kept: "Other", lost: "Forgotten" }],
		["earlier", true, { kept: "Forgotten", lost: "Other" }],
	])("and is %s than a forgotten one is a conflict", async (_name, isEarlier, { kept, lost }) => {
		if (isEarlier) await rename(other, "Other");
		team.server.clock.now += HOUR;
		await rename(ahead, "Forgotten");
		await ahead.sync();
		await rollBack();
		if (!isEarlier) await rename(other, "Other");
		await other.sync();
		await report(ahead);

		expect(await heldBy(ahead, "machine")).toMatchObject([{ name: kept }]);
		expect(await newConflicts()).toMatchObject([
			{ kept: { record: { name: kept } }, lost: { record: { name: lost } } },
		]);
	});
});

describe("a field device", () => {
	let phone;
	const checkIn = () =>
		save(phone.store, (change) => checkInRepository.checkIn(change, "operator1", BASE)).then(phone.sync);
	const checkOut = () =>
		save(phone.store, (change) => checkInRepository.checkOut(change, "operator1", BASE)).then(phone.sync);
	beforeEach(async () => {
		phone = await team.field.openDevice();
	});

	test("brings back its check-in and check-out by itself, and stops nobody", async () => {
		const office = await manager.openDevice();
		await checkIn();
		const rollBack = await snapshot();
		await checkOut();
		await checkIn();
		const before = await onServer("checkIn");
		await rollBack();
		await owner.put(created("advance", "advance1"));
		await phone.sync();
		await office.sync();

		expect(before).toHaveLength(2);
		// When a check-in first arrived is not for its sender to say.
		const asMade = (checkIns) => new Set(checkIns.map(({ arrivedAt, ...checkIn }) => checkIn));
		expect(asMade(await onServer("checkIn"))).toEqual(asMade(before));
		expect([(await heldBy(phone, "checkIn")).length, (await heldBy(phone, "advance")).length]).toEqual([2, 1]);
		expect([(await owner.pull()).epoch, await newConflicts()]).toEqual(["", []]);
	});

	test("is not believed that an old check-in came on time, until an office device says so", async () => {
		const office = await owner.openDevice();
		const rollBack = await snapshot();
		await checkIn();
		await office.sync();
		await rollBack(3 * DAY_MS);
		await phone.sync();
		expect(await onServer("checkIn")).toMatchObject([{ late: true }]);
		await report(office);
		expect(await onServer("checkIn")).toMatchObject([{ late: false }]);
	});

	test("is believed after a report, though others wrote before it", async () => {
		const office = await owner.openDevice();
		const rollBack = await snapshot();
		await spend(office, 100);
		await office.sync();
		await checkIn();
		await rollBack(3 * DAY_MS);
		await owner.put(created("advance", "advance1"));
		team.server.clock.now += HOUR;
		await report(office);
		await confirm();
		await phone.sync();

		expect(await onServer("checkIn")).toMatchObject([{ late: false }]);
	});
});

test("a member who is removed before anybody notices hands over what the server forgot", async () => {
	const device = await manager.openDevice();
	const rollBack = await snapshot();
	await spend(device, 100);
	await device.sync();
	await rollBack();
	await owner.call("DELETE", `/members/${manager.memberId}`);

	expect(await device.sync()).toBe("removed");
	expect(await newConflicts()).toMatchObject([{ cause: "unsent", lost: { record: { amount: 100 } } }]);
});

test("a member whose promotion was rolled back keeps the office's books until it is made again", async () => {
	const promote = () => owner.call("PUT", `/members/${team.field.memberId}`, { role: "admin" });
	const rollBack = await snapshot();
	await promote();
	const device = await team.field.openDevice();
	await spend(device, 100);
	await device.sync();
	await rollBack();
	await expect(device.sync()).rejects.toThrow("set your role again");
	await promote();
	await report(device);

	expect(amountsIn(await onServer("expense"))).toEqual([100]);
});

test("neither a script's cursor nor that of a device upgraded from format 1 is taken for a rollback", async () => {
	const held = { scope: `${team.businessId}:office`, format: FORMAT, epoch: "" };
	for (const query of [{ since: 1 }, { since: 9e14 }, { ...held, since: 9e14 }, { ...held, watermark: "nonsense" }])
		expect(await manager.pull(query)).toMatchObject({ epoch: "", membersUnconfirmed: false });

	const device = await manager.openDevice();
	await device.db.updateTable("progress").set({ watermark: "" }).execute();
	await spend(device, 100);
	await device.sync();
	expect([amountsIn(await onServer("expense")), await isUnconfirmed()]).toEqual([[100], false]);
});

test("the engine vouches for the server's copy only once the device has resent, after a restart too", async () => {
	const device = await manager.openDevice();
	const rollBack = await snapshot();
	await spend(device, 100);
	await device.sync();
	await rollBack();
	await expect(report(device)).rejects.toThrow("confirmed the members");

	const [said, api] = [[], { ...device.api }];
	const onStatus = (status) => said.push(serverCopyOf({ ...status, hasSynced: true }));
	const engine = startEngine({ store: device.store, api, onStatus, onRole() {} });
	await engine.syncNow();
	api.pull = noSignal;
	await engine.syncNow();
	api.pull = device.api.pull;
	const untilConfirmed = [...new Set(said)];
	await confirm();
	await engine.syncNow();
	engine.stop();

	expect([untilConfirmed, said.at(-1)]).toEqual([["behind"], "whole"]);
});
