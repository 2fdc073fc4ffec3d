import { formatDistance, formatTime } from "@digbook/core";
import type { CheckInRow } from "@/repositories/check-ins";

export const shiftTimes = ({ checkInAt, checkOutAt }: CheckInRow, timeZone: string): string =>
	checkOutAt === null
		? `In ${formatTime(timeZone, checkInAt)}`
		: `${formatTime(timeZone, checkInAt)}–${formatTime(timeZone, checkOutAt)}`;

export const describeCheckIn = (checkIn: CheckInRow, timeZone: string): string =>
	[
		shiftTimes(checkIn, timeZone),
		`${checkIn.verified ? "verified" : "unverified"} at ${formatDistance(checkIn.distanceM)}`,
	].join(" · ");

/** The latest first. */
export const describeReasons = ({ reasons, hasMark }: { reasons: string[]; hasMark: boolean }): string[] =>
	[...reasons].reverse().map((reason, age) => `${age > 0 ? "Earlier" : hasMark ? "Changed" : "Cleared"}: ${reason}`);
