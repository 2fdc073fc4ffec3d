import { sum } from "@digbook/core";
import type { ReactElement } from "react";
import { useFieldArray } from "react-hook-form";
import { Button } from "@/components/Buttons";
import { SectionTitle } from "@/components/Card";
import { Line } from "@/components/Figures";
import { fieldGroup } from "@/components/form";
import { useBooks } from "@/hooks/books";
import type { CountAnswers } from "@/hooks/count-answers";
import { useSupplyProposals } from "@/hooks/job-lines";
import { useMoney } from "@/hooks/money";
import { useIssueQuotes } from "@/hooks/stock";
import type { IssueQuote } from "@/repositories/stock-quotes";
import { CountQuestion } from "../stock/CountQuestion";
import { costOfLine, type LineText, newLine, storeLinesOf, withProposal } from "../stock/line-text";
import { LineFields, LineItemField } from "../stock/LineFields";
import { StockLineCard } from "../stock/StockLineCard";
import { type LinePlace, useLineProposal } from "../stock/useLineProposal";
import type { LogForm, LogText } from "./log-form";
import { useLogText } from "./work-fields";

interface LogLineProps {
	form: LogForm;
	position: number;
	text: LineText;
	place: LinePlace;
	quote: IssueQuote | undefined;
	onRemove: () => void;
}

const LogLine = ({ form, position, text, place, quote, onRemove }: LogLineProps): ReactElement => {
	const fields = fieldGroup<LogText, LineText>(form, `issues.${position}.`);
	const line = { fields, text, proposal: useLineProposal(fields, text, place) };
	return (
		<StockLineCard position={position} onRemove={onRemove} below={<LineFields {...line} quote={quote} />}>
			<LineItemField {...line} />
		</StockLineCard>
	);
};

interface LogIssuesProps {
	form: LogForm;
	/** The log's moves as they are stored. */
	storedIds: string[];
	answers: CountAnswers;
}

/** The fuel and parts lines of the work log form, each with its source and what it will cost. */
export const LogIssues = ({ form, storedIds, answers }: LogIssuesProps): ReactElement => {
	const { store } = useBooks();
	const { money } = useMoney();
	const { control } = form;
	const { fields, append, remove } = useFieldArray({ control, name: "issues" });
	const { date, machineId, siteId, issues: lines } = useLogText(form);
	const storeLines = storeLinesOf(lines);
	const quotes = useIssueQuotes(date, answers.apply(date, storeLines), storedIds).data ?? {};
	const costs = lines.flatMap((text) => costOfLine(text, quotes[text.moveId]) ?? []);
	// Read ahead, so that the first line opens on its source.
	const fuel = useSupplyProposals([{ machineId, siteId, itemId: "" }], date).data?.[0];

	const addLine = (): void => {
		const isFirst = fields.length === 0;
		const line = newLine(store.newId(), isFirst ? {} : { itemId: "" });
		append(isFirst && fuel ? withProposal(line, fuel) : line, { focusName: `issues.${fields.length}.qty` });
	};

	return (
		<>
			<SectionTitle>Fuel and parts</SectionTitle>
			{fields.map(({ id, ...added }, position) => (
				<LogLine
					key={id}
					form={form}
					position={position}
					text={lines.find(({ moveId }) => moveId === added.moveId) ?? added}
					place={{ machineId, siteId, date }}
					quote={quotes[added.moveId]}
					onRemove={() => remove(position)}
				/>
			))}
			{lines.length > 1 && costs.length === lines.length && <Line caption="Job cost" value={money(sum(costs))} />}
			<CountQuestion answers={answers} date={date} type="out" lines={storeLines} storedIds={storedIds} />
			<Button icon="fuel" label={fields.length === 0 ? "Issue fuel or parts" : "Add another item"} onPress={addLine} />
		</>
	);
};
