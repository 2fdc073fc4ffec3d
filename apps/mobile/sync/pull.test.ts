import { mkdtemp, rm } from "node:fs/promises";
import { tmpdir } from "node:os";
import { join } from "node:path";
import { PULL_PAGE_SIZE } from "@digbook/core";
import { sql } from "kysely";
import { DERIVED_TABLES } from "@/database/derived/schema";
import { unsentRepository } from "@/repositories/unsent";
import { created } from "../../../testing/pushed-records";
import { openTeam } from "../../../testing/team";
import { newId, openNodeFile } from "../../../tools/node-store";
import { openStore } from "./open-store";
import { pullAll } from "./pull";
import { syncRound } from "./round";
import { syncApi } from "./sync-api";

let team, folder, grown;
beforeAll(async () => {
	[team, folder] = [await openTeam(), await mkdtemp(join(tmpdir(), "digbook-pull-"))];
	// Its figures are worked out change by change, and a new device's all at once.
	grown = await team.owner.openDevice();
	const issue = { type: "out", amount: null, date: null, qty: 7 };
	await team.owner.put(created("stockMove", "purchase"), created("attendance", ""), created("advance", "advance"));
	for (let batch = 0; batch * 2000 <= 2 * PULL_PAGE_SIZE; batch++) {
		const ids = Array.from({ length: 1000 }, (_, index) => `${batch}-${index}`);
		await team.owner.put(
			...ids.flatMap((id) => [created("workLog", id), created("stockMove", id, { ...issue, workLogId: id })]),
		);
		await grown.sync();
	}
});
afterAll(() => Promise.all([team.server.close(), rm(folder, { recursive: true })]));

const rowsIn = async (db, statement) => (await sql.raw(statement).execute(db)).rows;
const contentsOf = async (db) => {
	const contents = { schema: await rowsIn(db, "select name from sqlite_schema order by name") };
	for (const table of ["workLog", "stockMove", "shelvedIndex", ...DERIVED_TABLES])
		contents[table] = (await rowsIn(db, `select * from ${table}`)).map((row) => JSON.stringify(row)).sort();
	return contents;
};

const openNewDevice = async (name) => {
	const api = syncApi({ url: team.server.app.listeningOrigin, token: team.manager.token });
	const { userId, membership } = await api.account();
	const open = () => openStore(openNodeFile(join(folder, name)), membership, { userId, newId, now: Date.now });
	return { api, open, store: await open() };
};

const cutOffAfter = (pages, api) => ({
	...api,
	pull: (query) => (pages-- > 0 ? api.pull(query) : Promise.reject(new Error("No signal"))),
});

test("a first pull of several pages ends with the tables, indexes and journal of a device that grew", async () => {
	const { api, store } = await openNewDevice("whole");
	await syncRound(store, api);
	expect(await contentsOf(store.db)).toEqual(await contentsOf(grown.db));
	expect(await rowsIn(store.db, "pragma journal_mode")).toEqual([{ journal_mode: "wal" }]);
	await store.db.destroy();
});

test("one that is cut off keeps its pages, and goes on after a restart", async () => {
	const { api, open, store } = await openNewDevice("cut-off");
	await expect(syncRound(store, cutOffAfter(2, api))).rejects.toThrow("No signal");
	expect((await unsentRepository.progress(store.db)).complete).toBe(false);
	await store.db.destroy();
	const reopened = await open();
	await syncRound(reopened, cutOffAfter(1, api));
	expect(await contentsOf(reopened.db)).toEqual(await contentsOf(grown.db));
	await reopened.db.destroy();
});

test("a page that cannot be stored stops the pull before any later one", async () => {
	const { api, store } = await openNewDevice("spoilt");
	const spoilt = { kind: "expense", version: "version", record: { id: "no fields" } };
	const pull = async (query) => ({ ...(await api.pull(query)), ...(query.since === 0 && { records: [spoilt] }) });
	await expect(syncRound(store, { ...api, pull })).rejects.toMatchObject({ code: "SQLITE_CONSTRAINT_NOTNULL" });
	expect((await unsentRepository.progress(store.db)).cursor).toBe(0);
	await store.db.destroy();
});

test("the books open before To check is worked out, and it is finished even with no signal", async () => {
	const { api, open, store } = await openNewDevice("unchecked");
	await pullAll(store, api);
	expect(await unsentRepository.summary(store.db)).toMatchObject({ complete: true, findingsDue: true });
	await store.db.destroy();

	const reopened = await open();
	await expect(syncRound(reopened, cutOffAfter(0, api))).rejects.toThrow("No signal");
	const { finding } = await contentsOf(reopened.db);
	expect(finding).not.toEqual([]);
	expect(finding).toEqual((await contentsOf(grown.db)).finding);
	expect((await unsentRepository.summary(reopened.db)).findingsDue).toBe(false);
	await reopened.db.destroy();
});
