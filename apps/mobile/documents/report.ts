import { formatPeriod, type Period } from "@digbook/core";
import type { ValueCell } from "./cells";
import type { Table } from "./table";

/** What a report or a shared list is about. */
export interface Heading {
	title: string;
	/** The client, vendor, worker or the like that it is limited to. */
	subject?: string;
	/** The site that it is limited to. */
	site?: string;
	period: Period;
}

export interface SummaryFigure extends ValueCell {
	caption: string;
}

/** One report, already in words and figures. The preview, the PDF and the CSV all draw this and nothing else. */
export interface Report extends Heading, Table {
	businessName: string;
	currency: string;
	/** Lines under the business's name. */
	letterhead?: string[];
	/** The figures that the reader wants first. The last is the result. */
	summary: SummaryFigure[];
	/** What the totals do not count, and the figures that lead from them to the whole. */
	leftOut?: { note: string; figures: SummaryFigure[] };
	howToPay?: string;
}

export type ReportBody = Omit<Report, "businessName" | "currency" | "period">;

export const subtitleOf = ({ subject, site, period }: Heading): string[] =>
	[subject, site && `Site: ${site}`, formatPeriod(period)].flatMap((part) => part || []);
