import {
	ATTENDANCE_STATUSES,
	type AttendanceStatus,
	countOf,
	distinct,
	formatDistance,
	isOverride,
	keysOf,
	sumOf,
	WORKER_ROLES,
} from "@digbook/core";
import { type ReactElement, useState } from "react";
import { StyleSheet, View } from "react-native";
import { Text } from "react-native-paper";
import { Button } from "@/components/Buttons";
import { Card } from "@/components/Card";
import { FigureGrid } from "@/components/Figures";
import { DayStepper } from "@/components/Filters";
import { ListPage } from "@/components/ListPage";
import { Note } from "@/components/Note";
import { NAMED_ICONS } from "@/components/record-links";
import { Row } from "@/components/Row";
import { Tappable } from "@/components/Tappable";
import { shiftTimes } from "@/documents/daily-labor";
import { useBooks } from "@/hooks/books";
import { attempt, notify } from "@/hooks/feedback";
import { useMoney } from "@/hooks/money";
import { useAttendanceSheet, useMarkAttendance, useMarkRestPresent, useUndoMarks } from "@/hooks/people";
import type { ScreenProps } from "@/navigation/routes";
import type { Mark, SheetRow } from "@/repositories/attendance";
import { type IconName, RADIUS, SPACE, useColors } from "@/theme";
import { OverrideDialog } from "./OverrideDialog";

export const STATUS_ICONS: Record<AttendanceStatus, IconName> = {
	present: "check",
	half: "circle-half-full",
	absent: "close",
	leave: "beach",
	paidOff: "sofa-outline",
};

const StatusButtons = ({
	row,
	onChoose,
}: {
	row: SheetRow;
	onChoose: (status: AttendanceStatus) => void;
}): ReactElement => {
	const colors = useColors();
	return (
		<View role="radiogroup" aria-label={row.name} style={styles.statuses}>
			{keysOf(ATTENDANCE_STATUSES).map((status) => {
				const isSet = row.status === status;
				return (
					<Tappable
						key={status}
						role="radio"
						aria-checked={isSet}
						onPress={() => onChoose(status)}
						style={[styles.status, { backgroundColor: isSet ? colors.primary : colors.iconDisc }]}
					>
						<Text variant="labelLarge" style={{ color: isSet ? colors.onPrimary : colors.onSurface }}>
							{ATTENDANCE_STATUSES[status]}
						</Text>
					</Tappable>
				);
			})}
		</View>
	);
};

/** A worker's flags, which stay until the office reviews them. */
const Flags = ({ row, onReview }: { row: SheetRow; onReview: () => void }): ReactElement | null => {
	const flags = distinct(row.checkIns.filter(({ needsReview }) => needsReview).flatMap((checkIn) => checkIn.flags));
	return flags.length === 0 ? null : (
		<View style={styles.flags}>
			<Note kind="warning" action={{ label: "Mark as reviewed", onPress: onReview }}>
				{flags.join("\n")}
			</Note>
		</View>
	);
};

export const AttendanceScreen = ({ route, navigation }: ScreenProps<"Attendance">): ReactElement => {
	const { today, business } = useBooks();
	const { money, headline } = useMoney();
	const [date, setDate] = useState(route.params?.date ?? today);
	const [override, setOverride] = useState<{ row: SheetRow; mark: Mark }>();
	const sheet = useAttendanceSheet(date);
	const [markAttendance, markRestPresent, undoMarks] = [useMarkAttendance(), useMarkRestPresent(), useUndoMarks()];
	const rows = sheet.data ?? [];
	const unmarked = rows.filter(({ status }) => status === null).length;

	const choose = (row: SheetRow, status: AttendanceStatus): void => {
		const mark = { workerId: row.workerId, date, status };
		if (isOverride(row.status, status)) setOverride({ row, mark });
		else void attempt("Not marked", () => markAttendance(mark));
	};

	const markAll = (): Promise<void> =>
		attempt("Not marked", async () => {
			const ids = await markRestPresent(date);
			if (ids.length > 0)
				notify(`${countOf(ids.length, "worker")} marked present`, {
					label: "Undo",
					onPress: () => attempt("Not undone", () => undoMarks(ids)),
				});
		});

	return (
		<>
			<ListPage
				rows={sheet}
				keyOf={({ workerId }) => workerId}
				empty={{
					icon: NAMED_ICONS.worker,
					title: "No workers yet",
					prompt: "Add your crew, then mark who came each day.",
					action: { label: "Add worker", icon: "plus", onPress: () => navigation.navigate("WorkerForm") },
				}}
				renderRow={(row) => (
					<Row
						icon={row.status ? STATUS_ICONS[row.status] : NAMED_ICONS.worker}
						title={row.name}
						facts={[
							WORKER_ROLES[row.role],
							row.status === null && "Not marked",
							...row.checkIns.flatMap((checkIn) => [
								shiftTimes(checkIn, business.timeZone),
								`${checkIn.verified ? "verified" : "unverified"} at ${formatDistance(checkIn.distanceM)}`,
							]),
							row.overrideReason && `Changed: ${row.overrideReason}`,
						]}
						amount={row.wage === null ? undefined : money(row.wage)}
						tone={row.wage ? "income" : "muted"}
						record={row}
					>
						<Flags row={row} onReview={() => choose(row, row.status ?? "present")} />
						<StatusButtons row={row} onChoose={(status) => choose(row, status)} />
					</Row>
				)}
			>
				<DayStepper day={date} onChange={setDate} />
				{rows.length > 0 && (
					<Card>
						<FigureGrid
							figures={[
								{ caption: "Marked", value: `${rows.length - unmarked} of ${rows.length}` },
								{ caption: "The day's wages", value: headline(sumOf(rows, ({ wage }) => wage ?? 0)) },
							]}
						/>
						<Button
							mode="contained"
							icon="check-all"
							label="Mark all present"
							disabled={unmarked === 0}
							onPress={markAll}
						/>
					</Card>
				)}
			</ListPage>
			{override && <OverrideDialog {...override} onClose={() => setOverride(undefined)} />}
		</>
	);
};

const styles = StyleSheet.create({
	flags: { paddingHorizontal: SPACE.md, paddingBottom: SPACE.sm },
	statuses: {
		flexDirection: "row",
		flexWrap: "wrap",
		gap: SPACE.xs,
		paddingHorizontal: SPACE.md,
		paddingBottom: SPACE.md,
	},
	status: {
		flexGrow: 1,
		alignItems: "center",
		justifyContent: "center",
		paddingHorizontal: SPACE.sm,
		borderRadius: RADIUS.row,
	},
});
