import type { Period } from "@digbook/core";
import { type RawBuilder, type SelectQueryBuilder, sql, type SqlBool } from "kysely";
import type { Db, Tables } from "./tables";

export type MachineSpan = Period & { machineId: string };

/** It repeats the condition of the index on read logs word for word, or SQLite would not use that. */
export const IS_READ = sql<SqlBool>`not deleted and coalesce(endMeter, startMeter + hours) is not null`;

const READ_DAYS = sql`select distinct date from ${sql.table("workLog")}
	where machineId = value ->> 'machineId' and ${IS_READ}`;

/** The spans, each widened by so many of its machine's days with a reading on either side. */
export const widenedByReadings = (spans: readonly MachineSpan[], days: number): RawBuilder<MachineSpan> => sql`select
	value ->> 'machineId' as machineId,
	coalesce((select min(date) from (${READ_DAYS} and date < value ->> 'from' order by date desc limit ${days})), value ->> 'from') as "from",
	coalesce((select max(date) from (${READ_DAYS} and date > value ->> 'to' order by date limit ${days})), value ->> 'to') as "to",
	(${READ_DAYS} order by date desc limit 1) as lastReadOn
	from json_each(${JSON.stringify(spans)})`;

/** The logs of those wider spans. None after a machine's last reading: there may be years of them, and they lead to no start. */
export const logsAroundReadings = (
	db: Db,
	spans: readonly MachineSpan[],
	days: number,
): SelectQueryBuilder<Tables, "workLog", object> =>
	db.selectFrom("workLog").where(
		sql<SqlBool>`not deleted and rowid in (
			select log.rowid from (${widenedByReadings(spans, days)}) as given cross join workLog as log
			where log.machineId = given.machineId and log.date between given."from" and min(given."to", given.lastReadOn))`,
	);
