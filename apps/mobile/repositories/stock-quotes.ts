import {
	type Availability,
	availableOn,
	type Cents,
	type CountMoment,
	type DatedMove,
	type Day,
	distinct,
	groupBy,
	type MoveType,
	replayStock,
	type StockSpan,
	type Thousandths,
} from "@digbook/core";
import { findRecords, movesFrom, stockBefore } from "@/database/local-books";
import { isAmong } from "@/database/sql";
import type { Db } from "@/database/tables";

/** A purchase, issue or return as far as its form has it. */
export interface QuotedLine {
	/** The move's id. */
	id: string;
	itemId: string;
	qty: Thousandths;
	/** Left out until the person says so. A stored move then keeps its answer, if its item and day are the same. */
	afterCount?: boolean;
}

/** What an end count comes to, with some lines on one side of it. */
export interface CountOutcome {
	qtyChange: Thousandths;
	/** On hand when the day is over. */
	left: Thousandths;
	/** False if that side has too little stock for the lines. */
	fits: boolean;
}

/** Lines of one item, on a day when it has an end count, that take one answer. */
export interface CountSide {
	itemName: string;
	unit: string;
	counted: Thousandths;
	lines: QuotedLine[];
	/** Null until it is answered. */
	afterCount: boolean | null;
}

export interface CountChoice extends CountSide {
	before: CountOutcome;
	after: CountOutcome;
}

export interface IssueQuote {
	unit: string;
	available: Availability;
	/** Null while the line asks for more than is available. */
	cost: Cents | null;
}

export interface CountQuote {
	bookQty: Thousandths;
	qtyChange: Thousandths;
	valueChange: Cents;
	/** Without an earlier purchase a surplus has no price. */
	hasPurchase: boolean;
}

/** Later than any stored move, as a new one will be. */
const NOT_YET_ENTERED = Date.UTC(9999, 0);

const draftOf = (fields: Pick<DatedMove, "id" | "type" | "qty" | "date"> & Partial<DatedMove>): DatedMove => ({
	...fields,
	createdAt: fields.createdAt ?? NOT_YET_ENTERED,
	at: fields.at ?? null,
	afterCount: fields.afterCount ?? false,
	amount: null,
});

/** An item's stock from `date` at the latest, without the moves being edited: on an earlier day they have shaped the stored balances. */
const stockWithout = async (db: Db, itemId: string, date: Day, replacedIds: string[]): Promise<StockSpan> => {
	const replaced = await db.selectFrom("stockLedger").select("date").where(isAmong("moveId", replacedIds)).execute();
	const from = replaced.reduce((first, move) => (move.date < first ? move.date : first), date);
	return {
		opening: await stockBefore(db, itemId, from),
		moves: (await movesFrom(db, itemId, from)).filter(({ id }) => !replacedIds.includes(id)),
	};
};

/** The answer that a line is stored with, as long as it stays on its item and day. */
const storedAnswers = async (
	db: Db,
	date: Day,
	lines: QuotedLine[],
): Promise<(line: QuotedLine) => boolean | undefined> => {
	const stored = await db
		.selectFrom("stockLedger")
		.innerJoin("stockMove", "stockMove.id", "stockLedger.moveId")
		.select(["stockMove.id", "stockMove.itemId", "stockMove.type", "stockMove.afterCount", "stockLedger.date"])
		.where(isAmong("moveId", distinct(lines.map(({ id }) => id))))
		.execute();
	return ({ id, itemId }) =>
		stored.find((move) => move.id === id && move.itemId === itemId && move.date === date && move.type !== "direct")
			?.afterCount;
};

/** What a form's moves would do, worked out without writing anything. */
export const stockQuoteRepository = {
	/** Quotes each issue or return by its id. `replacedIds` are the stored moves that the lines stand in for. */
	async issues(db: Db, date: Day, lines: QuotedLine[], replacedIds: string[]): Promise<Record<string, IssueQuote>> {
		const entered = new Map(
			(await findRecords(db, "stockMove", replacedIds)).map(({ id, createdAt }) => [id, createdAt]),
		);
		const storedAnswer = await storedAnswers(db, date, lines);
		const quotes: Record<string, IssueQuote> = {};
		for (const [itemId, itemLines] of groupBy(lines, (line) => line.itemId)) {
			const [item] = await findRecords(db, "item", [itemId]);
			const { opening, moves: stored } = await stockWithout(db, itemId, date, replacedIds);
			// Until the question is answered, a line is too large only if neither side of the count has room for it.
			const hasMoreAfter =
				stored.some((move) => move.date === date && move.at === "end") &&
				availableOn(date, opening.qty, stored, true).qty > availableOn(date, opening.qty, stored).qty;
			const drafts = itemLines.map((line, index) =>
				draftOf({
					...line,
					type: "out",
					date,
					createdAt: entered.get(line.id) ?? NOT_YET_ENTERED + index,
					afterCount: line.afterCount ?? storedAnswer(line) ?? hasMoreAfter,
				}),
			);
			const costed = replayStock(opening, [
				...stored.filter((move) => move.date <= date),
				...drafts.filter(({ qty }) => qty > 0),
			]);
			drafts.forEach(({ id, qty, afterCount }, index) => {
				const available = availableOn(date, opening.qty, [...stored, ...drafts.slice(0, index)], afterCount);
				const cost = 0 - (costed.find(({ move }) => move.id === id)?.valueChange ?? 0);
				quotes[id] = { unit: item?.unit ?? "", available, cost: qty > available.qty ? null : cost };
			});
		}
		return quotes;
	},

	async count(
		db: Db,
		count: { itemId: string; date: Day; at: CountMoment; qty: Thousandths },
		replacedId?: string,
	): Promise<CountQuote> {
		const { itemId, date, at, qty } = count;
		const { opening, moves } = await stockWithout(db, itemId, date, distinct([replacedId]));
		const others = moves.filter((move) => move.date <= date && !(move.date === date && move.at === at));
		const draft = draftOf({ id: "", type: "count", at, qty, date });
		const costed = replayStock(opening, [...others, draft]).find(({ move }) => move === draft);
		const { qtyChange = 0, valueChange = 0, after } = costed ?? {};
		return { bookQty: qty - qtyChange, qtyChange, valueChange, hasPurchase: (after?.lastQty ?? 0) > 0 };
	},

	/** The lines that meet an end count. New ones are asked about apart from stored ones, which keep their answer. */
	async countSides(db: Db, date: Day, lines: QuotedLine[]): Promise<(CountSide & { itemId: string })[]> {
		const counts = await stockQuoteRepository.endCounts(db, distinct(lines.map(({ itemId }) => itemId)), date);
		if (counts.length === 0) return [];
		const storedAnswer = await storedAnswers(db, date, lines);
		return counts.flatMap(({ itemId, itemName, unit, qty }) => {
			const ofItem = lines.filter((line) => line.itemId === itemId);
			return [...groupBy(ofItem, (line) => String(storedAnswer(line))).values()]
				.filter((group) => group.some((line) => line.qty > 0))
				.map((group) => {
					const answered = group.map((line) => ({ ...line, afterCount: line.afterCount ?? storedAnswer(line) }));
					const afterCount = [true, false].find((side) => answered.every((line) => line.afterCount === side)) ?? null;
					return { itemId, itemName, unit, counted: qty, lines: answered, afterCount };
				});
		});
	},

	/** The same, with what the count comes to on each answer. */
	async countChoices(
		db: Db,
		date: Day,
		type: MoveType,
		lines: QuotedLine[],
		replacedIds: string[],
	): Promise<CountChoice[]> {
		const sides = await stockQuoteRepository.countSides(db, date, lines);
		const choices: CountChoice[] = [];
		for (const side of sides) {
			const { opening, moves } = await stockWithout(db, side.itemId, date, [
				...replacedIds,
				...lines.map(({ id }) => id),
			]);
			const outcome = (afterCount: boolean): CountOutcome => {
				const drafts = sides
					.filter(({ itemId }) => itemId === side.itemId)
					.flatMap((other) => other.lines.map((line) => (other === side ? { ...line, afterCount } : line)))
					.flatMap((line) => (line.qty > 0 ? draftOf({ ...line, type, date }) : []));
				const costed = replayStock(opening, [...moves.filter((move) => move.date <= date), ...drafts]);
				const qtyChange = costed.find(({ move }) => move.date === date && move.at === "end")?.qtyChange ?? 0;
				const left = costed[costed.length - 1]?.after.qty ?? 0;
				return { qtyChange, left, fits: left >= 0 && qtyChange <= side.counted };
			};
			choices.push({ ...side, before: outcome(false), after: outcome(true) });
		}
		return choices;
	},

	/** The end-of-day counts of these items on a date. */
	endCounts: async (
		db: Db,
		itemIds: string[],
		date: Day,
	): Promise<{ id: string; itemId: string; itemName: string; unit: string; qty: Thousandths }[]> =>
		db
			.selectFrom("stockMove")
			.innerJoin("item", "item.id", "stockMove.itemId")
			.select(["stockMove.id", "stockMove.itemId", "item.name as itemName", "item.unit", "stockMove.qty"])
			.where("stockMove.itemId", "in", itemIds)
			.where("stockMove.date", "=", date)
			.where("stockMove.at", "=", "end")
			.where("stockMove.deleted", "=", false)
			.execute(),
};
