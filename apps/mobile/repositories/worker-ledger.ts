import {
	type Cents,
	compareText,
	type Day,
	type DayWage,
	groupBy,
	monthOf,
	PAID_HALVES,
	type Pay,
	type Period,
	sumOf,
} from "@digbook/core";
import type { Posting, PostingType } from "@/database/postings";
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

export interface WorkerLedger {
	opening: Cents;
	closing: Cents;
	earned: Cents;
	extra: Cents;
	deductions: Cents;
	advances: Cents;
	handedBack: Cents;
	payments: Cents;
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

export const workerLedgerRepository = {
	async forPeriod(db: Db, workerId: string, period: Period): Promise<WorkerLedger> {
		const { opening, closing } = await accountRepository.forPeriod(db, "worker", workerId, period);
		const attended = await db
			.selectFrom("wageDay")
			.selectAll()
			.where(isWithin("date", period))
			.where("workerId", "=", workerId)
			.orderBy("date")
			.execute();
		const days = attended.filter(({ status }) => PAID_HALVES[status] > 0);
		const cash = (await postingRepository.list(db, "worker", { ...period, partyId: workerId }, "oldest", EVERY_ROW))
			.filter(({ type }) => type !== "wage")
			.sort((a, b) => compareText(a.date, b.date) || a.createdAt - b.createdAt);
		const daysBeforeCash = groupBy(days, (day) => cash.find(({ date }) => date >= day.date));
		let due = opening;
		const lines = [...cash, undefined]
			.flatMap((line): (WageRun | Posting)[] => [...toRuns(daysBeforeCash.get(line) ?? []), ...(line ? [line] : [])])
			.map((line) => ({ ...line, due: (due += line.kind === "wage" ? line.amount : line.owed) }));

		const owedFor = (...types: PostingType[]): Cents =>
			sumOf(cash, ({ type, owed }) => (types.includes(type) ? owed : 0));
		return {
			opening,
			closing,
			earned: sumOf(days, ({ amount }) => amount),
			extra: owedFor("add"),
			deductions: 0 - owedFor("less"),
			advances: 0 - owedFor("advance"),
			handedBack: owedFor("refund"),
			payments: 0 - owedFor("payment"),
			working: toRuns(days),
			lines,
		};
	},
};
