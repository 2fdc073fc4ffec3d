import { type Day, type Membership, scopeOf, upgradeRecord } from "@digbook/core";
import { sql } from "kysely";
import { localBooks } from "@/database/local-books";
import type { Db, Stored, TableName } from "@/database/tables";

const DATED_RECORDS: TableName[] = [
	"workLog",
	"advance",
	"wagePayment",
	"clientPayment",
	"vendorBill",
	"vendorPayment",
	"expense",
	"adjustment",
];
/** Stock moves and attendance, which are indexed by date only as results. */
const DATED_RESULTS: TableName[] = ["stockLedger", "wageDay"];

export const businessRepository = {
	get: (db: Db): Promise<Stored<"business">> => db.selectFrom("business").selectAll().executeTakeFirstOrThrow(),

	/** The day of the earliest entry, if there is one. */
	async firstDay(db: Db): Promise<Day | null> {
		const firsts = [
			...DATED_RECORDS.map((table) => sql`select min(date) as date from ${sql.table(table)} where not deleted`),
			...DATED_RESULTS.map((table) => sql`select min(date) from ${sql.table(table)}`),
		];
		const { rows } = await sql<{ date: Day | null }>`
			select min(date) as date from (${sql.join(firsts, sql` union all `)})`.execute(db);
		return rows[0]?.date ?? null;
	},

	/** Gives new books their scope and the profile that the server holds. Later versions arrive as any other record does. */
	async start(db: Db, membership: Membership): Promise<void> {
		if (await db.selectFrom("business").select("id").executeTakeFirst()) return;
		await db.transaction().execute(async (transaction) => {
			const { business, version } = membership;
			await localBooks(transaction, { version, syncState: "synced" }).put([
				{ kind: "business", record: upgradeRecord("business", business) },
			]);
			await transaction
				.updateTable("progress")
				.set({ scope: scopeOf(business.id, membership) })
				.execute();
		});
	},
};
