import { useCallback } from "react";
import type { FieldValues } from "react-hook-form";
import { type FieldGroup, fieldGroup, type FormHandles } from "@/components/form";
import { useAfterKeystroke } from "@/hooks/typing";
import type { LogForm, LogText } from "./log-form";

/** A log's fields within a form: at its top, or under a prefix in a row of the day's sheet. */
export type WorkFields<Typed extends FieldValues> = FieldGroup<Typed, LogText>;

export const workFields = <Typed extends FieldValues>(form: FormHandles<Typed>, prefix = ""): WorkFields<Typed> =>
	fieldGroup(form, prefix);

/** The log as it is typed so far, for what the form shows about it. */
export const useLogText = ({ subscribe, getValues }: LogForm): LogText =>
	useAfterKeystroke(
		useCallback((callback) => subscribe({ formState: { values: true }, callback }), [subscribe]),
		// The form changes its values in place.
		() => ({ ...getValues(), issues: getValues("issues").map((line) => ({ ...line })) }),
	);
