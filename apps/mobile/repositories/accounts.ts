import {
	type AccountKind,
	ALL_TIME,
	type Cents,
	type Day,
	monthOf,
	monthPeriod,
	type Period,
	shiftDay,
	sum,
} from "@digbook/core";
import { type RawBuilder, sql } from "kysely";
import { accountMovements } from "@/database/derived/accounts";
import type { Db } from "@/database/tables";

export interface AccountTotals {
	/** The sum of the balances above zero. */
	owed: Cents;
	/** The sum of those below zero, as a positive amount. It is never netted against `owed`. */
	ahead: Cents;
}

/** The balance as it stands, for a query of the party's own table. */
export const standingBalance = (account: AccountKind): RawBuilder<Cents> =>
	sql`(openingBalance + (select coalesce(sum(amount), 0) from ${sql.table("accountMonth")}
		where partyId = ${sql.ref(`${account}.id`)} and account = ${account}))`;

/** Balances of workers, clients and vendors: positive while money is owed. */
export const accountRepository = {
	/** Every party's balance at a day's end, or only one's: whole months from their totals, then the last one's days. */
	async balances(
		db: Db,
		account: AccountKind,
		through: Day = ALL_TIME.to,
		onlyId?: string,
	): Promise<Map<string, Cents>> {
		const month = monthOf(through);
		const isWanted = onlyId === undefined ? sql`1` : sql`partyId = ${onlyId}`;
		const lastMonth = { from: monthPeriod(month).from, to: through, partyId: onlyId };
		const { rows } = await sql<{ partyId: string; balance: Cents }>`
			select partyId, sum(amount) as balance from (
				select id as partyId, openingBalance as amount from ${sql.table(account)} where not deleted and ${isWanted}
				union all select partyId, amount from ${sql.table("accountMonth")}
					where account = ${account} and month < ${month} and ${isWanted}
				union all select partyId, amount from ${accountMovements(account, lastMonth)}
			) group by partyId`.execute(db);
		return new Map(rows.map(({ partyId, balance }) => [partyId, balance]));
	},

	async balance(db: Db, account: AccountKind, partyId: string, through?: Day): Promise<Cents> {
		return (await accountRepository.balances(db, account, through, partyId)).get(partyId) ?? 0;
	},

	/** The balance before the period and at its end. */
	async forPeriod(
		db: Db,
		account: AccountKind,
		partyId: string,
		{ from, to }: Period,
	): Promise<{ opening: Cents; closing: Cents }> {
		return {
			opening: await accountRepository.balance(db, account, partyId, shiftDay(from, -1)),
			closing: await accountRepository.balance(db, account, partyId, to),
		};
	},

	async totals(db: Db, account: AccountKind): Promise<AccountTotals> {
		const balances = [...(await accountRepository.balances(db, account)).values()];
		return {
			owed: sum(balances.filter((balance) => balance > 0)),
			ahead: 0 - sum(balances.filter((balance) => balance < 0)),
		};
	},
};
