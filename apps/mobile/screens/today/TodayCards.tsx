import { countOf, dayPeriod, describeSeconds, formatDay, formatQuantity, secondsOf, sumOf } from "@digbook/core";
import { useNavigation } from "@react-navigation/native";
import { type ReactElement, useState } from "react";
import { Button } from "@/components/Buttons";
import { Card, Muted } from "@/components/Card";
import { Lines } from "@/components/Figures";
import { Row } from "@/components/Row";
import { useBoard } from "@/hooks/assignments";
import { useBooks } from "@/hooks/books";
import { useDaysToReview } from "@/hooks/check-ins";
import { useDraftDays, useUnclosedDays } from "@/hooks/day-close";
import { useStockOverview } from "@/hooks/stock";
import { useLogsOfDay } from "@/hooks/work-logs";
import { useOpenLogsOf } from "../work-logs/useOpenLogs";

const MOST_ALERTS = 5;
const FIRST_MACHINES = 8;

/** With the sheets that were left unfinished and the days that were skipped, which nobody would open again. */
export const CloseTheDay = ({ mode = "contained" }: { mode?: "contained" | "tonal" }): ReactElement => {
	const navigation = useNavigation();
	const unfinished = useDraftDays().data ?? [];
	const skipped = useUnclosedDays(useBooks().today).data?.filter((date) => !unfinished.includes(date)) ?? [];
	return (
		<>
			<Button mode={mode} icon="check-all" label="Close the day" onPress={() => navigation.navigate("CloseDayForm")} />
			{unfinished.map((date) => (
				<Row
					key={date}
					icon="pencil-outline"
					tone="attention"
					title={`Finish closing ${formatDay(date, "EEE d MMM")}`}
					facts={["Typed, but not saved yet"]}
					onPress={() => navigation.navigate("CloseDayForm", { date })}
				/>
			))}
			{skipped.length > 0 && (
				<Card title="Not closed yet" testID="not closed">
					<Lines
						lines={skipped.map((date) => ({
							caption: formatDay(date, "EEE d MMM"),
							value: "Close it",
							tone: "attention",
							onPress: () => navigation.navigate("CloseDayForm", { date }),
						}))}
					/>
				</Card>
			)}
		</>
	);
};

export const TodaysAssignments = (): ReactElement | null => {
	const navigation = useNavigation();
	const { today } = useBooks();
	const board = useBoard(today).data;
	const logs = useLogsOfDay(today).data;
	const openLogs = useOpenLogsOf(dayPeriod(today));
	const [showsAll, setShowsAll] = useState(false);
	if (!board?.length || !logs) return null;
	const openWork = (machineId: string): void => {
		const [log, another] = logs.filter((each) => each.machineId === machineId);
		if (another) openLogs({ machineId });
		else if (log) navigation.navigate("WorkLogDetail", { id: log.id });
		else navigation.navigate("WorkLogForm", { machineId });
	};
	const lines = board.flatMap(({ machineId, machineName, operator, helper }) => {
		const own = logs.filter((log) => log.machineId === machineId);
		const seated = operator ?? helper;
		return seated
			? {
					caption: machineName,
					note: [(own[0] ?? seated).siteName, (own[0] ?? operator)?.workerName ?? "No operator", helper?.workerName]
						.filter(Boolean)
						.join(" · "),
					value: own.length === 0 ? "Log it" : own.some(secondsOf) ? describeSeconds(sumOf(own, secondsOf)) : "Logged",
					tone: own.length > 0 ? ("plain" as const) : ("income" as const),
					onPress: () => openWork(machineId),
				}
			: [];
	});
	const shown = showsAll ? lines : lines.slice(0, FIRST_MACHINES);
	return (
		<Card title="Today's assignments" testID="assignments">
			{lines.length === 0 ? <Muted>No machine has an operator and a site yet.</Muted> : <Lines lines={shown} />}
			{shown.length < lines.length && (
				<Button mode="text" icon="chevron-down" label={`Show all ${lines.length}`} onPress={() => setShowsAll(true)} />
			)}
			<Button
				icon="clipboard-account-outline"
				label="Assign machines"
				onPress={() => navigation.navigate("Assignments")}
			/>
		</Card>
	);
};

/** A check-in can arrive days late, on a sheet that nobody would open again. */
export const FlaggedCheckIns = (): ReactElement | null => {
	const navigation = useNavigation();
	const days = useDaysToReview(useBooks().today).data ?? [];
	return days.length === 0 ? null : (
		<Card title="Check-ins to review">
			<Lines
				lines={days.slice(0, MOST_ALERTS).map(({ date, checkIns }) => ({
					caption: formatDay(date, "EEE d MMM"),
					value: countOf(checkIns, "check-in"),
					tone: "attention",
					onPress: () => navigation.navigate("Attendance", { date }),
				}))}
			/>
		</Card>
	);
};

export const LowStock = (): ReactElement | null => {
	const navigation = useNavigation();
	const low = useStockOverview().data?.low ?? [];
	return low.length === 0 ? null : (
		<Card title="Low stock" facts={["Tap an item to enter a purchase"]} testID="low stock">
			<Lines
				lines={[
					...low.slice(0, MOST_ALERTS).map(({ id, name, qty, unit, reorderLevel }) => ({
						caption: name,
						note: `Reorder at ${formatQuantity(reorderLevel, unit)}`,
						value: `${formatQuantity(qty, unit)} left`,
						tone: "attention" as const,
						onPress: () => navigation.navigate("PurchaseForm", { itemId: id }),
					})),
					low.length > MOST_ALERTS && {
						caption: `And ${low.length - MOST_ALERTS} more`,
						value: "",
						onPress: () => navigation.navigate("Items"),
					},
				]}
			/>
		</Card>
	);
};
