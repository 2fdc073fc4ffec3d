export const record = (table: string, columns: string): string =>
	`create table ${table} (
		id text primary key not null, createdAt integer not null, updatedAt integer not null, deleted integer not null,
		version text not null, syncState text not null, ${columns})`;

export const index = (table: string, ...columns: string[]): string =>
	`create index ${table}_${columns.join("_")} on ${table} (${columns.join(", ")})`;

/** Most rows leave an optional reference empty, and need no entry for it. */
export const sparseIndex = (table: string, column: string, ...more: string[]): string =>
	`${index(table, column, ...more)} where ${column} is not null`;
