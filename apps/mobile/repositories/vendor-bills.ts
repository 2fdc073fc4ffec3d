import { ALL_TIME, type Cents, type EnteredFields, type Period } from "@digbook/core";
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

/** A billed line whose bill goes up or down with it. `next` is null if the line is removed. */
export interface Rebilled {
	moveId: string;
	next: BilledAs | null;
}

/** What an edit of one line does to the lines of its bill. */
export interface BillShift {
	moveId: string;
	/** With the amount that the save's earlier lines leave it. */
	bill: BillRow;
	/** How much more they come to. If the bill stays as it is, what counts as cost goes the other way. */
	difference: Cents;
	/** The line leaves, and nothing else is on the bill. */
	isWholeBill: boolean;
}

/** How lines that pass their bill are made to fit: the bill is raised, or one of them is lowered. */
export type Fit = { billAmount: Cents } | { lineId: string; amount: Cents };

export interface Listing {
	lineIds: string[];
	fit: Fit | null;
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

const raisedBy = (fit: Fit | null): { amount?: Cents } =>
	fit && "billAmount" in fit ? { amount: fit.billAmount } : {};

/** A line on account takes the bill's vendor. One with no vendor keeps none, so it is owed only through the bill. */
const listOn = async (change: Change, vendorBillId: string, vendorId: string, listing: Listing): Promise<void> => {
	const { lineIds, fit } = listing;
	for (const move of await findRecords(change.db, "stockMove", lineIds)) {
		if (move.deleted) continue;
		const lowered = fit && "lineId" in fit && fit.lineId === move.id && { amount: fit.amount, unitCost: null };
		// A slip that another device has changed meanwhile must not take the bill down with it.
		const unit = lowered || move.vendorBillId === vendorBillId ? change : change.follower();
		unit.update("stockMove", move, { vendorBillId, vendorId: move.vendorId && vendorId, ...lowered });
	}
};

const lineIdsOf = async (db: Db, billId: string): Promise<string[]> =>
	(await findReferrers(db, "stockMove", "vendorBillId", [billId])).map(({ id }) => id);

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

	/** A bill with exactly these lines. Those that it had besides come off it. */
	async write(
		change: Change,
		existing: Stored<"vendorBill"> | null,
		fields: EnteredFields<"vendorBill">,
		listing: Listing,
		newId?: string,
	): Promise<string> {
		const id = change.put("vendorBill", existing, { ...fields, ...raisedBy(listing.fit) }, newId);
		const dropped = (await lineIdsOf(change.db, id)).filter((lineId) => !listing.lineIds.includes(lineId));
		await vendorBillRepository.attach(change, dropped, null);
		await listOn(change, id, fields.vendorId, listing);
		return id;
	},

	async addLines(change: Change, billId: string, listing: Listing): Promise<void> {
		const bill = await recordRepository.get(change.db, "vendorBill", billId);
		if (!bill) throw new Error("This bill was deleted");
		change.update("vendorBill", bill, raisedBy(listing.fit));
		await listOn(change, billId, bill.vendorId, listing);
	},

	/** What each line in turn does to its bill by changing its amount, moving off it or being deleted. */
	async shiftsBy(db: Db, rebilled: Rebilled[]): Promise<BillShift[]> {
		const shifts: BillShift[] = [];
		const amounts = new Map<string, Cents>();
		for (const { moveId, next } of rebilled) {
			const move = await recordRepository.get(db, "stockMove", moveId);
			const stored = move?.vendorBillId ? await vendorBillRepository.get(db, move.vendorBillId) : null;
			if (!move || !stored) continue;
			const bill = { ...stored, amount: amounts.get(stored.id) ?? stored.amount };
			const stays = next?.billId === bill.id;
			const difference = (stays ? next.amount : 0) - (move.amount ?? 0);
			if (difference === 0) continue;
			amounts.set(bill.id, bill.amount + difference);
			shifts.push({ moveId, bill, difference, isWholeBill: !stays && bill.amount + difference === 0 });
		}
		return shifts;
	},

	/** Moves each bill by as much, so that it keeps its labour and other lines. Call it before the lines are written. */
	async follow(change: Change, rebilled: Rebilled[]): Promise<void> {
		const shifts = await vendorBillRepository.shiftsBy(change.db, rebilled);
		const lastShifts = new Map(shifts.map((shift) => [shift.bill.id, shift]));
		for (const stored of await findRecords(change.db, "vendorBill", [...lastShifts.keys()])) {
			const { moveId, bill, difference, isWholeBill } = lastShifts.get(stored.id) as BillShift;
			if (isWholeBill) await vendorBillRepository.remove(change, stored);
			else change.update("vendorBill", stored, { amount: bill.amount + difference, movedWith: moveId });
		}
	},

	/** Its lines stay: those on account are owed with no bill, and the others stand as paid on the spot. */
	async remove(change: Change, bill: Stored<"vendorBill">): Promise<void> {
		await vendorBillRepository.attach(change, await lineIdsOf(change.db, bill.id), null);
		change.remove("vendorBill", bill);
	},
};
