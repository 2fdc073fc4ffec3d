import { type RawBuilder, sql, type SqlBool } from "kysely";
import type { Change } from "@/database/change";
import { isAmong } from "@/database/sql";
import type { Db, ReceiptRow, Stored } from "@/database/tables";

export type Receipt = Pick<ReceiptRow, "id" | "photo">;

export type UnsentReceipt = { expenseId: string } & Pick<Stored<"expense">, "date" | "category" | "amount"> &
	Pick<ReceiptRow, "syncState" | "failure">;

const isOfExpense = (deleted: boolean): RawBuilder<SqlBool> =>
	sql`exists (select 1 from ${sql.table("expense")} where receiptId = receipt.id and deleted = ${deleted})`;

/** Also when no expense names it: a refused or superseded version does, and may come back. */
const IS_WAITING = sql<SqlBool>`receipt.syncState = 'pending' and not ${isOfExpense(true)}`;

/** Only while an expense shows it, since that is where it is dealt with. */
const IS_REFUSED = sql<SqlBool>`receipt.syncState = 'failed' and ${isOfExpense(false)}`;

export const WAITING_PHOTOS = sql<number>`(select count(*) from ${sql.table("receipt")} where ${IS_WAITING})`;
export const REFUSED_PHOTOS = sql<number>`(select count(*) from ${sql.table("receipt")} where ${IS_REFUSED})`;

export const receiptRepository = {
	get: async (db: Db, id: string): Promise<ReceiptRow | null> =>
		(await db.selectFrom("receipt").selectAll().where("id", "=", id).executeTakeFirst()) ?? null,

	async queue({ db }: Change, receipt: Receipt): Promise<void> {
		await db
			.insertInto("receipt")
			.values({ ...receipt, syncState: "pending", failure: null })
			.execute();
	},

	/** Keeps a copy of a photo that the server holds. */
	async keep(db: Db, receipt: Receipt): Promise<void> {
		await db
			.insertInto("receipt")
			.values({ ...receipt, syncState: "synced", failure: null })
			.onConflict((conflict) => conflict.doNothing())
			.execute();
	},

	async mark(db: Db, id: string, state: Pick<ReceiptRow, "syncState" | "failure">): Promise<void> {
		await db.updateTable("receipt").set(state).where("id", "=", id).execute();
	},

	/** The queue is in the order of the row ids, so this moves a photo to the back. */
	async postpone(db: Db, id: string, failure: string): Promise<void> {
		const table = sql.table("receipt");
		const last = sql`(select max(rowid) from ${table})`;
		await sql`update ${table} set failure = ${failure}, rowid = ${last} + 1 where id = ${id}`.execute(db);
	},

	nextToSend: (db: Db, except: string[] = []): Promise<Receipt | undefined> =>
		db
			.selectFrom("receipt")
			.select(["id", "photo"])
			.where(IS_WAITING)
			.where(({ not }) => not(isAmong("id", except)))
			.orderBy(sql`rowid`)
			.limit(1)
			.executeTakeFirst(),

	/** The photos that only a refused expense names. The server would take them for strays, and delete them in time. */
	async ofRefusedExpenses(db: Db): Promise<string[]> {
		const id = sql<string | null>`json_extract(outbox.data, '$.receiptId')`;
		const rows = await db
			.selectFrom("outbox")
			.select(id.as("id"))
			.where("failure", "is not", null)
			.where("kind", "=", "expense")
			.where(
				sql<SqlBool>`not exists (select 1 from ${sql.table("expense")} where receiptId = ${id} and version is not null)`,
			)
			.execute();
		return rows.flatMap((row) => row.id ?? []);
	},

	/** The expenses whose photos are unsent, the refused ones first. */
	unsent: (db: Db): Promise<UnsentReceipt[]> =>
		db
			.selectFrom("receipt")
			.innerJoin("expense", "expense.receiptId", "receipt.id")
			.select(["expense.id as expenseId", "date", "category", "amount", "receipt.syncState", "failure"])
			.where("receipt.syncState", "in", ["pending", "failed"])
			.where("deleted", "=", false)
			.orderBy(sql`receipt.syncState = 'pending'`)
			.orderBy("date", "desc")
			.execute(),
};
