import { type Cell, textOf } from "./cells";

export interface Column {
	heading: string;
	isNumber?: true;
	/** A phone has no room for it as a column, so the preview gives it among the row's words, after its heading. */
	isDetail?: true;
	/** What people read in one column ("40 trips"), a spreadsheet may need in two. */
	onlyFor?: "reading" | "spreadsheet";
}

export interface Table<Content = Cell> {
	columns: Column[];
	/** A cell for each column; none when the period has no entries. */
	rows: Content[][];
	totals: Content[];
}

export const numbers = (...headings: string[]): Column[] => headings.map((heading) => ({ heading, isNumber: true }));
export const texts = (...headings: string[]): Column[] => headings.map((heading) => ({ heading }));

/** Whether its figures stand under each other in the preview too. */
export const isFigureColumn = ({ isNumber, isDetail }: Column): boolean => Boolean(isNumber) && !isDetail;

/** Puts "paid ahead" and the like on a line of their own, so that the figure stays in line with its column. */
export const withWordsBelow = (figure: string): string => figure.replace(/^(\S*\d) /, "$1\n");

export interface ColumnOf<Item> extends Column {
	cell: (item: Item) => Cell | false | null | undefined;
	total?: Cell;
}

export const tabulate = <Item>(items: Item[], columns: ColumnOf<Item>[]): Table => ({
	columns: columns.map(({ cell, total, ...column }) => column),
	rows: items.map((item) => columns.map(({ cell }) => cell(item) || "")),
	totals: columns.map(({ total }) => total ?? ""),
});

/** A table as the preview and the PDF show it: in words, and without the columns that hold nothing. */
export const forReading = ({ columns, rows, totals }: Table): Table<string> => {
	const isShown = columns.map(
		({ onlyFor }, index) =>
			onlyFor !== "spreadsheet" && (totals[index] !== "" || rows.some((row) => row[index] !== "")),
	);
	const shown = <Entry>(row: Entry[]): Entry[] => row.filter((_, index) => isShown[index]);
	return {
		columns: shown(columns),
		rows: rows.map((row) => shown(row).map(textOf)),
		totals: shown(totals).map(textOf),
	};
};
