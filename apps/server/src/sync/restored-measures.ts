import { byId, differsIn, isOffice, measureAgain, measureCheckOut, type RecordOf, recordSchemas } from "@digbook/core";
import type { IncomingRecord } from "./units";
import type { PushContext } from "./judge";
import { putMeasure } from "./remeasure";
import { findStored, serverBooks } from "./server-books";

const MEASURE = ["siteId", "distanceM", "verified", "coarse", "late", "arrivedAt"];

/**
 * A check-in that came back before its site was measured against the base, and one that came back before a rollback was
 * reported may count as late. The office's copy has the first measure.
 */
export const restoreMeasures = async (context: PushContext, records: Omit<IncomingRecord, "base">[]): Promise<void> => {
	const { transaction, member, business } = context;
	if (!isOffice(member.role)) return;
	const copies = byId(
		records.flatMap(({ kind, record }) => (kind === "checkIn" && recordSchemas.checkIn.safeParse(record).data) || []),
	);
	const rows = await findStored(transaction, member.businessId, "checkIn", [...copies.keys()]);
	const books = serverBooks(transaction, member.businessId);
	for (const row of rows) {
		const stored: RecordOf<"checkIn"> = JSON.parse(row.data);
		const copy = copies.get(row.id);
		if (!copy || differsIn(["checkInLat", "checkInLng"], copy, stored)) continue;
		const { siteId, distanceM, verified, coarse } = copy;
		const arrivedAt = stored.arrivedAt && Math.min(stored.arrivedAt, copy.arrivedAt ?? Infinity);
		const measured = { ...stored, siteId, distanceM, verified, coarse, arrivedAt, late: stored.late && copy.late };
		if (!differsIn(MEASURE, measured, stored)) continue;
		if (siteId !== null && (await books.find("site", [siteId])).length === 0) continue;
		// The copy can be from before its day's assignment.
		const current = await measureAgain(books, business, measured);
		await putMeasure(context, row, await measureCheckOut(books, business, current));
	}
};
