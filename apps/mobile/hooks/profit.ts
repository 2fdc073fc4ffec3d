import { profitRepository } from "@/repositories/profit";
import { definePagedQuery, defineQuery } from "./queries";

export const useProfitLines = defineQuery(profitRepository.lines);
export const useProfitSplit = defineQuery(profitRepository.split);
export const useProfitByMonth = defineQuery(profitRepository.byMonth);
export const useProfitEntries = definePagedQuery(profitRepository.entries);
export const useCostByItem = defineQuery(profitRepository.byItem);
export const useCostByCategory = defineQuery(profitRepository.byCategory);
