import {
	compareFuelUse,
	daysEnding,
	FUEL_BASELINE_DAYS,
	type FuelComparison,
	type FuelSpan,
	type Period,
	type Seconds,
	shiftDay,
	type Thousandths,
} from "@digbook/core";
import { LOG_SECONDS } from "@/database/postings";
import { byName, isWithin, type Page, total } from "@/database/sql";
import type { Db, Stored } from "@/database/tables";
import { isListed, type NamedFilter } from "./records";
import { workLogRepository } from "./work-logs";

export type MachineRow = Stored<"machine"> & { seconds: Seconds };

/** A machine's fuel in one unit. Quantities in different units are never added. */
export interface FuelUse extends FuelComparison {
	unit: string;
	current: FuelSpan;
	baseline: FuelSpan;
}

const fuelByUnit = (db: Db, machineId: string, period: Period): Promise<{ unit: string; qty: Thousandths }[]> =>
	db
		.selectFrom("stockLedger as ledger")
		.crossJoin("item")
		.select(["item.unit", total("ledger.costedQty").as("qty")])
		.where(isWithin("ledger.date", period))
		.where("ledger.machineId", "=", machineId)
		.whereRef("item.id", "=", "ledger.itemId")
		.where("item.kind", "=", "fuel")
		// "L" and "l" are one unit.
		.groupBy(byName("item.unit"))
		.execute();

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
			.where(isListed("machine", filter, "type", "regNo"))
			.orderBy(byName())
			.orderBy("id")
			.limit(page.limit)
			.offset(page.offset)
			.execute(),

	/** Fuel issued in the period, beside the machine's own days before it. */
	async fuelUse(db: Db, machineId: string, period: Period): Promise<FuelUse[]> {
		const before = daysEnding(shiftDay(period.from, -1), FUEL_BASELINE_DAYS);
		const { seconds } = await workLogRepository.totals(db, { period, machineId });
		const { seconds: secondsBefore } = await workLogRepository.totals(db, { period: before, machineId });
		const fuelBefore = await fuelByUnit(db, machineId, before);
		return (await fuelByUnit(db, machineId, period)).map(({ unit, qty }) => {
			const current = { qty, seconds };
			const baseline = {
				qty: fuelBefore.find((fuel) => fuel.unit.toLowerCase() === unit.toLowerCase())?.qty ?? 0,
				seconds: secondsBefore,
			};
			return { unit, current, baseline, ...compareFuelUse(current, baseline) };
		});
	},
};
