import { ACCOUNT_KINDS, ALL_TIME, chunks, NO_STOCK } from "@digbook/core";
import { everyMoveOf } from "../local-books";
import { putRows } from "../put-rows";
import { isWithin } from "../sql";
import type { Db } from "../tables";
import { refreshMonths } from "./accounts";
import { rebuildFindings } from "./findings";
import { refreshMinimums } from "./minimums";
import { rebuildNameKeys } from "./names";
import { DERIVED_TABLES } from "./schema";
import { ledgerOf } from "./stock";
import { refreshWorkers } from "./wages";

/** Bounds how many years of days are in memory at once. */
const WORKERS_AT_ONCE = 10;

const idsIn = async (db: Db, table: "item" | "worker"): Promise<string[]> =>
	(await db.selectFrom(table).select("id").orderBy("id").execute()).map(({ id }) => id);

/** Works every derived table out anew from the records. */
export const rebuildDerived = async (db: Db): Promise<void> => {
	for (const table of DERIVED_TABLES) await db.deleteFrom(table).execute();
	await rebuildNameKeys(db);
	const [itemIds, workerIds] = [await idsIn(db, "item"), await idsIn(db, "worker")];
	for (const itemId of itemIds)
		await putRows(db, "stockLedger", ledgerOf(itemId, NO_STOCK, await everyMoveOf(db, itemId)));
	for (const some of chunks(workerIds, WORKERS_AT_ONCE)) await refreshWorkers(db, some, ALL_TIME);
	await refreshMinimums(db, isWithin("date", ALL_TIME));
	for (const account of ACCOUNT_KINDS) await refreshMonths(db, account, ALL_TIME);
	await rebuildFindings(db, itemIds, workerIds);
};
