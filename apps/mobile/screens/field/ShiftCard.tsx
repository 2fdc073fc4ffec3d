import { ATTENDANCE_STATUSES, formatDay, formatDistance, formatTime } from "@digbook/core";
import type { ReactElement } from "react";
import { HeroCard } from "@/components/Card";
import { Note } from "@/components/Note";
import { useBooks } from "@/hooks/books";
import type { AttendedDayRow, CheckInRow } from "@/repositories/check-ins";

/** The last thing that the worker did, at its own time and distance. */
export const ShiftCard = ({ shift }: { shift: CheckInRow | undefined }): ReactElement => {
	const { today, business } = useBooks();
	if (!shift)
		return (
			<HeroCard
				title="Not checked in"
				figure={formatDay(today, "EEE d MMM")}
				facts={["Check in when you reach the site"]}
			/>
		);

	const { checkOutAt, checkOutDistanceM } = shift;
	const began = formatTime(business.timeZone, shift.checkInAt);
	const isToday = shift.date === today;
	const from = (metres: number): string => `${formatDistance(metres)} from ${shift.place}`;
	return checkOutAt === null ? (
		<HeroCard
			title={isToday ? "Checked in" : "Checked in yesterday"}
			figure={began}
			facts={
				isToday
					? [from(shift.distanceM), shift.verified ? "verified" : "unverified"]
					: ["Check in to start today, or check out to end that shift"]
			}
		/>
	) : (
		<HeroCard
			title="Checked out"
			figure={formatTime(business.timeZone, checkOutAt)}
			facts={[checkOutDistanceM !== null && from(checkOutDistanceM), `Began ${isToday ? "" : "yesterday "}at ${began}`]}
		/>
	);
};

/** How a day counts, where that is not simply what the check-in says. */
export const StandingNote = ({ day }: { day: AttendedDayRow }): ReactElement | null => {
	const { today } = useBooks();
	const reason = day.reasons.at(-1);
	if (day.status !== "present") {
		const marked = `The office marked you “${ATTENDANCE_STATUSES[day.status]}” ${day.date === today ? "today" : "yesterday"}.`;
		return (
			<Note kind={day.status === "paidOff" ? "info" : "warning"}>
				{reason ? `${marked} Reason: ${reason}` : marked}
			</Note>
		);
	}
	const doubted = day.checkIns.find(({ needsReview, verified, coarse }) => needsReview && (coarse || !verified));
	if (!doubted) return null;
	const doubt = doubted.coarse ? "Your phone gave only a rough position." : "You were too far from your place of work.";
	return <Note kind="warning">{`${doubt} You count as present, and the office will look at it.`}</Note>;
};
