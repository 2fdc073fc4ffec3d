import { type Conflict, dayIn, distinct, field, formatDay, formatTime, isKind, type Kind } from "@digbook/core";
import type { ReactElement } from "react";
import { StyleSheet, View } from "react-native";
import { Text } from "react-native-paper";
import { Card, Muted } from "@/components/Card";
import { Lines } from "@/components/Figures";
import { ListPage } from "@/components/ListPage";
import { Note } from "@/components/Note";
import { Marks } from "@/components/Row";
import { useBooks } from "@/hooks/books";
import { useConflicts } from "@/hooks/sync";
import { RADIUS, SPACE, type Tone, toneColor, useColors } from "@/theme";
import { SavedReceipt } from "../money/SavedReceipt";
import { factsOf, type FieldText, titleOfRecord, useRecordText } from "./useRecordText";

const valueIn = (fields: FieldText[], label: string): string =>
	fields.find((field) => field.label === label)?.value ?? "–";

interface VersionProps {
	title: string;
	tone: Tone;
	version: Conflict["lost"];
	fields: FieldText[];
	/** The fields to show. */
	labels: string[];
}

const Version = ({ title, tone, version: { author, record }, fields, labels }: VersionProps): ReactElement => {
	const colors = useColors();
	return (
		<View testID={`version ${title}`} style={[styles.version, { backgroundColor: colors.background }]}>
			<Text variant="titleSmall" style={{ color: toneColor(colors, tone) }}>
				{title}
			</Text>
			<Muted>{`${record.deleted ? "Deleted by" : "By"} ${author ?? "Digbook"}`}</Muted>
			{!record.deleted && <Lines lines={labels.map((label) => ({ caption: label, value: valueIn(fields, label) }))} />}
		</View>
	);
};

const ConflictCard = ({ conflict }: { conflict: Conflict }): ReactElement => {
	const { kept, lost, at, unread } = conflict;
	// Of a later format's kind, the fields that this one knows are shown.
	const kind = conflict.kind as Kind;
	const { timeZone } = useBooks().business;
	const lostFields = useRecordText(kind, lost.record);
	const keptFields = useRecordText(kind, (kept ?? lost).record);
	const all = distinct([...keptFields, ...lostFields].map(({ label }) => label));
	const differing = all.filter((label) => valueIn(keptFields, label) !== valueIn(lostFields, label));
	const labels = differing.length > 0 ? differing : all;
	const receiptId = field.id.safeParse(lost.record.receiptId).data;
	return (
		<Card
			testID="conflict"
			title={isKind(conflict.kind) ? titleOfRecord(kind, lost.record) : "A record from a newer Digbook"}
			facts={factsOf(lostFields.filter(({ label }) => !differing.includes(label)))}
		>
			{kept && <Version title="Kept" tone="income" version={kept} fields={keptFields} labels={labels} />}
			<Version
				title={kept ? "Lost" : "Not in the books"}
				tone="attention"
				version={lost}
				fields={lostFields}
				labels={labels}
			/>
			{!kept && receiptId && <SavedReceipt id={receiptId} />}
			<Muted>
				{`${kept ? "Edited on two devices" : "Not taken after a restore or a loss of access"} · ${formatDay(dayIn(timeZone, at))}, ${formatTime(timeZone, at)}`}
			</Muted>
			<Marks marks={[unread && { label: "New", icon: "circle-medium", tone: "attention" }]} />
		</Card>
	);
};

export const ConflictsScreen = (): ReactElement => {
	const conflicts = useConflicts();
	return (
		<ListPage
			rows={conflicts}
			keyOf={({ position }) => String(position)}
			empty={{
				icon: "source-merge",
				title: "No conflicts",
				prompt: "When two devices edit the same record, the later edit is kept and both stand here.",
			}}
			renderRow={(conflict) => <ConflictCard conflict={conflict} />}
		>
			{Boolean(conflicts.data?.length) && (
				<Note>Only what was kept counts in the books. If another version was right, enter it again.</Note>
			)}
		</ListPage>
	);
};

const styles = StyleSheet.create({
	version: { borderRadius: RADIUS.row, padding: SPACE.md },
});
