import { formatPeriod, monthOf, monthPeriod, type Period } from "@digbook/core";

export interface Column {
	heading: string;
	isNumber?: true;
}

/** One report, already in words and figures. The preview and the PDF both draw this and nothing else. */
export interface Report {
	businessName: string;
	currency: string;
	title: string;
	/** The client, vendor or worker, if there is one. */
	subject?: string;
	period: Period;
	/** The figures that the reader wants first. The last is the result. */
	summary: { caption: string; value: string }[];
	columns: Column[];
	/** A cell for each column; none when the period has no entries. */
	rows: string[][];
	totals: string[];
}

export type ReportBody = Omit<Report, "businessName" | "currency" | "period">;

export const numbers = (...headings: string[]): Column[] => headings.map((heading) => ({ heading, isNumber: true }));
export const texts = (...headings: string[]): Column[] => headings.map((heading) => ({ heading }));

export const subtitleOf = ({ subject, period }: Report): string =>
	[subject, formatPeriod(period)].filter(Boolean).join(" · ");

/** This many characters of any script stay within a file name's 255 bytes. */
const LONGEST_SUBJECT = 50;

const periodName = ({ from, to }: Period): string => {
	if (from === to) return from;
	const month = monthPeriod(monthOf(from));
	return from === month.from && to === month.to ? monthOf(from) : `${from} to ${to}`;
};

/** What a file system refuses, what reverses text, and what Android refuses in a file's address. */
const UNUSABLE = /[\u0000-\u001f\u007f-\u009f\u202a-\u202e\u2066-\u2069\\/:*?"<>|%#[\]^{}`]/g;

/** Such as "Statement - Client 1 - 2026-03.pdf". */
export const fileNameOf = ({ title, subject = "", period }: Report): string => {
	const usable = subject.replace(UNUSABLE, " ").replace(/\s+/g, " ");
	const name = [...usable].slice(0, LONGEST_SUBJECT).join("").trim();
	return `${[title, name, periodName(period)].filter(Boolean).join(" - ")}.pdf`;
};
