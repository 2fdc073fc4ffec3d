import {
	type Cents,
	type ExpenseCategory,
	groupBy,
	type ItemKind,
	keysOf,
	type Month,
	monthsIn,
	NO_PROFIT_LINES,
	type Period,
	type ProfitLine,
	type ProfitLines,
	type Seconds,
	sumOf,
	type Thousandths,
} from "@digbook/core";
import { sql } from "kysely";
import { type CostSource, selectPostings, unionOf } from "@/database/postings";
import { byName, type Page } from "@/database/sql";
import type { Db } from "@/database/tables";
import { type NamedPosting, postingRepository } from "./postings";
import { recordRepository } from "./records";

export type Split = "machine" | "site";

export interface ProfitFilter {
	period: Period;
	/** Null picks what names none. */
	machineId?: string | null;
	siteId?: string | null;
	line?: ProfitLine;
	itemId?: string;
	itemKind?: ItemKind;
	source?: CostSource;
	category?: ExpenseCategory;
}

export interface ItemCost {
	itemId: string;
	name: string;
	unit: string;
	qty: Thousandths;
	/** 0 if an entry has no quantity. */
	leastQty: Thousandths;
	amount: Cents;
}

export interface CategoryCost {
	category: ExpenseCategory;
	amount: Cents;
}

export interface SplitRow extends ProfitLines {
	/** Null on the row of what names no machine or site. */
	id: string | null;
	name: string | null;
}

interface LineSum {
	key: string | null;
	line: ProfitLine;
	seconds: Seconds;
	amount: Cents;
}

/** The lines for each machine, site or month, or with none of these for the whole filter, under null. */
const linesBy = async (
	db: Db,
	{ period, line: ledger, ...subjects }: ProfitFilter,
	by?: "machineId" | "siteId" | "date",
): Promise<Map<string | null, ProfitLines>> => {
	const key = by === "date" ? sql`substr(date, 1, 7)` : by ? sql.ref(by) : sql`null`;
	const sums = selectPostings(ledger ?? "profit", ["line", "seconds", "amount", by ?? "date"], {
		...period,
		...subjects,
	}).map(
		(select) => sql`select ${key} as key, line, sum(seconds) as seconds, sum(amount) as amount from (${select})
			${by ? sql`group by key` : sql`having count(*) > 0`}`,
	);
	const { rows } = await sql<LineSum>`${unionOf(sums)}`.execute(db);
	return new Map(
		[...groupBy(rows, (row) => row.key)].map(([value, group]) => [
			value,
			group.reduce(
				(lines, { line, seconds, amount }) => ({
					...lines,
					[line]: lines[line] + amount,
					seconds: lines.seconds + seconds,
				}),
				NO_PROFIT_LINES,
			),
		]),
	);
};

/** The whole of a split, without reading its entries again. */
export const sumOfLines = (rows: readonly ProfitLines[]): ProfitLines =>
	Object.fromEntries(keysOf(NO_PROFIT_LINES).map((line) => [line, sumOf(rows, (row) => row[line])])) as ProfitLines;

export const profitRepository = {
	lines: async (db: Db, filter: ProfitFilter): Promise<ProfitLines> =>
		(await linesBy(db, filter)).get(null) ?? NO_PROFIT_LINES,

	/** A row for each machine or site with entries, by name, then the row of what names none. They add up to the whole. */
	async split(db: Db, split: Split, period: Period): Promise<SplitRow[]> {
		const lines = await linesBy(db, { period }, `${split}Id`);
		const named = (await recordRepository.choices(db, split)).filter(({ id }) => lines.has(id));
		return [...named, { id: null, name: null }].map(({ id, name }) => ({
			id,
			name,
			...(lines.get(id) ?? NO_PROFIT_LINES),
		}));
	},

	async byMonth(db: Db, filter: ProfitFilter): Promise<(ProfitLines & { month: Month })[]> {
		const lines = await linesBy(db, filter, "date");
		return monthsIn(filter.period).map((month) => ({ month, ...(lines.get(month) ?? NO_PROFIT_LINES) }));
	},

	/** The fuel and parts used, the dearest item first. */
	async byItem(db: Db, { period, line: _, ...subjects }: ProfitFilter): Promise<ItemCost[]> {
		const used = selectPostings("stockUsed", ["itemId", "qty", "amount"], { ...period, ...subjects });
		const { rows } = await sql<ItemCost>`
			select entry.*, item.name, item.unit
			from (select itemId, sum(qty) as qty, min(qty) as leastQty, sum(amount) as amount
				from (${unionOf(used)}) group by +itemId) as entry
			cross join ${sql.table("item")} on item.id = entry.itemId
			order by amount desc, ${byName("item")}`.execute(db);
		return rows;
	},

	/** The expenses, the largest category first. */
	async byCategory(db: Db, { period, line: _, ...subjects }: ProfitFilter): Promise<CategoryCost[]> {
		const spent = selectPostings("expenses", ["category", "amount"], { ...period, ...subjects });
		const { rows } = await sql<CategoryCost>`select category, sum(amount) as amount from (${unionOf(spent)})
			group by category order by 2 desc, category`.execute(db);
		return rows;
	},

	/** The entries behind a figure, newest first. */
	entries: (db: Db, { period, line, ...subjects }: ProfitFilter, page: Page): Promise<NamedPosting[]> =>
		postingRepository.list(db, line ?? "profit", { ...period, ...subjects }, "newest", page),
};
