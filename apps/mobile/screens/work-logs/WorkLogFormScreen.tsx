import { type Culprit, type Day, formatDuration, JOB_TYPES } from "@digbook/core";
import { StackActions, useNavigation } from "@react-navigation/native";
import { type ReactElement, useState } from "react";
import {
	ChoiceField,
	DateField,
	FormPage,
	MoreFields,
	RunningFigure,
	TextField,
	useEntryForm,
} from "@/components/form";
import { Opened } from "@/components/States";
import { useBooks } from "@/hooks/books";
import { settleLines, useCountAnswers } from "@/hooks/count-answers";
import { notify } from "@/hooks/feedback";
import { useFollowerAnswers } from "@/hooks/followers";
import { useMoney } from "@/hooks/money";
import { useNotifyLogSaved } from "@/hooks/reveal";
import { useEditableLog, useWriteLog } from "@/hooks/work-logs";
import type { ScreenName, ScreenProps } from "@/navigation/routes";
import type { EditableLog } from "@/repositories/work-logs";
import { useAskAboutBills } from "../stock/useAskAboutBills";
import { DayChecks, LogFollowers, TickWhenMoved } from "./DayChecks";
import { readHours } from "./hours-text";
import { type LogForm, logSchema, type LogText, logText } from "./log-form";
import { LogExtras } from "./LogExtras";
import { LogIssues } from "./LogIssues";
import { LogPlace } from "./LogPlace";
import { LogWork } from "./LogWork";
import { useAskAboutClientFuel } from "./useAskAboutClientFuel";
import { useAskAboutPayment } from "./useAskAboutPayment";
import { useAskAboutWage } from "./useAskAboutWage";
import { type LogTurn, useBill } from "./useBill";
import { useProposals } from "./useProposals";
import { useLogText } from "./work-fields";

const RunningTotal = ({ form, turn }: { form: LogForm; turn: LogTurn }): ReactElement => {
	const { money } = useMoney();
	const text = useLogText(form);
	const hours = formatDuration(readHours(text)) || null;
	const bill = useBill(text, turn);
	return (
		<>
			{(text.per === "hour" || hours !== null) && <RunningFigure caption="Hours" value={hours} />}
			<RunningFigure caption="Amount" value={bill && money(bill.amount)} />
		</>
	);
};

const fieldOf = ({ kind, id, field }: Culprit, { issues }: LogText): string => {
	if (kind === "stockMove") return `issues.${issues.findIndex(({ moveId }) => moveId === id)}.${field}`;
	return kind === "workLog" && field === "amount" ? "rate" : (field ?? "");
};

interface WorkLogFormProps {
	existing: EditableLog | null;
	machineId?: string;
	date?: Day;
}

const WorkLogForm = ({ existing, machineId, date }: WorkLogFormProps): ReactElement => {
	const navigation = useNavigation();
	const { store, today } = useBooks();
	const [turn] = useState((): LogTurn => ({
		id: existing?.log.id ?? store.newId(),
		createdAt: existing?.log.createdAt ?? Number.MAX_SAFE_INTEGER,
	}));
	const { id } = turn;
	const [opened] = useState(() => logText(existing, date ?? today, machineId));
	const writeLog = useWriteLog();
	const askAboutWage = useAskAboutWage();
	const askAboutClientFuel = useAskAboutClientFuel();
	const askAboutPayment = useAskAboutPayment();
	const askAboutBills = useAskAboutBills();
	const answers = useCountAnswers();
	const followerAnswers = useFollowerAnswers();
	const notifyLogSaved = useNotifyLogSaved();
	const cameFrom = (screen: ScreenName): boolean =>
		navigation.getState()?.routes.some(({ name }) => name === screen) ?? false;
	// An edit that was reached from a report goes back there, and so does any log from To check.
	const goesBack = (): boolean => cameFrom("ToCheck") || (existing !== null && !cameFrom("WorkLogs"));
	const form: LogForm = useEntryForm({
		schema: logSchema,
		defaultValues: opened,
		fieldOf,
		async onSave(entry) {
			const followers = await followerAnswers.settle([{ minutes: null, ...entry.fields, id }]);
			const issues = await settleLines(answers, entry.fields.date, entry.issues);
			if (existing) await askAboutClientFuel(existing, { ...entry, id });
			const rebilled = await askAboutBills(existing?.issues ?? [], issues);
			const correctsPayment = existing !== null && (await askAboutPayment(existing, entry.fields));
			const unmarkOld = existing !== null && (await askAboutWage(id, entry.fields));
			await writeLog(existing, { ...entry, id, issues, followers, rebilled, correctsPayment, unmarkOld });
			if (goesBack()) notify("Work log saved");
			else notifyLogSaved("Work log saved", entry.fields);
		},
	});
	const meter = useProposals(form, id, opened, existing === null);

	const leave = (): void => navigation.dispatch(goesBack() ? StackActions.pop() : StackActions.popTo("WorkLogs"));

	return (
		<FormPage
			title={existing ? "Edit work log" : "New work log"}
			form={form}
			summary={<RunningTotal form={form} turn={turn} />}
			onSaved={leave}
		>
			<DateField form={form} name="date" label="Date" />
			<LogPlace form={form} />
			<LogWork form={form} turn={turn} meter={meter} />
			<LogFollowers form={form} id={id} answers={followerAnswers} />
			<LogExtras form={form} turn={turn} isNew={existing === null} />
			<ChoiceField form={form} name="jobType" label="Job type" choices={JOB_TYPES} />
			<DayChecks form={form} id={id} answers={followerAnswers} />
			{existing && <TickWhenMoved form={form} existing={existing} />}
			<LogIssues form={form} storedIds={existing?.issues.map((issue) => issue.id) ?? []} answers={answers} />
			<MoreFields label="Add notes" open={Boolean(existing?.log.notes)}>
				<TextField form={form} name="notes" label="Notes" optional multiline />
			</MoreFields>
		</FormPage>
	);
};

export const WorkLogFormScreen = ({ route: { params } }: ScreenProps<"WorkLogForm">): ReactElement => (
	<Opened id={params?.id} query={useEditableLog(params?.id, params?.refused)}>
		{(existing) => <WorkLogForm existing={existing} machineId={params?.machineId} date={params?.date} />}
	</Opened>
);
