import {
	byId,
	type Day,
	type DayWorked,
	distinct,
	estimateFuel,
	type Fill,
	fuelBaselineOf,
	type FuelPrice,
	type FuelQuantity,
	type FuelUse,
	fuelUseOf,
	ALL_TIME,
	type Period,
	type Seconds,
	sumOf,
} from "@digbook/core";
import { sql } from "kysely";
import { LOG_SECONDS, type Posting, selectPostings, unionOf } from "@/database/postings";
import { isWithin, total } from "@/database/sql";
import type { Db } from "@/database/tables";
import { itemRepository } from "./items";
import type { ProfitFilter } from "./profit";

const FILL_COLUMNS = ["id", "date", "amount", "source", "machineId", "itemId", "qty"] as const;

type PostedFill = Pick<Posting, (typeof FILL_COLUMNS)[number]>;
export type FillRow = PostedFill & Fill;

export interface MachineFuel {
	/** The period's hours since the machine's first recorded fill. */
	seconds: Seconds;
	/** The day of that fill, if it leaves out some of the period's hours. */
	since: Day | null;
	fills: FillRow[];
	uses: FuelUse[];
}

/** The fuel that a machine last took before a day, on a log or else outside one. */
const lastFuelOf = async (db: Db, machineId: string, before: Day): Promise<string | undefined> => {
	const isFuel = sql<boolean>`not move.deleted and (select kind from ${sql.table("item")} where id = move.itemId) = 'fuel'`;
	const onLog = db
		.selectFrom("workLog as log")
		.crossJoin("stockMove as move")
		.select("move.itemId")
		.where("log.machineId", "=", machineId)
		.where("log.date", "<", before)
		.whereRef("move.workLogId", "=", "log.id")
		.where(isFuel)
		.orderBy("log.date", "desc");
	const alone = db
		.selectFrom("stockMove as move")
		.select("move.itemId")
		.where("move.machineId", "=", machineId)
		.where("move.date", "<", before)
		.where(isFuel)
		.orderBy("move.date", "desc");
	return ((await onLog.limit(1).executeTakeFirst()) ?? (await alone.limit(1).executeTakeFirst()))?.itemId;
};

const wasFilledBefore = async (db: Db, machineId: string, day: Day): Promise<boolean> => {
	const expense = db
		.selectFrom("expense")
		.select("id")
		.where("machineId", "=", machineId)
		.where("date", "<", day)
		.where("category", "=", "fuel")
		.where("deleted", "=", false);
	return Boolean((await lastFuelOf(db, machineId, day)) ?? (await expense.limit(1).executeTakeFirst()));
};

/** What was paid for an item through a period, after the last price before it. With none of those, the first one later. */
const pricesOf = async (db: Db, itemId: string, period: Period): Promise<FuelPrice[]> => {
	// A purchase has the first of each pair, and a direct move the second.
	const [qty, amount] = [sql<number>`qtyChange + costedQty`, sql<number>`valueChange + cost`];
	const paid = db
		.selectFrom("stockLedger")
		.select(["date", qty.as("qty"), amount.as("amount")])
		.where("itemId", "=", itemId)
		.where("type", "in", ["in", "direct"])
		.where(qty, ">", 0)
		.where(amount, ">", 0);
	const inOrder = paid.orderBy("date").orderBy("position");
	const prices = [
		...(await paid
			.where("date", "<", period.from)
			.orderBy("date", "desc")
			.orderBy("position", "desc")
			.limit(1)
			.execute()),
		...(await inOrder.where(isWithin("date", period)).execute()),
	];
	return prices.length > 0 ? prices : inOrder.where("date", ">", period.to).limit(1).execute();
};

/** An expense names no item, so it is taken to be its machine's fuel, or else the usual one. */
const fuelsOfExpenses = async (db: Db, fills: PostedFill[]): Promise<Map<string | null, string | null>> => {
	const fuels = new Map<string | null, string | null>();
	for (const machineId of new Set(fills.filter(({ itemId }) => !itemId).map((fill) => fill.machineId))) {
		const own = machineId && (await lastFuelOf(db, machineId, ALL_TIME.to));
		fuels.set(machineId, own ?? (await itemRepository.usualFuel(db)));
	}
	return fuels;
};

const daysWorked = (db: Db, machineId: string, period: Period): Promise<DayWorked[]> =>
	db
		.selectFrom("workLog")
		.select(["date", total(LOG_SECONDS).as("seconds"), total(sql`${LOG_SECONDS} = 0`).as("logsWithoutHours")])
		.where("machineId", "=", machineId)
		.where(isWithin("date", period))
		.where("deleted", "=", false)
		.groupBy("date")
		.execute();

export const fuelRepository = {
	/** Fuel from every source, fuel expenses too. What has no quantity is estimated. */
	async fills(db: Db, { period, line, ...subjects }: ProfitFilter): Promise<FillRow[]> {
		const selects = selectPostings(line ?? "profit", FILL_COLUMNS, { ...period, ...subjects, itemKind: "fuel" });
		const { rows } = await sql<PostedFill>`${unionOf(selects)}`.execute(db);
		const fuels = byId(await db.selectFrom("item").select(["id", "unit"]).where("kind", "=", "fuel").execute());
		const guessed = await fuelsOfExpenses(db, rows);
		const itemIdOf = (fill: PostedFill): string => fill.itemId ?? guessed.get(fill.machineId) ?? "";
		const prices = new Map<string, FuelPrice[]>();
		for (const itemId of distinct(rows.filter(({ qty }) => !qty).map(itemIdOf)))
			prices.set(itemId, await pricesOf(db, itemId, period));
		const measureOf = (fill: PostedFill): FuelQuantity | null => {
			const unit = fuels.get(itemIdOf(fill))?.unit;
			const qty = fill.qty || estimateFuel(fill.amount, fill.date, prices.get(itemIdOf(fill)) ?? []);
			return unit === undefined || qty === null ? null : { qty, unit, isEstimated: !fill.qty };
		};
		return rows.map((fill) => ({ ...fill, measure: measureOf(fill) }));
	},

	/** A machine's fuel in the period, beside its own days before it. */
	async ofMachine(db: Db, machineId: string, period: Period): Promise<MachineFuel> {
		const bothSpans = { from: fuelBaselineOf(period).from, to: period.to };
		const fills = await fuelRepository.fills(db, { period: bothSpans, machineId });
		if (fills.length === 0) return { seconds: 0, since: null, fills, uses: [] };
		const first = (await wasFilledBefore(db, machineId, bothSpans.from))
			? bothSpans.from
			: fills.reduce((earliest, { date }) => (date < earliest ? date : earliest), period.to);
		const worked = await daysWorked(db, machineId, bothSpans);
		const counted = worked.filter(({ date }) => date >= first);
		const isInPeriod = ({ date }: { date: Day }): boolean => date >= period.from;
		return {
			seconds: sumOf(counted.filter(isInPeriod), ({ seconds }) => seconds),
			since: worked.filter(isInPeriod).some(({ date }) => date < first) ? first : null,
			fills: fills.filter(isInPeriod),
			uses: fuelUseOf(period, fills, counted),
		};
	},
};
