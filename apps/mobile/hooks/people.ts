import { attendanceRepository } from "@/repositories/attendance";
import { workerLedgerRepository } from "@/repositories/worker-ledger";
import { workerRepository } from "@/repositories/workers";
import { defineCommand, defineLookup } from "./commands";
import { definePagedQuery, defineQuery } from "./queries";

export const useWorkers = definePagedQuery(workerRepository.list);
export const usePayHistory = defineQuery(workerRepository.payHistory);
export const useWorkerDays = defineQuery(workerLedgerRepository.days);
export const useDueOn = defineQuery(workerLedgerRepository.dueOn);
export const useReadDueOn = defineLookup(workerLedgerRepository.dueOn);
export const useWorkerLedger = defineQuery(workerLedgerRepository.forPeriod);
export const useRoster = defineQuery(attendanceRepository.roster);
export const useAttendanceSheet = defineQuery(attendanceRepository.sheet);
export const useReadSheet = defineLookup(attendanceRepository.sheet);

export const useHireWorker = defineCommand(workerRepository.hire);
export const useDeactivateWorker = defineCommand(workerRepository.deactivate);
export const useReactivateWorker = defineCommand(workerRepository.reactivate);
export const useWritePay = defineCommand(workerRepository.writePay);
export const useMarkAttendance = defineCommand(attendanceRepository.mark);
export const useClearMark = defineCommand(attendanceRepository.clear);
export const useMarkRest = defineCommand(attendanceRepository.markRest);
export const useUndoMarks = defineCommand(attendanceRepository.undoMarks);
