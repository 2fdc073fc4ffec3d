import { averageCost, type Day, distinct, formatUnitCost, sumOf } from "@digbook/core";
import type { ReactElement } from "react";
import { useFieldArray, useWatch } from "react-hook-form";
import { Button } from "@/components/Buttons";
import { ChipGroup } from "@/components/Chip";
import {
	DateField,
	FieldPair,
	FormPage,
	MoreFields,
	NumberField,
	RecordField,
	RunningFigure,
	TextField,
	typedValue,
	useEntryForm,
	useProposedText,
} from "@/components/form";
import { Note } from "@/components/Note";
import { useBooks } from "@/hooks/books";
import { useCountAnswers } from "@/hooks/count-answers";
import { useMoney } from "@/hooks/money";
import { useRecord } from "@/hooks/records";
import { notifySaved } from "@/hooks/reveal";
import { useIssuedEarlier } from "@/hooks/stock";
import { purchaseAmount } from "@/repositories/stock-moves";
import { CountQuestion } from "./CountQuestion";
import { type MoveFormProps, moveFormScreen } from "./moveFormScreen";
import {
	emptyLine,
	type LineText,
	PRICE_WAYS,
	priceTypedAs,
	purchaseFieldOf,
	type PurchaseForm as Form,
	purchaseSchema,
	purchaseText,
	readLine,
} from "./purchase-form";
import { PurchasePaymentFields } from "./PurchasePaymentFields";
import { StockLineCard } from "./StockLineCard";
import { useSavePurchase } from "./useSavePurchase";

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
	const priceBy = (way: LineText["priceBy"]): void => {
		if (way === text.priceBy) return;
		form.setValue(`lines.${index}.price`, priceTypedAs(way, text), { shouldDirty: true });
		form.setValue(`lines.${index}.priceBy`, way, { shouldDirty: true });
	};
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
			<ChipGroup label="Price" choices={PRICE_WAYS} value={text.priceBy} onChange={priceBy} />
		</>
	);
};

interface SameDayProps {
	itemIds: string[];
	date: Day;
	/** When the purchase was first entered, if it exists. */
	enteredAt?: number;
}

/** A day's moves count in the order that they were entered. */
const SameDayIssuesNote = ({ itemIds, date, enteredAt }: SameDayProps): ReactElement | null => {
	const names = useIssuedEarlier(distinct(itemIds), date, enteredAt).data ?? [];
	return names.length === 0 ? null : (
		<Note>{`This day already has issues of ${names.join(", ")}. Their cost does not change, because this purchase counts after them. If it came before them, choose the day before.`}</Note>
	);
};

const PurchaseForm = ({ existing, itemId, billId, ...given }: MoveFormProps): ReactElement => {
	const { store, today } = useBooks();
	const { money } = useMoney();
	const savePurchase = useSavePurchase(existing?.record ?? null);
	const answers = useCountAnswers();
	const form: Form = useEntryForm({
		schema: purchaseSchema,
		defaultValues: purchaseText(existing, {
			date: given.date ?? today,
			billId,
			line: emptyLine(store.newId(), itemId, given.qty),
		}),
		fieldOf: purchaseFieldOf,
		async onSave(delivery) {
			const isAfterCount = await answers.settle(delivery.date, delivery.lines);
			const placed = delivery.lines.map((line) => ({ ...line, afterCount: isAfterCount(line.id) }));
			await savePurchase({ ...delivery, lines: placed });
			notifySaved("Purchase saved", { list: "moves", date: delivery.date });
		},
	});
	const { fields, append, remove } = useFieldArray({ control: form.control, name: "lines" });
	const [date, lines] = useWatch({ control: form.control, name: ["date", "lines"] });
	const priced = lines.flatMap((line) => readLine(line) ?? []);
	const moved = lines.map((line) => ({
		id: line.moveId,
		itemId: line.itemId,
		qty: typedValue(line.qty, "quantity") ?? 0,
	}));
	// A bill typed with its delivery came with it. One added to an earlier purchase has only now arrived.
	useProposedText(form, "bill.billDate", existing ? today : date);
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
			<CountQuestion answers={answers} date={date} type="in" lines={moved} />
			<SameDayIssuesNote
				itemIds={lines.map((line) => line.itemId)}
				date={date}
				enteredAt={existing?.record.createdAt}
			/>
			<PurchasePaymentFields form={form} />
			<MoreFields label="Add a note" open={Boolean(existing?.record.note)}>
				<TextField form={form} name="note" label="Note" optional multiline />
			</MoreFields>
		</FormPage>
	);
};

export const PurchaseFormScreen = moveFormScreen(PurchaseForm);
