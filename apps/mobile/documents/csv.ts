import type { DecimalMark } from "@digbook/core";
import { unparse } from "papaparse";
import type { Cell } from "./cells";
import { type Report, subtitleOf, type SummaryFigure } from "./report";
import type { Table } from "./table";

/** Without it, Excel reads the file in a Western code page and garbles other scripts. */
const BYTE_ORDER_MARK = "\ufeff";

const FORMULA = /^\s*[=+\-@＝＋－＠]/;
/** A spreadsheet would read 000123 as 123 and 12/3 as a date, and cut a long reference short. A plain 17 is safe. */
const MISREAD_AS_NUMBER = /^(?![1-9]\d{0,10}$)\d[\d\s.,:/eE+-]*$/;

/** Not papaparse's `escapeFormulae`, which would also turn the value "-1500.00" into text. */
const keptAsText = (text: string): string => (FORMULA.test(text) || MISREAD_AS_NUMBER.test(text) ? `'${text}` : text);

/** Where the decimal mark is a comma, spreadsheets expect semicolons between the cells. */
const toCsv = (rows: Cell[][], mark: DecimalMark): string =>
	BYTE_ORDER_MARK +
	unparse(
		rows.map((row) => row.map((cell) => (typeof cell === "string" ? keptAsText(cell) : cell.value.replace(".", mark)))),
		// Some spreadsheets split at any of these. A decimal comma is left bare.
		{ delimiter: mark === "," ? ";" : ",", quotes: (text: string) => /[;\t]|,(?!\d+$)/.test(text) },
	);

const gridOf = ({ columns, rows }: Pick<Table, "columns" | "rows">): Cell[][] =>
	[columns.map(({ heading }) => heading), ...rows].map((row) =>
		row.filter((_, index) => columns[index]?.onlyFor !== "reading"),
	);

/** Headings and rows alone, so that the sheet can be sorted and summed. */
export const listCsv = (list: Table, mark: DecimalMark): string => toCsv(gridOf(list), mark);

/** The table comes first, so that its headings are the sheet's first row. */
export const reportCsv = (report: Report, mark: DecimalMark): string => {
	const { columns, rows, totals, summary, leftOut } = report;
	const captioned = (figure: SummaryFigure): Cell[] => [figure.caption, figure];
	return toCsv(
		[
			...gridOf({ columns, rows: [...rows, totals] }),
			[],
			[[report.businessName, report.title, ...subtitleOf(report), `Amounts in ${report.currency}`].join(" · ")],
			...summary.map(captioned),
			...(leftOut ? [[leftOut.note], ...leftOut.figures.map(captioned)] : []),
		],
		mark,
	);
};
