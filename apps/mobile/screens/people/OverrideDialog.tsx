import { ATTENDANCE_STATUSES, field, markId } from "@digbook/core";
import type { ReactElement } from "react";
import { useFormState } from "react-hook-form";
import { Text } from "react-native-paper";
import { z } from "zod";
import { Button } from "@/components/Buttons";
import { Dialog } from "@/components/Feedback";
import { TextField, useEntryForm } from "@/components/form";
import { SubmitContext } from "@/components/form/FormPage";
import { useHistoryAction } from "@/components/HistoryButton";
import { Note } from "@/components/Note";
import { useMarkAttendance } from "@/hooks/people";
import type { Mark, SheetRow } from "@/repositories/attendance";

const schema = z.object({ overrideReason: field.reason });

interface OverrideDialogProps {
	row: SheetRow;
	mark: Mark;
	onClose: () => void;
}

export const OverrideDialog = ({ row, mark, onClose }: OverrideDialogProps): ReactElement => {
	const markAttendance = useMarkAttendance();
	const form = useEntryForm({
		schema,
		defaultValues: { overrideReason: "" },
		onSave: (reason) => markAttendance({ ...mark, ...reason }).then(onClose),
	});
	const history = useHistoryAction({ kind: "attendance", id: markId(mark.workerId, mark.date) });
	const openHistory = (): void => {
		onClose();
		history.onPress();
	};
	const { errors } = useFormState({ control: form.control });
	return (
		<Dialog
			title={`Change to “${ATTENDANCE_STATUSES[mark.status]}”?`}
			onDismiss={onClose}
			actions={
				<>
					<Button mode="text" label={history.label} onPress={openHistory} />
					<Button mode="text" label="Cancel" onPress={onClose} />
					<Button mode="text" label="Change" onPress={form.submit} />
				</>
			}
		>
			<Text variant="bodyMedium">{`${row.name} stands as “${row.status ? ATTENDANCE_STATUSES[row.status] : ""}”. The reason is kept with the day.`}</Text>
			<SubmitContext value={form.submit}>
				<TextField form={form} name="overrideReason" label="Reason" autoFocus isLast />
			</SubmitContext>
			{form.problem && !errors.overrideReason && <Note kind="error">{form.problem}</Note>}
		</Dialog>
	);
};
