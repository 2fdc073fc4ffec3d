import escapeHtml from "escape-html";
import { fileNameOf } from "./file-name";
import { type Report, subtitleOf, type SummaryFigure } from "./report";
import { type Column, forReading, isFigureColumn, withWordsBelow } from "./table";

const STYLE = `
@page { size: A4; margin: 14mm 12mm; @bottom-right { content: counter(page) " / " counter(pages); font: 8pt sans-serif; color: #404944; } }
body { margin: 0; font: 9pt/1.35 Inter, Roboto, "Helvetica Neue", "Noto Sans", sans-serif; color: #191c1b; overflow-wrap: break-word; }
header { display: flex; gap: 8mm; padding-bottom: 3mm; border-bottom: 2px solid #006b78; }
header div { flex: 3; min-width: 0; }
header .end { flex: 2; text-align: right; }
h1, h2, h3, p { margin: 0; white-space: pre-line; }
h1 { font-size: 15pt; color: #006b78; }
h2 { font-size: 12pt; }
h3 { font-size: 10pt; }
dl { display: flex; flex-wrap: wrap; gap: 2mm 10mm; margin: 4mm 0; }
dt { color: #404944; }
dd { margin: 0; font-size: 11pt; font-weight: 600; }
section { margin: 4mm 0; padding: 3mm; border: 1px solid #d5deda; border-radius: 2mm; break-inside: avoid; }
section dl { margin: 2mm 0 0; }
dl:empty { display: none; }
table { width: 100%; border-collapse: collapse; }
thead { display: table-header-group; }
tr { break-inside: avoid; }
th, td { padding: 1.2mm 1.5mm; text-align: left; vertical-align: top; border-bottom: 1px solid #d5deda; }
th { vertical-align: bottom; border-bottom-color: #191c1b; }
td[colspan] { max-width: 0; }
.wide { font-size: 7.5pt; }
.wide th, .wide td { padding-left: 1mm; padding-right: 1mm; }
.short { white-space: nowrap; }
.long { display: inline-block; min-width: 8em; overflow-wrap: anywhere; }
.number { text-align: right; white-space: pre-line; font-variant-numeric: tabular-nums; }
.totals { break-before: avoid; }
.totals td { font-weight: 700; border-top: 1px solid #191c1b; border-bottom: 0; }`;

/** Dates and the like read badly when a narrow column breaks them. */
const SHORT_CELL = 12;

/** Such as a bank's reference. Only a word this long may be broken, so it never squeezes the words of other columns. */
const LONG_WORD = /(\S{20,})/;

/** More columns than this fit the page only in smaller type. */
const MOST_COLUMNS = 9;

/** Every piece of text passes through `escapeHtml`, so that nobody's words become markup. */
const element = (tag: string, text: string, attributes = ""): string =>
	`<${tag}${attributes}>${escapeHtml(text)}</${tag}>`;

const paragraphs = (lines: string[]): string => lines.map((line) => element("p", line)).join("");

const figuresHtml = (figures: SummaryFigure[]): string =>
	`<dl>${figures.map(({ caption, text }) => `<div>${element("dt", caption)}${element("dd", text)}</div>`).join("")}</dl>`;

const cellHtml = (tag: "th" | "td", text: string, column: Column, span: number): string => {
	const className = column.isNumber ? "number" : text.length <= SHORT_CELL ? "short" : "";
	// Splitting on a group puts what it matched at the odd places.
	const parts = (isFigureColumn(column) ? withWordsBelow(text) : text)
		.split(LONG_WORD)
		.map((part, index) => (index % 2 ? element("span", part, ' class="long"') : escapeHtml(part)));
	return `<${tag}${className && ` class="${className}"`}${span > 1 ? ` colspan="${span}"` : ""}>${parts.join("")}</${tag}>`;
};

/** A long description also takes the empty details beside it, such as a payment's readings and rate. */
const cellsHtml = (tag: "th" | "td", row: string[], columns: Column[]): string => {
	const isFree = (index: number): boolean =>
		Boolean(columns[index]?.isNumber && columns[index].isDetail) && row[index] === "";
	let next = 0;
	return columns
		.map((column, index) => {
			if (index < next) return "";
			const text = row[index] ?? "";
			next = index + 1;
			while (!column.isNumber && text.length > SHORT_CELL && isFree(next)) next++;
			return cellHtml(tag, text, column, next - index);
		})
		.join("");
};

export const reportHtml = (report: Report): string => {
	const { letterhead = [], leftOut, howToPay } = report;
	const { columns, rows, totals } = forReading(report);
	const headings = columns.map(({ heading }) => heading);
	return `<!doctype html>
<html lang="en">
<head><meta charset="utf-8">${element("title", fileNameOf(report, "pdf").replace(/\.pdf$/, ""))}<style>${STYLE}</style></head>
<body>
<header>
<div>${element("h1", report.businessName)}${paragraphs(letterhead)}</div>
<div class="end">${element("h2", report.title)}${paragraphs([...subtitleOf(report), `Amounts in ${report.currency}`])}</div>
</header>
${figuresHtml(report.summary)}
${leftOut ? `<section>${element("p", leftOut.note)}${figuresHtml(leftOut.figures)}</section>` : ""}
<table${columns.length > MOST_COLUMNS ? ' class="wide"' : ""}>
<thead><tr>${cellsHtml("th", headings, columns)}</tr></thead>
<tbody>${rows.map((row) => `<tr>${cellsHtml("td", row, columns)}</tr>`).join("\n")}<tr class="totals">${cellsHtml("td", totals, columns)}</tr></tbody>
</table>
${howToPay ? `<section>${element("h3", "How to pay")}${element("p", howToPay)}</section>` : ""}
</body>
</html>`;
};
