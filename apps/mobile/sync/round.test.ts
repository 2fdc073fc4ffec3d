import { FORMAT } from "@digbook/core";
import { save } from "@/database/save";
import { recordRepository } from "@/repositories/records";
import { unsentRepository } from "@/repositories/unsent";
import { created, edited, HOUR, NOW, SAMPLE_FIELDS } from "../../../testing/pushed-records";
import { changeOf, openTeam } from "../../../testing/team";

let team, owner, manager;
beforeEach(async () => {
	team = await openTeam();
	({ owner, manager } = team);
});
afterEach(() => team.server.close());

const addExpense = ({ store }, id) => save(store, (change) => change.create("expense", SAMPLE_FIELDS.expense, id));
const idsIn = async ({ db }, kind) => (await db.selectFrom(kind).select("id").execute()).map(({ id }) => id);
const machineOn = ({ db }) => recordRepository.get(db, "machine", "machine1");
const editMachine = async (device, fields) => {
	const machine = await machineOn(device);
	await save(device.store, (change) => change.update("machine", machine, fields));
};
const NOTHING_UNSENT = { pending: 0, failed: 0 };
const handedOver = (id) => ({ cause: "unsent", kept: null, lost: { author: manager.email, record: { id } } });

test("two edits in a row from one device are no conflict", async () => {
	const device = await manager.openDevice();
	for (const hourlyRate of [60_00, 70_00]) await editMachine(device, { hourlyRate });
	await device.sync();
	expect((await owner.find("machine", "machine1")).record.hourlyRate).toBe(70_00);
	expect(await owner.conflicts()).toEqual([]);
});

test("a push names the cursors that hold only its own records, unless the server changed one", async () => {
	const push = async (record) => (await owner.call("POST", "/sync/push", { changes: [changeOf(record)] })).json();
	const { echo } = await push(created("expense", "expense1"));
	const pulledSince = async (since) => (await owner.pull({ since })).records;
	expect(await pulledSince(echo.from)).toMatchObject([{ record: { id: "expense1" } }]);
	expect(await pulledSince(echo.to)).toEqual([]);
	expect(await push(created("expense", "expense2", { updatedAt: NOW + HOUR }))).toEqual({
		verdicts: [[{ outcome: "accepted", updatedAt: NOW }]],
		watermark: expect.any(String),
	});
});

test("a device that pushes still pulls what another wrote before it", async () => {
	const device = await manager.openDevice();
	await owner.put(created("expense", "expense1"));
	await addExpense(device, "expense2");
	await device.sync();
	expect((await idsIn(device, "expense")).sort()).toEqual(["expense1", "expense2"]);
});

test("a superseded edit gives way to the winner, and the device learns of the conflict", async () => {
	const device = await manager.openDevice();
	await editMachine(device, { hourlyRate: 60_00 });
	team.server.clock.now += HOUR;
	await owner.put(edited(await owner.find("machine", "machine1"), { hourlyRate: 70_00, updatedAt: NOW + HOUR }));
	await device.sync();
	expect(await machineOn(device)).toMatchObject({ hourlyRate: 70_00, syncState: "synced" });
	expect((await unsentRepository.progress(device.db)).unreadConflicts).toBe(1);
});

test("a refused deletion puts the record back", async () => {
	const device = await manager.openDevice();
	await editMachine(device, { deleted: true });
	await owner.put(created("workLog", "log1"));
	await device.sync();
	expect(await machineOn(device)).toMatchObject({ name: "Machine 1", syncState: "failed" });
});

test.each([-72, 72])("a device whose clock is off by %d hours stamps the server's time", async (hours) => {
	const device = await manager.openDevice({ clockError: hours * HOUR });
	await addExpense(device, "expense1");
	expect(await recordRepository.get(device.db, "expense", "expense1")).toMatchObject({ updatedAt: NOW });
});

test("a promoted field member pulls from the start and keeps an unsent check-in", async () => {
	await owner.put(created("assignment", ""));
	const device = await team.field.openDevice();
	await save(device.store, (change) => change.create("checkIn", SAMPLE_FIELDS.checkIn, "checkIn1"));
	await owner.call("PUT", `/members/${team.field.memberId}`, { role: "manager" });
	expect(await device.sync()).toBe("manager");
	expect([await idsIn(device, "client"), (await machineOn(device)).hourlyRate]).toEqual([["client1"], 50_00]);
	expect(await owner.find("checkIn", "checkIn1")).toBeDefined();
});

test("a demoted manager's unsent changes go to the log, and the device keeps only their share", async () => {
	const device = await manager.openDevice();
	await addExpense(device, "expense1");
	await owner.call("PUT", `/members/${manager.memberId}`, { role: "field", workerId: "operator2" });
	expect(await device.sync()).toBe("field");
	expect(await owner.conflicts()).toMatchObject([handedOver("expense1")]);
	expect(await owner.find("expense", "expense1")).toBeUndefined();
	const held = await Promise.all(["worker", "expense", "client", "machine"].map((kind) => idsIn(device, kind)));
	expect(held).toEqual([["operator2"], [], [], []]);
	expect(await unsentRepository.counts(device.db)).toEqual(NOTHING_UNSENT);
});

describe("a removed member's device", () => {
	let device;
	beforeEach(async () => {
		device = await manager.openDevice();
		await addExpense(device, "expense1");
		await owner.call("DELETE", `/members/${manager.memberId}`);
	});
	afterEach(() => jest.restoreAllMocks());

	test("hands over its unsent changes and is then cleared", async () => {
		expect(await device.sync()).toBe("removed");
		expect(await owner.conflicts()).toMatchObject([handedOver("expense1")]);
		expect(await owner.find("expense", "expense1")).toBeUndefined();
		for (const kind of ["expense", "machine", "payRate"]) expect(await idsIn(device, kind)).toEqual([]);
		expect(await unsentRepository.counts(device.db)).toEqual(NOTHING_UNSENT);
	});

	test("keeps everything while the hand-over's reply is lost, and is logged once", async () => {
		const realFetch = fetch;
		const lossy = jest.spyOn(globalThis, "fetch").mockImplementation(async (url, options) => {
			const response = await realFetch(url, options);
			if (url.endsWith("/sync/hand-over")) throw new TypeError("fetch failed");
			return response;
		});
		await expect(device.sync()).rejects.toMatchObject({ status: 0 });
		expect(await idsIn(device, "expense")).toEqual(["expense1"]);
		lossy.mockRestore();
		expect(await device.sync()).toBe("removed");
		expect(await owner.conflicts()).toMatchObject([handedOver("expense1")]);
	});

	test("never pushes old changes into the business that they join next", async () => {
		const other = await team.found("other");
		const { code } = (await other.call("POST", "/invites", { role: "manager" })).json();
		const { call } = await team.signIn(manager);
		expect((await call("POST", "/business/join", { code })).statusCode).toBe(200);
		expect(await device.sync()).toBe("removed");
		expect((await other.pull()).records).toMatchObject([{ kind: "business" }]);
		expect(await other.conflicts()).toEqual([]);
		expect(await owner.conflicts()).toMatchObject([handedOver("expense1")]);
	});
});

test("a member who lost no access cannot write into the log by a hand-over", async () => {
	const body = {
		scope: `${team.businessId}:operator1`,
		format: FORMAT,
		changes: [changeOf(created("expense", "expense1"))],
	};
	expect((await team.field.call("POST", "/sync/hand-over", body)).statusCode).toBe(403);
	expect(await owner.conflicts()).toEqual([]);
});
