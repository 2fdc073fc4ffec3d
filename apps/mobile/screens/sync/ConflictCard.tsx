import { type Conflict, countOf, distinct, field, formatMoment, isKind, type Kind, mayWrite } from "@digbook/core";
import type { ReactElement } from "react";
import { StyleSheet, View } from "react-native";
import { Button } from "@/components/Buttons";
import { Card, Muted } from "@/components/Card";
import { Lines } from "@/components/Figures";
import { FactLine, type Mark, Marks } from "@/components/Row";
import { Text } from "@/components/Text";
import { useBooks } from "@/hooks/books";
import { useAddToBooks } from "@/hooks/conflicts";
import { attempt, notify } from "@/hooks/feedback";
import { useSignedIn } from "@/hooks/session";
import { fillOf, RADIUS, SPACE, type Tone, toneColor, useColors } from "@/theme";
import { byAuthor } from "../history/revision-words";
import { SavedReceipt } from "../money/SavedReceipt";
import { differingLabels, labelsOf, valueIn } from "./compare-fields";
import { factsOf, type FieldText, titleOfRecord, useRecordText } from "./useRecordText";

export const UNREAD: Mark = { label: "New", icon: "circle-medium", tone: "attention" };
export const SETTLED: Mark = { label: "Dealt with", icon: "check", tone: "income" };

interface VersionProps {
	title: string;
	tone?: Tone;
	kind: Kind;
	version: Conflict["lost"];
	/** The fields to show, beside those that differ from `booked`. */
	labels: string[];
	booked: FieldText[];
}

const Version = ({
	title,
	tone = "attention",
	kind,
	version: { author, record },
	labels,
	booked,
}: VersionProps): ReactElement => {
	const colors = useColors();
	const fields = useRecordText(kind, record);
	const shown = record.deleted ? [] : distinct([...labels, ...differingLabels(booked, fields)]);
	return (
		<View testID={`version ${title}`} style={[styles.version, fillOf(colors.background)]}>
			<Text variant="titleSmall" color={toneColor(colors, tone)}>
				{title}
			</Text>
			<Muted>{`${record.deleted ? "Deleted · " : ""}${byAuthor(author)}`}</Muted>
			<Lines lines={shown.map((label) => ({ caption: label, value: valueIn(fields, label) }))} />
		</View>
	);
};

/** What the version that is not in the books is called, and the button that puts it there. */
const wordsFor = ({ cause, kept, lost, isSettled }: Conflict): { title: string; action?: string } => {
	if (cause === "conflict") return { title: "Lost" };
	if (isSettled) return { title: "Handed over" };
	if (!kept || kept.record.deleted) return { title: "Not in the books", action: "Add to the books" };
	return lost.record.deleted
		? { title: "Unsent deletion", action: "Delete from the books" }
		: { title: "Unsent edit", action: "Make this edit" };
};

const AddToBooks = ({ conflict, label }: { conflict: Conflict; label: string }): ReactElement => {
	const addToBooks = useAddToBooks();
	const add = (): Promise<void> =>
		attempt("The books were not changed", async () => {
			const others = (await addToBooks(conflict)) - 1;
			if (others < 0) notify("This was already done");
			else notify(others === 0 ? "Saved" : `Saved, along with ${countOf(others, "other record")}`);
		});
	return <Button label={label} destructive={conflict.lost.record.deleted === true} onPress={add} />;
};

export const ConflictCard = ({ conflict }: { conflict: Conflict }): ReactElement => {
	const { cause, kept, lost, alsoLost, at, isSettled, unread } = conflict;
	// Of a later format's kind, the fields that this one knows are shown.
	const kind = conflict.kind as Kind;
	const { timeZone } = useBooks().business;
	const { membership } = useSignedIn().account;
	const lostFields = useRecordText(kind, lost.record);
	const booked = useRecordText(kind, (kept ?? lost).record);
	const differing = differingLabels(booked, lostFields);
	const shared = { kind, booked, labels: differing.length > 0 || isSettled ? differing : labelsOf(lostFields) };
	const { title, action } = wordsFor(conflict);
	const receiptId = field.id.safeParse(lost.record.receiptId).data;
	return (
		<Card
			testID="conflict"
			title={isKind(kind) ? titleOfRecord(kind, lost.record) : "A record from a newer Digbook"}
			facts={factsOf(lostFields.filter(({ label }) => !differing.includes(label)))}
		>
			{kept && (cause === "conflict" || shared.labels.length > 0 || kept.record.deleted === true) && (
				<Version title={cause === "conflict" ? "Kept" : "In the books"} tone="income" version={kept} {...shared} />
			)}
			{[lost, ...alsoLost].map((version) => (
				<Version key={version.author} title={title} version={version} {...shared} />
			))}
			{receiptId && receiptId !== kept?.record.receiptId && <SavedReceipt id={receiptId} />}
			<FactLine
				facts={[
					cause === "conflict"
						? "Edited on two devices"
						: "Not sent before the member's access changed or the server was restored",
					formatMoment(timeZone, at),
				]}
			/>
			<Marks marks={[isSettled ? SETTLED : unread && UNREAD]} />
			{action && isKind(kind) && membership && mayWrite(membership, kind, lost.record) && (
				<AddToBooks conflict={conflict} label={action} />
			)}
		</Card>
	);
};

const styles = StyleSheet.create({
	version: { borderRadius: RADIUS.row, padding: SPACE.md },
});
