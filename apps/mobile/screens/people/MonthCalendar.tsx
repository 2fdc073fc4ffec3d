import {
	ATTENDANCE_STATUSES,
	type AttendanceStatus,
	chunks,
	type Day,
	eachDayOf,
	formatDay,
	keysOf,
	type Month,
	monthPeriod,
	payPeriodOf,
	weekOf,
} from "@digbook/core";
import { type ReactElement, useState } from "react";
import { StyleSheet, View } from "react-native";
import { Card, Muted } from "@/components/Card";
import { FactLine } from "@/components/Row";
import { Tappable } from "@/components/Tappable";
import { Text } from "@/components/Text";
import { useBooks } from "@/hooks/books";
import { useWorkerDays } from "@/hooks/people";
import { borderOf, fillOf, RADIUS, SPACE, useColors } from "@/theme";
import { DayDialog } from "./DayDialog";
import { PeriodStepper } from "./PayPeriodStepper";

const LOOKS = {
	present: { letter: "P", fill: "primaryContainer", ink: "onPrimaryContainer" },
	half: { letter: "H", fill: "secondaryContainer", ink: "onSecondaryContainer" },
	absent: { letter: "A", fill: "error", ink: "onError" },
	leave: { letter: "L", fill: "errorContainer", ink: "onErrorContainer" },
	paidOff: { letter: "O", fill: "tertiary", ink: "onTertiary" },
	unmarked: { letter: "–", fill: "background", ink: "onSurface" },
} as const;

interface DayCellProps {
	date: Day;
	status: AttendanceStatus | undefined;
	onPress: () => void;
}

const DayCell = ({ date, status, onPress }: DayCellProps): ReactElement => {
	const colors = useColors();
	const { letter, fill, ink } = LOOKS[status ?? "unmarked"];
	return (
		<Tappable
			aria-label={`${formatDay(date, "d MMM")}: ${status ? ATTENDANCE_STATUSES[status] : "Not marked"}`}
			onPress={onPress}
			style={[styles.day, fillOf(colors[fill]), borderOf(colors.surface)]}
		>
			<Text variant="labelSmall" color={colors[ink]}>
				{formatDay(date, "d")}
			</Text>
			<Text variant="titleSmall" color={colors[ink]}>
				{letter}
			</Text>
		</Tappable>
	);
};

/** A worker's month. Tapping a day marks it. */
export const MonthCalendar = ({ workerId, firstMonth }: { workerId: string; firstMonth: Month }): ReactElement => {
	const { today } = useBooks();
	const [month, setMonth] = useState(() => monthPeriod(firstMonth));
	const [opened, setOpened] = useState<Day>();
	const statuses = new Map(useWorkerDays(workerId, month).data?.map(({ date, status }) => [date, status]));
	const weeks = chunks(eachDayOf({ from: weekOf(month.from), to: payPeriodOf("week", month.to).to }), 7);
	return (
		<Card style={styles.card} testID="calendar">
			<PeriodStepper period={month} onChange={setMonth} />
			<View style={styles.week} aria-hidden>
				{weeks[0]?.map((date) => (
					<View key={date} style={[styles.cell, styles.plain]}>
						<Muted lines={1}>{formatDay(date, "EEE")}</Muted>
					</View>
				))}
			</View>
			{weeks.map((week) => (
				<View key={week[0]} style={styles.week}>
					{week.map((date) => {
						const isInMonth = date >= month.from && date <= month.to;
						return isInMonth && date <= today ? (
							<View key={date} style={styles.cell}>
								<DayCell date={date} status={statuses.get(date)} onPress={() => setOpened(date)} />
							</View>
						) : (
							<View key={date} style={[styles.cell, styles.plain]}>
								{isInMonth && <Muted>{formatDay(date, "d")}</Muted>}
							</View>
						);
					})}
				</View>
			))}
			<View style={styles.legend}>
				<FactLine
					facts={keysOf(ATTENDANCE_STATUSES).map((status) => `${LOOKS[status].letter} ${ATTENDANCE_STATUSES[status]}`)}
				/>
			</View>
			{opened && <DayDialog workerId={workerId} date={opened} onClose={() => setOpened(undefined)} />}
		</Card>
	);
};

const styles = StyleSheet.create({
	// Wider than other cards, so that seven thumb-sized days fit on a small phone.
	card: { marginHorizontal: -SPACE.sm, paddingHorizontal: 2, paddingVertical: SPACE.xs, gap: 0 },
	week: { flexDirection: "row" },
	cell: { flex: 1, minWidth: 0 },
	plain: { alignItems: "center", justifyContent: "center", paddingVertical: SPACE.xs },
	day: { alignItems: "center", justifyContent: "center", borderWidth: 2, borderRadius: RADIUS.row },
	legend: { padding: SPACE.md },
});
