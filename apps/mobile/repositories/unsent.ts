import type { Kind } from "@digbook/core";
import { sql } from "kysely";
import type { Change } from "@/database/change";
import type { QueuedRecord } from "@/database/outbox";
import { discardRefused, findRefused, refusedVersionOf, withFollowers } from "@/database/refusals";
import type { Page } from "@/database/sql";
import type { Db, ProgressRow, Stored, TableName } from "@/database/tables";
import { REFUSED_PHOTOS, WAITING_PHOTOS } from "./receipts";

export interface UnsentCounts {
	pending: number;
	failed: number;
}

type SyncSummary = UnsentCounts &
	Pick<ProgressRow, "complete" | "findingsDue" | "unreadConflicts" | "membersUnconfirmed">;

const OUTBOX = sql.table("outbox");

/** In records and photos: one edited twice is one. */
const COUNTS = [
	sql<number>`(select count(distinct kind || recordId) from ${OUTBOX} where failure is null) + ${WAITING_PHOTOS}`.as(
		"pending",
	),
	sql<number>`(select count(*) from ${OUTBOX} where failure is not null) + ${REFUSED_PHOTOS}`.as("failed"),
] as const;

/** What has not reached the server's books: waiting, or refused. */
export const unsentRepository = {
	progress: (db: Db): Promise<ProgressRow> => db.selectFrom("progress").selectAll().executeTakeFirstOrThrow(),

	counts: (db: Db): Promise<UnsentCounts> => db.selectNoFrom(COUNTS).executeTakeFirstOrThrow(),

	/** One statement, since it runs after each commit and ahead of the screen's own reads. */
	summary: (db: Db): Promise<SyncSummary> =>
		db
			.selectFrom("progress")
			.select(["complete", "findingsDue", "unreadConflicts", "membersUnconfirmed", ...COUNTS])
			.executeTakeFirstOrThrow(),

	/** The refused ones first, then each waiting record's latest version. */
	list: (db: Db, page: Page): Promise<QueuedRecord[]> =>
		db
			.selectFrom("outbox")
			.selectAll()
			.where(
				sql<boolean>`failure is not null or not exists (select 1 from outbox as later where later.recordId = outbox.recordId and later.kind = outbox.kind and later.seq > outbox.seq)`,
			)
			.orderBy(sql`failure is null`)
			.orderBy("seq", "desc")
			.limit(page.limit)
			.offset(page.offset)
			.execute(),

	/** The refused versions of a kind, latest first, ready to be corrected. */
	async refused<K extends Kind>(db: Db, kind: K): Promise<Stored<K>[]> {
		const rows = await db
			.selectFrom("outbox")
			.selectAll()
			.where("failure", "is not", null)
			.where("kind", "=", kind)
			.orderBy("seq", "desc")
			.execute();
		return rows.map((row) => refusedVersionOf<K>(row));
	},

	async refusedVersion<K extends Kind>(db: Db, kind: K, id: string): Promise<Stored<K> | null> {
		return (await unsentRepository.refused(db, kind)).find((record) => record.id === id) ?? null;
	},

	/** Saves a refused record again as it is, with all that was refused along with it, on the books as they now stand. */
	retry: (change: Change, { seq }: QueuedRecord): void => change.retry(seq),

	/** Forgets a refused record, with its unit and what follows that. Returns the tables that changed. */
	discard: async (db: Db, { seq }: QueuedRecord): Promise<Set<TableName>> =>
		discardRefused(db, withFollowers(await findRefused(db), seq)),
};
