import { describeAvailable, field, formatQuantity, oneOf, scale } from "@digbook/core";
import { type ReactElement, type ReactNode, useState } from "react";
import { useWatch } from "react-hook-form";
import { z } from "zod";
import { Card } from "@/components/Card";
import { FigureGrid } from "@/components/Figures";
import {
	ChoiceField,
	DateField,
	FormPage,
	MoreFields,
	NumberField,
	RecordField,
	TextField,
	toText,
	typed,
	typedValue,
	useEntryForm,
	useProposedText,
} from "@/components/form";
import { Loaded } from "@/components/States";
import { useBooks } from "@/hooks/books";
import { useCountAnswers } from "@/hooks/count-answers";
import { useMoney } from "@/hooks/money";
import { notifySaved } from "@/hooks/reveal";
import { useIssueQuotes, useReturnTerms, useWriteReturn } from "@/hooks/stock";
import type { ReturnTerms } from "@/repositories/purchases";
import { CountQuestion } from "./CountQuestion";
import { type MoveFormProps, moveFormScreen } from "./moveFormScreen";
import { returnResult } from "./stock-words";

const CREDITS = { account: "Deducted from what you owe", spot: "Paid back on the spot" };

const schema = z
	.object({
		date: field.day,
		qty: typed.number("quantity", field.movedQuantity),
		amount: typed.amount(),
		credit: oneOf(CREDITS),
		vendorId: z.string(),
		note: field.note,
	})
	.refine(({ credit, vendorId }) => credit === "spot" || vendorId !== "", { path: ["vendorId"], error: "Choose one" })
	.transform(({ credit, vendorId, ...fields }) => ({ ...fields, vendorId: credit === "spot" ? null : vendorId }));

const ReturnForm = ({ existing, terms }: MoveFormProps & { terms: ReturnTerms }): ReactElement => {
	const { store, today } = useBooks();
	const { money, headline } = useMoney();
	const { item, price } = terms;
	const record = existing?.record ?? null;
	const [id] = useState(() => record?.id ?? store.newId());
	const writeReturn = useWriteReturn();
	const answers = useCountAnswers();
	const vendorId = record ? record.vendorId : terms.vendorId;
	const form = useEntryForm({
		schema,
		defaultValues: {
			date: record?.date ?? today,
			qty: toText(record?.qty, "quantity"),
			amount: toText(record?.amount, "money"),
			credit: vendorId ? "account" : "spot",
			vendorId: vendorId ?? "",
			note: record?.note ?? "",
		},
		async onSave(fields) {
			const isAfterCount = await answers.settle(fields.date, [{ id, itemId: item.id, qty: fields.qty }]);
			await writeReturn(record, { ...fields, itemId: item.id, afterCount: isAfterCount(id) }, id);
			notifySaved("Return saved", { list: "moves", date: fields.date });
		},
	});
	const [date, qtyText, amountText, credit] = useWatch({
		control: form.control,
		name: ["date", "qty", "amount", "credit"],
	});
	const [qty, amount] = [typedValue(qtyText, "quantity"), typedValue(amountText, "money")];
	const priced = record ?? price;
	useProposedText(form, "amount", toText(priced && qty ? scale(priced.amount ?? 0, qty, priced.qty) : null, "money"));

	const lines = [{ id, itemId: item.id, qty: qty ?? 0 }];
	const quote = useIssueQuotes(date, answers.apply(date, lines), [id]).data?.[id];
	const cost = qty ? (quote?.cost ?? null) : null;
	return (
		<FormPage title={record ? "Edit return" : "Return to vendor"} form={form}>
			<Card
				title={item.name}
				facts={[!record && price && `${formatQuantity(price.qty, item.unit)} bought for ${money(price.amount)}`]}
			/>
			<DateField form={form} name="date" label="Date" />
			<NumberField
				form={form}
				name="qty"
				label="Quantity"
				measure="quantity"
				unit={item.unit}
				hint={quote && `${formatQuantity(quote.available.qty, item.unit)} available`}
				problem={quote?.cost === null ? describeAvailable(quote.available, item.unit) : undefined}
			/>
			<CountQuestion answers={answers} date={date} type="return" lines={lines} />
			<NumberField form={form} name="amount" label="Amount credited" measure="money" />
			<ChoiceField form={form} name="credit" label="Credit" choices={CREDITS} />
			{credit === "account" && <RecordField form={form} name="vendorId" label="Vendor" kind="vendor" />}
			{cost !== null && amount !== null && cost !== amount && (
				<Card facts={["The vendor's credit is different from the average cost of this stock."]}>
					<FigureGrid
						figures={[{ caption: "Worth in the store", value: headline(cost) }, returnResult(cost - amount, headline)]}
					/>
				</Card>
			)}
			<MoreFields label="Add a note" open={Boolean(record?.note)}>
				<TextField form={form} name="note" label="Note" optional multiline />
			</MoreFields>
		</FormPage>
	);
};

const ReturnWithTerms = (props: MoveFormProps): ReactNode => (
	<Loaded query={useReturnTerms(props.existing?.record.itemId ?? props.itemId ?? "", props.purchaseId)}>
		{(terms) => <ReturnForm {...props} terms={terms} />}
	</Loaded>
);

export const ReturnFormScreen = moveFormScreen(ReturnWithTerms);
