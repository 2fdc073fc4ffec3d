import { zodResolver } from "@hookform/resolvers/zod";
import { useEffect, useLayoutEffect, useState } from "react";
import { type Path, useForm } from "react-hook-form";
import { useStore } from "zustand";
import type { FormHandles } from "@/components/form";
import { dropStaleErrors } from "@/components/form/stale-errors";
import { useAfterKeystroke } from "@/hooks/typing";
import type { MachineDay } from "@/repositories/day-sheet";
import { rowSchema, type RowText } from "./row-text";
import { rowOf } from "./sheet-form";
import type { Sheet } from "./sheet-store";

export type RowForm = FormHandles<RowText>;

/** Each mounted row is a small form of its own, so a keystroke costs the same however many machines there are. */
export const useRowForm = (sheet: Sheet, machine: MachineDay): { form: RowForm; row: RowText } => {
	const row = useAfterKeystroke(sheet.subscribe, () => rowOf(sheet.getState(), machine.machineId));
	const fault = useStore(sheet, ({ faults }) => faults.find(({ machineId }) => machineId === machine.machineId));
	const [schema] = useState(() => rowSchema(machine));
	const [options] = useState(() => ({
		resolver: zodResolver(schema),
		defaultValues: row,
		// Several rows may have errors, and the sheet scrolls to the first.
		shouldFocusError: false,
	}));
	const { control, getValues, setValue, getErrors, clearErrors, setError, subscribe, handleSubmit } = useForm<
		RowText,
		unknown,
		unknown
	>(options);

	// Before the effects of its fields, which may fill themselves.
	useLayoutEffect(
		() =>
			subscribe({
				formState: { values: true },
				callback: ({ values }) => sheet.fill(machine, { ...values, line: { ...values.line } }),
			}),
		[subscribe, sheet, machine],
	);
	useEffect(() => {
		// Submitting marks the row's other faulty fields too.
		if (fault) void handleSubmit(() => setError(fault.field as Path<RowText>, { message: fault.message }))();
	}, [fault, handleSubmit, setError]);
	useEffect(() => {
		if (!fault) dropStaleErrors({ getValues, getErrors, setError, clearErrors }, schema);
	}, [fault, row, schema, getValues, getErrors, setError, clearErrors]);

	return { form: { control, getValues, setValue, clearErrors }, row };
};
