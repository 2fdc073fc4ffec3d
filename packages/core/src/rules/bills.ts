import type { Day } from "../dates";
import { sumOf } from "../numbers/arithmetic";
import type { Cents } from "../numbers/units";
import { type Culprit, Refusal } from "./refusal";

interface DatedAmount {
	date: Day;
	amount: Cents;
}

export const totalOf = (lines: readonly { amount: Cents }[]): Cents => sumOf(lines, ({ amount }) => amount);

/** Within 2%, since vendors round and add small charges. */
export const matchesBill = (total: Cents, billAmount: Cents): boolean =>
	Math.abs(total - billAmount) * 50 <= billAmount;

/**
 * Of lines in order of date, those that an amount most likely covers: the first whole days that come nearest to it, or
 * the one line that matches it where no run of days does.
 */
export const likelyCovered = <Line extends DatedAmount>(lines: readonly Line[], amount: Cents): Line[] => {
	let [total, count, nearest] = [0, 0, Infinity];
	lines.forEach((line, index) => {
		total += line.amount;
		const gap = Math.abs(total - amount);
		const endsDay = lines[index + 1]?.date !== line.date;
		if (endsDay && gap <= nearest && (total <= amount || matchesBill(total, amount)))
			[count, nearest] = [index + 1, gap];
	});
	const days = lines.slice(0, count);
	const single = lines.find((line) => matchesBill(line.amount, amount));
	return single && !matchesBill(totalOf(days), amount) ? [single] : days;
};

/** A bill's lines pass its amount. It carries what the bill would have to be raised to. */
export class BillExceeded extends Refusal {
	constructor(
		message: string,
		culprit: Culprit,
		readonly billId: string,
		readonly total: Cents,
	) {
		super(message, culprit);
	}
}
