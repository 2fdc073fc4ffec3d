import { type AttendanceStatus, crewOf, type Culprit, isAtWork } from "@digbook/core";
import type { ClosedDay, ClosedRow } from "@/repositories/day-close";
import type { MachineDay, WorkerDay } from "@/repositories/day-sheet";
import { idPrefixOf } from "@/repositories/sheet-ids";
import { hasFuel, isIdle, rowFieldOf, rowSchema, type RowText, workFieldOf } from "./row-text";

export interface SheetText {
	/** By machine id. */
	rows: Record<string, RowText>;
	/** By worker id, the statuses that were chosen by hand. Null leaves someone unmarked. */
	marks: Record<string, AttendanceStatus | null>;
}

/** Why a row cannot be saved. */
export interface Fault {
	machineId: string;
	field: string;
	message: string;
}

export const rowOf = ({ rows }: Pick<SheetText, "rows">, machineId: string): RowText => rows[machineId] as RowText;

/** Those on the day's logs, and on the rows that will become logs. */
export const crewIdsOf = (machines: MachineDay[], working: Pick<ClosedRow, "workerId" | "helperId">[]): Set<string> =>
	new Set([...machines.flatMap(({ logs }) => logs), ...working].flatMap(crewOf));

const proposedStatus = (worker: WorkerDay, crewIds: Set<string>): AttendanceStatus | null => {
	if (crewIds.has(worker.workerId)) return "present";
	if (worker.payType !== "monthly" || worker.mayNotHaveJoined) return null;
	if (worker.hasDayOff) return "paidOff";
	return worker.role === "office" ? "present" : null;
};

/** What a worker's status will be once the sheet is saved. */
export const statusOf = (
	worker: WorkerDay,
	{ marks, crewIds }: Pick<SheetText, "marks"> & { crewIds: Set<string> },
): AttendanceStatus | null => {
	const chosen = marks[worker.workerId];
	return worker.status ?? (chosen === undefined ? proposedStatus(worker, crewIds) : chosen);
};

export interface ReadSheet extends Pick<ClosedDay, "rows" | "marks"> {
	unmarked: WorkerDay[];
	/** The first of each row that has any. Nothing may be saved while there are some. */
	faults: Fault[];
}

export const readSheet = (machines: MachineDay[], workers: WorkerDay[], text: SheetText): ReadSheet => {
	const sheet: ReadSheet = { rows: [], marks: [], unmarked: [], faults: [] };
	for (const machine of machines) {
		const row = rowOf(text, machine.machineId);
		if (isIdle(row) && !hasFuel(row)) continue;
		const { data, error } = rowSchema(machine).safeParse(row);
		const [issue] = error?.issues ?? [];
		if (data) sheet.rows.push(data);
		if (issue) sheet.faults.push({ machineId: machine.machineId, field: issue.path.join("."), message: issue.message });
	}

	const working = sheet.rows.filter(({ log }) => log);
	const crewIds = crewIdsOf(machines, working);
	const awayIds = new Set<string | null>();
	for (const worker of workers) {
		const status = statusOf(worker, { marks: text.marks, crewIds });
		if (status === null) sheet.unmarked.push(worker);
		else if (worker.status === null) sheet.marks.push({ workerId: worker.workerId, status });
		if (!isAtWork(status)) awayIds.add(worker.workerId);
	}
	// A helper who did not come stays with the machine, but is not on its log.
	for (const { log, helperId } of working) if (log && awayIds.has(helperId)) log.helperId = null;
	return sheet;
};

/** The row and field that a refusal of the save belongs to, if any. */
export const faultOf = (
	machines: MachineDay[],
	text: SheetText,
	{ culprit: { kind, id, field = "" }, message }: { culprit: Culprit; message: string },
): Fault | undefined => {
	const machineId = machines.find((machine) => id.startsWith(idPrefixOf(machine)))?.machineId;
	if (!machineId) return undefined;
	const row = rowOf(text, machineId);
	if (kind === "stockMove" && field !== "siteId")
		return { machineId, message, field: `line.${field in row.line ? field : "qty"}` };
	const name = rowFieldOf(row, field);
	return { machineId, message, field: name !== "hours" && name in row ? name : workFieldOf(row) };
};
