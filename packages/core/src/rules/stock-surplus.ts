import { formatDay } from "../dates";
import { formatQuantity } from "../numbers/format";
import { type Books, type Transition, transitionsOf } from "./books";
import { Refusal } from "./refusal";
import type { ItemChange } from "./stock-changes";
import { type CostedMove, type DatedMove, replayStock, type StockState } from "./stock-replay";

const unpricedSurpluses = (opening: StockState, moves: DatedMove[]): CostedMove<DatedMove>[] =>
	replayStock(opening, moves).filter(({ qtyChange, after }) => qtyChange > 0 && after.lastQty === 0);

const movesBeforeChange = ({ moves, shifts }: ItemChange): DatedMove[] => {
	const written = new Set(shifts.map(({ after }) => after?.id));
	return [...moves.filter(({ id }) => !written.has(id)), ...shifts.flatMap(({ before }) => before ?? [])];
};

/**
 * A surplus takes its price from the last purchase, and without one its stock would be issued for nothing. A change may
 * not add to the number of such counts. That leaves one that is already stored free to be corrected, moved or deleted,
 * and an item that comes with its moves, as in books loaded whole, is taken as it is.
 */
export const checkSurplusesPriced = async (
	books: Books,
	changes: readonly ItemChange[],
	transitions: readonly Transition[],
): Promise<void> => {
	const newItemIds = new Set(transitionsOf(transitions, "item").map(({ before, after }) => !before && after?.id));
	for (const change of changes) {
		const { itemId, shifts, touched, opening, moves } = change;
		if (newItemIds.has(itemId) || moves.every(({ type }) => type !== "count")) continue;
		if (await books.hasPurchaseBefore(itemId, touched.from)) continue;
		const surpluses = unpricedSurpluses(opening, moves);
		if (surpluses.length === 0) continue;
		const storedIds = unpricedSurpluses(opening, movesBeforeChange(change)).map(({ move }) => move.id);
		const added = surpluses.find(({ move }) => !storedIds.includes(move.id));
		if (!added || surpluses.length <= storedIds.length) continue;

		const [item] = await books.find("item", [itemId]);
		const { before, after } = shifts.find((shift) => shift.after) ?? shifts[0] ?? {};
		throw new Refusal(
			`The count of ${formatDay(added.move.date)} would find ${formatQuantity(added.qtyChange, item?.unit ?? "")} with no purchase before it, so that stock would cost nothing. First enter opening stock before the count, or change the count.`,
			{
				kind: "stockMove",
				id: (after ?? before)?.id ?? "",
				field: before && after && before.date !== after.date ? "date" : "qty",
			},
		);
	}
};
