import type {
	AccountKind,
	Cents,
	Day,
	DayWage,
	Finding,
	Kind,
	Month,
	MoveType,
	NamedKind,
	RecordOf,
	Seconds,
	StockState,
	Thousandths,
} from "@digbook/core";
import type { Generated, Kysely } from "kysely";

export type SyncState = "pending" | "synced" | "failed";

export interface SyncColumns {
	/** The id of the change that wrote this version. */
	version: string;
	syncState: SyncState;
}

export type Stored<K extends Kind> = RecordOf<K> & SyncColumns;

/** One record of an unsent change. A change is the rows that share a `changeId`. */
export interface OutboxRow {
	seq: Generated<number>;
	changeId: string;
	kind: Kind;
	recordId: string;
	/** The version that was edited; null for a new record. */
	base: string | null;
	data: string;
	/** JSON: what the fields that the edit changed held before it. Null for a new record. */
	earlier: string | null;
	/** Rows with the same number stand or fall together. */
	unit: number;
	/** The unit that this one falls with. */
	follows: number | null;
	/** The server's reason for refusing it. */
	failure: string | null;
}

/** The server's version of a record that has unsent changes on top of it. */
export interface AcceptedRow {
	kind: Kind;
	recordId: string;
	version: string;
	data: string;
}

/** The one row that says where this device stands with the server. */
export interface ProgressRow {
	/** The share of the books that the device holds. */
	scope: string;
	cursor: number;
	/** Whether a pull has reached the end since the scope was set. */
	complete: boolean;
	/** Whether To check has yet to look at what a first pull brought. */
	findingsDue: boolean;
	/** What to add to the device's clock to get the server's. */
	clockOffset: number;
	unreadConflicts: number;
	/** Changes when the server is restored. Null until the first pull. */
	epoch: string | null;
	/** The server's latest that the device has heard of, by a pull or a push. Empty until then. */
	watermark: string;
	membersUnconfirmed: boolean;
}

/** An expense's photo: taken here, or a copy of the server's. */
export interface ReceiptRow {
	id: string;
	syncState: SyncState;
	/** Why the server refused it, or while it is pending, why the last try failed. */
	failure: string | null;
	/** In base64, which an Image takes as it is. */
	photo: string;
}

/** A move as replayed. The state's columns hold the item's balance after it. */
export interface StockLedgerRow extends StockState {
	moveId: string;
	itemId: string;
	date: Day;
	position: number;
	type: MoveType;
	machineId: string | null;
	siteId: string | null;
	workLogId: string | null;
	/** The vendor on whose account it stands. */
	creditorId: string | null;
	qtyChange: Thousandths;
	valueChange: Cents;
	/** What it takes from the profit. */
	cost: Cents;
	/** What that cost is for: the quantity used or lost. */
	costedQty: Thousandths;
}

/** A log that has the day's minimum, with the part of it that the log carries and what it then bills. */
export interface MinimumShareRow {
	date: Day;
	workLogId: string;
	minimumSeconds: Seconds | null;
	amount: Cents;
}

export interface WageDayRow extends DayWage {
	workerId: string;
	/** The part that no work log shares: all of it or none. */
	unassigned: Cents;
}

export interface WageShareRow {
	workLogId: string;
	workerId: string;
	date: Day;
	machineId: string;
	siteId: string;
	amount: Cents;
}

/** A month's net movement on an account, so that a balance never sums years of entries. */
export interface AccountMonthRow {
	account: AccountKind;
	month: Month;
	partyId: string;
	amount: Cents;
}

/** An entry of To check, once for each record that it names. */
export interface FindingRow extends Omit<Finding, "records"> {
	id: string;
	position: number;
	kind: Kind;
	recordId: string;
}

/** How a named record is searched, sorted and told from its namesakes. SQLite itself knows the case of ASCII only. */
export interface NameKeyRow {
	kind: NamedKind;
	id: string;
	foldedName: string;
	sortKey: string;
	searchKey: string;
}

/** A table for each kind of record, named after it; then the outbox; then the derived results, which are never synced. */
export type Tables = { [K in Kind]: Stored<K> } & {
	outbox: OutboxRow;
	accepted: AcceptedRow;
	progress: ProgressRow;
	receipt: ReceiptRow;
	/** Empty except during a first pull. */
	shelvedIndex: { name: string; definition: string };
	/** An unfinished closing sheet, as JSON. */
	draft: { date: Day; data: string };
	/** The expense form that is open, as JSON. */
	expenseDraft: { id: 1; data: string };
	stockLedger: StockLedgerRow;
	minimumShare: MinimumShareRow;
	wageDay: WageDayRow;
	wageShare: WageShareRow;
	accountMonth: AccountMonthRow;
	finding: FindingRow;
	nameKey: NameKeyRow;
};

export type TableName = keyof Tables;
export type Db = Kysely<Tables>;
