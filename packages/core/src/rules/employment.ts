import { type Day, dayIn, shiftDay, toLocalDate } from "../dates";
import { keysOf, type Weekday, WEEKDAYS } from "../records/choices";
import type { RecordOf } from "../records/kinds";

export type Employment = Pick<RecordOf<"worker">, "createdAt" | "joinedOn" | "lastDay" | "active" | "deactivatedAt">;

/** Null while they are active. An inactive worker with no last day counts until the day before they were deactivated. */
export const lastDayOf = ({ lastDay, active, deactivatedAt }: Employment, timeZone: string): Day | null =>
	active ? null : (lastDay ?? shiftDay(dayIn(timeZone, deactivatedAt ?? 0), -1));

export const isEmployedOn = (employment: Employment, day: Day, timeZone: string): boolean =>
	day >= (employment.joinedOn ?? day) && day <= (lastDayOf(employment, timeZone) ?? day);

/** Whether a leaver who comes back on this day was away for a day or more. */
export const isAfterGap = (employment: Employment, day: Day, timeZone: string): boolean =>
	shiftDay(day, -1) > (lastDayOf(employment, timeZone) ?? day);

/** They have no joining date and were added after the day, so only a person can say whether they had begun. */
export const mayHaveJoinedAfter = ({ joinedOn, createdAt }: Employment, day: Day, timeZone: string): boolean =>
	joinedOn === null && day < dayIn(timeZone, createdAt);

export const isWeeklyOff = (weeklyOff: Weekday | null, day: Day): boolean =>
	keysOf(WEEKDAYS)[toLocalDate(day).getDay()] === weeklyOff;
