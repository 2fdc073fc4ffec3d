import { type ReferenceBooks, rounded } from "./books";

type Stock = Pick<ReferenceBooks, "moves" | "logs">;

export const placedMoves = ({ moves, logs }: Stock) =>
	moves.map((move) => {
		const { date, machineId = null, siteId = null } = logs.find(({ id }) => id === move.workLogId) ?? move;
		return { ...move, amount: move.amount ?? 0, date: date ?? "", machineId, siteId };
	});

type PlacedMove = ReturnType<typeof placedMoves>[number];

/** The floor holds at the end of each of these runs. Nothing comes after a count that is not there. */
const runsOf = (day: PlacedMove[]) => {
	const [start, end] = [day.filter(({ at }) => at === "start"), day.filter(({ at }) => at === "end")];
	const late = day.filter(({ afterCount }) => afterCount && end.length > 0);
	return [start, day.filter((move) => !move.at && !late.includes(move)), end, late];
};

/** Every move with its cost and the balance after it; null if the stock falls below zero. */
export const stockLedgerOf = (books: Stock) => {
	const placed = placedMoves(books);
	const ledger = [];
	for (const itemId of new Set(placed.map((move) => move.itemId))) {
		const ofItem = placed.filter((move) => move.itemId === itemId);
		const days = [...new Set(ofItem.map((move) => move.date))].sort();
		let [qty, value, last] = [0, 0, { qty: 1, amount: 0 }];
		for (const queue of days.flatMap((date) => runsOf(ofItem.filter((move) => move.date === date)))) {
			const waited = new Set();
			for (let move; (move = queue.shift());) {
				const { id: moveId, type, date, machineId, siteId, amount } = move;
				const qtyChange = { in: move.qty, out: -move.qty, return: -move.qty, direct: 0, count: move.qty - qty }[type];
				if (qty + qtyChange < 0) {
					if (waited.has(move)) return null;
					waited.add(move);
					queue.push(move);
					continue;
				}
				if (type === "in") last = move;
				const valueChange =
					qtyChange < 0 ? 0 - rounded(value, -qtyChange, qty) : rounded(last.amount, qtyChange, last.qty);
				const lost = 0 - valueChange;
				const cost = { in: 0, out: lost, return: lost - amount, direct: amount, count: lost }[type];
				qty += qtyChange;
				value += valueChange;
				ledger.push({ moveId, itemId, date, type, machineId, siteId, qtyChange, valueChange, cost, qty, value });
			}
		}
	}
	return ledger;
};

/** Whether a count adds stock before its item was ever bought. */
export const hasUnpricedSurplus = (books: Stock) => {
	const bought = new Set();
	return (stockLedgerOf(books) ?? []).some(({ itemId, type, qtyChange }) => {
		if (type === "in") bought.add(itemId);
		return qtyChange > 0 && !bought.has(itemId);
	});
};
