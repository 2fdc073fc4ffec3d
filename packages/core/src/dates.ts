import { addDays } from "date-fns/addDays";
import { addMonths } from "date-fns/addMonths";
import { differenceInCalendarDays } from "date-fns/differenceInCalendarDays";
import { eachMonthOfInterval } from "date-fns/eachMonthOfInterval";
import { format } from "date-fns/format";
import { getDaysInMonth } from "date-fns/getDaysInMonth";
import { lightFormat } from "date-fns/lightFormat";
import { parseISO } from "date-fns/parseISO";
import { startOfISOWeek } from "date-fns/startOfISOWeek";
import { LIMITS } from "./numbers/units";
import { zonedFormat } from "./time-zones";

/** A calendar day, yyyy-mm-dd. Days sort as text. */
export type Day = string;
/** yyyy-mm */
export type Month = string;

/** Both ends are included. */
export interface Period {
	from: Day;
	to: Day;
}

export const ALL_TIME: Period = { from: LIMITS.firstDay, to: "9999-12-31" };

/** Local midnight of the day, for calendars and date-fns. */
export const toLocalDate = (day: Day): Date => parseISO(day);
export const fromLocalDate = (date: Date): Day => lightFormat(date, "yyyy-MM-dd");

const formatNumericDay = zonedFormat("en-US", { year: "numeric", month: "2-digit", day: "2-digit" });

/** The day on which an instant falls in a time zone. */
export const dayIn = (timeZone: string, instant: number): Day => {
	const [month, day, year] = formatNumericDay(timeZone, instant).split("/");
	return `${year}-${month}-${day}`;
};

/** The time of day in a zone, on the 24-hour clock: 18:30. */
export const formatTime = zonedFormat("en-GB", { hour: "2-digit", minute: "2-digit" });

export const formatMoment = (timeZone: string, instant: number): string =>
	`${formatDay(dayIn(timeZone, instant))}, ${formatTime(timeZone, instant)}`;

export const shiftDay = (day: Day, days: number): Day => fromLocalDate(addDays(toLocalDate(day), days));
/** The Monday of a day's week. */
export const weekOf = (day: Day): Day => fromLocalDate(startOfISOWeek(toLocalDate(day)));
export const monthOf = (day: Day): Month => day.slice(0, 7);
export const shiftMonth = (month: Month, months: number): Month =>
	monthOf(fromLocalDate(addMonths(toLocalDate(`${month}-01`), months)));
export const daysInMonth = (month: Month): number => getDaysInMonth(toLocalDate(`${month}-01`));
export const monthPeriod = (month: Month): Period => ({ from: `${month}-01`, to: `${month}-${daysInMonth(month)}` });
export const dayPeriod = (day: Day): Period => ({ from: day, to: day });

export const daysIn = ({ from, to }: Period): number =>
	differenceInCalendarDays(toLocalDate(to), toLocalDate(from)) + 1;

export const eachDayOf = (period: Period): Day[] =>
	Array.from({ length: daysIn(period) }, (_, index) => shiftDay(period.from, index));

/** The part of a period that is not after a day. */
export const upTo = ({ from, to }: Period, last: Day): Period => ({ from, to: to < last ? to : last });

export const monthsIn = ({ from, to }: Period): Month[] =>
	eachMonthOfInterval({ start: toLocalDate(from), end: toLocalDate(to) }).map((start) => monthOf(fromLocalDate(start)));

export const wholeMonths = ({ from, to }: Period): Period => ({
	from: monthPeriod(monthOf(from)).from,
	to: monthPeriod(monthOf(to)).to,
});

/** The shortest period that holds both. */
export const spanning = (a: Period | undefined, b: Period): Period =>
	a ? { from: a.from < b.from ? a.from : b.from, to: a.to > b.to ? a.to : b.to } : b;

/** The given number of days, ending on `last`. */
export const daysEnding = (last: Day, days: number): Period => ({ from: shiftDay(last, 1 - days), to: last });

/** The year that holds a day, when years start in the given month. January is 1. */
const yearAround = (day: Day, startMonth: number): Period => {
	const first = shiftMonth(monthOf(day), -((Number(day.slice(5, 7)) - startMonth + 12) % 12));
	return { from: `${first}-01`, to: monthPeriod(shiftMonth(first, 11)).to };
};

/** What the longer periods need to know of a business. */
export interface BusinessCalendar {
	yearStartMonth: number;
	/** Of its earliest entry. Days before it would lower utilization, and fill charts with empty months. */
	firstDay: Day;
}

export const PERIOD_PRESETS = {
	today: { label: "Today", on: dayPeriod },
	last7Days: { label: "Last 7 days", on: (today: Day): Period => daysEnding(today, 7) },
	thisMonth: { label: "This month", on: (today: Day): Period => ({ from: `${monthOf(today)}-01`, to: today }) },
	lastMonth: {
		label: "Last month",
		on: (today: Day): Period => monthPeriod(shiftMonth(monthOf(today), -1)),
	},
	thisYear: {
		label: "This year",
		on: (today: Day, { yearStartMonth }: BusinessCalendar): Period => upTo(yearAround(today, yearStartMonth), today),
	},
	lastYear: {
		label: "Last year",
		on: (today: Day, { yearStartMonth }: BusinessCalendar): Period =>
			yearAround(`${shiftMonth(monthOf(today), -12)}-01`, yearStartMonth),
	},
	allTime: {
		label: "All time",
		on: (today: Day, { firstDay }: BusinessCalendar): Period => ({
			from: firstDay < today ? firstDay : today,
			to: today,
		}),
	},
} as const;

export type PeriodPreset = keyof typeof PERIOD_PRESETS;

export const formatDay = (day: Day, pattern = "d MMM yyyy"): string => format(toLocalDate(day), pattern);

/** A day in a period's list, with its year where the period is long enough to need it. */
export const formatDayWithin = (period: Period, day: Day): string =>
	formatDay(day, daysIn(period) > 365 ? undefined : "d MMM");

/** January is 1. */
export const monthName = (month: number): string => format(new Date(2000, month - 1), "MMMM");

export const formatPeriod = ({ from, to }: Period): string => {
	if (from === to) return formatDay(from);
	if (monthOf(from) === monthOf(to)) return `${formatDay(from, "d")}–${formatDay(to)}`;
	return `${formatDay(from, from.slice(0, 4) === to.slice(0, 4) ? "d MMM" : undefined)} – ${formatDay(to)}`;
};
