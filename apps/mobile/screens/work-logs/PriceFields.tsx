import { describePrice, formatDay, keysOf, PRICE_UNITS, type PriceUnit, UNIT_WORDS } from "@digbook/core";
import type { ReactElement } from "react";
import type { FieldValues } from "react-hook-form";
import { StyleSheet, View } from "react-native";
import { ChoiceField, HoursField, NumberField } from "@/components/form";
import { Icon } from "@/components/Icon";
import { Note } from "@/components/Note";
import { Picker } from "@/components/Picker";
import { Text } from "@/components/Text";
import { useMoney } from "@/hooks/money";
import { SPACE, TOUCH_TARGET, useColors } from "@/theme";
import { isPriceTyped, isSamePrice, needsScope, type PriceText, readPrice, withPrice, withUnit } from "./price-text";
import type { WorkFields } from "./work-fields";

const UNIT_OPTIONS = keysOf(PRICE_UNITS).map((value) => ({ value, label: PRICE_UNITS[value] }));
export const QUANTITY_LABELS: Partial<Record<PriceUnit, string>> = {
	day: "Days",
	trip: "Trips",
	km: "Kilometres",
	m3: "Cubic metres",
};
const SCOPES = { log: "Only this log", site: "This site from now on" };

interface PriceProps<Typed extends FieldValues> {
	fields: WorkFields<Typed>;
	text: PriceText;
}

const describeSource = (text: PriceText): string | undefined => {
	if (!text.terms || !isSamePrice(readPrice(text), text.terms)) return undefined;
	return text.terms.isAgreed ? "Agreed for this site" : "The machine's rate";
};

/** The rate, with its unit to choose beside it. */
export const RateField = <Typed extends FieldValues>({ fields, text }: PriceProps<Typed>): ReactElement => {
	const { primary } = useColors();
	const face = (
		<View style={styles.unit}>
			<Text variant="bodyLarge" color={primary}>{`/${UNIT_WORDS[text.per].one}`}</Text>
			<Icon name="menu-down" size={20} color={primary} />
		</View>
	);
	return (
		<NumberField
			form={fields.form}
			name={fields.pathOf("rate")}
			label={text.per === "job" ? "Sum agreed" : "Rate"}
			measure="money"
			hint={describeSource(text)}
			selectTextOnFocus
			trailing={
				<Picker
					label={`Priced: ${PRICE_UNITS[text.per]}`}
					face={face}
					options={UNIT_OPTIONS}
					value={text.per}
					onChange={(per) => fields.fill(withUnit(text, per as PriceUnit), true)}
				/>
			}
		/>
	);
};

export const QuantityField = <Typed extends FieldValues>({ fields, text }: PriceProps<Typed>): ReactElement => (
	<NumberField
		form={fields.form}
		name={fields.pathOf("qty")}
		label={QUANTITY_LABELS[text.per] ?? ""}
		measure="quantity"
		selectTextOnFocus
	/>
);

export const MinimumField = <Typed extends FieldValues>({
	fields,
}: Pick<PriceProps<Typed>, "fields">): ReactElement => (
	<HoursField
		form={fields.form}
		name={fields.pathOf("minimum")}
		label="Minimum hours"
		optional
		hint="Billed even if the machine works less"
	/>
);

/** Says that a lump sum covers the day, or asks what a typed price is for. */
export const PriceQuestions = <Typed extends FieldValues>({ fields, text }: PriceProps<Typed>): ReactElement | null => {
	const { currency } = useMoney();
	const { terms } = text;
	if (!terms) return null;
	const usual = describePrice(terms, currency);
	if (needsScope(text)) {
		return (
			<ChoiceField
				form={fields.form}
				name={fields.pathOf("priceScope")}
				label={`${terms.isAgreed ? "The agreed price" : "The machine's rate"} is ${usual}. What is your new price for?`}
				choices={SCOPES}
			/>
		);
	}
	if (!terms.lumpSumOn || text.storedPrice || isPriceTyped(text)) return null;
	return (
		<Note action={{ label: "This is new work", onPress: () => fields.fill(withPrice(text, terms), true) }}>
			{`This day is logged at 0, as part of the lump sum job that was last worked here on ${formatDay(terms.lumpSumOn)}.`}
		</Note>
	);
};

const styles = StyleSheet.create({
	unit: {
		flexDirection: "row",
		alignItems: "center",
		justifyContent: "flex-end",
		minWidth: TOUCH_TARGET,
		paddingRight: SPACE.xs,
	},
});
