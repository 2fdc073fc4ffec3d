import type { Period } from "@digbook/core";
import { type RawBuilder, sql } from "kysely";
import type { Db, Stored } from "./tables";

export type MachineSpan = Period & { machineId: string };

/** Word for word the condition of the index on read logs, which SQLite would otherwise not use. */
const IS_READ = sql.raw("not deleted and coalesce(endMeter, startMeter + hours) is not null");

/** The spans as a table, each widened to the machine's nearest day with a reading on either side. */
export const widenedToReadings = (spans: readonly MachineSpan[]): RawBuilder<MachineSpan> => sql`
	select value ->> 'machineId' as machineId,
		coalesce((select max(date) from ${sql.table("workLog")}
			where machineId = value ->> 'machineId' and date < value ->> 'from' and ${IS_READ}), value ->> 'from') as "from",
		coalesce((select min(date) from workLog
			where machineId = value ->> 'machineId' and date > value ->> 'to' and ${IS_READ}), value ->> 'to') as "to"
	from json_each(${JSON.stringify(spans)})`;

/** Each machine's logs from its last reading before the span to its first after it. */
export const logsBetweenReadings = async (db: Db, spans: readonly MachineSpan[]): Promise<Stored<"workLog">[]> => {
	const { rows } = await sql<Stored<"workLog">>`
		select log.* from (${widenedToReadings(spans)}) as given cross join workLog as log
		where log.machineId = given.machineId and log.date between given."from" and given."to" and not log.deleted`.execute(db);
	return rows;
};
