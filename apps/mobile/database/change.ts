import {
	differsIn,
	type EnteredFields,
	type Entry,
	fieldNamesOf,
	identityOf,
	ifLive,
	type Kind,
	KINDS,
	parseEntry,
	Refusal,
	upgradeRecord,
} from "@digbook/core";
import { findRecords } from "./local-books";
import { refusedChangeOf } from "./outbox";
import type { Store } from "./store";
import type { Db, Stored, TableName } from "./tables";

/** Records that the server takes together or not at all. */
export interface Unit {
	/** If that unit is refused or loses a conflict, so does this one. */
	follows?: Unit;
}

export interface Draft {
	entry: Entry;
	unit: Unit;
	/** The version that the person was looking at. Missing for a new record, and null for one that may meet a rival. */
	base?: string | null;
	/** The refused version that this one takes the place of. */
	corrects?: { changeId: string; recordId: string };
}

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
	/** Returns the id, which is new if the fields that it derives from changed. */
	update<K extends Kind>(kind: K, existing: Stored<K>, fields: Partial<EnteredFields<K>>): string;
	/** Updates `existing` if there is one, and otherwise creates. */
	put<K extends Kind>(kind: K, existing: Stored<K> | null | undefined, fields: EnteredFields<K>, id?: string): string;
	/**
	 * `put` for a form that fills a slot, such as a seat, and found `seen` in it. If somebody has filled an empty one
	 * since, the two meet as a conflict, as they would have offline.
	 */
	fill<K extends Kind>(kind: K, seen: Stored<K> | undefined, fields: EnteredFields<K>): Promise<void>;
	remove<K extends Kind>(kind: K, existing: Stored<K>): void;
	/** The same save, for a unit that stands or falls by itself: one machine of Close the day. */
	separate(): Change;
	/** The same save, for a unit that falls with this one, but can also fall alone: a log's issue. */
	follower(): Change;
	/** Tables that are not synced and were written through `db`, to be announced with the records. */
	localTables: Set<TableName>;
}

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

const changeFor = (
	store: Store,
	db: Db,
	drafts: Map<string, Draft>,
	localTables: Set<TableName>,
	unit: Unit,
): Change => {
	const draft = (
		kind: Kind,
		record: Pick<Stored<Kind>, "id" | "updatedAt">,
		source: Omit<Draft, "entry" | "unit"> = {},
	): string => {
		const entry = parseEntry(kind, record);
		const key = `${kind} ${record.id}`;
		if (source.base === undefined && drafts.has(key)) throw alreadyExists(entry);
		drafts.set(key, { entry, unit, ...source });
		return record.id;
	};

	const revise = <K extends Kind>(kind: K, existing: Stored<K>, fields: object, id = existing.id): string => {
		const record = { ...existing, ...fields, id, updatedAt: Math.max(store.stamp(), existing.updatedAt + 1) };
		const changeId = refusedChangeOf(existing.version);
		if (changeId) return draft(kind, record, { corrects: { changeId, recordId: existing.id } });
		if (id === existing.id) return draft(kind, record, { base: existing.version });
		change.remove(kind, existing);
		return draft(kind, record);
	};

	const change: Change = {
		db,
		userId: store.userId,
		now: store.now(),
		localTables,
		separate: () => changeFor(store, db, drafts, localTables, {}),
		follower: () => changeFor(store, db, drafts, localTables, { follows: unit }),
		create(kind, fields, id): string {
			const now = store.stamp();
			const stamps = {
				id: identityOf(kind, upgradeRecord(kind, fields)) ?? id ?? store.newId(),
				createdAt: now,
				updatedAt: now,
				deleted: false,
			};
			return draft(kind, { ...fields, ...stamps });
		},
		update(kind, existing, fields): string {
			const edited = { ...existing, ...fields };
			if (!refusedChangeOf(existing.version) && !differsIn(fieldNamesOf(kind), existing, edited)) return existing.id;
			return revise(kind, existing, fields, identityOf(kind, edited) ?? existing.id);
		},
		put: (kind, existing, fields, id) =>
			existing ? change.update(kind, existing, fields) : change.create(kind, fields, id),
		async fill(kind, seen, fields): Promise<void> {
			const id = change.put(kind, seen, fields);
			const made = !seen && drafts.get(`${kind} ${id}`);
			if (made && ifLive((await findRecords(db, kind, [id]))[0])) made.base = null;
		},
		remove: (kind, existing) => void revise(kind, existing, { deleted: true }),
	};
	return change;
};

export const startChange = (store: Store, db: Db): { change: Change; drafts: Map<string, Draft> } => {
	const drafts = new Map<string, Draft>();
	return { change: changeFor(store, db, drafts, new Set(), {}), drafts };
};
