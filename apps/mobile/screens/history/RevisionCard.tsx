import { dayIn, formatDay, formatMoment, type Kind, type Revision } from "@digbook/core";
import type { ReactElement } from "react";
import { Button } from "@/components/Buttons";
import { Card } from "@/components/Card";
import { Lines } from "@/components/Figures";
import { FactLine, Marks } from "@/components/Row";
import { useBooks } from "@/hooks/books";
import { ask, attempt, notify } from "@/hooks/feedback";
import { usePutBack } from "@/hooks/history";
import { useRecord } from "@/hooks/records";
import { differingLabels, valueIn } from "../sync/compare-fields";
import { factsOf, titleOfRecord, useRecordText } from "../sync/useRecordText";
import { byAuthor, describePuttingBack, whatHappened } from "./revision-words";

interface RevisionCardProps {
	kind: Kind;
	revision: Revision;
}

/** These read "Yes" before and after one is swapped for another. */
const LINKS = { receiptId: "Receipt", vendorBillId: "Bill", workLogId: "Work log" };

const PutBack = ({ kind, revision }: RevisionCardProps): ReactElement | null => {
	const putBack = usePutBack();
	const live = useRecord(kind, revision.after.id).data;
	const confirm = async (others: Revision[]): Promise<boolean> =>
		(await ask({ ...describePuttingBack(revision, others), answers: [{ label: "Put back", value: true }] })) ?? false;
	const onPress = (): Promise<void> =>
		attempt("Not put back", () => putBack(revision, confirm).then(() => notify("It is back in the books")));
	if (live) return <Marks marks={[{ label: "In the books now", icon: "check", tone: "income" }]} />;
	return live === null ? <Button icon="restore" label="Put back" onPress={onPress} /> : null;
};

export const RevisionCard = ({ kind, revision }: RevisionCardProps): ReactElement => {
	const { before, after, author, position } = revision;
	const { timeZone } = useBooks().business;
	const [old, fields] = [useRecordText(kind, before ?? after), useRecordText(kind, after)];
	const happened = whatHappened(revision);
	const changed = happened === "edited" ? differingLabels(old, fields) : [];
	const swapped = Object.entries(LINKS).filter(
		([name]) => before?.[name] && after[name] && before[name] !== after[name],
	);
	const [savedAt, sentOn] = [Number(after.updatedAt), dayIn(timeZone, position)];
	return (
		<Card
			testID="revision"
			title={`${titleOfRecord(kind, after)} ${happened}`}
			facts={factsOf(fields.filter(({ label }) => !changed.includes(label)))}
		>
			{happened === "edited" && (
				<Lines
					lines={[
						...changed.map((label) => ({
							caption: label,
							value: valueIn(fields, label),
							valueNote: `was ${valueIn(old, label, "empty")}`,
						})),
						...swapped.map(([, caption]) => ({ caption, value: "Another one" })),
					]}
				/>
			)}
			<FactLine
				facts={[
					byAuthor(author),
					formatMoment(timeZone, savedAt),
					sentOn > dayIn(timeZone, savedAt) && `sent ${formatDay(sentOn)}`,
				]}
			/>
			{before && happened === "deleted" && <PutBack kind={kind} revision={revision} />}
		</Card>
	);
};
