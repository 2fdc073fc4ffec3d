import { type Day, dayPeriod } from "@digbook/core";
import { EVERY_ROW } from "@/database/sql";
import type { Db } from "@/database/tables";
import { attendanceRepository } from "@/repositories/attendance";
import { logEntryRepository } from "@/repositories/log-entries";
import { logPaymentRepository } from "@/repositories/log-payments";
import { logProposalRepository, type WorkPlace } from "@/repositories/log-proposals";
import { workLogRepository } from "@/repositories/work-logs";
import { defineBilledCommand } from "./bill-questions";
import { defineCommand, defineLookup } from "./commands";
import { definePagedQuery, defineQuery } from "./queries";

export const useWorkLogs = definePagedQuery(workLogRepository.list);
export const useLogsOfDay = defineQuery((db: Db, day: Day) =>
	workLogRepository.list(db, { period: dayPeriod(day) }, EVERY_ROW),
);
export const useLogTotals = defineQuery(workLogRepository.totals);
export const useWorkLog = defineQuery(workLogRepository.get);
export const useEditableLog = defineQuery(async (db: Db, id?: string, refused?: "yes") =>
	id ? workLogRepository.editable(db, id, Boolean(refused)) : null,
);
export const useLogSurroundings = defineQuery(workLogRepository.surroundings);
export const useLogsAlongside = defineQuery(workLogRepository.alongside);
export const useLogProposal = defineQuery(
	async (db: Db, machineId: string, date: Day, logId: string) =>
		(await logProposalRepository.forMachines(db, [machineId], date, logId))[0] ?? null,
);
export const usePriceTerms = defineQuery(
	async (db: Db, place: WorkPlace | null, date: Day, logId?: string) =>
		(place && (await logProposalRepository.terms(db, [place], date, logId))[0]) ?? null,
);

export const useMarksLeftBy = defineLookup(attendanceRepository.marksLeftBy);
export const useFindLogPayment = defineLookup(logPaymentRepository.get);
export const useFindPaymentCorrection = defineLookup(logEntryRepository.paymentCorrection);
export const useFindMovedSupply = defineLookup(logEntryRepository.movedSupply);

export const useWriteLog = defineBilledCommand(logEntryRepository.write);
export const useRemoveLog = defineCommand(logEntryRepository.remove);
