import {
	type Availability,
	availableOn,
	type Cents,
	type CountMoment,
	type DatedMove,
	type Day,
	groupBy,
	replayStock,
	type Thousandths,
} from "@digbook/core";
import { findRecords, movesFrom, stockBefore } from "@/database/local-books";
import { isAmong } from "@/database/sql";
import type { Db } from "@/database/tables";
import type { IssueLine } from "./work-logs";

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

/** A move that is being edited may stand on an earlier day, where it has shaped the stored balances. */
const firstDayToReplay = async (db: Db, date: Day, replacedIds: string[]): Promise<Day> => {
	const replaced = await db.selectFrom("stockLedger").select("date").where(isAmong("moveId", replacedIds)).execute();
	return replaced.reduce((first, move) => (move.date < first ? move.date : first), date);
};

/** What a form's moves would do, worked out without writing anything. */
export const stockQuoteRepository = {
	/** Quotes each line by its id. `replacedIds` are the stored issues that the lines stand in for. */
	async issues(db: Db, date: Day, lines: IssueLine[], replacedIds: string[]): Promise<Record<string, IssueQuote>> {
		const entered = new Map(
			(await findRecords(db, "stockMove", replacedIds)).map(({ id, createdAt }) => [id, createdAt]),
		);
		const from = await firstDayToReplay(db, date, replacedIds);
		const quotes: Record<string, IssueQuote> = {};
		for (const [itemId, itemLines] of groupBy(lines, (line) => line.itemId)) {
			const [item] = await findRecords(db, "item", [itemId]);
			const opening = await stockBefore(db, itemId, from);
			const stored = (await movesFrom(db, itemId, from)).filter(({ id }) => !entered.has(id));
			const drafts = itemLines.map(({ id, qty }, index): DatedMove => ({
				id,
				createdAt: entered.get(id) ?? NOT_YET_ENTERED + index,
				type: "out",
				at: null,
				afterCount: false,
				qty,
				amount: null,
				date,
			}));
			const costed = replayStock(opening, [
				...stored.filter((move) => move.date <= date),
				...drafts.filter(({ qty }) => qty > 0),
			]);
			drafts.forEach(({ id, qty }, index) => {
				const available = availableOn(date, opening.qty, [...stored, ...drafts.slice(0, index)]);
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
		const from = await firstDayToReplay(db, date, replacedId ? [replacedId] : []);
		const others = (await movesFrom(db, itemId, from)).filter(
			(move) => move.id !== replacedId && move.date <= date && !(move.date === date && move.at === at),
		);
		const draft: DatedMove = {
			id: "",
			createdAt: NOT_YET_ENTERED,
			type: "count",
			at,
			afterCount: false,
			qty,
			amount: null,
			date,
		};
		const costed = replayStock(await stockBefore(db, itemId, from), [...others, draft]).find(
			({ move }) => move === draft,
		);
		const { qtyChange = 0, valueChange = 0, after } = costed ?? {};
		return { bookQty: qty - qtyChange, qtyChange, valueChange, hasPurchase: (after?.lastQty ?? 0) > 0 };
	},

	/** The end-of-day counts of these items on a date: each already includes any move entered for that day. */
	endCounts: async (
		db: Db,
		itemIds: string[],
		date: Day,
	): Promise<{ id: string; itemName: string; unit: string; qty: Thousandths }[]> =>
		db
			.selectFrom("stockMove")
			.innerJoin("item", "item.id", "stockMove.itemId")
			.select(["stockMove.id", "item.name as itemName", "item.unit", "stockMove.qty"])
			.where("stockMove.itemId", "in", itemIds)
			.where("stockMove.date", "=", date)
			.where("stockMove.at", "=", "end")
			.where("stockMove.deleted", "=", false)
			.execute(),
};
