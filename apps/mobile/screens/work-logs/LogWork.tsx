import { PRICE_UNITS } from "@digbook/core";
import type { ReactElement } from "react";
import { StyleSheet, View } from "react-native";
import { Muted } from "@/components/Card";
import { ChipGroup } from "@/components/Chip";
import { FieldPair } from "@/components/form";
import { Text } from "@/components/Text";
import type { MeterProposal } from "@/repositories/log-proposals";
import { SPACE } from "@/theme";
import { explainStart } from "./hours-text";
import { isAtNewSite, type LogForm } from "./log-form";
import { withUnit } from "./price-text";
import { PriceQuestions, QuantityField, RateField } from "./PriceFields";
import { HoursWorkedField, MeterFields, OptionalTimeFields } from "./TimeFields";
import { type LogTurn, useBill } from "./useBill";
import { useLogText, workFields } from "./work-fields";

interface LogWorkProps {
	form: LogForm;
	turn: LogTurn;
	meter: MeterProposal | null;
}

/** The price, the fields that its unit needs, and the working. */
export const LogWork = ({ form, turn, meter }: LogWorkProps): ReactElement => {
	const text = useLogText(form);
	const bill = useBill(text, turn);
	const fields = workFields(form);
	const startHint = explainStart(text, meter, text.date);
	const isHourly = text.per === "hour";
	const rate = <RateField fields={fields} text={text} />;

	return (
		<>
			{/* A new client has no usual price, so every unit is one tap away. */}
			{isAtNewSite(text) && (
				<ChipGroup
					label="Priced"
					choices={PRICE_UNITS}
					value={text.per}
					onChange={(per) => fields.fill(withUnit(text, per), true)}
				/>
			)}
			{isHourly && <MeterFields fields={fields} startHint={startHint} />}
			{text.per === "job" ? (
				rate
			) : (
				<FieldPair>
					{isHourly ? <HoursWorkedField fields={fields} text={text} /> : <QuantityField fields={fields} text={text} />}
					{rate}
				</FieldPair>
			)}
			{bill && (
				<View style={styles.working} testID="working">
					<Text variant="bodyMedium">{bill.working}</Text>
					{bill.notes.length > 0 && <Muted>{bill.notes.join(" ")}</Muted>}
				</View>
			)}
			<PriceQuestions fields={fields} text={text} />
			{!isHourly && <OptionalTimeFields fields={fields} text={text} startHint={startHint} />}
		</>
	);
};

const styles = StyleSheet.create({
	working: { paddingHorizontal: SPACE.xs },
});
