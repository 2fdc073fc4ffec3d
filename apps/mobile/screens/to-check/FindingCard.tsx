import { describeBilled, formatDay, formatHours, type Kind, shiftDay } from "@digbook/core";
import { StackActions, useNavigation } from "@react-navigation/native";
import { type ReactElement, useState } from "react";
import { ActionRow, Button } from "@/components/Buttons";
import { Card } from "@/components/Card";
import { Lines } from "@/components/Figures";
import { RECORD_FORMS } from "@/components/record-links";
import { Text } from "@/components/Text";
import { ask, attempt, notify } from "@/hooks/feedback";
import { useDismissFinding, useReopenFinding } from "@/hooks/findings";
import { useMoney } from "@/hooks/money";
import type { Routes, ScreenName } from "@/navigation/routes";
import type { ListedFinding } from "@/repositories/findings";
import type { LogRow } from "@/repositories/work-logs";
import { titleOfRecord } from "../sync/useRecordText";
import { describeSubject, explainFinding, titleOfFinding } from "./finding-words";

const FIRST_RECORDS = 5;

/** Where a record is corrected or deleted. */
const PAGES: Partial<Record<Kind, ScreenName>> = {
	...RECORD_FORMS,
	workLog: "WorkLogDetail",
	vendorBill: "BillDetail",
	stockMove: "MoveDetail",
	item: "ItemDetail",
};

type Fix = { [Name in ScreenName]: { label: string; screen: Name; params: Routes[Name] } }[ScreenName];

/** For an entry that is mended by adding what is missing. The others are mended in one of their records. */
const fixOf = ({ reason, subjectId, since, date }: ListedFinding): Fix | null => {
	if (reason === "unpaid") return { label: "Attendance", screen: "Attendance", params: { date } };
	if (reason === "belowZero") return { label: "Purchase", screen: "PurchaseForm", params: { itemId: subjectId, date } };
	if (reason !== "gap") return null;
	const dayAfter = shiftDay(since, 1);
	const params = { machineId: subjectId, date: dayAfter < date ? dayAfter : since };
	return { label: "Add work log", screen: "WorkLogForm", params };
};

const describeWork = (log: LogRow): string =>
	log.startMeter !== null && log.endMeter !== null
		? `Meter ${formatHours(log.startMeter)} to ${formatHours(log.endMeter)}`
		: describeBilled(log);

export const FindingCard = ({
	finding,
	isDismissed,
}: {
	finding: ListedFinding;
	isDismissed: boolean;
}): ReactElement => {
	const navigation = useNavigation();
	const { money } = useMoney();
	const [dismiss, reopen] = [useDismissFinding(), useReopenFinding()];
	const [showsAll, setShowsAll] = useState(false);
	const { records, reason, subjectId } = finding;
	const shown = showsAll ? records : records.slice(0, FIRST_RECORDS);
	const fix = isDismissed ? null : fixOf(finding);

	const open = (kind: Kind, id: string): void => {
		const params = kind === "advance" || kind === "wagePayment" ? { id, workerId: subjectId } : { id };
		if (PAGES[kind]) navigation.dispatch(StackActions.push(PAGES[kind], params));
	};
	const checkAgain = (): Promise<void> => attempt("Not changed", () => reopen(finding.id));
	// It asks first, or a double tap would also mark the entry that slides under the thumb.
	const markAsRight = (): Promise<void> =>
		attempt("Not marked", async () => {
			const message = `This warning about ${money(finding.amount)} will be hidden for everyone: ${describeSubject(finding)}. No total changes.`;
			if (!(await ask({ title: "Is this correct?", message, answers: [{ label: "Mark as right", value: true }] })))
				return;
			await dismiss(finding);
			notify("Marked as right", { label: "Undo", onPress: checkAgain });
		});

	return (
		<Card title={titleOfFinding(finding)} facts={[describeSubject(finding)]} testID="row">
			<Text variant="bodyMedium">{explainFinding(finding)}</Text>
			<Lines
				lines={[
					...shown.map(({ kind, id, log }, position) => ({
						caption: log ? `${formatDay(log.date, "d MMM")} · ${log.siteName}` : titleOfRecord(kind, {}),
						note: log
							? describeWork(log)
							: reason === "sameEntry" || reason === "samePayday"
								? `Entered ${position === 0 ? "first" : "later"}`
								: undefined,
						value: log ? money(log.amount) : "",
						onPress: () => open(kind, id),
					})),
					shown.length < records.length && {
						caption: `Show all ${records.length}`,
						value: "",
						onPress: () => setShowsAll(true),
					},
					{ caption: "At stake", value: money(finding.amount), tone: "attention", isTotal: true },
				]}
			/>
			<ActionRow>
				{fix && (
					<Button
						grow
						label={fix.label}
						onPress={() => navigation.dispatch(StackActions.push(fix.screen, fix.params))}
					/>
				)}
				{isDismissed ? (
					<Button grow mode="text" icon="undo" label="Check it again" onPress={checkAgain} />
				) : (
					<Button grow mode="text" icon="check" label="It is right" onPress={markAsRight} />
				)}
			</ActionRow>
		</Card>
	);
};
