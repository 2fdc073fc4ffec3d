import { paydayRepository } from "@/repositories/payday";
import { defineCommand } from "./commands";
import { defineQuery } from "./queries";

export const usePayday = defineQuery(paydayRepository.prepare);

export const usePayWeeklyOffs = defineCommand(paydayRepository.payWeeklyOffs);
export const usePayWorkers = defineCommand(paydayRepository.pay);
