import { type FieldValues, type Path, type PathValue, type UseFormReturn, useWatch } from "react-hook-form";
import type { LogForm, LogText } from "./log-form";
import type { WorkText } from "./price-text";

export type FormHandles<Typed extends FieldValues> = Pick<
	UseFormReturn<Typed, unknown, unknown>,
	"control" | "getValues" | "setValue" | "clearErrors"
>;

/** A log's fields within a form: at its top, or under a prefix in a row of the day's sheet. */
export interface WorkFields<Typed extends FieldValues> {
	form: FormHandles<Typed>;
	pathOf: (name: keyof WorkText) => Path<Typed>;
	/** Changes several fields. `isTyped` counts it as the person's own change, which leaving the form asks about. */
	fill: (values: Partial<LogText>, isTyped?: boolean) => void;
}

export const workFields = <Typed extends FieldValues>(form: FormHandles<Typed>, prefix = ""): WorkFields<Typed> => {
	const pathOf = (name: string): Path<Typed> => (prefix + name) as Path<Typed>;
	return {
		form,
		pathOf,
		fill(values, isTyped = false): void {
			for (const [name, value] of Object.entries(values)) {
				if (JSON.stringify(form.getValues(pathOf(name))) === JSON.stringify(value)) continue;
				form.setValue(pathOf(name), value as PathValue<Typed, Path<Typed>>, { shouldDirty: isTyped });
				form.clearErrors(pathOf(name));
			}
		},
	};
};

export const useLogText = ({ control }: LogForm): LogText => useWatch({ control }) as LogText;
