import {
	type EarlierValues,
	earlierValuesOf,
	type Entry,
	fieldNamesOf,
	type Kind,
	type Transition,
} from "@digbook/core";
import { type Selectable, sql } from "kysely";
import type { Draft, Drafts, Unit } from "./drafts";
import { putRows } from "./put-rows";
import type { AcceptedRow, Db, OutboxRow, Stored } from "./tables";

export type QueuedRecord = Selectable<OutboxRow>;

export const keyOf = (kind: Kind, id: string): string => `${kind} ${id}`;

export const entryOf = ({ kind, data }: QueuedRecord): Entry => ({ kind, record: JSON.parse(data) });

export const earlierOf = ({ earlier }: QueuedRecord): EarlierValues | null => (earlier ? JSON.parse(earlier) : null);

/** The record that a queued edit was made from; null for a new record. */
export const baseRecordOf = (row: QueuedRecord): Entry["record"] | null =>
	row.earlier ? { ...entryOf(row).record, ...earlierOf(row) } : null;

/** A record as it travels: its own fields, without the local sync columns. */
export const serializeRecord = (kind: Kind, record: object): string => JSON.stringify(record, fieldNamesOf(kind));

/**
 * Returns the function that numbers a change's units, each after the one that it follows. They count on from the last
 * `seq` ever given, and there are never more units than rows, so no two units of the outbox share a number.
 */
const numberUnits = async (db: Db, drafts: Drafts): Promise<(unit: Unit) => Pick<OutboxRow, "unit" | "follows">> => {
	const { rows } = await sql<{ seq: number }>`select seq from sqlite_sequence where name = 'outbox'`.execute(db);
	const first = (rows[0]?.seq ?? 0) + 1;
	const withRecords = new Set([...drafts.values()].map(({ unit }) => unit));
	const leaderOf = ({ follows }: Unit): Unit | undefined =>
		follows && (withRecords.has(follows) ? follows : leaderOf(follows));
	const numbers = new Map<Unit, number>();
	const numbersOf = (unit: Unit): Pick<OutboxRow, "unit" | "follows"> => {
		const leader = leaderOf(unit);
		const follows = leader ? numbersOf(leader).unit : null;
		const number = numbers.get(unit) ?? first + numbers.size;
		numbers.set(unit, number);
		return { unit: number, follows };
	};
	return numbersOf;
};

/**
 * Appends one change to the outbox, and sets aside the accepted version of each record that it is the first
 * to cover, so that a refusal can put that version back.
 */
export const appendToOutbox = async (
	db: Db,
	changeId: string,
	transitions: readonly Transition[],
	drafts: Drafts,
): Promise<void> => {
	const numbersOf = await numberUnits(db, drafts);
	const covered: AcceptedRow[] = [];
	const rows = transitions.flatMap(({ kind, before, after }) => {
		if (!after) return [];
		const stored = before as Stored<Kind> | undefined;
		if (stored && stored.syncState !== "pending") {
			covered.push({ kind, recordId: stored.id, version: stored.version, data: serializeRecord(kind, stored) });
		}
		// What has no draft is a deleted record that the rules brought back. The server would do so too, so it stands alone.
		const { unit, base, earlier }: Omit<Draft, "entry"> = drafts.get(keyOf(kind, after.id)) ?? {
			unit: {},
			base: stored?.version ?? null,
			earlier: stored ? earlierValuesOf(kind, stored, after) : null,
		};
		return {
			...{ changeId, kind, recordId: after.id, base, data: serializeRecord(kind, after) },
			...numbersOf(unit),
			earlier: earlier && JSON.stringify(earlier),
		};
	});
	await putRows(db, "accepted", covered);
	await putRows(db, "outbox", rows);
};
