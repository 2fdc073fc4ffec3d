import { averageCost, type Culprit, type Day, field, oneOf } from "@digbook/core";
import { z } from "zod";
import type { EntryForm } from "@/components/form";
import { toText, typed, typedValue } from "@/components/form/typed";
import { type Delivery, type EditableMove, purchaseAmount } from "@/repositories/stock-moves";

export const PAYMENTS = {
	spot: "Paid on the spot",
	account: "On account",
	newBill: "On a new bill",
	existingBill: "On an existing bill",
};
export const PRICE_WAYS = { unitCost: "By unit cost", amount: "By line total" };

const lineBasics = { moveId: z.string(), itemId: field.id, qty: typed.number("quantity", field.movedQuantity) };

const line = z
	.discriminatedUnion("priceBy", [
		z.object({ ...lineBasics, priceBy: z.literal("unitCost"), price: typed.number("unitCost", field.unitCost) }),
		z.object({ ...lineBasics, priceBy: z.literal("amount"), price: typed.amount() }),
	])
	.transform(({ moveId, itemId, qty, priceBy, price }): Delivery["lines"][number] => ({
		id: moveId,
		itemId,
		qty,
		...(priceBy === "unitCost" ? { unitCost: price } : { amount: price }),
	}));

/** Every field is always in the form; the way of payment decides which of them are read. */
const billText = z.object({
	payment: oneOf(PAYMENTS),
	vendorId: z.string(),
	billNo: z.string(),
	billDate: z.string(),
	billAmount: z.string(),
	dueDate: z.string(),
	billId: z.string(),
});

const bill = z
	.discriminatedUnion("payment", [
		billText.extend({ payment: z.literal("spot") }),
		billText.extend({ payment: z.literal("account"), vendorId: field.id }),
		billText.extend({ payment: z.literal("existingBill"), billId: field.id }),
		billText.extend({
			payment: z.literal("newBill"),
			vendorId: field.id,
			billNo: field.label,
			billDate: field.day,
			billAmount: typed.optionalNumber("money", field.amount),
			dueDate: typed.optional(),
		}),
	])
	.transform((read): Pick<Delivery, "bill" | "vendorId"> => {
		const { vendorId, billNo } = read;
		if (read.payment === "newBill")
			return { bill: { vendorId, billNo, date: read.billDate, amount: read.billAmount, dueDate: read.dueDate } };
		if (read.payment === "existingBill") return { bill: { id: read.billId } };
		return { bill: null, vendorId: read.payment === "account" ? vendorId : null };
	});

export const purchaseSchema = z
	.object({ date: field.day, note: field.note, slipNo: field.label, lines: z.array(line), bill })
	.transform(({ bill: payment, ...fields }): Delivery => ({ ...fields, ...payment }));

export type PurchaseText = z.input<typeof purchaseSchema>;
export type LineText = PurchaseText["lines"][number];
export type PurchaseForm = EntryForm<PurchaseText, Delivery>;

export const emptyLine = (moveId: string, itemId = "", qty = ""): LineText => ({
	moveId,
	itemId,
	qty,
	priceBy: "unitCost",
	price: "",
});

/** The line as far as it is typed; null until it has a quantity and a price. */
export const readLine = ({
	qty: qtyText,
	priceBy,
	price: priceText,
}: LineText): ({ qty: number } & ({ unitCost: number } | { amount: number })) | null => {
	const [qty, price] = [
		typedValue(qtyText, "quantity"),
		typedValue(priceText, priceBy === "unitCost" ? "unitCost" : "money"),
	];
	if (qty === null || price === null) return null;
	return priceBy === "unitCost" ? { qty, unitCost: price } : { qty, amount: price };
};

const storedLine = ({ record: { id, itemId, qty, unitCost, amount } }: EditableMove): LineText => ({
	moveId: id,
	itemId,
	qty: toText(qty, "quantity"),
	...(unitCost === null
		? { priceBy: "amount", price: toText(amount, "money") }
		: { priceBy: "unitCost", price: toText(unitCost, "unitCost") }),
});

/** The line's price when it is typed the other way, so that its total stays. Empty while that cannot be worked out. */
export const priceTypedAs = (priceBy: LineText["priceBy"], text: LineText): string => {
	const priced = readLine(text);
	if (!priced) return "";
	const amount = purchaseAmount(priced);
	return priceBy === "amount" ? toText(amount, "money") : toText(averageCost(amount, priced.qty), "unitCost");
};

export const purchaseText = (
	existing: EditableMove | null,
	fresh: { date: Day; line: LineText; billId?: string },
): PurchaseText => {
	const billId = existing?.placed.vendorBillId ?? fresh.billId ?? "";
	const vendorId = existing?.record.vendorId ?? "";
	const payment = billId ? "existingBill" : vendorId ? "account" : "spot";
	return {
		date: existing?.placed.date ?? fresh.date,
		note: existing?.record.note ?? "",
		slipNo: existing?.record.slipNo ?? "",
		lines: [existing ? storedLine(existing) : fresh.line],
		bill: { payment, billId, vendorId, billNo: "", billDate: fresh.date, billAmount: "", dueDate: "" },
	};
};

const BILL_FIELDS: Record<string, string> = { amount: "billAmount", date: "billDate" };

export const purchaseFieldOf = ({ kind, id, field: name = "" }: Culprit, { lines }: PurchaseText): string => {
	if (kind === "vendorBill") return `bill.${BILL_FIELDS[name] ?? name}`;
	if (name === "date") return name;
	if (name === "vendorBillId") return "bill.billId";
	if (name === "vendorId") return "bill.vendorId";
	return `lines.${lines.findIndex(({ moveId }) => moveId === id)}.${name === "amount" ? "price" : name}`;
};
