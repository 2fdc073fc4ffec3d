import type { Db } from "../database/tables";
import { upgradeRow } from "../database/upgrade-rows";
import { beginEpoch, timeOf } from "../sync/epochs";
import { readBackupFile } from "./backup-file";
import { HELD_TABLE_NAMES, LEFT_OUT_TABLES } from "./contents";

/** All of the backup or nothing. */
export const restore = (db: Db, path: string, { overwrite = false, now = Date.now() } = {}): Promise<void> =>
	db.transaction().execute(async (transaction) => {
		if (!overwrite && (await transaction.selectFrom("user").select("id").limit(1).executeTakeFirst()))
			throw new Error("This database already holds data. Add --overwrite to replace all of it with the backup.");
		for (const table of [...HELD_TABLE_NAMES, ...LEFT_OUT_TABLES].reverse())
			await transaction.deleteFrom(table).execute();
		for await (const { table, rows } of readBackupFile(path)) {
			await transaction
				.insertInto(table)
				.values(rows.map((row) => upgradeRow(table, row)))
				.execute();
		}
		// Whoever had left by the backup may have come back since, so the old removal must not clear their device.
		await transaction
			.deleteFrom("formerMember")
			.where("businessId", "in", transaction.selectFrom("business").select("id").where("deleted", "=", 0))
			.execute();
		const businesses = await transaction.selectFrom("business").select(["id", "cursor", "epoch"]).execute();
		for (const { id, cursor, epoch } of businesses)
			await beginEpoch(transaction, id, { now, copiedThrough: cursor, after: timeOf(epoch) });
	});
