import { differsIn, type Kind, upgradeRecord } from "@digbook/core";
import { readPages, type Row } from "./pages";
import { type RowWriter, rowWriter } from "./put-rows";
import type { Db, Tables } from "./tables";

/** The columns that hold a record as JSON. Their tables have its kind too. */
export const RECORD_COLUMNS: { [Table in keyof Tables]?: (keyof Tables[Table])[] } = {
	record: ["data"],
	conflict: ["kept", "lost"],
	revision: ["before", "after"],
};

/** A row with its records in today's format. One that needs nothing is returned itself. */
export const upgradeRow = (table: keyof Tables, row: Row): Row => {
	let upgraded = table === "conflict" && !row.recordId ? { ...row, recordId: JSON.parse(String(row.lost)).id } : row;
	for (const column of RECORD_COLUMNS[table] ?? []) {
		if (row[column] === null) continue;
		const stored = JSON.parse(String(row[column]));
		const record: Row = upgradeRecord(row.kind as Kind, stored);
		if (differsIn(Object.keys(record), record, stored)) upgraded = { ...upgraded, [column]: JSON.stringify(record) };
	}
	return upgraded;
};

/** Versions and cursors stay, so no device pulls anything again: each upgrades its own copy the same way. */
export const upgradeTable = async <Table extends keyof Tables>(
	db: Db,
	table: Table,
	key: (keyof Tables[Table] & string)[],
): Promise<void> => {
	let put: RowWriter | undefined;
	for await (const rows of readPages(db, table, key)) {
		const others = (Object.keys(rows[0] ?? {}) as typeof key).filter((column) => !key.includes(column));
		const changed = rows.map((row) => upgradeRow(table, row)).filter((row, index) => row !== rows[index]);
		put ??= rowWriter(table, key, others);
		await put(
			db,
			changed.map((row) => [...key, ...others].map((column) => row[column])),
		);
	}
};
