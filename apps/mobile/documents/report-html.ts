import escapeHtml from "escape-html";
import { formatPeriod } from "@digbook/core";
import { fileNameOf, type Report } from "./report";

const STYLE = `
@page { size: A4; margin: 14mm 12mm; @bottom-right { content: counter(page) " / " counter(pages); font: 8pt sans-serif; color: #404944; } }
body { margin: 0; font: 9pt/1.35 Inter, Roboto, "Helvetica Neue", "Noto Sans", sans-serif; color: #191c1b; }
header { display: flex; justify-content: space-between; gap: 8mm; padding-bottom: 3mm; border-bottom: 2px solid #006b78; }
header div { overflow-wrap: anywhere; }
h1, h2, p { margin: 0; }
h1 { font-size: 15pt; color: #006b78; }
h2 { font-size: 12pt; }
.end { text-align: right; }
dl { display: flex; flex-wrap: wrap; gap: 2mm 10mm; margin: 4mm 0; }
dt { color: #404944; }
dd { margin: 0; font-size: 11pt; font-weight: 600; }
table { width: 100%; border-collapse: collapse; }
thead { display: table-header-group; }
tr { break-inside: avoid; }
th, td { padding: 1.2mm 1.5mm; text-align: left; vertical-align: top; border-bottom: 1px solid #d5deda; }
td { overflow-wrap: anywhere; }
th { border-bottom-color: #191c1b; }
.wide { font-size: 7.5pt; }
.wide th, .wide td { padding-left: 1mm; padding-right: 1mm; }
.short { white-space: nowrap; }
.number { text-align: right; overflow-wrap: normal; font-variant-numeric: tabular-nums; }
.totals td { font-weight: 700; border-top: 1px solid #191c1b; border-bottom: 0; }`;

/** Dates and the like read badly when a narrow column breaks them. */
const SHORT_CELL = 12;

/** More columns than this fit the page only in smaller type. */
const MOST_COLUMNS = 9;

/** Every piece of text passes through `escapeHtml`, so that nobody's words become markup. */
export const reportHtml = (report: Report): string => {
	const element = (tag: string, text: string, className = ""): string =>
		`<${tag}${className && ` class="${className}"`}>${escapeHtml(text)}</${tag}>`;
	const cells = (tag: "th" | "td", row: string[]): string =>
		row
			.map((text, index) =>
				element(tag, text, report.columns[index]?.isNumber ? "number" : text.length <= SHORT_CELL ? "short" : ""),
			)
			.join("");
	return `<!doctype html>
<html lang="en">
<head><meta charset="utf-8">${element("title", fileNameOf(report).replace(/\.pdf$/, ""))}<style>${STYLE}</style></head>
<body>
<header>
<div>${element("h1", report.businessName)}${element("p", `Amounts in ${report.currency}`)}</div>
<div class="end">${element("h2", report.title)}${element("p", report.subject ?? "")}${element("p", formatPeriod(report.period))}</div>
</header>
<dl>${report.summary.map(({ caption, value }) => `<div>${element("dt", caption)}${element("dd", value)}</div>`).join("")}</dl>
<table${report.columns.length > MOST_COLUMNS ? ' class="wide"' : ""}>
<thead><tr>${cells(
		"th",
		report.columns.map(({ heading }) => heading),
	)}</tr></thead>
<tbody>${report.rows.map((row) => `<tr>${cells("td", row)}</tr>`).join("\n")}<tr class="totals">${cells("td", report.totals)}</tr></tbody>
</table>
</body>
</html>`;
};
