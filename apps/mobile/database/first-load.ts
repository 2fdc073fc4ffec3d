import { ALL_KINDS, fieldNamesOf, groupBy } from "@digbook/core";
import { type Accepted, adoptPulled } from "./accepted";
import { rebuildFigures } from "./derived/rebuild";
import { DERIVED_TABLES } from "./derived/schema";
import { preparePut } from "./put-rows";
import { shelveIndexes, unshelveIndexes } from "./shelved-indexes";
import type { Write } from "./store";
import type { Db, TableName } from "./tables";

const valueOf = ({ version, record }: Accepted, column: string): unknown =>
	column === "version" ? version : column === "syncState" ? "synced" : (record as Record<string, unknown>)[column];

/**
 * Returns the write that stores a page of a first pull, made ready while the page before it is stored. No screen
 * is open yet, so indexes and figures wait for `finishLoad`.
 */
export const prepareLoad = (records: Accepted[], isLast: boolean): Write => {
	const puts = [...groupBy(records, ({ kind }) => kind)].map(([kind, ofKind]) =>
		preparePut(kind, ["version", "syncState", ...fieldNamesOf(kind)], ofKind, valueOf),
	);
	return async (db) => {
		// A promoted member can have unsent records, which must stay on top.
		if (await db.selectFrom("outbox").select("seq").limit(1).executeTakeFirst()) return adoptPulled(db, records);
		if (!isLast) await shelveIndexes(db);
		for (const put of puts) await put(db);
		return new Set();
	};
};

export const finishLoad = async (db: Db): Promise<Set<TableName>> => {
	await unshelveIndexes(db);
	await rebuildFigures(db);
	await db.updateTable("progress").set({ findingsDue: true }).execute();
	return new Set([...ALL_KINDS, ...DERIVED_TABLES]);
};
