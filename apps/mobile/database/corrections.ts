import { type Entry, ifLive, type Kind, originOf, parseEntry } from "@digbook/core";
import { discardRefused, type QueuedRecord } from "./accepted";
import type { Draft } from "./change";
import { findRecords } from "./local-books";
import type { Db } from "./tables";

type RefusalKey = Pick<QueuedRecord, "changeId" | "kind" | "recordId">;

const entryOf = ({ kind, data }: QueuedRecord): Entry => ({ kind, record: JSON.parse(data) });

const refusedOfKind = (db: Db, kind: Kind): Promise<QueuedRecord[]> =>
	db
		.selectFrom("outbox")
		.selectAll()
		.where("failure", "is not", null)
		.where("kind", "=", kind)
		.orderBy("seq")
		.execute();

/**
 * A refused record, with the other half if it is part of a move: the deletions first, then what they made way for.
 * The halves are in different changes once the moved record has been edited again.
 */
export const refusedTogether = async (db: Db, { changeId, kind, recordId }: RefusalKey): Promise<QueuedRecord[]> => {
	const refused = await refusedOfKind(db, kind);
	const row = refused.find((each) => each.changeId === changeId && each.recordId === recordId);
	if (!row) return [];
	const origin = originOf(entryOf(row));
	if (origin === null) return [row];
	const deletions: QueuedRecord[] = [];
	for (const next of refused.filter((each) => originOf(entryOf(each)) === origin)) {
		if (entryOf(next).record.deleted) {
			deletions.push(next);
			continue;
		}
		const move = [...deletions.splice(0).filter((deletion) => deletion.recordId !== next.recordId), next];
		if (move.includes(row)) return move;
	}
	return [row];
};

/**
 * Lets each draft that corrects a refusal take its place. It keeps the refused version's base, since its author has
 * not seen what others wrote since, and it deletes the record from wherever it has moved.
 */
export const replaceRefusals = async (db: Db, drafts: Map<string, Draft>): Promise<void> => {
	for (const draft of [...drafts.values()]) {
		if (!draft.corrects) continue;
		const { kind, record } = draft.entry;
		// The refusal may have been dealt with while the form was open.
		if (draft.corrects.recordId === record.id) draft.base = null;
		for (const row of await refusedTogether(db, { kind, ...draft.corrects })) {
			await discardRefused(db, row);
			if (row.recordId === record.id) {
				draft.base = row.base;
				continue;
			}
			const left = ifLive((await findRecords(db, kind, [row.recordId]))[0]);
			// Anything else under the old id is somebody else's record.
			if (left?.createdAt !== record.createdAt) continue;
			const deletion = { ...left, deleted: true, updatedAt: record.updatedAt };
			drafts.set(`${kind} ${left.id}`, { entry: parseEntry(kind, deletion), unit: draft.unit, base: row.base });
		}
	}
};
