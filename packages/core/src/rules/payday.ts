import { type Day, daysEnding, eachDayOf, monthOf, monthPeriod, type Period, shiftDay, weekOf } from "../dates";
import type { Cents } from "../numbers/units";
import type { AttendanceStatus } from "../records/choices";
import type { RecordOf } from "../records/kinds";
import { type Employment, isEmployedOn, isWeeklyOff, mayHaveJoinedAfter } from "./employment";
import { isAtWork, type Pay, payOn } from "./wages";

export const PAY_SPANS = { month: "Month", week: "Week" } as const;
export type PaySpan = keyof typeof PAY_SPANS;

/** The calendar month, or the week from Monday to Sunday, that holds a day. */
export const payPeriodOf = (span: PaySpan, day: Day): Period =>
	span === "month" ? monthPeriod(monthOf(day)) : { from: weekOf(day), to: shiftDay(weekOf(day), 6) };

/** The period before this one, until the 20th or Wednesday has passed. */
export const likelyPayPeriod = (span: PaySpan, today: Day): Period =>
	payPeriodOf(span, shiftDay(today, span === "month" ? -20 : -3));

/** The due at a period's end, less the payments made since and the advances taken since and kept. */
export const leftToPay = (due: Cents, since: { payments: Cents; advances: Cents; handedBack: Cents }): Cents =>
	Math.max(0, due - since.payments - Math.max(0, since.advances - since.handedBack));

/** A weekly off is earned in the week that it ends. */
export const weekEnding = (day: Day): Period => daysEnding(day, 7);

export interface WorkerDays {
	worker: Employment;
	rates: readonly (Pay & { from: Day })[];
	/** Of the period, of the week that ends on its first day, and of the day after it. */
	statuses: ReadonlyMap<Day, AttendanceStatus>;
}

export interface UnmarkedDay {
	date: Day;
	/** It can be paid without asking anybody what happened. */
	isEarnedOff: boolean;
}

/** The days of a worker's employment that could earn and have no status. */
export const unmarkedDays = (
	{ worker, rates, statuses }: WorkerDays,
	days: readonly Day[],
	{ timeZone, weeklyOff }: Pick<RecordOf<"business">, "timeZone" | "weeklyOff">,
): UnmarkedDay[] => {
	const hadBegun = (date: Day): boolean =>
		[...statuses.keys()].some((marked) => marked < date) || !mayHaveJoinedAfter(worker, date, timeZone);
	// Rejoining moves the joining date, so only the marks around a day show that it lay in an earlier spell.
	const isInEarlierSpell = (date: Day): boolean =>
		shiftDay(date, 1) < (worker.joinedOn ?? "") && [-1, 1].every((step) => statuses.has(shiftDay(date, step)));
	const wasEmployed = (date: Day): boolean => isEmployedOn(worker, date, timeZone) || isInEarlierSpell(date);
	return days.flatMap((date) => {
		if (statuses.has(date) || !wasEmployed(date) || !hadBegun(date)) return [];
		const pay = payOn(rates, date);
		if (!pay?.rate) return [];
		if (!isWeeklyOff(weeklyOff, date)) return { date, isEarnedOff: false };
		if (pay.payType === "daily") return [];
		const week = eachDayOf(weekEnding(date)).flatMap((day) => statuses.get(day) ?? []);
		// A week with no status at all says nothing about whether they came.
		if (week.length === 0) return { date, isEarnedOff: false };
		return week.some(isAtWork) ? { date, isEarnedOff: true } : [];
	});
};
