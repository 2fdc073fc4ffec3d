import { compareText, groupBy, inOrderOfEntry } from "../collections";
import { type Day, daysInMonth, monthOf } from "../dates";
import { roundedQuotient, splitByWeight } from "../numbers/arithmetic";
import { type Duration, secondsOf } from "../numbers/durations";
import { countOf, formatRate } from "../numbers/format";
import type { Cents } from "../numbers/units";
import type { AttendanceStatus, PayType } from "../records/choices";

export interface Pay {
	payType: PayType;
	rate: Cents;
}

export interface AttendedDay {
	date: Day;
	status: AttendanceStatus;
}

export interface DayWage extends AttendedDay, Pay {
	amount: Cents;
}

export const PAID_HALVES: Record<AttendanceStatus, number> = { present: 2, half: 1, absent: 0, leave: 0, paidOff: 2 };

/** A paid day off earns, and is still no day at work. */
export const isAtWork = (status: AttendanceStatus | null): boolean => status === "present" || status === "half";

/** The office's mark decides; without one, any check-in means present. */
export const statusOfDay = (mark: AttendanceStatus | null, checkedIn: boolean): AttendanceStatus | null =>
	mark ?? (checkedIn ? "present" : null);

export const isOverride = (standing: AttendanceStatus | null, next: AttendanceStatus): boolean =>
	standing !== null && standing !== next;

/** The latest rate that starts on or before the day. The first rate also covers the days before its start. */
export const payOn = <Rate extends { from: Day }>(rates: readonly Rate[], day: Day): Rate | undefined => {
	const inOrder = [...rates].sort((a, b) => compareText(a.from, b.from));
	return inOrder.filter(({ from }) => from <= day).pop() ?? inOrder[0];
};

/**
 * One worker's wages. Rounding is cumulative within a calendar month, so a full month pays the monthly rate
 * exactly; `days` must therefore hold each month from its first day.
 */
export const wagesFor = (rates: readonly (Pay & { from: Day })[], days: readonly AttendedDay[]): DayWage[] => {
	const inOrder = [...days].sort((a, b) => compareText(a.date, b.date));
	return [...groupBy(inOrder, ({ date }) => monthOf(date))].flatMap(([month, monthDays]) => {
		const length = BigInt(daysInMonth(month));
		let exactSoFar = 0n;
		let paidSoFar = 0;
		return monthDays.map(({ date, status }) => {
			const { payType, rate } = payOn(rates, date) ?? { payType: "daily", rate: 0 };
			exactSoFar += BigInt(rate) * BigInt(PAID_HALVES[status]) * (payType === "daily" ? length : 1n);
			const amount = roundedQuotient(exactSoFar, 2n * length) - paidSoFar;
			paidSoFar += amount;
			return { date, status, payType, rate, amount };
		});
	});
};

/** A worker's wage for a day, split by hours over their logs of that day, or equally if any of them has no hours. */
export const shareWage = <Log extends Duration & { id: string; createdAt: number }>(
	wage: Cents,
	logs: readonly Log[],
): { log: Log; amount: Cents }[] => {
	const inOrder = [...logs].sort(inOrderOfEntry);
	const allHaveHours = logs.every(({ hours }) => hours !== null);
	const shares = splitByWeight(
		wage,
		inOrder.map((log) => (allHaveHours ? secondsOf(log) : 1)),
	);
	return inOrder.map((log, index) => ({ log, amount: shares[index] ?? 0 }));
};

/** The working of a run of days at one rate: "26 days × 18,600 ÷ 31". */
export const describeWage = (
	{ payType, rate, halves, date }: Pay & { halves: number; date: Day },
	currency: string,
): string =>
	`${countOf(halves / 2, "day")} × ${formatRate(rate, currency)}${payType === "monthly" ? ` ÷ ${daysInMonth(monthOf(date))}` : ""}`;
