import { countOf, type Day, formatDay, markId } from "@digbook/core";
import { ask, attempt, Cancelled, notify } from "@/hooks/feedback";
import { useMarkRest, useReadSheet, useUndoMarks } from "@/hooks/people";
import type { Mark, SheetRow } from "@/repositories/attendance";

/** Only a person knows whether a worker who was added after the day had begun by then. */
const askWhoToLeaveOut = async (sheet: SheetRow[], date: Day): Promise<string[]> => {
	const unsure = sheet.filter(({ status, mayNotHaveJoined }) => status === null && mayNotHaveJoined);
	if (unsure.length === 0) return [];
	const leftOutIds = await ask({
		title: `Working for you on ${formatDay(date, "d MMM")}?`,
		message: `Added after that day, with no joining date: ${unsure.map(({ name }) => name).join(", ")}.`,
		answers: [
			{ label: "Leave them out", value: unsure.map(({ workerId }) => workerId) },
			{ label: "Mark them too", value: [] },
		],
	});
	if (!leftOutIds) throw new Cancelled();
	return leftOutIds;
};

const describeMarks = (marks: Mark[]): string => {
	const off = marks.filter(({ status }) => status === "paidOff").length;
	const present = marks.length - off;
	return [
		present > 0 && `${countOf(present, "worker")} marked present`,
		off > 0 && `${countOf(off, "worker")} given a paid day off`,
	]
		.filter(Boolean)
		.join(", ");
};

export const useMarkAll = (): ((date: Day) => Promise<void>) => {
	const [readSheet, markRest, undoMarks] = [useReadSheet(), useMarkRest(), useUndoMarks()];
	return (date) =>
		attempt("Not marked", async () => {
			const marks = await markRest(date, await askWhoToLeaveOut(await readSheet(date), date));
			const ids = marks.map(({ workerId }) => markId(workerId, date));
			if (ids.length > 0)
				notify(describeMarks(marks), { label: "Undo", onPress: () => attempt("Not undone", () => undoMarks(ids)) });
		});
};
