import {
	type AttendanceStatus,
	type Cents,
	type Day,
	dayPeriod,
	groupBy,
	monthOf,
	monthPeriod,
	Refusal,
	type Seconds,
	secondsOf,
	sumOf,
	wagesFor,
} from "@digbook/core";
import type { Change } from "@/database/change";
import { findReferrers } from "@/database/local-books";
import { EVERY_ROW, isAmong, isWithin } from "@/database/sql";
import type { Db } from "@/database/tables";
import { assignmentRepository } from "./assignments";
import { attendanceRepository } from "./attendance";
import { draftRepository } from "./drafts";
import { itemRepository } from "./items";
import { type LogEntry, logEntryRepository } from "./log-entries";
import { type LogProposal, logProposalRepository } from "./log-proposals";
import { workLogRepository } from "./work-logs";

export interface MachineDay {
	machineId: string;
	name: string;
	proposal: LogProposal;
	helperId: string | null;
	/** Set once the machine has a log that day. */
	done: { seconds: Seconds; amount: Cents } | null;
}

export interface DayToClose {
	machines: MachineDay[];
	fuelItemId: string | null;
}

export interface DaySoFar {
	revenue: Cents;
	jobCost: Cents;
	/** Each active worker, with the wage that marking an unmarked one present would add. */
	workers: { workerId: string; name: string; status: AttendanceStatus | null; wage: Cents; wageIfPresent: Cents }[];
	/** Who the day's saved logs put to work. */
	operatorIds: string[];
	helperIds: string[];
}

export type ClosedLog = Pick<LogEntry, "id" | "fields" | "issues" | "agreesPrice">;

/** Worked out with the month's earlier days, since rounding is cumulative. */
const wagesIfPresent = async (db: Db, date: Day, workerIds: string[]): Promise<Map<string, Cents>> => {
	const rates = groupBy(await findReferrers(db, "payRate", "workerId", workerIds), ({ workerId }) => workerId);
	const month = await db
		.selectFrom("wageDay")
		.select(["workerId", "date", "status"])
		.where(isWithin("date", { from: monthPeriod(monthOf(date)).from, to: date }))
		.where(isAmong("workerId", workerIds))
		.execute();
	const days = groupBy(month, ({ workerId }) => workerId);
	return new Map(
		workerIds.map((id) => [
			id,
			wagesFor(rates.get(id) ?? [], [...(days.get(id) ?? []), { date, status: "present" }]).pop()?.amount ?? 0,
		]),
	);
};

export const dayCloseRepository = {
	/** Each active machine as that day's assignment, or else its last log, would have it. */
	async prepare(db: Db, date: Day): Promise<DayToClose> {
		const logs = groupBy(
			await workLogRepository.list(db, { period: dayPeriod(date) }, EVERY_ROW),
			({ machineId }) => machineId,
		);
		const board = await assignmentRepository.board(db, date);
		const helpers = new Map(board.map(({ machineId, helper }) => [machineId, helper?.workerId ?? null]));
		const machines = (await logProposalRepository.forMachines(db, [...helpers.keys()], date)).map(
			({ machineId, name, ...proposal }): MachineDay => {
				const logged = logs.get(machineId);
				const done = logged
					? { seconds: sumOf(logged, secondsOf), amount: sumOf(logged, ({ amount }) => amount) }
					: null;
				return { machineId, name, proposal, helperId: helpers.get(machineId) ?? null, done };
			},
		);
		return { machines, fuelItemId: await itemRepository.usualFuel(db) };
	},

	/** What the books already hold for the day, for the sheet to add to. */
	async soFar(db: Db, date: Day): Promise<DaySoFar> {
		const logs = await workLogRepository.list(db, { period: dayPeriod(date) }, EVERY_ROW);
		const sheet = await attendanceRepository.sheet(db, date);
		const ifPresent = await wagesIfPresent(
			db,
			date,
			sheet.filter(({ status }) => status === null).map(({ workerId }) => workerId),
		);
		return {
			revenue: sumOf(logs, ({ amount }) => amount),
			jobCost: sumOf(logs, ({ jobCost }) => jobCost),
			workers: sheet.map(({ workerId, name, status, wage }) => ({
				workerId,
				name,
				status,
				wage: wage ?? 0,
				wageIfPresent: ifPresent.get(workerId) ?? 0,
			})),
			operatorIds: logs.map(({ workerId }) => workerId),
			helperIds: logs.flatMap(({ helperId }) => helperId ?? []),
		};
	},

	/** The day's draft goes in the same transaction, so that it never outlives the logs made from it. */
	async write(change: Change, date: Day, logs: ClosedLog[], presentIds: string[]): Promise<void> {
		const saved = await workLogRepository.list(change.db, { period: dayPeriod(date) }, EVERY_ROW);
		for (const log of logs) {
			if (saved.some(({ machineId }) => machineId === log.fields.machineId)) {
				throw new Refusal("This machine was logged elsewhere while the sheet was open. Clear this row.", {
					kind: "workLog",
					id: log.id,
					field: "hours",
				});
			}
			await logEntryRepository.write(change.separate(), null, log);
		}
		await attendanceRepository.markUnmarkedPresent(change, date, presentIds);
		for (const table of await draftRepository.keep(change.db, date, null)) change.localTables.add(table);
	},
};
