import {
	ALL_TIME,
	type Cents,
	compareText,
	type Day,
	type DayWage,
	groupBy,
	monthOf,
	PAID_HALVES,
	type Pay,
	type Period,
	shiftDay,
	sumOf,
} from "@digbook/core";
import { sql } from "kysely";
import { type Posting, type PostingType, selectPostings, unionOf } from "@/database/postings";
import { EVERY_ROW, isWithin } from "@/database/sql";
import type { Db } from "@/database/tables";
import { accountRepository } from "./accounts";
import { postingRepository } from "./postings";

/** Paid days of one month at one rate. `date` is the last of them. */
export interface WageRun extends Pay {
	kind: "wage";
	id: string;
	firstDate: Day;
	date: Day;
	halves: number;
	amount: Cents;
}

export type LedgerLine = (WageRun | Posting) & { due: Cents };

/** The sum of each type of entry, none of them below zero. */
export interface EntryTotals {
	extra: Cents;
	deductions: Cents;
	advances: Cents;
	handedBack: Cents;
	payments: Cents;
}

export interface WageTotals extends EntryTotals {
	opening: Cents;
	closing: Cents;
	/** The paid days, in halves. */
	halves: number;
	earned: Cents;
}

export interface DueOnDay {
	due: Cents;
	paidSince: Cents;
	/** The due less the wages paid since. An advance taken later was not known on that day, so it does not count. */
	unpaid: Cents;
}

export interface WorkerLedger extends WageTotals {
	/** How `earned` is worked out. */
	working: WageRun[];
	/** Oldest first. Each other entry cuts a run of days, so the due beside it is the due on its day. */
	lines: LedgerLine[];
}

const termsOf = ({ date, payType, rate }: DayWage): string => `${monthOf(date)} ${payType} ${rate}`;

/** Only neighbours join, so that a return to an old rate starts a new run and the runs stay in order of date. */
const splitWhereTermsChange = (days: DayWage[]): DayWage[][] => {
	const runs: DayWage[][] = [];
	for (const day of days) {
		const run = runs[runs.length - 1];
		if (run?.[0] && termsOf(run[0]) === termsOf(day)) run.push(day);
		else runs.push([day]);
	}
	return runs;
};

const toRuns = (days: DayWage[]): WageRun[] =>
	splitWhereTermsChange(days).flatMap((run): WageRun[] => {
		const [first, last] = [run[0], run[run.length - 1]];
		if (!first || !last) return [];
		const { date, payType, rate } = last;
		const halves = sumOf(run, ({ status }) => PAID_HALVES[status]);
		return [
			{
				kind: "wage",
				id: first.date,
				firstDate: first.date,
				date,
				payType,
				rate,
				halves,
				amount: sumOf(run, (day) => day.amount),
			},
		];
	});

const totalsOf = (entries: Pick<Posting, "type" | "owed">[]): EntryTotals => {
	const sumFor = (wanted: PostingType): Cents =>
		Math.abs(sumOf(entries, ({ type, owed }) => (type === wanted ? owed : 0)));
	return {
		extra: sumFor("add"),
		deductions: sumFor("less"),
		advances: sumFor("advance"),
		handedBack: sumFor("refund"),
		payments: sumFor("payment"),
	};
};

type TotalsByWorker = (workerId: string) => EntryTotals;

export const workerLedgerRepository = {
	/** The days that have a status, oldest first. */
	days: (db: Db, workerId: string, period: Period): Promise<DayWage[]> =>
		db
			.selectFrom("wageDay")
			.selectAll()
			.where(isWithin("date", period))
			.where("workerId", "=", workerId)
			.orderBy("date")
			.execute(),

	/** Of every worker, or only of one. */
	async entryTotals(db: Db, period: Period, onlyId?: string): Promise<TotalsByWorker> {
		const postings = selectPostings("worker", ["partyId", "type", "owed"], { ...period, partyId: onlyId });
		const { rows } = await sql<Pick<Posting, "partyId" | "type" | "owed">>`
			select partyId, type, sum(owed) as owed from (${unionOf(postings)})
			where type != 'wage' group by partyId, type`.execute(db);
		const byWorker = groupBy(rows, ({ partyId }) => partyId);
		return (workerId) => totalsOf(byWorker.get(workerId) ?? []);
	},

	entryTotalsAfter: (db: Db, day: Day, onlyId?: string): Promise<TotalsByWorker> =>
		workerLedgerRepository.entryTotals(db, { from: shiftDay(day, 1), to: ALL_TIME.to }, onlyId),

	async dueOn(db: Db, workerId: string, day: Day): Promise<DueOnDay> {
		const due = await accountRepository.balance(db, "worker", workerId, day);
		const { payments } = (await workerLedgerRepository.entryTotalsAfter(db, day, workerId))(workerId);
		return { due, paidSince: payments, unpaid: due - payments };
	},

	async forPeriod(db: Db, workerId: string, period: Period): Promise<WorkerLedger> {
		const { opening, closing } = await accountRepository.forPeriod(db, "worker", workerId, period);
		const attended = await workerLedgerRepository.days(db, workerId, period);
		const days = attended.filter(({ status }) => PAID_HALVES[status] > 0);
		const cash = (await postingRepository.list(db, "worker", { ...period, partyId: workerId }, "oldest", EVERY_ROW))
			.filter(({ type }) => type !== "wage")
			.sort((a, b) => compareText(a.date, b.date) || a.createdAt - b.createdAt);
		const daysBeforeCash = groupBy(days, (day) => cash.find(({ date }) => date >= day.date));
		let due = opening;
		const lines = [...cash, undefined]
			.flatMap((line): (WageRun | Posting)[] => [...toRuns(daysBeforeCash.get(line) ?? []), ...(line ? [line] : [])])
			.map((line) => ({ ...line, due: (due += line.kind === "wage" ? line.amount : line.owed) }));

		return {
			opening,
			closing,
			earned: sumOf(days, ({ amount }) => amount),
			halves: sumOf(days, ({ status }) => PAID_HALVES[status]),
			...totalsOf(cash),
			working: toRuns(days),
			lines,
		};
	},
};
