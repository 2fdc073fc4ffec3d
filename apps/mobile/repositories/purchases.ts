import type { Cents, Day, Thousandths } from "@digbook/core";
import { isAmong } from "@/database/sql";
import type { Db, Stored } from "@/database/tables";
import { nameOf, recordRepository } from "./records";

/** What a return proposes: the price and the vendor of the purchase that it goes back from. */
export interface ReturnTerms {
	item: Stored<"item">;
	price: { qty: Thousandths; amount: Cents } | null;
	vendorId: string | null;
}

const lastPurchaseId = async (db: Db, itemId: string): Promise<string> => {
	const last = await db
		.selectFrom("stockLedger")
		.select("moveId")
		.where("itemId", "=", itemId)
		.where("type", "=", "in")
		.orderBy("date", "desc")
		.orderBy("position", "desc")
		.limit(1)
		.executeTakeFirst();
	return last?.moveId ?? "";
};

/** What the forms for a purchase and a return read. */
export const purchaseRepository = {
	/** Those of the purchase named, or else of the item's last one. */
	async returnTerms(db: Db, itemId: string, purchaseId?: string): Promise<ReturnTerms | null> {
		const item = await recordRepository.get(db, "item", itemId);
		const purchase = await recordRepository.get(db, "stockMove", purchaseId ?? (await lastPurchaseId(db, itemId)));
		const bill = await recordRepository.get(db, "vendorBill", purchase?.vendorBillId ?? "");
		const price = purchase && { qty: purchase.qty, amount: purchase.amount ?? 0 };
		return item && { item, price, vendorId: purchase?.vendorId ?? bill?.vendorId ?? null };
	},

	/** The names of those items that were issued on a day before a purchase of that day was entered. */
	async issuedEarlier(db: Db, itemIds: string[], date: Day, enteredAt?: number): Promise<string[]> {
		const items = await db
			.selectFrom("stockLedger as ledger")
			.crossJoin("stockMove as move")
			.select(nameOf("item", "ledger.itemId").as("name"))
			.where(isAmong("ledger.itemId", itemIds))
			.where("ledger.date", "=", date)
			.where("ledger.type", "=", "out")
			.whereRef("move.id", "=", "ledger.moveId")
			.where("move.afterCount", "=", false)
			.where("move.createdAt", "<", enteredAt ?? Number.MAX_SAFE_INTEGER)
			.groupBy("ledger.itemId")
			.execute();
		return items.map(({ name }) => name);
	},
};
