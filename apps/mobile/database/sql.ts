import type { Period } from "@digbook/core";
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

const LONGEST_SEARCH = 200;

const globFor = (character: string): string => {
	const cases = new Set(
		[character, character.toLowerCase(), character.toUpperCase()].filter((form) => [...form].length === 1),
	);
	return cases.size > 1 || "*?[".includes(character) ? `[${[...cases].join("")}]` : character;
};

/** Every word of the search occurs in one of the columns. GLOB, because LIKE ignores case in ASCII only. */
export const matches = (search: string, ...columns: string[]): RawBuilder<SqlBool> => {
	const text = sql.join(
		columns.map((column) => sql.ref(column)),
		sql` || ' ' || `,
	);
	const words = search.slice(0, LONGEST_SEARCH).split(/\s+/).filter(Boolean);
	return allOf(words.map((word) => sql`(${text}) glob ${`*${[...word].map(globFor).join("")}*`}`));
};

export const byName = (column = "name"): RawBuilder<unknown> => sql`${sql.ref(column)} collate nocase`;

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
