import { ALL_KINDS, groupBy, mergeEdit, saySameThing, upgradeRecord, type Verdict } from "@digbook/core";
import { sql } from "kysely";
import { type Accepted, adopt, dropShadows, type Target } from "./accepted";
import { baseRecordOf, earlierOf, entryOf, keyOf, type QueuedRecord } from "./outbox";
import { putRows } from "./put-rows";
import { findRefused } from "./refusals";
import { isAmong } from "./sql";
import type { Db, TableName } from "./tables";

interface Settled {
	row: QueuedRecord;
	verdict: Verdict;
}

/** Two refusals in a row are one: the later row takes over the earlier one's edit, its unit and its followers. */
const absorb = (refused: QueuedRecord[], earlier: QueuedRecord, later: QueuedRecord): void => {
	later.base = earlier.base;
	later.earlier = earlier.earlier && later.earlier && JSON.stringify({ ...earlierOf(later), ...earlierOf(earlier) });
	const [from, to] = [earlier.unit, later.unit];
	const leader = [later.follows, earlier.follows].find((unit) => unit !== null && unit !== from && unit !== to);
	for (const row of refused) {
		if (row.follows === from) row.follows = to;
		if (row.unit === from || row.unit === to) Object.assign(row, { unit: to, follows: leader ?? null });
	}
};

/** Whether an edit changes again all that the one before it changed. */
const overwrites = (later: QueuedRecord, earlier: QueuedRecord): boolean => {
	const [entry, before] = [entryOf(later), baseRecordOf(earlier)];
	return !before || saySameThing(entry.kind, mergeEdit(entry, earlierOf(later), before).ifEditWins, entry.record);
};

/** Takes the settled rows out of the outbox, but for the refused ones, which get their reason. */
const settleOutbox = async (db: Db, settled: Settled[]): Promise<void> => {
	const refused = await findRefused(db);
	const byVersion = new Map(refused.map((row) => [`${keyOf(row.kind, row.recordId)} ${row.changeId}`, row]));
	const done = new Set<number>();
	const overwritten = new Set<QueuedRecord>();

	for (const { row, verdict } of settled) {
		const key = keyOf(row.kind, row.recordId);
		// A refused version that was edited again before its verdict came.
		const builtOn = byVersion.get(`${key} ${row.base}`);
		if (verdict.outcome !== "refused") {
			done.add(row.seq);
			if (builtOn && overwrites(row, builtOn)) overwritten.add(builtOn);
			continue;
		}
		const failed = { ...row, failure: verdict.reason };
		refused.push(failed);
		byVersion.set(`${key} ${row.changeId}`, failed);
		if (!builtOn || done.has(builtOn.seq)) continue;
		absorb(refused, builtOn, failed);
		done.add(builtOn.seq);
	}

	// An edit stays while the rest of its unit does, so that Retry never sends half of one.
	const unitsLeft = new Set(refused.flatMap((row) => (overwritten.has(row) || done.has(row.seq) ? [] : row.unit)));
	for (const { seq, unit, earlier } of overwritten) if (!earlier || !unitsLeft.has(unit)) done.add(seq);
	if (settled.some(({ verdict }) => verdict.outcome === "refused")) await putRows(db, "outbox", refused);
	await db
		.deleteFrom("outbox")
		.where(isAmong("seq", [...done]))
		.execute();
};

const acceptedAs = (row: QueuedRecord, { updatedAt, merged }: Extract<Verdict, { outcome: "accepted" }>): Accepted => {
	const { kind, record } = entryOf(row);
	if (merged) return { kind, version: merged.version, record: upgradeRecord(kind, merged.record) };
	record.updatedAt = updatedAt ?? record.updatedAt;
	return { kind, version: row.changeId, record };
};

/** Each settled record with the latest version that the server is known to have accepted. */
const targetsOf = async (db: Db, settled: Settled[]): Promise<Target[]> => {
	const ids = settled.map(({ row }) => row.recordId);
	const shadows = await db
		.selectFrom("accepted")
		.selectAll()
		.where("kind", "in", ALL_KINDS)
		.where(isAmong("recordId", ids))
		.execute();
	const known = new Map<string, Accepted>(
		shadows.map(({ kind, recordId, version, data }) => [
			keyOf(kind, recordId),
			{ kind, version, record: JSON.parse(data) },
		]),
	);
	const targets = new Map<string, Target>();
	for (const { row, verdict } of settled) {
		const key = keyOf(row.kind, row.recordId);
		if (verdict.outcome === "accepted") known.set(key, acceptedAs(row, verdict));
		targets.set(key, { kind: row.kind, id: row.recordId, accepted: known.get(key) });
	}
	return [...targets.values()];
};

/**
 * Nearly every verdict accepts the very version that a row shows, with nothing queued on top and nothing pulled in
 * underneath. Such a row is marked without being read or rewritten. Returns the other targets.
 */
const markShownAsSynced = async (db: Db, targets: Target[], acceptedRows: QueuedRecord[]): Promise<Target[]> => {
	const marked = new Set<string>();
	for (const [kind, rows] of groupBy(acceptedRows, (row) => row.kind)) {
		const versions = JSON.stringify(rows.map(({ recordId, changeId, base }) => [recordId, changeId, base]));
		const updated = await sql<{ id: string }>`update ${sql.table(kind)} as shown set syncState = 'synced'
			from json_each(${versions}) as sent
			where shown.id = sent.value ->> 0 and shown.version = sent.value ->> 1 and shown.syncState = 'pending'
				and not exists (select 1 from outbox where recordId = shown.id and outbox.kind = ${kind})
				and not exists (select 1 from accepted where accepted.kind = ${kind} and recordId = shown.id
					and accepted.version is not sent.value ->> 2)
			returning id`.execute(db);
		const ids = updated.rows.map(({ id }) => id);
		await dropShadows(db, kind, ids);
		for (const id of ids) marked.add(keyOf(kind, id));
	}
	return targets.filter(({ kind, id }) => !marked.has(keyOf(kind, id)));
};

/** Applies the server's verdicts on sent records. A superseded or refused one gives way to the accepted version. */
export const adoptVerdicts = async (db: Db, settled: Settled[]): Promise<Set<TableName>> => {
	const targets = await targetsOf(db, settled);
	await settleOutbox(db, settled);
	const asSent = settled.flatMap(({ row, verdict }) =>
		verdict.outcome === "accepted" && !verdict.updatedAt && !verdict.merged ? row : [],
	);
	const touched = await adopt(db, await markShownAsSynced(db, targets, asSent));
	return new Set([...touched, ...asSent.map(({ kind }) => kind), "outbox"]);
};
