import { KINDS, type NamedKind, type WorkerRole } from "@digbook/core";
import { useNavigation } from "@react-navigation/native";
import { type ReactElement, useEffect, useEffectEvent, useState } from "react";
import {
	type FieldValues,
	type Path,
	type PathValue,
	useController,
	type UseFormSetValue,
	useWatch,
} from "react-hook-form";
import { useBooks } from "@/hooks/books";
import { useChoices } from "@/hooks/records";
import type { ChoicePurpose, PickerChoice } from "@/repositories/choices";
import type { Choice } from "@/repositories/records";
import { ADD_NEW, chosenLabelOf, type NewName, type Option, optionOf, Picker } from "../Picker";
import { openNamedForm } from "../record-links";
import { ChosenValue, FieldFrame, type FieldProps, fullLabel } from "./FieldFrame";

/** Options that are listed only when their picker opens. */
interface LazyOptions {
	list: () => Option[];
	chosen: Option | undefined;
}

interface SelectFieldProps<Typed extends FieldValues> extends FieldProps<Typed> {
	options: Option[] | LazyOptions;
	addNew?: { label: string; onPress: () => void };
	newName?: NewName;
	onChange?: () => void;
}

export const SelectField = <Typed extends FieldValues>({
	form,
	name,
	options,
	addNew,
	newName,
	onChange,
	...props
}: SelectFieldProps<Typed>): ReactElement => {
	const { field, fieldState } = useController({ control: form.control, name });
	const choose = (value: string): void => {
		if (value === ADD_NEW) return addNew?.onPress();
		if (value === field.value) return;
		field.onChange(value);
		onChange?.();
	};
	const label = fullLabel(props);
	const { list, chosen }: LazyOptions = Array.isArray(options)
		? { list: () => options, chosen: options.find(({ value }) => value === field.value) }
		: options;
	const shown = chosenLabelOf(chosen) ?? "";
	return (
		<FieldFrame error={fieldState.error?.message} hint={props.hint}>
			<Picker
				label={`${label}: ${shown || "none"}`}
				face={<ChosenValue label={label} value={shown} icon={"menu-down"} hasError={fieldState.invalid} />}
				options={props.optional && shown !== "" ? () => [{ value: "", label: "None" }, ...list()] : list}
				extras={addNew && [{ value: ADD_NEW, label: addNew.label }]}
				newName={newName}
				value={field.value}
				onChange={choose}
			/>
		</FieldFrame>
	);
};

export interface RecordFieldProps<Typed extends FieldValues> extends Omit<
	SelectFieldProps<Typed>,
	"options" | "addNew"
> {
	form: FieldProps<Typed>["form"] & { setValue: UseFormSetValue<Typed> };
	kind: NamedKind;
	/** A record to offer that the form's save will make, if the books lack it. */
	unsaved?: Choice;
	/** Workers of this role are listed first. */
	roleFirst?: WorkerRole;
	purpose?: ChoicePurpose;
}

/** An inactive client or vendor stays in a payment's picker while they have a balance. */
const isOffered = ({ active, balance }: PickerChoice): boolean => active || Boolean(balance);

const markInactive = (choice: PickerChoice): PickerChoice =>
	choice.active ? choice : { ...choice, name: `${choice.name} (inactive)` };

const NO_CHOICES: PickerChoice[] = [];

/** The options and "Add new" of a field that picks a record. An old record keeps the inactive one that it has. */
export const useRecordOptions = <Typed extends FieldValues>(
	{ form: { control, setValue }, name, kind, roleFirst, onChange }: RecordFieldProps<Typed>,
	choices = NO_CHOICES,
	toOption = optionOf,
): Pick<SelectFieldProps<Typed>, "options" | "addNew"> => {
	const navigation = useNavigation();
	const { store } = useBooks();
	const value: string = useWatch({ control, name });
	const [original] = useState(value);
	// "Add new" picks the id beforehand, so the record is recognised when it appears.
	const [addedId, setAddedId] = useState<string>();

	const wasAdded = addedId !== undefined && choices.some(({ id, active }) => active && id === addedId);
	const selectAdded = useEffectEvent(() => {
		setValue(name, addedId as PathValue<Typed, Path<Typed>>, { shouldDirty: true, shouldValidate: true });
		onChange?.();
	});
	useEffect(() => {
		if (wasAdded) selectAdded();
	}, [wasAdded]);

	const addNew = (): void => {
		const newId = store.newId();
		setAddedId(newId);
		openNamedForm(navigation, kind, { newId });
	};
	const list = (): Option[] => {
		const offered = choices.filter((choice) => isOffered(choice) || choice.id === original || choice.id === value);
		const inOrder = roleFirst
			? [...offered.filter(({ role }) => role === roleFirst), ...offered.filter(({ role }) => role !== roleFirst)]
			: offered;
		return inOrder.map((choice) => toOption(markInactive(choice)));
	};
	const chosen = value === "" ? undefined : choices.find(({ id }) => id === value);
	return {
		options: { list, chosen: chosen && toOption(markInactive(chosen)) },
		addNew: { label: `Add new ${KINDS[kind].noun}`, onPress: addNew },
	};
};

const onlyOffered = (choices: PickerChoice[] = []): PickerChoice | undefined => {
	const first = choices.find(isOffered);
	return choices.some((choice) => choice !== first && isOffered(choice)) ? undefined : first;
};

/** Offers the active records and "Add new", and picks the only one by itself. */
export const RecordField = <Typed extends FieldValues>(props: RecordFieldProps<Typed>): ReactElement => {
	const { kind, unsaved, purpose, ...field } = props;
	const {
		form: { control, setValue },
		name,
		optional,
	} = field;
	const stored = useChoices(kind, purpose).data;
	const choices = unsaved && stored?.every(({ id }) => id !== unsaved.id) ? [unsaved, ...stored] : stored;
	const { options, addNew } = useRecordOptions(props, choices);
	const isEmpty = useWatch({ control, name }) === "";
	const onlyId = !optional && isEmpty ? onlyOffered(choices)?.id : undefined;
	useEffect(() => {
		if (onlyId) setValue(name, onlyId as PathValue<Typed, Path<Typed>>);
	}, [onlyId, name, setValue]);
	return <SelectField {...field} options={options} addNew={addNew} />;
};
