import { type Day, daysInMonth, formatDay } from "./dates";
import { normalizeDigits } from "./numbers/parse";
import { LIMITS } from "./numbers/units";

export type DayReading = { ok: true; day: Day } | { ok: false; problem: string };

const MONTHS = "january february march april may june july august september october november december".split(" ");
export const LAST_YEAR = 2099;

const WEEKDAY = /^(?:today|mon|tue|wed|thu|fri|sat|sun)[a-z]* /;
const DAY_FIRST = /^(\d{1,2})(?:st|nd|rd|th)? (\d{1,2}|[a-z]{3,9}) (\d\d|\d{4})$/;
/** A phone's keypad has no slash. */
const DIGITS_ALONE = /^(\d\d)(\d\d)(\d\d|\d{4})$/;
const YEAR_FIRST = /^(\d{4}) (\d{1,2}) (\d{1,2})$/;

const refuse = (problem: string): DayReading => ({ ok: false, problem });

const twoDigits = (value: number): string => String(value).padStart(2, "0");

/** Reads a date as people type it, the day first: 15/12/2026, 15.12.26, 151226 or 15 Dec 2026. Also 2026-12-15. */
export const readDay = (typed: string): DayReading => {
	const text = normalizeDigits(typed)
		.toLowerCase()
		.replace(/[\s/.,\u066b–-]+/g, " ")
		.trim()
		.replace(WEEKDAY, "")
		.replace(YEAR_FIRST, "$3 $2 $1");
	const [found, typedDate, typedMonth = "", typedYear = ""] = DAY_FIRST.exec(text) ?? DIGITS_ALONE.exec(text) ?? [];
	if (!found) return refuse("Write the day, month and year, such as 31/03/2026");

	const monthNumber = Number(typedMonth) || MONTHS.findIndex((name) => name.startsWith(typedMonth)) + 1;
	if (monthNumber < 1 || monthNumber > 12) return refuse(`There is no month “${typedMonth}”. Write the day first`);
	const year = typedYear.padStart(4, "20");
	const firstYear = LIMITS.firstDay.slice(0, 4);
	if (year < firstYear || Number(year) > LAST_YEAR) return refuse(`Use a year from ${firstYear} to ${LAST_YEAR}`);

	const month = `${year}-${twoDigits(monthNumber)}`;
	const [date, days] = [Number(typedDate), daysInMonth(month)];
	return date >= 1 && date <= days
		? { ok: true, day: `${month}-${twoDigits(date)}` }
		: refuse(`This date does not exist. ${formatDay(`${month}-01`, "MMMM yyyy")} has ${days} days`);
};

export const toTypedDay = (day: Day): string => formatDay(day, "dd/MM/yyyy");
