import { describeAvailable, formatDay, formatQuantity, priceOnSlip } from "@digbook/core";
import type { ReactElement } from "react";
import type { FieldValues } from "react-hook-form";
import { StyleSheet, View } from "react-native";
import {
	ChoiceField,
	type FieldGroup,
	FieldPair,
	NumberField,
	RecordField,
	TextField,
	toText,
} from "@/components/form";
import { useMoney } from "@/hooks/money";
import { useRecord } from "@/hooks/records";
import { FIRST_FUEL } from "@/repositories/job-lines";
import type { IssueQuote } from "@/repositories/stock-quotes";
import type { SupplyProposal } from "@/repositories/supply-proposals";
import { SPACE } from "@/theme";
import { CHARGES, isPriced, isPriceDerived, lastPriceFor, type LineText, PAYMENTS, readSlip } from "./line-text";
import { SOURCES } from "./stock-words";

export interface LineProps<Typed extends FieldValues> {
	fields: FieldGroup<Typed, LineText>;
	text: LineText;
	proposal: SupplyProposal | undefined;
}

type QuotedLineProps<Typed extends FieldValues> = LineProps<Typed> & {
	quote: IssueQuote | undefined;
	/** The form has the quantity elsewhere. */
	hidesQuantity?: boolean;
};

export const useUnitOf = (itemId: string): string | undefined =>
	useRecord("item", itemId).data?.unit ?? (itemId === FIRST_FUEL.id ? FIRST_FUEL.unit : undefined);

export const LineItemField = <Typed extends FieldValues>({ fields, proposal }: LineProps<Typed>): ReactElement => (
	<RecordField
		form={fields.form}
		name={fields.pathOf("itemId")}
		label="Item"
		kind="item"
		unsaved={proposal?.itemId === FIRST_FUEL.id ? FIRST_FUEL : undefined}
	/>
);

/** The quantity, with the amount beside it where the line has a price. An empty one says what it will be saved as. */
const Measures = <Typed extends FieldValues>({
	fields,
	text,
	quote,
	hidesQuantity,
}: QuotedLineProps<Typed>): ReactElement => {
	const { form, pathOf } = fields;
	const { money } = useMoney();
	const unit = useUnitOf(text.itemId);
	const stock = text.source === "store" ? quote : undefined;
	const slip = isPriced(text) ? readSlip(text) : null;
	const describeStock = ({ available: { qty, limitedBy }, unit: stocked, cost }: IssueQuote): string =>
		`${formatQuantity(qty, stocked)} available${limitedBy ? ` (the rest is issued by ${formatDay(limitedBy)})` : ""}${cost ? ` · costs ${money(cost)}` : ""}`;
	const derived = (typed: string, value: string | null): { hint?: string; problem?: null } =>
		slip && typed.trim() === "" ? { hint: value ? `Comes to ${value}` : "Not known", problem: null } : {};
	return (
		// Not a FieldPair: the quantity keeps the keyboard while the amount comes and goes.
		<View style={styles.pair}>
			{!hidesQuantity && (
				<View style={styles.share}>
					<NumberField
						form={form}
						name={pathOf("qty")}
						label="Quantity"
						measure="quantity"
						unit={unit}
						hint={stock && describeStock(stock)}
						problem={stock?.cost === null ? describeAvailable(stock.available, stock.unit) : undefined}
						{...derived(text.qty, slip?.qty ? formatQuantity(slip.qty, unit ?? "") : null)}
					/>
				</View>
			)}
			{isPriced(text) && (
				<View style={styles.share}>
					<NumberField
						form={form}
						name={pathOf("amount")}
						label="Amount"
						measure="money"
						{...derived(text.amount, slip && money(slip.amount))}
					/>
				</View>
			)}
		</View>
	);
};

const PriceField = <Typed extends FieldValues>({ fields, text, proposal }: LineProps<Typed>): ReactElement => {
	const unit = useUnitOf(text.itemId);
	const slip = readSlip(text);
	const last = proposal && text.unitCost === text.proposed.unitCost ? lastPriceFor(text, proposal) : undefined;
	const shared = { form: fields.form, name: fields.pathOf("unitCost"), label: `Price per ${unit ?? "unit"}` };
	return isPriceDerived(text) ? (
		<TextField
			{...shared}
			readOnly
			value={toText(slip && priceOnSlip(slip), "unitCost")}
			hint="From the amount"
			problem={null}
		/>
	) : (
		<NumberField
			{...shared}
			measure="unitCost"
			selectTextOnFocus
			hint={last && `As on ${formatDay(last.date, "d MMM")}`}
		/>
	);
};

/** Who is owed for a bought line, or whether the client takes theirs off the bill. */
export const SupplierFields = <Typed extends FieldValues>(props: LineProps<Typed>): ReactElement | null => {
	const { fields, text, proposal } = props;
	const { form, pathOf } = fields;
	if (text.source === "store") return null;
	if (text.source === "client") {
		const client = proposal?.clientName ?? "The site's client";
		const hint = {
			"": `${client} supplied it. Is it free, or deducted from their bill?`,
			free: `${client} supplied it free.`,
			deducted: `${client} supplied it, and owes you this much less.`,
		}[text.charge];
		return <ChoiceField form={form} name={pathOf("charge")} label="Charge" hideLabel choices={CHARGES} hint={hint} />;
	}
	return (
		<>
			<ChoiceField form={form} name={pathOf("payment")} label="Payment" hideLabel choices={PAYMENTS} />
			{text.payment === "account" && <RecordField form={form} name={pathOf("vendorId")} label="Vendor" kind="vendor" />}
		</>
	);
};

/** All of a fuel or parts line but its item: where it came from, how much, and what it costs. */
export const LineFields = <Typed extends FieldValues>(props: QuotedLineProps<Typed>): ReactElement => {
	const { fields, text } = props;
	const { form, pathOf } = fields;
	const slipField = <TextField form={form} name={pathOf("slipNo")} label="Slip" optional autoCapitalize="characters" />;
	return (
		<>
			<ChoiceField form={form} name={pathOf("source")} label="Source" hideLabel choices={SOURCES} />
			<SupplierFields {...props} />
			{(isPriced(text) || !props.hidesQuantity) && <Measures {...props} />}
			{isPriced(text) && (
				<FieldPair>
					<PriceField {...props} />
					{slipField}
				</FieldPair>
			)}
			{text.source === "client" && text.charge === "free" && slipField}
		</>
	);
};

const styles = StyleSheet.create({
	pair: { flexDirection: "row", gap: SPACE.md },
	share: { flex: 1, minWidth: 0 },
});
