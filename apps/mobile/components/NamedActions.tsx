import { ACCOUNT_KINDS, type Cents, type NamedKind } from "@digbook/core";
import { useNavigation } from "@react-navigation/native";
import type { ReactElement } from "react";
import type { Stored } from "@/database/tables";
import { attempt, confirmDestructive, notify } from "@/hooks/feedback";
import { useMoney } from "@/hooks/money";
import { useHasHistory, useRemoveRecord, useSetActive } from "@/hooks/records";
import { ActionRow, Button } from "./Buttons";
import { HistoryButton } from "./HistoryButton";
import { openNamedForm } from "./record-links";

interface NamedActionsProps {
	kind: NamedKind;
	record: Stored<NamedKind>;
	/** For a kind that has more to ask than the plain switch. */
	onToggleActive?: () => Promise<void>;
	/** Throws why the record cannot be deleted, or returns a warning to add to the question. */
	checkDelete?: () => string | undefined;
}

const TOTALS_OWED = { client: "what clients owe you", vendor: "what you owe vendors", worker: "what you owe workers" };

/** An opening balance is no history, but it is a debt. */
const describeDeleting = ({ kind, record }: NamedActionsProps, format: (amount: Cents) => string): string => {
	const account = ACCOUNT_KINDS.find((name) => name === kind);
	if (!account || !("openingBalance" in record) || record.openingBalance === 0)
		return `This ${kind} has no history, so no figure will change.`;
	const total = record.openingBalance < 0 ? "what was paid ahead" : TOTALS_OWED[account];
	return `Their opening balance of ${format(Math.abs(record.openingBalance))} is deleted too, and comes off ${total}. To keep it, deactivate them instead.`;
};

/** Edit, Deactivate or Reactivate, Delete while nothing refers to the record, and History. */
export const NamedActions = ({ kind, record, onToggleActive, checkDelete }: NamedActionsProps): ReactElement => {
	const navigation = useNavigation();
	const { headline } = useMoney();
	const setActive = useSetActive();
	const removeRecord = useRemoveRecord();
	const canDelete = useHasHistory(kind, record.id).data === false;

	const switchActive = async (): Promise<void> => {
		await setActive(kind, record, !record.active);
		notify(record.active ? "Deactivated. Its history stays in every report." : "Reactivated");
	};
	const toggleActive = (): Promise<void> => attempt("Not saved", onToggleActive ?? switchActive);

	const remove = (): Promise<void> =>
		attempt("Not deleted", async () => {
			const message = [describeDeleting({ kind, record }, headline), checkDelete?.()].filter(Boolean).join(" ");
			if (!(await confirmDestructive(`Delete ${record.name}?`, message))) return;
			await removeRecord(kind, record);
			notify("Deleted");
			navigation.goBack();
		});

	return (
		<ActionRow>
			<Button
				grow
				icon="pencil-outline"
				label="Edit"
				onPress={() => openNamedForm(navigation, kind, { id: record.id })}
			/>
			<Button
				grow
				icon={record.active ? "pause-circle-outline" : "play-circle-outline"}
				label={record.active ? "Deactivate" : "Reactivate"}
				onPress={toggleActive}
			/>
			{canDelete && <Button grow destructive icon="delete-outline" label="Delete" onPress={remove} />}
			<HistoryButton kind={kind} id={record.id} />
		</ActionRow>
	);
};
