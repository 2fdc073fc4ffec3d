import type { Day } from "@digbook/core";
import { useState } from "react";
import type { JobLine } from "@/repositories/job-lines";
import { type QuotedLine, stockQuoteRepository } from "@/repositories/stock-quotes";
import { defineLookup } from "./commands";
import { defineQuery } from "./queries";

export const useCountChoices = defineQuery(stockQuoteRepository.countChoices);
const useFindCountSides = defineLookup(stockQuoteRepository.countSides);

/** What a form has been told about "before or after the count?". `CountQuestion` shows how to use it. */
export interface CountAnswers {
	/** The lines with the answers given so far, for a quote. */
	apply: (date: Day, lines: QuotedLine[]) => QuotedLine[];
	/** For a save: each move's `afterCount` by its id, false for any other id. It throws while an answer is missing. */
	settle: (date: Day, lines: QuotedLine[]) => Promise<(moveId: string) => boolean>;
	give: (date: Day, lines: QuotedLine[], afterCount: boolean) => void;
	/** A save has been stopped for a missing answer. */
	wasMissed: boolean;
}

/** An answer holds only for the item and day that it was given for. */
const keyOf = (date: Day, { id, itemId }: QuotedLine): string => `${id} ${itemId} ${date}`;

export const useCountAnswers = (): CountAnswers => {
	const [given, setGiven] = useState<Record<string, boolean>>({});
	const [wasMissed, setMissed] = useState(false);
	const findSides = useFindCountSides();
	const apply: CountAnswers["apply"] = (date, lines) =>
		lines.map((line) => ({ id: line.id, itemId: line.itemId, qty: line.qty, afterCount: given[keyOf(date, line)] }));
	return {
		apply,
		wasMissed,
		give: (date, lines, afterCount) =>
			setGiven({ ...given, ...Object.fromEntries(lines.map((line) => [keyOf(date, line), afterCount])) }),
		// Read afresh, so that neither a quick Save nor a count that has just synced slips past the question.
		async settle(date, lines) {
			const sides = await findSides(date, apply(date, lines));
			const open = sides.find(({ afterCount }) => afterCount === null);
			if (open) {
				setMissed(true);
				throw new Error(`Not saved yet. Say whether ${open.itemName} came before or after the count.`);
			}
			return (moveId) => sides.some((side) => side.afterCount && side.lines.some(({ id }) => id === moveId));
		},
	};
};

/** `settle` for a job's lines, of which only those from the store are asked about. */
export const settleLines = async (answers: CountAnswers, date: Day, lines: JobLine[]): Promise<JobLine[]> => {
	const isAfterCount = await answers.settle(
		date,
		lines.filter(({ type }) => type !== "direct"),
	);
	return lines.map((line) => ({ ...line, afterCount: isAfterCount(line.id) }));
};
