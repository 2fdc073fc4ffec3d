import { type AttendanceStatus, type Day, differsIn, Refusal } from "@digbook/core";
import type { Change } from "@/database/change";
import type { Stored } from "@/database/tables";
import { agreedPriceRepository } from "./agreed-prices";
import { assignmentRepository } from "./assignments";
import { attendanceRepository } from "./attendance";
import { daySheetRepository, type MachineEntries } from "./day-sheet";
import { draftRepository } from "./drafts";
import { type Follower, followerRepository, type MeterDraft } from "./followers";
import { idleDayRepository } from "./idle-days";
import { type JobLine, jobLineRepository } from "./job-lines";
import { freeIds, idPrefixOf, type RowPlace } from "./sheet-ids";
import { type LogFields, workLogRepository } from "./work-logs";

/** What a machine's row adds to the books. An idle machine's site and operator may be empty. */
export interface ClosedRow extends RowPlace {
	/** The machine's helper, even on a day when they did not come and so are not on the log. */
	helperId: string | null;
	log: LogFields | null;
	agreesPrice: boolean;
	/** Its id is replaced by one that another device would derive too. */
	fuel: JobLine | null;
	/** The machine's logs and moves of that day that the sheet showed. */
	seenIds: string[];
}

export interface ClosedDay {
	date: Day;
	rows: ClosedRow[];
	marks: { workerId: string; status: AttendanceStatus }[];
	/** Found for `meterDraftsOfRows`. */
	followers?: Follower[];
}

/** Until it is saved, a row's log goes by the start of its id. */
export const meterDraftsOfRows = (rows: ClosedRow[]): MeterDraft[] =>
	rows.flatMap(({ log }) => (log ? { minutes: null, ...log, id: idPrefixOf(log) } : []));

const SAME_WORK = ["siteId", "workerId", "startMeter", "endMeter", "hours", "per", "rate", "qty"];

/** Entries may have synced in while the sheet was open. What they say already is left out, and anything else refused. */
const withoutArrivals = (row: ClosedRow, { logs, uses }: MachineEntries = { logs: [], uses: [] }): ClosedRow => {
	const unlessArrived = <Typed extends object>(
		kind: "workLog" | "stockMove",
		typed: Typed | null,
		held: { id: string }[],
		compared: string[],
	): Typed | null => {
		const arrived = held.filter(({ id }) => !row.seenIds.includes(id));
		if (!typed || arrived.length === 0) return typed;
		if (arrived.some((entry) => !differsIn(compared, entry, typed))) return null;
		const message =
			"Other figures for this machine arrived while the sheet was open. Clear this row, or open the sheet again.";
		throw new Refusal(message, { kind, id: idPrefixOf(row), field: kind === "workLog" ? "hours" : "qty" });
	};
	const fuels = uses.filter(({ kind }) => kind === "fuel");
	return {
		...row,
		log: unlessArrived("workLog", row.log, logs, SAME_WORK),
		fuel: unlessArrived("stockMove", row.fuel, fuels, ["itemId", "qty"]),
	};
};

/** A deleted log gives up its id, unless it was moved first: stock that stayed charged to it would move back. */
const keepsItsId = (held: Stored<"workLog">, place: RowPlace): boolean =>
	!held.deleted || differsIn(["date", "machineId", "siteId"], held, place);

export const dayCloseRepository = {
	/**
	 * Each machine is a unit, and so is each mark. The day's draft goes in the same transaction, so that it never outlives
	 * the logs made from it.
	 */
	async write(change: Change, { date, marks, followers = [], ...typed }: ClosedDay): Promise<void> {
		const { db } = change;
		const entries = await daySheetRepository.entries(db, date);
		const rows = typed.rows.map((row) => withoutArrivals(row, entries.get(row.machineId)));
		const lastLogOf = (machineId: string): Stored<"workLog"> | undefined => entries.get(machineId)?.logs.at(-1);
		const working = rows.filter(({ log }) => log);
		const logIds = await freeIds(db, "workLog", working, keepsItsId);
		const fuelled = rows.filter(({ fuel }) => fuel).map((row) => (row.log ? row : (lastLogOf(row.machineId) ?? row)));
		const fuelIds = await freeIds(db, "stockMove", fuelled, ({ deleted }) => !deleted);
		const lines = rows.flatMap(({ fuel }) => fuel ?? []);
		await jobLineRepository.addFirstFuel(change, lines);

		const assigned = new Set((await assignmentRepository.ofDay(db, date)).map(({ machineId }) => machineId));
		const assign = async (unit: Change, crew: RowPlace & Pick<ClosedRow, "helperId">): Promise<void> => {
			const { machineId, siteId, workerId, helperId } = crew;
			if (assigned.has(machineId)) return;
			assigned.add(machineId);
			await assignmentRepository.write(unit, { date, machineId, siteId, operatorId: workerId, helperId }, []);
		};
		for (const { logs } of entries.values()) if (logs[0]) await assign(change.separate(), logs[0]);

		for (const row of rows) {
			const { machineId, siteId, log, fuel } = row;
			const unit = change.separate();
			if (log) {
				// Before the log, so that the log is the later word on the standing crew.
				await assign(unit.follower(), row);
				workLogRepository.write(unit, null, log, [], logIds.get(machineId));
				followerRepository.write(unit, idPrefixOf(row), followers);
				const { per = "hour", rate, minimumSeconds = null } = log;
				if (row.agreesPrice)
					await agreedPriceRepository.agree(unit.follower(), { machineId, siteId, per, rate, minimumSeconds });
			}
			if (fuel) {
				const workLogId = logIds.get(machineId) ?? lastLogOf(machineId)?.id;
				const destination = workLogId
					? { workLogId }
					: { date, machineId, siteId: (fuel.fromClient && siteId) || null };
				const line = { ...fuel, id: fuelIds.get(machineId) ?? "" };
				jobLineRepository.write(log ? unit.follower() : unit, null, line, destination);
			}
		}

		const standing = await db.selectFrom("wageDay").select("workerId").where("date", "=", date).execute();
		const markedIds = new Set(standing.map(({ workerId }) => workerId));
		for (const mark of marks)
			if (!markedIds.has(mark.workerId)) attendanceRepository.markNew(change.separate(), { ...mark, date });
		if (working.length === 0 && ![...entries.keys()].some(lastLogOf))
			idleDayRepository.confirm(change.separate(), date);
		for (const table of await draftRepository.keep(db, date, null)) change.localTables.add(table);
	},
};
