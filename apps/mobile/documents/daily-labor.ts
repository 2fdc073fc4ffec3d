import {
	ATTENDANCE_STATUSES,
	crewOf,
	type Day,
	dayPeriod,
	distinct,
	formatDistance,
	groupBy,
	isAtWork,
	secondsOf,
	sumOf,
} from "@digbook/core";
import { EVERY_ROW } from "@/database/sql";
import type { Db } from "@/database/tables";
import { assignmentRepository } from "@/repositories/assignments";
import { attendanceRepository, type SheetRow } from "@/repositories/attendance";
import type { CheckInRow } from "@/repositories/check-ins";
import { choiceRepository, fullNameOf } from "@/repositories/choices";
import { workLogRepository } from "@/repositories/work-logs";
import { describeReasons, laterFacts, shiftTimes } from "./attendance-words";
import { hoursCell, type Money, numberCell } from "./cells";
import type { ReportBody } from "./report";
import { numbers, texts } from "./table";

type Place = Record<"machineId" | "machineName" | "siteName", string>;

const verification = ({ flags, needsReview, distanceM }: CheckInRow): string =>
	flags.length === 0 ? `Verified, ${formatDistance(distanceM)}` : flags.join("; ") + (needsReview ? "" : " (reviewed)");

/** What a day's status rests on. */
const grounds = (day: SheetRow | undefined, timeZone: string): string => {
	if (!day) return "";
	const checkIns = day.checkIns.map((checkIn) => [verification(checkIn), ...laterFacts(checkIn, timeZone)].join(", "));
	const sources = checkIns.length === 0 && day.hasMark ? ["Marked by the office"] : checkIns;
	return [...sources, ...describeReasons(day)].join("; ");
};

/** Everyone with a status or a work log that day. The logs say where they worked, or else the assignments do. */
export const dailyLabor = async (db: Db, date: Day, timeZone: string, money: Money): Promise<ReportBody> => {
	const sheet = new Map((await attendanceRepository.sheet(db, date)).map((row) => [row.workerId, row]));
	const logs = await workLogRepository.list(db, { period: dayPeriod(date) }, EVERY_ROW);
	const seats = await assignmentRepository.ofDay(db, date);
	const logsByMachine = groupBy(logs, ({ machineId }) => machineId);
	// Someone assigned to a machine was wherever its logs put it.
	const placesOf = (seat: Place): Place[] => logsByMachine.get(seat.machineId) ?? [seat];
	const rows = (await choiceRepository.all(db, "worker")).flatMap(({ id, ...worker }) => {
		const { status = null, wage = null, checkIns = [] } = sheet.get(id) ?? {};
		const ownLogs = logs.filter((log) => crewOf(log).includes(id));
		if (status === null && ownLogs.length === 0) return [];
		const places = ownLogs.length > 0 ? ownLogs : seats.filter(({ workerId }) => workerId === id).flatMap(placesOf);
		return [
			[
				fullNameOf(worker),
				status ? ATTENDANCE_STATUSES[status] : "Not marked",
				checkIns.map((checkIn) => shiftTimes(checkIn, timeZone)).join(", "),
				grounds(sheet.get(id), timeZone),
				distinct(places.map(({ siteName }) => siteName)).join(", "),
				distinct(places.map(({ machineName }) => machineName)).join(", "),
				ownLogs.length > 0 ? hoursCell(sumOf(ownLogs, secondsOf)) : "",
				money(wage ?? 0),
			],
		];
	});
	const days = [...sheet.values()];
	const atWork = numberCell(days.filter(({ status }) => isAtWork(status)).length);
	const hours = hoursCell(sumOf(logs, secondsOf));
	const wages = money(sumOf(days, ({ wage }) => wage ?? 0));
	return {
		title: "Daily Labor Report",
		summary: [
			{ caption: "At work", ...atWork },
			{ caption: "Machine hours", ...hours },
			{ caption: "Wages", ...wages },
		],
		columns: [...texts("Worker", "Status", "Times", "Verification", "Site", "Machine"), ...numbers("Hours", "Wage")],
		rows,
		totals: ["Total", `${atWork.text} at work`, "", "", "", "", hours, wages],
	};
};
