import {
	ACCOUNT_KINDS,
	type AccountKind,
	type Cents,
	type Day,
	dayPeriod,
	distinct,
	ifLive,
	liveVersionsOf,
	type Month,
	monthOf,
	type Period,
	referredId,
	spanning,
	type Transition,
	transitionsOf,
	wholeMonths,
} from "@digbook/core";
import { type RawBuilder, sql } from "kysely";
import { findRecords } from "../local-books";
import { selectPostings, tablesPostingTo, unionOf } from "../postings";
import { isAmong, isWithin } from "../sql";
import type { Db } from "../tables";
import type { ItemReplay } from "./stock";
import type { WageSpans } from "./wages";

export interface AccountMovement {
	partyId: string;
	month: Month;
	amount: Cents;
}

/** A subquery of what moves accounts of one kind in a period, as sums by month. */
export const accountMovements = (
	account: AccountKind,
	period: Period & { partyId?: string },
): RawBuilder<AccountMovement> =>
	sql`(select partyId, substr(date, 1, 7) as month, sum(owed) as amount
		from (${unionOf(selectPostings(account, ["partyId", "date", "owed"], period))}) group by month, partyId)`;

export const refreshMonths = async (db: Db, account: AccountKind, months: Period): Promise<void> => {
	await db
		.deleteFrom("accountMonth")
		.where("account", "=", account)
		.where(isWithin("month", { from: monthOf(months.from), to: monthOf(months.to) }))
		.execute();
	// A log that arrived before its site has no client yet.
	await sql`insert or ignore into accountMonth (account, month, partyId, amount)
		select ${account}, month, partyId, amount from ${accountMovements(account, months)}`.execute(db);
};

/** The days of entries that now belong to another client, or that arrived before their site did. */
const daysOfPassedSites = async (db: Db, transitions: readonly Transition[]): Promise<Day[]> => {
	const siteIds = transitionsOf(transitions, "site").flatMap(({ before, after }) =>
		before?.clientId === after?.clientId ? [] : ((after ?? before)?.id ?? []),
	);
	if (siteIds.length === 0) return [];
	// Deleted logs too, since one may still hold fuel that the client supplied.
	const { rows } = await sql<{ date: Day }>`select date from workLog where ${isAmong("siteId", siteIds)}
		union select date from stockMove where ${isAmong("siteId", siteIds)}`.execute(db);
	return rows.map(({ date }) => date);
};

/** A bill and its lines on account divide what is owed between their dates, so a change to one reaches the other's. */
const daysSharingABill = async (db: Db, billIds: string[]): Promise<Day[]> => {
	if (billIds.length === 0) return [];
	const lines = await db
		.selectFrom("stockMove as line")
		.crossJoin("stockLedger as placed")
		.select("placed.date")
		.where(isAmong("line.vendorBillId", billIds))
		.whereRef("placed.moveId", "=", "line.id")
		.execute();
	return [...lines, ...(await findRecords(db, "vendorBill", billIds))].map(({ date }) => date);
};

/** Returns whether any account was touched. */
export const refreshAccounts = async (
	db: Db,
	transitions: readonly Transition[],
	replays: readonly ItemReplay[],
	wageSpans: WageSpans,
): Promise<boolean> => {
	const moves = replays.flatMap(({ changedMoves }) => changedMoves);
	const onAccount = moves.filter(({ vendorId }) => vendorId !== null);
	const supplied = moves.filter(({ fromClient }) => fromClient);
	const billIds = distinct([
		...onAccount.map(({ vendorBillId }) => vendorBillId),
		...liveVersionsOf(transitions, "vendorBill").map(({ id }) => id),
	]);
	const derived: Record<AccountKind, Period[]> = {
		worker: [...wageSpans.values()],
		client: [...supplied.map(({ date }) => date), ...(await daysOfPassedSites(db, transitions))].map(dayPeriod),
		vendor: [...onAccount.map(({ date }) => date), ...(await daysSharingABill(db, billIds))].map(dayPeriod),
	};

	let touched = false;
	for (const account of ACCOUNT_KINDS) {
		const tables = tablesPostingTo(account);
		const records = transitions.flatMap(({ kind, before, after }) =>
			tables.includes(kind) ? [ifLive(before), ifLive(after)] : [],
		);
		const days = distinct(records.map((record) => record && referredId(record, "date")));
		const periods = days.map(dayPeriod).concat(derived[account]);
		if (periods.length === 0) continue;
		await refreshMonths(db, account, wholeMonths(periods.reduce(spanning)));
		touched = true;
	}
	return touched;
};
