import { countOf, dayPeriod, describeSeconds, isAtWork, PERIOD_PRESETS, profitOf, costOf } from "@digbook/core";
import { useNavigation } from "@react-navigation/native";
import type { ReactElement } from "react";
import { HeroCard } from "@/components/Card";
import { FigureCards } from "@/components/Figures";
import { Page } from "@/components/Page";
import { Loaded } from "@/components/States";
import { useAccountTotals } from "@/hooks/accounts";
import { useBooks } from "@/hooks/books";
import { chooseLogSubjects, choosePeriod } from "@/hooks/filters";
import { useMoney } from "@/hooks/money";
import { useAttendanceSheet } from "@/hooks/people";
import { useProfitLines } from "@/hooks/profit";
import { useStepsLeft } from "@/hooks/today";
import { useLogTotals } from "@/hooks/work-logs";
import { ToCheckCard } from "../to-check/ToCheckNotices";
import { FirstSteps } from "./FirstSteps";
import { Shortcuts } from "./Shortcuts";
import { CloseTheDay, FlaggedCheckIns, LowStock, TodaysAssignments } from "./TodayCards";

const MonthResult = (): ReactElement => {
	const navigation = useNavigation();
	const { money, headline } = useMoney();
	const lines = useProfitLines({ period: PERIOD_PRESETS.thisMonth.on(useBooks().today) });
	const open = (): void => {
		choosePeriod("figures", "thisMonth");
		navigation.navigate("ProfitLoss");
	};
	return (
		<Loaded query={lines}>
			{(month) => (
				<HeroCard
					title={profitOf(month) < 0 ? "Loss this month" : "Profit this month"}
					figure={headline(Math.abs(profitOf(month)))}
					facts={[`Revenue\u00a0${money(month.revenue)}`, `Cost\u00a0${money(costOf(month))}`]}
					onPress={open}
				/>
			)}
		</Loaded>
	);
};

const DayFigures = (): ReactElement | null => {
	const navigation = useNavigation();
	const { today } = useBooks();
	const { money, headline } = useMoney();
	const work = useLogTotals({ period: dayPeriod(today) }).data;
	const sheet = useAttendanceSheet(today).data;
	const wages = useAccountTotals("worker").data;
	const receivables = useAccountTotals("client").data;
	if (!work || !sheet || !wages || !receivables) return null;
	const unmarked = sheet.filter(({ status }) => status === null).length;
	const openLogs = (): void => {
		choosePeriod("logs", "today");
		chooseLogSubjects({});
		navigation.navigate("WorkLogs");
	};
	return (
		<FigureCards
			figures={[
				{
					caption: "Work today",
					value: headline(work.amount),
					note: `${countOf(work.logs, "log")} · ${describeSeconds(work.seconds)}`,
					tone: "income",
					onPress: openLogs,
				},
				{
					caption: "At work today",
					value: `${sheet.filter(({ status }) => isAtWork(status)).length} of ${sheet.length}`,
					note: unmarked > 0 ? `${unmarked} not marked` : "All marked",
					onPress: () => navigation.navigate("Attendance"),
				},
				{
					caption: "Wages due",
					value: headline(wages.owed),
					note: wages.ahead > 0 ? `${money(wages.ahead)} advance outstanding` : undefined,
					tone: "attention",
					onPress: () => navigation.navigate("Tabs", { screen: "People" }),
				},
				{
					caption: "Receivables",
					value: headline(receivables.owed),
					note: receivables.ahead > 0 ? `${money(receivables.ahead)} paid ahead` : undefined,
					tone: "income",
					onPress: () => navigation.navigate("Clients"),
				},
			]}
		/>
	);
};

export const TodayScreen = (): ReactElement => {
	const navigation = useNavigation();
	return (
		<Loaded query={useStepsLeft()}>
			{(left) =>
				left.includes("workLog") ? (
					<FirstSteps left={left}>
						{left.length === 1 && <CloseTheDay mode="tonal" />}
						<Shortcuts />
						{!left.includes("worker") && <DayFigures />}
						<FlaggedCheckIns />
						<LowStock />
						{left.length === 1 && <TodaysAssignments />}
					</FirstSteps>
				) : (
					<Page add={{ label: "Add work log", onPress: () => navigation.navigate("WorkLogForm") }}>
						<MonthResult />
						<Shortcuts />
						<CloseTheDay />
						<ToCheckCard />
						<DayFigures />
						<FlaggedCheckIns />
						<LowStock />
						<TodaysAssignments />
					</Page>
				)
			}
		</Loaded>
	);
};
