import { COUNT_MOMENTS, field, formatQuantity, oneOf } from "@digbook/core";
import { CommonActions, StackActions, useNavigation } from "@react-navigation/native";
import { type ReactElement, useState } from "react";
import { useWatch } from "react-hook-form";
import { z } from "zod";
import { Card } from "@/components/Card";
import { FigureGrid } from "@/components/Figures";
import {
	ChoiceField,
	DateField,
	FormPage,
	NumberField,
	RecordField,
	TextField,
	toText,
	typed,
	typedValue,
	useEntryForm,
} from "@/components/form";
import { Note } from "@/components/Note";
import { useBooks } from "@/hooks/books";
import { useMoney } from "@/hooks/money";
import { useRecord } from "@/hooks/records";
import { notifySaved } from "@/hooks/reveal";
import { useCountQuote, useWriteCount } from "@/hooks/stock";
import { type MoveFormProps, moveFormScreen } from "./moveFormScreen";
import { nameOfDifference } from "./stock-words";

const schema = z.object({
	itemId: field.id,
	date: field.day,
	at: oneOf(COUNT_MOMENTS),
	qty: typed.number("quantity", field.quantity),
	note: field.reason,
});

const NEEDS_OPENING_STOCK =
	"This item has no purchase on or before this day, so its cost is not known. Enter what you have as opening stock instead.";

const CountForm = ({ existing, itemId: firstItemId = "" }: MoveFormProps): ReactElement => {
	const navigation = useNavigation();
	const { today } = useBooks();
	const { headline } = useMoney();
	const writeCount = useWriteCount();
	const [isOpeningStock, setOpeningStock] = useState(false);
	const stored = existing?.record ?? null;
	// A count's id derives from its item, date and moment, so an edit can give it another.
	const followCount = (id: string): void => {
		for (const { key, name, params } of navigation.getState()?.routes ?? []) {
			if (name === "MoveDetail" && params && "id" in params && params.id === stored?.id)
				navigation.dispatch({ ...CommonActions.setParams({ id }), source: key });
		}
	};
	const form = useEntryForm({
		schema,
		defaultValues: {
			itemId: stored?.itemId ?? firstItemId,
			date: stored?.date ?? today,
			at: stored?.at ?? "end",
			qty: toText(stored?.qty, "quantity"),
			note: stored?.note ?? "",
		},
		async onSave(count): Promise<void> {
			if (needsOpeningStock) throw new Error(NEEDS_OPENING_STOCK);
			followCount(await writeCount(stored, count));
			notifySaved("Count saved", { list: "moves", date: count.date });
		},
	});
	const [itemId, date, at, qtyText] = useWatch({ control: form.control, name: ["itemId", "date", "at", "qty"] });
	const qty = typedValue(qtyText, "quantity");
	const unit = useRecord("item", itemId).data?.unit ?? "";
	const quote = useCountQuote({ itemId, date, at, qty: qty ?? 0 }, stored?.id).data;
	const needsOpeningStock: boolean = itemId !== "" && quote?.hasPurchase === false;
	const tone = (quote?.qtyChange ?? 0) < 0 ? "loss" : "income";
	// What was typed goes along, so the form leaves as a saved one does, with no question about discarding it.
	const enterAsOpeningStock = (): Promise<void> => form.run(async () => setOpeningStock(true));
	const openPurchase = (): void =>
		navigation.dispatch(StackActions.replace("PurchaseForm", { itemId, date, qty: qtyText }));
	return (
		<FormPage
			title={existing ? "Edit count" : "New count"}
			form={form}
			onSaved={isOpeningStock ? openPurchase : undefined}
		>
			<RecordField form={form} name="itemId" label="Item" kind="item" />
			<DateField form={form} name="date" label="Date" />
			<ChoiceField form={form} name="at" label="Counted at" choices={COUNT_MOMENTS} />
			{needsOpeningStock && (
				<Note kind="warning" action={{ label: "Enter opening stock", onPress: enterAsOpeningStock }}>
					{NEEDS_OPENING_STOCK}
				</Note>
			)}
			<NumberField form={form} name="qty" label="Counted quantity" measure="quantity" unit={unit} />
			{quote?.hasPurchase && (
				<Card>
					<FigureGrid
						figures={[
							{ caption: "In the books", value: formatQuantity(quote.bookQty, unit) },
							{ caption: "Counted", value: qty === null ? "–" : formatQuantity(qty, unit) },
							qty !== null && {
								caption: nameOfDifference(quote.qtyChange),
								value: formatQuantity(Math.abs(quote.qtyChange), unit),
								tone,
							},
							qty !== null && { caption: "Worth", value: headline(Math.abs(quote.valueChange)), tone },
						]}
					/>
				</Card>
			)}
			<TextField form={form} name="note" label="Reason" hint="Weekly dip, spill, suspected theft…" isLast />
		</FormPage>
	);
};

export const CountFormScreen = moveFormScreen(CountForm);
