import { crewOf } from "@digbook/core";
import type { Change } from "@/database/change";
import { attendanceRepository } from "./attendance";
import { type EditableLog, type IssueLine, type LogFields, workLogRepository } from "./work-logs";

/** All that the log form saves. */
export interface LogEntry {
	id: string;
	fields: LogFields;
	issues: IssueLine[];
	markPresent: boolean;
	/** Take back the mark that the log leaves behind by moving to another day or operator. */
	unmarkOld: boolean;
}

/** A log with the records that are saved or removed along with it. */
export const logEntryRepository = {
	async write(
		change: Change,
		existing: EditableLog | null,
		{ id, fields, issues, markPresent, unmarkOld }: LogEntry,
	): Promise<void> {
		if (unmarkOld) await attendanceRepository.takeBackMarkLeftBy(change, id, fields);
		workLogRepository.write(change, existing, fields, issues, id);
		if (markPresent) await attendanceRepository.markUnmarkedPresent(change, fields.date, crewOf(fields));
	},

	async remove(change: Change, id: string, stock: "return" | "keep", unmark: boolean): Promise<void> {
		if (unmark) await attendanceRepository.takeBackMarkLeftBy(change, id, null);
		await workLogRepository.remove(change, id, stock);
	},
};
