import { type Day, formatDay } from "@digbook/core";
import type { ReactElement } from "react";
import { type FieldValues, type Path, useWatch } from "react-hook-form";
import { DateField } from "@/components/form";
import type { FieldProps } from "@/components/form/FieldFrame";
import { Note } from "@/components/Note";

interface DueDateFieldProps<Typed extends FieldValues> extends Pick<FieldProps<Typed>, "form" | "name"> {
	/** The field that holds the bill's own date. */
	billDateName: Path<Typed>;
}

export const DueDateField = <Typed extends FieldValues>({
	form,
	name,
	billDateName,
}: DueDateFieldProps<Typed>): ReactElement => {
	const dueDate: Day = useWatch({ control: form.control, name });
	const billDate: Day = useWatch({ control: form.control, name: billDateName });
	return (
		<>
			<DateField form={form} name={name} label="Due date" optional allowFuture />
			{dueDate !== "" && dueDate < billDate && (
				<Note kind="warning">{`The due date is before the bill's date, ${formatDay(billDate)}. Check both dates.`}</Note>
			)}
		</>
	);
};
