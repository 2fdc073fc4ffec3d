import {
	type Day,
	formatDay,
	fromLocalDate,
	LAST_YEAR,
	LIMITS,
	type Period,
	readDay,
	toLocalDate,
	toTypedDay,
} from "@digbook/core";
import type { ReactElement, ReactNode } from "react";
import { type FieldValues, useWatch } from "react-hook-form";
import { Modal, StyleSheet, View } from "react-native";
import { Calendar, enGB, registerTranslation } from "react-native-paper-dates";
import { useSafeAreaInsets } from "react-native-safe-area-context";
import { SPACE, useColors } from "@/theme";
import { Button, IconButton } from "./Buttons";
import { daySchema, periodSchema, typedDay } from "./calendar-form";
import { FieldPair } from "./form/FieldFrame";
import { SubmitContext } from "./form/FormPage";
import { TextField, type TextFieldProps } from "./form/TextField";
import { useEntryForm } from "./form/useEntryForm";
import { Text } from "./Text";
import { useTapShield } from "./useTapShield";

const LOCALE = "en-GB";
registerTranslation(LOCALE, enGB);

const settings = (lastDay: Day | undefined) =>
	({
		locale: LOCALE,
		startWeekOnMonday: true,
		startYear: Number(LIMITS.firstDay.slice(0, 4)),
		endYear: LAST_YEAR,
		validRange: { startDate: toLocalDate(LIMITS.firstDay), endDate: toDate(lastDay) },
	}) as const;

const toDate = (day: Day | null | undefined): Date | undefined => (day ? toLocalDate(day) : undefined);
const textOf = (date: Date | undefined): string => (date ? toTypedDay(fromLocalDate(date)) : "");

interface FrameProps {
	title: string;
	/** Stand above the calendar. */
	fields: ReactNode;
	onDone: () => void;
	onClose: () => void;
	children: ReactNode;
}

/** The library's own dialog takes a typed 31/11 for 1 December, so only its grid of days is used. */
const Frame = ({ title, fields, onDone, onClose, children }: FrameProps): ReactElement => {
	useTapShield();
	const { top, bottom } = useSafeAreaInsets();
	const backgroundColor = useColors().elevation.level3;
	return (
		<Modal aria-label="Calendar" statusBarTranslucent onRequestClose={onClose}>
			<View style={[styles.fill, { backgroundColor, paddingTop: top, paddingBottom: bottom }]}>
				<View style={styles.column}>
					<View style={styles.bar}>
						<IconButton label="Close" icon="close" onPress={onClose} />
						<Text variant="titleMedium" role="heading" aria-level={2} style={styles.fill}>
							{title}
						</Text>
						<Button mode="text" label="Done" onPress={onDone} />
					</View>
					<View style={styles.fields}>
						<SubmitContext value={onDone}>{fields}</SubmitContext>
					</View>
					{children}
				</View>
			</View>
		</Modal>
	);
};

const ENDS_IN_FULL_YEAR = /\D\d{4}$|\d{8}/;

/** Spells out the day that it understood. A date is not called wrong while its year is still being typed. */
const DayField = <Typed extends FieldValues>(props: TextFieldProps<Typed>): ReactElement => {
	const text: string = useWatch({ control: props.form.control, name: props.name });
	const reading = readDay(text);
	return (
		<TextField
			{...props}
			inputMode="decimal"
			autoComplete="off"
			selectTextOnFocus
			hint={props.hint ?? (reading.ok ? formatDay(reading.day, "EEE d MMM yyyy") : "Day, month, year")}
			problem={!reading.ok && ENDS_IN_FULL_YEAR.test(text) ? reading.problem : undefined}
		/>
	);
};

interface DayCalendarProps {
	day: Day | null;
	/** Today, where no later day can be chosen. */
	lastDay?: Day;
	onChoose: (day: Day) => void;
	onClose: () => void;
}

/** Closes as soon as a day is tapped. */
export const DayCalendar = ({ day, lastDay, onChoose, onClose }: DayCalendarProps): ReactElement => {
	const choose = (chosen: Day | null): void => {
		if (chosen) onChoose(chosen);
		onClose();
	};
	const form = useEntryForm({
		schema: daySchema(lastDay),
		defaultValues: { day: day ? toTypedDay(day) : "" },
		onSave: async (typed) => choose(typed.day),
	});
	return (
		<Frame
			title="Choose a date"
			fields={<DayField form={form} name="day" label="Type a date" isLast />}
			onDone={form.submit}
			onClose={onClose}
		>
			<Calendar
				{...settings(lastDay)}
				mode="single"
				date={toDate(day)}
				onChange={({ date }) => choose(date ? fromLocalDate(date) : null)}
			/>
		</Frame>
	);
};

interface PeriodCalendarProps {
	/** Today. */
	lastDay: Day;
	onChoose: (period: Period) => void;
	onClose: () => void;
}

export const PeriodCalendar = ({ lastDay, onChoose, onClose }: PeriodCalendarProps): ReactElement => {
	const form = useEntryForm({
		schema: periodSchema(lastDay),
		defaultValues: { from: "", to: "" },
		async onSave(period) {
			onChoose(period);
			onClose();
		},
	});
	const { control, setValue } = form;
	const [fromText, toText] = useWatch({ control, name: ["from", "to"] });
	const [from, to] = [typedDay(fromText), typedDay(toText)];
	const endsToday = to !== null && to > lastDay;
	const emptyHint = from && toText === "" ? "Empty for one day" : undefined;
	return (
		<Frame
			title="Choose dates"
			fields={
				<FieldPair>
					<DayField form={form} name="from" label="First day" />
					<DayField
						form={form}
						name="to"
						label="Last day"
						hint={endsToday ? `Ends today, ${formatDay(lastDay)}` : emptyHint}
						isLast
					/>
				</FieldPair>
			}
			onDone={form.submit}
			onClose={onClose}
		>
			<Calendar
				{...settings(lastDay)}
				mode="range"
				startDate={toDate(from)}
				endDate={toDate(endsToday ? lastDay : to)}
				onChange={({ startDate, endDate }) => {
					setValue("from", textOf(startDate));
					setValue("to", textOf(endDate));
				}}
			/>
		</Frame>
	);
};

const styles = StyleSheet.create({
	fill: { flex: 1 },
	column: { flex: 1, width: "100%", maxWidth: 480, alignSelf: "center" },
	bar: { flexDirection: "row", alignItems: "center", gap: SPACE.xs, padding: SPACE.xs },
	fields: { paddingHorizontal: SPACE.lg, paddingBottom: SPACE.sm },
});
