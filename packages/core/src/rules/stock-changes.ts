import { byId, distinct, groupBy, inOrderOfEntry } from "../collections";
import { type Day, dayPeriod, formatDay, type Period, spanning } from "../dates";
import { formatQuantity } from "../numbers/format";
import type { RecordOf } from "../records/kinds";
import { type Books, ifLive, type StockSpan, type Transition, transitionsOf } from "./books";
import { differsIn } from "./conflicts";
import { Refusal } from "./refusal";
import { type Availability, availableOn, type DayBalance, findShortDay } from "./stock-floor";
import { type DatedMove, takesStock } from "./stock-replay";

type Move = RecordOf<"stockMove">;
export type PlacedMove = Move & { date: Day };

/** One move's part in one item's stock, before and after a change. */
interface StockShift {
	itemId: string;
	before?: PlacedMove;
	after?: PlacedMove;
}

const isRelocated = ({ before, after }: Transition<"workLog">): boolean =>
	before?.date !== after?.date || before?.machineId !== after?.machineId || before?.siteId !== after?.siteId;

/** The moves that a change touched, itself or through their work log. */
const stockShiftsOf = async (books: Books, transitions: readonly Transition[]): Promise<StockShift[]> => {
	const logChanges = transitionsOf(transitions, "workLog");
	const moveChanges = transitionsOf(transitions, "stockMove");
	const changedIds = new Set(moveChanges.map(({ before, after }) => (after ?? before)?.id));
	const relocatedIds = distinct(logChanges.filter(isRelocated).map(({ before, after }) => (after ?? before)?.id));
	const carried = (await books.referrers("stockMove", "workLogId", relocatedIds)).filter(
		({ id }) => !changedIds.has(id),
	);
	const pairs = [...moveChanges, ...carried.map((move) => ({ before: move, after: move }))];

	const logsAfter = byId(logChanges.flatMap(({ after }) => after ?? []));
	const logIds = distinct(pairs.flatMap(({ before, after }) => [before?.workLogId, after?.workLogId]));
	for (const log of await books.find(
		"workLog",
		logIds.filter((id) => !logsAfter.has(id)),
	))
		logsAfter.set(log.id, log);
	const logsBefore = new Map([...logsAfter, ...byId(logChanges.flatMap(({ before }) => before ?? []))]);

	const place = (move: Move | undefined, logs: typeof logsAfter): PlacedMove | undefined => {
		const date = move?.date ?? logs.get(move?.workLogId ?? "")?.date;
		return move && date ? { ...move, date } : undefined;
	};
	return pairs.flatMap((pair) => {
		const [before, after] = [place(ifLive(pair.before), logsBefore), place(ifLive(pair.after), logsAfter)];
		return distinct([before?.itemId, after?.itemId]).map((itemId) => ({
			itemId,
			before: before?.itemId === itemId ? before : undefined,
			after: after?.itemId === itemId ? after : undefined,
		}));
	});
};

/** An item that a change touched, with its stock from the first day touched. */
export interface ItemChange<Listed extends DatedMove = DatedMove> extends StockSpan<Listed> {
	itemId: string;
	shifts: StockShift[];
	touched: Period;
}

/** Call it after the change is written. */
export const itemChangesOf = async <Listed extends DatedMove>(
	books: Books<Listed>,
	transitions: readonly Transition[],
): Promise<ItemChange<Listed>[]> => {
	const changes: ItemChange<Listed>[] = [];
	for (const [itemId, shifts] of groupBy(await stockShiftsOf(books, transitions), (shift) => shift.itemId)) {
		const touched = distinct(shifts.flatMap(({ before, after }) => [before?.date, after?.date]))
			.map(dayPeriod)
			.reduce(spanning);
		changes.push({ itemId, shifts, touched, ...(await books.stockFrom(itemId, touched.from)) });
	}
	return changes;
};

/** A change that only adds stock always passes, so it can mend a balance that is below zero. */
const canLowerStock = ({ before, after }: StockShift): boolean => {
	if (before && after && !differsIn(["date", "type", "afterCount"], before, after))
		return takesStock(after.type) ? after.qty > before.qty : after.type !== "direct" && after.qty < before.qty;
	return (
		before?.type === "in" || before?.type === "count" || (!!after && (after.type === "count" || takesStock(after.type)))
	);
};

export const describeAvailable = ({ qty, limitedBy }: Availability, unit: string): string =>
	`Only ${formatQuantity(qty, unit)} available${limitedBy ? `: the rest is issued by ${formatDay(limitedBy)}` : ""}`;

/** Names the last issue that the change made, if leaving it out would help; otherwise the day that falls short. */
const explainShortDay = (
	short: DayBalance,
	shifts: StockShift[],
	{ opening, moves }: StockSpan,
	unit: string,
): Refusal => {
	const issue = shifts
		.flatMap(({ after }) => (after && takesStock(after.type) && after.date <= short.date ? after : []))
		.sort(inOrderOfEntry)
		.pop();
	if (issue) {
		const available = availableOn(
			issue.date,
			opening.qty,
			moves.filter(({ id }) => id !== issue.id),
			issue.afterCount,
		);
		if (available.qty < issue.qty) {
			return new Refusal(describeAvailable(available, unit), { kind: "stockMove", id: issue.id, field: "qty" });
		}
	}
	const available = describeAvailable({ qty: Math.max(short.qty + short.taken, 0), limitedBy: null }, unit);
	const [cause] = shifts.flatMap(({ before, after }) => after ?? before ?? []);
	return new Refusal(`${available} for the ${formatQuantity(short.taken, unit)} issued on ${formatDay(short.date)}`, {
		kind: "stockMove",
		id: cause?.id ?? "",
		field: "qty",
	});
};

/** No day's purchases and issues may end below zero. */
export const checkStockFloor = async (books: Books, changes: readonly ItemChange[]): Promise<void> => {
	for (const { itemId, shifts, touched, ...span } of changes) {
		const lowering = shifts.filter(canLowerStock);
		if (lowering.length === 0) continue;
		const short = findShortDay(touched, span.opening.qty, span.moves);
		if (!short) continue;
		const [item] = await books.find("item", [itemId]);
		throw explainShortDay(short, lowering, span, item?.unit ?? "");
	}
};
