import { ALL_TIME, type Cents, type Period } from "@digbook/core";
import { type RawBuilder, type SelectQueryBuilder, sql, type SqlBool } from "kysely";
import type { Change } from "@/database/change";
import { findRecords, findReferrers } from "@/database/local-books";
import { BILL_REMAINDER, BILL_STOCK } from "@/database/postings";
import { allOf, isWithin, latestFirst, type Page, total } from "@/database/sql";
import type { Db, Stored, Tables } from "@/database/tables";
import { nameOf, recordRepository } from "./records";

export interface BillFilter {
	period: Period;
	vendorId?: string;
}

export type BillRow = Stored<"vendorBill"> & {
	vendorName: string;
	machineName: string | null;
	siteName: string | null;
	/** The purchases that belong to it, which become cost when they are issued. */
	stock: Cents;
	/** The rest, which is cost on the bill's date. */
	remainder: Cents;
};

/** Where an edit puts a purchase, and what it then comes to. */
export interface BilledAs {
	billId: string | null;
	amount: Cents;
}

/** The part of a bill that a purchase would no longer cover. */
export interface Uncovered {
	bill: BillRow;
	/** What turns from stock into cost if the bill stays as it is. */
	cost: Cents;
	/** Nothing else is on the bill. */
	isWholeBill: boolean;
}

const MOST_CHOICES = 200;

const isInFilter = ({ period, vendorId }: BillFilter): RawBuilder<SqlBool> =>
	allOf([sql`not deleted`, isWithin("date", period), vendorId !== undefined && sql`vendorId = ${vendorId}`]);

const selectRows = (db: Db): SelectQueryBuilder<Tables, "vendorBill", BillRow> =>
	db
		.selectFrom("vendorBill")
		.selectAll()
		.select([
			nameOf("vendor", "vendorBill.vendorId").as("vendorName"),
			nameOf<string | null>("machine", "vendorBill.machineId").as("machineName"),
			nameOf<string | null>("site", "vendorBill.siteId").as("siteName"),
			BILL_STOCK.as("stock"),
			BILL_REMAINDER.as("remainder"),
		]);

export const vendorBillRepository = {
	list: (db: Db, filter: BillFilter, page: Page): Promise<BillRow[]> =>
		selectRows(db).where(isInFilter(filter)).$call(latestFirst(page)).execute(),

	totals: (db: Db, filter: BillFilter): Promise<{ bills: number; amount: Cents; remainder: Cents }> =>
		db
			.selectFrom("vendorBill")
			.select([sql<number>`count(*)`.as("bills"), total("amount").as("amount"), total(BILL_REMAINDER).as("remainder")])
			.where(isInFilter(filter))
			.executeTakeFirstOrThrow(),

	get: async (db: Db, id: string): Promise<BillRow | null> =>
		(await selectRows(db).where("id", "=", id).where("deleted", "=", false).executeTakeFirst()) ?? null,

	/** The latest bills that have room for more stock, and the one named. An older one takes stock from its own page. */
	async choices(db: Db, includeId: string): Promise<BillRow[]> {
		const latest = await vendorBillRepository.list(db, { period: ALL_TIME }, { offset: 0, limit: MOST_CHOICES });
		const included = await vendorBillRepository.get(db, includeId);
		return [
			...(included ? [included] : []),
			...latest.filter(({ id, remainder }) => id !== includeId && remainder > 0),
		];
	},

	/** Another bill of this vendor with this number. */
	async findRepeat(db: Db, vendorId: string, billNo: string, exceptId: string): Promise<Stored<"vendorBill"> | null> {
		if (billNo.trim() === "") return null;
		const repeat = await db
			.selectFrom("vendorBill")
			.selectAll()
			.where("vendorId", "=", vendorId)
			.where(sql`billNo collate nocase`, "=", billNo.trim())
			.where("id", "!=", exceptId)
			.where("deleted", "=", false)
			.executeTakeFirst();
		return repeat ?? null;
	},

	/** Puts purchases on a bill, or with null takes them off theirs. */
	async attach(change: Change, moveIds: string[], vendorBillId: string | null): Promise<void> {
		for (const move of await findRecords(change.db, "stockMove", moveIds))
			change.update("stockMove", move, { vendorBillId });
	},

	/** What a purchase leaves on its bill by shrinking or moving off it, or with null by being deleted. */
	async uncoveredBy(db: Db, moveId: string, next: BilledAs | null): Promise<Uncovered | null> {
		const move = await recordRepository.get(db, "stockMove", moveId);
		const bill = move?.vendorBillId ? await vendorBillRepository.get(db, move.vendorBillId) : null;
		if (!move || !bill) return null;
		const stays = next?.billId === bill.id;
		const stock = bill.stock - (move.amount ?? 0) + (stays ? next.amount : 0);
		const cost = bill.amount - stock - bill.remainder;
		return cost > 0 ? { bill, cost, isWholeBill: !stays && cost === bill.amount } : null;
	},

	/** Takes that part off the bill, which keeps its labour and other lines. Call it before the purchase is written. */
	async dropUncovered(change: Change, moveId: string, next: BilledAs | null): Promise<void> {
		const uncovered = await vendorBillRepository.uncoveredBy(change.db, moveId, next);
		if (!uncovered) return;
		const { bill, cost, isWholeBill } = uncovered;
		if (isWholeBill) await vendorBillRepository.remove(change, bill);
		else change.update("vendorBill", bill, { amount: bill.amount - cost });
	},

	/** Its stock stays in the store, as bought without a bill. */
	async remove(change: Change, bill: Stored<"vendorBill">): Promise<void> {
		const lines = await findReferrers(change.db, "stockMove", "vendorBillId", [bill.id]);
		await vendorBillRepository.attach(
			change,
			lines.map(({ id }) => id),
			null,
		);
		change.remove("vendorBill", bill);
	},
};
