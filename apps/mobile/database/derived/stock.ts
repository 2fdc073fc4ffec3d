import {
	type Cents,
	type Day,
	groupBy,
	type ItemChange,
	LIMITS,
	type PlacedMove,
	Refusal,
	replayStock,
	type StockState,
	type Thousandths,
	type Transition,
	transitionsOf,
} from "@digbook/core";
import { sql } from "kysely";
import type { ChargedMove } from "../local-books";
import { putRows } from "../put-rows";
import { isAmong } from "../sql";
import type { Db, StockLedgerRow } from "../tables";

/** The days of an item's ledger that a change alters, worked out but not yet stored. */
export interface ItemReplay {
	itemId: string;
	/** The moves that the change touched, as they were and as they are. */
	changedMoves: PlacedMove[];
	/** What those days hold now, as `storedDays` gives it. */
	replaced: Map<Day, string>;
	rows: StockLedgerRow[];
}

export const ledgerOf = (itemId: string, opening: StockState, moves: ChargedMove[]): StockLedgerRow[] =>
	replayStock(opening, moves).map(({ move, position, qtyChange, valueChange, cost, after }) => ({
		moveId: move.id,
		itemId,
		date: move.date,
		type: move.type,
		machineId: move.machineId,
		siteId: move.siteId,
		workLogId: move.workLogId,
		creditorId: move.vendorId,
		position,
		qtyChange,
		valueChange,
		cost,
		costedQty: move.type === "direct" ? move.qty : move.type === "in" ? 0 : 0 - qtyChange,
		...after,
	}));

const COMPARED = Object.keys({
	moveId: true,
	cost: true,
	costedQty: true,
	valueChange: true,
	position: true,
	type: true,
	machineId: true,
	siteId: true,
	workLogId: true,
	creditorId: true,
	qtyChange: true,
	qty: true,
	value: true,
	lastAmount: true,
	lastQty: true,
} satisfies Record<Exclude<keyof StockLedgerRow, "itemId" | "date">, true>) as (keyof StockLedgerRow)[];

type ComparedRow = [moveId: string, cost: Cents, costedQty: Thousandths, ...rest: unknown[]];

/** Each day's rows as one JSON text, which is far cheaper to read and compare than the rows. */
const storedDays = async (db: Db, itemId: string, from: Day): Promise<Map<Day, string>> => {
	const days = await db
		.selectFrom("stockLedger")
		.select(["date", sql<string>`json_group_array(json_array(${sql.raw(COMPARED.join(", "))}))`.as("text")])
		.where("itemId", "=", itemId)
		.where("date", ">=", from)
		.groupBy("date")
		.execute();
	return new Map(days.map(({ date, text }) => [date, text]));
};

const textOfDay = (rows: StockLedgerRow[]): string =>
	JSON.stringify(rows.map((row) => COMPARED.map((column) => row[column])));

/**
 * Replays each item that a change touched, from the earliest day that it touched. A change dated years back
 * fades out after the next count, so only the days that come out differently are kept.
 */
export const replayItems = async (db: Db, changes: readonly ItemChange<ChargedMove>[]): Promise<ItemReplay[]> => {
	const replays: ItemReplay[] = [];
	for (const { itemId, shifts, touched, opening, moves } of changes) {
		const replayed = ledgerOf(itemId, opening, moves);
		const replaced = await storedDays(db, itemId, touched.from);
		const rows: StockLedgerRow[] = [];
		for (const [date, dayRows] of groupBy(replayed, (row) => row.date)) {
			if (replaced.has(date) && replaced.get(date) === textOfDay(dayRows)) replaced.delete(date);
			else rows.push(...dayRows);
		}
		const changedMoves = shifts.flatMap(({ before, after }) => [before ?? [], after ?? []].flat());
		replays.push({ itemId, changedMoves, replaced, rows });
	}
	return replays;
};

export const storeReplays = async (db: Db, replays: readonly ItemReplay[]): Promise<void> => {
	for (const { itemId, replaced, rows } of replays) {
		if (replaced.size > 0)
			await db
				.deleteFrom("stockLedger")
				.where("itemId", "=", itemId)
				.where(isAmong("date", [...replaced.keys()]))
				.execute();
		await putRows(db, "stockLedger", rows);
	}
};

/** A surplus is the one value that nobody types, so no field's limit has held it. */
export const checkCountValues = (replays: readonly ItemReplay[]): void => {
	const count = replays
		.flatMap(({ rows }) => rows)
		.find(({ type, valueChange }) => type === "count" && valueChange > LIMITS.amount);
	if (count) {
		throw new Refusal("The counted surplus would be worth more than 99,999,999,999.99", {
			kind: "stockMove",
			id: count.moveId,
			field: "qty",
		});
	}
};

export interface Repriced {
	moves: number;
	/** How much more they cost in total. */
	difference: Cents;
}

/** What a count found missing. A surplus is negative. */
export interface Loss {
	qty: Thousandths;
	cost: Cents;
}

export interface AlteredCount {
	itemId: string;
	date: Day;
	before: Loss;
	after: Loss;
}

export interface Repricing {
	issues: Repriced;
	counts: AlteredCount[];
}

/** What replays would do to moves that the change itself did not write; null if nothing. */
export const repricingOf = (replays: readonly ItemReplay[], transitions: readonly Transition[]): Repricing | null => {
	const written = new Set(transitionsOf(transitions, "stockMove").map(({ after }) => after?.id));
	const issues: Repriced = { moves: 0, difference: 0 };
	const counts: AlteredCount[] = [];
	for (const { itemId, replaced, rows } of replays) {
		const stored = [...replaced.values()].flatMap((text): ComparedRow[] => JSON.parse(text));
		const old = new Map(stored.map(([moveId, cost, qty]) => [moveId, { qty, cost }]));
		for (const { moveId, type, date, cost, costedQty: qty } of rows) {
			const before = old.get(moveId);
			if (!before || written.has(moveId) || (before.cost === cost && before.qty === qty)) continue;
			if (type === "count") {
				counts.push({ itemId, date, before, after: { qty, cost } });
			} else {
				issues.moves += 1;
				issues.difference += cost - before.cost;
			}
		}
	}
	return issues.moves + counts.length > 0 ? { issues, counts } : null;
};
