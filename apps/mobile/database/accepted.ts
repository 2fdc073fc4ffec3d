import {
	ALL_KINDS,
	differsIn,
	type Entry,
	fieldNamesOf,
	groupBy,
	itemChangesOf,
	type Kind,
	type RecordKey,
	type Transition,
	mergeEdit,
	byId,
} from "@digbook/core";
import { refreshDerived } from "./derived";
import { replayItems } from "./derived/stock";
import { findRecords, localBooks } from "./local-books";
import { earlierOf, entryOf, keyOf, type QueuedRecord, serializeRecord } from "./outbox";
import { putRows } from "./put-rows";
import { isAmong } from "./sql";
import type { AcceptedRow, Db, Stored, SyncState, TableName } from "./tables";

/** A record as the server holds it. */
export interface Accepted {
	kind: Kind;
	version: string;
	record: { id: string };
}

/** What a record's row should become; without `accepted` the server has no such record. */
export interface Target {
	kind: Kind;
	id: string;
	accepted: Accepted | undefined;
}

/** The outbox's rows for these records, oldest first, by `keyOf`. */
const findQueued = async (db: Db, ids: string[]): Promise<Map<string, QueuedRecord[]>> => {
	const rows = await db.selectFrom("outbox").selectAll().where(isAmong("recordId", ids)).execute();
	rows.sort((a, b) => a.seq - b.seq);
	return groupBy(rows, ({ kind, recordId }) => keyOf(kind, recordId));
};

const withEditOnTop = (under: Accepted | undefined, row: QueuedRecord): Accepted => {
	const entry = entryOf(row);
	const record = under ? mergeEdit(entry, earlierOf(row), under.record as Entry["record"]).ifEditWins : entry.record;
	return { kind: row.kind, version: row.changeId, record };
};

const rowOf = ({ record, version }: Accepted, names: string[], syncState: SyncState): Stored<Kind> => {
	const row: Record<string, unknown> = { version, syncState };
	for (const name of names) row[name] = (record as Record<string, unknown>)[name];
	return row as object as Stored<Kind>;
};

export const dropShadows = async (db: Db, kind: Kind, ids: string[]): Promise<void> => {
	await db.deleteFrom("accepted").where("kind", "=", kind).where(isAmong("recordId", ids)).execute();
};

/**
 * Takes in the server's version of records. One with unsent changes shows the fields that they changed on top of it, and
 * has its accepted version set aside; any other shows the accepted version. Returns the tables that changed.
 */
export const adopt = async (db: Db, targets: Target[]): Promise<Set<TableName>> => {
	const queued = await findQueued(
		db,
		targets.map(({ id }) => id),
	);
	const transitions: Transition[] = [];
	const restamped = new Set<TableName>();

	for (const [kind, ofKind] of groupBy(targets, (target) => target.kind)) {
		const names = fieldNamesOf(kind);
		const stored = byId(
			await findRecords(
				db,
				kind,
				ofKind.map(({ id }) => id),
			),
		);
		const shadows: AcceptedRow[] = [];
		const rows: Stored<Kind>[] = [];
		const gone: string[] = [];
		for (const { id, accepted } of ofKind) {
			const unsent = queued.get(keyOf(kind, id)) ?? [];
			const pending = unsent.filter(({ failure }) => failure === null);
			const syncState = pending.length > 0 ? "pending" : unsent.length > 0 ? "failed" : "synced";
			if (accepted && syncState === "pending")
				shadows.push({ kind, recordId: id, version: accepted.version, data: serializeRecord(kind, accepted.record) });
			const shown = pending.reduce(withEditOnTop, accepted);
			const [before, after] = [stored.get(id), shown?.record];
			if (before && after ? differsIn(names, before, after) : before !== after)
				transitions.push({ kind, before, after } as Transition);
			else if (!before || (before.syncState === syncState && before.version === shown?.version)) continue;
			if (shown) rows.push(rowOf(shown, names, syncState));
			else gone.push(id);
			restamped.add(kind);
		}
		await dropShadows(db, kind, [...stored.keys()]);
		await putRows(db, "accepted", shadows);
		await putRows(db, kind, rows);
		if (gone.length > 0) await db.deleteFrom(kind).where(isAmong("id", gone)).execute();
	}

	const replays = await replayItems(db, await itemChangesOf(localBooks(db), transitions));
	return new Set([...restamped, ...(await refreshDerived(db, transitions, replays))]);
};

const targetOf = (accepted: Accepted): Target => ({ kind: accepted.kind, id: accepted.record.id, accepted });

/** `gone` has left a field member's share. */
export const adoptPulled = (db: Db, records: Accepted[], gone: RecordKey[] = []): Promise<Set<TableName>> =>
	adopt(db, [...records.map(targetOf), ...gone.map((key) => ({ ...key, accepted: undefined }))]);

/** For records that the server turns out not to hold. */
export const adoptAbsent = (db: Db, absent: RecordKey[]): Promise<Set<TableName>> => adoptPulled(db, [], absent);

/** Takes in a field member's whole share: whatever it leaves out goes. */
export const adoptShare = async (db: Db, records: Accepted[]): Promise<Set<TableName>> => {
	const targets = new Map<string, Target>();
	for (const kind of ALL_KINDS) {
		for (const { id } of await db.selectFrom(kind).select("id").execute())
			targets.set(keyOf(kind, id), { kind, id, accepted: undefined });
	}
	for (const accepted of records) targets.set(keyOf(accepted.kind, accepted.record.id), targetOf(accepted));
	return adopt(db, [...targets.values()]);
};
