import {
	differsIn,
	earlierValuesOf,
	type EnteredFields,
	fieldNamesOf,
	firstIdOf,
	identityOf,
	type Kind,
	parseEntry,
	upgradeRecord,
} from "@digbook/core";
import type { Corrections } from "./corrections";
import { alreadyExists, type Draft, type Drafts, type Unit } from "./drafts";
import { keyOf } from "./outbox";
import { refusedSeqOf } from "./refusals";
import type { Store } from "./store";
import type { Db, Stored, TableName } from "./tables";

/**
 * The records of one save. Nothing is written until the save's function returns. They are one unit: if the server
 * refuses one of them, or it loses a conflict, none goes in. `separate` and `follower` start further units.
 */
export interface Change {
	/** The save's own transaction, for reads. */
	db: Db;
	userId: string;
	now: number;
	/** Returns the id. A kind whose id derives from its fields ignores the one given. */
	create<K extends Kind>(kind: K, fields: EnteredFields<K>, id?: string): string;
	/**
	 * Changes only the fields that differ from `existing`, the record as the person saw it. Returns the id, which is new
	 * if the fields that it derives from changed.
	 */
	update<K extends Kind>(kind: K, existing: Stored<K>, fields: Partial<EnteredFields<K>>): string;
	/** Updates `existing` if there is one, and otherwise creates. */
	put<K extends Kind>(kind: K, existing: Stored<K> | null | undefined, fields: EnteredFields<K>, id?: string): string;
	/**
	 * `put` for a form that fills a slot, such as a seat, and found `seen` in it. If somebody has filled an empty one
	 * since, the two meet as a conflict, as they would have offline.
	 */
	fill<K extends Kind>(kind: K, seen: Stored<K> | undefined, fields: EnteredFields<K>, id?: string): void;
	/** `fields` are kept with the deleted record, such as the reason for clearing a mark. `newId` is where it lives on. */
	remove<K extends Kind>(kind: K, existing: Stored<K>, fields?: Partial<EnteredFields<K>>, newId?: string): void;
	/** The same save, for a unit that stands or falls by itself: one machine of Close the day. */
	separate(): Change;
	/** The same save, for a unit that falls with this one, but can also fall alone: a log's issue. */
	follower(): Change;
	/** Saves a refused row of the outbox again, with all that was refused along with it. */
	retry(seq: number): void;
	/**
	 * Saving a refused record also brings along all that was refused with it. This leaves out the records of a kind
	 * that the save works out anew, as a payment does its write-off.
	 */
	leaveOutRefused(kind: Kind): void;
	/** Tables that are not synced and were written through `db`, to be announced with the records. */
	localTables: Set<TableName>;
}

/** What a save's function has asked for, through all of its units. */
export interface Requested {
	drafts: Drafts;
	corrections: Corrections;
	localTables: Set<TableName>;
}

const NEW_RECORD = { base: null, earlier: null, mustBeNew: true };

const changeFor = (store: Store, db: Db, requested: Requested, unit: Unit): Change => {
	const { drafts, corrections, localTables } = requested;

	const draft = (kind: Kind, record: { id: string }, origin: Omit<Draft, "entry" | "unit">): string => {
		const entry = parseEntry(kind, record);
		if (origin.mustBeNew && drafts.has(keyOf(kind, record.id))) throw alreadyExists(entry);
		drafts.set(keyOf(kind, record.id), { entry, unit, ...origin });
		return record.id;
	};

	const newRecord = <K extends Kind>(kind: K, fields: EnteredFields<K>, id?: string): { id: string } => {
		const now = store.stamp();
		const stamps = { createdAt: now, updatedAt: now, deleted: false };
		return { ...fields, ...stamps, id: identityOf(kind, upgradeRecord(kind, fields)) ?? id ?? store.newId() };
	};

	const revise = <K extends Kind>(kind: K, existing: Stored<K>, fields: object, id = existing.id): string => {
		const record = { ...existing, ...fields, id, updatedAt: Math.max(store.stamp(), existing.updatedAt + 1) };
		if (id !== existing.id) {
			revise(kind, existing, { deleted: true, replacedBy: id });
			const underNewId = { ...record, firstId: firstIdOf(existing) };
			return draft(kind, underNewId, NEW_RECORD);
		}
		const refusedSeq = refusedSeqOf(existing);
		if (refusedSeq === undefined)
			return draft(kind, record, { base: existing.version, earlier: earlierValuesOf(kind, existing, record) });
		corrections.edited.set(refusedSeq, unit);
		return draft(kind, record, { ...NEW_RECORD, mustBeNew: false });
	};

	const change: Change = {
		db,
		userId: store.userId,
		now: store.now(),
		localTables,
		create: (kind, fields, id) => draft(kind, newRecord(kind, fields, id), NEW_RECORD),
		update(kind, existing, fields): string {
			const edited = { ...existing, ...fields };
			if (refusedSeqOf(existing) === undefined && !differsIn(fieldNamesOf(kind), existing, edited)) return existing.id;
			return revise(kind, existing, fields, identityOf(kind, edited) ?? existing.id);
		},
		put: (kind, existing, fields, id) =>
			existing ? change.update(kind, existing, fields) : change.create(kind, fields, id),
		fill(kind, seen, fields, id): void {
			if (seen) change.update(kind, seen, fields);
			else draft(kind, newRecord(kind, fields, id), { ...NEW_RECORD, mustBeNew: false });
		},
		remove: (kind, existing, fields, newId) =>
			void revise(kind, existing, { ...fields, deleted: true, replacedBy: newId ?? null }),
		separate: () => changeFor(store, db, requested, {}),
		follower: () => changeFor(store, db, requested, { follows: unit }),
		retry: (seq) => void corrections.retried.add(seq),
		leaveOutRefused: (kind) => void corrections.leftOut.add(kind),
	};
	return change;
};

export const startChange = (store: Store, db: Db): { change: Change; requested: Requested } => {
	const corrections: Corrections = { edited: new Map(), retried: new Set(), leftOut: new Set() };
	const requested: Requested = { drafts: new Map(), corrections, localTables: new Set() };
	return { change: changeFor(store, db, requested, {}), requested };
};
