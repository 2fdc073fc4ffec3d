import { ALL_TIME, type Cents, type Day, monthPeriod, type Period } from "@digbook/core";
import { type RawBuilder, sql } from "kysely";
import { selectPostings, unionOf } from "@/database/postings";
import { type Page, total } from "@/database/sql";
import type { Db } from "@/database/tables";
import { accountRepository } from "./accounts";
import { billLineRepository } from "./bill-lines";
import type { PartyKind } from "./parties";
import { type NamedPosting, POSTING_ORDERS, postingRepository } from "./postings";

export interface PartyLedgerLine extends NamedPosting {
	/** After this line. */
	balance: Cents;
	/** A slip or a delivery that no bill lists yet. */
	isUnbilled: boolean;
}

/** Ever longer periods up to now: a party's last month with entries, then its last 2, 4, 8 and so on, and at last all. */
const reachingBack = async (db: Db, party: PartyKind, partyId: string): Promise<Period[]> => {
	const months = await db
		.selectFrom("accountMonth")
		.select("month")
		.where("partyId", "=", partyId)
		.where("account", "=", party)
		.orderBy("month", "desc")
		.execute();
	return months
		.filter((_, index) => Number.isInteger(Math.log2(index + 1)) || index === months.length - 1)
		.map(({ month }) => ({ ...ALL_TIME, from: monthPeriod(month).from }));
};

const postingsOf = (party: PartyKind, partyId: string, period: Period): RawBuilder<unknown> =>
	unionOf(
		selectPostings(party, ["date", "turn", "createdAt", "id", "partyId", "type", "owed"], { ...period, partyId }),
	);

const valueOf = async (db: Db, query: RawBuilder<{ value: number }>): Promise<number> =>
	(await query.execute(db)).rows[0]?.value ?? 0;

/** A client's or a vendor's account. Each read goes back only as far as it must. */
export const partyLedgerRepository = {
	/** Newest first. */
	async lines(db: Db, party: PartyKind, partyId: string, page: Page): Promise<PartyLedgerLine[]> {
		let period: Period | undefined;
		for (period of await reachingBack(db, party, partyId)) {
			const count = await valueOf(db, sql`select count(*) as value from (${postingsOf(party, partyId, period)})`);
			if (page.limit >= 0 && count >= page.offset + page.limit) break;
		}
		if (!period) return [];

		const postings = await postingRepository.list(db, party, { ...period, partyId }, "newest", page);
		const supplied = postings.filter(({ type }) => party === "vendor" && type === "supplied").map(({ id }) => id);
		const unbilled = await billLineRepository.withoutBill(db, supplied);
		const owedSince = await valueOf(
			db,
			sql`select ${total("owed")} as value
				from (${postingsOf(party, partyId, period)} order by ${POSTING_ORDERS.newest} limit ${page.offset})`,
		);
		let balance = (await accountRepository.balance(db, party, partyId)) - owedSince;
		return postings.map((posting) => {
			const line = { ...posting, balance, isUnbilled: unbilled.has(posting.id) };
			balance -= posting.owed;
			return line;
		});
	},

	/**
	 * The day of the oldest amount that is still owed, if payments settle the oldest first. "opening" where that is the
	 * opening balance, and null where nothing is owed.
	 */
	async unpaidSince(db: Db, party: PartyKind, partyId: string): Promise<Day | "opening" | null> {
		const balance = await accountRepository.balance(db, party, partyId);
		if (balance <= 0) return null;
		let oldest: Day | null = null;
		for (const period of await reachingBack(db, party, partyId)) {
			// A bounced cheque undoes a payment, so the debt is as old as it was.
			const { rows } = await sql<{ date: Day; charged: Cents }>`
				select date, sum(iif(type = 'refund', 0, owed)) as charged from (${postingsOf(party, partyId, period)})
				where owed > 0 group by date order by date desc`.execute(db);
			let left = balance;
			const reached = rows.find(({ charged }) => (left -= charged) <= 0);
			if (reached) return reached.date;
			oldest = rows.at(-1)?.date ?? null;
		}
		const record = await db.selectFrom(party).select("openingBalance").where("id", "=", partyId).executeTakeFirst();
		return (record?.openingBalance ?? 0) > 0 ? "opening" : oldest;
	},
};
