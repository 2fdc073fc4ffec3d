import { billLineRepository } from "@/repositories/bill-lines";
import { missedLineRepository } from "@/repositories/missed-lines";
import { vendorBillRepository } from "@/repositories/vendor-bills";
import { defineCommand, defineLookup } from "./commands";
import { definePagedQuery, defineQuery } from "./queries";

export const useBills = definePagedQuery(vendorBillRepository.list);
export const useBillTotals = defineQuery(vendorBillRepository.totals);
export const useBill = defineQuery(vendorBillRepository.get);
export const useBillChoices = defineQuery(vendorBillRepository.choices);
export const useRepeatedBill = defineQuery(vendorBillRepository.findRepeat);
export const useBillLines = defineQuery(billLineRepository.ofBill);
export const useBillCandidates = defineQuery(billLineRepository.candidates);
export const useUnbilledLines = defineQuery(billLineRepository.unbilled);
export const useNotBilled = defineQuery(billLineRepository.notBilled);
export const useLinesWithoutVendor = definePagedQuery(billLineRepository.withoutVendor);
export const useMissedLines = defineQuery(missedLineRepository.ofBills);

export const useFindBill = defineLookup(vendorBillRepository.get);
export const useFindBillCandidates = defineLookup(billLineRepository.candidates);
export const useFindMissedLines = defineLookup(missedLineRepository.ofBills);
export const useFindBillShifts = defineLookup(vendorBillRepository.shiftsBy);

export const useWriteBill = defineCommand(vendorBillRepository.write);
export const useAttachToBill = defineCommand(vendorBillRepository.attach);
export const useAddBillLines = defineCommand(vendorBillRepository.addLines);
export const useDismissMissedLines = defineCommand(missedLineRepository.dismiss);
export const useReopenMissedLines = defineCommand(missedLineRepository.reopen);
export const useRemoveBill = defineCommand(vendorBillRepository.remove);
