import { type AttendanceStatus, type Day, isOverride, sumOf } from "@digbook/core";
import { type ReactElement, useState } from "react";
import { StyleSheet, View } from "react-native";
import { Button } from "@/components/Buttons";
import { Captioned } from "@/components/Figures";
import { DayStepper } from "@/components/Filters";
import { ListPage } from "@/components/ListPage";
import { NAMED_ICONS } from "@/components/record-links";
import { useBooks } from "@/hooks/books";
import { attempt } from "@/hooks/feedback";
import { useMoney } from "@/hooks/money";
import { useMarkAttendance, useRoster } from "@/hooks/people";
import type { ScreenProps } from "@/navigation/routes";
import { isOnSheet, type SheetRow } from "@/repositories/attendance";
import { SPACE } from "@/theme";
import { AttendanceRow } from "./AttendanceRow";
import { DayDialog } from "./DayDialog";
import { type Override, OverrideDialog } from "./OverrideDialog";
import { useMarkAll } from "./useMarkAll";

export const AttendanceScreen = ({ route, navigation }: ScreenProps<"Attendance">): ReactElement => {
	const { today } = useBooks();
	const { headline } = useMoney();
	const [date, setDate] = useState(route.params?.date ?? today);
	const [othersShownOn, setOthersShownOn] = useState<Day>();
	const [openedId, setOpenedId] = useState<string>();
	const [override, setOverride] = useState<Override>();
	const roster = useRoster(date);
	const [markAttendance, markAll] = [useMarkAttendance(), useMarkAll()];

	const sheet = roster.data?.filter(isOnSheet) ?? [];
	const others = roster.data?.filter((row) => !isOnSheet(row)) ?? [];
	const showsOthers = othersShownOn === date;
	const unmarked = sheet.filter(({ status }) => status === null);

	const choose = (row: SheetRow, status: AttendanceStatus): void => {
		if (isOverride(row.status, status)) setOverride({ row, date, status });
		else void attempt("Not marked", () => markAttendance({ workerId: row.workerId, date, status }));
	};

	return (
		<>
			<ListPage
				dense
				rows={{ ...roster, data: roster.data && (showsOthers ? [...sheet, ...others] : sheet) }}
				keyOf={({ workerId }) => workerId}
				empty={{
					icon: NAMED_ICONS.worker,
					title: others.length > 0 ? "Nobody was employed on this day" : "No workers yet",
					prompt: "Add your crew, then mark who came each day.",
					action: { label: "Add worker", icon: "plus", onPress: () => navigation.navigate("WorkerForm") },
				}}
				renderRow={(row) => (
					<AttendanceRow
						row={row}
						onChoose={(status) => choose(row, status)}
						onOpen={() => setOpenedId(row.workerId)}
					/>
				)}
				footer={
					others.length > 0 &&
					!showsOthers && (
						<Button
							mode="text"
							label={`Show ${others.length} not employed this day`}
							onPress={() => setOthersShownOn(date)}
						/>
					)
				}
			>
				<DayStepper day={date} onChange={setDate} />
				{sheet.length > 0 && (
					<View style={styles.summary}>
						<Captioned caption="Marked" value={`${sheet.length - unmarked.length} of ${sheet.length}`} />
						<Captioned caption="The day's wages" value={headline(sumOf(sheet, ({ wage }) => wage ?? 0))} />
						<Button
							mode="contained"
							label={unmarked.some(({ hasDayOff }) => hasDayOff) ? "Mark all" : "Mark all present"}
							disabled={unmarked.length === 0}
							onPress={() => markAll(date)}
						/>
					</View>
				)}
			</ListPage>
			{override && <OverrideDialog {...override} onClose={() => setOverride(undefined)} />}
			{openedId && <DayDialog workerId={openedId} date={date} onClose={() => setOpenedId(undefined)} />}
		</>
	);
};

const styles = StyleSheet.create({
	summary: {
		flexDirection: "row",
		flexWrap: "wrap",
		alignItems: "center",
		justifyContent: "space-between",
		gap: SPACE.xs,
		marginHorizontal: -SPACE.xs,
	},
});
