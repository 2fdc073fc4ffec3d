import type { Db } from "@/database/tables";
import { fuelRepository } from "@/repositories/fuel";
import { machineRepository } from "@/repositories/machines";
import type { ProfitFilter } from "@/repositories/profit";
import { definePagedQuery, defineQuery } from "./queries";

export const useMachines = definePagedQuery(machineRepository.list);
export const useMachineFuel = defineQuery(fuelRepository.ofMachine);
/** Null unless the filter is about fuel. */
export const useFills = defineQuery(async (db: Db, filter: ProfitFilter) =>
	filter.itemKind === "fuel" ? fuelRepository.fills(db, filter) : null,
);
