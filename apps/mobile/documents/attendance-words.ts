import { dayIn, formatDistance, formatMoment, formatTime } from "@digbook/core";
import type { CheckInRow } from "@/repositories/check-ins";

export const shiftTimes = ({ checkInAt, checkOutAt }: CheckInRow, timeZone: string): string =>
	checkOutAt === null
		? `In ${formatTime(timeZone, checkInAt)}`
		: `${formatTime(timeZone, checkInAt)}–${formatTime(timeZone, checkOutAt)}`;

/** The check-out's own distance, and the arrival of a check-in that reached the server on a later day. */
export const laterFacts = ({ date, checkOutDistanceM, arrivedAt }: CheckInRow, timeZone: string): string[] =>
	[
		checkOutDistanceM !== null && `out at ${formatDistance(checkOutDistanceM)}`,
		arrivedAt !== null &&
			dayIn(timeZone, arrivedAt) > date &&
			`reached the server ${formatMoment(timeZone, arrivedAt)}`,
	].filter((fact) => fact !== false);

export const describeCheckIn = (checkIn: CheckInRow, timeZone: string): string =>
	[
		shiftTimes(checkIn, timeZone),
		`${checkIn.verified ? "verified" : "unverified"} at ${formatDistance(checkIn.distanceM)}`,
		...laterFacts(checkIn, timeZone),
	].join(" · ");

/** The latest first. */
export const describeReasons = ({ reasons, hasMark }: { reasons: string[]; hasMark: boolean }): string[] =>
	[...reasons].reverse().map((reason, age) => `${age > 0 ? "Earlier" : hasMark ? "Changed" : "Cleared"}: ${reason}`);
