import { parse } from "papaparse";
import type { Db } from "@/database/tables";
import { buildReport, type ReportRequest } from "@/documents/build-report";
import { forReading } from "@/documents/table";

/** A report with its table in words, as the preview and the PDF show it. */
export const readReport = async (db: Db, request: ReportRequest) => {
	const report = await buildReport(db, request);
	return { ...report, ...forReading(report) };
};

export const figuresOf = (figures: { caption: string; text: string }[]) =>
	Object.fromEntries(figures.map(({ caption, text }) => [caption, text]));

export const readCsv = (csv: string, delimiter = ",") => parse<string[]>(csv, { delimiter }).data;
