import { ALL_TIME, type Cents, type Day, groupBy, referredId, shiftDay, sumOf } from "@digbook/core";
import { EVERY_ROW } from "@/database/sql";
import type { Db, Stored } from "@/database/tables";
import { accountRepository } from "./accounts";
import type { PartyKind } from "./parties";
import { postingRepository } from "./postings";
import { recordRepository } from "./records";

/** What a payment is set against. A payment that is being edited, and its write-off, are left out of the balances. */
export interface Debt {
	/** At the end of the payment's day. */
	owed: Cents;
	/** The lowest balance from that day on. Later entries may have settled what a back-dated payment leaves. */
	lowest: Cents;
	/** What was paid and written off, if the payment is saved so for this party and day. */
	settled: { paid: Cents; writtenOff: Cents } | null;
}

const MOST_PERCENT = 2;

/** The id ties a write-off to its payment, so that it follows a correction, and two devices make only one. */
export const writeOffId = (paymentId: string): string => `${paymentId}:write-off`;

/** What a payment of this amount may write off, or 0. */
export const writeOffFor = ({ owed, lowest, settled }: Debt, paid: Cents): Cents => {
	if (settled?.paid === paid) return settled.writtenOff;
	return (owed - paid) * 100 <= owed * MOST_PERCENT ? Math.max(0, lowest - paid) : 0;
};

/** The discount that clears the little that a payment leaves. */
export const writeOffRepository = {
	ofPayment: async (db: Db, paymentId?: string): Promise<Stored<"adjustment"> | null> =>
		paymentId ? recordRepository.get(db, "adjustment", writeOffId(paymentId)) : null,

	async debt(db: Db, party: PartyKind, partyId: string, date: Day, paymentId?: string): Promise<Debt> {
		const payment = paymentId ? await recordRepository.get(db, `${party}Payment`, paymentId) : null;
		const writeOff = await writeOffRepository.ofPayment(db, paymentId);
		const isTheirs = (record: object): boolean => referredId(record, `${party}Id`) === partyId;
		const own = [payment, writeOff].flatMap((record) => (record && isTheirs(record) ? record : []));
		const owed =
			(await accountRepository.balance(db, party, partyId, date)) +
			sumOf(own, (record) => (record.date <= date ? record.amount : 0));

		const since = { from: shiftDay(date, 1), to: ALL_TIME.to, partyId };
		const later = (await postingRepository.list(db, party, since, "oldest", EVERY_ROW)).filter(
			(posting) => !own.some(({ id }) => id === posting.id),
		);
		let [balance, lowest] = [owed, owed];
		for (const day of groupBy(later, (posting) => posting.date).values()) {
			balance += sumOf(day, (posting) => posting.owed);
			lowest = Math.min(lowest, balance);
		}

		const isSettled = payment && writeOff && isTheirs(payment) && payment.date === date;
		return { owed, lowest, settled: isSettled ? { paid: payment.amount, writtenOff: writeOff.amount } : null };
	},
};
