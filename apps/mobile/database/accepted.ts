import {
	ALL_KINDS,
	differsIn,
	type Entry,
	fieldNamesOf,
	groupBy,
	itemChangesOf,
	type Kind,
	type Transition,
	type Verdict,
	byId,
} from "@digbook/core";
import { sql, type Selectable } from "kysely";
import { refreshDerived } from "./derived";
import { DERIVED_TABLES } from "./derived/schema";
import { replayItems } from "./derived/stock";
import { findRecords, localBooks } from "./local-books";
import { serializeRecord } from "./outbox";
import { putRows } from "./put-rows";
import { isAmong } from "./sql";
import type { AcceptedRow, Db, OutboxRow, Stored, SyncState, TableName } from "./tables";

/** A record as the server holds it. */
export interface Accepted {
	kind: Kind;
	version: string;
	record: { id: string };
}

/** What a record's row should become; without `accepted` the server has no such record. */
interface Target {
	kind: Kind;
	id: string;
	accepted: Accepted | undefined;
}

export type QueuedRecord = Selectable<OutboxRow>;

const keyOf = (kind: Kind, id: string): string => `${kind} ${id}`;

/** For each of these records that is in the outbox: whether it waits to be sent, or has only been refused. */
const outboxStates = async (db: Db, ids: string[]): Promise<Map<string, SyncState>> => {
	const rows = await db
		.selectFrom("outbox")
		.select(["kind", "recordId", sql<SyncState>`iif(min(failure is not null), 'failed', 'pending')`.as("state")])
		.where(isAmong("recordId", ids))
		.groupBy(["recordId", "kind"])
		.execute();
	return new Map(rows.map(({ kind, recordId, state }) => [keyOf(kind, recordId), state]));
};

const rowOf = ({ record, version }: Accepted, names: string[], syncState: SyncState): Stored<Kind> => {
	const row: Record<string, unknown> = { version, syncState };
	for (const name of names) row[name] = (record as Record<string, unknown>)[name];
	return row as object as Stored<Kind>;
};

const dropShadows = async (db: Db, kind: Kind, ids: string[]): Promise<void> => {
	await db.deleteFrom("accepted").where("kind", "=", kind).where(isAmong("recordId", ids)).execute();
};

/**
 * Takes in the server's version of records. One with unsent changes keeps them on top, and has its accepted
 * version set aside; any other shows the accepted version. Returns the tables that changed.
 */
const adopt = async (db: Db, targets: Target[]): Promise<Set<TableName>> => {
	const states = await outboxStates(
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
			const syncState = states.get(keyOf(kind, id)) ?? "synced";
			if (syncState === "pending") {
				if (accepted)
					shadows.push({ kind, recordId: id, version: accepted.version, data: serializeRecord(kind, accepted.record) });
				continue;
			}
			const before = stored.get(id);
			const after = accepted && (accepted.record as Entry["record"]);
			if (before && after ? differsIn(names, before, after) : before !== after)
				transitions.push({ kind, before, after } as Transition);
			else if (!before || (before.syncState === syncState && before.version === accepted?.version)) continue;
			if (accepted) rows.push(rowOf(accepted, names, syncState));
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

export const adoptPulled = (db: Db, records: Accepted[]): Promise<Set<TableName>> => adopt(db, records.map(targetOf));

/** For records that the server turns out not to hold. */
export const adoptAbsent = (db: Db, absent: { kind: Kind; id: string }[]): Promise<Set<TableName>> =>
	adopt(
		db,
		absent.map((key) => ({ ...key, accepted: undefined })),
	);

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

/**
 * Nearly every verdict accepts the very version that a row shows, with nothing queued on top. Such a row is
 * marked without being read or rewritten. Returns the other targets.
 */
const markShownAsSynced = async (db: Db, targets: Target[], acceptedRows: QueuedRecord[]): Promise<Target[]> => {
	const marked = new Set<string>();
	for (const [kind, rows] of groupBy(acceptedRows, (row) => row.kind)) {
		const versions = JSON.stringify(rows.map(({ recordId, changeId }) => [recordId, changeId]));
		const updated = await sql<{ id: string }>`update ${sql.table(kind)} as shown set syncState = 'synced'
			from json_each(${versions}) as sent
			where shown.id = sent.value ->> 0 and shown.version = sent.value ->> 1 and shown.syncState = 'pending'
				and not exists (select 1 from outbox where recordId = shown.id and outbox.kind = ${kind})
			returning id`.execute(db);
		const ids = updated.rows.map(({ id }) => id);
		await dropShadows(db, kind, ids);
		for (const id of ids) marked.add(keyOf(kind, id));
	}
	return targets.filter(({ kind, id }) => !marked.has(keyOf(kind, id)));
};

/** Applies the server's verdicts on sent records. A superseded or refused one gives way to the accepted version. */
export const adoptVerdicts = async (
	db: Db,
	settled: { row: QueuedRecord; verdict: Verdict }[],
): Promise<Set<TableName>> => {
	const shadows = await db
		.selectFrom("accepted")
		.selectAll()
		.where("kind", "in", ALL_KINDS)
		.where(
			isAmong(
				"recordId",
				settled.map(({ row }) => row.recordId),
			),
		)
		.execute();
	const known = new Map(
		shadows.map(({ kind, recordId, version, data }) => [
			keyOf(kind, recordId),
			{ kind, version, record: JSON.parse(data) },
		]),
	);
	const targets = new Map<string, Target>();
	const done: number[] = [];

	for (const { row, verdict } of settled) {
		const { seq, kind, recordId: id, changeId, data } = row;
		if (verdict.outcome === "accepted") {
			const record = JSON.parse(data);
			record.updatedAt = verdict.updatedAt ?? record.updatedAt;
			known.set(keyOf(kind, id), { kind, version: changeId, record });
		}
		if (verdict.outcome === "refused")
			await db.updateTable("outbox").set({ failure: verdict.reason }).where("seq", "=", seq).execute();
		else done.push(seq);
		targets.set(keyOf(kind, id), { kind, id, accepted: known.get(keyOf(kind, id)) });
	}

	// A refused version that was edited again before its verdict lives on in that edit.
	const refused = await db
		.selectFrom("outbox")
		.select(["seq", "kind", "recordId", "changeId"])
		.where("failure", "is not", null)
		.execute();
	const builtOn = new Set(settled.map(({ row }) => `${keyOf(row.kind, row.recordId)} ${row.base}`));
	const outdated = refused.filter(({ kind, recordId, changeId }) =>
		builtOn.has(`${keyOf(kind, recordId)} ${changeId}`),
	);
	await db
		.deleteFrom("outbox")
		.where(isAmong("seq", [...done, ...outdated.map(({ seq }) => seq)]))
		.execute();

	// The digest no longer describes what is held, and the server's share can return to it.
	await db.updateTable("progress").set({ digest: null }).execute();

	const acceptedRows = settled.flatMap(({ row, verdict }) =>
		verdict.outcome === "accepted" && !verdict.updatedAt ? row : [],
	);
	const touched = await adopt(db, await markShownAsSynced(db, [...targets.values()], acceptedRows));
	return new Set([...touched, ...acceptedRows.map(({ kind }) => kind), "outbox"]);
};

/** Forgets a refused record. The figures do not change, since they never counted it. */
export const discardRefused = async (db: Db, { seq, kind, recordId }: QueuedRecord): Promise<Set<TableName>> => {
	await db.deleteFrom("outbox").where("seq", "=", seq).where("failure", "is not", null).execute();
	if (!(await outboxStates(db, [recordId])).has(keyOf(kind, recordId)))
		await db.updateTable(kind).set({ syncState: "synced" }).where("id", "=", recordId).execute();
	return new Set(["outbox", kind]);
};

const LOCAL_TABLES = ["outbox", "accepted", "receipt", "draft", ...DERIVED_TABLES] as const satisfies TableName[];

/** Empties everything but the business's profile, which the next pull replaces. */
export const clearBooks = async (db: Db): Promise<Set<TableName>> => {
	const tables = [...ALL_KINDS.filter((kind) => kind !== "business"), ...LOCAL_TABLES];
	for (const table of tables) await db.deleteFrom(table).execute();
	return new Set(tables);
};
