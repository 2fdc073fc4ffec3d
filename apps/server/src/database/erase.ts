import { sql, SqliteIntrospector } from "kysely";
import type { Db } from "./tables";

/** Rewriting this much holds other requests up for a moment only. */
const QUICK_VACUUM_BYTES = 16 * 1024 * 1024;

export const isSqlite = (db: Db): boolean => db.introspection instanceof SqliteIntrospector;

export const bytesInUse = async (db: Db): Promise<number> => {
	const { rows } = await sql<{ bytes: number }>`select (page_count - freelist_count) * page_size as bytes
		from pragma_page_count, pragma_freelist_count, pragma_page_size`.execute(db);
	return rows[0]?.bytes ?? 0;
};

const vacuum = (db: Db): Promise<void> =>
	db.connection().execute(async (connection) => {
		// Its copy of the database may not fit in memory.
		await sql`pragma temp_store = file`.execute(connection);
		await sql`vacuum`.execute(connection).finally(() => sql`pragma temp_store = memory`.execute(connection));
	});

const checkpoint = async (db: Db, mode: "passive" | "truncate"): Promise<boolean> => {
	type Result = Record<"busy" | "log" | "checkpointed", number>;
	const { rows } = await sql<Result>`pragma wal_checkpoint(${sql.raw(mode)})`.execute(db);
	return rows.every(({ busy, log, checkpointed }) => !busy && log === checkpointed);
};

/** False while a reader, such as a backup, still needs the log. The passive try finds that out without waiting. */
const truncateWal = async (db: Db): Promise<boolean> => (await checkpoint(db, "passive")) && checkpoint(db, "truncate");

/**
 * SQLite zeroes a deleted row, but not its earlier copies: those in the log, and the odd one in a page that the row
 * once moved out of. Only a vacuum ends the second kind. Returns whether all are gone.
 */
export const eraseDeletedRows = async (db: Db, { mayStall }: { mayStall: boolean }): Promise<boolean> => {
	if (!isSqlite(db)) return true;
	if (!(await truncateWal(db)) || (!mayStall && (await bytesInUse(db)) > QUICK_VACUUM_BYTES)) return false;
	await vacuum(db);
	return truncateWal(db);
};
