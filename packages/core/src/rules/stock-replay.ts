import { compareText, groupBy, inOrderOfEntry } from "../collections";
import type { Day } from "../dates";
import { scale } from "../numbers/arithmetic";
import type { Cents, Thousandths } from "../numbers/units";
import type { MoveType } from "../records/choices";
import type { RecordOf } from "../records/kinds";

/** A move with its day, which an issue on a work log takes from the log. */
export type DatedMove = Pick<
	RecordOf<"stockMove">,
	"id" | "createdAt" | "type" | "at" | "afterCount" | "qty" | "amount"
> & {
	date: Day;
};

export interface StockState {
	qty: Thousandths;
	value: Cents;
	/** The last purchase, which prices a surplus. */
	lastAmount: Cents;
	lastQty: Thousandths;
}

export const NO_STOCK: StockState = { qty: 0, value: 0, lastAmount: 0, lastQty: 0 };

export interface CostedMove<Move> {
	move: Move;
	/** Its turn within its day. */
	position: number;
	qtyChange: Thousandths;
	/** Of what is in the store. */
	valueChange: Cents;
	/** What it takes from the profit; a gain is negative. */
	cost: Cents;
	after: StockState;
}

/** A return is ordered, guarded and costed as an issue is. */
export const takesStock = (type: MoveType): boolean => type === "out" || type === "return";

const atLastPrice = ({ lastAmount, lastQty }: StockState, qty: Thousandths): Cents =>
	lastQty === 0 ? 0 : scale(qty, lastAmount, lastQty);

type Step = [valueChange: Cents, after: StockState];

/** Stock below zero exists only until the server's verdict. What comes in fills that gap first, and the gap carries no value. */
const add = (state: StockState, qty: Thousandths, amount: Cents): Step => {
	const left = state.qty + qty;
	const value = state.qty >= 0 ? state.value + amount : scale(amount, Math.max(left, 0), qty);
	return [amount, { ...state, qty: left, value }];
};

const take = (state: StockState, qty: Thousandths): Step => {
	const left = state.qty - qty;
	if (left < 0)
		return [0 - state.value - atLastPrice(state, qty - Math.max(state.qty, 0)), { ...state, qty: left, value: 0 }];
	const cost = scale(state.value, qty, state.qty);
	return [0 - cost, { ...state, qty: left, value: state.value - cost }];
};

const step = (state: StockState, { type, qty, amount }: DatedMove): Step => {
	if (type === "in") return add({ ...state, lastAmount: amount ?? 0, lastQty: qty }, qty, amount ?? 0);
	if (takesStock(type)) return take(state, qty);
	if (type === "direct") return [0, state];
	const surplus = qty - state.qty;
	if (surplus === 0) return [0, state];
	return surplus > 0 ? add(state, surplus, atLastPrice(state, surplus)) : take(state, -surplus);
};

const costOfMove = ({ type, amount }: DatedMove, valueChange: Cents): Cents =>
	(type === "return" ? 0 - (amount ?? 0) : (amount ?? 0)) - valueChange;

/** A run of one day's moves with no count among them, in order of entry, and the count that it follows if any. */
export interface DayPart<Move> {
	date: Day;
	count?: Move;
	moves: Move[];
}

/** An item's moves in the order of their days. A day with an end count has a second part, for what came after it. */
export const inDayParts = <Move extends DatedMove>(moves: readonly Move[]): DayPart<Move>[] => {
	const inOrder = [...moves].sort((a, b) => compareText(a.date, b.date) || inOrderOfEntry(a, b));
	return [...groupBy(inOrder, (move) => move.date)].flatMap(([date, ofDay]) => {
		const [start, end] = ["start", "end"].map((moment) => ofDay.find(({ at }) => at === moment));
		const others = ofDay.filter(({ type }) => type !== "count");
		if (!end) return { date, count: start, moves: others };
		return [
			{ date, count: start, moves: others.filter(({ afterCount }) => !afterCount) },
			{ date, count: end, moves: others.filter(({ afterCount }) => afterCount) },
		];
	});
};

/** Costs one item's moves from an opening state. It never throws, even below zero. */
export const replayStock = <Move extends DatedMove>(
	opening: StockState,
	moves: readonly Move[],
): CostedMove<Move>[] => {
	const costed: CostedMove<Move>[] = [];
	let state = opening;
	const play = (move: Move): void => {
		const last = costed[costed.length - 1];
		const position = last?.move.date === move.date ? last.position + 1 : 0;
		const [valueChange, after] = step(state, move);
		const cost = costOfMove(move, valueChange);
		costed.push({ move, position, qtyChange: after.qty - state.qty, valueChange, cost, after });
		state = after;
	};

	for (const part of inDayParts(moves)) {
		if (part.count) play(part.count);
		const waiting: Move[] = [];
		for (const move of part.moves) {
			if (takesStock(move.type) && move.qty > state.qty) waiting.push(move);
			else play(move);
		}
		waiting.forEach(play);
	}
	return costed;
};
