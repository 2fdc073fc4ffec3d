import { checkInRepository } from "@/repositories/check-ins";
import { defineCommand, defineLookup } from "./commands";
import { defineQuery } from "./queries";

export const useRecentDays = defineQuery(checkInRepository.recentDays);
export const useDaysToReview = defineQuery(checkInRepository.daysToReview);
export const useMeasure = defineLookup(checkInRepository.measure);

export const useCheckIn = defineCommand(checkInRepository.checkIn);
export const useCheckOut = defineCommand(checkInRepository.checkOut);
