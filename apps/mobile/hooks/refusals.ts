import { refusalRepository } from "@/repositories/refusals";
import { useBooks } from "./books";
import { defineQuery } from "./queries";
import { useRetryRefused } from "./sync";

export const useLogNamed = defineQuery(refusalRepository.logNamed);
export const useRefusedOnLog = defineQuery(refusalRepository.onLog);
export const useRefusedInProfit = defineQuery(refusalRepository.inProfitOf);

export const useRetryAll = (): (() => Promise<string[]>) => {
	const { db } = useBooks().store;
	const retry = useRetryRefused();
	return () => refusalRepository.retryAll(db, retry);
};
