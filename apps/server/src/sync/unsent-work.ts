import {
	differsIn,
	earlierValuesOf,
	type Entry,
	fieldNamesOf,
	ifLive,
	isNamedKind,
	mergeEdit,
	REFERENCES,
	referredId,
	saySameThing,
	SHEET_DRAFT,
} from "@digbook/core";
import type { ConflictRow } from "../database/sync-tables";

type AnyRecord = Entry["record"];
type UnsentRow = Pick<ConflictRow, "kind" | "kept" | "lost" | "earlier">;

/** The booked record as it would be with the unsent work. An edit leaves alone what colleagues changed meanwhile. */
export const withUnsentWork = ({ kind, lost, earlier }: UnsentRow, booked: AnyRecord | undefined): AnyRecord => {
	const record = JSON.parse(lost);
	return kind !== SHEET_DRAFT && booked && earlier
		? mergeEdit({ kind, record }, JSON.parse(earlier), booked).ifEditWins
		: record;
};

export const changesNothing = (row: UnsentRow, booked: AnyRecord | undefined): boolean => {
	if (row.kind === SHEET_DRAFT) return false;
	const record = withUnsentWork(row, booked);
	// Under an id that derives from its fields, the books may hold somebody else's record.
	if (record.deleted) return ifLive(booked)?.createdAt !== record.createdAt;
	return booked !== undefined && saySameThing(row.kind, record, booked);
};

/** Work that the office has added stays dealt with, even if they correct or delete it afterwards. */
export const isDealtWith = (row: UnsentRow, booked: AnyRecord | undefined): boolean => {
	if (changesNothing(row, booked)) return true;
	if (!booked || row.kind === SHEET_DRAFT) return false;
	if (row.kept === null) return true;
	const bookedThen: AnyRecord = JSON.parse(row.kept);
	if (bookedThen.deleted) return differsIn(fieldNamesOf(row.kind), bookedThen, booked);
	const edited = Object.keys(earlierValuesOf(row.kind, bookedThen, withUnsentWork(row, bookedThen)));
	return differsIn([...edited, "deleted"], bookedThen, booked);
};

export interface UnsentRecord {
	kind: string;
	record: { id: string };
	isBooked: boolean;
	/** The saves that wrote it. */
	changeIds: string[];
}

const refersTo = (from: UnsentRecord, to: UnsentRecord): boolean =>
	REFERENCES.some(
		({ kind, field, target }) =>
			kind === from.kind && target === to.kind && referredId(from.record, field) === to.record.id,
	);

const isPartOf = (part: UnsentRecord, whole: UnsentRecord): boolean =>
	(whole.kind === "workLog" || (part.kind === "payRate" && !whole.isBooked)) && refersTo(part, whole);

const isMarkOfCrew = ({ kind, record }: UnsentRecord, log: UnsentRecord): boolean =>
	kind === "attendance" &&
	log.kind === "workLog" &&
	["workerId", "helperId"].some((seat) => referredId(log.record, seat) === referredId(record, "workerId"));

/** The chosen record with what it cannot do without, its own parts, and what was saved along with it. */
export const withCompanions = <Unsent extends UnsentRecord>(chosen: Unsent, all: Unsent[]): Unsent[] => {
	const logs = all.filter(({ kind }) => kind === "workLog");
	// Close the day saves many jobs at once, and the office may want only one of them.
	const isOneJob = (changeId: string): boolean =>
		logs.filter(({ changeIds }) => changeIds.includes(changeId)).length < 2;
	const brings = (each: Unsent, other: Unsent): boolean =>
		(!other.isBooked && refersTo(each, other)) ||
		isPartOf(other, each) ||
		// A new site does not bring the first log that was made for it.
		(!isNamedKind(each.kind as Entry["kind"]) &&
			each.changeIds.some((id) => other.changeIds.includes(id) && (isMarkOfCrew(other, each) || isOneJob(id))));
	const gathered = new Set([chosen]);
	for (const each of gathered)
		for (const other of all) if (!gathered.has(other) && brings(each, other)) gathered.add(other);
	return [...gathered];
};
