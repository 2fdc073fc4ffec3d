import { amountOfLog, type Cents, sum, sumOf } from "@digbook/core";
import type { DaySoFar, MachineDay } from "@/repositories/day-close";
import type { IssueQuote } from "@/repositories/stock-quotes";
import { readWork } from "../work-logs/price-text";
import { isIdle, lacksWorked, type RowText, type SheetText } from "./sheet-form";

export type ProposedWorker = DaySoFar["workers"][number] & { isTicked: boolean };

/** The crews of the rows typed here, and of every machine that worked. */
const crewsOf = (
	machines: MachineDay[],
	soFar: DaySoFar,
	rows: SheetText["rows"],
): Record<"typed" | "working", (string | null)[]> => {
	const typed = machines.flatMap(({ machineId, helperId }) => {
		const row = rows[machineId];
		return row && !isIdle(row) ? [row.workerId, helperId] : [];
	});
	return {
		typed,
		working: [...typed, ...soFar.operatorIds, ...machines.map(({ done, helperId }) => done && helperId)],
	};
};

/**
 * The unmarked operators of the machines that worked, and their helpers. Only the crews of rows typed here start ticked:
 * anyone else was left unmarked when their machine was logged, perhaps on purpose.
 */
export const proposedWorkers = (
	machines: MachineDay[],
	soFar: DaySoFar,
	{ rows, notPresent, alsoPresent }: SheetText,
): ProposedWorker[] => {
	const { typed, working } = crewsOf(machines, soFar, rows);
	const ticked = [...typed, ...alsoPresent];
	return soFar.workers
		.filter(({ workerId, status }) => status === null && working.includes(workerId))
		.map((worker) => ({
			...worker,
			isTicked: ticked.includes(worker.workerId) && !notPresent.includes(worker.workerId),
		}));
};

export const presentWorkers = (machines: MachineDay[], soFar: DaySoFar, text: SheetText): ProposedWorker[] =>
	proposedWorkers(machines, soFar, text).filter(({ isTicked }) => isTicked);

/** Null while too little is typed. */
export const amountOfRow = (row: RowText): Cents | null => {
	const work = lacksWorked(row) ? null : readWork(row);
	return work && amountOfLog(work);
};

export interface DayTotals {
	revenue: Cents;
	jobCost: Cents;
	wages: Cents;
	margin: Cents;
}

/** What the books hold for the day, and what the sheet adds as far as it is typed. */
export const dayTotals = (
	machines: MachineDay[],
	soFar: DaySoFar,
	text: SheetText,
	quotes: Record<string, IssueQuote>,
): DayTotals => {
	const revenue = soFar.revenue + sumOf(Object.values(text.rows), (row) => amountOfRow(row) ?? 0);
	const jobCost = soFar.jobCost + sum(Object.values(quotes).map(({ cost }) => cost ?? 0));
	// A margin counts crews alone. Other wages come off the profit.
	const crews = [...crewsOf(machines, soFar, text.rows).working, ...soFar.helperIds];
	const marked = sumOf(soFar.workers, ({ workerId, wage }) => (crews.includes(workerId) ? wage : 0));
	const wages = marked + sumOf(presentWorkers(machines, soFar, text), ({ wageIfPresent }) => wageIfPresent);
	return { revenue, jobCost, wages, margin: revenue - jobCost - wages };
};
