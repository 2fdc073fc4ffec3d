import { type AttendanceStatus, type Day, formatDay, isOverride } from "@digbook/core";
import { type ReactElement, useState } from "react";
import { Button } from "@/components/Buttons";
import { Muted } from "@/components/Card";
import { Dialog } from "@/components/Feedback";
import { Note } from "@/components/Note";
import { FactLine } from "@/components/Row";
import { describeCheckIn, describeReasons } from "@/documents/attendance-words";
import { useBooks } from "@/hooks/books";
import { attempt } from "@/hooks/feedback";
import { useMoney } from "@/hooks/money";
import { useMarkAttendance, useRoster } from "@/hooks/people";
import { type Override, OverrideDialog } from "./OverrideDialog";
import { StatusButtons } from "./StatusButtons";

interface DayDialogProps {
	workerId: string;
	date: Day;
	onClose: () => void;
}

/** One worker's day in full. It marks an unmarked day in one tap, and changes or clears a status with a reason. */
export const DayDialog = ({ workerId, date, onClose }: DayDialogProps): ReactElement | null => {
	const { timeZone } = useBooks().business;
	const { money } = useMoney();
	const row = useRoster(date).data?.find((each) => each.workerId === workerId);
	const markAttendance = useMarkAttendance();
	const [override, setOverride] = useState<Override>();
	if (override) return <OverrideDialog {...override} onClose={onClose} />;
	if (!row) return null;

	const choose = (status: AttendanceStatus | null): void => {
		if (status === null || isOverride(row.status, status)) return setOverride({ row, date, status });
		onClose();
		void attempt("Not marked", () => markAttendance({ workerId, date, status }));
	};
	const details = [
		...row.checkIns.flatMap((checkIn) => [describeCheckIn(checkIn, timeZone), ...checkIn.flags]),
		...describeReasons(row),
	];
	return (
		<Dialog
			title={row.name}
			onDismiss={onClose}
			actions={
				<>
					{row.hasMark && <Button mode="text" destructive label="Clear the mark" onPress={() => choose(null)} />}
					<Button mode="text" label="Close" onPress={onClose} />
				</>
			}
		>
			<FactLine
				facts={[
					formatDay(date, "EEE d MMM yyyy"),
					row.hasDayOff && "Weekly off",
					row.wage === null ? "Not marked" : money(row.wage),
				]}
			/>
			{!row.isEmployed && <Note kind="warning">Not employed on this day.</Note>}
			<StatusButtons row={row} onChoose={choose} />
			{details.length > 0 && <Muted>{details.join("\n")}</Muted>}
		</Dialog>
	);
};
