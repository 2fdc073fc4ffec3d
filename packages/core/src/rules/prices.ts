import { inOrderOfEntry } from "../collections";
import { scale, sumOf } from "../numbers/arithmetic";
import { describeDuration, describeSeconds, type Duration, secondsOf } from "../numbers/durations";
import { formatMoney, formatQuantity } from "../numbers/format";
import { type Cents, type Seconds, SECONDS_IN, type Thousandths } from "../numbers/units";
import type { PriceUnit } from "../records/choices";

export interface Price {
	per: PriceUnit;
	/** For a job, the sum agreed. */
	rate: Cents;
	/** The least time that is billed, on a price per hour. */
	minimumSeconds: Seconds | null;
}

/** All that a log's amount depends on. */
export type PricedWork = Price & Duration & { qty: Thousandths | null };

const WHOLE_UNIT: Thousandths = 1000;

export const UNIT_WORDS: Record<PriceUnit, { one: string; many: string }> = {
	hour: { one: "h", many: "h" },
	day: { one: "day", many: "days" },
	trip: { one: "trip", many: "trips" },
	km: { one: "km", many: "km" },
	m3: { one: "m³", many: "m³" },
	job: { one: "job", many: "jobs" },
};

/** Whether a log of this price has a quantity. */
export const isCounted = (per: PriceUnit): boolean => per !== "hour" && per !== "job";

export const billedSeconds = (work: PricedWork): Seconds => Math.max(secondsOf(work), work.minimumSeconds ?? 0);

export const amountOfLog = (work: PricedWork): Cents => {
	if (work.per === "hour") return scale(billedSeconds(work), work.rate, SECONDS_IN.hour);
	return work.per === "job" ? work.rate : scale(work.qty ?? 0, work.rate, WHOLE_UNIT);
};

export type LogOfDay = PricedWork & { id: string; createdAt: number; minimumIsDaily: boolean };

/**
 * An agreed minimum is for the day. Given one machine's logs at one site on one day, returns those that have such a
 * minimum with the part that each carries: one takes what the others leave uncovered, and the rest none.
 */
export const shareDailyMinimum = <Log extends LogOfDay>(logs: readonly Log[]): Log[] => {
	const sharing = logs
		.filter(({ minimumIsDaily }) => minimumIsDaily)
		.sort((a, b) => (b.minimumSeconds ?? 0) - (a.minimumSeconds ?? 0) || inOrderOfEntry(a, b));
	const [carrier] = sharing;
	const covered = sumOf(
		logs.filter((log) => log !== carrier),
		(log) => (log.minimumIsDaily ? secondsOf(log) : billedSeconds(log)),
	);
	const uncovered = (carrier?.minimumSeconds ?? 0) - covered;
	return sharing.map((log) => ({ ...log, minimumSeconds: log === carrier && uncovered > 0 ? uncovered : null }));
};

/** 1,200.00/h, 150.00/trip. */
export const describeRate = ({ per, rate }: Pick<Price, "per" | "rate">, currency: string): string =>
	`${formatMoney(rate, currency)}/${UNIT_WORDS[per].one}`;

/** The rate with its minimum, if it has one. */
export const describePrice = (price: Price, currency: string): string =>
	describeRate(price, currency) + (price.minimumSeconds ? `, ${describeSeconds(price.minimumSeconds)} minimum` : "");

export const isMinimumBilled = (work: PricedWork): boolean => billedSeconds(work) > secondsOf(work);

/** What a log bills: "6.5 h", "40 trips", "2:40 worked, 4 h minimum billed". */
export const describeBilled = (work: PricedWork): string => {
	const { per, qty } = work;
	if (per === "job") return "Lump sum";
	if (per !== "hour") return formatQuantity(qty ?? 0, UNIT_WORDS[per][qty === WHOLE_UNIT ? "one" : "many"]);
	return isMinimumBilled(work)
		? `${describeDuration(work)} worked, ${describeSeconds(billedSeconds(work))} minimum billed`
		: describeDuration(work);
};

/** How a log's amount comes about: "40 trips × 150.00". */
export const describeWorking = (work: PricedWork, currency: string): string => {
	if (work.per === "job") return describeBilled(work);
	return isMinimumBilled(work)
		? `${describeBilled(work)} at ${describeRate(work, currency)}`
		: `${describeBilled(work)} × ${formatMoney(work.rate, currency)}`;
};
