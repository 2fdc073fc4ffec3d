import { formatDay } from "@digbook/core";
import type { ReactElement } from "react";
import { useWatch } from "react-hook-form";
import { ChoiceField, DateField, NumberField, RecordField, SelectField, TextField } from "@/components/form";
import { billTitle } from "@/documents/bill-words";
import { useBillChoices } from "@/hooks/bills";
import { useMoney } from "@/hooks/money";
import { RepeatedBillNote } from "../money/BillFormScreen";
import { DueDateField } from "../money/DueDateField";
import { PAYMENTS, type PurchaseForm as Form } from "./purchase-form";

const PAYMENT_HINTS: Partial<Record<keyof typeof PAYMENTS, string>> = {
	spot: "Also for opening stock. If the bill comes later, choose “On account”.",
	account: "You owe it from this day. The vendor's bill will list it.",
};

const ExistingBillField = ({ form }: { form: Form }): ReactElement => {
	const { money } = useMoney();
	const ownBillId = form.formState.defaultValues?.bill?.billId ?? "";
	const bills = useBillChoices(ownBillId).data;
	// A new bill beside the refused one would owe the vendor twice.
	const hint =
		ownBillId && bills?.every(({ id }) => id !== ownBillId)
			? "Its bill is not in the books. If they were refused together, Save sends both again."
			: bills?.length === 0 && "No bill has an amount left for more stock. Choose “On a new bill”.";
	const options = (bills ?? []).map((bill) => ({
		value: bill.id,
		label: `${bill.vendorName} · ${billTitle(bill)} · ${formatDay(bill.date)} · ${money(bill.amount)}`,
	}));
	return <SelectField form={form} name="bill.billId" label="Bill" options={options} hint={hint || undefined} />;
};

export const PurchasePaymentFields = ({ form }: { form: Form }): ReactElement => {
	const { payment, vendorId, billNo } = useWatch({ control: form.control, name: "bill" });
	return (
		<>
			<ChoiceField form={form} name="bill.payment" label="Payment" choices={PAYMENTS} hint={PAYMENT_HINTS[payment]} />
			{payment === "existingBill" && <ExistingBillField form={form} />}
			{(payment === "account" || payment === "newBill") && (
				<RecordField form={form} name="bill.vendorId" label="Vendor" kind="vendor" />
			)}
			{payment === "account" && <TextField form={form} name="slipNo" label="Slip number" optional />}
			{payment === "newBill" && (
				<>
					<TextField form={form} name="bill.billNo" label="Bill number" optional autoCapitalize="characters" />
					<RepeatedBillNote vendorId={vendorId} billNo={billNo} />
					<DateField form={form} name="bill.billDate" label="Bill date" />
					<NumberField
						form={form}
						name="bill.billAmount"
						label="Bill amount"
						optional
						measure="money"
						hint="Only if it differs from the lines, as with labour or delivery"
					/>
					<DueDateField form={form} name="bill.dueDate" billDateName="bill.billDate" />
				</>
			)}
		</>
	);
};
