import { randomUUID } from "node:crypto";
import { readdir, readFile, stat, writeFile } from "node:fs/promises";
import { gunzipSync, gzipSync } from "node:zlib";
import { openBackedUpTeam } from "../../../../testing/backed-up-team";
import { created } from "../../../../testing/pushed-records";
import { backUp } from "./back-up";
import { writeBackupFile } from "./backup-file";
import { BACKUP_FORMAT, HELD_TABLE_NAMES, LEFT_OUT_TABLES } from "./contents";
import { restore } from "./restore";

let team, folder, path, overwrite;
beforeEach(async () => {
	({ team, folder, path, overwrite } = await openBackedUpTeam());
});
afterEach(() => team.close());

const rowsOf = async () =>
	Object.fromEntries(
		Object.entries(await team.everyRow()).map(([table, rows]) => [
			table,
			rows.map(({ priorStamp, ...row }) => JSON.stringify(row)).sort(),
		]),
	);

test("every table is either held or left out on purpose", async () => {
	expect(Object.keys(await team.everyRow()).sort()).toEqual([...HELD_TABLE_NAMES, ...LEFT_OUT_TABLES].sort());
});

test("a restore brings back every row and photo, ends tokens and invites, and needs to be told to overwrite", async () => {
	await team.owner.put(...Array.from({ length: 600 }, () => created("expense", randomUUID())));
	await backUp(team.server.db, path);
	const before = await rowsOf();
	await team.owner.put(created("expense", "later"));
	await expect(restore(team.server.db, path)).rejects.toThrow("--overwrite");
	await overwrite();
	const after = await rowsOf();
	for (const table of HELD_TABLE_NAMES.filter((name) => name !== "business"))
		expect(after[table]).toEqual(before[table]);
	for (const table of LEFT_OUT_TABLES) expect(after[table]).toEqual([]);
	expect((await stat(path)).mode & 0o777).toBe(0o600);
});

test.each([
	["cut off", (bytes) => bytes.subarray(0, -4), "damaged"],
	["altered", (bytes) => bytes.map((byte, at) => (at === bytes.length - 6 ? ~byte : byte)), "damaged"],
	["empty", () => "", "damaged"],
	[
		"newer",
		(bytes) => gzipSync(String(gunzipSync(bytes)).replace(`:${BACKUP_FORMAT}}`, `:${BACKUP_FORMAT + 1}}`)),
		"newer version",
	],
])("a file that is %s changes nothing", async (_name, spoil, message) => {
	await writeFile(path, spoil(await readFile(path)));
	const before = await rowsOf();
	await expect(overwrite()).rejects.toThrow(message);
	expect(await rowsOf()).toEqual(before);
});

test("a backup that fails leaves the last one as it was", async () => {
	const good = await readFile(path);
	async function* failing() {
		yield { table: "user", rows: [{}] };
		throw new Error("Disk failure");
	}
	await expect(writeBackupFile(path, failing())).rejects.toThrow("Disk failure");
	expect([await readdir(folder), await readFile(path)]).toEqual([["books.backup"], good]);
});

test("no line break of Unicode's stands inside a line of the file", async () => {
	const note = "first\u2028second\u2029third";
	await team.owner.put(created("expense", "pasted", { note }));
	await backUp(team.server.db, path);
	expect(String(gunzipSync(await readFile(path)))).not.toMatch(/[\u2028\u2029]/);
	await overwrite();
	const { data } = await team.server.db
		.selectFrom("record")
		.select("data")
		.where("id", "=", "pasted")
		.executeTakeFirst();
	expect(JSON.parse(data).note).toBe(note);
});
