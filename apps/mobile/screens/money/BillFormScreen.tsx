import { formatDay } from "@digbook/core";
import { StackActions, useNavigation } from "@react-navigation/native";
import { type ReactElement, useState } from "react";
import { useController, useWatch } from "react-hook-form";
import {
	aboveZero,
	DateField,
	FormPage,
	MoreFields,
	NumberField,
	RecordField,
	type RecordFormProps,
	recordFormScreen,
	TextField,
	toText,
	typedValue,
	useEntryForm,
} from "@/components/form";
import { Note } from "@/components/Note";
import { useBillCandidates, useRepeatedBill } from "@/hooks/bills";
import { useBooks } from "@/hooks/books";
import { useMoney } from "@/hooks/money";
import { notifySaved } from "@/hooks/reveal";
import { billSchema } from "./bill-form";
import { BillLinesField } from "./BillLinesField";
import { DueDateField } from "./DueDateField";
import { useSaveBill } from "./useSaveBill";

export const RepeatedBillNote = ({
	vendorId,
	billNo,
	id = "",
}: {
	vendorId: string;
	billNo: string;
	id?: string;
}): ReactElement | null => {
	const { money } = useMoney();
	const repeat = useRepeatedBill(vendorId, billNo, id).data;
	return repeat ? (
		<Note kind="warning">{`This vendor already has bill ${repeat.billNo}: ${money(repeat.amount)} on ${formatDay(repeat.date)}.`}</Note>
	) : null;
};

const BillForm = ({
	existing,
	vendorId: firstVendorId = "",
}: RecordFormProps<"vendorBill", { vendorId?: string }>): ReactElement => {
	const navigation = useNavigation();
	const { store, today } = useBooks();
	const [id] = useState(() => existing?.id ?? store.newId());
	const saveBill = useSaveBill(existing, id);
	const form = useEntryForm({
		schema: aboveZero(billSchema, existing),
		defaultValues: {
			vendorId: existing?.vendorId ?? firstVendorId,
			billNo: existing?.billNo ?? "",
			amount: toText(existing?.amount, "money"),
			date: existing?.date ?? today,
			dueDate: existing?.dueDate ?? "",
			machineId: existing?.machineId ?? "",
			siteId: existing?.siteId ?? "",
			note: existing?.note ?? "",
			ticks: {},
		},
		async onSave(fields) {
			await saveBill(fields);
			notifySaved("Bill saved", { list: "bills", date: fields.date });
		},
	});
	const { control } = form;
	const [vendorId, billNo, amount, date] = useWatch({ control, name: ["vendorId", "billNo", "amount", "date"] });
	const ticks = useController({ control, name: "ticks" }).field;
	const candidates = useBillCandidates(id, vendorId, date).data;
	// A new bill opens, to show what counts as cost and to take stock that is not in the books yet.
	const openBill = (): void => navigation.dispatch(StackActions.replace("BillDetail", { id }));
	return (
		<FormPage title={existing ? "Edit bill" : "New bill"} form={form} onSaved={existing ? undefined : openBill}>
			<RecordField form={form} name="vendorId" label="Vendor" kind="vendor" />
			<TextField form={form} name="billNo" label="Bill number" optional autoCapitalize="characters" />
			<RepeatedBillNote vendorId={vendorId} billNo={billNo} id={id} />
			<NumberField
				form={form}
				name="amount"
				label="Amount"
				measure="money"
				hint="The total of the bill, including any fuel or parts"
			/>
			<DateField form={form} name="date" label="Date" />
			{candidates && (
				<BillLinesField
					ticking={{ candidates, amount: typedValue(amount, "money"), ticks: ticks.value, isNew: !existing }}
					onChange={ticks.onChange}
				/>
			)}
			<DueDateField form={form} name="dueDate" billDateName="date" />
			<MoreFields
				label="Machine, site and note"
				open={Boolean(existing?.machineId || existing?.siteId || existing?.note)}
			>
				<RecordField form={form} name="machineId" label="Machine" kind="machine" optional />
				<RecordField form={form} name="siteId" label="Site" kind="site" optional />
				<TextField form={form} name="note" label="Note" optional multiline />
			</MoreFields>
		</FormPage>
	);
};

export const BillFormScreen = recordFormScreen("vendorBill", BillForm);
