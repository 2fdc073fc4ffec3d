import { type AttendanceStatus, type Day, isOverride } from "@digbook/core";
import { memo, type ReactElement, useState } from "react";
import { useStore } from "zustand";
import { ask, attempt } from "@/hooks/feedback";
import { useMarkAttendance } from "@/hooks/people";
import type { WorkerDay } from "@/repositories/day-sheet";
import { AttendanceRow } from "../people/AttendanceRow";
import { DayDialog } from "../people/DayDialog";
import { OverrideDialog } from "../people/OverrideDialog";
import { wageOf } from "./day-totals";
import { statusOf } from "./sheet-form";
import type { Sheet } from "./sheet-store";

interface WorkerRowProps {
	date: Day;
	sheet: Sheet;
	worker: WorkerDay;
}

/** A status that is in the books already changes at once, with a reason, as on the attendance sheet. */
const MarkedRow = ({ date, worker }: WorkerRowProps): ReactElement => {
	const markAttendance = useMarkAttendance();
	const [asked, setAsked] = useState<AttendanceStatus | "details">();
	const close = (): void => setAsked(undefined);
	const choose = (status: AttendanceStatus): void => {
		if (isOverride(worker.status, status)) setAsked(status);
		else void attempt("Not marked", () => markAttendance({ workerId: worker.workerId, date, status }));
	};
	return (
		<>
			<AttendanceRow row={worker} onChoose={choose} onOpen={() => setAsked("details")} />
			{asked === "details" ? (
				<DayDialog workerId={worker.workerId} date={date} onClose={close} />
			) : (
				asked && <OverrideDialog row={worker} date={date} status={asked} onClose={close} />
			)}
		</>
	);
};

const UnmarkedRow = ({ sheet, worker }: WorkerRowProps): ReactElement => {
	const status = useStore(sheet, (state) => statusOf(worker, state));
	const offerToUnmark = async (): Promise<void> => {
		const answers = [{ label: "Leave unmarked", value: true }];
		if (await ask({ title: worker.name, message: "No wage is paid for a day that is not marked.", answers }))
			sheet.mark(worker.workerId, null);
	};
	return (
		<AttendanceRow
			row={{ ...worker, status, wage: status && wageOf(worker, status) }}
			onChoose={(chosen) => sheet.mark(worker.workerId, chosen)}
			onOpen={offerToUnmark}
		/>
	);
};

const AnyRow = (props: WorkerRowProps): ReactElement =>
	props.worker.status ? <MarkedRow {...props} /> : <UnmarkedRow {...props} />;

export const WorkerRow = memo(AnyRow);
