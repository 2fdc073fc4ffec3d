import { ALL_TIME, type Cents, type Day, isLowStock, type ItemKind, sumOf, type Thousandths } from "@digbook/core";
import { type RawBuilder, type SelectQueryBuilder, sql } from "kysely";
import { byName, type Page } from "@/database/sql";
import type { Db, Stored, Tables } from "@/database/tables";
import { isListed, type NamedFilter } from "./records";

export type ItemRow = Stored<"item"> & { qty: Thousandths; value: Cents };

export interface StockOverview {
	items: number;
	value: Cents;
	low: ItemRow[];
}

const balanceOn = (column: "qty" | "value", day: Day): RawBuilder<number> =>
	sql`coalesce((select ${sql.ref(column)} from ${sql.table("stockLedger")}
		where itemId = item.id and date <= ${day} order by date desc, position desc limit 1), 0)`;

const selectRows = (db: Db, day: Day = ALL_TIME.to): SelectQueryBuilder<Tables, "item", ItemRow> =>
	db
		.selectFrom("item")
		.selectAll()
		.select([balanceOn("qty", day).as("qty"), balanceOn("value", day).as("value")])
		.where("deleted", "=", false)
		.orderBy(byName("item"))
		.orderBy("id");

export const itemRepository = {
	list: (db: Db, filter: NamedFilter & { kind?: ItemKind }, page: Page): Promise<ItemRow[]> =>
		selectRows(db)
			.where(isListed("item", filter, { balance: balanceOn("value", ALL_TIME.to) }))
			.$if(filter.kind !== undefined, (query) => query.where("kind", "=", filter.kind ?? "fuel"))
			.limit(page.limit)
			.offset(page.offset)
			.execute(),

	/** With its balance at the end of a day, or as it stands. */
	get: async (db: Db, id: string, day?: Day): Promise<ItemRow | null> =>
		(await selectRows(db, day).where("id", "=", id).executeTakeFirst()) ?? null,

	/** The active fuel that moved last, which a new issue most likely means. */
	async usualFuel(db: Db): Promise<string | null> {
		const lastMoved = sql`(select max(date) from ${sql.table("stockLedger")} where itemId = item.id)`;
		const fuel = await db
			.selectFrom("item")
			.select("id")
			.where("kind", "=", "fuel")
			.where("active", "=", true)
			.where("deleted", "=", false)
			.orderBy(lastMoved, "desc")
			.limit(1)
			.executeTakeFirst();
		return fuel?.id ?? null;
	},

	/** Inactive items keep their value, and raise no alert. */
	async overview(db: Db): Promise<StockOverview> {
		const items = await selectRows(db).execute();
		return {
			items: items.length,
			value: sumOf(items, ({ value }) => value),
			low: items.filter((item) => item.active && isLowStock(item)),
		};
	},
};
