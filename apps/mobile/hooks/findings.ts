import { findingRepository } from "@/repositories/findings";
import { defineCommand } from "./commands";
import { definePagedQuery, defineQuery } from "./queries";

export const useFindings = definePagedQuery(findingRepository.list);
export const useLatestFindings = defineQuery(findingRepository.list);
export const useFindingCount = defineQuery(findingRepository.count);

export const useDismissFinding = defineCommand(findingRepository.dismiss);
export const useReopenFinding = defineCommand(findingRepository.reopen);
