import { execFileSync } from "node:child_process";
import { copyFile, readdir } from "node:fs/promises";
import { join } from "node:path";
import Sqlite from "better-sqlite3";
import { openFirstRelease } from "../../../../testing/first-release";
import { ask, eventually, foundAt, openHost } from "../../../../testing/hosted";
import { jpegOf } from "../../../../testing/photos";
import { OWNER } from "../../../../testing/server";
import { isolatedEnvironment } from "../../../../tools/server-process";
import { databaseFile } from "../database/sqlite";

const ON_SQLITE = { DATABASE_URL: "" };

let host, folder;
beforeEach(async () => {
	host = await openHost();
	folder = host.place.dataFolder;
});
afterEach(() => host.close());

const onFile = (path, work) => {
	const database = new Sqlite(path);
	try {
		return work(database);
	} finally {
		database.close();
	}
};

test("a server checkpoints when idle, backs up where it is told to, and sweeps receipts", async () => {
	const first = await host.start(ON_SQLITE);
	const token = await foundAt(first);
	await ask(first, "POST /files?id=stray", { token, body: jpegOf("stray") });
	await eventually(async () => {
		const copy = join(folder, "copy");
		await copyFile(databaseFile(folder), copy);
		expect(onFile(copy, (file) => file.prepare("select id from file").all())).toEqual([{ id: "stray" }]);
	});
	await first.stop();
	onFile(databaseFile(folder), (file) => file.exec("update file set sweepAt = 0"));

	const DIGBOOK_BACKUPS = join(folder, "other disk");
	const second = await host.start({ ...ON_SQLITE, DIGBOOK_BACKUPS });
	await eventually(async () => {
		const last = await ask(second, "GET /backups/last", { token });
		expect(last.json()).toEqual({ automatic: true, at: expect.any(Number) });
		expect((await ask(second, "GET /files/stray", { token })).statusCode).toBe(404);
	});
	expect(await readdir(DIGBOOK_BACKUPS)).toEqual([expect.stringMatching(/^daily-.*\.backup$/)]);
});

test("the backup from before an update is one that the old version restores", async () => {
	const { command, close } = await openFirstRelease();
	try {
		const old = await host.start(ON_SQLITE, { command });
		await foundAt(old);
		await old.stop();
		for (let start = 0; start < 2; start++) await (await host.start(ON_SQLITE)).stop();
		const names = await readdir(join(folder, "backups"));
		expect(names).toEqual([expect.stringMatching(/^before-update-.*\.backup$/)]);

		const putBack = { ...ON_SQLITE, DIGBOOK_DATA: join(folder, "put back") };
		const restore = [command[1], "restore", join(folder, "backups", names[0])];
		execFileSync(command[0], restore, { env: isolatedEnvironment(putBack) });
		const again = await host.start(putBack, { command });
		expect((await ask(again, "POST /auth/sign-in", { body: OWNER })).statusCode).toBe(200);
	} finally {
		await close();
	}
});
