import type { Day, Kind, SHEET_DRAFT } from "@digbook/core";
import type { Generated } from "kysely";

/** Every field by which one record refers to another. */
export const REFERENCE_COLUMNS = [
	"machineId",
	"workerId",
	"helperId",
	"clientId",
	"vendorId",
	"siteId",
	"itemId",
	"workLogId",
	"vendorBillId",
] as const;

/** The accepted version of a record of any kind. `data` is its JSON; the columns from `deleted` on repeat what the rules search by. */
export interface RecordRow extends Record<(typeof REFERENCE_COLUMNS)[number], string | null> {
	businessId: string;
	kind: Kind;
	id: string;
	cursor: number;
	version: string;
	authorId: string | null;
	data: string;
	/** After a restore: the latest `updatedAt` known from before it, out of the backup or a resend. */
	priorStamp: number | null;
	/** JSON: the versions that it had before, so that one of them is no conflict when it is resent. */
	formerVersions: Generated<string>;
	deleted: Generated<0 | 1>;
	/** An issue on a work log has the log's date here. */
	date: Day | null;
	firstId: string | null;
}

/** An item's quantity at the end of a day with moves, so that checking the floor never sums its history. */
export interface StockDayRow {
	businessId: string;
	itemId: string;
	date: Day;
	qty: number;
}

/** A change that has been judged, so that a repeat gets the same answer. */
export interface ChangeRow {
	businessId: string;
	userId: string;
	id: string;
	/** JSON; null when every record was accepted. */
	verdicts: string | null;
}

/** A version that lost or was never sent. Rows are only added; the office reads the last one of each record. */
export interface ConflictRow {
	businessId: string;
	position: number;
	at: number;
	kind: Kind | typeof SHEET_DRAFT;
	recordId: string;
	cause: "conflict" | "unsent";
	/** What the books held at the time. */
	kept: string | null;
	keptAuthorId: string | null;
	lost: string;
	lostAuthorId: string | null;
	/** Of unsent work: the save that it was part of. */
	changeId: string | null;
	/** Of an unsent edit: as JSON, what each field held before its author's unsent edits changed it. */
	earlier: string | null;
	/** Unsent work that comes to nothing, such as a record that was added and then deleted. */
	changesNothing: 0 | 1;
}

/** An edit or a deletion. `before` and `after` are the record's JSON. */
export interface RevisionRow {
	businessId: string;
	/** Of the write that made it. */
	cursor: number;
	kind: Kind;
	recordId: string;
	changeId: string;
	before: string;
	beforeAuthorId: string | null;
	after: string;
	authorId: string | null;
	isDeletion: 0 | 1;
}

/** The last write that took a record out of a worker's share, or may have. */
export interface DepartureRow {
	businessId: string;
	workerId: string;
	kind: Kind;
	id: string;
	cursor: number;
}

export interface SyncTables {
	record: RecordRow;
	stockDay: StockDayRow;
	change: ChangeRow;
	conflict: ConflictRow;
	revision: RevisionRow;
	departure: DepartureRow;
}
