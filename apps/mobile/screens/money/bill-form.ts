import { type Cents, field, formatDay, likelyCovered, matchesBill, totalOf } from "@digbook/core";
import { z } from "zod";
import { typed } from "@/components/form/typed";
import { countLines } from "@/documents/bill-words";
import type { Question } from "@/hooks/feedback";
import type { BillCandidates, BillLine } from "@/repositories/bill-lines";

export const billSchema = z.object({
	vendorId: field.id,
	billNo: field.label,
	amount: typed.amount(),
	date: field.day,
	dueDate: typed.optional(),
	machineId: typed.optional(),
	siteId: typed.optional(),
	note: field.note,
	/** Only the lines that the person ticked or unticked. The others follow what the form proposes. */
	ticks: z.record(z.string(), z.boolean()),
});

type Format = (amount: Cents) => string;

export interface Ticking {
	candidates: BillCandidates;
	amount: Cents | null;
	ticks: Record<string, boolean>;
	/** A bill that exists gains no line unasked. */
	isNew: boolean;
}

const proposedLines = ({ candidates: { unbilled }, amount, isNew }: Ticking): BillLine[] => {
	if (!isNew || amount === null || !matchesBill(totalOf(unbilled), amount)) return [];
	// A bill entered some days late must not swallow a small slip of the next month.
	const likely = likelyCovered(unbilled, amount);
	return totalOf(likely) === amount ? likely : unbilled;
};

export const tickedLines = (ticking: Ticking): BillLine[] => {
	const { own, unbilled, withoutVendor } = ticking.candidates;
	const proposed = new Set([...own, ...proposedLines(ticking)]);
	return [...own, ...unbilled, ...withoutVendor].filter((line) => ticking.ticks[line.id] ?? proposed.has(line));
};

/** What Save asks about lines that were left unticked without a look. Each answer is the lines to add. */
export const coverQuestion = (ticking: Ticking, format: Format): Question<BillLine[]> | null => {
	const { unbilled, withoutVendor } = ticking.candidates;
	const ticked = new Set(tickedLines(ticking));
	const room = (ticking.amount ?? 0) - totalOf([...ticked]);
	const isUndecided = (lines: BillLine[]): boolean =>
		room > 0 && lines.length > 0 && lines.every((line) => !ticked.has(line) && !(line.id in ticking.ticks));
	const question = (lines: BillLine[], state: string, some: BillLine[] = []): Question<BillLine[]> => {
		const [is, it] = lines.length === 1 ? ["is", "it"] : ["are", "them"];
		const last = some.length < lines.length ? some.at(-1) : undefined;
		const part = last && `${some.length === 1 ? "the one of" : "those up to"} ${formatDay(last.date, "d MMM")}`;
		return {
			title: `Does this bill cover ${it}?`,
			message: `${countLines(lines)} ${is} ${state}: ${format(totalOf(lines))}${part ? `, or ${format(totalOf(some))} for ${part}` : ""}.\n\nIf this bill is for ${it} and you say no, the cost counts twice.`,
			answers: [
				{ label: "No", value: [] },
				...(part ? [{ label: `Only ${part}`, value: some }] : []),
				{ label: lines.length === 1 ? "Yes" : "Yes, all of them", value: lines },
			],
			dismissLabel: "Go back",
		};
	};

	if (isUndecided(unbilled)) return question(unbilled, "not billed yet", likelyCovered(unbilled, room));
	const alike = isUndecided(withoutVendor) ? likelyCovered(withoutVendor, room) : [];
	return alike.length > 0 && matchesBill(totalOf(alike), room) ? question(alike, "entered as paid on the spot") : null;
};

export const describeDifference = (total: Cents, amount: Cents, format: Format): string => {
	if (total === amount) return "The ticked lines are the whole bill.";
	return total < amount
		? `The bill is ${format(amount - total)} more than the ticked lines. That part counts as cost on the bill's date.`
		: `The ticked lines are ${format(total - amount)} more than the bill.`;
};
