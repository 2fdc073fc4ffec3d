import {
	type Books,
	type EarlierValues,
	type Entry,
	groupBy,
	identityOf,
	type Kind,
	KINDS,
	mergeEdit,
	parseEntry,
	Refusal,
	saySameThing,
} from "@digbook/core";
import { sql } from "kysely";
import { earlierOf, entryOf, keyOf } from "./outbox";
import type { Db, Stored } from "./tables";

/** Records that the server takes together or not at all. */
export interface Unit {
	/** If that unit is refused or loses a conflict, so does this one. */
	follows?: Unit;
}

/** A record that a save is about to write. */
export interface Draft {
	entry: Entry;
	unit: Unit;
	/** The version that the person was looking at; null for a new record. */
	base: string | null;
	/** What the fields that they changed held in that version; null for a new record. */
	earlier: EarlierValues | null;
	/** It may not replace a live record that happens to derive the same id. */
	mustBeNew?: boolean;
}

/** By `keyOf`. */
export type Drafts = Map<string, Draft>;

/** For the kinds whose id derives from their fields: what is taken, and the field to change. */
const TAKEN: Partial<Record<Kind, { message: string; field: string }>> = {
	agreedPrice: { message: "This machine already has an agreed price at this site", field: "machineId" },
	payRate: { message: "There is already a pay rate from this day", field: "from" },
	stockMove: { message: "There is already such a count for this day", field: "date" },
};

export const alreadyExists = ({ kind, record }: Entry): Refusal =>
	new Refusal(TAKEN[kind]?.message ?? `There is already such a record (${KINDS[kind].noun}) for this day`, {
		kind,
		id: record.id,
		field: TAKEN[kind]?.field ?? "date",
	});

/** The draft on top of the stored record, or nothing if that says it already. */
const rebase = (draft: Draft, stored: Stored<Kind>): Draft | undefined => {
	const { entry, earlier, mustBeNew } = draft;
	if (mustBeNew && !stored.deleted) throw alreadyExists(entry);
	// The draft keeps its base and earlier values, so the server still logs whatever this overwrites unseen.
	const merged = mergeEdit(entry, earlier, stored).ifEditWins;
	if (saySameThing(entry.kind, merged, stored)) return undefined;
	// After a restore stamps alone put a record's versions in order, so they must rise whatever the clock says.
	const record = { ...merged, updatedAt: Math.max(merged.updatedAt, stored.updatedAt + 1) };
	const base = draft.base ?? (stored.deleted ? stored.version : null);
	return { ...draft, entry: parseEntry(entry.kind, record), base };
};

/**
 * An edit of a record whose change of id is still unsent deletes the old id again. Otherwise the edit could go in
 * after that change had fallen, and leave the record under both ids.
 */
const repeatUnsentDeletions = async (
	db: Db,
	drafts: Drafts,
	{ entry: { kind, record }, unit }: Draft,
): Promise<void> => {
	const deletions = await db
		.selectFrom("outbox")
		.selectAll()
		.where("kind", "=", kind)
		.where(
			sql<boolean>`exists (select 1 from ${sql.table(kind)} where id = outbox.recordId and version = outbox.changeId
				and deleted and replacedBy = ${record.id} and createdAt = ${record.createdAt})`,
		)
		.execute();
	for (const row of deletions.filter(({ recordId }) => !drafts.has(keyOf(kind, recordId)))) {
		const deleted = { ...entryOf(row).record };
		deleted.updatedAt = Math.max(record.updatedAt, deleted.updatedAt + 1);
		const deletion = { entry: parseEntry(kind, deleted), unit, base: row.changeId, earlier: earlierOf(row) };
		drafts.set(keyOf(kind, row.recordId), deletion);
		await repeatUnsentDeletions(db, drafts, deletion);
	}
};

/** Fits the drafts to the books as they are now, which a pull may have changed while their form was open. */
export const rebaseDrafts = async (db: Db, books: Books, drafts: Drafts): Promise<void> => {
	const onUnsent: Draft[] = [];
	for (const [kind, ofKind] of groupBy(drafts.values(), ({ entry }) => entry.kind)) {
		const ids = ofKind.map(({ entry }) => entry.record.id);
		for (const stored of (await books.find(kind, ids)) as Stored<Kind>[]) {
			const key = keyOf(kind, stored.id);
			const rebased = rebase(drafts.get(key) as Draft, stored);
			if (rebased) drafts.set(key, rebased);
			else drafts.delete(key);
			if (rebased && stored.syncState === "pending" && identityOf(kind, stored)) onUnsent.push(rebased);
		}
	}
	for (const draft of onUnsent) await repeatUnsentDeletions(db, drafts, draft);
};
