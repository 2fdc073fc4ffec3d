import { amountForQuantity, scale } from "../numbers/arithmetic";
import type { Cents, TenThousandths, Thousandths } from "../numbers/units";

/** What a direct move stores of its slip. */
export interface Slip {
	/** 0 if nobody knows it. */
	qty: Thousandths;
	amount: Cents;
	/** Only where the amount was worked out from it. */
	unitCost: TenThousandths | null;
}

/**
 * Works out the quantity or the amount from the other and the price, and changes neither if it is given. Null while
 * there is too little to tell the amount.
 */
export const completeSlip = ({ qty, amount, unitCost }: Record<keyof Slip, number | null>): Slip | null => {
	if (amount !== null) return { qty: qty ?? (unitCost ? scale(amount, 100_000, unitCost) : 0), amount, unitCost: null };
	return qty === null || unitCost === null ? null : { qty, amount: amountForQuantity(qty, unitCost), unitCost };
};

/** The price with the fewest decimals that explains a slip, so that a proposed price does not drift with rounding. */
export const priceOnSlip = ({ qty, amount, unitCost }: Slip): TenThousandths | null => {
	if (qty === 0 || unitCost !== null) return unitCost;
	const rounded = (step: number): TenThousandths => scale(amount, 100_000 / step, qty) * step;
	// A pump that is set to an amount prints the litres to a hundredth.
	const explains = (price: TenThousandths): boolean =>
		amountForQuantity(qty - 5, price) <= amount && amount <= amountForQuantity(qty + 5, price);
	return [100, 10].map(rounded).find(explains) ?? rounded(1);
};
