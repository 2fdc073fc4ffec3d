import { ACCOUNT_KINDS, ALL_TIME, chunks, NO_STOCK } from "@digbook/core";
import { everyIdIn, everyMoveOf } from "../local-books";
import { putRows } from "../put-rows";
import { isWithin } from "../sql";
import type { Db } from "../tables";
import { refreshMonths } from "./accounts";
import { checksOfWholeBooks } from "./findings/whole-books";
import { refreshMinimums } from "./minimums";
import { rebuildNameKeys } from "./names";
import { DERIVED_TABLES } from "./schema";
import { ledgerOf } from "./stock";
import { refreshWorkers } from "./wages";

/** Bounds how many years of days are in memory at once. */
const WORKERS_AT_ONCE = 10;

/** Empties every derived table, and fills all but To check's from the records. */
export const rebuildFigures = async (db: Db): Promise<void> => {
	for (const table of DERIVED_TABLES) await db.deleteFrom(table).execute();
	await rebuildNameKeys(db);
	for (const itemId of await everyIdIn(db, "item"))
		await putRows(db, "stockLedger", ledgerOf(itemId, NO_STOCK, await everyMoveOf(db, itemId)));
	for (const some of chunks(await everyIdIn(db, "worker"), WORKERS_AT_ONCE)) await refreshWorkers(db, some, ALL_TIME);
	await refreshMinimums(db, isWithin("date", ALL_TIME));
	for (const account of ACCOUNT_KINDS) await refreshMonths(db, account, ALL_TIME);
};

export const rebuildDerived = async (db: Db): Promise<void> => {
	await rebuildFigures(db);
	for (const check of await checksOfWholeBooks(db)) await check(db);
};
