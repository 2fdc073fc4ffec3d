import { DAY_MS } from "@digbook/core";
import type { Db } from "../database/tables";
import { lockBusiness } from "../members/membership";
import { namedReceipts } from "./named-receipts";

export const UNNAMED_KEPT_MS = 30 * DAY_MS;

const sweepBusiness = async (transaction: Db, businessId: string, now: number): Promise<void> => {
	await lockBusiness(transaction, businessId);
	const named = await namedReceipts(transaction, businessId);
	const due = await transaction
		.selectFrom("file")
		.select("id")
		.where("businessId", "=", businessId)
		.where("sweepAt", "<=", now)
		.execute();
	for (const { id } of due) {
		const key = { businessId, id };
		const keep = transaction.updateTable("file").set({ sweepAt: null });
		if (named.has(id)) await keep.where(({ and }) => and(key)).execute();
		else
			await transaction
				.deleteFrom("file")
				.where(({ and }) => and(key))
				.execute();
	}
};

/** Looks at each photo once, 30 days after its upload, and deletes it unless something names it. */
export const sweepReceipts = async (db: Db, now: number): Promise<void> => {
	const businesses = await db
		.selectFrom("business")
		.select("id")
		.where("id", "in", db.selectFrom("file").select("businessId").where("sweepAt", "<=", now))
		.where("deleted", "=", 0)
		// After a restore, a device may yet bring back the expense.
		.where("restoredAt", "<=", now - UNNAMED_KEPT_MS)
		.execute();
	for (const { id } of businesses) await db.transaction().execute((transaction) => sweepBusiness(transaction, id, now));
};
