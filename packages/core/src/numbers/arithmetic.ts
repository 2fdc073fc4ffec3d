import { type Cents, type Seconds, SECONDS_IN, type TenThousandths, type Thousandths } from "./units";

/** Half up, for a numerator of 0 or more. */
export const roundedQuotient = (numerator: bigint, denominator: bigint): number =>
	Number((2n * numerator + denominator) / (2n * denominator));

/** round(value × multiplier ÷ divisor), exact where the product passes 2^53. A negative value mirrors the positive one. */
export const scale = (value: number, multiplier: number, divisor: number): number =>
	value < 0
		? 0 - scale(-value, multiplier, divisor)
		: roundedQuotient(BigInt(value) * BigInt(multiplier), BigInt(divisor));

export const sum = (values: readonly number[]): number => values.reduce((total, value) => total + value, 0);

export const sumOf = <T>(items: readonly T[], pick: (item: T) => number): number => sum(items.map(pick));

/** Splits a total by weight, rounding cumulatively so that the shares add up to it exactly. */
export const splitByWeight = (total: Cents, weights: readonly number[]): Cents[] => {
	const wholeWeight = sum(weights);
	let weightSoFar = 0;
	let sharedSoFar = 0;
	return weights.map((weight) => {
		weightSoFar += weight;
		const share = scale(total, weightSoFar, wholeWeight) - sharedSoFar;
		sharedSoFar += share;
		return share;
	});
};

export const amountForQuantity = (qty: Thousandths, unitCost: TenThousandths): Cents => scale(qty, unitCost, 100_000);

export const averageCost = (value: Cents, qty: Thousandths): TenThousandths | null =>
	qty > 0 ? scale(value, 100_000, qty) : null;

/** Cents or thousandths an hour; null without hours. */
export const perHour = (total: number, seconds: Seconds): number | null =>
	seconds > 0 ? scale(total, SECONDS_IN.hour, seconds) : null;
