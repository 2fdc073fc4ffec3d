import { keysOf } from "@digbook/core";
import { index, sparseIndex } from "../migrations/statements";
import type { TableName } from "../tables";

const COLUMNS = {
	stockLedger: `itemId text not null, date text not null, position integer not null, moveId text not null,
		type text not null, machineId text, siteId text, workLogId text, qtyChange integer not null,
		valueChange integer not null, cost integer not null, costedQty integer not null, qty integer not null,
		value integer not null, lastAmount integer not null, lastQty integer not null, creditorId text,
		primary key (itemId, date, position)`,
	minimumShare: `date text not null, workLogId text not null, minimumSeconds integer, amount integer not null,
		primary key (date, workLogId)`,
	wageDay: `date text not null, workerId text not null, status text not null, payType text not null,
		rate integer not null, amount integer not null, unassigned integer not null,
		primary key (date, workerId)`,
	wageShare: `date text not null, workerId text not null, workLogId text not null, machineId text not null,
		siteId text not null, amount integer not null,
		primary key (date, workerId, workLogId)`,
	accountMonth: `account text not null, month text not null, partyId text not null, amount integer not null,
		primary key (account, month, partyId)`,
	finding: `date text not null, id text not null, position integer not null, kind text not null, recordId text not null,
		reason text not null, subjectId text not null, since text not null, amount integer not null, size integer not null,
		fingerprint text not null,
		primary key (date, id, position)`,
	nameKey: `kind text not null, id text not null, foldedName text not null, sortKey text not null,
		searchKey text not null,
		primary key (kind, id)`,
} satisfies Partial<Record<TableName, string>>;

export const DERIVED_TABLES = keysOf(COLUMNS);

/** Replaces the derived tables with empty ones. They hold nothing of their own, so no migration alters them. */
export const DERIVED_SCHEMA: string[] = [
	...DERIVED_TABLES.flatMap((table) => [
		`drop table if exists ${table}`,
		`create table ${table} (${COLUMNS[table]}) without rowid`,
	]),
	index("stockLedger", "date"),
	index("stockLedger", "moveId"),
	sparseIndex("stockLedger", "workLogId"),
	index("finding", "subjectId", "date"),
	index("finding", "recordId"),
	sparseIndex("stockLedger", "creditorId", "date"),
	`create index stockLedger_direct on stockLedger (siteId, date) where type = 'direct'`,
	index("accountMonth", "partyId", "account", "month", "amount"),
	index("nameKey", "foldedName"),
];
