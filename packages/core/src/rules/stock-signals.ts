import type { Thousandths } from "../numbers/units";

export const isLowStock = ({ qty, reorderLevel }: { qty: Thousandths; reorderLevel: Thousandths }): boolean =>
	reorderLevel > 0 && qty <= reorderLevel;

export const RECENT_USE_DAYS = 30;

/** Whole days that the stock lasts at the rate of `used` over `days`; null when none was used. */
export const daysOfStock = (qty: Thousandths, used: Thousandths, days: number): number | null =>
	used > 0 ? Math.floor((Math.max(qty, 0) * days) / used) : null;
