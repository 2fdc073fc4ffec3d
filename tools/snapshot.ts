import { chunks } from "@digbook/core";
import { HELD_TABLE_NAMES, LEFT_OUT_TABLES } from "../apps/server/src/backup/contents";
import type { Row } from "../apps/server/src/database/pages";
import type { Db } from "../apps/server/src/database/tables";

/** Each after the tables that it refers to. */
const TABLES = [...HELD_TABLE_NAMES, ...LEFT_OUT_TABLES];

/** Copies every row of an idle server, as a disk snapshot would. Returns the function that puts them back. */
export const takeSnapshot = async (source: Db): Promise<(db: Db) => Promise<void>> => {
	const copies = new Map<(typeof TABLES)[number], Row[]>();
	for (const table of TABLES) copies.set(table, await source.selectFrom(table).selectAll().execute());

	return (db) =>
		db.transaction().execute(async (transaction) => {
			for (const table of [...TABLES].reverse()) await transaction.deleteFrom(table).execute();
			for (const [table, rows] of copies)
				for (const chunk of chunks(rows, 500)) await transaction.insertInto(table).values(chunk).execute();
		});
};
