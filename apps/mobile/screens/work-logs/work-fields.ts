import { type FieldValues, useWatch } from "react-hook-form";
import { type FieldGroup, fieldGroup, type FormHandles } from "@/components/form";
import type { LogForm, LogText } from "./log-form";

/** A log's fields within a form: at its top, or under a prefix in a row of the day's sheet. */
export type WorkFields<Typed extends FieldValues> = FieldGroup<Typed, LogText>;

export const workFields = <Typed extends FieldValues>(form: FormHandles<Typed>, prefix = ""): WorkFields<Typed> =>
	fieldGroup(form, prefix);

export const useLogText = ({ control }: LogForm): LogText => useWatch({ control }) as LogText;
