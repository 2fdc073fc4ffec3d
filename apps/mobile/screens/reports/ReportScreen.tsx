import { dayPeriod } from "@digbook/core";
import { type ReactElement, useState } from "react";
import { StyleSheet, View } from "react-native";
import { Text } from "react-native-paper";
import { Button } from "@/components/Buttons";
import { Card, Muted } from "@/components/Card";
import { ChipFace, ChipRow } from "@/components/Chip";
import { FigureGrid } from "@/components/Figures";
import { DayStepper, PeriodFilter } from "@/components/Filters";
import { ListPage } from "@/components/ListPage";
import { Picker } from "@/components/Picker";
import { type Column, subtitleOf } from "@/documents/report";
import { useBooks } from "@/hooks/books";
import { usePeriod } from "@/hooks/filters";
import { useChoices } from "@/hooks/records";
import { useReport, useShareReport } from "@/hooks/reports";
import { useSession } from "@/hooks/session";
import type { ScreenProps } from "@/navigation/routes";
import { RADIUS, SPACE, useColors } from "@/theme";
import { ToCheckInPeriod } from "../to-check/ToCheckNotices";
import { REPORTS } from "./ReportsScreen";

/** A row of the report's table, folded to fit a phone: its words, then its figures under their headings. */
const ReportRow = ({ columns, cells }: { columns: Column[]; cells: string[] }): ReactElement => {
	const filled = columns
		.map((column, index) => ({ ...column, text: cells[index] ?? "" }))
		.filter(({ text }) => text !== "");
	const [title, ...words] = filled.filter(({ isNumber }) => !isNumber).map(({ text }) => text);
	return (
		<View testID="row" style={[styles.row, { backgroundColor: useColors().surface }]}>
			<View style={styles.words}>
				<Text variant="titleSmall">{title}</Text>
				{words.length > 0 && <Muted>{words.join(" · ")}</Muted>}
			</View>
			<View style={styles.figures}>
				{filled
					.filter(({ isNumber }) => isNumber)
					.map(({ heading, text }) => (
						<View key={heading} style={styles.figure}>
							<Muted>{heading}</Muted>
							<Text variant="labelLarge">{text}</Text>
						</View>
					))}
			</View>
		</View>
	);
};

export const ReportScreen = ({ route }: ScreenProps<"Report">): ReactElement => {
	// A field member's device holds only what their own slip needs.
	const isField = useSession(({ session }) => session?.account.membership?.role === "field");
	const name = isField ? "slip" : route.params.name;
	const { subject, scope = "figures" } = REPORTS[name];
	const [day, setDay] = useState(useBooks().today);
	const chosenPeriod = usePeriod(scope);
	const { data: parties = [], isPending } = useChoices(subject?.kind ?? "client");
	const [chosenId, choose] = useState(route.params.partyId);
	const party = subject && (parties.find(({ id }) => id === chosenId) ?? parties[0]);
	const period = name === "labor" ? dayPeriod(day) : chosenPeriod;
	const query = useReport(subject && isPending ? null : { name, period, partyId: party?.id });
	const share = useShareReport();
	const report = query.data?.rows.length ? query.data : undefined;
	return (
		<ListPage
			title={REPORTS[name].title}
			rows={{ ...query, data: query.data?.rows.map((cells, position) => ({ cells, position })) }}
			keyOf={({ position }) => String(position)}
			empty={{ icon: REPORTS[name].icon, title: "No entries for this period" }}
			renderRow={({ cells }) => <ReportRow columns={report?.columns ?? []} cells={cells} />}
			footer={report && <ReportRow columns={report.columns} cells={report.totals} />}
		>
			{name === "labor" ? (
				<DayStepper day={day} onChange={setDay} />
			) : (
				<ChipRow>
					{party && !isField && (
						<Picker
							label={`${subject.label}: ${party.name}`}
							face={<ChipFace label={party.name} icon={REPORTS[name].icon} selected opensMenu />}
							options={parties.map(({ id, name: label }) => ({ value: id, label }))}
							value={party.id}
							onChange={choose}
						/>
					)}
					<PeriodFilter scope={scope} />
				</ChipRow>
			)}
			{!isField && <ToCheckInPeriod period={period} />}
			{report && (
				<Card title={report.businessName} facts={[subtitleOf(report)]}>
					<FigureGrid figures={report.summary} />
				</Card>
			)}
			<Button
				mode="contained"
				icon="share-variant"
				label="Share"
				busy={share.isPending}
				// A second share at once fails on a phone, and a report that is being read again is not the one asked for.
				disabled={!report || share.isPending || query.isPlaceholderData}
				onPress={() => report && share.mutate(report)}
			/>
		</ListPage>
	);
};

const styles = StyleSheet.create({
	row: {
		flexDirection: "row",
		flexWrap: "wrap",
		alignItems: "center",
		gap: SPACE.xs,
		padding: SPACE.md,
		borderRadius: RADIUS.row,
	},
	words: { flexGrow: 1, flexShrink: 1, flexBasis: 160 },
	figures: {
		flexDirection: "row",
		flexWrap: "wrap",
		flexShrink: 1,
		justifyContent: "flex-end",
		columnGap: SPACE.lg,
		marginLeft: "auto",
	},
	figure: { alignItems: "flex-end" },
});
