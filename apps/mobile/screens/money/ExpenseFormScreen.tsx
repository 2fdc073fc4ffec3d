import { EXPENSE_CATEGORIES } from "@digbook/core";
import { type ReactElement, useState } from "react";
import { useController, useWatch } from "react-hook-form";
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
	useEntryForm,
} from "@/components/form";
import { Note } from "@/components/Note";
import { useBooks } from "@/hooks/books";
import { useWriteExpense } from "@/hooks/expenses";
import { notifySaved } from "@/hooks/reveal";
import { createDraftKeeper, useExpenseDraft } from "./expense-draft";
import { expenseSchema, expenseText } from "./expense-form";
import { ReceiptField } from "./ReceiptField";
import { useReceiptPicker } from "./useReceiptPicker";

const ExpenseForm = ({ existing, id, refused }: RecordFormProps<"expense">): ReactElement => {
	const { store, today } = useBooks();
	const writeExpense = useWriteExpense();
	const [opened] = useState(() => expenseText(existing, today));
	const [draft] = useState(() => createDraftKeeper(store.db));
	const picker = useReceiptPicker();
	const form = useEntryForm({
		schema: aboveZero(expenseSchema, existing),
		defaultValues: opened,
		settle: picker.settle,
		async onSave({ receipt, ...fields }) {
			draft.flush();
			await writeExpense(existing, { ...fields, receiptId: receipt.id }, receipt.photo);
			notifySaved("Expense saved", { list: "expenses", date: fields.date, subject: fields.category });
		},
	});
	const isFuel = useWatch({ control: form.control, name: "category" }) === "fuel";
	const receipt = useController({ control: form.control, name: "receipt" }).field;
	const isResumed = useExpenseDraft(draft, { form, picker, opened, params: { id, refused } });
	return (
		<FormPage
			title={existing ? "Edit expense" : "New expense"}
			form={{ ...form, isDirty: form.isDirty || picker.isBusy }}
			onDiscard={draft.forget}
		>
			{isResumed && <Note>The app was closed before you saved this expense. Check it and tap Save.</Note>}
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
			<ReceiptField value={receipt.value} onChange={receipt.onChange} picker={picker} />
			<DeleteRecord form={form} kind="expense" record={existing} />
		</FormPage>
	);
};

export const ExpenseFormScreen = recordFormScreen("expense", ExpenseForm);
