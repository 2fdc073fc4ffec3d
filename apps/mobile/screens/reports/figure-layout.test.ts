import { sumOf } from "@digbook/core";
import { numbers, texts } from "@/documents/table";
import { COLUMN_GAP, layOutFigures } from "./figure-layout";

const statement = {
	columns: [
		...texts("Date"),
		{ heading: "Rate", isNumber: true, isDetail: true },
		...numbers("Work", "Paid", "Balance"),
	],
	rows: [["1 Mar 2026", "1,200.00", "9,600.00", "", "11,23,000.00 paid ahead"]],
	totals: ["Total", "", "12,34,567.00", "23,57,567.00", "0.00"],
};

test.each([
	["a laptop", 672, 1, "beside", 3],
	["a small phone", 312, 1, "under", 3],
	["a small phone with larger text", 312, 1.5, "grid", 2],
	["a small phone with the largest text", 312, 2, "grid", 1],
])("on %s the figures fit their lines", (_, room, fontScale, expected, onALine) => {
	const { placing, figures } = layOutFigures(statement, room, fontScale);
	expect([placing, figures.map(({ index }) => index)]).toEqual([expected, [2, 3, 4]]);
	const fits = (count) => sumOf(figures.slice(0, count), ({ width }) => width) <= room + COLUMN_GAP;
	expect([1, 2, 3].filter(fits).at(-1)).toBe(onALine);
});
