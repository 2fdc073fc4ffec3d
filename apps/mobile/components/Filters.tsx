import {
	type Day,
	formatDay,
	formatPeriod,
	keysOf,
	LIMITS,
	type NamedKind,
	PERIOD_PRESETS,
	type PeriodPreset,
	shiftDay,
} from "@digbook/core";
import { type ReactElement, useEffect, useEffectEvent, useState } from "react";
import { StyleSheet, View } from "react-native";
import { type OpenBooks, useBooks } from "@/hooks/books";
import { choosePeriod, type PeriodScope, readFirstDay, usePeriodChoice } from "@/hooks/filters";
import { useChoices, useRecord } from "@/hooks/records";
import { type Saved, useRevealByPeriod, useRevealBySubject } from "@/hooks/reveal";
import { Button, IconButton } from "./Buttons";
import { DayCalendar, PeriodCalendar } from "./Calendar";
import { ChipFace } from "./Chip";
import { chosenLabelOf, type Option, optionOf, Picker } from "./Picker";

const CUSTOM = "custom";
const PRESET_OPTIONS = keysOf(PERIOD_PRESETS).map((value) => ({ value, label: PERIOD_PRESETS[value].label }));

const choosePreset = async (books: OpenBooks, scope: PeriodScope, preset: PeriodPreset): Promise<void> => {
	// Or every figure would be read twice, before and after its start is known.
	if (preset === "allTime") await readFirstDay(books);
	choosePeriod(scope, preset);
};

interface ListFilterProps {
	/** The list that it filters. It gives way to a record of that list which is saved out of sight. */
	list?: Saved["list"];
}

export const PeriodFilter = ({ scope, list }: ListFilterProps & { scope: PeriodScope }): ReactElement => {
	const books = useBooks();
	const { today } = books;
	useRevealByPeriod(list, scope);
	const choice = usePeriodChoice(scope);
	const [isChoosing, setChoosing] = useState(false);
	const shown = typeof choice === "string" ? PERIOD_PRESETS[choice].label : formatPeriod(choice);
	return (
		<>
			<Picker
				label={`Period: ${shown}`}
				face={<ChipFace label={shown} icon="calendar" selected opensMenu />}
				options={PRESET_OPTIONS}
				extras={[{ value: CUSTOM, label: "Choose dates" }]}
				value={typeof choice === "string" ? choice : CUSTOM}
				onChange={(value) => (value === CUSTOM ? setChoosing(true) : choosePreset(books, scope, value as PeriodPreset))}
			/>
			{isChoosing && (
				<PeriodCalendar
					lastDay={today}
					onChoose={(period) => choosePeriod(scope, period)}
					onClose={() => setChoosing(false)}
				/>
			)}
		</>
	);
};

/** Stands under a list that is empty, perhaps only for its period. */
export const ShowAllTime = ({ scope }: { scope: PeriodScope }): ReactElement | null => {
	const books = useBooks();
	return usePeriodChoice(scope) === "allTime" ? null : (
		<Button mode="text" icon="calendar" label="Show all time" onPress={() => choosePreset(books, scope, "allTime")} />
	);
};

interface SubjectFilterProps extends ListFilterProps {
	label: string;
	/** Undefined lets everything through. */
	value: string | undefined;
	onChange: (value: string | undefined) => void;
}

const SubjectFilter = ({
	label,
	list,
	options,
	chosen,
	value,
	onChange,
}: SubjectFilterProps & { options: () => Option[]; chosen: Option | undefined }): ReactElement => {
	useRevealBySubject(list, value, () => onChange(undefined));
	const shown = chosenLabelOf(chosen);
	return (
		<Picker
			label={`${label}: ${shown ?? "All"}`}
			face={<ChipFace label={shown ?? label} selected={shown !== undefined} opensMenu />}
			options={() => [{ value: "", label: "All" }, ...options()]}
			value={value ?? ""}
			onChange={(picked) => onChange(picked || undefined)}
		/>
	);
};

export const OptionFilter = ({ options, ...filter }: SubjectFilterProps & { options: Option[] }): ReactElement => (
	<SubjectFilter {...filter} options={() => options} chosen={options.find(({ value }) => value === filter.value)} />
);

/** The choices can be older than the filter, so only the record itself can say that it is gone. */
const OnceDeleted = ({ kind, id, onDeleted }: { kind: NamedKind; id: string; onDeleted: () => void }): null => {
	const isDeleted = useRecord(kind, id).data === null;
	const deleted = useEffectEvent(onDeleted);
	useEffect(() => {
		if (isDeleted) deleted();
	}, [isDeleted]);
	return null;
};

/** Offers inactive records too: their history is still there to be read. It lets go of one that is deleted. */
export const RecordFilter = ({ kind, ...filter }: SubjectFilterProps & { kind: NamedKind }): ReactElement => {
	const { value, onChange } = filter;
	const choices = useChoices(kind).data;
	const chosen = value === undefined ? undefined : choices?.find(({ id }) => id === value);
	return (
		<>
			<SubjectFilter {...filter} options={() => choices?.map(optionOf) ?? []} chosen={chosen && optionOf(chosen)} />
			{value !== undefined && choices && !chosen && (
				<OnceDeleted key={value} kind={kind} id={value} onDeleted={() => onChange(undefined)} />
			)}
		</>
	);
};

export const DayStepper = ({ day, onChange }: { day: Day; onChange: (day: Day) => void }): ReactElement => {
	const { today } = useBooks();
	const [isChoosing, setChoosing] = useState(false);
	return (
		<View style={styles.stepper}>
			<IconButton
				label="Previous day"
				icon="chevron-left"
				disabled={day <= LIMITS.firstDay}
				onPress={() => onChange(shiftDay(day, -1))}
			/>
			<Button
				label={formatDay(day, day === today ? "'Today,' d MMM" : "EEE d MMM yyyy")}
				icon="calendar"
				grow
				onPress={() => setChoosing(true)}
			/>
			<IconButton
				label="Next day"
				icon="chevron-right"
				disabled={day >= today}
				onPress={() => onChange(shiftDay(day, 1))}
			/>
			{isChoosing && <DayCalendar day={day} lastDay={today} onChoose={onChange} onClose={() => setChoosing(false)} />}
		</View>
	);
};

const styles = StyleSheet.create({
	stepper: { flexDirection: "row", alignItems: "center" },
});
