import { averageCost, formatDay, formatUnitCost, sumOf } from "@digbook/core";
import type { ReactElement } from "react";
import { useFieldArray, useWatch } from "react-hook-form";
import { Button } from "@/components/Buttons";
import {
	ChoiceField,
	DateField,
	FieldPair,
	FormPage,
	MoreFields,
	NumberField,
	RecordField,
	RunningFigure,
	SelectField,
	TextField,
	useEntryForm,
} from "@/components/form";
import { billTitle } from "@/documents/bill-words";
import { useBillChoices } from "@/hooks/bills";
import { useBooks } from "@/hooks/books";
import { notify } from "@/hooks/feedback";
import { useRevealDay } from "@/hooks/filters";
import { useMoney } from "@/hooks/money";
import { useRecord } from "@/hooks/records";
import { useWriteDelivery } from "@/hooks/stock";
import { billedAs, purchaseAmount } from "@/repositories/stock-moves";
import { RepeatedBillNote } from "../money/BillFormScreen";
import { EndCountNotes } from "./EndCountNotes";
import { type MoveFormProps, moveFormScreen } from "./moveFormScreen";
import {
	emptyLine,
	PAYMENTS,
	PRICE_WAYS,
	purchaseFieldOf,
	type PurchaseForm as Form,
	purchaseSchema,
	purchaseText,
	readLine,
} from "./purchase-form";
import { StockLineCard } from "./StockLineCard";
import { useAskAboutBill } from "./useAskAboutBill";

const LineFields = ({ form, index }: { form: Form; index: number }): ReactElement | null => {
	const { money, currency } = useMoney();
	const text = useWatch({ control: form.control, name: "lines" })[index];
	const unit = useRecord("item", text?.itemId).data?.unit;
	if (!text) return null;
	const line = readLine(text);
	const byUnit = text.priceBy === "unitCost";
	const hint =
		line &&
		(byUnit
			? `Total ${money(purchaseAmount(line))}`
			: `${formatUnitCost(averageCost(purchaseAmount(line), line.qty) ?? 0, currency)}/${unit ?? "unit"}`);
	return (
		<>
			<RecordField form={form} name={`lines.${index}.itemId`} label="Item" kind="item" />
			<FieldPair>
				<NumberField form={form} name={`lines.${index}.qty`} label="Quantity" measure="quantity" unit={unit} />
				<NumberField
					form={form}
					name={`lines.${index}.price`}
					label={byUnit ? "Unit cost" : "Line total"}
					measure={byUnit ? "unitCost" : "money"}
					hint={hint ?? undefined}
				/>
			</FieldPair>
			<ChoiceField form={form} name={`lines.${index}.priceBy`} label="Price" choices={PRICE_WAYS} hideLabel />
		</>
	);
};

const ExistingBillField = ({ form }: { form: Form }): ReactElement => {
	const { money } = useMoney();
	const ownBillId = form.formState.defaultValues?.bill?.billId ?? "";
	const bills = useBillChoices(ownBillId).data;
	// A new bill beside the refused one would owe the vendor twice.
	const hint =
		ownBillId && bills?.every(({ id }) => id !== ownBillId)
			? "Its bill is not in the books. If that was refused, correct it first under Unsent changes."
			: bills?.length === 0 && "No bill has room for more stock. Choose “On a new bill”.";
	const options = (bills ?? []).map((bill) => ({
		value: bill.id,
		label: `${bill.vendorName} · ${billTitle(bill)} · ${formatDay(bill.date)} · ${money(bill.amount)}`,
	}));
	return <SelectField form={form} name="bill.billId" label="Bill" options={options} hint={hint || undefined} />;
};

const BillFields = ({ form }: { form: Form }): ReactElement => {
	const { payment, vendorId, billNo } = useWatch({ control: form.control, name: "bill" });
	return (
		<>
			<ChoiceField
				form={form}
				name="bill.payment"
				label="Payment"
				choices={PAYMENTS}
				hint={payment === "spot" ? "Also for opening stock, and for stock whose bill comes later" : undefined}
			/>
			{payment === "existingBill" && <ExistingBillField form={form} />}
			{payment === "newBill" && (
				<>
					<RecordField form={form} name="bill.vendorId" label="Vendor" kind="vendor" />
					<TextField form={form} name="bill.billNo" label="Bill number" optional autoCapitalize="characters" />
					<RepeatedBillNote vendorId={vendorId} billNo={billNo} />
					<NumberField
						form={form}
						name="bill.billAmount"
						label="Bill amount"
						optional
						measure="money"
						hint="Only if it is more than the lines, as with labour or delivery"
					/>
					<DateField form={form} name="bill.dueDate" label="Due date" optional allowFuture />
				</>
			)}
		</>
	);
};

const PurchaseForm = ({ existing, itemId, billId, ...given }: MoveFormProps): ReactElement => {
	const { store, today } = useBooks();
	const { money } = useMoney();
	const writeDelivery = useWriteDelivery();
	const askAboutBill = useAskAboutBill();
	const revealDay = useRevealDay("figures");
	const form: Form = useEntryForm({
		schema: purchaseSchema,
		defaultValues: purchaseText(existing, {
			date: given.date ?? today,
			billId,
			line: emptyLine(store.newId(), itemId, given.qty),
		}),
		fieldOf: purchaseFieldOf,
		async onSave(delivery) {
			const lowerBill = existing !== null && (await askAboutBill(existing.record.id, billedAs(delivery)));
			await writeDelivery(existing?.record ?? null, delivery, lowerBill);
			revealDay(delivery.date);
			notify("Purchase saved");
		},
	});
	const { fields, append, remove } = useFieldArray({ control: form.control, name: "lines" });
	const [date, lines] = useWatch({ control: form.control, name: ["date", "lines"] });
	const priced = lines.flatMap((line) => readLine(line) ?? []);
	return (
		<FormPage
			title={existing ? "Edit purchase" : "New purchase"}
			form={form}
			summary={
				<RunningFigure caption="Total" value={priced.length > 0 ? money(sumOf(priced, purchaseAmount)) : null} />
			}
		>
			<DateField form={form} name="date" label="Date" />
			{fields.map(({ id }, index) => (
				<StockLineCard key={id} position={index} onRemove={fields.length > 1 ? () => remove(index) : undefined}>
					<LineFields form={form} index={index} />
				</StockLineCard>
			))}
			{!existing && (
				<Button
					icon="plus"
					label="Add another item"
					onPress={() => append(emptyLine(store.newId()), { shouldFocus: false })}
				/>
			)}
			<EndCountNotes itemIds={lines.map((line) => line.itemId)} date={date} />
			<BillFields form={form} />
			<MoreFields label="Add a note" open={Boolean(existing?.record.note)}>
				<TextField form={form} name="note" label="Note" optional multiline />
			</MoreFields>
		</FormPage>
	);
};

export const PurchaseFormScreen = moveFormScreen(PurchaseForm);
