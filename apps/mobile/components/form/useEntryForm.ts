import { type Culprit, Refusal } from "@digbook/core";
import { zodResolver } from "@hookform/resolvers/zod";
import { replaceEqualDeep } from "@tanstack/react-query";
import { useCallback, useEffect, useEffectEvent, useLayoutEffect, useRef, useState } from "react";
import { type DefaultValues, type FieldValues, get, type Path, useForm, type UseFormReturn } from "react-hook-form";
import type { z } from "zod";
import { createStore, type StoreApi } from "zustand";
import { Cancelled, messageOf } from "@/hooks/feedback";
import { holdingRefresh } from "@/hooks/queries";
import { ApiError } from "@/sync/http";
import { SLOW_AFTER_MS } from "../States";
import { dropStaleErrors, useCorrections } from "./stale-errors";

interface EntryFormOptions<Typed extends FieldValues, Parsed> {
	schema: z.ZodType<Parsed, Typed>;
	defaultValues: NoInfer<Typed>;
	onSave: (values: Parsed) => Promise<unknown>;
	/** Waits for a value that is still on its way into the form, such as a photo. If it throws, nothing is saved. */
	settle?: () => Promise<void>;
	/** The field that shows a refusal, where it is not the one that the culprit names. */
	fieldOf?: (culprit: Culprit, values: Typed) => string | undefined;
}

/** A quick save goes straight from editing to saved. */
type SaveStatus = "editing" | "slow" | "saved";

export interface Submission {
	submit: () => void;
	/** Runs another write, such as Delete, with the same guard and error display as Save. */
	run: (write: () => Promise<unknown>) => Promise<void>;
	/** A store of its own, so that saving draws no field again. */
	status: StoreApi<SaveStatus>;
	isDirty: boolean;
	/** Why the last save failed. */
	problem: string | null;
	/** Drops the errors that a change may have fixed. The form's own fields do so by themselves. */
	onEdit: () => void;
}

export type EntryForm<Typed extends FieldValues, Parsed> = UseFormReturn<Typed, unknown, Parsed> & Submission;

const CHECK_FIELDS = "Not saved yet. Check the fields marked above.";

/** A function that keeps its identity spares every field a render each time the form has one. */
const useSteady = (action: () => void): (() => void) => {
	const latest = useRef(action);
	useLayoutEffect(() => {
		latest.current = action;
	});
	return useCallback(() => latest.current(), []);
};

/** What fields fill in as they mount, such as the only choice, would otherwise count as a change to ask about. */
const useOpeningValuesAsDefaults = <Typed extends FieldValues>(
	{ getValues, resetDefaultValues }: Pick<UseFormReturn<Typed>, "getValues" | "resetDefaultValues">,
	defaults: Typed,
): void => {
	const adopt = useEffectEvent(() => {
		if (replaceEqualDeep(defaults, getValues()) !== defaults) resetDefaultValues(getValues());
	});
	useEffect(() => adopt(), []);
};

/** A form whose failed save keeps what was typed, and shows the reason under the field that caused it. */
export const useEntryForm = <Typed extends FieldValues, Parsed>(
	options: EntryFormOptions<Typed, Parsed>,
): EntryForm<Typed, Parsed> => {
	// The form keeps its identity while its state changes, which the compiler would take for no change.
	"use no memo";
	const form = useForm<Typed, unknown, Parsed>({
		resolver: zodResolver(options.schema),
		defaultValues: options.defaultValues as DefaultValues<Typed>,
	});
	useOpeningValuesAsDefaults(form, options.defaultValues);
	const [status] = useState(() => createStore<SaveStatus>(() => "editing"));
	const [problem, setProblem] = useState<string | null>(null);
	// State would be too slow to stop the second tap of a double tap.
	const isBusy = useRef(false);

	const fieldAtFault = (error: unknown): string | undefined => {
		if (error instanceof Refusal) return options.fieldOf?.(error.culprit, form.getValues()) ?? error.culprit.field;
		return error instanceof ApiError ? error.reply.field : undefined;
	};

	const run = async (write: () => Promise<unknown>, mayBlameField = false): Promise<void> => {
		if (isBusy.current) return;
		isBusy.current = true;
		const slow = setTimeout(() => status.setState("slow"), SLOW_AFTER_MS);
		setProblem(null);
		try {
			await holdingRefresh(write()).finally(() => clearTimeout(slow));
			status.setState("saved");
		} catch (error) {
			isBusy.current = false;
			status.setState("editing");
			if (error instanceof Cancelled) return;
			const name = mayBlameField ? fieldAtFault(error) : undefined;
			if (!name || get(form.getValues(), name) === undefined) return setProblem(messageOf(error));
			form.setError(name as Path<Typed>, { message: messageOf(error) }, { shouldFocus: true });
		}
	};

	const { isDirty, errors } = form.formState;
	const hasErrors = Object.keys(errors).length > 0;

	const settleAndSave = async (values: Parsed): Promise<unknown> => {
		if (!options.settle) return options.onSave(values);
		await options.settle();
		// Other fields may have been changed during the wait too.
		const parsed = options.schema.safeParse(form.getValues());
		if (parsed.success) return options.onSave(parsed.data);
		await form.trigger();
		throw new Cancelled();
	};

	const checkAndSave = (): Promise<unknown> => {
		const save = (values: Parsed): Promise<void> => run(() => settleAndSave(values), true);
		const parsed = options.schema.safeParse(form.getValues());
		// With no error to show or to clear, `handleSubmit` would draw every field again for nothing.
		return parsed.success && !hasErrors ? save(parsed.data) : form.handleSubmit(save)();
	};

	const submit = useSteady(() => void checkAndSave());
	const onEdit = useSteady(() => {
		if (problem !== null) setProblem(null);
		dropStaleErrors(form, options.schema);
	});
	useCorrections(form, hasErrors || problem !== null, onEdit);

	return {
		...form,
		submit,
		run,
		onEdit,
		status,
		isDirty,
		problem: problem ?? (hasErrors ? CHECK_FIELDS : null),
	};
};
