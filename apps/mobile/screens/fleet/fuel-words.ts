import { type Fill, formatQuantity, type FuelQuantity, type FuelSpan, fuelTotals, perHour } from "@digbook/core";
import type { CostSource } from "@/database/postings";

export const COST_SOURCES: Record<CostSource, string> = {
	store: "From the store",
	bought: "Bought",
	client: "From the client",
	expense: "Fuel expenses",
};

const about = ({ isEstimated }: FuelQuantity, text: string): string => (isEstimated ? `about ${text}` : text);

/** 120 L, or about 120 L where some of it is estimated. */
export const describeFuel = (fuel: FuelQuantity): string => about(fuel, formatQuantity(fuel.qty, fuel.unit));

export const describeFills = (fills: readonly Fill[]): string => {
	const known = fuelTotals(fills).map(describeFuel).join(", ");
	if (fills.every(({ measure }) => measure)) return known || "None";
	return known ? `${known} or more` : "Quantity not known";
};

/** Two decimals are all that a dipstick or a pump can support. */
export const rateOf = ({ qty, seconds }: FuelSpan): number => (perHour(qty, seconds * 10) ?? 0) * 10;

export const describeRate = (span: FuelSpan): string =>
	span.qty > 0 && span.seconds > 0 ? about(span, formatQuantity(rateOf(span), `${span.unit}/h`)) : "None";

export const ESTIMATE_NOTE = "“About” is an estimate from the amount, at the last known price.";
