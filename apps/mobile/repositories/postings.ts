import { type RawBuilder, sql } from "kysely";
import { type Ledger, type Posting, POSTING_COLUMNS, selectPostings, unionOf } from "@/database/postings";
import type { Page } from "@/database/sql";
import type { Db } from "@/database/tables";
import { nameOf } from "./records";
import { type LogRow, workLogRepository } from "./work-logs";
import { ACCOUNT_KINDS, byId } from "@digbook/core";

export interface NamedPosting extends Posting {
	machineName: string | null;
	siteName: string | null;
	partyName: string | null;
	itemName: string | null;
	unit: string | null;
	/** The log behind a posting of work. */
	log?: LogRow;
}

const ORDERS: Record<"oldest" | "newest", RawBuilder<unknown>> = {
	oldest: sql`date, turn, createdAt, id, partyId`,
	newest: sql`date desc, turn desc, createdAt desc, id desc, partyId desc`,
};

export const postingRepository = {
	async list(
		db: Db,
		ledger: Ledger,
		filter: Parameters<typeof selectPostings>[2],
		first: keyof typeof ORDERS,
		{ limit, offset }: Page,
	): Promise<NamedPosting[]> {
		const { rows } = await sql<NamedPosting>`
			select entry.*, ${nameOf("machine", "entry.machineId")} as machineName, ${nameOf("site", "entry.siteId")} as siteName,
				coalesce(${sql.join(ACCOUNT_KINDS.map((account) => nameOf(account, "entry.partyId")))}) as partyName,
				${nameOf("item", "entry.itemId")} as itemName, (select unit from item where id = entry.itemId) as unit
			from (${unionOf(selectPostings(ledger, POSTING_COLUMNS, filter))}
				order by ${ORDERS[first]} limit ${limit} offset ${offset}) as entry
			order by ${ORDERS[first]}`.execute(db);
		const workIds = rows.flatMap(({ type, id }) => (type === "work" ? id : []));
		const logs = byId(await workLogRepository.find(db, workIds));
		return rows.map((row) => (row.type === "work" ? { ...row, log: logs.get(row.id) } : row));
	},
};
