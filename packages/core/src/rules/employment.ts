import { type Day, dayIn, toLocalDate } from "../dates";
import { keysOf, type Weekday, WEEKDAYS } from "../records/choices";
import type { RecordOf } from "../records/kinds";

export type Employment = Pick<RecordOf<"worker">, "createdAt" | "joinedOn" | "lastDay" | "active" | "deactivatedAt">;

/** An inactive worker with no last day counts until the day before they were deactivated. */
export const isEmployedOn = (
	{ joinedOn, lastDay, active, deactivatedAt }: Employment,
	day: Day,
	timeZone: string,
): boolean => {
	if (joinedOn !== null && day < joinedOn) return false;
	return active || (lastDay === null ? day < dayIn(timeZone, deactivatedAt ?? 0) : day <= lastDay);
};

/** They have no joining date and were added after the day, so only a person can say whether they had begun. */
export const mayHaveJoinedAfter = ({ joinedOn, createdAt }: Employment, day: Day, timeZone: string): boolean =>
	joinedOn === null && day < dayIn(timeZone, createdAt);

export const isWeeklyOff = (weeklyOff: Weekday | null, day: Day): boolean =>
	keysOf(WEEKDAYS)[toLocalDate(day).getDay()] === weeklyOff;
