import {
	ACCOUNT_KINDS,
	type AccountKind,
	type Cents,
	type Day,
	type ExpenseCategory,
	type ItemKind,
	type Kind,
	PAYMENT_KINDS,
	type ProfitLine,
	type Seconds,
	type Thousandths,
} from "@digbook/core";
import { type RawBuilder, sql, type SqlBool } from "kysely";
import { asBilled } from "./derived/minimums";
import { total } from "./sql";
import type { SyncState, TableName } from "./tables";

export type PostingType =
	| "work"
	| "wage"
	| "stockCost"
	| "expense"
	| "supplied"
	| "returned"
	| "bill"
	| "add"
	| "less"
	| "advance"
	| "payment"
	| "refund";

/** Where fuel or a part came from. */
export type CostSource = "store" | "bought" | "client" | "expense";

interface PostedColumns {
	id: string;
	createdAt: number;
	syncState: SyncState;
	date: Day;
	/** What it adds to its line of profit and loss. */
	amount: Cents;
	/** The worker, client or vendor, and what it adds to their balance. */
	partyId: string | null;
	owed: Cents;
	machineId: string | null;
	siteId: string | null;
	seconds: Seconds;
	itemId: string | null;
	qty: Thousandths | null;
	/** Set on what a job used, and on a fuel expense. */
	itemKind: ItemKind | null;
	source: CostSource | null;
	category: ExpenseCategory | null;
	/** The few words that tell it from others of its type. */
	remark: string;
}

/** One thing that a record means in money. */
export interface Posting extends PostedColumns {
	type: PostingType;
	/** With `id`, the record to open. */
	kind: Kind;
	line: ProfitLine | null;
	account: AccountKind | null;
}

type Sql = string | RawBuilder<unknown>;

const toSql = (text: Sql): RawBuilder<unknown> => (typeof text === "string" ? sql.raw(text) : text);

interface PostingSource extends Pick<Posting, "type" | "kind">, Partial<Pick<Posting, "line" | "account">> {
	/** The kind's own, unless the posting is derived. */
	table: TableName;
	join?: RawBuilder<unknown>;
	where: Sql;
	/** The column of the site, where the party is its client. One client's postings are then found from their sites. */
	throughSite?: string;
	/** Those that differ from the defaults. `owed` is `amount` unless it is given. */
	columns: Partial<Record<keyof PostedColumns, Sql>>;
}

const DEFAULT_COLUMNS: Record<Exclude<keyof PostedColumns, "owed">, string> = {
	id: "id",
	createdAt: "createdAt",
	syncState: "syncState",
	date: "date",
	amount: "amount",
	partyId: "null",
	machineId: "machineId",
	siteId: "siteId",
	seconds: "0",
	itemId: "null",
	qty: "null",
	itemKind: "null",
	source: "null",
	category: "null",
	remark: "''",
};

/** `secondsOf`, for a row of `workLog`. */
export const LOG_SECONDS: RawBuilder<Seconds> = sql`coalesce(minutes * 60, hours * 36, 0)`;

const [MOVES, LEDGER] = [sql.table("stockMove"), sql.table("stockLedger")];

/** The purchases and direct moves of a row of `vendorBill`. They count as they are used, and the bill for the rest. */
export const BILL_STOCK: RawBuilder<Cents> = sql`(select ${total("line.amount")} from ${MOVES} as line
	where line.vendorBillId = vendorBill.id and not line.deleted)`;
export const BILL_REMAINDER: RawBuilder<Cents> = sql`max(0, vendorBill.amount - ${BILL_STOCK})`;

// A line on account is owed from its own date. One dated after its bill is owed through the bill.
const OWED_BEFORE_BILL = sql`(select ${total("line.amount")} from ${MOVES} as line
	cross join ${LEDGER} as placed on placed.moveId = line.id
	where line.vendorBillId = vendorBill.id and line.vendorId is not null and +placed.date <= vendorBill.date)`;
const IS_NOT_AFTER_BILL = sql`not exists (select 1 from ${sql.table("vendorBill")} as bill
	where bill.id = move.vendorBillId and not bill.deleted and bill.date < stockLedger.date)`;

const clientOf = (siteId: string): RawBuilder<string> =>
	sql`(select clientId from ${sql.table("site")} where site.id = ${sql.ref(siteId)})`;

const NOWHERE = { machineId: "null", siteId: "null" };

type Described = Omit<PostingSource, "kind" | "table" | "where" | "columns"> & Partial<PostingSource>;

const ofRecords = (kind: Kind, { where, columns, ...source }: Described): PostingSource => ({
	...source,
	kind,
	table: kind,
	where: where ? sql`not deleted and ${toSql(where)}` : "not deleted",
	columns: { ...(source.account && { partyId: `${source.account}Id` }), ...columns },
});

const ofWages = (table: TableName, kind: Kind, amount: string, columns: PostingSource["columns"]): PostingSource => ({
	type: "wage",
	line: "wages",
	account: "worker",
	kind,
	table,
	where: `${amount} != 0`,
	columns: { id: `${kind}Id`, createdAt: "0", syncState: "'synced'", partyId: "workerId", amount, ...columns },
});

/** A move has its date, machine and site from the ledger, since one on a log takes them from the log. */
const ofMoves = (where: Sql, { columns, ...source }: Described): PostingSource => ({
	...source,
	kind: "stockMove",
	table: "stockLedger",
	// SQLite skips a left join that nothing reads.
	join: sql`left join ${MOVES} as move on move.id = moveId`,
	where,
	columns: {
		...Object.fromEntries(["date", "machineId", "siteId", "itemId"].map((name) => [name, `stockLedger.${name}`])),
		id: "moveId",
		amount: "cost",
		qty: "costedQty",
		...columns,
	},
});

const ON_ACCOUNT = { partyId: "creditorId", qty: "move.qty", remark: "move.slipNo" };

const WITH_REFERENCE = "concat_ws(' · ', nullif(method, ''), nullif(reference, ''))";

/**
 * What each record means in money, in the order that a day's lines stand in a statement. Profit and loss, balances,
 * statements and drill-downs all read this list, so they cannot disagree.
 */
const SOURCES: PostingSource[] = [
	ofRecords("workLog", {
		type: "work",
		line: "revenue",
		account: "client",
		throughSite: "workLog.siteId",
		columns: {
			amount: asBilled("amount"),
			partyId: clientOf("workLog.siteId"),
			seconds: LOG_SECONDS,
			remark: "slipNo",
		},
	}),
	ofWages("wageShare", "workLog", "amount", {}),
	ofWages("wageDay", "worker", "unassigned", NOWHERE),
	ofMoves("stockLedger.type in ('out', 'direct')", {
		type: "stockCost",
		line: "stockUsed",
		columns: {
			itemKind: sql`(select kind from ${sql.table("item")} where item.id = stockLedger.itemId)`,
			source: "iif(stockLedger.type = 'out', 'store', iif(move.fromClient, 'client', 'bought'))",
			remark: "move.slipNo",
		},
	}),
	ofMoves("stockLedger.type = 'count' and costedQty != 0", { type: "stockCost", line: "stockLosses" }),
	ofMoves("stockLedger.type = 'return' and cost != 0", { type: "returned", line: "stockLosses" }),
	ofMoves("stockLedger.type = 'direct' and fromClient", {
		type: "supplied",
		account: "client",
		throughSite: "stockLedger.siteId",
		columns: { partyId: clientOf("stockLedger.siteId"), owed: "-cost", remark: "move.slipNo" },
	}),
	ofMoves(sql`stockLedger.type in ('in', 'direct') and +creditorId is not null and ${IS_NOT_AFTER_BILL}`, {
		type: "supplied",
		account: "vendor",
		columns: { ...ON_ACCOUNT, owed: "move.amount" },
	}),
	ofMoves("stockLedger.type = 'return' and +creditorId is not null", {
		type: "returned",
		account: "vendor",
		columns: { ...ON_ACCOUNT, owed: "-move.amount" },
	}),
	ofRecords("expense", {
		type: "expense",
		line: "expenses",
		columns: { category: "category", itemKind: "iif(category = 'fuel', 'fuel', null)", source: "'expense'" },
	}),
	ofRecords("vendorBill", {
		type: "bill",
		line: "bills",
		where: sql`${BILL_REMAINDER} > 0`,
		columns: { amount: BILL_REMAINDER, partyId: "vendorId", remark: "billNo" },
	}),
	ofRecords("vendorBill", {
		type: "bill",
		account: "vendor",
		columns: { amount: BILL_REMAINDER, owed: sql`max(0, vendorBill.amount - ${OWED_BEFORE_BILL})`, remark: "billNo" },
	}),
	ofRecords("advance", {
		type: "advance",
		account: "worker",
		columns: { ...NOWHERE, owed: "-amount", remark: "note" },
	}),
	...ACCOUNT_KINDS.flatMap((account) => {
		const line = ({ worker: "wages", client: "revenue", vendor: "bills" } as const)[account];
		const adjustment = (type: "add" | "less", amount: string): PostingSource =>
			ofRecords("adjustment", {
				...{ type, line, account },
				where: `type = '${type}' and +${account}Id is not null`,
				columns: { amount, remark: "description" },
			});
		const paid =
			account === "client" ? { machineId: "null", remark: WITH_REFERENCE } : { ...NOWHERE, remark: "method" };
		const payment = (type: PostingType, where: string, owed: string): PostingSource =>
			ofRecords(PAYMENT_KINDS[account], { type, account, where, columns: { ...paid, owed } });
		return [
			adjustment("add", "amount"),
			adjustment("less", "-amount"),
			payment("payment", "not refund", "-amount"),
			payment("refund", "refund", "amount"),
		];
	}),
];

/** A line of profit and loss, all of its lines, or the accounts of one kind. */
export type Ledger = ProfitLine | "profit" | AccountKind;

const sourcesOf = (ledger: Ledger): PostingSource[] =>
	SOURCES.filter(({ line, account }) => (ledger === "profit" ? line : ledger === line || ledger === account));

export const tablesPostingTo = (ledger: Ledger): TableName[] => sourcesOf(ledger).map(({ table }) => table);

/**
 * A select of the named columns for each source that posts to a ledger. Each is filtered by itself, so that it uses its
 * own index. `turn` is the source's place in the list.
 */
export const selectPostings = (
	ledger: Ledger,
	names: readonly (keyof Posting | "turn")[],
	filter: { from: Day; to: Day } & Partial<PostedColumns>,
): RawBuilder<unknown>[] =>
	sourcesOf(ledger).map((source, turn) => {
		const { type, kind, line = null, account = null, table, join = sql``, where, columns, throughSite } = source;
		const fixed = Object.entries({ type, kind, line, account, turn }).map(([name, value]) => [name, sql.lit(value)]);
		const all = { ...Object.fromEntries(fixed), ...DEFAULT_COLUMNS, owed: columns.amount ?? "amount", ...columns };
		const { from, to, ...wanted } = filter;
		// Only `=` lets SQLite use an index that leaves out the nulls.
		const conditions = Object.entries(wanted).flatMap(([name, value]) =>
			value === undefined
				? []
				: sql<SqlBool>` and ${toSql(all[name])} ${value === null ? sql`is null` : sql`= ${value}`}`,
		);
		if (throughSite && wanted.partyId)
			conditions.push(sql` and ${sql.ref(throughSite)} in (select id from site where clientId = ${wanted.partyId})`);
		return sql`select ${sql.join(names.map((name) => sql`${toSql(all[name])} as ${sql.id(name)}`))}
			from ${sql.table(table)} ${join}
			where ${toSql(where)} and ${toSql(all.date)} between ${from} and ${to}${sql.join(conditions, sql``)}`;
	});

export const POSTING_COLUMNS = ["type", "kind", "line", "account", "owed", "turn", ...Object.keys(DEFAULT_COLUMNS)] as (
	keyof Posting | "turn"
)[];

export const unionOf = (selects: RawBuilder<unknown>[]): RawBuilder<unknown> => sql.join(selects, sql` union all `);
