import { logWarnings, sumOf } from "@digbook/core";
import type { ReactElement } from "react";
import { useStore } from "zustand";
import { Note } from "@/components/Note";
import { type FollowerAnswers, useFollowers } from "@/hooks/followers";
import { useLogSurroundings } from "@/hooks/work-logs";
import type { MachineDay } from "@/repositories/day-sheet";
import { idPrefixOf } from "@/repositories/sheet-ids";
import { Followers } from "../work-logs/Followers";
import { meterDraftsOf, readHours } from "../work-logs/hours-text";
import type { RowText } from "./row-text";
import { type Sheet, workOf } from "./sheet-store";

interface RowWarningsProps {
	sheet: Sheet;
	machine: MachineDay;
	row: RowText;
	answers: FollowerAnswers;
}

/** What a row does to the machine's later logs, and the oddities that still save. */
export const RowWarnings = ({ sheet, machine: { date, machineId }, row, answers }: RowWarningsProps): ReactElement => {
	const { workerId } = row;
	const live = readHours(row);
	const drafts = meterDraftsOf({ ...row, id: idPrefixOf({ date, machineId }), date, machineId });
	const movingIds = (useFollowers(drafts).data ?? []).filter(answers.moves).map(({ log }) => log.id);
	const { startMeter, endMeter } = live;
	const around = useLogSurroundings({ id: "", date, machineId, workerId, startMeter, endMeter }, movingIds).data;
	const chosenStatus = useStore(sheet, ({ marks }) => marks[workerId] ?? null);
	const onOtherRows = useStore(sheet, (state) => {
		const own = state.summaries[machineId]?.work;
		return sumOf(workOf(state), (work) => (work !== own && work.workerId === workerId ? work.seconds : 0));
	});
	const warnings = around
		? logWarnings(live, {
				...around,
				operator: { seconds: around.operator.seconds + onOtherRows, status: around.operator.status ?? chosenStatus },
			})
		: [];
	return (
		<>
			<Followers answers={answers} drafts={drafts} />
			{warnings.map((warning) => (
				<Note key={warning} kind="warning">
					{warning}
				</Note>
			))}
		</>
	);
};
