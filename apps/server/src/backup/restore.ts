import { randomUUID } from "node:crypto";
import type { Row } from "../database/pages";
import type { Db } from "../database/tables";
import { upgradeRow } from "../database/upgrade-rows";
import { readBackupFile } from "./backup-file";
import { HELD_TABLE_NAMES, LEFT_OUT_TABLES } from "./contents";

const withPriorStamp = (record: Row): Row => ({ ...record, priorStamp: JSON.parse(String(record.data)).updatedAt });

/** All of the backup or nothing. The new epoch tells each device to offer again what it holds. */
export const restore = (db: Db, path: string, { overwrite = false, now = Date.now() } = {}): Promise<void> =>
	db.transaction().execute(async (transaction) => {
		if (!overwrite && (await transaction.selectFrom("user").select("id").limit(1).executeTakeFirst()))
			throw new Error("This database already holds data. Add --overwrite to replace all of it with the backup.");
		for (const table of [...HELD_TABLE_NAMES, ...LEFT_OUT_TABLES].reverse())
			await transaction.deleteFrom(table).execute();
		for await (const { table, rows } of readBackupFile(path)) {
			const upgraded = rows.map((row) => upgradeRow(table, row));
			await transaction
				.insertInto(table)
				.values(table === "record" ? upgraded.map(withPriorStamp) : upgraded)
				.execute();
		}
		// Whoever had left by the backup may have come back since, so the old removal must not clear their device.
		await transaction
			.deleteFrom("formerMember")
			.where("businessId", "in", transaction.selectFrom("business").select("id"))
			.execute();
		await transaction
			.updateTable("business")
			.set({ epoch: randomUUID(), restoredAt: now, membersUnconfirmed: 1 })
			.execute();
	});
