import type { ReactElement, ReactNode } from "react";
import { StyleSheet, useWindowDimensions, View } from "react-native";
import { ActionRow, Button } from "@/components/Buttons";
import { Card } from "@/components/Card";
import { type Figure, FigureGrid, Lines } from "@/components/Figures";
import { idOf, ListPage } from "@/components/ListPage";
import { Text } from "@/components/Text";
import type { ReportName, ReportRequest } from "@/documents/build-report";
import { type Report, subtitleOf, type SummaryFigure } from "@/documents/report";
import { forReading, type Table } from "@/documents/table";
import { useReport } from "@/hooks/reports";
import { shareReport, useSharing } from "@/hooks/sharing";
import { COLUMN, SPACE } from "@/theme";
import { layOutFigures } from "./figure-layout";
import { type PreviewRow, ReportRow, ROW_PADDING } from "./ReportRow";
import { REPORTS } from "./ReportsScreen";

const NO_TABLE: Table = { columns: [], rows: [], totals: [] };

const rowsOf = ({ columns, rows, totals }: Table<string>, hasHeadings: boolean): (PreviewRow & { id: string })[] =>
	rows.length === 0
		? []
		: [
				...(hasHeadings
					? [{ id: "headings", kind: "headings" as const, cells: columns.map(({ heading }) => heading) }]
					: []),
				...rows.map((cells, position) => ({ id: String(position), kind: "row" as const, cells })),
				{ id: "totals", kind: "totals", cells: totals },
			];

const toFigure = ({ caption, text }: SummaryFigure): Figure => ({ caption, value: text });

const Summary = ({ report }: { report: Report }): ReactElement => (
	<View style={styles.summary}>
		<Card title={report.businessName} facts={[report.letterhead?.join("\n")]}>
			<Text variant="bodyMedium">{subtitleOf(report).join(" · ")}</Text>
			<FigureGrid figures={report.summary.map(toFigure)} />
		</Card>
		{report.leftOut && (
			<Card facts={[report.leftOut.note]}>
				{report.leftOut.figures.length > 0 && (
					<Lines
						lines={report.leftOut.figures.map((figure, index, all) => ({
							...toFigure(figure),
							isTotal: index === all.length - 1,
						}))}
					/>
				)}
			</Card>
		)}
	</View>
);

const ShareButtons = ({ report }: { report: Report | undefined }): ReactElement => {
	const sharing = useSharing();
	const disabled = !report || sharing !== null;
	return (
		<ActionRow>
			<Button
				mode="contained"
				icon="share-variant"
				label="Share"
				grow
				busy={sharing === "pdf"}
				disabled={disabled}
				onPress={() => report && shareReport(report, "pdf")}
			/>
			<Button
				icon="table"
				label="Share as CSV"
				grow
				busy={sharing === "csv"}
				disabled={disabled}
				onPress={() => report && shareReport(report, "csv")}
			/>
		</ActionRow>
	);
};

interface ReportPreviewProps {
	name: ReportName;
	/** Null while it is not yet known whom the report is for. */
	request: Omit<ReportRequest, "name"> | null;
	/** The filters. */
	children: ReactNode;
}

export const ReportPreview = ({ name, request, children }: ReportPreviewProps): ReactElement => {
	const query = useReport(request && { name, ...request });
	const report = query.data?.rows.length ? query.data : undefined;
	const { width, fontScale } = useWindowDimensions();
	const table = forReading(report ?? NO_TABLE);
	const layout = layOutFigures(table, Math.min(width, COLUMN.maxWidth) - 2 * (SPACE.lg + ROW_PADDING), fontScale);
	// In a grid each figure stands under its own heading.
	const hasHeadings = layout.placing !== "grid";
	return (
		<ListPage
			title={REPORTS[name].title}
			rows={{ ...query, data: query.data ? rowsOf(table, hasHeadings) : undefined }}
			keyOf={idOf}
			table={{ hasHeadings }}
			empty={{ icon: REPORTS[name].icon, title: "No entries for this period" }}
			renderRow={({ kind, cells }) => <ReportRow kind={kind} cells={cells} columns={table.columns} layout={layout} />}
			footer={
				report?.howToPay && (
					<Card title="How to pay">
						<Text variant="bodyMedium">{report.howToPay}</Text>
					</Card>
				)
			}
		>
			{children}
			{/* A report that is being read again is not the one asked for. */}
			<ShareButtons report={query.isPlaceholderData ? undefined : report} />
			{report && <Summary report={report} />}
		</ListPage>
	);
};

const styles = StyleSheet.create({
	summary: { gap: SPACE.md, marginBottom: SPACE.sm },
});
