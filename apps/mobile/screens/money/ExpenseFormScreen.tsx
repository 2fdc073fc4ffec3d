import { EXPENSE_CATEGORIES, field, oneOf } from "@digbook/core";
import type { ReactElement } from "react";
import { useController, useWatch } from "react-hook-form";
import { z } from "zod";
import {
	aboveZero,
	ChoiceField,
	DateField,
	DeleteRecord,
	FormPage,
	NumberField,
	RecordField,
	type RecordFormProps,
	recordFormScreen,
	TextField,
	toText,
	typed,
	useEntryForm,
} from "@/components/form";
import { Note } from "@/components/Note";
import { useBooks } from "@/hooks/books";
import { useWriteExpense } from "@/hooks/expenses";
import { notifySaved } from "@/hooks/reveal";
import { ReceiptField } from "./ReceiptField";

const schema = z.object({
	amount: typed.amount(),
	category: oneOf(EXPENSE_CATEGORIES),
	date: field.day,
	machineId: typed.optional(),
	siteId: typed.optional(),
	note: field.note,
	receipt: z.object({ id: typed.optional(), photo: z.string() }),
});

const ExpenseForm = ({ existing }: RecordFormProps<"expense">): ReactElement => {
	const { today } = useBooks();
	const writeExpense = useWriteExpense();
	const form = useEntryForm({
		schema: aboveZero(schema, existing),
		defaultValues: {
			amount: toText(existing?.amount, "money"),
			category: existing?.category ?? "repair",
			date: existing?.date ?? today,
			machineId: existing?.machineId ?? "",
			siteId: existing?.siteId ?? "",
			note: existing?.note ?? "",
			receipt: { id: existing?.receiptId ?? "", photo: "" },
		},
		async onSave({ receipt, ...fields }) {
			await writeExpense(existing, { ...fields, receiptId: receipt.id }, receipt.photo);
			notifySaved("Expense saved", { list: "expenses", date: fields.date, subject: fields.category });
		},
	});
	const isFuel = useWatch({ control: form.control, name: "category" }) === "fuel";
	const receipt = useController({ control: form.control, name: "receipt" }).field;
	return (
		<FormPage title={existing ? "Edit expense" : "New expense"} form={form}>
			<NumberField form={form} name="amount" label="Amount" measure="money" />
			<ChoiceField form={form} name="category" label="Category" choices={EXPENSE_CATEGORIES} />
			{isFuel && (
				<Note>
					Only for fuel that you paid for and did not enter anywhere else. Enter fuel for your own tank as a stock
					purchase. Enter a pump slip on its work log. Fuel that is entered in two places counts twice.
				</Note>
			)}
			<DateField form={form} name="date" label="Date" />
			<RecordField form={form} name="machineId" label="Machine" kind="machine" optional />
			<RecordField form={form} name="siteId" label="Site" kind="site" optional />
			<TextField form={form} name="note" label="Note" optional isLast />
			<ReceiptField value={receipt.value} onChange={receipt.onChange} />
			<DeleteRecord form={form} kind="expense" record={existing} />
		</FormPage>
	);
};

export const ExpenseFormScreen = recordFormScreen("expense", ExpenseForm);
