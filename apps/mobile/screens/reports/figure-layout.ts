import { sum } from "@digbook/core";
import { isFigureColumn, type Table } from "@/documents/table";

export const FIGURE_SIZE = 13;
export const COLUMN_GAP = 8;
/** The least room that a row's words need beside its figures. */
const WORDS_WIDTH = 160;

/** Where a preview puts its figures. It is the same in every row, so they stand under each other. */
export interface FigureLayout {
	/** Each figure's place in the table's rows, and its width. */
	figures: { index: number; width: number }[];
	/** Beside the row's words, on one line under them, or in a grid of several lines. */
	placing: "beside" | "under" | "grid";
}

/** In ems of Inter with tabular digits, rounded up. Measuring would mean drawing every row of a long report. */
const widthOfWord = (word: string): number => {
	const marks = word.length - word.replace(/[.,]/g, "").length;
	return /\d/.test(word) ? (word.length - marks) * 0.66 + marks * 0.3 : word.length * 0.56;
};

/** A figure is never broken, so each column is as wide as its longest one. Words after it ("paid ahead") may wrap. */
export const layOutFigures = (
	{ columns, rows, totals }: Table<string>,
	room: number,
	fontScale: number,
): FigureLayout => {
	const needed = columns.flatMap((column, index) => {
		if (!isFigureColumn(column)) return [];
		const words = [column.heading, ...[...rows, totals].map((row) => row[index] ?? "")].flatMap((text) =>
			text.split(" "),
		);
		const ems = words.reduce((most, word) => Math.max(most, widthOfWord(word)), 0);
		return { index, width: Math.ceil(ems * FIGURE_SIZE * fontScale) + COLUMN_GAP };
	});
	const widths = needed.map(({ width }) => width);
	// A line's first figure needs no gap before it.
	const line = room + COLUMN_GAP;
	const spare = line - sum(widths);
	const widened = (extra: number): FigureLayout["figures"] =>
		needed.map(({ index, width }) => ({ index, width: width + Math.floor(extra / needed.length) }));

	const besideWords = spare - WORDS_WIDTH * fontScale;
	if (besideWords >= 0) return { placing: "beside", figures: widened(besideWords / 4) };
	if (spare >= 0) return { placing: "under", figures: widened(spare) };
	const lines = Math.ceil(needed.length / Math.max(1, Math.floor(line / Math.max(...widths))));
	const onALine = Math.ceil(needed.length / lines);
	return { placing: "grid", figures: needed.map(({ index }) => ({ index, width: Math.floor(line / onALine) })) };
};
