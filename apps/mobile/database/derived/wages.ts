import {
	ALL_TIME,
	type AttendedDay,
	crewOf,
	dayPeriod,
	distinct,
	groupBy,
	liveVersionsOf,
	type Period,
	shareWage,
	spanning,
	statusOfDay,
	type Transition,
	wagesFor,
	wholeMonths,
} from "@digbook/core";
import { sql } from "kysely";
import { findReferrers } from "../local-books";
import { putRows } from "../put-rows";
import { allOf, isAmong, isWithin } from "../sql";
import type { Db, Stored, WageDayRow, WageShareRow } from "../tables";

/** The whole months to work out again, for each worker that a change touched. */
export type WageSpans = Map<string, Period>;

export const wageSpansOf = async (db: Db, transitions: readonly Transition[]): Promise<WageSpans> => {
	const spans: WageSpans = new Map();
	const touch = (workerId: string, period: Period): void =>
		void spans.set(workerId, spanning(spans.get(workerId), period));
	for (const kind of ["attendance", "checkIn", "workLog"] as const) {
		for (const record of liveVersionsOf(transitions, kind))
			for (const workerId of crewOf(record)) touch(workerId, dayPeriod(record.date));
	}
	const changedRates = liveVersionsOf(transitions, "payRate");
	const changedIds = new Set(changedRates.map(({ id }) => id));
	const rates = await findReferrers(
		db,
		"payRate",
		"workerId",
		changedRates.map(({ workerId }) => workerId),
	);
	for (const { workerId, from } of changedRates) {
		// A worker's first rate also covers the days before its start.
		const followsAnother = rates.some(
			(rate) => rate.workerId === workerId && rate.from < from && !changedIds.has(rate.id),
		);
		touch(workerId, followsAnother ? { from, to: ALL_TIME.to } : ALL_TIME);
	}
	return new Map([...spans].map(([workerId, period]) => [workerId, wholeMonths(period)]));
};

export const refreshWorkers = async (db: Db, workerIds: string[], period: Period): Promise<void> => {
	const inSpan = allOf([isAmong("workerId", workerIds), isWithin("date", period)]);
	const byWorker = <Row extends { workerId: string }>(rows: Row[]): Map<string, Row[]> =>
		groupBy(rows, (row) => row.workerId);
	const rates = byWorker(await findReferrers(db, "payRate", "workerId", workerIds));
	const marks = byWorker(
		await db
			.selectFrom("attendance")
			.select(["workerId", "date", "status"])
			.where(inSpan)
			.where("deleted", "=", false)
			.execute(),
	);
	const checkIns = byWorker(
		await db.selectFrom("checkIn").select(["workerId", "date"]).where(inSpan).where("deleted", "=", false).execute(),
	);
	// Only those who attended have a wage to share.
	const attendedIds = distinct([...marks.keys(), ...checkIns.keys()]);
	const [operated, helped] = (["workerId", "helperId"] as const).map(
		(seat) =>
			sql`select id, createdAt, ${sql.ref(seat)} as workerId, date, hours, minutes, machineId, siteId from workLog
			where ${isAmong(seat, attendedIds)} and ${isWithin("date", period)} and not deleted`,
	);
	const seats = await sql<Stored<"workLog">>`${operated} union all ${helped}`.execute(db);
	const logs = groupBy(seats.rows, ({ workerId, date }) => workerId + date);

	const days: WageDayRow[] = [];
	const shares: WageShareRow[] = [];
	for (const workerId of workerIds) {
		const marked = new Map(marks.get(workerId)?.map(({ date, status }) => [date, status]));
		const checkedIn = new Set(checkIns.get(workerId)?.map(({ date }) => date));
		const attended = [...new Set([...marked.keys(), ...checkedIn])].flatMap((date): AttendedDay[] => {
			const status = statusOfDay(marked.get(date) ?? null, checkedIn.has(date));
			return status ? [{ date, status }] : [];
		});
		for (const day of wagesFor(rates.get(workerId) ?? [], attended)) {
			const dayLogs = logs.get(workerId + day.date) ?? [];
			days.push({ workerId, ...day, unassigned: dayLogs.length > 0 ? 0 : day.amount });
			for (const { log, amount } of shareWage(day.amount, dayLogs)) {
				shares.push({
					date: day.date,
					workerId,
					workLogId: log.id,
					machineId: log.machineId,
					siteId: log.siteId,
					amount,
				});
			}
		}
	}
	await db.deleteFrom("wageDay").where(inSpan).execute();
	await db.deleteFrom("wageShare").where(inSpan).execute();
	await putRows(db, "wageDay", days);
	await putRows(db, "wageShare", shares);
};

/** Workers with the same span go together, so marking a whole crew costs as many statements as marking one. */
export const refreshWages = async (db: Db, spans: WageSpans): Promise<void> => {
	for (const alike of groupBy(spans, ([, { from, to }]) => from + to).values()) {
		const [first] = alike;
		if (first)
			await refreshWorkers(
				db,
				alike.map(([workerId]) => workerId),
				first[1],
			);
	}
};
