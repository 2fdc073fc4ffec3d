import { normalizeDigits, SECONDS_IN, secondsOf } from "@digbook/core";
import type { ReactElement } from "react";
import { type FieldValues, useController } from "react-hook-form";
import { StyleSheet, View } from "react-native";
import { Button } from "../Buttons";
import { TextField, type TextFieldProps } from "./TextField";
import { typedDuration } from "./typed";

const inWords = (hours: number, minutes: number): string =>
	hours > 0 ? `${hours} h ${minutes} min` : `${minutes} min`;

/** What decimal hours come to, and the time that they would be if the decimals were meant as minutes. */
export const explainDecimal = (text: string): { meaning: string; other?: { label: string; text: string } } | null => {
	const duration = typedDuration(text);
	const decimals = (duration?.hours ?? 0) % 100;
	if (!duration?.hours || duration.minutes !== null || decimals === 0) return null;
	const hours = Math.floor(duration.hours / 100);
	const minutes = (secondsOf(duration) % SECONDS_IN.hour) / SECONDS_IN.minute;
	const meaning = `${text.trim()} is ${Number.isInteger(minutes) ? "" : "about "}${inWords(hours, Math.round(minutes))}`;
	// Nobody means fifty minutes by 6.5.
	if (decimals >= 60 || /\D5\D*$/.test(normalizeDigits(text))) return { meaning };
	const other = { label: `I mean ${inWords(hours, decimals)}`, text: `${hours}:${String(decimals).padStart(2, "0")}` };
	return { meaning, other };
};

interface HoursFieldProps<Typed extends FieldValues> extends TextFieldProps<Typed> {
	/** The hint stays in sight beside what a decimal means. */
	keepsHint?: boolean;
}

/** Hours as a decimal or with minutes. A phone's keypad has no colon, so 2.30 becomes 2:30 in one tap. */
export const HoursField = <Typed extends FieldValues>({
	keepsHint,
	...props
}: HoursFieldProps<Typed>): ReactElement => {
	const { field } = useController({ control: props.form.control, name: props.name });
	const { meaning, other } = (props.readOnly ? null : explainDecimal(field.value)) ?? {};
	const hint = meaning && keepsHint ? `${props.hint}\n${meaning}` : (meaning ?? props.hint);
	return (
		<View>
			<TextField {...props} inputMode="decimal" autoComplete="off" hint={hint} />
			{other && (
				<View style={styles.offer}>
					<Button mode="text" label={other.label} onPress={() => field.onChange(other.text)} />
				</View>
			)}
		</View>
	);
};

const styles = StyleSheet.create({
	offer: { flexDirection: "row" },
});
