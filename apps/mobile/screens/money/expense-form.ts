import { type Day, EXPENSE_CATEGORIES, field, oneOf } from "@digbook/core";
import { z } from "zod";
import { type EntryForm, toText, typed } from "@/components/form";
import type { Stored } from "@/database/tables";

export const expenseSchema = z.object({
	amount: typed.amount(),
	category: oneOf(EXPENSE_CATEGORIES),
	date: field.day,
	machineId: typed.optional(),
	siteId: typed.optional(),
	note: field.note,
	/** The id is empty for no receipt. The photo is empty unless it is new, and so not yet saved. */
	receipt: z.object({ id: typed.optional(), photo: z.string() }),
});

export type ExpenseText = z.input<typeof expenseSchema>;
export type ExpenseForm = EntryForm<ExpenseText, z.output<typeof expenseSchema>>;
export type ReceiptValue = ExpenseText["receipt"];

export const expenseText = (existing: Stored<"expense"> | null, today: Day): ExpenseText => ({
	amount: toText(existing?.amount, "money"),
	category: existing?.category ?? "repair",
	date: existing?.date ?? today,
	machineId: existing?.machineId ?? "",
	siteId: existing?.siteId ?? "",
	note: existing?.note ?? "",
	receipt: { id: existing?.receiptId ?? "", photo: "" },
});
