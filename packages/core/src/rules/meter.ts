import { compareText, groupBy, inOrderOfEntry } from "../collections";
import type { Day } from "../dates";
import { sumOf } from "../numbers/arithmetic";
import { type Duration, secondsOf, toHundredths } from "../numbers/durations";
import { type Hundredths, LIMITS, type Seconds, SECONDS_IN } from "../numbers/units";

export interface Meters {
	startMeter: Hundredths | null;
	endMeter: Hundredths | null;
}

/** A log, as its machine's hour meter knows it. */
export interface MeterLog extends Meters, Duration {
	id: string;
	date: Day;
	createdAt: number;
}

/** Logs further apart than this many days may share readings: a new meter passes the old one's numbers again. */
export const OVERLAP_DAYS = 31;

const LONGEST_LOG: Seconds = LIMITS.dayHours * SECONDS_IN.hundredth;

/** Where the meter stood when the log ended, if the log says. */
export const endReading = (log: MeterLog): Seconds | null => {
	if (log.endMeter !== null) return log.endMeter * SECONDS_IN.hundredth;
	return log.startMeter === null || log.hours === null ? null : log.startMeter * SECONDS_IN.hundredth + secondsOf(log);
};

const isRead = (log: MeterLog): boolean => endReading(log) !== null;

/**
 * A day's logs may be entered in any order, so those with readings swap places to run upwards. Readings more than a
 * day above the last one entered come first: the meter was replaced.
 */
const orderDay = <Log extends MeterLog>(entered: Log[]): Log[] => {
	const read = entered.filter(isRead).map((log) => ({ log, end: endReading(log) ?? 0 }));
	const highest = (read.at(-1)?.end ?? 0) + LONGEST_LOG;
	read.sort((a, b) => Number(b.end > highest) - Number(a.end > highest) || a.end - b.end);
	return entered.map((log) => (isRead(log) && read.shift()?.log) || log);
};

/** A log with a reading, and what lies between it and the reading before it. */
export interface MeterStep<Log> {
	previous: Log | null;
	unread: Log[];
	log: Log;
}

/** One machine's logs, from reading to reading. */
export const meterSteps = <Log extends MeterLog>(logs: readonly Log[]): MeterStep<Log>[] => {
	const entered = [...logs].sort((a, b) => compareText(a.date, b.date) || inOrderOfEntry(a, b));
	const steps: MeterStep<Log>[] = [];
	const unread: Log[] = [];
	for (const log of [...groupBy(entered, ({ date }) => date).values()].flatMap(orderDay)) {
		if (isRead(log)) steps.push({ previous: steps.at(-1)?.log ?? null, unread: unread.splice(0), log });
		else unread.push(log);
	}
	return steps;
};

/** The reading before it, plus the hours logged since. */
export const proposedStart = ({ previous, unread }: MeterStep<MeterLog>): Hundredths | null =>
	previous && toHundredths((endReading(previous) ?? 0) + sumOf(unread, secondsOf));

const proposedStarts = (logs: readonly MeterLog[]): Map<string, Hundredths | null> =>
	new Map(meterSteps(logs).map((step) => [step.log.id, proposedStart(step)]));

export interface MovedStart<Log> {
	log: Log;
	/** The saved log that moves it. */
	causeId: string;
	startMeter: Hundredths;
	hours: Hundredths;
}

/**
 * A log whose start is what was proposed for it follows that proposal. Given one machine's stored logs, and those about
 * to be added to them or to replace them, returns the starts that move. A log that leaves its place moves nothing.
 */
export const movedStarts = <Log extends MeterLog>(
	stored: readonly Log[],
	saved: readonly MeterLog[],
): MovedStart<Log>[] => {
	const others = stored.filter((log) => !saved.some(({ id }) => id === log.id));
	// The second is for a log that could not follow at first, because of a slip that this save mends.
	const [before, without] = [proposedStarts(stored), proposedStarts(others)];
	return meterSteps([...others, ...saved]).flatMap((step) => {
		const cause = [step.previous, ...step.unread].reverse().find((log) => log && saved.includes(log));
		const log = cause && others.find(({ id }) => id === step.log.id);
		const startMeter = proposedStart(step);
		if (!log || log.startMeter === null || log.endMeter === null || startMeter === null) return [];
		if (startMeter === log.startMeter || startMeter === before.get(log.id)) return [];
		// A machine's first log had no proposal. It follows an earlier day that turns out to begin where it did.
		const follows = [before.get(log.id), without.get(log.id), cause.startMeter].includes(log.startMeter);
		const hours = log.endMeter - startMeter;
		return follows && hours > 0 && hours <= LIMITS.dayHours ? [{ log, causeId: cause.id, startMeter, hours }] : [];
	});
};
