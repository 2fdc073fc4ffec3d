import { type Culprit, formatHours, JOB_TYPES, logWarnings } from "@digbook/core";
import { StackActions, useNavigation } from "@react-navigation/native";
import { type ReactElement, useEffect, useState } from "react";
import { useFormState, useWatch } from "react-hook-form";
import {
	CheckField,
	ChoiceField,
	DateField,
	FieldPair,
	FormPage,
	MoreFields,
	NumberField,
	RecordField,
	RunningFigure,
	TextField,
	toText,
	useEntryForm,
} from "@/components/form";
import { Note } from "@/components/Note";
import { Opened } from "@/components/States";
import { useBooks } from "@/hooks/books";
import { notify } from "@/hooks/feedback";
import { revealLog, useRevealDay } from "@/hooks/filters";
import { useMoney } from "@/hooks/money";
import { useRecord } from "@/hooks/records";
import { useEditableLog, useLogSurroundings, useWriteLog } from "@/hooks/work-logs";
import type { ScreenProps } from "@/navigation/routes";
import { hasMoved } from "@/repositories/attendance";
import type { LogProposal } from "@/repositories/log-proposals";
import type { EditableLog } from "@/repositories/work-logs";
import {
	ESTIMATE_HINT,
	type LiveHours,
	type LogForm,
	logSchema,
	type LogText,
	logText,
	readAmount,
	readHours,
	startsFromEstimate,
} from "./log-form";
import { LogIssues } from "./LogIssues";
import { useAskAboutWage } from "./useAskAboutWage";
import { useProposals } from "./useProposals";

interface PartProps {
	form: LogForm;
}

const useLiveHours = ({ control }: LogForm): LiveHours => {
	const [startMeter, endMeter, hours] = useWatch({ control, name: ["startMeter", "endMeter", "hours"] });
	return readHours({ startMeter, endMeter, hours });
};

const HoursFields = ({ form, proposal }: PartProps & { proposal: LogProposal | null }): ReactElement => {
	const live = useLiveHours(form);
	const { hours, fromMeters, problem } = live;
	const { isSubmitted } = useFormState({ control: form.control });
	// A half-typed end meter is below the start, so only too many hours are wrong before Save.
	const shownProblem = isSubmitted || (hours ?? 0) > 0 ? problem : undefined;
	return (
		<>
			<FieldPair>
				<NumberField
					form={form}
					name="startMeter"
					label="Start meter"
					measure="hours"
					hint={startsFromEstimate(live, proposal) ? ESTIMATE_HINT : undefined}
					selectTextOnFocus
				/>
				<NumberField form={form} name="endMeter" label="End meter" measure="hours" />
			</FieldPair>
			<FieldPair>
				<NumberField
					form={form}
					name="hours"
					label="Hours"
					measure="hours"
					hint={fromMeters ? "From the meters" : "If there are no readings"}
					problem={shownProblem ?? null}
					{...(fromMeters && { value: toText(hours, "hours"), readOnly: true })}
				/>
				<NumberField form={form} name="rate" label="Rate" measure="money" unit="/h" selectTextOnFocus />
			</FieldPair>
		</>
	);
};

const RunningTotal = ({ form }: PartProps): ReactElement => {
	const { money } = useMoney();
	const live = useLiveHours(form);
	const amount = readAmount(live, useWatch({ control: form.control, name: "rate" }));
	return (
		<>
			<RunningFigure caption="Hours" value={live.hours === null ? null : formatHours(live.hours)} />
			<RunningFigure caption="Amount" value={amount === null ? null : money(amount)} />
		</>
	);
};

/** The warnings that still save, and the offer to mark the operator present. */
const DayChecks = ({ form, id }: PartProps & { id: string }): ReactElement | null => {
	const [date, machineId, workerId] = useWatch({ control: form.control, name: ["date", "machineId", "workerId"] });
	const live = useLiveHours(form);
	const around = useLogSurroundings({
		id,
		date,
		machineId,
		workerId,
		startMeter: live.startMeter,
		endMeter: live.problem ? null : live.endMeter,
	}).data;
	if (!around) return null;
	return (
		<>
			{logWarnings({ ...live, minutes: null }, around).map((warning) => (
				<Note key={warning} kind="warning">
					{warning}
				</Note>
			))}
			{workerId !== "" && around.operatorStatus === null && (
				<CheckField form={form} name="markPresent" label="Mark the operator present" />
			)}
		</>
	);
};

/** A log that moves offers its new day ticked, as a new log does. */
const TickWhenMoved = ({ form, existing }: PartProps & { existing: EditableLog }): null => {
	const { control, setValue } = form;
	const [date, workerId] = useWatch({ control, name: ["date", "workerId"] });
	// A refused edit opens already moved from where the books have it.
	const moved = hasMoved(useRecord("workLog", existing.log.id).data ?? existing.log, { date, workerId });
	useEffect(() => setValue("markPresent", moved), [moved, setValue]);
	return null;
};

const fieldOf = ({ kind, id, field }: Culprit, { issues }: LogText): string => {
	if (kind === "workLog") return field === "amount" ? "rate" : (field ?? "");
	return `issues.${issues.findIndex(({ moveId }) => moveId === id)}.${field}`;
};

const WorkLogForm = ({ existing, machineId }: { existing: EditableLog | null; machineId?: string }): ReactElement => {
	const navigation = useNavigation();
	const { store, today } = useBooks();
	const [id] = useState(() => existing?.log.id ?? store.newId());
	const writeLog = useWriteLog();
	const askAboutWage = useAskAboutWage();
	const revealDay = useRevealDay("logs");
	const form: LogForm = useEntryForm({
		schema: logSchema,
		defaultValues: logText(existing, today, machineId),
		fieldOf,
		async onSave({ issues, markPresent, ...fields }) {
			await writeLog(existing, {
				id,
				fields,
				markPresent,
				unmarkOld: existing !== null && (await askAboutWage(id, fields)),
				issues: issues.map(({ moveId, ...line }) => ({ id: moveId, ...line })),
			});
			revealDay(fields.date);
			revealLog(fields);
			notify("Work log saved");
		},
	});
	const proposal = useProposals(form, existing === null);

	// An edit that was reached from a report goes back there.
	const leave = (): void => {
		const cameFromList = navigation.getState()?.routes.some(({ name }) => name === "WorkLogs");
		navigation.dispatch(existing && !cameFromList ? StackActions.pop() : StackActions.popTo("WorkLogs"));
	};

	return (
		<FormPage
			title={existing ? "Edit work log" : "New work log"}
			form={form}
			summary={<RunningTotal form={form} />}
			onSaved={leave}
		>
			<DateField form={form} name="date" label="Date" />
			<RecordField form={form} name="machineId" label="Machine" kind="machine" />
			<RecordField form={form} name="workerId" label="Operator" kind="worker" />
			<RecordField form={form} name="siteId" label="Site" kind="site" />
			<HoursFields form={form} proposal={proposal} />
			<ChoiceField form={form} name="jobType" label="Job type" choices={JOB_TYPES} />
			<DayChecks form={form} id={id} />
			{existing && <TickWhenMoved form={form} existing={existing} />}
			<LogIssues form={form} storedIds={existing?.issues.map((issue) => issue.id) ?? []} />
			<MoreFields label="Add notes" open={Boolean(existing?.log.notes)}>
				<TextField form={form} name="notes" label="Notes" optional multiline />
			</MoreFields>
		</FormPage>
	);
};

export const WorkLogFormScreen = ({ route: { params } }: ScreenProps<"WorkLogForm">): ReactElement => (
	<Opened id={params?.id} query={useEditableLog(params?.id, params?.refused)}>
		{(existing) => <WorkLogForm existing={existing} machineId={params?.machineId} />}
	</Opened>
);
