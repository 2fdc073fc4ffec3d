import {
	daysIn,
	formatDay,
	formatPeriod,
	likelyPayPeriod,
	LIMITS,
	PAY_SPANS,
	payPeriodOf,
	type PaySpan,
	type Period,
	shiftDay,
} from "@digbook/core";
import type { ReactElement } from "react";
import { StyleSheet, View } from "react-native";
import { IconButton } from "@/components/Buttons";
import { ChipGroup } from "@/components/Chip";
import { Text } from "@/components/Text";
import { useBooks } from "@/hooks/books";

interface StepperProps {
	/** A whole month or week. */
	period: Period;
	onChange: (period: Period) => void;
}

const spanOf = (period: Period): PaySpan => (daysIn(period) === 7 ? "week" : "month");

export const PeriodStepper = ({ period, onChange }: StepperProps): ReactElement => {
	const { today } = useBooks();
	const span = spanOf(period);
	return (
		<View style={styles.stepper}>
			<IconButton
				label={`Previous ${span}`}
				icon="chevron-left"
				disabled={period.from <= LIMITS.firstDay}
				onPress={() => onChange(payPeriodOf(span, shiftDay(period.from, -1)))}
			/>
			<Text variant="titleMedium" style={styles.name}>
				{span === "month" ? formatDay(period.from, "MMMM yyyy") : formatPeriod(period)}
			</Text>
			<IconButton
				label={`Next ${span}`}
				icon="chevron-right"
				disabled={period.to >= today}
				onPress={() => onChange(payPeriodOf(span, shiftDay(period.to, 1)))}
			/>
		</View>
	);
};

/** The same, with the choice between months and weeks. */
export const PayPeriodStepper = ({ period, onChange }: StepperProps): ReactElement => {
	const { today } = useBooks();
	return (
		<View>
			<ChipGroup
				label="Pay for a"
				choices={PAY_SPANS}
				value={spanOf(period)}
				onChange={(span) => span !== spanOf(period) && onChange(likelyPayPeriod(span, today))}
			/>
			<PeriodStepper period={period} onChange={onChange} />
		</View>
	);
};

const styles = StyleSheet.create({
	stepper: { flexDirection: "row", alignItems: "center" },
	name: { flex: 1, textAlign: "center" },
});
