import {
	amountForQuantity,
	byId,
	type Cents,
	type CountMoment,
	type Day,
	distinct,
	type EnteredFields,
	type FieldsOf,
	Refusal,
	sumOf,
	type TenThousandths,
	type Thousandths,
} from "@digbook/core";
import type { Change } from "@/database/change";
import { findRecords } from "@/database/local-books";
import { earlierOf } from "@/database/outbox";
import { findRefused, refusedVersionOf } from "@/database/refusals";
import type { Db, Stored } from "@/database/tables";
import { recordRepository } from "./records";
import { type BilledAs, type Fit, vendorBillRepository } from "./vendor-bills";

type Move = Stored<"stockMove">;

interface MoveBasics {
	itemId: string;
	qty: Thousandths;
	note: string;
	slipNo?: string;
}

export type Price = { unitCost: TenThousandths } | { amount: Cents };
type Optional<Name extends keyof Move> = Partial<Pick<Move, Name>>;
export type Destination = { workLogId: string } | { date: Day; machineId: string | null; siteId: string | null };

export type PurchaseFields = MoveBasics &
	Price & { date: Day; vendorBillId: string | null } & Optional<"vendorId" | "afterCount">;
export type IssueFields = MoveBasics & Destination & Optional<"afterCount">;
export type DirectFields = MoveBasics & Price & Destination & Optional<"vendorId" | "vendorBillId" | "fromClient">;
export type ReturnFields = MoveBasics & { date: Day; amount: Cents } & Optional<"vendorId" | "afterCount">;
export type CountFields = MoveBasics & { date: Day; at: CountMoment };

/** A bill made with its delivery. Without an amount it comes to its lines, and without a date it has theirs. */
type NewBill = Pick<FieldsOf<"vendorBill">, "vendorId" | "billNo" | "dueDate"> & { amount: Cents | null; date?: Day };

/** Several lines bought together: paid on the spot, on a vendor's account, on a bill that exists, or on a new one. */
export interface Delivery extends Optional<"vendorId" | "slipNo"> {
	date: Day;
	note: string;
	lines: ({ id: string; itemId: string; qty: Thousandths } & Price & Optional<"afterCount">)[];
	bill: null | { id: string } | NewBill;
}

/** What the person answered about a delivery's bills. */
export interface BillAnswers {
	/** What an edit adds to a purchase or takes off it goes for the bill that it was on, too. */
	billFollows?: boolean;
	/** For the bill that it now joins. */
	fit?: Fit | null;
}

const NO_OPTIONS: Omit<EnteredFields<"stockMove">, keyof MoveBasics | "type"> = {
	date: null,
	at: null,
	unitCost: null,
	amount: null,
	vendorBillId: null,
	workLogId: null,
	machineId: null,
	siteId: null,
};

export const purchaseAmount = (line: { qty: Thousandths } & Price): Cents =>
	"unitCost" in line ? amountForQuantity(line.qty, line.unitCost) : line.amount;

export const billedAs = ({ bill, lines }: Delivery): BilledAs => ({
	billId: bill && "id" in bill ? bill.id : null,
	amount: sumOf(lines, purchaseAmount),
});

const fitted = (delivery: Delivery, fit: Fit | null): Delivery => {
	const { bill, lines } = delivery;
	if (!fit) return delivery;
	if ("billAmount" in fit)
		return bill && "vendorId" in bill ? { ...delivery, bill: { ...bill, amount: fit.billAmount } } : delivery;
	const lowered = ({ id, itemId, qty, afterCount }: (typeof lines)[number]): (typeof lines)[number] => ({
		...{ id, itemId, qty, afterCount },
		amount: fit.amount,
	});
	return { ...delivery, lines: lines.map((line) => (line.id === fit.lineId ? lowered(line) : line)) };
};

/** Not a rule of the books: a device that had not heard of the deactivation must still get its purchase in. */
const checkItemsActive = async (db: Db, existing: Move | null, { lines }: Delivery): Promise<void> => {
	for (const { id, itemId } of lines) {
		const item = itemId === existing?.itemId ? null : await recordRepository.get(db, "item", itemId);
		if (item?.active === false)
			throw new Refusal(`${item.name} is inactive. Reactivate it to buy more.`, {
				kind: "stockMove",
				id,
				field: "itemId",
			});
	}
};

/** A move for its form. On an issue to a log, `placed` has the log's date, machine and site. */
export interface EditableMove {
	record: Move;
	placed: Pick<Move, "date" | "machineId" | "siteId" | "workLogId" | "vendorBillId">;
}

export const stockMoveRepository = {
	/** Latest first, each on the bill that a colleague has put it on meanwhile. */
	async refused(db: Db): Promise<Move[]> {
		const rows = (await findRefused(db)).filter(({ kind }) => kind === "stockMove").reverse();
		const stored = byId(await findRecords(db, "stockMove", distinct(rows.map(({ recordId }) => recordId))));
		return rows.map((row) => {
			const move = refusedVersionOf<"stockMove">(row);
			const billId = stored.get(move.id)?.vendorBillId;
			return billId && !("vendorBillId" in (earlierOf(row) ?? {})) ? { ...move, vendorBillId: billId } : move;
		});
	},

	async editable(db: Db, id: string, refused: boolean): Promise<EditableMove | null> {
		const record = refused
			? (await stockMoveRepository.refused(db)).find((move) => move.id === id)
			: await recordRepository.get(db, "stockMove", id);
		if (!record) return null;
		const [log] = await findRecords(db, "workLog", distinct([record.workLogId]));
		// A bill that was refused along with the move is missing, not deleted, and the move must not slip off it.
		const [bill] = await findRecords(db, "vendorBill", distinct([record.vendorBillId]));
		const { date, machineId, siteId } = log ?? record;
		return {
			record,
			placed: {
				date,
				machineId,
				siteId,
				workLogId: log?.id ?? null,
				vendorBillId: bill?.deleted ? null : record.vendorBillId,
			},
		};
	},

	writePurchase: (change: Change, existing: Move | null, fields: PurchaseFields, id?: string): string =>
		change.put("stockMove", existing, { ...NO_OPTIONS, ...fields, type: "in", amount: purchaseAmount(fields) }, id),

	/** `existing` is the one line being edited, if any. */
	writeDelivery(change: Change, existing: Move | null, { lines, bill, ...shared }: Delivery): void {
		const vendorBillId =
			bill && !("id" in bill)
				? change.create("vendorBill", {
						...bill,
						date: bill.date ?? shared.date,
						amount: bill.amount ?? sumOf(lines, purchaseAmount),
						note: "",
						machineId: null,
						siteId: null,
					})
				: (bill?.id ?? null);
		for (const { id, ...line } of lines) {
			stockMoveRepository.writePurchase(
				change,
				existing?.id === id ? existing : null,
				{ ...line, ...shared, vendorBillId },
				id,
			);
		}
	},

	writeIssue: (change: Change, existing: Move | null, fields: IssueFields, id?: string): string =>
		change.put("stockMove", existing, { ...NO_OPTIONS, ...fields, type: "out" }, id),

	writeDirect: (change: Change, existing: Move | null, fields: DirectFields, id?: string): string =>
		change.put("stockMove", existing, { ...NO_OPTIONS, ...fields, type: "direct", amount: purchaseAmount(fields) }, id),

	writeReturn: (change: Change, existing: Move | null, fields: ReturnFields, id?: string): string =>
		change.put("stockMove", existing, { ...NO_OPTIONS, ...fields, type: "return" }, id),

	/** A purchase's form. A line that was on account stays so on its bill, so that no past statement changes. */
	async saveDelivery(change: Change, existing: Move | null, typed: Delivery, answers: BillAnswers): Promise<void> {
		const { billFollows, fit = null } = answers;
		await checkItemsActive(change.db, existing, typed);
		const billed = billedAs(typed);
		// A bill that was refused with the purchase comes along only if the purchase is still on it and it is new.
		const [stored] = await findRecords(change.db, "vendorBill", distinct([billed.billId]));
		if (stored || billed.billId === null) change.leaveOutRefused("vendorBill");
		if (existing && billFollows) await vendorBillRepository.follow(change, [{ moveId: existing.id, next: billed }]);

		const delivery = fitted(typed, fit);
		const { bill } = delivery;
		if (stored && fit && "billAmount" in fit) change.update("vendorBill", stored, { amount: fit.billAmount });
		const billedBy = bill && "vendorId" in bill ? bill.vendorId : stored?.vendorId;
		const vendorId = bill ? existing?.vendorId && (billedBy ?? existing.vendorId) : delivery.vendorId;
		stockMoveRepository.writeDelivery(change, existing, { ...delivery, vendorId: vendorId ?? null });
	},

	async remove(change: Change, move: Move, billFollows: boolean): Promise<void> {
		if (billFollows) await vendorBillRepository.follow(change, [{ moveId: move.id, next: null }]);
		change.remove("stockMove", move);
	},

	writeCount: (change: Change, existing: Move | null, fields: CountFields): string =>
		change.put("stockMove", existing, { ...NO_OPTIONS, ...fields, type: "count" }),
};
