import { type NamedKind, type Period, searchWordsOf } from "@digbook/core";
import { type Expression, type RawBuilder, type SelectQueryBuilder, sql, type SqlBool } from "kysely";
import type { TableName, Tables } from "./tables";

/** `column in (…)` with one parameter, however many values there are. */
export const isAmong = (column: string, values: readonly (string | number)[]): RawBuilder<SqlBool> =>
	sql`${sql.ref(column)} in (select value from json_each(${JSON.stringify(values)}))`;

/** Statements that cross to SQLite's thread together. The connection knows a script by its last semicolon. */
export const script = (statements: readonly string[]): RawBuilder<unknown> => sql.raw(`${statements.join(";\n")};`);

export const isWithin = (column: string, { from, to }: Period): RawBuilder<SqlBool> =>
	sql`${sql.ref(column)} between ${from} and ${to}`;

export const total = (value: string | Expression<unknown>): RawBuilder<number> =>
	sql`coalesce(sum(${typeof value === "string" ? sql.ref(value) : value}), 0)`;

export const allOf = (conditions: (RawBuilder<SqlBool> | false | undefined)[]): RawBuilder<SqlBool> =>
	sql`(${sql.join([sql`1`, ...conditions.filter(Boolean)], sql` and `)})`;

const nameKey = (key: "sortKey" | "searchKey", kind: NamedKind, idColumn: string): RawBuilder<string> =>
	sql`(select ${sql.ref(key)} from nameKey where nameKey.kind = ${kind} and nameKey.id = ${sql.ref(idColumn)})`;

/** Orders by the name of a table's own record, or of the one that a column refers to. */
export const byName = (kind: NamedKind, idColumn = `${kind}.id`): RawBuilder<string> =>
	nameKey("sortKey", kind, idColumn);

export const searchKey = (kind: NamedKind): RawBuilder<string> => nameKey("searchKey", kind, `${kind}.id`);

/** Every word of the search occurs in one of the keys. */
export const matches = (search: string, ...keys: Expression<string>[]): RawBuilder<SqlBool> =>
	allOf(searchWordsOf(search).map((word) => sql`instr(${sql.join(keys, sql` || ' ' || `)}, ${word})`));

export interface Page {
	offset: number;
	limit: number;
}

/** SQLite reads a negative limit as none. */
export const EVERY_ROW: Page = { offset: 0, limit: -1 };

/** A page of dated records, the latest entry of the latest day first. */
export const latestFirst =
	(page: Page) =>
	<Table extends TableName, Row>(
		query: SelectQueryBuilder<Tables, Table, Row>,
	): SelectQueryBuilder<Tables, Table, Row> =>
		query.orderBy(sql.ref("date"), "desc").orderBy(sql.ref("createdAt"), "desc").limit(page.limit).offset(page.offset);
