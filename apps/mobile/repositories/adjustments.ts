import { type AccountKind, ALL_TIME, type Day, type FieldsOf, shiftDay } from "@digbook/core";
import { sql } from "kysely";
import type { Change } from "@/database/change";
import { type Posting, POSTING_COLUMNS, selectPostings, unionOf } from "@/database/postings";
import { EVERY_ROW, type Page } from "@/database/sql";
import type { Db, Stored } from "@/database/tables";
import { type NamedPosting, postingRepository } from "./postings";

export type AdjustmentFields = Omit<FieldsOf<"adjustment">, `${AccountKind}Id`> & {
	account: AccountKind;
	partyId: string;
};

const RECENT_RETURN_DAYS = 90;

export const adjustmentRepository = {
	/** A party's adjustments and refunds, newest first. */
	async withRefunds(db: Db, account: AccountKind, partyId: string, { limit, offset }: Page): Promise<Posting[]> {
		// The type is a constant in each select, so SQLite reads nothing of the other sources.
		const selects = selectPostings(account, POSTING_COLUMNS, { ...ALL_TIME, partyId }).map(
			(select) => sql`select * from (${select}) where type in ('add', 'less', 'refund')`,
		);
		const { rows } = await sql<Posting>`${unionOf(selects)}
			order by date desc, createdAt desc, id limit ${limit} offset ${offset}`.execute(db);
		return rows;
	},

	/** Stock that went back on the vendor's account, from some weeks before a day on. Newest first. */
	async recentReturns(db: Db, vendorId: string, date: Day): Promise<NamedPosting[]> {
		const filter = { from: shiftDay(date, -RECENT_RETURN_DAYS), to: ALL_TIME.to, partyId: vendorId };
		const postings = await postingRepository.list(db, "vendor", filter, "newest", EVERY_ROW);
		return postings.filter(({ type }) => type === "returned");
	},

	write: (
		change: Change,
		existing: Stored<"adjustment"> | null,
		{ account, partyId, ...fields }: AdjustmentFields,
		id?: string,
	): string =>
		change.put(
			"adjustment",
			existing,
			{ ...fields, workerId: null, clientId: null, vendorId: null, [`${account}Id`]: partyId },
			id,
		),
};
