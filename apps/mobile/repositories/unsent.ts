import type { Kind } from "@digbook/core";
import { sql } from "kysely";
import { discardRefused, type QueuedRecord } from "@/database/accepted";
import type { Change } from "@/database/change";
import { refusedTogether } from "@/database/corrections";
import { refusedVersionOf } from "@/database/outbox";
import type { Page } from "@/database/sql";
import type { Db, ProgressRow, Stored, TableName } from "@/database/tables";
import { REFUSED_PHOTOS, WAITING_PHOTOS } from "./receipts";

export interface UnsentCounts {
	pending: number;
	failed: number;
}

type SyncSummary = UnsentCounts & Pick<ProgressRow, "complete" | "unreadConflicts" | "membersUnconfirmed">;

const OUTBOX = sql.table("outbox");

/** In records and photos: one edited twice is one. */
const COUNTS = [
	sql<number>`(select count(distinct kind || recordId) from ${OUTBOX} where failure is null) + ${WAITING_PHOTOS}`.as(
		"pending",
	),
	sql<number>`(select count(*) from ${OUTBOX} where failure is not null) + ${REFUSED_PHOTOS}`.as("failed"),
] as const;

const asRefused = <K extends Kind>({ changeId, data }: QueuedRecord): Stored<K> => ({
	...JSON.parse(data),
	version: refusedVersionOf(changeId),
	syncState: "failed",
});

/** What has not reached the server's books: waiting, or refused. */
export const unsentRepository = {
	progress: (db: Db): Promise<ProgressRow> => db.selectFrom("progress").selectAll().executeTakeFirstOrThrow(),

	counts: (db: Db): Promise<UnsentCounts> => db.selectNoFrom(COUNTS).executeTakeFirstOrThrow(),

	/** One statement, since it runs after each commit and ahead of the screen's own reads. */
	summary: (db: Db): Promise<SyncSummary> =>
		db
			.selectFrom("progress")
			.select(["complete", "unreadConflicts", "membersUnconfirmed", ...COUNTS])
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
		return rows.map((row) => asRefused<K>(row));
	},

	async refusedVersion<K extends Kind>(db: Db, kind: K, id: string): Promise<Stored<K> | null> {
		return (await unsentRepository.refused(db, kind)).find((record) => record.id === id) ?? null;
	},

	/** Saves a refused record again as it is, under the rules and on the books as they now stand. */
	async retry(change: Change, row: QueuedRecord): Promise<void> {
		// The record that was moved brings its deletion along.
		const last = (await refusedTogether(change.db, row)).pop();
		if (last) change.update(last.kind, asRefused(last), {});
	},

	/** Forgets a refused record, and both halves of a move. Returns the tables that changed. */
	async discard(db: Db, row: QueuedRecord): Promise<Set<TableName>> {
		const touched: TableName[] = [];
		for (const each of await refusedTogether(db, row)) touched.push(...(await discardRefused(db, each)));
		return new Set(touched);
	},
};
