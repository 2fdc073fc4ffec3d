import { formatDay } from "@digbook/core";
import { type ReactElement, useState } from "react";
import { type FieldValues, useController } from "react-hook-form";
import { StyleSheet, View } from "react-native";
import { useBooks } from "@/hooks/books";
import { SPACE, useColors } from "@/theme";
import { IconButton } from "../Buttons";
import { DayCalendar } from "../Calendar";
import { Muted } from "../Card";
import { ChipGroup } from "../Chip";
import { Icon } from "../Icon";
import { Tappable } from "../Tappable";
import { Text } from "../Text";
import { ChosenValue, FieldFrame, type FieldProps, fullLabel } from "./FieldFrame";

interface ChoiceFieldProps<Typed extends FieldValues> extends FieldProps<Typed> {
	choices: Record<string, string>;
	/** For choices that explain themselves. Screen readers still get the label. */
	hideLabel?: boolean;
}

export const ChoiceField = <Typed extends FieldValues>({
	form,
	name,
	label,
	hint,
	choices,
	hideLabel,
}: ChoiceFieldProps<Typed>): ReactElement => {
	const { field, fieldState } = useController({ control: form.control, name });
	return (
		<FieldFrame error={fieldState.error?.message} hint={hint}>
			{!hideLabel && <Muted>{label}</Muted>}
			<ChipGroup label={label} choices={choices} value={field.value} onChange={field.onChange} />
		</FieldFrame>
	);
};

export const CheckRow = ({
	label,
	detail,
	checked,
	onChange,
}: {
	label: string;
	/** A second, muted line. */
	detail?: string;
	checked: boolean;
	onChange: (checked: boolean) => void;
}): ReactElement => {
	const colors = useColors();
	return (
		<Tappable role="checkbox" aria-checked={checked} onPress={() => onChange(!checked)} style={styles.row}>
			<Icon
				name={checked ? "checkbox-marked" : "checkbox-blank-outline"}
				size={24}
				color={checked ? colors.primary : undefined}
			/>
			<View style={styles.fill}>
				<Text variant="bodyLarge">{label}</Text>
				{detail ? <Muted>{detail}</Muted> : null}
			</View>
		</Tappable>
	);
};

export const CheckField = <Typed extends FieldValues>({ form, name, label, hint }: FieldProps<Typed>): ReactElement => {
	const { field, fieldState } = useController({ control: form.control, name });
	return (
		<FieldFrame error={fieldState.error?.message} hint={hint}>
			<CheckRow label={label} checked={field.value} onChange={field.onChange} />
		</FieldFrame>
	);
};

interface DateFieldProps<Typed extends FieldValues> extends FieldProps<Typed> {
	allowFuture?: boolean;
	onChange?: () => void;
}

export const DateField = <Typed extends FieldValues>({
	form,
	name,
	allowFuture,
	onChange,
	...props
}: DateFieldProps<Typed>): ReactElement => {
	const { today } = useBooks();
	const { field, fieldState } = useController({ control: form.control, name });
	const [isChoosing, setChoosing] = useState(false);
	const choose = (day: string): void => {
		if (day === field.value) return;
		field.onChange(day);
		onChange?.();
	};
	const label = fullLabel(props);
	const shown = field.value
		? formatDay(field.value, field.value === today ? "'Today,' d MMM yyyy" : "EEE d MMM yyyy")
		: "";
	return (
		<FieldFrame error={fieldState.error?.message} hint={props.hint}>
			<View style={styles.date}>
				<Tappable aria-label={`${label}: ${shown || "none"}`} onPress={() => setChoosing(true)} style={styles.fill}>
					<ChosenValue label={label} value={shown} icon="calendar" hasError={fieldState.invalid} />
				</Tappable>
				{props.optional && shown !== "" && (
					<IconButton label={`Clear ${props.label.toLowerCase()}`} icon="close" onPress={() => field.onChange("")} />
				)}
			</View>
			{isChoosing && (
				<DayCalendar
					day={field.value || null}
					lastDay={allowFuture ? undefined : today}
					onChoose={choose}
					onClose={() => setChoosing(false)}
				/>
			)}
		</FieldFrame>
	);
};

const styles = StyleSheet.create({
	row: { flexDirection: "row", alignItems: "center", gap: SPACE.md },
	date: { flexDirection: "row", alignItems: "flex-end" },
	fill: { flex: 1 },
});
