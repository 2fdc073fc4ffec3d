import { scale } from "../numbers/arithmetic";
import { type Seconds, SECONDS_IN, type Thousandths } from "../numbers/units";

export const isLowStock = ({ qty, reorderLevel }: { qty: Thousandths; reorderLevel: Thousandths }): boolean =>
	reorderLevel > 0 && qty <= reorderLevel;

export const RECENT_USE_DAYS = 30;

/** Whole days that the stock lasts at the rate of `used` over `days`; null when none was used. */
export const daysOfStock = (qty: Thousandths, used: Thousandths, days: number): number | null =>
	used > 0 ? Math.floor((Math.max(qty, 0) * days) / used) : null;

export const FUEL_BASELINE_DAYS = 90;
export const FUEL_FLAG_PERCENT = 20;
export const FUEL_FLAG_LEAST_HOURS = 20;

export interface FuelSpan {
	qty: Thousandths;
	seconds: Seconds;
}

export interface FuelComparison {
	/** The rise in fuel per hour, in tenths of a percent; null without two rates to compare. */
	change: number | null;
	flagged: boolean;
}

/** Compares a machine's fuel per hour with its own baseline, exactly: 20% higher is not yet flagged. */
export const compareFuelUse = (current: FuelSpan, baseline: FuelSpan): FuelComparison => {
	if (current.seconds === 0 || baseline.seconds === 0 || baseline.qty === 0) return { change: null, flagged: false };
	const expected = BigInt(baseline.qty) * BigInt(current.seconds);
	const excess = BigInt(current.qty) * BigInt(baseline.seconds) - expected;
	return {
		change: scale(Number(excess), 1000, Number(expected)),
		flagged:
			Math.min(current.seconds, baseline.seconds) >= FUEL_FLAG_LEAST_HOURS * SECONDS_IN.hour &&
			excess * 100n > expected * BigInt(FUEL_FLAG_PERCENT),
	};
};
