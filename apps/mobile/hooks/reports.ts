import type { Db } from "@/database/tables";
import { buildReport, type ReportRequest } from "@/documents/build-report";
import { defineQuery } from "./queries";

export const useReport = defineQuery(
	async (db: Db, request: ReportRequest | null) => request && buildReport(db, request),
);
