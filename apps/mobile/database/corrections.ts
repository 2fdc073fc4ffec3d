import { earlierValuesOf, type Entry, ifLive, type Kind, newIdOf, parseEntry } from "@digbook/core";
import type { Drafts, Unit } from "./drafts";
import { findRecords } from "./local-books";
import { baseRecordOf, entryOf, keyOf, type QueuedRecord } from "./outbox";
import { discardRefused, findRefused, refusedTogether } from "./refusals";
import type { Db, TableName } from "./tables";

/** The refused rows of the outbox that a save takes up again, by their `seq`. */
export interface Corrections {
	/** Each with the unit that its new version is in. */
	edited: Map<number, Unit>;
	retried: Set<number>;
	/** Refused records of these kinds do not come along. */
	leftOut: Set<Kind>;
}

const isOrFollows = (unit: Unit | undefined, other: Unit): boolean =>
	unit !== undefined && (unit === other || isOrFollows(unit.follows, other));

/** Returns the function that gives a refused row its unit in the new save, following what it followed before. */
const unitsFor = (rows: QueuedRecord[], edited: Corrections["edited"]): ((row: QueuedRecord) => Unit) => {
	const units = new Map(rows.map(({ unit }): [number | null, Unit] => [unit, {}]));
	for (const { seq, unit } of rows) units.set(unit, edited.get(seq) ?? units.get(unit) ?? {});
	return (row) => {
		const [unit = {}, leader] = [units.get(row.unit), units.get(row.follows)];
		if (!isOrFollows(leader, unit)) unit.follows ??= leader;
		return unit;
	};
};

/** A change holds a record once, so a second refusal of the same record stays for a later save. */
const rowsToReplace = (refused: QueuedRecord[], seqs: number[]): QueuedRecord[] => {
	const rows: QueuedRecord[] = [];
	for (const seq of seqs) {
		const taken = new Set(rows.map(({ kind, recordId }) => keyOf(kind, recordId)));
		const together = refusedTogether(refused, seq);
		if (!together.some(({ kind, recordId }) => taken.has(keyOf(kind, recordId)))) rows.push(...together);
	}
	return rows;
};

/** A new record that never got in needs no deletion: anything under its id is somebody else's. */
const dropNeedlessDeletion = async (db: Db, drafts: Drafts, { kind, record }: Entry): Promise<void> => {
	if (ifLive((await findRecords(db, kind, [record.id]))[0])?.createdAt === record.createdAt) return;
	drafts.delete(keyOf(kind, record.id));
	for (const { entry } of drafts.values())
		if (entry.kind === kind && newIdOf(entry.record) === record.id)
			Object.assign(entry.record, { replacedBy: newIdOf(record) });
};

/**
 * Takes the refused rows that a save corrects out of the outbox, with all that was refused along with them, and makes
 * each a draft. It keeps the row's base, since its author has not seen what others wrote since. Returns the tables that
 * changed.
 */
export const replaceRefusals = async (
	db: Db,
	drafts: Drafts,
	{ edited, retried, leftOut }: Corrections,
	stamp: () => number,
): Promise<Set<TableName>> => {
	const seqs = [...edited.keys(), ...retried];
	const rows = seqs.length > 0 ? rowsToReplace(await findRefused(db), seqs) : [];
	const unitOf = unitsFor(rows, edited);
	const deletedUnsent: Entry[] = [];

	for (const row of [...rows].reverse()) {
		const key = keyOf(row.kind, row.recordId);
		const draft = drafts.get(key);
		// The save has worked this record out anew, from the books as they are.
		if (draft ? draft.base !== null : leftOut.has(row.kind)) continue;
		const asRefused = { ...entryOf(row).record, updatedAt: stamp() };
		const entry = draft?.entry ?? parseEntry(row.kind, asRefused);
		const before = baseRecordOf(row);
		const earlier = before && earlierValuesOf(row.kind, before, entry.record);
		drafts.set(key, { entry, unit: unitOf(row), base: row.base, earlier });
		if (!before && entry.record.deleted) deletedUnsent.push(entry);
	}
	for (const entry of deletedUnsent) await dropNeedlessDeletion(db, drafts, entry);
	return discardRefused(db, rows);
};
