import { describeBilled, field } from "@digbook/core";
import { type ReactElement, useState } from "react";
import { useWatch } from "react-hook-form";
import { z } from "zod";
import {
	DateField,
	FormPage,
	MoreFields,
	RecordField,
	RunningFigure,
	SelectField,
	TextField,
	toText,
	typed,
	typedValue,
	useEntryForm,
} from "@/components/form";
import { useBooks } from "@/hooks/books";
import { notify } from "@/hooks/feedback";
import { useRevealDay } from "@/hooks/filters";
import { useMoney } from "@/hooks/money";
import { useIssueQuotes, useWriteIssue } from "@/hooks/stock";
import { useLogsOfDay } from "@/hooks/work-logs";
import { EndCountNotes } from "./EndCountNotes";
import { IssueFields } from "./IssueFields";
import { type MoveFormProps, moveFormScreen } from "./moveFormScreen";

const schema = z.object({
	itemId: field.id,
	qty: typed.number("quantity", field.movedQuantity),
	date: field.day,
	workLogId: typed.optional(),
	machineId: typed.optional(),
	siteId: typed.optional(),
	note: field.note,
});

const IssueForm = ({ existing, itemId: firstItemId = "" }: MoveFormProps): ReactElement => {
	const { store, today } = useBooks();
	const { money } = useMoney();
	const [id] = useState(() => existing?.record.id ?? store.newId());
	const writeIssue = useWriteIssue();
	const revealDay = useRevealDay("figures");
	const stored = existing && { ...existing.record, ...existing.placed };
	const form = useEntryForm({
		schema,
		defaultValues: {
			itemId: stored?.itemId ?? firstItemId,
			qty: toText(existing?.record.qty, "quantity"),
			date: stored?.date ?? today,
			workLogId: stored?.workLogId ?? "",
			machineId: stored?.machineId ?? "",
			siteId: stored?.siteId ?? "",
			note: stored?.note ?? "",
		},
		async onSave({ workLogId, date, machineId, siteId, ...basics }) {
			await writeIssue(
				existing?.record ?? null,
				{ ...basics, ...(workLogId ? { workLogId } : { date, machineId, siteId }) },
				id,
			);
			revealDay(date);
			notify("Issue saved");
		},
	});
	const [itemId, qty, date, workLogId] = useWatch({
		control: form.control,
		name: ["itemId", "qty", "date", "workLogId"],
	});
	const quote = useIssueQuotes(date, itemId ? [{ id, itemId, qty: typedValue(qty, "quantity") ?? 0 }] : [], [id])
		.data?.[id];
	const logs = (useLogsOfDay(date).data ?? []).map((log) => ({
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
			summary={<RunningFigure caption="Cost" value={quote?.cost ? money(quote.cost) : null} />}
		>
			{/* A log belongs to its day, so another date means no log. */}
			<DateField form={form} name="date" label="Date" onChange={() => form.setValue("workLogId", "")} />
			<IssueFields form={form} itemName="itemId" qtyName="qty" quote={quote} />
			<EndCountNotes itemIds={[itemId]} date={date} />
			{logs.length > 0 && (
				<SelectField
					form={form}
					name="workLogId"
					label="Work log"
					optional
					options={logs}
					hint="On a log it becomes that job's cost, and follows its machine and site"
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
					<RecordField form={form} name="siteId" label="Site" kind="site" optional />
				</>
			)}
			<MoreFields label="Add a note" open={Boolean(stored?.note)}>
				<TextField form={form} name="note" label="Note" optional multiline />
			</MoreFields>
		</FormPage>
	);
};

export const IssueFormScreen = moveFormScreen(IssueForm);
