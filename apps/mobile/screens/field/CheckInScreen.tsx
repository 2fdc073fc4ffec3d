import { ATTENDANCE_STATUSES, dayIn, formatDay, NO_LONGER_WORKING, openCheckIn } from "@digbook/core";
import { useMutation } from "@tanstack/react-query";
import type { ReactElement } from "react";
import { StyleSheet, View } from "react-native";
import { ActionRow, Button } from "@/components/Buttons";
import { Muted, SectionTitle } from "@/components/Card";
import { ListPage } from "@/components/ListPage";
import { Note } from "@/components/Note";
import { Row } from "@/components/Row";
import { describeReasons, shiftTimes } from "@/documents/attendance-words";
import { useBooks } from "@/hooks/books";
import { useCheckIn, useCheckOut, useRecentDays } from "@/hooks/check-ins";
import { useFromClock } from "@/hooks/clock";
import { Cancelled, messageOf } from "@/hooks/feedback";
import { useRecord } from "@/hooks/records";
import { useSignedIn } from "@/hooks/session";
import type { AttendedDayRow, CheckInRow } from "@/repositories/check-ins";
import { SPACE } from "@/theme";
import { STATUS_ICONS } from "../people/StatusButtons";
import { ShiftCard, StandingNote } from "./ShiftCard";
import { TodaysWork } from "./TodaysWork";
import { useShiftFix } from "./useShiftFix";

const DayRow = ({ day }: { day: AttendedDayRow }): ReactElement => {
	const { timeZone } = useBooks().business;
	const { date, status, checkIns } = day;
	return (
		<Row
			icon={STATUS_ICONS[status]}
			title={formatDay(date, "EEE d MMM")}
			facts={[ATTENDANCE_STATUSES[status], ...checkIns.map((shift) => shiftTimes(shift, timeZone))]}
			marks={[
				checkIns.length > 0 &&
					(checkIns.every(({ verified }) => verified)
						? { label: "Verified", icon: "check-decagram", tone: "income" }
						: { label: "Unverified", icon: "flag-outline", tone: "attention" }),
			]}
			record={checkIns.find(({ syncState }) => syncState !== "synced")}
		>
			{day.reasons.length > 0 && (
				<View style={styles.reasons}>
					<Muted>{describeReasons(day).join("\n")}</Muted>
				</View>
			)}
		</Row>
	);
};

export const CheckInScreen = (): ReactElement => {
	const workerId = useSignedIn().account.membership?.workerId ?? "";
	const { store, today, business } = useBooks();
	const days = useRecentDays(workerId, today);
	const hasLeft = useRecord("worker", workerId).data?.active === false;
	const writes = { in: useCheckIn(), out: useCheckOut() };
	const readFix = useShiftFix(workerId);
	const record = useMutation({ mutationFn: async (way: "in" | "out") => writes[way](workerId, await readFix()) });
	const underWay = record.isPending ? record.variables : null;
	const press = (way: "in" | "out") => (): void => void (record.isPending || record.mutate(way));

	const checkIns = days.data?.flatMap((day) => day.checkIns) ?? [];
	const open = useFromClock(store, (now) => openCheckIn(checkIns, now));
	const endedToday = ({ checkOutAt }: CheckInRow): boolean =>
		checkOutAt !== null && dayIn(business.timeZone, checkOutAt) === today;
	// A night shift belongs to yesterday, but its check-out is today's news.
	const latest = open ?? checkIns.filter(({ date }) => date === today).pop() ?? checkIns.filter(endedToday).pop();
	const shownDay = days.data?.find(({ date }) => date === today || date === latest?.date);

	return (
		<ListPage
			rows={days}
			keyOf={({ date }) => date}
			empty={{
				icon: "calendar-check-outline",
				title: "No attendance in the last two weeks",
				prompt: "Check in when you reach the site.",
			}}
			renderRow={(day) => <DayRow day={day} />}
		>
			{(latest || !hasLeft) && <ShiftCard shift={latest} />}
			{shownDay && <StandingNote day={shownDay} />}
			{record.error && !(record.error instanceof Cancelled) && <Note kind="error">{messageOf(record.error)}</Note>}
			<ActionRow>
				{/* Yesterday's forgotten check-out must not block today. */}
				{days.data && !hasLeft && open?.date !== today && (
					<Button
						grow
						mode={latest && !open ? "tonal" : "contained"}
						icon="map-marker-check-outline"
						label="Check in"
						busy={underWay === "in"}
						onPress={press("in")}
					/>
				)}
				{open && (
					<Button
						grow
						mode={open.date === today ? "contained" : "tonal"}
						icon="logout"
						label="Check out"
						busy={underWay === "out"}
						onPress={press("out")}
					/>
				)}
			</ActionRow>
			{hasLeft ? <Note>{NO_LONGER_WORKING}</Note> : <TodaysWork workerId={workerId} />}
			<SectionTitle>Recent attendance</SectionTitle>
		</ListPage>
	);
};

const styles = StyleSheet.create({
	reasons: { paddingHorizontal: SPACE.md, paddingBottom: SPACE.md },
});
