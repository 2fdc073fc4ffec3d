import { useEffect, useRef } from "react";
import type { FieldValues, Path, PathValue, UseFormReturn } from "react-hook-form";

/** Keeps a field at a text that follows other fields, until the person makes it something else. */
export const useProposedText = <Typed extends FieldValues>(
	{ getValues, setValue, clearErrors }: Pick<UseFormReturn<Typed>, "getValues" | "setValue" | "clearErrors">,
	name: Path<Typed>,
	proposed: string,
): void => {
	const lastProposed = useRef(proposed);
	useEffect(() => {
		if (proposed !== lastProposed.current && getValues(name) === lastProposed.current) {
			setValue(name, proposed as PathValue<Typed, Path<Typed>>);
			clearErrors(name);
		}
		lastProposed.current = proposed;
	}, [getValues, setValue, clearErrors, name, proposed]);
};
