import type { Kind } from "@digbook/core";
import { sql } from "kysely";
import type { QueuedRecord } from "./outbox";
import { isAmong } from "./sql";
import type { Db, Stored, TableName } from "./tables";

/** A refused record that is opened to be corrected. Saving it replaces that row of the outbox. */
export type RefusedVersion<K extends Kind> = Stored<K> & { refusedSeq: number };

export const refusedVersionOf = <K extends Kind>(row: QueuedRecord): RefusedVersion<K> => ({
	...JSON.parse(row.data),
	version: row.changeId,
	syncState: "failed",
	refusedSeq: row.seq,
});

export const refusedSeqOf = (record: object): number | undefined =>
	(record as Partial<RefusedVersion<Kind>>).refusedSeq;

/** Oldest first. */
export const findRefused = async (db: Db): Promise<QueuedRecord[]> =>
	// Asked for this order, SQLite would walk the whole outbox.
	(await db.selectFrom("outbox").selectAll().where("failure", "is not", null).execute()).sort((a, b) => a.seq - b.seq);

/** The rows of a row's unit, and of every unit that `linkedTo` leads to from there. */
const reachedFrom = (
	refused: QueuedRecord[],
	seq: number,
	linkedTo: (unit: number, row: QueuedRecord) => number | null,
): QueuedRecord[] => {
	const units = new Set(refused.flatMap((row) => (row.seq === seq ? row.unit : [])));
	for (const unit of units) for (const row of refused) units.add(linkedTo(unit, row) ?? unit);
	return refused.filter(({ unit }) => units.has(unit));
};

const toFollower = (unit: number, row: QueuedRecord): number | null => (row.follows === unit ? row.unit : null);

/** All that cannot stand without a refused row: its unit, and what follows that. */
export const withFollowers = (refused: QueuedRecord[], seq: number): QueuedRecord[] =>
	reachedFrom(refused, seq, toFollower);

/** The same, and the refused unit that it follows, with that one's other followers. */
export const refusedTogether = (refused: QueuedRecord[], seq: number): QueuedRecord[] =>
	reachedFrom(refused, seq, (unit, row) => (row.unit === unit ? row.follows : toFollower(unit, row)));

/** Forgets refused records. The figures do not change, since they never counted them. Returns the tables that changed. */
export const discardRefused = async (db: Db, rows: QueuedRecord[]): Promise<Set<TableName>> => {
	if (rows.length === 0) return new Set();
	const seqs = rows.map(({ seq }) => seq);
	await db.deleteFrom("outbox").where(isAmong("seq", seqs)).where("failure", "is not", null).execute();
	for (const { kind, recordId } of rows) {
		await db
			.updateTable(kind)
			.set({ syncState: "synced" })
			.where("id", "=", recordId)
			.where(sql<boolean>`not exists (select 1 from outbox where recordId = ${recordId} and outbox.kind = ${kind})`)
			.execute();
	}
	return new Set(["outbox", ...rows.map(({ kind }) => kind)]);
};
