import {
	type Books,
	type DatedMove,
	type Day,
	type Entry,
	firstIdOf,
	groupBy,
	type Kind,
	NO_STOCK,
	type ReferrerOptions,
	type StockSpan,
	type StockState,
} from "@digbook/core";
import { type RawBuilder, sql, type SqlBool } from "kysely";
import { putRows } from "./put-rows";
import { allOf, isAmong } from "./sql";
import type { Db, Stored, SyncColumns } from "./tables";

export type ChargedMove = DatedMove & Pick<Stored<"stockMove">, "machineId" | "siteId" | "workLogId" | "vendorId">;

const selectRecords = async <K extends Kind>(
	db: Db,
	kind: K,
	where: RawBuilder<SqlBool>,
	limit = -1,
): Promise<Stored<K>[]> =>
	(await sql<Stored<K>>`select * from ${sql.table(kind)} where ${where} limit ${limit}`.execute(db)).rows;

/** Deleted records too. */
export const findRecords = async <K extends Kind>(db: Db, kind: K, ids: readonly string[]): Promise<Stored<K>[]> =>
	ids.length === 0 ? [] : selectRecords(db, kind, isAmong("id", ids));

/** A record as it lives now, under whichever id. It reads the whole table. */
export const findUnderAnyId = (db: Db, { kind, record }: Entry): Promise<Stored<Kind>[]> =>
	selectRecords(
		db,
		kind,
		sql`not deleted and createdAt = ${record.createdAt} and coalesce(firstId, id) = ${firstIdOf(record)}`,
	);

export const everyIdIn = async (db: Db, kind: Kind): Promise<string[]> =>
	(await db.selectFrom(kind).select("id").orderBy("id").execute()).map(({ id }) => id);

export const findReferrers = async <K extends Kind>(
	db: Db,
	kind: K,
	field: string,
	ids: readonly string[],
	{ limit, date, deleted = false }: ReferrerOptions = {},
): Promise<Stored<K>[]> =>
	ids.length === 0
		? []
		: selectRecords(
				db,
				kind,
				allOf([isAmong(field, ids), sql`deleted = ${deleted}`, !!date && sql`date = ${date}`]),
				limit,
			);

export const stockBefore = async (db: Db, itemId: string, day: Day): Promise<StockState> =>
	(await db
		.selectFrom("stockLedger")
		.select(["qty", "value", "lastAmount", "lastQty"])
		.where("itemId", "=", itemId)
		.where("date", "<", day)
		.orderBy("date", "desc")
		.orderBy("position", "desc")
		.limit(1)
		.executeTakeFirst()) ?? NO_STOCK;

const MOVE_COLUMNS = [
	"move.id",
	"move.createdAt",
	"move.type",
	"move.at",
	"move.afterCount",
	"move.qty",
	"move.amount",
	"move.workLogId",
	"move.vendorId",
] as const;

/** An item's live moves from a day on. Issues on a log are found from the logs of those days, so older history is never read. */
export const movesFrom = (db: Db, itemId: string, day: Day): Promise<ChargedMove[]> =>
	db
		.selectFrom("stockMove as move")
		.select([...MOVE_COLUMNS, "move.date", "move.machineId", "move.siteId"])
		.where("move.itemId", "=", itemId)
		.where("move.date", ">=", day)
		.where("move.deleted", "=", false)
		.unionAll(
			db
				.selectFrom("workLog as log")
				.crossJoin("stockMove as move")
				.select([...MOVE_COLUMNS, "log.date", "log.machineId", "log.siteId"])
				.where("log.date", ">=", day)
				.whereRef("move.workLogId", "=", "log.id")
				// The plus keeps SQLite off the item's index.
				.where(sql`+move.itemId`, "=", itemId)
				.where("move.deleted", "=", false),
		)
		.$narrowType<{ date: Day }>()
		.execute();

/** The same for all time, which is quicker from the item's side. */
export const everyMoveOf = (db: Db, itemId: string): Promise<ChargedMove[]> =>
	db
		.selectFrom("stockMove as move")
		.leftJoin("workLog as log", "log.id", "move.workLogId")
		.select(MOVE_COLUMNS)
		.select(({ fn }) => [
			fn.coalesce("move.date", "log.date").as("date"),
			fn.coalesce("move.machineId", "log.machineId").as("machineId"),
			fn.coalesce("move.siteId", "log.siteId").as("siteId"),
		])
		.where("move.itemId", "=", itemId)
		.where("move.deleted", "=", false)
		.where(({ fn }) => fn.coalesce("move.date", "log.date"), "is not", null)
		.$narrowType<{ date: Day }>()
		.execute();

/** The local tables as the core rules see them. What it writes carries the given sync columns. */
export const localBooks = (
	db: Db,
	written: SyncColumns = { version: "", syncState: "pending" },
): Books<ChargedMove> => ({
	find: (kind, ids) => findRecords(db, kind, ids),
	referrers: (kind, field, ids, options) => findReferrers(db, kind, field, ids, options),
	async stockFrom(itemId, from): Promise<StockSpan<ChargedMove>> {
		const opening = await stockBefore(db, itemId, from);
		// Otherwise books that are loaded whole would have every log read once for each item.
		return { opening, moves: await (opening === NO_STOCK ? everyMoveOf(db, itemId) : movesFrom(db, itemId, from)) };
	},
	hasPurchaseBefore: async (itemId, day) => (await stockBefore(db, itemId, day)).lastQty > 0,
	async put(entries): Promise<void> {
		for (const [kind, ofKind] of groupBy(entries, (entry) => entry.kind)) {
			await putRows(
				db,
				kind,
				ofKind.map(({ record }) => ({ ...record, ...written })),
			);
		}
	},
});
