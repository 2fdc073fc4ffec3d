import {
	addReason,
	type AttendanceStatus,
	type Cents,
	crewOf,
	type Day,
	dayPeriod,
	groupBy,
	isEmployedOn,
	isOverride,
	isWeeklyOff,
	markId,
	mayHaveJoinedAfter,
	PAID_HALVES,
	payOn,
	reasonsOf,
	Refusal,
	type WorkerRole,
} from "@digbook/core";
import type { Change } from "@/database/change";
import { findRecords, findReferrers } from "@/database/local-books";
import { byName } from "@/database/sql";
import type { Db, Stored, SyncState } from "@/database/tables";
import { businessRepository } from "./business";
import { checkInRepository, type CheckInRow } from "./check-ins";
import { choiceRepository } from "./choices";
import { recordRepository } from "./records";

export interface SheetRow {
	workerId: string;
	name: string;
	/** What tells them from another worker of this name. */
	detail?: string;
	role: WorkerRole;
	active: boolean;
	isEmployed: boolean;
	/** It is the weekly off, and they are paid by the month. */
	hasDayOff: boolean;
	/** They have no joining date and were added after this day. */
	mayNotHaveJoined: boolean;
	/** Null while the day is unmarked. */
	status: AttendanceStatus | null;
	wage: Cents | null;
	/** The status is the office's, not a check-in's. */
	hasMark: boolean;
	/** Why the mark was changed or cleared, the latest last. */
	reasons: string[];
	syncState: SyncState | null;
	checkIns: CheckInRow[];
}

export interface Mark {
	workerId: string;
	date: Day;
	status: AttendanceStatus;
	overrideReason?: string;
}

/** A paid day that would stand on the office's mark alone. */
export interface LoneMark {
	mark: Stored<"attendance">;
	name: string;
	wage: Cents;
}

export type LogPlace = Pick<Stored<"workLog">, "date" | "workerId"> & { helperId?: string | null };

/** Whether a log has the worker at work on the date, in either seat. */
export const putsToWork = (log: LogPlace, workerId: string, date: Day): boolean =>
	log.date === date && crewOf(log).includes(workerId);

const paidMonthlyOn = async (db: Db, workerIds: string[], date: Day): Promise<string[]> => {
	const rates = groupBy(await findReferrers(db, "payRate", "workerId", workerIds), ({ workerId }) => workerId);
	return workerIds.filter((workerId) => payOn(rates.get(workerId) ?? [], date)?.payType === "monthly");
};

const unmarkedAmong = async (db: Db, date: Day, workerIds: string[]): Promise<string[]> => {
	if (workerIds.length === 0) return [];
	const marked = await db.selectFrom("wageDay").select("workerId").where("date", "=", date).execute();
	return workerIds.filter((workerId) => !marked.some((day) => day.workerId === workerId));
};

const UNREVIEWED = { overrideReason: "", reviewedAt: null };

export const isOnSheet = ({ isEmployed, status }: SheetRow): boolean => isEmployed || status !== null;

const withReason = (id: string, mark: Stored<"attendance"> | undefined, reason: string): string => {
	if (reason.trim() === "")
		throw new Refusal("Give a reason for changing the status", { kind: "attendance", id, field: "overrideReason" });
	return addReason(mark?.overrideReason ?? "", reason);
};

export const attendanceRepository = {
	/** Every worker's day, employed then or not. */
	async roster(db: Db, date: Day): Promise<SheetRow[]> {
		const { timeZone, weeklyOff } = await businessRepository.get(db);
		const checkIns = groupBy(await checkInRepository.list(db, dayPeriod(date)), ({ workerId }) => workerId);
		const rows = await db
			.selectFrom("worker")
			.leftJoin("wageDay as day", (join) => join.on("day.date", "=", date).onRef("day.workerId", "=", "worker.id"))
			.leftJoin("attendance as mark", (join) =>
				join.on("mark.date", "=", date).onRef("mark.workerId", "=", "worker.id"),
			)
			.select([
				"worker.id as workerId",
				"worker.name",
				"worker.role",
				"worker.active",
				"worker.createdAt",
				"worker.joinedOn",
				"worker.lastDay",
				"worker.deactivatedAt",
				"day.status",
				"day.amount as wage",
				"mark.overrideReason",
				"mark.deleted",
				"mark.syncState",
			])
			.where("worker.deleted", "=", false)
			.orderBy(byName("worker"))
			.orderBy("worker.id")
			.execute();
		const workerIds = rows.map(({ workerId }) => workerId);
		const offIds = isWeeklyOff(weeklyOff, date) ? await paidMonthlyOn(db, workerIds, date) : [];
		const details = await choiceRepository.details(db, "worker");
		return rows.map(({ createdAt, joinedOn, lastDay, deactivatedAt, overrideReason, deleted, ...row }) => {
			const employment = { createdAt, joinedOn, lastDay, deactivatedAt, active: row.active };
			return {
				...row,
				detail: details.get(row.workerId),
				isEmployed: isEmployedOn(employment, date, timeZone),
				hasDayOff: offIds.includes(row.workerId),
				mayNotHaveJoined: mayHaveJoinedAfter(employment, date, timeZone),
				hasMark: overrideReason !== null && !deleted,
				reasons: reasonsOf(overrideReason),
				checkIns: checkIns.get(row.workerId) ?? [],
			};
		});
	},

	/** Those employed that day, and anyone else who has a status on it. */
	sheet: async (db: Db, date: Day): Promise<SheetRow[]> =>
		(await attendanceRepository.roster(db, date)).filter(isOnSheet),

	async statusOf(db: Db, workerId: string, date: Day): Promise<AttendanceStatus | null> {
		const day = await db
			.selectFrom("wageDay")
			.select("status")
			.where("date", "=", date)
			.where("workerId", "=", workerId)
			.executeTakeFirst();
		return day?.status ?? null;
	},

	/** Marks a day that has no status yet. */
	markNew: (change: Change, mark: Mark): string => change.create("attendance", { ...UNREVIEWED, ...mark }),

	/** Changing a status that stands, from a mark or a check-in, needs a reason. Either way the day's check-ins count as reviewed. */
	async mark(change: Change, { overrideReason = "", ...mark }: Mark): Promise<void> {
		const id = markId(mark.workerId, mark.date);
		const overrides = isOverride(await attendanceRepository.statusOf(change.db, mark.workerId, mark.date), mark.status);
		const [stored] = await findRecords(change.db, "attendance", [id]);
		const existing = stored?.deleted ? undefined : stored;
		const lastCheckIn = (await checkInRepository.list(change.db, dayPeriod(mark.date), mark.workerId)).pop();
		change.put("attendance", existing, {
			...mark,
			overrideReason: overrides ? withReason(id, stored, overrideReason) : (existing?.overrideReason ?? ""),
			reviewedAt: lastCheckIn?.checkInAt ?? null,
		});
	},

	/** Leaves the day unmarked, or to its check-ins. */
	async clear(change: Change, { workerId, date, overrideReason = "" }: Omit<Mark, "status">): Promise<void> {
		const mark = await recordRepository.get(change.db, "attendance", markId(workerId, date));
		if (mark) change.remove("attendance", mark, { overrideReason: withReason(mark.id, mark, overrideReason) });
	},

	/** Marks everyone employed who has no status: present, or with a paid day off where that is theirs. */
	async markRest(change: Change, date: Day, leftOutIds: string[] = []): Promise<Mark[]> {
		const marks = (await attendanceRepository.sheet(change.db, date))
			.filter(({ workerId, status }) => status === null && !leftOutIds.includes(workerId))
			.map(({ workerId, hasDayOff }): Mark => ({ workerId, date, status: hasDayOff ? "paidOff" : "present" }));
		for (const mark of marks) attendanceRepository.markNew(change.separate(), mark);
		return marks;
	},

	/**
	 * A status that stands is left alone, and a mark that another device made first takes nothing else with it. Returns
	 * the ids of the new marks.
	 */
	async markUnmarkedPresent(change: Change, date: Day, workerIds: string[]): Promise<string[]> {
		return (await unmarkedAmong(change.db, date, workerIds)).map((workerId) =>
			attendanceRepository.markNew(change.follower(), { workerId, date, status: "present" }),
		);
	},

	/**
	 * The marks that a log leaves behind by moving, or with null by being deleted: those that pay one of its crew, with no
	 * reason, check-in or other log to speak for the day. A paid day off never rested on the log.
	 */
	async marksLeftBy(db: Db, logId: string, to: LogPlace | null): Promise<LoneMark[]> {
		const log = await recordRepository.get(db, "workLog", logId);
		if (!log) return [];
		const { date } = log;
		const left: LoneMark[] = [];
		for (const workerId of crewOf(log)) {
			if (to && putsToWork(to, workerId, date)) continue;
			const mark = await recordRepository.get(db, "attendance", markId(workerId, date));
			if (!mark || PAID_HALVES[mark.status] === 0 || mark.status === "paidOff" || mark.overrideReason !== "") continue;
			const logs = [
				...(await findReferrers(db, "workLog", "workerId", [workerId], { date })),
				...(await findReferrers(db, "workLog", "helperId", [workerId], { date })),
			];
			const day = (await attendanceRepository.sheet(db, date)).find((row) => row.workerId === workerId);
			if (logs.length === 1 && day?.checkIns.length === 0) left.push({ mark, name: day.name, wage: day.wage ?? 0 });
		}
		return left;
	},

	/**
	 * Removes the marks that a log leaves, and marks its new crew as `markUnmarkedPresent` does. Each old mark names the
	 * one that takes its place, so that two people who move one log pay one day.
	 */
	async moveMarks(change: Change, left: LoneMark[], date: Day, presentIds: string[]): Promise<void> {
		const unmarked = new Set(await unmarkedAmong(change.db, date, presentIds));
		const isNewToCrew = (workerId: string): boolean => left.every(({ mark }) => mark.workerId !== workerId);
		for (const { mark } of left) {
			const workerId = unmarked.has(mark.workerId) ? mark.workerId : [...unmarked].find(isNewToCrew);
			const newId =
				workerId && change.follower().update("attendance", mark, { ...UNREVIEWED, workerId, date, status: "present" });
			if (workerId) unmarked.delete(workerId);
			// In a unit of its own, since it must go even if a colleague has marked the new day first.
			change.follower().remove("attendance", mark, {}, newId);
		}
		for (const workerId of unmarked)
			attendanceRepository.markNew(change.follower(), { workerId, date, status: "present" });
	},

	/** Takes back marks just made, leaving any that were overridden since. */
	async undoMarks(change: Change, ids: string[]): Promise<void> {
		for (const mark of await findRecords(change.db, "attendance", ids)) {
			if (!mark.deleted && mark.overrideReason === "") change.separate().remove("attendance", mark);
		}
	},
};
