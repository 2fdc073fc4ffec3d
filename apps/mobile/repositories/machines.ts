import type { Period, Seconds } from "@digbook/core";
import { LOG_SECONDS } from "@/database/postings";
import { byName, isWithin, type Page, total } from "@/database/sql";
import type { Db, Stored } from "@/database/tables";
import { isListed, type NamedFilter } from "./records";

export type MachineRow = Stored<"machine"> & { seconds: Seconds };

export const machineRepository = {
	/** Each with its hours in the period. */
	list: (db: Db, filter: NamedFilter, period: Period, page: Page): Promise<MachineRow[]> =>
		db
			.selectFrom("machine")
			.selectAll()
			.select((query) =>
				query
					.selectFrom("workLog")
					.select(total(LOG_SECONDS).as("seconds"))
					.whereRef("machineId", "=", "machine.id")
					.where(isWithin("date", period))
					.where("workLog.deleted", "=", false)
					.$asScalar()
					.as("seconds"),
			)
			.where(isListed("machine", filter))
			.orderBy(byName("machine"))
			.orderBy("id")
			.limit(page.limit)
			.offset(page.offset)
			.execute(),
};
