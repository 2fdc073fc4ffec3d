import { logWarnings } from "@digbook/core";
import { type ReactElement, useEffect } from "react";
import { useWatch } from "react-hook-form";
import { CheckField } from "@/components/form";
import { Note } from "@/components/Note";
import { type FollowerAnswers, useFollowers } from "@/hooks/followers";
import { useRecord } from "@/hooks/records";
import { useLogSurroundings } from "@/hooks/work-logs";
import { putsToWork } from "@/repositories/attendance";
import type { EditableLog } from "@/repositories/work-logs";
import { Followers } from "./Followers";
import { meterDraftsOf, readHours } from "./hours-text";
import type { LogForm } from "./log-form";
import { useLogText } from "./work-fields";

interface DayChecksProps {
	form: LogForm;
	id: string;
	answers: FollowerAnswers;
}

/** The later logs that move with this one, as it is typed so far. */
export const LogFollowers = ({ form, id, answers }: DayChecksProps): ReactElement => (
	<Followers answers={answers} drafts={meterDraftsOf({ ...useLogText(form), id })} />
);

/** The warnings that still save, and the offer to mark the crew present. */
export const DayChecks = ({ form, id, answers }: DayChecksProps): ReactElement | null => {
	const text = useLogText(form);
	const { date, machineId, workerId, helperId } = text;
	const live = readHours(text);
	const meters = { startMeter: live.startMeter, endMeter: live.problem ? null : live.endMeter };
	const followers = useFollowers(meterDraftsOf({ ...text, id })).data ?? [];
	const movingIds = followers.filter(answers.moves).map(({ log }) => log.id);
	const around = useLogSurroundings({ id, date, machineId, workerId, helperId, ...meters }, movingIds).data;
	if (!around) return null;
	return (
		<>
			{logWarnings(live, around).map((warning) => (
				<Note key={warning} kind="warning">
					{warning}
				</Note>
			))}
			{workerId !== "" && around.operator.status === null && (
				<CheckField form={form} name="markOperator" label="Mark the operator present" />
			)}
			{around.helper?.status === null && <CheckField form={form} name="markHelper" label="Mark the helper present" />}
		</>
	);
};

/** Whoever an edit puts to work on a day is offered ticked, as on a new log. */
export const TickWhenMoved = ({ form, existing }: { form: LogForm; existing: EditableLog }): null => {
	const { control, setValue } = form;
	const [date, workerId, helperId] = useWatch({ control, name: ["date", "workerId", "helperId"] });
	// A refused edit opens already moved from where the books have it, and a refused new log is not in them at all.
	const { data: stored = existing.log } = useRecord("workLog", existing.log.id);
	const isNew = (crewId: string): boolean => !stored || !putsToWork(stored, crewId, date);
	const isNewOperator = isNew(workerId);
	const isNewHelper = helperId !== "" && isNew(helperId);
	useEffect(() => setValue("markOperator", isNewOperator), [isNewOperator, setValue]);
	useEffect(() => setValue("markHelper", isNewHelper), [isNewHelper, setValue]);
	return null;
};
