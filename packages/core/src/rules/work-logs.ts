import { byId } from "../collections";
import { daysIn, type Period } from "../dates";
import { scale, sumOf } from "../numbers/arithmetic";
import { type Duration, formatSeconds, secondsOf } from "../numbers/durations";
import { formatHours } from "../numbers/format";
import { type Cents, type Hundredths, type Seconds, SECONDS_IN } from "../numbers/units";
import { ATTENDANCE_STATUSES, type AttendanceStatus } from "../records/choices";
import type { Meters } from "./meter";
import { amountOfLog, type LogOfDay, shareDailyMinimum } from "./prices";
import { PAID_HALVES } from "./wages";

/** The meters decide when both are given; otherwise the typed time does. */
export const timeWorked = ({ startMeter, endMeter }: Meters, typed: Duration): Duration =>
	startMeter !== null && endMeter !== null ? { hours: endMeter - startMeter, minutes: null } : typed;

/** The operator, and the helper if there is one. */
export const crewOf = ({ workerId, helperId }: { workerId: string; helperId?: string | null }): string[] =>
	helperId ? [workerId, helperId] : [workerId];

/** In tenths of a percent. */
export const utilization = (seconds: Seconds, period: Period, hoursPerDay: Hundredths): number =>
	scale(seconds, 1000, daysIn(period) * hoursPerDay * SECONDS_IN.hundredth);

const asBilled = (logs: readonly LogOfDay[]): Map<string, LogOfDay> => byId([...logs, ...shareDailyMinimum(logs)]);

/** A log as it is billed among its machine's other logs of that site and day, and what those come to without and with it. */
export const billAmong = (
	log: LogOfDay,
	others: readonly LogOfDay[],
): { billed: LogOfDay; othersAlone: Cents; othersWithIt: Cents } => {
	const together = asBilled([...others, log]);
	const amountOfOthers = (billed: Map<string, LogOfDay>): Cents =>
		sumOf(others, (other) => amountOfLog(billed.get(other.id) ?? other));
	return {
		billed: together.get(log.id) ?? log,
		othersAlone: amountOfOthers(asBilled(others)),
		othersWithIt: amountOfOthers(together),
	};
};

/** A worker's hours on a day's logs, and their attendance. */
export interface CrewDay {
	seconds: Seconds;
	status: AttendanceStatus | null;
}

/** What the books already hold around a log that is being entered, leaving that log out. */
export interface LogSurroundings {
	lastReading: Hundredths | null;
	/** A log since that reading has no hours, so the meter may well be further on. */
	hasUntimedWork?: boolean;
	overlapping: { startMeter: Hundredths; endMeter: Hundredths } | null;
	machineSeconds: Seconds;
	operator: CrewDay;
	helper: CrewDay | null;
}

/** Oddities that are worth a second look and still save: meters get replaced, and marks can be wrong. */
export const logWarnings = (log: Duration & { startMeter: Hundredths | null }, around: LogSurroundings): string[] => {
	const { lastReading, overlapping, operator, helper } = around;
	const jump = log.startMeter === null ? 0 : log.startMeter - (lastReading ?? 0);
	const warnings: string[] = [];
	if (overlapping) {
		warnings.push(
			`These readings overlap another log of this machine (${formatHours(overlapping.startMeter)} to ${formatHours(overlapping.endMeter)})`,
		);
	} else if (lastReading !== null && jump < 0) {
		warnings.push(`The start meter is below this machine's last reading of ${formatHours(lastReading)}`);
	} else if (lastReading !== null && jump > 0 && !around.hasUntimedWork) {
		warnings.push(
			`The start meter is above this machine's last reading of ${formatHours(lastReading)}. No log has the ${formatHours(jump)} h between them`,
		);
	}
	for (const [who, elsewhere] of [
		["machine", around.machineSeconds],
		["operator", operator.seconds],
		["helper", helper?.seconds ?? 0],
	] as const) {
		const total = elsewhere + secondsOf(log);
		if (elsewhere > 0 && total > 24 * SECONDS_IN.hour)
			warnings.push(`This ${who} would have ${formatSeconds(total)} hours on this day`);
	}
	for (const [who, status] of [
		["operator", operator.status],
		["helper", helper?.status],
	] as const) {
		if (status && PAID_HALVES[status] === 0)
			warnings.push(`The ${who} is marked “${ATTENDANCE_STATUSES[status]}” on this day, and earns no wage for it`);
	}
	return warnings;
};
