import { distinct, groupBy } from "../collections";
import { shiftDay } from "../dates";
import { scale, sumOf } from "../numbers/arithmetic";
import { secondsOf, toHundredths } from "../numbers/durations";
import type { Cents, Hundredths } from "../numbers/units";
import type { RecordOf } from "../records/kinds";
import { type Finding, findingOf, type FindingReason } from "./findings";
import { endReading, type MeterLog, type MeterStep, meterSteps, OVERLAP_DAYS, proposedStart } from "./meter";

export type PricedMeterLog = MeterLog & Pick<RecordOf<"workLog">, "machineId" | "per" | "rate" | "amount">;

const HOUR: Hundredths = 1_00;

interface Stretch {
	start: Hundredths;
	end: Hundredths;
}

/** A step with its log's stretch of the meter. */
interface Step extends MeterStep<PricedMeterLog>, Stretch {
	/** How much further the meter had moved at its start than the logs say. Negative if they say more. */
	unlogged: Hundredths;
}

const measure = (step: MeterStep<PricedMeterLog>): Step => {
	const { previous, unread, log } = step;
	const end = endReading(log) ?? 0;
	const start = log.startMeter ?? toHundredths(end - secondsOf(log));
	return {
		previous,
		unread,
		log,
		start,
		end: log.endMeter ?? toHundredths(end),
		unlogged: start - (proposedStart(step) ?? start),
	};
};

const overlaps = (a: Stretch, b: Stretch): boolean => Math.max(a.start, b.start) < Math.min(a.end, b.end);

/** How much of a stretch lies within any of the others. */
const covered = ({ start, end }: Stretch, others: readonly Stretch[]): Hundredths => {
	let [reached, total] = [start, 0];
	for (const other of [...others].sort((a, b) => a.start - b.start)) {
		total += Math.max(0, Math.min(other.end, end) - Math.max(other.start, reached));
		reached = Math.max(reached, other.end);
	}
	return total;
};

/** The steps before one that surely ran on the same meter: the last, and the others of recent days. */
const recentSteps = (steps: readonly Step[], { log }: Step, index: number): Step[] => {
	const firstDay = shiftDay(log.date, -OVERLAP_DAYS);
	let first = index - 1;
	while ((steps[first - 1]?.log.date ?? "") >= firstDay) first--;
	return steps.slice(first, index);
};

/**
 * Hours without readings may have been worked before or after the same day's read logs, whichever was entered first.
 * Returns the steps around each day on which that explains the meter.
 */
const explainedByOrder = (steps: readonly Step[]): Set<Step> => {
	const unreadOn = groupBy(
		steps.flatMap(({ unread }) => unread),
		({ date }) => date,
	);
	const touching = steps
		.filter(({ unlogged }) => unlogged !== 0)
		.flatMap((step) => distinct([step.previous?.date, step.log.date]).map((date) => ({ date, step })));
	return new Set(
		[...groupBy(touching, ({ date }) => date)].flatMap(([date, around]) => {
			const net = sumOf(around, ({ step }) => step.unlogged);
			const excess = sumOf(around, ({ step }) => Math.max(0, -step.unlogged));
			const movable = toHundredths(sumOf(unreadOn.get(date) ?? [], secondsOf));
			return excess > 0 && excess <= movable && net >= 0 && net < HOUR ? around.map(({ step }) => step) : [];
		}),
	);
};

/** At the last hourly rate among the logs, or else at what an hour of the last one came to. */
const worthOf = (hours: Hundredths, logs: PricedMeterLog[], last: PricedMeterLog): Cents => {
	const hourly = logs.filter(({ per }) => per === "hour").pop();
	if (hourly) return scale(hours, hourly.rate, HOUR);
	return last.hours === null ? 0 : scale(hours, last.amount, last.hours);
};

const findingAt = ({ log }: Step, reason: FindingReason, size: Hundredths, earlier: PricedMeterLog[]): Finding => {
	const logs = [...earlier, log];
	return findingOf({
		reason,
		size,
		subjectId: log.machineId,
		since: earlier[0]?.date,
		date: log.date,
		amount: worthOf(size, logs, log),
		records: logs.map(({ id }) => ({ kind: "workLog", id })),
	});
};

/** Otherwise many logs with the same readings would each list all the others. */
const MOST_OVERLAPPED = 4;

const overlapAt = (step: Step, recent: Step[]): Finding[] => {
	const overlapped = recent.filter((other) => overlaps(other, step));
	const logs = overlapped.slice(-MOST_OVERLAPPED).map(({ log }) => log);
	return logs.length === 0 ? [] : [findingAt(step, "overlap", covered(step, overlapped), logs)];
};

const mismatchAt = (step: Step, previous: Step, recent: Step[]): Finding[] => {
	const between = { start: previous.end, end: step.start };
	const moved = between.end - between.start;
	const wasReplaced = moved < 0 && !overlaps(previous, step);
	// Where the two readings overlap, that part is an entry of its own.
	const excess = Math.min(moved, 0) - step.unlogged;
	if (excess > 0 && !wasReplaced) return [findingAt(step, "excess", excess, [previous.log, ...step.unread])];

	const gap = step.unlogged - covered(between, recent);
	const lacksHours = [...step.unread, step.log].some(({ hours }) => hours === null);
	return gap >= HOUR && !lacksHours ? [findingAt(step, "gap", gap, [previous.log])] : [];
};

/**
 * Where one machine's logs and its meter disagree. An entry has the date of its last log, and depends only on logs from
 * `OVERLAP_DAYS` or two days with readings before that, to the next day with a reading.
 */
export const meterFindings = (logs: readonly PricedMeterLog[]): Finding[] => {
	const steps = meterSteps(logs).map(measure);
	const explained = explainedByOrder(steps);
	let highest = 0;
	return steps.flatMap((step, index) => {
		const previous = steps[index - 1];
		const runsOn = step.start >= highest && step.unlogged >= 0 && step.unlogged < HOUR;
		highest = Math.max(highest, step.end);
		if (!previous || runsOn) return [];
		const recent = recentSteps(steps, step, index);
		return [...overlapAt(step, recent), ...(explained.has(step) ? [] : mismatchAt(step, previous, recent))];
	});
};
