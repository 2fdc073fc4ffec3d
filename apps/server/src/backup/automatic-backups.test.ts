import { existsSync, readdirSync } from "node:fs";
import { truncate, writeFile } from "node:fs/promises";
import { join } from "node:path";
import { DAY_MS } from "@digbook/core";
import { freshSqlite } from "../../../../tools/fresh-database";
import { openDatabase } from "../database/connection";
import { storedFormat } from "../database/migrations";
import { GB } from "../disk";
import { automaticBackups } from "./automatic-backups";
import { BACKUP_FORMAT } from "./contents";

let place, db, backups, backupFolder, now, free;
beforeEach(async () => {
	place = await freshSqlite();
	db = await openDatabase(place);
	await db.insertInto("user").values({ id: "user1", email: "owner@example.com", createdAt: 0 }).execute();
	[backupFolder, now, free] = [join(place.dataFolder, "backups"), Date.UTC(2026, 2, 1), 100 * GB];
	backups = automaticBackups({ backupFolder, minFreeBytes: 1_000_000, now: () => now, freeBytes: async () => free });
});
afterEach(async () => {
	await db.destroy();
	await place.remove();
});

const kept = () => (existsSync(backupFolder) ? readdirSync(backupFolder).sort() : []);
const ofMarch = (...days) => days.map((day) => `daily-2026-03-0${day}T00-00-00Z.backup`);
const passDays = async (days) => {
	for (let half = 0; half < 2 * days; half++, now += DAY_MS / 2) await backups.daily(db);
};

test("one is made each day, seven are kept, and other files are left alone", async () => {
	expect(await backups.lastAt()).toBeNull();
	await passDays(1);
	const others = ["before-update-2026-01-01T00-00-00Z.backup", "books.backup"];
	for (const name of [...others, `${ofMarch(1)}.killed.partial`]) await writeFile(join(backupFolder, name), "");
	await passDays(8);
	expect(kept()).toEqual([...others, ...ofMarch(3, 4, 5, 6, 7, 8, 9)]);
	expect(await backups.lastAt()).toBe(Date.UTC(2026, 2, 9));
});

test("a database with no accounts pushes no good backup out", async () => {
	await passDays(2);
	await db.deleteFrom("user").execute();
	await passDays(8);
	expect(kept()).toEqual(ofMarch(1, 2));
});

test("one made under a wrong clock does not put off the next", async () => {
	now += 365 * DAY_MS;
	await backups.daily(db);
	now -= 365 * DAY_MS;
	await passDays(1);
	expect(kept()).toContain(ofMarch(1)[0]);
});

describe("on a disk with no room", () => {
	const fillDisk = async (sizes) => {
		await passDays(sizes.length);
		for (const [index, name] of kept().entries()) await truncate(join(backupFolder, name), sizes[index]);
		free = 1_000_000;
	};

	test("the oldest make way, and no more of them than it takes", async () => {
		await fillDisk([1000, 2_000_000, 2_000_000, 1000]);
		await backups.daily(db);
		expect(kept()).toEqual(ofMarch(3, 4, 5));
	});

	test("none is made or removed if it would take the newest one too", async () => {
		await fillDisk([1000, 2_000_000]);
		await expect(backups.daily(db)).rejects.toThrow(/no room for a backup.*Free 1 MB/);
		await expect(backups.beforeMigration(db)).rejects.toThrow("no room for a backup");
		expect([kept(), await backups.lastAt()]).toEqual([ofMarch(1, 2), Date.UTC(2026, 2, 2)]);
	});
});

test("the format of backups keeps step with the migrations", async () => {
	expect(await storedFormat(db)).toBe(BACKUP_FORMAT);
});
