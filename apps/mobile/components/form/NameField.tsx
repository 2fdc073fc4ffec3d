import { KINDS, type NamedKind } from "@digbook/core";
import type { ReactElement } from "react";
import { type FieldValues, useWatch } from "react-hook-form";
import { useNamesakes } from "@/hooks/records";
import { Note } from "../Note";
import { TextField, type TextFieldProps } from "./TextField";

interface NameFieldProps<Typed extends FieldValues> extends Omit<TextFieldProps<Typed>, "label"> {
	kind: NamedKind;
	/** Of the record that is being edited. */
	id: string | undefined;
}

const NamesakeWarning = <Typed extends FieldValues>({
	form,
	name,
	kind,
	id,
}: NameFieldProps<Typed>): ReactElement | null => {
	const typed: string = useWatch({ control: form.control, name });
	const other = useNamesakes(kind, typed).data?.find((namesake) => namesake.id !== id);
	return other ? (
		<Note kind="warning">
			{`${other.active ? "Another" : "An inactive"} ${KINDS[kind].noun} has this name: ${other.name} (${other.detail}). If this is a different one, add a word to the name so that nobody chooses the wrong one.`}
		</Note>
	) : null;
};

/** A record's name. One that is taken draws a warning and still saves: two people can share a name. */
export const NameField = <Typed extends FieldValues>({ kind, id, ...field }: NameFieldProps<Typed>): ReactElement => (
	<>
		<TextField {...field} label="Name" />
		<NamesakeWarning form={field.form} name={field.name} kind={kind} id={id} />
	</>
);
