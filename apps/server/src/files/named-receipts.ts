import { sql } from "kysely";
import type { Db } from "../database/tables";
import { RECORD_COLUMNS } from "../database/upgrade-rows";

/** The photos that some version of an expense names, in any table that holds versions. */
export const namedReceipts = async (db: Db, businessId: string): Promise<Set<string>> => {
	const named = new Set<string>();
	for (const [table, columns] of Object.entries(RECORD_COLUMNS))
		for (const column of columns.map((name) => sql.ref(name))) {
			const { rows } = await sql<{ json: string }>`select ${column} as json from ${sql.table(table)}
				where "businessId" = ${businessId} and kind = 'expense' and ${column} like '%"receiptId":"%'`.execute(db);
			for (const { json } of rows) named.add(JSON.parse(json).receiptId);
		}
	return named;
};
