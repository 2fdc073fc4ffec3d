import { existsSync } from "node:fs";
import { mkdir, readdir, rm, stat } from "node:fs/promises";
import { join } from "node:path";
import { DAY_MS } from "@digbook/core";
import { bytesInUse } from "../database/erase";
import type { Db } from "../database/tables";
import { freeBytesIn } from "../disk";
import { backUp, hasAccounts } from "./back-up";

const DAILY_KEPT = 7;
/** Small books need less than the whole reserve to grow into, and so are backed up on a small disk too. */
const ROOM_TO_GROW = 10;

const NAME = /^(daily|before-update)-(\d{4}-\d\d-\d\dT\d\d)-(\d\d)-(\d\d)Z\.backup(\..+\.partial)?$/;

interface BackupEntry {
	path: string;
	at: number;
	isDaily: boolean;
	/** Left by a process that was killed while writing it. */
	isPartial: boolean;
}

export interface BackupOptions {
	backupFolder: string;
	minFreeBytes: number;
	now?: () => number;
	freeBytes?: (folder: string) => Promise<number>;
}

export interface AutomaticBackups {
	lastAt(): Promise<number | null>;
	/** Makes one if none is from the last day, and returns its path. */
	daily(db: Db, signal?: AbortSignal): Promise<string | undefined>;
	beforeMigration(db: Db): Promise<void>;
}

const removeAll = async (entries: BackupEntry[]): Promise<void> => {
	for (const { path } of entries) await rm(path, { force: true });
};

/** The backups that a server on SQLite makes by itself. Files of other names in their folder are left alone. */
export const automaticBackups = (options: BackupOptions): AutomaticBackups => {
	const { backupFolder, minFreeBytes, now = Date.now, freeBytes = freeBytesIn } = options;

	/** The oldest first. One from the future, made under a wrong clock, must not put off the next. */
	const list = async (): Promise<BackupEntry[]> =>
		(existsSync(backupFolder) ? await readdir(backupFolder) : [])
			.flatMap((name) => {
				const [, label, hour, minute, second, partial] = NAME.exec(name) ?? [];
				const [path, at] = [join(backupFolder, name), Date.parse(`${hour}:${minute}:${second}Z`)];
				return label && at <= now() ? { path, at, isDaily: label === "daily", isPartial: Boolean(partial) } : [];
			})
			.sort((a, b) => a.at - b.at);
	const listDaily = async (): Promise<BackupEntry[]> =>
		(await list()).filter((each) => each.isDaily && !each.isPartial);

	/** Gives up the oldest daily backups if that is enough, but never the newest. */
	const makeRoom = async (size: number): Promise<void> => {
		await removeAll((await list()).filter(({ isPartial }) => isPartial));
		let missing = size + Math.min(minFreeBytes, ROOM_TO_GROW * size) - (await freeBytes(backupFolder));
		const givenUp: BackupEntry[] = [];
		for (const entry of (await listDaily()).slice(0, -1)) {
			if (missing <= 0) break;
			missing -= (await stat(entry.path)).size;
			givenUp.push(entry);
		}
		if (missing > 0)
			throw new Error(
				`There is no room for a backup in ${backupFolder}. Free ${Math.ceil(missing / 1024 ** 2)} MB, or name another place in DIGBOOK_BACKUPS.`,
			);
		await removeAll(givenUp);
	};

	const make = async (db: Db, label: "daily" | "before-update", signal?: AbortSignal): Promise<string | undefined> => {
		if (!(await hasAccounts(db))) return undefined;
		await mkdir(backupFolder, { recursive: true, mode: 0o700 });
		// A backup is no larger: text shrinks, and photos stay as they are.
		await makeRoom(await bytesInUse(db));
		const time = new Date(now()).toISOString().slice(0, 19).replaceAll(":", "-");
		const path = join(backupFolder, `${label}-${time}Z.backup`);
		await backUp(db, path, signal);
		return path;
	};

	const lastAt = async (): Promise<number | null> => (await list()).findLast(({ isPartial }) => !isPartial)?.at ?? null;

	return {
		lastAt,
		async daily(db, signal): Promise<string | undefined> {
			if (now() - ((await lastAt()) ?? 0) < DAY_MS) return undefined;
			const path = await make(db, "daily", signal);
			await removeAll((await listDaily()).slice(0, -DAILY_KEPT));
			return path;
		},
		beforeMigration: async (db) => void (await make(db, "before-update")),
	};
};
