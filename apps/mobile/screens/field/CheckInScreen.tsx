import {
	ATTENDANCE_STATUSES,
	dayIn,
	distinct,
	formatDay,
	formatDistance,
	formatTime,
	hasPosition,
	openCheckIn,
	SEATS,
} from "@digbook/core";
import { useMutation } from "@tanstack/react-query";
import type { ReactElement } from "react";
import { Button } from "@/components/Buttons";
import { Card, HeroCard, Muted, SectionTitle } from "@/components/Card";
import { Lines } from "@/components/Figures";
import { ListPage } from "@/components/ListPage";
import { Note } from "@/components/Note";
import { Row } from "@/components/Row";
import { readLocation } from "@/device/location";
import { shiftTimes } from "@/documents/attendance-words";
import { useWorkerSeats } from "@/hooks/assignments";
import { useBooks } from "@/hooks/books";
import { useCheckIn, useCheckOut, useRecentDays } from "@/hooks/check-ins";
import { useFromClock } from "@/hooks/clock";
import { useRecord } from "@/hooks/records";
import { useSignedIn } from "@/hooks/session";
import type { CheckInRow } from "@/repositories/check-ins";
import { STATUS_ICONS } from "../people/StatusButtons";

const whereFrom = ({ distanceM, place }: CheckInRow): string => `${formatDistance(distanceM)} from ${place}`;

const NoPositionNote = ({ siteId }: { siteId: string }): ReactElement | null => {
	const site = useRecord("site", siteId).data;
	if (!site || hasPosition(site)) return null;
	return <Muted>{`${site.name} has no position, so a check-in is measured against the base.`}</Muted>;
};

export const CheckInScreen = (): ReactElement => {
	const workerId = useSignedIn().account.membership?.workerId ?? "";
	const {
		store,
		today,
		business: { timeZone },
	} = useBooks();
	const days = useRecentDays(workerId, today);
	const seats = useWorkerSeats(workerId, today).data;
	const [checkIn, checkOut] = [useCheckIn(), useCheckOut()];
	const record = useMutation({ mutationFn: async (write: typeof checkIn) => write(workerId, await readLocation()) });
	const press = (write: typeof checkIn) => (): void => void (record.isPending || record.mutate(write));

	const checkIns = days.data?.flatMap((day) => day.checkIns) ?? [];
	const open = useFromClock(store, (now) => openCheckIn(checkIns, now));
	const endedToday = ({ checkOutAt }: CheckInRow): boolean =>
		checkOutAt !== null && dayIn(timeZone, checkOutAt) === today;
	// A night shift belongs to yesterday, but its check-out is today's news.
	const latest = open ?? checkIns.filter(({ date }) => date === today).pop() ?? checkIns.filter(endedToday).pop();
	const title = open ? "Checked in" : latest ? "Checked out" : "Not checked in";
	return (
		<ListPage
			rows={days}
			keyOf={({ date }) => date}
			empty={{
				icon: "calendar-check-outline",
				title: "No attendance in the last two weeks",
				prompt: "Check in when you reach the site.",
			}}
			renderRow={({ date, status, checkIns: shifts }) => (
				<Row
					icon={STATUS_ICONS[status]}
					title={formatDay(date, "EEE d MMM")}
					facts={[ATTENDANCE_STATUSES[status], ...shifts.map((shift) => shiftTimes(shift, timeZone))]}
					marks={[
						shifts.length > 0 &&
							(shifts.every(({ verified }) => verified)
								? { label: "Verified", icon: "check-decagram", tone: "income" }
								: { label: "Unverified", icon: "flag-outline", tone: "attention" }),
					]}
					record={shifts.find(({ syncState }) => syncState !== "synced")}
				/>
			)}
		>
			<HeroCard
				title={title}
				figure={latest ? formatTime(timeZone, latest.checkOutAt ?? latest.checkInAt) : formatDay(today, "EEE d MMM")}
				facts={
					latest
						? [
								latest.date !== today && `Began yesterday at ${formatTime(timeZone, latest.checkInAt)}`,
								whereFrom(latest),
								latest.verified ? "verified" : "unverified",
							]
						: ["Check in when you reach the site"]
				}
			/>
			{open && !open.verified && (
				<Note kind="warning">You were outside the radius. You count as present, and the office will look at it.</Note>
			)}
			{record.error && <Note kind="error">{record.error.message}</Note>}
			{open && (
				<Button mode="contained" icon="logout" label="Check out" busy={record.isPending} onPress={press(checkOut)} />
			)}
			{/* Yesterday's forgotten check-out must not block today. */}
			{days.data && open?.date !== today && (
				<Button
					mode={latest ? "tonal" : "contained"}
					icon="map-marker-check-outline"
					label="Check in"
					busy={record.isPending}
					onPress={press(checkIn)}
				/>
			)}
			<Card title="Today's work">
				{seats?.length === 0 && <Muted>You have no assignment, so a check-in is measured against the base.</Muted>}
				<Lines
					lines={(seats ?? []).map(({ siteName, machineName, seat }) => ({
						caption: siteName,
						note: machineName,
						value: SEATS[seat],
					}))}
				/>
				{distinct((seats ?? []).map(({ siteId }) => siteId)).map((siteId) => (
					<NoPositionNote key={siteId} siteId={siteId} />
				))}
			</Card>
			<SectionTitle>Recent attendance</SectionTitle>
		</ListPage>
	);
};
