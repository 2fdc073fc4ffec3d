import { type Day, field, formatDay } from "@digbook/core";
import type { ReactElement } from "react";
import { useWatch } from "react-hook-form";
import { z } from "zod";
import { Button } from "@/components/Buttons";
import { Card } from "@/components/Card";
import { FormPage, RecordField, typed, useEntryForm } from "@/components/form";
import { HistoryButton } from "@/components/HistoryButton";
import { Note } from "@/components/Note";
import { Opened } from "@/components/States";
import { useBoard, useClearCrew, useWriteCrew } from "@/hooks/assignments";
import { Cancelled, confirmDestructive, notify } from "@/hooks/feedback";
import type { ScreenProps } from "@/navigation/routes";
import type { Crew } from "@/repositories/assignments";

const schema = z
	.object({ operatorId: field.id, helperId: typed.optional(), siteId: field.id })
	.refine(({ operatorId, helperId }) => operatorId !== helperId, {
		path: ["helperId"],
		message: "The helper cannot also be the operator",
	});

const AssignmentForm = ({ date, machineId, board }: { date: Day; machineId: string; board: Crew[] }): ReactElement => {
	const [writeCrew, clearCrew] = [useWriteCrew(), useClearCrew()];
	const crew = board.find((each) => each.machineId === machineId);
	const seated = crew?.operator ?? crew?.helper;
	const form = useEntryForm({
		schema,
		defaultValues: {
			operatorId: crew?.operator?.workerId ?? "",
			helperId: crew?.helper?.workerId ?? "",
			siteId: seated?.siteId ?? "",
		},
		async onSave(fields) {
			await writeCrew({ ...fields, date, machineId }, crew?.seats);
			notify("Assignment saved");
		},
	});
	const remove = async ({ machineName, seats }: Crew): Promise<void> => {
		const effect = `${machineName} will have no crew and no site on ${formatDay(date, "d MMM")}.`;
		if (!(await confirmDestructive("Remove this assignment?", effect, "Remove"))) throw new Cancelled();
		await clearCrew(seats);
		notify("Assignment removed");
	};
	const chosen = useWatch({ control: form.control, name: ["operatorId", "helperId"] });
	const elsewhere = board
		.filter((other) => other !== crew)
		.flatMap(({ operator, helper }) =>
			[operator, helper].flatMap((seat) => (seat && chosen.includes(seat.workerId) ? seat : [])),
		);
	return (
		<FormPage title="Assignment" form={form}>
			<Card title={crew?.machineName} facts={[formatDay(date, "EEE d MMM yyyy")]} />
			<RecordField form={form} name="operatorId" label="Operator" kind="worker" roleFirst="operator" />
			<RecordField form={form} name="helperId" label="Helper" kind="worker" roleFirst="helper" optional />
			<RecordField form={form} name="siteId" label="Site" kind="site" />
			{elsewhere.map(({ id, workerName, machineName }) => (
				<Note key={id} kind="warning">{`${workerName} is also on ${machineName} this day.`}</Note>
			))}
			{crew?.operator && <HistoryButton kind="assignment" id={crew.operator.id} />}
			{crew?.helper && <HistoryButton kind="assignment" id={crew.helper.id} label="History of the helper" />}
			{crew && seated && (
				<Button
					mode="text"
					destructive
					icon="delete-outline"
					label="Remove assignment"
					onPress={() => form.run(() => remove(crew))}
				/>
			)}
		</FormPage>
	);
};

export const AssignmentFormScreen = ({ route: { params } }: ScreenProps<"AssignmentForm">): ReactElement => (
	<Opened id={params.machineId} query={useBoard(params.date)}>
		{(board) => <AssignmentForm {...params} board={board ?? []} />}
	</Opened>
);
