import type { Day } from "@digbook/core";
import debounce from "lodash.debounce";
import { useEffect, useMemo } from "react";
import { commit } from "@/database/store";
import { useBooks } from "@/hooks/books";
import { messageOf, notify } from "@/hooks/feedback";
import { draftRepository } from "@/repositories/drafts";
import { draftOf, type SheetDraft } from "./sheet-draft";
import type { Sheet, SheetState } from "./sheet-store";

const TYPING_PAUSE_MS = 200;

export interface KeptDraft {
	/** Keeps at once what is waiting for a pause in the typing. */
	flush(): void;
	/** Drops what is waiting, once a save has removed the draft. */
	cancel(): void;
	forget(): Promise<void>;
}

/** Keeps the sheet on the device as it is typed. */
export const useKeptDraft = (sheet: Sheet, date: Day): KeptDraft => {
	const { store } = useBooks();
	const { keep, keepSoon } = useMemo(() => {
		const write = (draft: SheetDraft | null): Promise<void> =>
			commit(store, (db) => draftRepository.keep(db, date, draft)).catch((error: unknown) =>
				notify(`The sheet could not be kept: ${messageOf(error)}`),
			);
		const writeText = (state: SheetState): Promise<void> => write(draftOf(state.machines, state));
		return { keep: write, keepSoon: debounce(writeText, TYPING_PAUSE_MS, { maxWait: 5 * TYPING_PAUSE_MS }) };
	}, [store, date]);
	useEffect(() => {
		const unsubscribe = sheet.onEdit(keepSoon);
		return () => {
			unsubscribe();
			void keepSoon.flush();
		};
	}, [sheet, keepSoon]);
	return {
		flush: () => void keepSoon.flush(),
		cancel: keepSoon.cancel,
		forget(): Promise<void> {
			keepSoon.cancel();
			return keep(null);
		},
	};
};
