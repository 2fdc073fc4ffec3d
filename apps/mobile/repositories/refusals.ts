import { type Day, type Kind, type Period, type RecordOf, referredId, Refusal } from "@digbook/core";
import { findRecords } from "@/database/local-books";
import type { QueuedRecord } from "@/database/outbox";
import { findRefused } from "@/database/refusals";
import type { Db } from "@/database/tables";
import { unsentRepository } from "./unsent";

/** The kinds that bring revenue or cost. */
const IN_PROFIT: Kind[] = [
	"workLog",
	"stockMove",
	"expense",
	"vendorBill",
	"adjustment",
	"attendance",
	"checkIn",
	"payRate",
];

/** Those of which the refused or the booked version passes the test, since a refused edit leaves both places wrong. */
const refusedWhere = async (
	db: Db,
	test: (kind: Kind, record: { id: string }) => boolean | Promise<boolean>,
): Promise<QueuedRecord[]> => {
	const found: QueuedRecord[] = [];
	for (const row of await findRefused(db)) {
		const [booked] = await findRecords(db, row.kind, [row.recordId]);
		if ((await test(row.kind, JSON.parse(row.data))) || (booked && (await test(row.kind, booked)))) found.push(row);
	}
	return found;
};

/** What the server refused, which no figure counts. */
export const refusalRepository = {
	/** The log that an issue takes its date and machine from, even if it is deleted or was refused itself. */
	async logNamed(db: Db, id: string | null | undefined): Promise<RecordOf<"workLog"> | null> {
		if (!id) return null;
		return (await findRecords(db, "workLog", [id]))[0] ?? unsentRepository.refusedVersion(db, "workLog", id);
	},

	/** The log's own edits, its stock, and its crew's attendance. */
	async onLog(db: Db, logId: string): Promise<QueuedRecord[]> {
		const [log] = await findRecords(db, "workLog", [logId]);
		const crew = [log?.workerId, log?.helperId];
		return refusedWhere(db, (kind, record) =>
			kind === "attendance"
				? referredId(record, "date") === log?.date && crew.includes(referredId(record, "workerId"))
				: (kind === "workLog" ? record.id : referredId(record, "workLogId")) === logId,
		);
	},

	inProfitOf: (db: Db, { from, to }: Period): Promise<QueuedRecord[]> =>
		refusedWhere(db, async (kind, record) => {
			if (!IN_PROFIT.includes(kind)) return false;
			const log = await refusalRepository.logNamed(db, referredId(record, "workLogId"));
			const day: Day | null = log?.date ?? referredId(record, kind === "payRate" ? "from" : "date");
			// A pay rate holds from its day on.
			return day !== null && day <= to && (day >= from || kind === "payRate");
		}),

	/** Oldest first, each in a save of its own. Returns the reasons of those that still break a rule. */
	async retryAll(db: Db, retry: (row: QueuedRecord) => Promise<unknown>): Promise<string[]> {
		const reasons: string[] = [];
		for (const row of await findRefused(db)) {
			await retry(row).catch((error: unknown) => {
				if (!(error instanceof Refusal)) throw error;
				reasons.push(error.message);
			});
		}
		return reasons;
	},
};
