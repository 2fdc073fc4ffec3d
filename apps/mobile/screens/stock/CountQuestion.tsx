import { type Day, formatQuantity } from "@digbook/core";
import type { ReactNode } from "react";
import { Card } from "@/components/Card";
import { AnswerRow, Question } from "@/components/form";
import { describeDifference } from "@/documents/repricing-words";
import { type CountAnswers, useCountChoices } from "@/hooks/count-answers";
import type { CountOutcome, QuotedLine } from "@/repositories/stock-quotes";

const QUESTION = "Before or after the count?";

const describeOutcome = ({ qtyChange, left, fits }: CountOutcome, unit: string): string =>
	`The count shows ${describeDifference(qtyChange, unit)}. ${fits ? `The day ends with ${formatQuantity(left, unit)}.` : "There is not enough stock."}`;

interface CountQuestionProps {
	answers: CountAnswers;
	date: Day;
	type: "in" | "out" | "return";
	/** Only lines that go into or out of the store: a direct move is never asked about. */
	lines: QuotedLine[];
	/** Stored moves that the form replaces, where it can also remove a line. */
	storedIds?: string[];
}

/**
 * Asks whether a form's moves came before or after their day's end count. It draws nothing on a day without one.
 * The form's schema needs no field for it:
 *
 *     const answers = useCountAnswers();
 *     const form = useEntryForm({
 *         async onSave({ date, lines }) {
 *             const isAfterCount = await answers.settle(date, lines); // throws until it is answered
 *             await write(lines.map((line) => ({ ...line, afterCount: isAfterCount(line.id) })));
 *         },
 *     });
 *     // `typedLines` are { id, itemId, qty } as typed so far.
 *     const quotes = useIssueQuotes(date, answers.apply(date, typedLines), storedIds);
 *     <CountQuestion answers={answers} date={date} type="out" lines={typedLines} storedIds={storedIds} />
 */
export const CountQuestion = ({ answers, date, type, lines, storedIds = [] }: CountQuestionProps): ReactNode =>
	useCountChoices(date, type, answers.apply(date, lines), storedIds).data?.map((choice) => (
		<Card
			key={choice.lines[0]?.id}
			title={QUESTION}
			facts={[`${choice.itemName} was counted at the end of this day: ${formatQuantity(choice.counted, choice.unit)}.`]}
		>
			<Question label={`${choice.itemName}: ${QUESTION}`} isMissed={answers.wasMissed && choice.afterCount === null}>
				{[false, true].map((afterCount) => (
					<AnswerRow
						key={String(afterCount)}
						label={afterCount ? "After the count" : "Before the count"}
						outcome={describeOutcome(afterCount ? choice.after : choice.before, choice.unit)}
						selected={choice.afterCount === afterCount}
						onPress={() => answers.give(date, choice.lines, afterCount)}
					/>
				))}
			</Question>
		</Card>
	));
