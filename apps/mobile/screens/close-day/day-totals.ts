import { amountOfLog, type AttendanceStatus, billAmong, type Cents, PAID_HALVES, sumOf } from "@digbook/core";
import type { MachineDay, WorkerDay } from "@/repositories/day-sheet";
import { readWork } from "../work-logs/price-text";
import { lacksWorked, type RowText } from "./row-text";
import { statusOf } from "./sheet-form";
import type { SheetState } from "./sheet-store";

/** What a row adds to the day's bill, where earlier logs may cover the minimum. Null while too little is typed. */
export const amountOfRow = ({ logs }: MachineDay, row: RowText): Cents | null => {
	const work = lacksWorked(row) ? null : readWork(row);
	if (!work) return null;
	const alongside = logs.filter(({ siteId }) => siteId === row.siteId);
	const bill = billAmong({ ...work, id: "", createdAt: Number.MAX_SAFE_INTEGER }, alongside);
	return amountOfLog(bill.billed) + bill.othersWithIt - bill.othersAlone;
};

export const wageOf = (worker: WorkerDay, status: AttendanceStatus | null): Cents =>
	(worker.status || !status ? worker.wage : worker.wageByHalves[PAID_HALVES[status]]) ?? 0;

export interface DayTotals {
	revenue: Cents;
	jobCost: Cents;
	crewWages: Cents;
	margin: Cents;
	/** These two belong to no log, and so are no part of the margin. */
	idleCost: Cents;
	otherWages: Cents;
}

/** What the books hold for the day, and what the sheet adds as far as it is typed. */
export const dayTotals = (workers: WorkerDay[], sheet: SheetState): DayTotals => {
	const totals = { revenue: 0, jobCost: 0, crewWages: 0, idleCost: 0, otherWages: 0 };
	for (const { machineId, logs, uses } of sheet.machines) {
		const { work, fuel } = sheet.summaries[machineId] ?? {};
		totals.revenue += sumOf(logs, ({ billed }) => billed) + (work?.amount ?? 0);
		for (const { workLogId, cost } of uses)
			totals[logs.some(({ id }) => id === workLogId) ? "jobCost" : "idleCost"] += cost;
		if (fuel) totals[work || logs[0] ? "jobCost" : "idleCost"] += fuel.cost ?? sheet.quotes[machineId]?.cost ?? 0;
	}
	for (const worker of workers)
		totals[sheet.crewIds.has(worker.workerId) ? "crewWages" : "otherWages"] += wageOf(worker, statusOf(worker, sheet));
	return { ...totals, margin: totals.revenue - totals.jobCost - totals.crewWages };
};
