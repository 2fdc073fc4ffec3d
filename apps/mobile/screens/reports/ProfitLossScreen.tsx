import {
	costOf,
	describeSeconds,
	formatPeriod,
	monthOf,
	type Period,
	profitOf,
	shiftMonth,
	spanning,
} from "@digbook/core";
import { type ReactElement, useState } from "react";
import { asRowAmount, resultFigure } from "@/components/balances";
import { Button } from "@/components/Buttons";
import { Card, HeroCard } from "@/components/Card";
import { MonthChart } from "@/components/Charts";
import { ChipGroup, ChipRow } from "@/components/Chip";
import { PeriodFilter } from "@/components/Filters";
import { ListPage } from "@/components/ListPage";
import { NAMED_ICONS } from "@/components/record-links";
import { Row } from "@/components/Row";
import { usePeriod } from "@/hooks/filters";
import { useMoney } from "@/hooks/money";
import { useProfitByMonth, useProfitSplit } from "@/hooks/profit";
import { useHasLasted } from "@/hooks/timing";
import type { ScreenProps } from "@/navigation/routes";
import { type Split, sumOfLines } from "@/repositories/profit";
import { RefusedInProfit } from "../sync/RefusedNotes";
import { ToCheckInPeriod } from "../to-check/ToCheckNotices";
import { ProfitLinesCard } from "./ProfitLinesCard";

const SPLITS: Record<Split, string> = { machine: "By machine", site: "By site" };
const LEAST_MONTHS = 6;
const CHART_AFTER_MS = 50;

/** A short period is shown with the months that led up to it. */
const MonthsCard = ({ period }: { period: Period }): ReactElement | null => {
	const { money } = useMoney();
	const shown = spanning(period, { from: `${shiftMonth(monthOf(period.to), 1 - LEAST_MONTHS)}-01`, to: period.to });
	const months = useProfitByMonth({ period: shown }).data?.map((lines) => ({
		month: lines.month,
		revenue: lines.revenue,
		cost: costOf(lines),
	}));
	return months?.some(({ revenue, cost }) => revenue > 0 || cost > 0) ? (
		<Card title="Revenue against cost" facts={[formatPeriod(shown)]}>
			<MonthChart months={months} format={money} />
		</Card>
	) : null;
};

export const ProfitLossScreen = ({ navigation }: ScreenProps<"ProfitLoss">): ReactElement => {
	const { money, headline } = useMoney();
	const period = usePeriod("figures");
	const [split, setSplit] = useState<Split>("machine");
	const rows = useProfitSplit(split, period);
	const lines = rows.data && sumOfLines(rows.data);
	// The chart reads half a year, and would hold up the figures above it.
	const hasSettled = useHasLasted(rows.data !== undefined && !rows.isPlaceholderData, CHART_AFTER_MS);
	const isEmpty = lines && Object.values(lines).every((value) => value === 0);
	const result = lines && resultFigure("Profit", profitOf(lines), headline);
	return (
		<ListPage
			rows={isEmpty ? { ...rows, data: [] } : rows}
			keyOf={({ id }) => id ?? ""}
			empty={{
				icon: "chart-line",
				title: "No entries for this period",
				prompt: "Work logs, wages, stock and expenses all count here.",
			}}
			footer={
				<>
					{hasSettled && <MonthsCard period={period} />}
					<Button
						icon="file-document-outline"
						label="Open as a report"
						onPress={() => navigation.navigate("Report", { name: "profit" })}
					/>
				</>
			}
			renderRow={({ id, name, ...row }) => (
				<Row
					icon={id ? NAMED_ICONS[split] : "help"}
					title={name ?? "Not assigned"}
					facts={[
						row.seconds > 0 && describeSeconds(row.seconds),
						row.revenue !== 0 && `revenue ${money(row.revenue)}`,
						`cost ${money(costOf(row))}`,
					]}
					{...asRowAmount(resultFigure("Profit", profitOf(row), money))}
					onPress={() =>
						id
							? navigation.push(split === "machine" ? "MachineDetail" : "SiteDetail", { id })
							: navigation.push("Unassigned", { split })
					}
				/>
			)}
		>
			<ChipRow>
				<PeriodFilter scope="figures" />
			</ChipRow>
			<RefusedInProfit period={period} />
			<ToCheckInPeriod period={period} />
			{lines && result && !isEmpty && (
				<>
					<HeroCard title={result.caption} figure={result.value} facts={[formatPeriod(period)]} />
					<ProfitLinesCard lines={lines} scope={period} />
					<ChipGroup label="Split" choices={SPLITS} value={split} onChange={setSplit} />
				</>
			)}
		</ListPage>
	);
};
