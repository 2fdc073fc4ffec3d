import { type Cents, type Day, daysEnding, type MoveType, type Period, type Thousandths } from "@digbook/core";
import { type RawBuilder, sql, type SqlBool } from "kysely";
import { EVERY_ROW, isAmong, isWithin, type Page, total } from "@/database/sql";
import type { Db } from "@/database/tables";

/** A delivery into the store or a slip, as a bill lists it. */
export interface BillLine {
	id: string;
	createdAt: number;
	updatedAt: number;
	type: MoveType;
	date: Day;
	itemName: string;
	unit: string;
	qty: Thousandths;
	amount: Cents;
	slipNo: string;
	/** Null unless it is on a vendor's account. */
	vendorId: string | null;
	machineName: string | null;
}

/** What a bill's form lists. */
export interface BillCandidates {
	/** On the bill already. */
	own: BillLine[];
	/** On the vendor's account up to the bill's date, and on no bill. */
	unbilled: BillLine[];
	/** Recent ones that stand as paid on the spot. */
	withoutVendor: BillLine[];
}

/** A month's bill may come some weeks after that month. */
export const BILLING_DAYS = 60;

const [MOVES, LEDGER, BILLS] = [sql.table("stockMove"), sql.table("stockLedger"), sql.table("vendorBill")];

const selectLines = async (
	db: Db,
	ids: RawBuilder<unknown>,
	order: "asc" | "desc" = "asc",
	where: RawBuilder<SqlBool> = sql`1`,
): Promise<BillLine[]> => {
	const { rows } = await sql<BillLine>`
		select move.id, move.createdAt, move.updatedAt, move.type, placed.date, item.name as itemName, item.unit,
			move.qty, move.amount, move.slipNo, move.vendorId, machine.name as machineName
		from ${MOVES} as move
		cross join ${LEDGER} as placed on placed.moveId = move.id
		cross join ${sql.table("item")} on item.id = move.itemId
		left join ${sql.table("machine")} on machine.id = placed.machineId
		where move.id in (${ids}) and ${where}
		order by placed.date ${sql.raw(order)}, move.createdAt ${sql.raw(order)}`.execute(db);
	return rows;
};

const HAS_NO_BILL = sql`not exists (select 1 from ${BILLS} as bill where bill.id = line.vendorBillId and not bill.deleted)`;

const onAccount = (vendorId: string): RawBuilder<unknown> =>
	sql`select id from ${MOVES} where vendorId = ${vendorId} and not deleted and type != 'return'`;

/** A device that deleted a bill before it heard of a line leaves that line pointing at it. */
const unbilledIds = (vendorId: string): RawBuilder<unknown> =>
	sql`${onAccount(vendorId)} and vendorBillId is null
		union all ${onAccount(vendorId)} and vendorBillId in (select id from ${BILLS} where vendorId = ${vendorId} and deleted)`;

/** Oldest first, unless it says otherwise. */
export const billLineRepository = {
	ofBill: (db: Db, billId: string): Promise<BillLine[]> =>
		selectLines(db, sql`select id from ${MOVES} where vendorBillId = ${billId}`),

	unbilled: (db: Db, vendorId: string, through: Day): Promise<BillLine[]> =>
		selectLines(db, unbilledIds(vendorId), "asc", sql`+placed.date <= ${through}`),

	/** The lines on account and on no bill that were written from a moment on. */
	unbilledSince: (db: Db, stamp: number): Promise<BillLine[]> =>
		selectLines(
			db,
			sql`select line.id from ${sql.table("vendor")} cross join ${MOVES} as line on line.vendorId = vendor.id
				where vendorBillId is null and line.updatedAt >= ${stamp} and type != 'return'`,
		),

	/** What was owed at the end of a day with no bill for it yet. A later bill does not change it. */
	async notBilled(db: Db, vendorId: string, through: Day): Promise<{ lines: number; amount: Cents }> {
		const { rows } = await sql<{ lines: number; amount: Cents }>`
			select count(*) as lines, ${total("move.amount")} as amount
			from ${MOVES} as move cross join ${LEDGER} as placed on placed.moveId = move.id
			where +placed.date <= ${through} and move.id in (${unbilledIds(vendorId)}
				union all ${onAccount(vendorId)}
					and vendorBillId in (select id from ${BILLS} where vendorId = ${vendorId} and date > ${through}))`.execute(db);
		return rows[0] ?? { lines: 0, amount: 0 };
	},

	/** Those of the moves that no bill lists. */
	async withoutBill(db: Db, moveIds: string[]): Promise<Set<string>> {
		const { rows } = await sql<{ id: string }>`
			select id from ${MOVES} as line where ${isAmong("id", moveIds)} and ${HAS_NO_BILL}`.execute(db);
		return new Set(rows.map(({ id }) => id));
	},

	/** What was bought with no vendor and no bill, newest first. */
	withoutVendor: (db: Db, period: Period, { limit, offset }: Page): Promise<BillLine[]> =>
		selectLines(
			db,
			sql`select moveId from ${LEDGER} as bought cross join ${MOVES} as line on line.id = moveId
				where ${isWithin("bought.date", period)} and bought.type in ('in', 'direct')
					and line.vendorId is null and not line.fromClient
					and ${HAS_NO_BILL}
				order by bought.date desc, line.createdAt desc limit ${limit} offset ${offset}`,
			"desc",
		),

	candidates: async (db: Db, billId: string, vendorId: string, date: Day): Promise<BillCandidates> => ({
		own: await billLineRepository.ofBill(db, billId),
		unbilled: await billLineRepository.unbilled(db, vendorId, date),
		withoutVendor: (await billLineRepository.withoutVendor(db, daysEnding(date, BILLING_DAYS), EVERY_ROW)).reverse(),
	}),
};
