import { KINDS, type NamedKind } from "@digbook/core";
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
import type { Choice } from "@/repositories/records";
import { ADD_NEW, type NewName, type Option, Picker } from "../Picker";
import { openNamedForm } from "../record-links";
import { ChosenValue, FieldFrame, type FieldProps, fullLabel } from "./FieldFrame";

interface SelectFieldProps<Typed extends FieldValues> extends FieldProps<Typed> {
	options: Option[];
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
	const shown = options.find(({ value }) => value === field.value)?.label ?? "";
	return (
		<FieldFrame error={fieldState.error?.message} hint={props.hint}>
			<Picker
				label={`${label}: ${shown || "none"}`}
				face={<ChosenValue label={label} value={shown} icon={"menu-down"} hasError={fieldState.invalid} />}
				options={props.optional && shown !== "" ? [{ value: "", label: "None" }, ...options] : options}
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
}

/** The options and "Add new" of a field that picks a record. An old record keeps the inactive one that it has. */
export const useRecordOptions = <Typed extends FieldValues>(
	{ form: { control, setValue }, name, kind, onChange }: RecordFieldProps<Typed>,
	choices: (Choice & Pick<Option, "detail">)[] = [],
): Pick<SelectFieldProps<Typed>, "options" | "addNew"> => {
	const navigation = useNavigation();
	const { store } = useBooks();
	const value: string = useWatch({ control, name });
	const [original] = useState(value);
	// "Add new" picks the id beforehand, so the record is recognised when it appears.
	const [addedId, setAddedId] = useState<string>();
	const offered = choices.filter(({ id, active }) => active || id === original || id === value);

	const wasAdded = offered.some(({ id }) => id === addedId);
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
	return {
		options: offered.map(({ id, name: label, active, detail }) => ({
			value: id,
			label: active ? label : `${label} (inactive)`,
			detail,
		})),
		addNew: { label: `Add new ${KINDS[kind].noun}`, onPress: addNew },
	};
};

/** Offers the active records and "Add new", and picks the only one by itself. */
export const RecordField = <Typed extends FieldValues>(props: RecordFieldProps<Typed>): ReactElement => {
	const { kind, unsaved, ...field } = props;
	const {
		form: { control, setValue },
		name,
		optional,
	} = field;
	const stored = useChoices(kind).data;
	const choices = unsaved && stored?.every(({ id }) => id !== unsaved.id) ? [unsaved, ...stored] : stored;
	const { options, addNew } = useRecordOptions(props, choices);
	const isEmpty = useWatch({ control, name }) === "";
	const onlyId = !optional && isEmpty && options.length === 1 ? options[0]?.value : undefined;
	useEffect(() => {
		if (onlyId) setValue(name, onlyId as PathValue<Typed, Path<Typed>>);
	}, [onlyId, name, setValue]);
	return <SelectField {...field} options={options} addNew={addNew} />;
};
