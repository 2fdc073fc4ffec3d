import { randomUUID } from "node:crypto";
import { save } from "@/database/save";
import { recordRepository } from "@/repositories/records";
import { unsentRepository } from "@/repositories/unsent";
import { SAMPLE_FIELDS } from "../../../testing/pushed-records";
import { openTeam } from "../../../testing/team";
import { openNodeFile } from "../../../tools/node-store";
import { takeSnapshot } from "../../../tools/snapshot";
import { startEngine } from "./engine";
import { ApiError } from "./http";
import { openStore } from "./open-store";
import { syncRound } from "./round";

const NEEDS_ROOM = /^\s*(insert|update|delete|pragma wal_checkpoint)/;

let team, store, api, failingWrites;
const runRound = async () => {
	const onStatus = jest.fn();
	const engine = startEngine({ store, api, onStatus, onRole() {} });
	await engine.syncNow();
	const [{ problem }] = onStatus.mock.lastCall;
	engine.stop();
	await engine.syncNow();
	return problem?.message;
};

beforeEach(async () => {
	team = await openTeam();
	failingWrites = 0;
	const disk = openNodeFile();
	const run = (sql, parameters) =>
		NEEDS_ROOM.test(sql) && failingWrites-- > 0
			? Promise.reject(new Error("database or disk is full"))
			: disk.run(sql, parameters);
	const real = (await team.owner.openDevice()).api;
	// One change a request, so that the outbox takes several.
	const push = (request, watermark) =>
		request.changes.length > 1
			? Promise.reject(new ApiError(413, { message: "Too large" }))
			: real.push(request, watermark);
	api = { ...real, push };
	const { userId, membership } = await api.account();
	store = await openStore({ ...disk, run }, membership, {
		userId,
		newId: randomUUID,
		now: () => team.server.clock.now,
	});
	await runRound();
});
afterEach(() => team.server.close());

const fillOutbox = async () => {
	for (const amount of [1, 2, 3, 4, 5]) {
		const machine = await recordRepository.get(store.db, "machine", "machine1");
		await save(store, (change) => {
			change.create("expense", { ...SAMPLE_FIELDS.expense, amount });
			change.update("machine", machine, { hourlyRate: amount });
		});
	}
};
const onServer = async () => ({
	amounts: (await team.owner.pull()).records.flatMap(({ kind, record }) => (kind === "expense" ? record.amount : [])),
	rate: (await team.owner.find("machine", "machine1")).record.hourlyRate,
	conflicts: await team.owner.conflicts(),
});
const ALL_OF_IT_ONCE = { amounts: [1, 2, 3, 4, 5], rate: 5, conflicts: [] };

const rollBackAWrite = async () => {
	const putBack = await takeSnapshot(team.server.db);
	await save(store, (change) => change.create("advance", SAMPLE_FIELDS.advance));
	await runRound();
	await putBack(team.server.db);
	await expect(syncRound(store, api)).rejects.toMatchObject({ status: 401 });
	await team.owner.renewToken();
};

test.each([
	["a server", async () => {}],
	["a server that went back in time", rollBackAWrite],
])("a full device sends all of its outbox to %s, once, and settles it when there is room", async (_name, before) => {
	await before();
	await fillOutbox();
	failingWrites = Infinity;
	for (let round = 0; round < 2; round++)
		expect([await runRound(), await onServer()]).toEqual(["database or disk is full", ALL_OF_IT_ONCE]);

	failingWrites = 0;
	expect([await runRound(), await onServer()]).toEqual([undefined, ALL_OF_IT_ONCE]);
	expect(await unsentRepository.counts(store.db)).toEqual({ pending: 0, failed: 0 });
});

test("a verdict that could not be stored never puts its version over a later one", async () => {
	await fillOutbox();
	// The checkpoint, and the first verdict.
	failingWrites = 2;
	api.pull = () => Promise.reject(new Error("No signal"));
	await runRound();
	await runRound();

	expect(await recordRepository.get(store.db, "machine", "machine1")).toMatchObject({
		hourlyRate: 5,
		syncState: "synced",
	});
});
