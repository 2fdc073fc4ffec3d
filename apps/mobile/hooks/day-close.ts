import type { Day } from "@digbook/core";
import type { Db } from "@/database/tables";
import { dayCloseRepository } from "@/repositories/day-close";
import { daySheetRepository } from "@/repositories/day-sheet";
import { draftRepository } from "@/repositories/drafts";
import { defineCommand } from "./commands";
import { defineQuery } from "./queries";

export const useSheetMachines = defineQuery(daySheetRepository.machines);
export const useSheetWorkers = defineQuery(daySheetRepository.workers);
export const useUnclosedDays = defineQuery(daySheetRepository.unclosedDays);
export const useDraft = defineQuery(async (db: Db, date: Day) => ({
	draft: await draftRepository.get<object>(db, date),
}));
export const useDraftDays = defineQuery(draftRepository.days);
export const useCloseDay = defineCommand(dayCloseRepository.write);
