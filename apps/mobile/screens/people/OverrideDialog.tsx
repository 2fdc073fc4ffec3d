import { ATTENDANCE_STATUSES, type AttendanceStatus, type Day, field, markId } from "@digbook/core";
import type { ReactElement } from "react";
import { useFormState } from "react-hook-form";
import { z } from "zod";
import { Button } from "@/components/Buttons";
import { Dialog } from "@/components/Feedback";
import { TextField, useEntryForm } from "@/components/form";
import { SubmitContext } from "@/components/form/FormPage";
import { useHistoryAction } from "@/components/HistoryButton";
import { Note } from "@/components/Note";
import { Text } from "@/components/Text";
import { useClearMark, useMarkAttendance } from "@/hooks/people";
import type { SheetRow } from "@/repositories/attendance";

const schema = z.object({ overrideReason: field.reason });

export interface Override {
	row: SheetRow;
	date: Day;
	/** Null clears the mark. */
	status: AttendanceStatus | null;
}

const explain = ({ row, status }: Override): string => {
	const standing = `${row.name} stands as “${row.status ? ATTENDANCE_STATUSES[row.status] : ""}”.`;
	if (status) return `${standing} The reason is kept with the day, and the worker can read it.`;
	return row.checkIns.length > 0
		? `${standing} Without the mark, the check-in counts as present.`
		: `${standing} Without the mark, the day earns nothing.`;
};

export const OverrideDialog = ({ onClose, ...override }: Override & { onClose: () => void }): ReactElement => {
	const {
		row: { workerId },
		date,
		status,
	} = override;
	const [markAttendance, clearMark] = [useMarkAttendance(), useClearMark()];
	const form = useEntryForm({
		schema,
		defaultValues: { overrideReason: "" },
		async onSave(reason) {
			const day = { workerId, date, ...reason };
			await (status ? markAttendance({ ...day, status }) : clearMark(day));
			onClose();
		},
	});
	const history = useHistoryAction({ kind: "attendance", id: markId(workerId, date) });
	const openHistory = (): void => {
		onClose();
		history.onPress();
	};
	const { errors } = useFormState({ control: form.control });
	return (
		<Dialog
			title={status ? `Change to “${ATTENDANCE_STATUSES[status]}”?` : "Clear the mark?"}
			onDismiss={onClose}
			actions={
				<>
					<Button mode="text" label={history.label} onPress={openHistory} />
					<Button mode="text" label="Cancel" onPress={onClose} />
					<Button mode="text" label={status ? "Change" : "Clear"} onPress={form.submit} />
				</>
			}
		>
			<Text variant="bodyMedium">{explain(override)}</Text>
			<SubmitContext value={form.submit}>
				<TextField form={form} name="overrideReason" label="Reason" autoFocus isLast />
			</SubmitContext>
			{form.problem && !errors.overrideReason && <Note kind="error">{form.problem}</Note>}
		</Dialog>
	);
};
