import type { ReactElement } from "react";
import { type FieldValues, useWatch } from "react-hook-form";
import { TextField, type TextFieldProps } from "./TextField";
import { type Measure, readTyped } from "./typed";

/** Says what it understood where a separator could be read two ways. */
export const NumberField = <Typed extends FieldValues>({
	measure,
	...props
}: TextFieldProps<Typed> & { measure: Measure }): ReactElement => {
	const reading = readTyped(useWatch({ control: props.form.control, name: props.name }) ?? "", measure);
	return (
		<TextField
			{...props}
			inputMode={measure === "whole" ? "numeric" : "decimal"}
			autoComplete="off"
			hint={reading.ok && reading.understood ? `Read as ${reading.understood}` : props.hint}
		/>
	);
};
