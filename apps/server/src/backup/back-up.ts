import { storedFormat } from "../database/migrations";
import { readPages } from "../database/pages";
import type { Db } from "../database/tables";
import { writeBackupFile } from "./backup-file";
import { type Batch, HELD_TABLE_NAMES, HELD_TABLES, type HeldTable } from "./contents";

export type RowCounts = Partial<Record<HeldTable, number>>;

export const hasAccounts = async (db: Db): Promise<boolean> =>
	(await storedFormat(db)) > 0 && (await db.selectFrom("user").select("id").limit(1).execute()).length > 0;

async function* readTables(snapshot: Db, counts: RowCounts): AsyncGenerator<Batch> {
	// A database that is yet to be migrated lacks the newer tables.
	const present = (await snapshot.introspection.getTables()).map(({ name }) => name);
	for (const table of HELD_TABLE_NAMES.filter((name) => present.includes(name))) {
		// One photo can be 10 MB.
		const limit = table === "file" ? 1 : undefined;
		for await (const rows of readPages(snapshot, table, HELD_TABLES[table], limit)) {
			counts[table] = (counts[table] ?? 0) + rows.length;
			yield { table, rows };
		}
	}
}

/**
 * Reads one snapshot, so the server can go on writing. SQLite's transactions are snapshots whatever the level.
 * The file has the database's own format, so the version that wrote the database can restore it.
 */
export const backUp = (db: Db, path: string, signal?: AbortSignal): Promise<RowCounts> =>
	db
		.transaction()
		.setIsolationLevel("repeatable read")
		.execute(async (snapshot) => {
			if (!(await hasAccounts(snapshot)))
				throw new Error(
					"This database has no accounts, so nothing was saved. Give the server's --data or DATABASE_URL.",
				);
			const counts: RowCounts = {};
			await writeBackupFile(path, readTables(snapshot, counts), { format: await storedFormat(snapshot), signal });
			return counts;
		});
