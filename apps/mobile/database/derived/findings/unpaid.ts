import {
	type AttendanceStatus,
	type Day,
	groupBy,
	keysOf,
	PAID_HALVES,
	type UnpaidDay,
	unpaidFindings,
} from "@digbook/core";
import { sql } from "kysely";
import { findReferrers } from "../../local-books";
import { isAmong } from "../../sql";
import type { Db } from "../../tables";
import { givenSpans, type Recheck, type Spans, storedIn } from "./recheck";

const PAID = keysOf(PAID_HALVES).filter((status) => PAID_HALVES[status] > 0);

type UnpaidSeat = { workerId: string; date: Day; logId: string; status: AttendanceStatus | null };

const daysOf = (seats: UnpaidSeat[]): Map<Day, UnpaidDay> => {
	const days = new Map<Day, UnpaidDay>();
	for (const { date, status, logId } of seats)
		days.set(date, { status, logIds: [...(days.get(date)?.logIds ?? []), logId] });
	return days;
};

/** Given each worker's whole months. */
export const recheckUnpaid = async (db: Db, months: Spans): Promise<Recheck> => {
	const [operated, helped] = ["log.workerId", "log.helperId"].map(
		(seat) => sql`select given.subjectId as workerId, log.date, log.id as logId, day.status
			from ${givenSpans(months)} cross join workLog as log
			left join wageDay as day on day.date = log.date and day.workerId = ${sql.ref(seat)}
			where ${sql.ref(seat)} = given.subjectId and log.date between given."from" and given."to"
				and iif(${isAmong("day.status", PAID)}, 0, not log.deleted)`,
	);
	const { rows } = await sql<UnpaidSeat>`${operated} union all ${helped} order by logId`.execute(db);
	const seats = groupBy(rows, ({ workerId }) => workerId);
	const rates = groupBy(await findReferrers(db, "payRate", "workerId", [...seats.keys()]), ({ workerId }) => workerId);
	return {
		stored: storedIn(months, ["unpaid"]),
		found: [...seats].flatMap(([workerId, own]) => unpaidFindings(workerId, rates.get(workerId) ?? [], daysOf(own))),
	};
};
