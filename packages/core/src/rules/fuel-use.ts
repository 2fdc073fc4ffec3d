import { compareText, groupBy } from "../collections";
import { type Day, daysEnding, type Period, shiftDay, weekOf } from "../dates";
import { scale, sumOf } from "../numbers/arithmetic";
import { type Cents, type Seconds, SECONDS_IN, type Thousandths } from "../numbers/units";

export const FUEL_BASELINE_DAYS = 90;
export const FUEL_FLAG_PERCENT = 15;
export const FUEL_FLAG_LEAST_HOURS = 20;

/** Fuel that went into a machine, from any source. */
export interface Fill {
	date: Day;
	/** Null when it was entered without one and no price is known. */
	measure: FuelQuantity | null;
}

export interface FuelQuantity {
	qty: Thousandths;
	unit: string;
	/** Some of it was worked out from an amount. */
	isEstimated: boolean;
}

export interface FuelPrice {
	date: Day;
	qty: Thousandths;
	amount: Cents;
}

/** What an amount bought at the last price known that day, or else at the first after it. `prices` are in order of date. */
export const estimateFuel = (amount: Cents, date: Day, prices: readonly FuelPrice[]): Thousandths | null => {
	const price = prices.filter((known) => known.date <= date).pop() ?? prices[0];
	return price && amount > 0 ? scale(amount, price.qty, price.amount) : null;
};

/** Quantities in different units are never added, but "L" and "l" are one unit. */
const isIn = (unit: string, { measure }: Fill): boolean => measure?.unit.toLowerCase() === unit.toLowerCase();

const totalIn = (unit: string, fills: readonly Fill[]): FuelQuantity & { largestFill: Thousandths } => {
	const measures = fills.flatMap((fill) => (isIn(unit, fill) && fill.measure) || []);
	return {
		unit,
		qty: sumOf(measures, ({ qty }) => qty),
		isEstimated: measures.some(({ isEstimated }) => isEstimated),
		largestFill: measures.reduce((largest, { qty }) => Math.max(largest, qty), 0),
	};
};

/** One total for each unit. */
export const fuelTotals = (fills: readonly Fill[]): FuelQuantity[] => {
	const units = fills.flatMap(({ measure }) => measure?.unit ?? []);
	return [...new Map(units.map((unit) => [unit.toLowerCase(), unit]))]
		.sort(([a], [b]) => compareText(a, b))
		.map(([, unit]) => totalIn(unit, fills));
};

export interface FuelSpan extends FuelQuantity {
	seconds: Seconds;
	logsWithoutHours: number;
	largestFill: Thousandths;
}

export interface FuelUse {
	current: FuelSpan;
	baseline: FuelSpan;
	/** The rise in fuel per hour, in tenths of a percent; null without two rates to compare. */
	change: number | null;
	verdict: "noPrice" | "nothingToCompare" | "tooFewHours" | "hoursMissing" | "normal" | "high";
	/** The weeks of both spans that have hours, by their Monday. */
	weeks: (FuelSpan & { week: Day })[];
}

export interface DayWorked {
	date: Day;
	seconds: Seconds;
	logsWithoutHours: number;
}

export const fuelBaselineOf = (period: Period): Period => daysEnding(shiftDay(period.from, -1), FUEL_BASELINE_DAYS);

/** Up to a tankful can sit in the machine, so the largest fill is counted in its favour on both sides. */
const compare = (current: FuelSpan, baseline: FuelSpan): Pick<FuelUse, "change" | "verdict"> => {
	if (current.seconds === 0 || baseline.seconds === 0 || baseline.qty === 0)
		return { change: null, verdict: "nothingToCompare" };
	// Each rate is multiplied by the other's hours, so that nothing is rounded.
	const used = (qty: Thousandths): bigint => BigInt(qty) * BigInt(baseline.seconds);
	const usual = (qty: Thousandths): bigint => BigInt(qty) * BigInt(current.seconds);
	const change = scale(Number(used(current.qty) - usual(baseline.qty)), 1000, Number(usual(baseline.qty)));
	if (Math.min(current.seconds, baseline.seconds) < FUEL_FLAG_LEAST_HOURS * SECONDS_IN.hour)
		return { change, verdict: "tooFewHours" };
	const tankful = Math.max(current.largestFill, baseline.largestFill);
	const isHigh = used(current.qty - tankful) * 100n > usual(baseline.qty + tankful) * BigInt(100 + FUEL_FLAG_PERCENT);
	if (!isHigh) return { change, verdict: "normal" };
	// Work priced by the trip or the day burns fuel too, and may have no hours to show for it.
	return { change, verdict: current.logsWithoutHours > 0 ? "hoursMissing" : "high" };
};

/**
 * A machine's fuel per hour against its own baseline, for each unit of the period. `fills` and `days` cover both spans,
 * and `days` start at its first recorded fill.
 */
export const fuelUseOf = (period: Period, fills: readonly Fill[], days: readonly DayWorked[]): FuelUse[] => {
	const spansBy = <Key>(unit: string, keyOf: (date: Day) => Key): ((key: Key) => FuelSpan) => {
		const [filled, worked] = [groupBy(fills, ({ date }) => keyOf(date)), groupBy(days, ({ date }) => keyOf(date))];
		return (key) => ({
			...totalIn(unit, filled.get(key) ?? []),
			seconds: sumOf(worked.get(key) ?? [], ({ seconds }) => seconds),
			logsWithoutHours: sumOf(worked.get(key) ?? [], ({ logsWithoutHours }) => logsWithoutHours),
		});
	};
	const weeks = [...new Set(days.map(({ date }) => weekOf(date)))].sort(compareText);
	return fuelTotals(fills.filter(({ date }) => date >= period.from)).map(({ unit }) => {
		const [inPeriod, inWeek] = [spansBy(unit, (date) => date >= period.from), spansBy(unit, weekOf)];
		const [current, baseline] = [inPeriod(true), inPeriod(false)];
		return {
			current,
			baseline,
			weeks: weeks.map((week) => ({ week, ...inWeek(week) })).filter(({ seconds }) => seconds > 0),
			...(fills.every(({ measure }) => measure) ? compare(current, baseline) : { change: null, verdict: "noPrice" }),
		};
	});
};
