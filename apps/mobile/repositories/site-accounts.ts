import { ALL_TIME, type Cents, type Period } from "@digbook/core";
import { type RawBuilder, sql } from "kysely";
import { selectPostings, unionOf } from "@/database/postings";
import { total } from "@/database/sql";
import type { Db } from "@/database/tables";
import { accountRepository } from "./accounts";
import { recordRepository } from "./records";

/** The part of a client's account whose entries name one site. */
export interface SiteAccount {
	opening: Cents;
	closing: Cents;
	/** What the other parts add at the period's end. The payments and adjustments are those that name no site. */
	rest: Record<"otherSites" | "openingBalance" | "adjustments" | "payments", Cents>;
	/** The client's balance: `closing` and all of `rest`. */
	whole: Cents;
}

export const siteAccountRepository = {
	async forPeriod(db: Db, clientId: string, siteId: string, { from, to }: Period): Promise<SiteAccount> {
		/** All that is owed at a site by the period's end, and the part of it that meets a condition. */
		const owedAt = async (site: string | null, isPart: RawBuilder<unknown>): Promise<{ all: Cents; part: Cents }> => {
			const filter = { from: ALL_TIME.from, to, partyId: clientId, siteId: site };
			return db
				.selectFrom(sql`(${unionOf(selectPostings("client", ["type", "date", "owed"], filter))})`.as("entry"))
				.select([total("owed").as("all"), total(sql`iif(${isPart}, owed, 0)`).as("part")])
				.executeTakeFirstOrThrow();
		};
		const here = await owedAt(siteId, sql`date < ${from}`);
		const nowhere = await owedAt(null, sql`type in ('payment', 'refund')`);
		const openingBalance = (await recordRepository.get(db, "client", clientId))?.openingBalance ?? 0;
		const whole = await accountRepository.balance(db, "client", clientId, to);
		return {
			opening: here.part,
			closing: here.all,
			rest: {
				otherSites: whole - here.all - nowhere.all - openingBalance,
				openingBalance,
				adjustments: nowhere.all - nowhere.part,
				payments: nowhere.part,
			},
			whole,
		};
	},
};
