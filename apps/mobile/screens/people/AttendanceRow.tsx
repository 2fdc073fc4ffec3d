import { type AttendanceStatus, distinct } from "@digbook/core";
import type { ReactElement } from "react";
import { StyleSheet, View } from "react-native";
import { Muted } from "@/components/Card";
import { Note } from "@/components/Note";
import { SyncIcon } from "@/components/Row";
import { Tappable } from "@/components/Tappable";
import { Text } from "@/components/Text";
import { describeCheckIn, describeReasons } from "@/documents/attendance-words";
import { useBooks } from "@/hooks/books";
import { useMoney } from "@/hooks/money";
import type { SheetRow } from "@/repositories/attendance";
import { fillOf, RADIUS, SPACE, useColors } from "@/theme";
import { StatusButtons } from "./StatusButtons";

interface AttendanceRowProps {
	row: SheetRow;
	onChoose: (status: AttendanceStatus) => void;
	onOpen: () => void;
}

const unmarkedCaption = ({ isEmployed, hasDayOff }: SheetRow): string =>
	!isEmployed ? "Not employed" : hasDayOff ? "Weekly off?" : "Not marked";

/** One line for a worker. Check-ins, reasons and flags stand beneath it, on the days that have them. */
export const AttendanceRow = ({ row, onChoose, onOpen }: AttendanceRowProps): ReactElement => {
	const { timeZone } = useBooks().business;
	const { money } = useMoney();
	const checkIns = row.checkIns.map((checkIn) => describeCheckIn(checkIn, timeZone));
	const details = [row.detail, ...checkIns, ...describeReasons(row)].filter(Boolean);
	const flags = distinct(row.checkIns.filter(({ needsReview }) => needsReview).flatMap((checkIn) => checkIn.flags));
	return (
		<View style={[styles.row, fillOf(useColors().surface)]} testID="row">
			<View style={styles.line}>
				<Tappable onPress={onOpen} style={styles.worker}>
					<Text variant="labelLarge" numberOfLines={2} style={styles.name}>
						{row.name}
					</Text>
					<View style={styles.caption}>
						<Muted>{row.wage === null ? unmarkedCaption(row) : money(row.wage)}</Muted>
						<SyncIcon state={row.syncState} />
					</View>
				</Tappable>
				<StatusButtons row={row} onChoose={onChoose} />
			</View>
			{details.length > 0 && (
				<View style={styles.details}>
					<Muted>{details.join("\n")}</Muted>
				</View>
			)}
			{flags.length > 0 && (
				<View style={styles.flags}>
					<Note kind="warning" action={{ label: "Mark as reviewed", onPress: () => onChoose(row.status ?? "present") }}>
						{flags.join("\n")}
					</Note>
				</View>
			)}
		</View>
	);
};

const styles = StyleSheet.create({
	row: { borderRadius: RADIUS.row },
	// With large text the statuses drop under the name.
	line: { flexDirection: "row", flexWrap: "wrap" },
	worker: { flexGrow: 1, flexBasis: 108, justifyContent: "center", paddingLeft: SPACE.sm },
	name: { lineHeight: 18, letterSpacing: 0 },
	caption: { flexDirection: "row", alignItems: "center", gap: SPACE.xs },
	details: { paddingHorizontal: SPACE.sm },
	flags: { padding: SPACE.sm },
});
