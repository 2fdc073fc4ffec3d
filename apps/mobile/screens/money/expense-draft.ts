import { keysOf } from "@digbook/core";
import { useNavigation } from "@react-navigation/native";
import debounce from "lodash.debounce";
import { useEffect, useEffectEvent, useState } from "react";
import { create, useStore } from "zustand";
import { fieldGroup } from "@/components/form";
import type { Db } from "@/database/tables";
import { findInterruptedPhoto, type PhotoSource } from "@/device/photos";
import { useBooks } from "@/hooks/books";
import { messageOf, notify } from "@/hooks/feedback";
import type { FormParams } from "@/navigation/routes";
import { expenseDraftRepository } from "@/repositories/expense-drafts";
import type { ExpenseForm, ExpenseText } from "./expense-form";
import type { ReceiptPicker } from "./useReceiptPicker";

interface ExpenseDraft {
	params: FormParams;
	/** Of an edit only the fields that were changed, so that it undoes nothing that another device has done since. */
	typed: Partial<ExpenseText>;
}

type Interrupted = ExpenseDraft & { photo: PhotoSource | null };

const TYPING_PAUSE_MS = 200;

const report = (error: unknown): void => notify(`The unsaved expense could not be kept: ${messageOf(error)}`);

/** What was found at the start, on its way to the form. A route's parameters would put it in the address bar. */
const useInterrupted = create<Interrupted | null>(() => null);

/** Opens again the expense that was being entered when the app was closed, as Android may do while the camera is open. */
export const useResumeExpense = (): void => {
	const { db } = useBooks().store;
	const navigation = useNavigation();
	const resume = useEffectEvent(async () => {
		const [draft, photo] = await Promise.all([expenseDraftRepository.take<ExpenseDraft>(db), findInterruptedPhoto()]);
		if (!draft && !photo) return;
		useInterrupted.setState({ params: {}, typed: {}, ...draft, photo }, true);
		navigation.navigate("ExpenseForm", draft?.params);
	});
	useEffect(() => void resume().catch(report), []);
};

interface DraftKeeper {
	/** Waits for a pause in the typing. */
	keepSoon: (draft: ExpenseDraft) => void;
	flush: () => void;
	forget: () => void;
}

export const createDraftKeeper = (db: Db): DraftKeeper => {
	const write = (draft: ExpenseDraft | null): void => void expenseDraftRepository.keep(db, draft).catch(report);
	const writeSoon = debounce(write, TYPING_PAUSE_MS);
	let hasDraft = false;
	return {
		keepSoon(draft): void {
			hasDraft = true;
			writeSoon(draft);
		},
		flush: () => writeSoon.flush(),
		forget(): void {
			writeSoon.cancel();
			if (hasDraft) write(null);
			hasDraft = false;
		},
	};
};

interface OpenExpense {
	form: ExpenseForm;
	picker: ReceiptPicker;
	params: FormParams;
	opened: ExpenseText;
}

/** Keeps the form on the device while it has changes. Returns true if it was filled from what `useResumeExpense` found. */
export const useExpenseDraft = (keeper: DraftKeeper, { form, picker, params, opened }: OpenExpense): boolean => {
	const keepTyped = useEffectEvent(() => {
		const text = form.getValues();
		const kept = keysOf(text).filter(
			(name) => !params.id || JSON.stringify(text[name]) !== JSON.stringify(opened[name]),
		);
		keeper.keepSoon({ params, typed: Object.fromEntries(kept.map((name) => [name, text[name]])) });
	});
	const { subscribe } = form;
	const isSaved = useStore(form.status, (status) => status === "saved");
	const hasChanges = (form.isDirty || picker.isBusy) && !isSaved;
	useEffect(() => {
		if (!hasChanges) return keeper.forget();
		keepTyped();
		// Timers stand still once the camera is in front.
		keeper.flush();
		return subscribe({ formState: { values: true }, callback: () => keepTyped() });
	}, [hasChanges, picker.isBusy, keeper, subscribe]);

	const interrupted = useInterrupted((found) => (found?.params.id === params.id ? found : null));
	const [isResumed, setResumed] = useState(false);
	if (interrupted && !isResumed) setResumed(true);
	const restore = useEffectEvent(({ typed, photo }: Interrupted) => {
		useInterrupted.setState(null, true);
		const { fill } = fieldGroup<ExpenseText, ExpenseText>(form);
		fill(typed, true);
		if (photo) picker.pick(photo, (receipt) => fill({ receipt }, true));
	});
	useEffect(() => {
		if (interrupted) restore(interrupted);
	}, [interrupted]);
	return isResumed;
};
