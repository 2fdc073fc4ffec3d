import { createContext, useEffect, useEffectEvent } from "react";
import type { FieldValues, Path, UseFormReturn } from "react-hook-form";
import type { z } from "zod";

/** Lets a control whose value is kept outside the form, such as a question's answer, say that it has changed. */
export const EditContext = createContext<() => void>(() => {});

type ErrorHandles<Typed extends FieldValues> = Pick<
	UseFormReturn<Typed>,
	"getValues" | "getErrors" | "setError" | "clearErrors"
>;

/** Each message in a form's tree of errors, with the path of its field. */
const messagesIn = (errors: object, path: string[] = []): [name: string, message: string][] =>
	"message" in errors && typeof errors.message === "string"
		? [[path.join("."), errors.message]]
		: Object.entries(errors).flatMap(([key, nested]) =>
				nested instanceof Object ? messagesIn(nested, [...path, key]) : [],
			);

/**
 * Keeps only the errors that the schema still gives, and adds none. A refusal by the books or the server goes too,
 * since any field may have been its cause and only another save can tell.
 */
export const dropStaleErrors = <Typed extends FieldValues>(form: ErrorHandles<Typed>, schema: z.ZodType): void => {
	const shown = messagesIn(form.getErrors());
	if (shown.length === 0) return;
	const issues = schema.safeParse(form.getValues()).error?.issues ?? [];
	for (const [name, message] of shown) {
		// The form files the error of a whole list under "root".
		const issue = issues.find(({ path }) => path.join(".") === name.replace(/\.root$/, ""));
		if (!issue) form.clearErrors(name as Path<Typed>);
		else if (issue.message !== message)
			form.setError(name as Path<Typed>, { type: issue.code, message: issue.message });
	}
};

/** Calls back after each change to any field, but only while a form shows a failure. It draws nothing again. */
export const useCorrections = <Typed extends FieldValues>(
	{ getValues, subscribe }: Pick<UseFormReturn<Typed>, "getValues" | "subscribe">,
	hasFailed: boolean,
	onChange: () => void,
): void => {
	const report = useEffectEvent(onChange);
	useEffect(() => {
		if (!hasFailed) return undefined;
		let before = JSON.stringify(getValues());
		return subscribe({
			formState: { values: true },
			// The form also reports its values when none has changed, as when a list of fields is drawn.
			callback({ values }) {
				const now = JSON.stringify(values);
				if (now === before) return;
				before = now;
				report();
			},
		});
	}, [getValues, subscribe, hasFailed]);
};
