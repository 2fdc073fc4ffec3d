import type { FieldValues, Path, PathValue, UseFormReturn } from "react-hook-form";

export type FormHandles<Typed extends FieldValues> = Pick<
	UseFormReturn<Typed, unknown, unknown>,
	"control" | "getValues" | "setValue" | "clearErrors"
>;

/** Fields that several forms share: at the top of one, or under a prefix in a row of another. */
export interface FieldGroup<Typed extends FieldValues, Text> {
	form: FormHandles<Typed>;
	pathOf: (name: keyof Text & string) => Path<Typed>;
	/** As they stand, for an event. Rendering reads them through `useWatch`. */
	read: () => Text;
	/** Changes several fields. `isTyped` counts it as the person's own change, which leaving the form asks about. */
	fill: (values: Partial<Text>, isTyped?: boolean) => void;
}

export const fieldGroup = <Typed extends FieldValues, Text>(
	form: FormHandles<Typed>,
	prefix = "",
): FieldGroup<Typed, Text> => {
	const pathOf = (name: string): Path<Typed> => (prefix + name) as Path<Typed>;
	return {
		form,
		pathOf,
		read: () => (prefix ? form.getValues(prefix.slice(0, -1) as Path<Typed>) : (form.getValues() as unknown)) as Text,
		fill(values, isTyped = false): void {
			for (const [name, value] of Object.entries(values)) {
				if (JSON.stringify(form.getValues(pathOf(name))) === JSON.stringify(value)) continue;
				form.setValue(pathOf(name), value as PathValue<Typed, Path<Typed>>, { shouldDirty: isTyped });
				form.clearErrors(pathOf(name));
			}
		},
	};
};
