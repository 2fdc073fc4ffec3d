import { adjustmentRepository } from "@/repositories/adjustments";
import { writeOffRepository } from "@/repositories/write-offs";
import { defineCommand } from "./commands";
import { definePagedQuery, defineQuery } from "./queries";

export const useAdjustments = definePagedQuery(adjustmentRepository.withRefunds);
export const useRecentReturns = defineQuery(adjustmentRepository.recentReturns);
export const useDebt = defineQuery(writeOffRepository.debt);
export const useWriteOffOf = defineQuery(writeOffRepository.ofPayment);

export const useWriteAdjustment = defineCommand(adjustmentRepository.write);
