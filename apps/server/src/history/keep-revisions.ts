import { chunks, type Entry, newIdOf, saySameThing } from "@digbook/core";
import type { RecordRow, RevisionRow } from "../database/sync-tables";
import type { Db } from "../database/tables";

/** A record on its way into the books. */
export interface RecordWrite extends Pick<RecordRow, "cursor" | "version" | "authorId" | "data"> {
	entry: Entry;
	replaced?: Pick<RecordRow, "version" | "authorId" | "data">;
}

/** The server's own corrections keep the version, and a check-out only completes its check-in. */
const isEdit = ({ entry: { kind, record }, version, replaced }: RecordWrite): boolean => {
	if (!replaced || replaced.version === version) return false;
	const before = JSON.parse(replaced.data);
	const isCheckOut = kind === "checkIn" && !record.deleted && before.checkOutAt === null && record.checkOutAt !== null;
	return !isCheckOut && !saySameThing(kind, before, record);
};

/** Editing a field that the id derives from, such as a count's date, deletes the record and writes it under a new id. */
const underNewId = ({ entry: { kind, record } }: RecordWrite, writes: RecordWrite[]): RecordWrite | undefined => {
	const newId = newIdOf(record);
	return newId === null ? undefined : writes.find(({ entry }) => entry.kind === kind && entry.record.id === newId);
};

/** Keeps what the writes replace. New records cost no statement. */
export const keepRevisions = async (db: Db, businessId: string, writes: RecordWrite[]): Promise<void> => {
	const edits = writes.filter(isEdit).map((write) => ({ write, successor: underNewId(write, writes) }));
	const successors = new Set(edits.map(({ successor }) => successor));
	const rows: RevisionRow[] = [];
	for (const { write, successor } of edits) {
		const { cursor, version, authorId, replaced } = write;
		const { entry, data } = successor ?? write;
		if (!replaced || (successors.has(write) && JSON.parse(replaced.data).deleted)) continue;
		if (successor)
			await db
				.updateTable("revision")
				.set({ recordId: entry.record.id })
				.where((where) => where.and({ businessId, kind: entry.kind, recordId: write.entry.record.id }))
				.execute();
		rows.push({
			businessId,
			cursor,
			kind: entry.kind,
			recordId: entry.record.id,
			changeId: version,
			before: replaced.data,
			beforeAuthorId: replaced.authorId,
			after: data,
			authorId,
			isDeletion: entry.record.deleted ? 1 : 0,
		});
	}
	for (const chunk of chunks(rows, 500)) await db.insertInto("revision").values(chunk).execute();
};
