import type { ReactElement } from "react";
import { StyleSheet, View } from "react-native";
import { Text } from "react-native-paper";
import { Muted } from "@/components/Card";
import type { Column } from "@/documents/table";
import { RADIUS, SPACE, useColors } from "@/theme";
import { COLUMN_GAP, FIGURE_SIZE, type FigureLayout } from "./figure-layout";

export const ROW_PADDING = SPACE.sm;

export interface PreviewRow {
	kind: "headings" | "row" | "totals";
	cells: string[];
}

interface ReportRowProps extends PreviewRow {
	columns: Column[];
	layout: FigureLayout;
}

const wordsOf = (columns: Column[], cells: string[]): string[] =>
	columns.flatMap(({ heading, isNumber, isDetail }, index) => {
		const text = cells[index];
		if (!text) return [];
		return isDetail ? `${heading}:\u00a0${text}` : isNumber ? [] : text;
	});

/** A row of the report's table, folded to fit a phone: its words, then its figures in their columns. */
export const ReportRow = ({ kind, cells, columns, layout: { figures, placing } }: ReportRowProps): ReactElement => {
	const colors = useColors();
	const [title, ...words] = kind === "headings" ? [] : wordsOf(columns, cells);
	return (
		<View
			testID={kind}
			style={[
				styles.frame,
				styles[kind],
				placing === "beside" && styles.beside,
				{
					backgroundColor: kind === "row" ? colors.surface : colors.surfaceVariant,
					borderColor: colors.outlineVariant,
				},
			]}
		>
			{title !== undefined && (
				<View style={placing === "beside" && styles.fill}>
					<Text variant="titleSmall">{title}</Text>
					{words.length > 0 && <Muted>{words.join(" · ")}</Muted>}
				</View>
			)}
			<View style={[styles.figures, placing === "grid" && styles.grid]}>
				{figures.map(({ index, width }) => {
					const [heading, text] = [columns[index]?.heading, cells[index]];
					return (
						<View
							key={index}
							role="group"
							aria-label={text && kind !== "headings" ? `${heading}: ${text}` : undefined}
							accessible={text !== ""}
							style={[styles.column, { width }]}
						>
							{(placing === "grid" || kind === "headings") && (
								<Text variant="bodySmall" style={[styles.heading, { color: colors.onSurfaceVariant }]}>
									{heading}
								</Text>
							)}
							{kind !== "headings" && (
								<Text variant="labelLarge" testID={`column ${heading}`} style={styles.figure}>
									{text || (placing === "grid" ? "–" : "")}
								</Text>
							)}
						</View>
					);
				})}
			</View>
		</View>
	);
};

const styles = StyleSheet.create({
	frame: { padding: ROW_PADDING, rowGap: SPACE.xs, columnGap: COLUMN_GAP },
	headings: { borderTopLeftRadius: RADIUS.row, borderTopRightRadius: RADIUS.row },
	row: { borderBottomWidth: 1 },
	totals: { borderBottomLeftRadius: RADIUS.row, borderBottomRightRadius: RADIUS.row },
	beside: { flexDirection: "row", justifyContent: "flex-end" },
	fill: { flex: 1 },
	figures: { flexDirection: "row", marginLeft: -COLUMN_GAP },
	grid: { flexWrap: "wrap", rowGap: SPACE.xs },
	column: { flexShrink: 1, paddingLeft: COLUMN_GAP },
	heading: { textAlign: "right" },
	figure: { fontSize: FIGURE_SIZE, textAlign: "right", fontVariant: ["tabular-nums"] },
});
