import {
	type Cents,
	type CountMoment,
	type Day,
	daysEnding,
	daysIn,
	daysOfStock,
	type MoveType,
	type Period,
	RECENT_USE_DAYS,
	type Thousandths,
} from "@digbook/core";
import { type SelectQueryBuilder, sql } from "kysely";
import { stockBefore } from "@/database/local-books";
import { isWithin, type Page, total } from "@/database/sql";
import type { Db, StockLedgerRow, SyncState, Tables } from "@/database/tables";
import { itemRepository } from "./items";
import { nameOf } from "./records";

export interface QuantityAndValue {
	qty: Thousandths;
	value: Cents;
}

/** opening + in + out + return + count = closing, where `out` and `return` are negative and `count` is either. */
export type LedgerSummary = Record<"opening" | Exclude<MoveType, "direct"> | "closing", QuantityAndValue>;

export interface MoveRow extends StockLedgerRow {
	itemName: string;
	unit: string;
	at: CountMoment | null;
	note: string;
	syncState: SyncState;
	machineName: string | null;
	siteName: string | null;
	/** Null without a bill, and when the bill was deleted. */
	vendorBillId: string | null;
	billNo: string | null;
	vendorName: string | null;
}

type MoveQuery = SelectQueryBuilder<Tables, "stockLedger" | "stockMove", MoveRow>;

const selectMoves = (db: Db): MoveQuery =>
	db
		.selectFrom("stockLedger")
		.innerJoin("stockMove", "stockMove.id", "stockLedger.moveId")
		.innerJoin("item", "item.id", "stockLedger.itemId")
		.leftJoin("vendorBill as bill", (join) =>
			join.onRef("bill.id", "=", "stockMove.vendorBillId").on("bill.deleted", "=", false),
		)
		.selectAll("stockLedger")
		.select([
			"item.name as itemName",
			"item.unit",
			"stockMove.at",
			"stockMove.note",
			"stockMove.syncState",
			"bill.id as vendorBillId",
			"bill.billNo",
			nameOf<string | null>("machine", "stockLedger.machineId").as("machineName"),
			nameOf<string | null>("site", "stockLedger.siteId").as("siteName"),
			sql<string | null>`coalesce(${nameOf("vendor", "creditorId")}, ${nameOf("vendor", "bill.vendorId")})`.as(
				"vendorName",
			),
		]) as unknown as MoveQuery;

const movedByType = (db: Db, itemId: string, period: Period): Promise<(QuantityAndValue & { type: MoveType })[]> =>
	db
		.selectFrom("stockLedger")
		.select(["type", total("qtyChange").as("qty"), total("valueChange").as("value")])
		.where("itemId", "=", itemId)
		.where(isWithin("date", period))
		.groupBy("type")
		.execute();

export const stockLedgerRepository = {
	/** Newest first. */
	moves: (db: Db, itemId: string, period: Period, page: Page): Promise<MoveRow[]> =>
		selectMoves(db)
			.where("stockLedger.itemId", "=", itemId)
			.where(isWithin("stockLedger.date", period))
			.orderBy("stockLedger.date", "desc")
			.orderBy("stockLedger.position", "desc")
			.limit(page.limit)
			.offset(page.offset)
			.execute(),

	move: async (db: Db, id: string): Promise<MoveRow | null> =>
		(await selectMoves(db).where("stockLedger.moveId", "=", id).executeTakeFirst()) ?? null,

	ofLog: (db: Db, workLogId: string): Promise<MoveRow[]> =>
		selectMoves(db).where("stockLedger.workLogId", "=", workLogId).orderBy("stockMove.createdAt").execute(),

	async summary(db: Db, itemId: string, period: Period): Promise<LedgerSummary> {
		const moved = await movedByType(db, itemId, period);
		const figures = ({ qty, value }: QuantityAndValue = { qty: 0, value: 0 }): QuantityAndValue => ({ qty, value });
		const of = (type: MoveType): QuantityAndValue => figures(moved.find((row) => row.type === type));
		return {
			opening: figures(await stockBefore(db, itemId, period.from)),
			in: of("in"),
			out: of("out"),
			return: of("return"),
			count: of("count"),
			closing: figures((await itemRepository.get(db, itemId, period.to)) ?? undefined),
		};
	},

	/** The quantity at the end of each day that has a move. SQLite takes `qty` from the row that holds the maximum. */
	levels: (db: Db, itemId: string, period: Period): Promise<{ date: Day; qty: Thousandths }[]> =>
		db
			.selectFrom("stockLedger")
			.select(["date", "qty", sql`max(position)`.as("position")])
			.where("itemId", "=", itemId)
			.where(isWithin("date", period))
			.groupBy("date")
			.orderBy("date")
			.execute(),

	/** At the rate of the last 30 days, or of the item's whole life if that is shorter; null if none was issued. */
	async daysLeft(db: Db, itemId: string, today: Day): Promise<number | null> {
		const first = await db
			.selectFrom("stockLedger")
			.select("date")
			.where("itemId", "=", itemId)
			.orderBy("date")
			.limit(1)
			.executeTakeFirst();
		const recent = daysEnding(today, RECENT_USE_DAYS);
		if (first && first.date > recent.from) recent.from = first.date;
		const { out, closing } = await stockLedgerRepository.summary(db, itemId, recent);
		return daysOfStock(closing.qty, -out.qty, daysIn(recent));
	},
};
