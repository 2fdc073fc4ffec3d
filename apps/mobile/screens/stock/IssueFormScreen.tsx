import { describeBilled, field } from "@digbook/core";
import { type ReactElement, useState } from "react";
import { useWatch } from "react-hook-form";
import { z } from "zod";
import {
	DateField,
	fieldGroup,
	FormPage,
	MoreFields,
	RecordField,
	RunningFigure,
	SelectField,
	TextField,
	typed,
	useEntryForm,
} from "@/components/form";
import { useBooks } from "@/hooks/books";
import { settleLines, useCountAnswers } from "@/hooks/count-answers";
import { useSaveLine } from "@/hooks/job-lines";
import { useMoney } from "@/hooks/money";
import { notifySaved } from "@/hooks/reveal";
import { useIssueQuotes } from "@/hooks/stock";
import { useLogsOfDay } from "@/hooks/work-logs";
import { CountQuestion } from "./CountQuestion";
import { costOfLine, lineSchema, type LineText, newLine, storedLine, storeLinesOf } from "./line-text";
import { LineFields, LineItemField } from "./LineFields";
import { type MoveFormProps, moveFormScreen } from "./moveFormScreen";
import { useAskAboutBills } from "./useAskAboutBills";
import { useLineProposal } from "./useLineProposal";

const schema = z.object({
	line: lineSchema,
	date: field.day,
	workLogId: typed.optional(),
	machineId: typed.optional(),
	siteId: typed.optional(),
	note: field.note,
});

const IssueForm = ({ existing, itemId = "" }: MoveFormProps): ReactElement => {
	const { store, today } = useBooks();
	const { money } = useMoney();
	const [id] = useState(() => existing?.record.id ?? store.newId());
	const saveLine = useSaveLine();
	const answers = useCountAnswers();
	const askAboutBills = useAskAboutBills();
	const stored = existing && { ...existing.record, ...existing.placed };
	const form = useEntryForm({
		schema,
		defaultValues: {
			line: existing ? storedLine(existing.record) : newLine(id, { itemId, source: "store" }),
			date: stored?.date ?? today,
			workLogId: stored?.workLogId ?? "",
			machineId: stored?.machineId ?? "",
			siteId: stored?.siteId ?? "",
			note: stored?.note ?? "",
		},
		fieldOf: ({ field: name = "" }, { line }) => (name in line ? `line.${name}` : name),
		async onSave({ line: read, workLogId, date, machineId, siteId, note }) {
			const [line = read] = await settleLines(answers, date, [read]);
			const destination = workLogId ? { workLogId } : { date, machineId, siteId };
			const rebilled = await askAboutBills(existing ? [existing.record] : [], [line]);
			await saveLine(existing?.record ?? null, { ...line, note }, destination, rebilled);
			notifySaved("Issue saved", { list: "moves", date });
		},
	});
	const [text, date, workLogId, siteId] = useWatch({
		control: form.control,
		name: ["line", "date", "workLogId", "siteId"],
	});
	const storeLines = storeLinesOf([text]);
	const quote = useIssueQuotes(date, answers.apply(date, storeLines), [id]).data?.[id];
	const cost = costOfLine(text, quote);
	const logsOfDay = useLogsOfDay(date).data ?? [];
	const fields = fieldGroup<z.input<typeof schema>, LineText>(form, "line.");
	// The machine is chosen last here, and must not change a vendor that has been checked by then.
	const place = { machineId: "", siteId: logsOfDay.find((log) => log.id === workLogId)?.siteId ?? siteId, date };
	const line = { fields, text, proposal: useLineProposal(fields, text, place) };
	const logs = logsOfDay.map((log) => ({
		value: log.id,
		label: `${log.machineName} · ${log.siteName} · ${describeBilled(log)}`,
	}));
	if (stored?.workLogId && stored.date === date && !logs.some(({ value }) => value === stored.workLogId)) {
		logs.push({ value: stored.workLogId, label: "Its deleted log" });
	}
	return (
		<FormPage
			title={existing ? "Edit issue" : "New issue"}
			form={form}
			summary={<RunningFigure caption="Cost" value={cost ? money(cost) : null} />}
		>
			{/* A log belongs to its day, so another date means no log. */}
			<DateField form={form} name="date" label="Date" onChange={() => form.setValue("workLogId", "")} />
			<LineItemField {...line} />
			<LineFields {...line} quote={quote} />
			<CountQuestion answers={answers} date={date} type="out" lines={storeLines} storedIds={[id]} />
			{logs.length > 0 && (
				<SelectField
					form={form}
					name="workLogId"
					label="Work log"
					optional
					options={logs}
					hint="If you choose a log, the cost goes to that job, its machine and its site"
				/>
			)}
			{workLogId === "" && (
				<>
					<RecordField
						form={form}
						name="machineId"
						label="Machine"
						kind="machine"
						optional
						hint="Choose a machine, a site or both"
					/>
					<RecordField form={form} name="siteId" label="Site" kind="site" optional={text.source !== "client"} />
				</>
			)}
			<MoreFields label="Add a note" open={Boolean(stored?.note)}>
				<TextField form={form} name="note" label="Note" optional multiline />
			</MoreFields>
		</FormPage>
	);
};

export const IssueFormScreen = moveFormScreen(IssueForm);
