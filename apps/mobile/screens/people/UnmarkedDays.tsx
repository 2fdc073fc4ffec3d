import { countOf, distinct, formatDay, mayWrite, WEEKDAYS } from "@digbook/core";
import { useNavigation } from "@react-navigation/native";
import type { ReactElement } from "react";
import { Button } from "@/components/Buttons";
import { Card, Muted } from "@/components/Card";
import { Lines } from "@/components/Figures";
import { MoreFields } from "@/components/form";
import { Note } from "@/components/Note";
import { useBooks } from "@/hooks/books";
import { attempt, notify } from "@/hooks/feedback";
import { usePayWeeklyOffs } from "@/hooks/payday";
import { useUndoMarks } from "@/hooks/people";
import { useSignedIn } from "@/hooks/session";
import type { Payday } from "@/repositories/payday";

const DAYS_IN_SIGHT = 3;
const NAMES_IN_SIGHT = 2;

const DayLines = ({ days }: { days: Payday["unmarked"] }): ReactElement => {
	const navigation = useNavigation();
	return (
		<Lines
			lines={days.map(({ date, names }) => ({
				caption: formatDay(date, "EEE d MMM"),
				value: names.length > NAMES_IN_SIGHT ? countOf(names.length, "worker") : names.join(", "),
				onPress: () => navigation.navigate("Attendance", { date }),
			}))}
		/>
	);
};

const NameWeeklyOff = (): ReactElement => {
	const navigation = useNavigation();
	const { business } = useBooks();
	const { membership } = useSignedIn().account;
	return membership && mayWrite(membership, "business", business) ? (
		<Button
			mode="text"
			label="Set your weekly off"
			onPress={() => navigation.navigate("BusinessForm", { id: business.id })}
		/>
	) : (
		<Muted>An owner can set a weekly off in the business profile.</Muted>
	);
};

/** What to settle before paying: days that nobody marked, and weekly offs that are earned. */
export const UnmarkedDays = ({ payday: { period, unmarked, earnedOffs } }: { payday: Payday }): ReactElement => {
	const { today, business } = useBooks();
	const [payWeeklyOffs, undoMarks] = [usePayWeeklyOffs(), useUndoMarks()];
	const offWorkers = distinct(earnedOffs.map(({ workerId }) => workerId)).length;
	const payOffs = (): Promise<void> =>
		attempt("Not marked", async () => {
			const ids = await payWeeklyOffs(period, today);
			const undo = { label: "Undo", onPress: () => attempt("Not undone", () => undoMarks(ids)) };
			if (ids.length > 0) notify(`${countOf(ids.length, "weekly off")} added to the wages`, undo);
		});
	return (
		<>
			{unmarked.length > 0 && (
				<Card title={`${countOf(unmarked.length, "day")} not marked`} facts={["Only a marked day earns a wage."]}>
					<DayLines days={unmarked.slice(0, DAYS_IN_SIGHT)} />
					{unmarked.length > DAYS_IN_SIGHT && (
						<MoreFields label="Show the other days" open={false}>
							<DayLines days={unmarked.slice(DAYS_IN_SIGHT)} />
						</MoreFields>
					)}
					{business.weeklyOff === null && <NameWeeklyOff />}
				</Card>
			)}
			{business.weeklyOff && earnedOffs.length > 0 && (
				<Note kind="warning" action={{ label: `Pay ${countOf(earnedOffs.length, "weekly off")}`, onPress: payOffs }}>
					{`${WEEKDAYS[business.weeklyOff]}s are not yet in the wages of ${countOf(offWorkers, "monthly worker")}. A week with no work has no paid day off.`}
				</Note>
			)}
		</>
	);
};
