import { byId, differsIn, isOffice, type RecordOf, recordSchemas } from "@digbook/core";
import type { IncomingRecord } from "./units";
import type { PushContext } from "./judge";
import { findStored, serverBooks } from "./server-books";

const MEASURE = ["siteId", "distanceM", "verified", "late"];

/**
 * A check-in that came back before its site was measured against the base, and one that came back before a rollback was
 * reported may count as late. The office's copy has the first measure. Putting that back is no edit, so the version
 * stays and a waiting check-out meets no conflict.
 */
export const restoreMeasures = async (
	{ transaction, member, nextCursor }: PushContext,
	records: Omit<IncomingRecord, "base">[],
): Promise<void> => {
	if (!isOffice(member.role)) return;
	const copies = byId(
		records.flatMap(({ kind, record }) => (kind === "checkIn" && recordSchemas.checkIn.safeParse(record).data) || []),
	);
	const rows = await findStored(transaction, member.businessId, "checkIn", [...copies.keys()]);
	for (const { id, data, version, authorId } of rows) {
		const stored: RecordOf<"checkIn"> = JSON.parse(data);
		const copy = copies.get(id);
		if (!copy || differsIn(["checkInLat", "checkInLng"], copy, stored)) continue;
		const { siteId, distanceM, verified } = copy;
		const measured = { ...stored, siteId, distanceM, verified, late: stored.late && copy.late };
		if (!differsIn(MEASURE, measured, stored)) continue;

		const books = serverBooks(transaction, member.businessId, () => ({ cursor: nextCursor(), version, authorId }));
		if (siteId !== null && (await books.find("site", [siteId])).length === 0) continue;
		await books.put([{ kind: "checkIn", record: measured }]);
	}
};
