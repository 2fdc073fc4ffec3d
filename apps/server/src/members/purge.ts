import { setTimeout as sleep } from "node:timers/promises";
import type { FastifyInstance } from "fastify";
import { sql, type TableMetadata } from "kysely";
import { eraseDeletedRows, isSqlite } from "../database/erase";
import type { Db } from "../database/tables";

const ROWS_A_BATCH = 500;
const PHOTOS_A_BATCH = 2;

/** SQLite works on the server's only thread, so other requests run in these pauses. */
const PAUSE_MS = 5;
const RETRY_MS = 60_000;

/** Asked of the database, so that a new table cannot be missed. Former members outlive their business. */
const ownedTables = async (db: Db): Promise<TableMetadata[]> =>
	(await db.introspection.getTables()).filter(
		({ name, columns }) => name !== "formerMember" && columns.some((column) => column.name === "businessId"),
	);

/** Returns whether there may be more. */
const deleteBatch = async (db: Db, { name, columns }: TableMetadata, businessId: string): Promise<boolean> => {
	const [table, rowId] = [sql.table(name), sql.raw(isSqlite(db) ? "rowid" : "ctid")];
	const limit = columns.some(({ dataType }) => dataType === "bytea") ? PHOTOS_A_BATCH : ROWS_A_BATCH;
	const { numAffectedRows } = await sql`delete from ${table} where ${rowId} in
		(select ${rowId} from ${table} where "businessId" = ${businessId} limit ${limit})`.execute(db);
	return Number(numAffectedRows) === limit;
};

/** Removes the rows of deleted businesses. A business's own row goes last, so a purge that is cut short is found again. */
const purgeDeleted = async (db: Db, stop: AbortSignal, mayStall: boolean): Promise<void> => {
	for (const { id } of await db.selectFrom("business").select("id").where("deleted", "=", 1).execute()) {
		for (const table of await ownedTables(db)) {
			while (await deleteBatch(db, table, id)) {
				await sleep(PAUSE_MS);
				if (stop.aborted) return;
			}
		}
		if (await eraseDeletedRows(db, { mayStall })) await db.deleteFrom("business").where("id", "=", id).execute();
	}
};

/** Resumes unfinished purges for as long as the server listens. Returns the function that purges now, which never rejects. */
export const keepPurging = (app: FastifyInstance, db: Db): (() => Promise<void>) => {
	const closing = new AbortController();
	let running = Promise.resolve();
	let timer: NodeJS.Timeout | undefined;
	const purge = ({ isStarting = false } = {}): Promise<void> =>
		(running = running
			.then(() => purgeDeleted(db, closing.signal, isStarting))
			.catch((error: unknown) => app.log.error(error)));
	app.addHook("onListen", async () => {
		timer = setInterval(purge, RETRY_MS).unref();
		void purge({ isStarting: true });
	});
	app.addHook("preClose", async () => {
		clearInterval(timer);
		closing.abort();
		await running;
	});
	return purge;
};
