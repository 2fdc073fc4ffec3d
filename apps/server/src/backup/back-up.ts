import { readPages } from "../database/pages";
import type { Db } from "../database/tables";
import { writeBackupFile } from "./backup-file";
import { type Batch, HELD_TABLE_NAMES, HELD_TABLES } from "./contents";

async function* readTables(snapshot: Db): AsyncGenerator<Batch> {
	for (const table of HELD_TABLE_NAMES) {
		// One photo can be 10 MB.
		const limit = table === "file" ? 1 : undefined;
		for await (const rows of readPages(snapshot, table, HELD_TABLES[table], limit)) yield { table, rows };
	}
}

/** Reads one snapshot, so the server can go on writing. SQLite's transactions are snapshots whatever the level. */
export const backUp = (db: Db, path: string): Promise<void> =>
	db
		.transaction()
		.setIsolationLevel("repeatable read")
		.execute((snapshot) => writeBackupFile(path, readTables(snapshot)));
