import { jobLineRepository } from "@/repositories/job-lines";
import { supplyProposalRepository } from "@/repositories/supply-proposals";
import { defineBilledCommand } from "./bill-questions";
import { defineQuery } from "./queries";

export const useSupplyProposals = defineQuery(supplyProposalRepository.forPlaces);

export const useSaveLine = defineBilledCommand(jobLineRepository.save);
