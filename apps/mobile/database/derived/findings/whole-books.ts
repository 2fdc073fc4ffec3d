import { ALL_TIME } from "@digbook/core";
import { sql } from "kysely";
import { everyIdIn } from "../../local-books";
import { ANY_PAYDAY } from "../../payday-ids";
import { commit, type Store } from "../../store";
import type { Db } from "../../tables";
import { recheckBalances } from "./balances";
import { recheckDuplicates } from "./duplicates";
import { recheckMeterSpans } from "./meters";
import { recheckPaydays } from "./paydays";
import { type Recheck, storeRechecks } from "./recheck";
import { recheckUnpaid } from "./unpaid";

/** Steps that between them look at everything. Each is right by itself, so saves can come between them. */
export const checksOfWholeBooks = async (books: Db): Promise<((db: Db) => Promise<unknown>)[]> => {
	const parts: ((db: Db) => Promise<Recheck>)[] = [
		async (db) => recheckBalances(db, await everyIdIn(db, "item")),
		(db) => recheckPaydays(db, [ANY_PAYDAY]),
	];
	for (const machineId of await everyIdIn(books, "machine"))
		parts.push((db) => recheckMeterSpans(db, [{ machineId, ...ALL_TIME }]));
	for (const workerId of await everyIdIn(books, "worker"))
		parts.push((db) => recheckUnpaid(db, new Map([[workerId, ALL_TIME]])));
	parts.push((db) => recheckDuplicates(db, sql`is not null`));
	return parts.map((recheck) => async (db) => storeRechecks(db, [await recheck(db)]));
};

/** No figure depends on To check, so a first pull leaves it until the books are open. */
export const checkPulledBooks = async (store: Store): Promise<void> => {
	const { findingsDue } = await store.db.selectFrom("progress").select("findingsDue").executeTakeFirstOrThrow();
	if (!findingsDue) return;
	for (const check of await checksOfWholeBooks(store.db)) await store.db.transaction().execute(check);
	await commit(store, async (db) => {
		await db.updateTable("progress").set({ findingsDue: false }).execute();
		return new Set(["finding", "progress"]);
	});
};
