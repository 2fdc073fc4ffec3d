import type { Stored } from "@/database/tables";
import { billOfLine, type JobLine } from "@/repositories/job-lines";
import type { Rebilled } from "@/repositories/vendor-bills";
import { useAskAboutBill } from "./useAskAboutBill";

/** Returns the function that asks about each billed slip that the lines change or drop. It gives those whose bill follows. */
export const useAskAboutBills = (): ((stored: Stored<"stockMove">[], lines: JobLine[]) => Promise<Rebilled[]>) => {
	const askAboutBill = useAskAboutBill();
	return async (stored, lines) => {
		const rebilled: Rebilled[] = [];
		for (const move of stored.filter(({ vendorBillId }) => vendorBillId)) {
			const line = lines.find(({ id }) => id === move.id);
			const next = line ? { billId: billOfLine(move, line), amount: line.amount ?? 0 } : null;
			if (await askAboutBill(move.id, next, rebilled)) rebilled.push({ moveId: move.id, next });
		}
		return rebilled;
	};
};
