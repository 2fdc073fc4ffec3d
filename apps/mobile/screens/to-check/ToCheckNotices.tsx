import type { Period } from "@digbook/core";
import { StackActions, useNavigation } from "@react-navigation/native";
import type { ReactElement } from "react";
import { Card } from "@/components/Card";
import { Lines } from "@/components/Figures";
import { Note } from "@/components/Note";
import type { Mark } from "@/components/Row";
import { useFindingCount, useLatestFindings } from "@/hooks/findings";
import { useMoney } from "@/hooks/money";
import type { LogRow } from "@/repositories/work-logs";
import { countFindings, describeSubject, titleOfFinding } from "./finding-words";

const MOST_LINES = 3;

export const toCheckMark = (log: LogRow | null | undefined): Mark | null =>
	log?.openFindings ? { label: "To check", icon: "alert-outline", tone: "attention" } : null;

/** The latest open entries, of all the books or of one log; nothing while there are none. */
export const ToCheckCard = ({ logId }: { logId?: string }): ReactElement | null => {
	const navigation = useNavigation();
	const { money } = useMoney();
	const findings = useLatestFindings({ logId }, { offset: 0, limit: MOST_LINES + 1 }).data ?? [];
	const open = (): void => navigation.dispatch(StackActions.push("ToCheck", logId ? { logId } : undefined));
	return findings.length === 0 ? null : (
		<Card title="To check" testID="to check">
			<Lines
				lines={[
					...findings.slice(0, MOST_LINES).map((finding) => ({
						caption: titleOfFinding(finding),
						note: describeSubject(finding),
						value: money(finding.amount),
						tone: "attention" as const,
						onPress: open,
					})),
					findings.length > MOST_LINES && { caption: "See all", value: "", onPress: open },
				]}
			/>
		</Card>
	);
};

/** For a preview. It is no part of the report, so it never reaches a client. */
export const ToCheckInPeriod = ({ period }: { period: Period }): ReactElement | null => {
	const navigation = useNavigation();
	const count = useFindingCount({ period }).data ?? 0;
	return count === 0 ? null : (
		<Note
			kind="warning"
			action={{ label: "Open To check", onPress: () => navigation.dispatch(StackActions.push("ToCheck", period)) }}
		>
			{`Your books have ${countFindings(count)} to check in this period.`}
		</Note>
	);
};
