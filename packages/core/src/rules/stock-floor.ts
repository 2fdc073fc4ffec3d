import type { Day, Period } from "../dates";
import { sumOf } from "../numbers/arithmetic";
import type { Thousandths } from "../numbers/units";
import { type DatedMove, type DayPart, inDayParts, takesStock } from "./stock-replay";

export interface DayBalance extends DayPart<DatedMove> {
	/** On hand once this part of the day is over. */
	qty: Thousandths;
	/** What its issues and returns take. */
	taken: Thousandths;
}

const balancesOf = (openingQty: Thousandths, moves: readonly DatedMove[]): DayBalance[] => {
	let qty = openingQty;
	return inDayParts(moves).map((part) => {
		const bought = sumOf(part.moves, (move) => (move.type === "in" ? move.qty : 0));
		const taken = sumOf(part.moves, (move) => (takesStock(move.type) ? move.qty : 0));
		qty = (part.count?.qty ?? qty) + bought - taken;
		return { ...part, qty, taken };
	});
};

/** Cuts balances off at a count. It states the quantity, so nothing before it limits anything after it. */
const untilCount = (balances: DayBalance[], isLater: (balance: DayBalance, index: number) => boolean): DayBalance[] => {
	const end = balances.findIndex((balance, index) => balance.count && isLater(balance, index));
	return end < 0 ? balances : balances.slice(0, end);
};

export interface Availability {
	qty: Thousandths;
	/** The later day that sets the limit, if it is not the day asked about. */
	limitedBy: Day | null;
}

/** What can be issued on a date: the lowest balance from then until the next count. `moves` start on or before the date. */
export const availableOn = (
	date: Day,
	openingQty: Thousandths,
	moves: readonly DatedMove[],
	afterCount = false,
): Availability => {
	const probe: DatedMove = { id: "", createdAt: 0, type: "out", at: null, afterCount, qty: 0, amount: null, date };
	const balances = balancesOf(openingQty, [...moves, probe]);
	const fromProbe = balances.slice(balances.findIndex((part) => part.moves.includes(probe)));
	const lowest = untilCount(fromProbe, (_, index) => index > 0).reduce((low, day) => (day.qty < low.qty ? day : low));
	return { qty: Math.max(lowest.qty, 0), limitedBy: lowest.date === date ? null : lowest.date };
};

/** The first day below zero that a change to the `touched` days can have caused. */
export const findShortDay = (
	touched: Period,
	openingQty: Thousandths,
	moves: readonly DatedMove[],
): DayBalance | undefined =>
	untilCount(balancesOf(openingQty, moves), ({ date }) => date > touched.to).find(({ qty }) => qty < 0);
