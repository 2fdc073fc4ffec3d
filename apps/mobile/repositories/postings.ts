import { ACCOUNT_KINDS, byId } from "@digbook/core";
import { type RawBuilder, sql } from "kysely";
import { findRecords } from "@/database/local-books";
import { type Ledger, type Posting, POSTING_COLUMNS, selectPostings, unionOf } from "@/database/postings";
import type { Page } from "@/database/sql";
import type { Db, Stored } from "@/database/tables";
import { nameOf } from "./records";
import { type LogRow, workLogRepository } from "./work-logs";

export interface NamedPosting extends Posting {
	machineName: string | null;
	siteName: string | null;
	partyName: string | null;
	itemName: string | null;
	unit: string | null;
	/** The log behind a posting of work. */
	log?: LogRow;
	bill?: Stored<"vendorBill">;
}

export const POSTING_ORDERS: Record<"oldest" | "newest", RawBuilder<unknown>> = {
	oldest: sql`date, turn, createdAt, id, partyId`,
	newest: sql`date desc, turn desc, createdAt desc, id desc, partyId desc`,
};

export const postingRepository = {
	async list(
		db: Db,
		ledger: Ledger,
		filter: Parameters<typeof selectPostings>[2],
		first: keyof typeof POSTING_ORDERS,
		{ limit, offset }: Page,
	): Promise<NamedPosting[]> {
		const { rows } = await sql<NamedPosting>`
			select entry.*, ${nameOf("machine", "entry.machineId")} as machineName, ${nameOf("site", "entry.siteId")} as siteName,
				coalesce(${sql.join(ACCOUNT_KINDS.map((account) => nameOf(account, "entry.partyId")))}) as partyName,
				${nameOf("item", "entry.itemId")} as itemName, (select unit from item where id = entry.itemId) as unit
			from (${unionOf(selectPostings(ledger, POSTING_COLUMNS, filter))}
				order by ${POSTING_ORDERS[first]} limit ${limit} offset ${offset}) as entry
			order by ${POSTING_ORDERS[first]}`.execute(db);
		const idsOf = (wanted: Posting["type"]): string[] => rows.flatMap(({ type, id }) => (type === wanted ? id : []));
		const logs = byId(await workLogRepository.find(db, idsOf("work")));
		const bills = byId(await findRecords(db, "vendorBill", idsOf("bill")));
		return rows.map((row) => {
			if (row.type === "bill") return { ...row, bill: bills.get(row.id) };
			return row.type === "work" ? { ...row, log: logs.get(row.id) } : row;
		});
	},
};
