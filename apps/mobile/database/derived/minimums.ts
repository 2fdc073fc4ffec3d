import { amountOfLog, groupBy, shareDailyMinimum } from "@digbook/core";
import { type RawBuilder, sql, type SqlBool } from "kysely";
import { putRows } from "../put-rows";
import type { Db, MinimumShareRow } from "../tables";

/** A column of a log as it is billed, which for a minimum that the day shares is not what the log holds. */
export const asBilled = <Column extends "amount" | "minimumSeconds">(
	column: Column,
): RawBuilder<MinimumShareRow[Column]> =>
	sql`iif(workLog.minimumIsDaily and not workLog.deleted,
		(select ${sql.ref(`share.${column}`)} from ${sql.table("minimumShare")} as share
		where share.date = workLog.date and share.workLogId = workLog.id), ${sql.ref(`workLog.${column}`)})`;

/** Derived and not stored on the logs, so that two devices that each log a part of the day still bill one minimum. */
export const refreshMinimums = async (db: Db, isOfDays: RawBuilder<SqlBool>): Promise<void> => {
	const logs = await db
		.selectFrom("workLog")
		.selectAll()
		.where(
			sql<SqlBool>`(machineId, date) in (select machineId, date from workLog where ${isOfDays} and minimumIsDaily)`,
		)
		.where("deleted", "=", false)
		.execute();
	const shares = [...groupBy(logs, ({ machineId, siteId, date }) => `${machineId} ${siteId} ${date}`).values()]
		.flatMap(shareDailyMinimum)
		.map((log) => ({
			date: log.date,
			workLogId: log.id,
			minimumSeconds: log.minimumSeconds,
			amount: amountOfLog(log),
		}));
	await db.deleteFrom("minimumShare").where(isOfDays).execute();
	await putRows(db, "minimumShare", shares);
};
