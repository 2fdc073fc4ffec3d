import { access, constants, mkdir, writeFile } from "node:fs/promises";
import { join } from "node:path";
import Sqlite from "better-sqlite3";
import { type Dialect, sql, type SqliteDatabase, SqliteDialect, type SqliteStatement } from "kysely";
import type { Db } from "./tables";

export const databaseFile = (dataFolder: string): string => join(dataFolder, "digbook.sqlite");

const STATEMENTS_KEPT = 300;

/** Compiling a small statement takes longer than running it. */
const keepingStatements = (database: Sqlite.Database): SqliteDatabase => {
	const kept = new Map<string, SqliteStatement>();
	return {
		prepare(text): SqliteStatement {
			// On a full disk SQLite rolls back by itself, and the failure of a second rollback would hide that cause.
			if (text === "rollback" && !database.inTransaction) return database.prepare("select 1");
			if (kept.size > STATEMENTS_KEPT) kept.clear();
			const statement = kept.get(text) ?? database.prepare(text);
			kept.set(text, statement);
			return statement;
		},
		close: () => database.close(),
	};
};

/** npm 12 builds the module only when it is allowed to, and a build serves one version of Node. */
const requireNativeModule = (): void => {
	try {
		new Sqlite(":memory:").close();
	} catch (cause) {
		// As a project of its own the package allows the build, so one command fits every npm, installed or in a checkout.
		const folder = join(require.resolve("better-sqlite3/package.json"), "../../..");
		throw new Error(
			`SQLite is not built for Node ${process.versions.node}. Run: npm rebuild better-sqlite3 --ignore-scripts=false --prefix "${folder}"`,
			{ cause },
		);
	}
};

export const sqliteDialect = async (dataFolder: string): Promise<Dialect> => {
	requireNativeModule();
	await mkdir(dataFolder, { recursive: true, mode: 0o700 });
	await access(dataFolder, constants.W_OK);
	// Left to itself SQLite makes a file that anyone can read, and opens one that it cannot write as read-only.
	await writeFile(databaseFile(dataFolder), "", { flag: "wx", mode: 0o600 }).catch((error: NodeJS.ErrnoException) => {
		if (error.code !== "EEXIST") throw error;
		return access(databaseFile(dataFolder), constants.W_OK);
	});
	const database = new Sqlite(databaseFile(dataFolder));
	database.pragma("journal_mode = wal");
	// In WAL mode anything less can lose an acknowledged commit to a power cut.
	database.pragma("synchronous = full");
	// Deleted rows would otherwise stay readable in the file.
	database.pragma("secure_delete = on");
	// A push's savepoint would otherwise copy each page that it changes to a temporary file.
	database.pragma("temp_store = memory");
	// Large pushes change the same index pages again and again, and a checkpoint writes each only once.
	database.pragma("wal_autocheckpoint = 8000");
	return new SqliteDialect({ database: keepingStatements(database) });
};

/** A job that moves the write-ahead log into the database's file, unless something was written since its last run. */
export const idleCheckpoint = (db: Db): (() => Promise<void>) => {
	let last: number | undefined;
	return async () => {
		const changes = (await sql<{ changes: number }>`select total_changes() as changes`.execute(db)).rows[0]?.changes;
		// Passive, so that it never waits for a backup's snapshot.
		if (last === undefined || changes === last) await sql`pragma wal_checkpoint(passive)`.execute(db);
		last = changes;
	};
};
