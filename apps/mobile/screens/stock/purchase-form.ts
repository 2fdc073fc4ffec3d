import { type Culprit, type Day, field, oneOf } from "@digbook/core";
import { z } from "zod";
import { type EntryForm, toText, typed, typedValue } from "@/components/form";
import type { Delivery, EditableMove } from "@/repositories/stock-moves";

export const PAYMENTS = { spot: "Paid on the spot", newBill: "On a new bill", existingBill: "On an existing bill" };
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
	billAmount: z.string(),
	dueDate: z.string(),
	billId: z.string(),
});

const bill = z
	.discriminatedUnion("payment", [
		billText.extend({ payment: z.literal("spot") }),
		billText.extend({ payment: z.literal("existingBill"), billId: field.id }),
		billText.extend({
			payment: z.literal("newBill"),
			vendorId: field.id,
			billNo: field.label,
			billAmount: typed.optionalNumber("money", field.amount),
			dueDate: typed.optional(),
		}),
	])
	.transform((read): Delivery["bill"] => {
		if (read.payment !== "newBill") return read.payment === "spot" ? null : { id: read.billId };
		return { vendorId: read.vendorId, billNo: read.billNo, amount: read.billAmount, dueDate: read.dueDate };
	});

export const purchaseSchema = z.object({ date: field.day, note: field.note, lines: z.array(line), bill });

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

export const purchaseText = (
	existing: EditableMove | null,
	fresh: { date: Day; line: LineText; billId?: string },
): PurchaseText => {
	const billId = existing?.placed.vendorBillId ?? fresh.billId ?? "";
	return {
		date: existing?.placed.date ?? fresh.date,
		note: existing?.record.note ?? "",
		lines: [existing ? storedLine(existing) : fresh.line],
		bill: { payment: billId ? "existingBill" : "spot", billId, vendorId: "", billNo: "", billAmount: "", dueDate: "" },
	};
};

export const purchaseFieldOf = ({ kind, id, field: name }: Culprit, { lines }: PurchaseText): string => {
	if (name === "date") return name;
	if (kind === "vendorBill") return name === "amount" ? "bill.billAmount" : `bill.${name}`;
	if (name === "vendorBillId") return "bill.billId";
	return `lines.${lines.findIndex(({ moveId }) => moveId === id)}.${name === "amount" ? "price" : name}`;
};
