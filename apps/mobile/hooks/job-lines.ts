import { jobLineRepository } from "@/repositories/job-lines";
import { supplyProposalRepository } from "@/repositories/supply-proposals";
import { defineCommand } from "./commands";
import { defineQuery } from "./queries";

export const useSupplyProposals = defineQuery(supplyProposalRepository.forPlaces);

export const useSaveLine = defineCommand(jobLineRepository.save);
