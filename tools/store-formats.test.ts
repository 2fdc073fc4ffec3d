import { mkdtempSync, readdirSync, readFileSync, rmSync, writeFileSync } from "node:fs";
import { tmpdir } from "node:os";
import { join } from "node:path";
import { gunzipSync } from "node:zlib";
import { ALL_KINDS, NAMED_KINDS } from "@digbook/core";
import Sqlite from "better-sqlite3";
import { openDatabase as openLocal } from "@/database/connection";
import { receiptRepository } from "@/repositories/receipts";
import { choiceRepository } from "@/repositories/choices";
import { recordRepository } from "@/repositories/records";
import { unsentRepository } from "@/repositories/unsent";
import { buildApp } from "../apps/server/src/app";
import { issueToken } from "../apps/server/src/auth/callers";
import { restore } from "../apps/server/src/backup/restore";
import { openDatabase } from "../apps/server/src/database/connection";
import { jpegOf } from "../testing/photos";
import { readFigures } from "./figures/read-figures";
import { openNodeDevice } from "./node-device";
import { openNodeFile } from "./node-store";

const { from, to, expected } = JSON.parse(readFileSync("fixtures/cases/two-months.json", "utf8"));

/** The stored books have ids where the case has labels. */
const withoutIds = (figures) =>
	Object.entries(figures).map(([name, table]) => [
		name,
		Object.values(table)
			.map((value) => JSON.stringify(value))
			.sort(),
	]);

/** The format that brought each kind that the first one lacks. */
const KIND_SINCE = { agreedPrice: 2, adjustment: 2, dismissal: 2 };

const expectWholeBooks = async (db, format) => {
	const figures = await readFigures(db, { from, to });
	expect(figures.profitLoss).toEqual(expected.profitLoss);
	expect(withoutIds(figures)).toEqual(withoutIds(expected));
	for (const kind of ALL_KINDS)
		expect([kind, await recordRepository.exists(db, kind)]).toEqual([kind, Number(format) >= (KIND_SINCE[kind] ?? 1)]);
	for (const kind of NAMED_KINDS)
		expect(await choiceRepository.all(db, kind)).toMatchObject(await recordRepository.choices(db, kind));
};

const expectWholeServer = async (db, format) => {
	const services = { db, now: Date.now };
	const app = await buildApp(services, {});
	try {
		const { id } = await db.selectFrom("user").select("id").executeTakeFirstOrThrow();
		const url = await app.listen({ host: "127.0.0.1", port: 0 });
		await expectWholeBooks((await openNodeDevice({ url, ...(await issueToken(services, id)) })).store.db, format);
		expect(await db.selectFrom("file").select("id").execute()).toEqual([{ id: "receipt1" }]);
	} finally {
		await app.close();
		await db.destroy();
	}
};

describe.each(readdirSync("fixtures/formats"))("format %s", (format) => {
	let dataFolder;
	beforeEach(() => {
		dataFolder = mkdtempSync(join(tmpdir(), "digbook-format-"));
	});
	afterEach(() => rmSync(dataFolder, { recursive: true }));

	const unpack = (name) => {
		const path = join(dataFolder, "digbook.sqlite");
		writeFileSync(path, gunzipSync(readFileSync(`fixtures/formats/${format}/${name}.sqlite.gz`)));
		return path;
	};

	test("a device's database opens whole, with what it had not sent", async () => {
		const db = await openLocal(openNodeFile(unpack("device")));
		await expectWholeBooks(db, format);
		expect(await unsentRepository.counts(db)).toEqual({ pending: 1, failed: 1 });
		expect(await receiptRepository.get(db, "receipt1")).not.toBeNull();
		await db.destroy();
	});

	test("a server's database opens whole", async () => {
		unpack("server");
		await expectWholeServer(await openDatabase({ dataFolder }), format);
	});

	test("a backup restores whole", async () => {
		const db = await openDatabase({ dataFolder });
		await restore(db, `fixtures/formats/${format}/server.backup`);
		await expectWholeServer(db, format);
	});
});

test("a portal's page that format 1 kept as a photo is dropped, so that the photo is fetched again", async () => {
	const place = mkdtempSync(join(tmpdir(), "digbook-portal-"));
	const path = join(place, "device.sqlite");
	writeFileSync(path, gunzipSync(readFileSync("fixtures/formats/1/device.sqlite.gz")));
	const stored = new Sqlite(path);
	const keep = stored.prepare("insert into receipt values (?, 'synced', null, ?)");
	keep.run("page", btoa("<html>Sign in to the Wi-Fi</html>"));
	keep.run("photo", jpegOf("hose").toString("base64"));
	stored.close();
	const db = await openLocal(openNodeFile(path));
	const kept = await Promise.all(["page", "photo"].map((id) => receiptRepository.get(db, id)));
	await db.destroy();
	rmSync(place, { recursive: true });
	expect(kept).toMatchObject([null, { id: "photo" }]);
});
