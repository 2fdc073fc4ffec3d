import { sql } from "kysely";
import type { Db, Tables } from "./tables";

export type Row = Record<string, unknown>;

/** Every row of a table, a page at a time in the order of its key. */
export async function* readPages(db: Db, table: keyof Tables, key: string[], limit = 500): AsyncGenerator<Row[]> {
	const columns = sql.join(key.map((column) => sql.id(column)));
	for (let after = sql``; ;) {
		const page = sql<Row>`select * from ${sql.table(table)} ${after} order by ${columns} limit ${limit}`;
		const { rows } = await page.execute(db);
		const last = rows.at(-1);
		if (!last) return;
		yield rows;
		after = sql`where (${columns}) > (${sql.join(key.map((column) => last[column]))})`;
	}
}
