import { distinct, type Entry, markId, measureAgain, type RecordOf, saySameThing } from "@digbook/core";
import type { PushContext } from "./judge";
import { serverBooks, type StoredRecord } from "./server-books";

/**
 * A new measure is no edit. The version stays, so a check-out that waits on a phone meets no conflict, and the cursor
 * moves, so every device pulls it.
 */
export const putMeasure = async (
	context: PushContext,
	{ data, version, authorId }: Pick<StoredRecord, "data" | "version" | "authorId">,
	record: RecordOf<"checkIn">,
): Promise<void> => {
	if (saySameThing("checkIn", record, JSON.parse(data))) return;
	const { transaction, member, nextCursor } = context;
	const books = serverBooks(transaction, member.businessId, () => ({ cursor: nextCursor(), version, authorId }));
	await books.put([{ kind: "checkIn", record }]);
	context.isAsSent = false;
};

/** Crews reach the site before the office has entered the day's assignments. */
export const remeasureAfterAssignments = async (context: PushContext, written: Entry[]): Promise<void> => {
	const { transaction, member, business } = context;
	const seats = written.flatMap(({ kind, record }) => (kind === "assignment" && !record.deleted ? record : []));
	if (seats.length === 0) return;
	const days = new Set(seats.map(({ workerId, date }) => markId(workerId, date)));
	const rows = await transaction
		.selectFrom("record")
		.select(["data", "version", "authorId"])
		.where((where) => where.and({ businessId: member.businessId, kind: "checkIn", deleted: 0 }))
		.where("workerId", "in", distinct(seats.map(({ workerId }) => workerId)))
		.where("date", "in", distinct(seats.map(({ date }) => date)))
		.execute();
	const books = serverBooks(transaction, member.businessId);
	for (const row of rows) {
		const checkIn: RecordOf<"checkIn"> = JSON.parse(row.data);
		if (days.has(markId(checkIn.workerId, checkIn.date)))
			await putMeasure(context, row, await measureAgain(books, business, checkIn));
	}
};
