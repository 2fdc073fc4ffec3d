import { referredId } from "@digbook/core";
import { StackActions, useNavigation } from "@react-navigation/native";
import type { ReactElement } from "react";
import { StyleSheet, View } from "react-native";
import { ActionRow, Button } from "@/components/Buttons";
import { Note } from "@/components/Note";
import { RECORD_FORMS } from "@/components/record-links";
import { Row } from "@/components/Row";
import type { QueuedRecord } from "@/database/outbox";
import { attempt, confirmDestructive, notify } from "@/hooks/feedback";
import { useDiscardRefused, useRetryRefused } from "@/hooks/sync";
import { SPACE } from "@/theme";
import { MOVE_FORMS } from "../stock/stock-words";
import { explainRefusal } from "./refusal-words";
import { factsOf, titleOfRecord, useRecordText } from "./useRecordText";

const Remedies = ({ row }: { row: QueuedRecord }): ReactElement => {
	const navigation = useNavigation();
	const [retryRefused, discardRefused] = [useRetryRefused(), useDiscardRefused()];
	const record: { deleted: boolean; type?: keyof typeof MOVE_FORMS } = JSON.parse(row.data);
	const form = row.kind === "stockMove" ? record.type && MOVE_FORMS[record.type] : RECORD_FORMS[row.kind];
	const edit = (): void => {
		const workerId = referredId(record, "workerId");
		if (form)
			navigation.dispatch(StackActions.push(form, { id: row.recordId, refused: "yes", ...(workerId && { workerId }) }));
	};
	const retry = (): Promise<void> => attempt("Still refused", () => retryRefused(row).then(() => notify("Sent again")));
	const discard = (): Promise<void> =>
		attempt("Not discarded", async () => {
			if (
				await confirmDestructive(
					"Discard this change?",
					"It has never counted in the figures, and cannot be brought back.",
					"Discard",
				)
			)
				await discardRefused(row);
		});
	return (
		<View style={styles.remedies}>
			<Note kind="error">{explainRefusal(row)}</Note>
			<ActionRow>
				{form && !record.deleted && <Button grow label="Edit" onPress={edit} />}
				<Button grow label="Retry" onPress={retry} />
				<Button grow destructive label="Discard" onPress={discard} />
			</ActionRow>
		</View>
	);
};

export const UnsentRecordRow = ({ row }: { row: QueuedRecord }): ReactElement => {
	const record = JSON.parse(row.data);
	return (
		<Row
			icon={row.failure ? "cloud-alert" : "cloud-upload-outline"}
			tone={row.failure ? "loss" : "attention"}
			title={titleOfRecord(row.kind, record) + (record.deleted ? " deleted" : "")}
			facts={factsOf(useRecordText(row.kind, record))}
			record={{ syncState: row.failure ? "failed" : "pending" }}
		>
			{row.failure && <Remedies row={row} />}
		</Row>
	);
};

const styles = StyleSheet.create({
	remedies: { gap: SPACE.sm, paddingHorizontal: SPACE.md, paddingBottom: SPACE.md },
});
