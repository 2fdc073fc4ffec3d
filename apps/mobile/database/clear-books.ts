import { ALL_KINDS } from "@digbook/core";
import { DERIVED_TABLES } from "./derived/schema";
import type { Db, TableName } from "./tables";

const LOCAL_TABLES = [
	"outbox",
	"accepted",
	"receipt",
	"draft",
	"expenseDraft",
	...DERIVED_TABLES,
] as const satisfies TableName[];

/** Empties everything but the business's profile, which the next pull replaces. */
export const clearBooks = async (db: Db): Promise<Set<TableName>> => {
	const tables = [...ALL_KINDS.filter((kind) => kind !== "business"), ...LOCAL_TABLES];
	for (const table of tables) await db.deleteFrom(table).execute();
	return new Set(tables);
};
