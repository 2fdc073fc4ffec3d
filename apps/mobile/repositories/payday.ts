import {
	type Cents,
	compareText,
	type Day,
	eachDayOf,
	groupBy,
	isEmployedOn,
	leftToPay,
	mayHaveJoinedAfter,
	PAID_HALVES,
	type Period,
	Refusal,
	shiftDay,
	shortHash,
	sumOf,
	unmarkedDays,
	upTo,
	weekEnding,
} from "@digbook/core";
import { sql } from "kysely";
import type { Change } from "@/database/change";
import { findReferrers } from "@/database/local-books";
import { ANY_PAYDAY, beginsWith, paydayId, turnOf } from "@/database/payday-ids";
import { byName, isWithin, total } from "@/database/sql";
import type { Db, Stored } from "@/database/tables";
import { accountRepository } from "./accounts";
import { attendanceRepository } from "./attendance";
import { businessRepository } from "./business";
import { choiceRepository, fullNameOf } from "./choices";
import { type WageTotals, workerLedgerRepository } from "./worker-ledger";

export interface WageRow extends WageTotals {
	worker: Stored<"worker">;
	/** With what tells them from another worker of their name. */
	name: string;
	/** What Payday proposes. */
	toPay: Cents;
}

export interface Payday {
	period: Period;
	rows: WageRow[];
	/** Oldest first, each with whose day it is. */
	unmarked: { date: Day; names: string[] }[];
	/** The weekly offs that monthly workers have earned, and that nobody has marked. */
	earnedOffs: { date: Day; workerId: string }[];
}

export interface Payout {
	period: Period;
	date: Day;
	method: string;
	/** `toPay` is what the person saw proposed. */
	lines: { workerId: string; amount: Cents; toPay: Cents }[];
}

export const hasFigures = ({ worker, name, ...figures }: WageRow): boolean => Object.values(figures).some(Boolean);

/** By worker, the turn after the last payment that Payday made to them. */
const nextTurns = async (db: Db, workerIds: string[]): Promise<Map<string, number>> => {
	const { rows } = await sql<{ workerId: string; lastId: string | null }>`
		select given.value as workerId, (select paid.id from ${sql.table("wagePayment")} as paid
			where ${beginsWith("paid.id", sql`${ANY_PAYDAY} || given.value || ':'`)} and not deleted
			order by paid.id desc limit 1) as lastId
		from json_each(${JSON.stringify(workerIds)}) as given`.execute(db);
	return new Map(rows.map(({ workerId, lastId }) => [workerId, turnOf(lastId) + 1]));
};

/**
 * Two devices that pay a whole due alike come to one id, and leave one payment. Anything else may be a second handover
 * of money, such as the other half, so it gets an id of its own and never replaces the first.
 */
const hashOfPayment = (change: Change, { date, method }: Payout, { amount, toPay }: Payout["lines"][number]): string =>
	amount === toPay ? shortHash(date, method, amount) : shortHash(change.userId, change.now);

export const paydayRepository = {
	/** Every worker's figures for a period, by name. */
	async rows(db: Db, period: Period): Promise<WageRow[]> {
		const workers = await db
			.selectFrom("worker")
			.selectAll()
			.where("deleted", "=", false)
			.orderBy(byName("worker"))
			.orderBy("id")
			.execute();
		const byStatus = await db
			.selectFrom("wageDay")
			.select(({ fn }) => ["workerId", "status", fn.countAll<number>().as("days"), total("amount").as("amount")])
			.where(isWithin("date", period))
			.groupBy(["workerId", "status"])
			.execute();
		const attended = groupBy(byStatus, ({ workerId }) => workerId);
		const openings = await accountRepository.balances(db, "worker", shiftDay(period.from, -1));
		const closings = await accountRepository.balances(db, "worker", period.to);
		const within = await workerLedgerRepository.entryTotals(db, period);
		const since = await workerLedgerRepository.entryTotalsAfter(db, period.to);
		const details = await choiceRepository.details(db, "worker");
		return workers.map((worker) => {
			const [statuses, closing] = [attended.get(worker.id) ?? [], closings.get(worker.id) ?? 0];
			return {
				worker,
				name: fullNameOf({ name: worker.name, detail: details.get(worker.id) }),
				opening: openings.get(worker.id) ?? 0,
				halves: sumOf(statuses, ({ status, days }) => PAID_HALVES[status] * days),
				earned: sumOf(statuses, ({ amount }) => amount),
				...within(worker.id),
				closing,
				toPay: leftToPay(closing, since(worker.id)),
			};
		});
	},

	/** Those employed in the period, and anyone else who has a figure in it, such as a leaver with a due. */
	async prepare(db: Db, period: Period, today: Day): Promise<Payday> {
		const business = await businessRepository.get(db);
		const { timeZone } = business;
		const days = eachDayOf(upTo(period, today));
		const wasOnStaff = ({ worker }: WageRow): boolean =>
			days.some((day) => isEmployedOn(worker, day, timeZone) && !mayHaveJoinedAfter(worker, day, timeZone));
		const rows = (await paydayRepository.rows(db, period)).filter((row) => hasFigures(row) || wasOnStaff(row));

		const workerIds = rows.map(({ worker }) => worker.id);
		const rates = groupBy(await findReferrers(db, "payRate", "workerId", workerIds), ({ workerId }) => workerId);
		const marked = await db
			.selectFrom("wageDay")
			.select(["workerId", "date", "status"])
			.where(isWithin("date", { from: weekEnding(period.from).from, to: shiftDay(period.to, 1) }))
			.execute();
		const markedOf = groupBy(marked, ({ workerId }) => workerId);
		const gaps = rows.flatMap(({ worker, name }) => {
			const statuses = new Map(markedOf.get(worker.id)?.map(({ date, status }) => [date, status]));
			const own = unmarkedDays({ worker, statuses, rates: rates.get(worker.id) ?? [] }, days, business);
			return own.map((gap) => ({ ...gap, worker, name }));
		});
		const unknown = gaps.filter(({ isEarnedOff }) => !isEarnedOff);
		return {
			period,
			rows,
			unmarked: [...groupBy(unknown, ({ date }) => date)]
				.map(([date, ofDay]) => ({ date, names: ofDay.map(({ name }) => name) }))
				.sort((a, b) => compareText(a.date, b.date)),
			earnedOffs: gaps.flatMap(({ date, worker, isEarnedOff }) => (isEarnedOff ? { date, workerId: worker.id } : [])),
		};
	},

	/** Returns the ids of the new marks. */
	async payWeeklyOffs(change: Change, period: Period, today: Day): Promise<string[]> {
		const { earnedOffs } = await paydayRepository.prepare(change.db, period, today);
		return earnedOffs.map((off) => attendanceRepository.markNew(change.separate(), { ...off, status: "paidOff" }));
	},

	/**
	 * Saves all the payments, or none if anyone has less to get than the person saw. On the server each stands alone, so
	 * that a conflict over one worker's payment leaves the others paid.
	 */
	async pay(change: Change, payout: Payout): Promise<void> {
		const { period, date, method, lines } = payout;
		const paying = new Map(lines.filter(({ amount }) => amount > 0).map((line) => [line.workerId, line]));
		const turns = await nextTurns(change.db, [...paying.keys()]);
		for (const { worker, name, toPay } of await paydayRepository.rows(change.db, period)) {
			const line = paying.get(worker.id);
			if (!line) continue;
			if (toPay < line.toPay) {
				const message = `The amount due to ${name} has just changed. Check the amounts, and save again.`;
				throw new Refusal(message, { kind: "worker", id: worker.id });
			}
			const payment = { workerId: worker.id, date, method, amount: line.amount };
			const id = paydayId(worker.id, turns.get(worker.id) ?? 1, hashOfPayment(change, payout, line));
			change.separate().create("wagePayment", payment, id);
		}
	},
};
