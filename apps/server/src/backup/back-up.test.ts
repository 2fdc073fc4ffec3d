import { randomUUID } from "node:crypto";
import { readFile, symlink, writeFile } from "node:fs/promises";
import { join } from "node:path";
import { ask, foundAt, openHost } from "../../../../testing/hosted";
import { created } from "../../../../testing/pushed-records";
import { changeOf } from "../../../../testing/team";
import { openDatabase } from "../database/connection";
import { databaseFile } from "../database/sqlite";
import { backUp } from "./back-up";
import { readBackupFile } from "./backup-file";

const RECORDS_A_CHANGE = 100;

let host, db;
beforeEach(async () => {
	host = await openHost();
});
afterEach(async () => {
	await db?.destroy();
	await host.close();
});

const readTables = async (path) => {
	const tables = {};
	for await (const { table, rows } of readBackupFile(path)) (tables[table] ??= []).push(...rows);
	return tables;
};

test("a backup made during pushes holds one moment of the books", async () => {
	const server = await host.start();
	const token = await foundAt(server);
	db = await openDatabase(host.place);
	let acknowledged = 0;
	const push = async () => {
		const change = changeOf(...Array.from({ length: RECORDS_A_CHANGE }, () => created("expense", randomUUID())));
		expect((await ask(server, "POST /sync/push", { token, body: { changes: [change] } })).statusCode).toBe(200);
		acknowledged += 1;
	};
	while (acknowledged < 30) await push();

	const path = join(host.place.dataFolder, "books.backup");
	// Until some push has gone in between the start of a backup and its end.
	for (let overlapped = false; !overlapped;) {
		const before = acknowledged;
		let isDone = false;
		const backup = backUp(db, path).finally(() => (isDone = true));
		while (!isDone) await push();
		await backup;

		const { business, record, change } = await readTables(path);
		expect(change.length).toBeGreaterThanOrEqual(before);
		expect(record.filter(({ kind }) => kind === "expense")).toHaveLength(change.length * RECORDS_A_CHANGE);
		expect(Math.max(...record.map(({ cursor }) => cursor))).toBe(business[0].cursor);
		overlapped = acknowledged > change.length + 1;
	}
});

test("a backup replaces an earlier one or an empty file, and never the database or another file", async () => {
	const { dataFolder } = host.place;
	db = await openDatabase({ dataFolder });
	await db.insertInto("user").values({ id: "user1", email: "owner@example.com", createdAt: 0 }).execute();
	const [link, notes, empty] = ["link", "notes.txt", "empty"].map((name) => join(dataFolder, name));
	await Promise.all([symlink(databaseFile(dataFolder), link), writeFile(notes, "Notes"), writeFile(empty, "")]);
	for (const ending of ["", "-wal", "-shm", "-journal"])
		await expect(backUp(db, databaseFile(dataFolder) + ending)).rejects.toThrow("a database's own file");
	for (const path of [link, notes, dataFolder]) await expect(backUp(db, path)).rejects.toThrow("not a Digbook backup");
	expect(await readFile(notes, "utf8")).toBe("Notes");
	expect([await backUp(db, empty), await backUp(db, empty)]).toEqual([{ user: 1 }, { user: 1 }]);
});
