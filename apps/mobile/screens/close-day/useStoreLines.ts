import { replaceEqualDeep } from "@tanstack/react-query";
import debounce from "lodash.debounce";
import { useEffect, useState } from "react";
import type { QuotedLine } from "@/repositories/stock-quotes";
import { type Sheet, type SheetState, storeLinesOfSheet } from "./sheet-store";

const TYPING_PAUSE_MS = 150;

/** The fuel that the sheet takes from the store. It waits for a pause in the typing, since a quote replays every line. */
export const useStoreLines = (sheet: Sheet): QuotedLine[] => {
	const [lines, setLines] = useState(() => storeLinesOfSheet(sheet.getState()));
	useEffect(() => {
		const take = (state: SheetState): void => setLines((held) => replaceEqualDeep(held, storeLinesOfSheet(state)));
		const takeSoon = debounce(take, TYPING_PAUSE_MS);
		const unsubscribe = sheet.subscribe(takeSoon);
		return () => {
			unsubscribe();
			takeSoon.cancel();
		};
	}, [sheet]);
	return lines;
};
