import { describeAvailable, formatQuantity } from "@digbook/core";
import { type ReactElement, useState } from "react";
import { useFormState } from "react-hook-form";
import { StyleSheet, View } from "react-native";
import { useStore } from "zustand";
import { fieldGroup, NumberField } from "@/components/form";
import { Icon } from "@/components/Icon";
import { FactLine } from "@/components/Row";
import { Tappable } from "@/components/Tappable";
import { useSupplyProposals } from "@/hooks/job-lines";
import { useMoney } from "@/hooks/money";
import { useAllNames } from "@/hooks/records";
import type { MachineDay } from "@/repositories/day-sheet";
import { FIRST_FUEL } from "@/repositories/job-lines";
import { SPACE } from "@/theme";
import { CHARGES, costOfLine, isPriced, isPriceDerived, type LineText, PAYMENTS } from "../stock/line-text";
import { LineFields, LineItemField, useUnitOf } from "../stock/LineFields";
import { SOURCES } from "../stock/stock-words";
import { useFollowProposal } from "../stock/useLineProposal";
import { hasFuel, type RowText } from "./row-text";
import type { Sheet } from "./sheet-store";
import type { RowForm } from "./useRowForm";

interface RowFuelProps {
	form: RowForm;
	machine: MachineDay;
	row: RowText;
}

/** "40 L + 20 L": the fuel that the books already hold for the machine's day. */
export const describeFuel = ({ uses }: MachineDay): string =>
	uses.flatMap(({ kind, qty, unit }) => (kind !== "fuel" ? [] : qty ? formatQuantity(qty, unit) : "Fuel")).join(" + ");

interface FuelFieldProps extends RowFuelProps {
	sheet: Sheet;
	autoFocus?: boolean;
	isLast: boolean;
}

export const FuelField = ({ sheet, machine, row, ...input }: FuelFieldProps): ReactElement => {
	const { money } = useMoney();
	const quoted = useStore(sheet, ({ quotes }) => quotes[machine.machineId]);
	const quote = hasFuel(row) && row.line.source === "store" ? quoted : undefined;
	const cost = costOfLine(row.line, quote);
	const entered = describeFuel(machine);
	const hints = [cost && `Costs ${money(cost)}`, entered && `${entered} already entered`];
	return (
		<NumberField
			{...input}
			name="line.qty"
			label="Fuel"
			measure="quantity"
			unit={useUnitOf(row.line.itemId)}
			hint={hints.filter(Boolean).join("\n")}
			problem={quote?.cost === null ? describeAvailable(quote.available, quote.unit) : undefined}
		/>
	);
};

/** A choice or a price is missing that the books had no past to propose from. */
const lacksTerms = (line: LineText): boolean => {
	const { source, payment, vendorId, charge } = line;
	if (line.itemId === "" || (isPriced(line) && line.amount + line.unitCost === "")) return true;
	if (source === "bought") return payment === "" || (payment === "account" && vendorId === "");
	return source === "client" && charge === "";
};

/** Says which fuel a row takes and from where, and opens to change that. */
export const FuelSource = ({ form, machine, row }: RowFuelProps): ReactElement => {
	const { date, machineId, supply } = machine;
	const { line: text, siteId } = row;
	const { itemId, source, payment, charge } = text;
	const names = useAllNames().data;
	const unit = useUnitOf(itemId);
	const fields = fieldGroup<RowText, LineText>(form, "line.");

	const isAsProposed = siteId === machine.proposal.terms.siteId && itemId === supply.itemId;
	const other = useSupplyProposals(isAsProposed ? [] : [{ machineId, siteId, itemId }], date);
	const proposal = isAsProposed ? supply : other.isPlaceholderData ? undefined : other.data?.[0];
	useFollowProposal(fields, text, proposal);

	const { errors } = useFormState({ control: form.control });
	const hasHiddenError = Object.keys(errors.line ?? {}).some((name) => name !== "qty");
	const [isOpen, setOpen] = useState(false);
	if (!isOpen && (hasHiddenError || (hasFuel(row) && lacksTerms(text)))) setOpen(true);

	const facts = [
		names?.get(itemId) ?? (itemId === FIRST_FUEL.id && FIRST_FUEL.name),
		SOURCES[source],
		source === "bought" && (payment === "account" ? names?.get(text.vendorId) : payment && PAYMENTS[payment]),
		source === "client" && charge && CHARGES[charge],
		isPriced(text) && !isPriceDerived(text) && text.unitCost && `${text.unitCost}/${unit}`,
	];
	return (
		<>
			<Tappable aria-expanded={isOpen} onPress={() => setOpen(!isOpen)} style={[styles.source, !isOpen && styles.shut]}>
				<Icon name="fuel" size={16} />
				<View style={styles.facts}>
					<FactLine facts={facts} />
				</View>
				<Icon name={isOpen ? "chevron-up" : "pencil-outline"} size={16} />
			</Tappable>
			{isOpen && (
				<>
					<LineItemField fields={fields} text={text} proposal={proposal} />
					<LineFields fields={fields} text={text} proposal={proposal} quote={undefined} hidesQuantity />
				</>
			)}
		</>
	);
};

const styles = StyleSheet.create({
	source: {
		flexDirection: "row",
		alignItems: "center",
		justifyContent: "flex-end",
		gap: SPACE.sm,
		marginTop: -SPACE.sm,
	},
	shut: { marginBottom: -SPACE.sm },
	facts: { flexShrink: 1 },
});
