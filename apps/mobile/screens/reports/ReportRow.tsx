import type { ReactElement } from "react";
import { StyleSheet, View } from "react-native";
import { Muted } from "@/components/Card";
import { Text } from "@/components/Text";
import { type Column, withWordsBelow } from "@/documents/table";
import { borderOf, fillOf, RADIUS, SPACE, useColors } from "@/theme";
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

const Words = ({ columns, cells }: Pick<ReportRowProps, "columns" | "cells">): ReactElement => {
	const filled = columns.map((column, index) => ({ ...column, text: cells[index] })).filter(({ text }) => text);
	const [title, ...words] = filled.filter(({ isNumber, isDetail }) => !isNumber && !isDetail).map(({ text }) => text);
	const details = filled.filter(({ isDetail }) => isDetail).map(({ heading, text }) => `${heading}:\u00a0${text}`);
	const lines = [words, details].map((facts) => facts.join(" · ")).filter(Boolean);
	return (
		<>
			<Text variant="titleSmall">{title}</Text>
			{lines.length > 0 && <Muted>{lines.join("\n")}</Muted>}
		</>
	);
};

/** A row of the report's table, folded to fit a phone: its words, then its figures in their columns. */
export const ReportRow = ({ kind, cells, columns, layout: { figures, placing } }: ReportRowProps): ReactElement => {
	const colors = useColors();
	return (
		<View
			testID={kind}
			style={[
				styles.frame,
				styles[kind],
				placing === "beside" && styles.beside,
				fillOf(kind === "row" ? colors.surface : colors.surfaceVariant),
				borderOf(colors.outlineVariant),
			]}
		>
			{kind !== "headings" && (
				<View style={placing === "beside" && styles.fill}>
					<Words columns={columns} cells={cells} />
				</View>
			)}
			<View style={[styles.figures, placing === "grid" && styles.grid]}>
				{figures.map(({ index, width }) => {
					const [heading, text] = [columns[index]?.heading, cells[index] ?? ""];
					return (
						<View
							key={index}
							role="group"
							aria-label={text && kind !== "headings" ? `${heading}: ${text}` : undefined}
							accessible={text !== ""}
							style={[styles.column, { width }]}
						>
							{(placing === "grid" || kind === "headings") && (
								<Text variant="bodySmall" color={colors.onSurfaceVariant} style={styles.heading}>
									{heading}
								</Text>
							)}
							{kind !== "headings" && (
								<Text variant="labelLarge" testID={`column ${heading}`} style={styles.figure}>
									{withWordsBelow(text) || (placing === "grid" ? "–" : "")}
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
