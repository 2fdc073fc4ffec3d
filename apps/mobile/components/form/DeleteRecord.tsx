import { type Kind, KINDS } from "@digbook/core";
import type { ReactElement } from "react";
import type { Stored } from "@/database/tables";
import { Cancelled, confirmDestructive, notify } from "@/hooks/feedback";
import { useRemoveRecord } from "@/hooks/records";
import { Button } from "../Buttons";
import { HistoryButton } from "../HistoryButton";
import type { Submission } from "./useEntryForm";

interface DeleteRecordProps<K extends Kind> {
	form: Submission;
	kind: K;
	record: Stored<K> | null;
	/** What people call it, where that is not the kind's own noun. */
	noun?: string;
	/** What deleting it changes. */
	effect?: string;
	/** For a record that takes others with it. */
	onRemove?: (record: Stored<K>) => Promise<unknown>;
}

/** History and Delete, at the foot of the form of a record that has no screen of its own. */
export const DeleteRecord = <K extends Kind>({
	form,
	kind,
	record,
	effect = "It will be removed from all totals and reports.",
	onRemove,
	...props
}: DeleteRecordProps<K>): ReactElement | null => {
	const removeRecord = useRemoveRecord();
	if (!record) return null;
	const noun = props.noun ?? KINDS[kind].noun;
	const remove = async (): Promise<void> => {
		if (!(await confirmDestructive(`Delete this ${noun}?`, effect))) throw new Cancelled();
		await (onRemove ? onRemove(record) : removeRecord(kind, record));
		notify("Deleted");
	};
	return (
		<>
			<HistoryButton kind={kind} id={record.id} />
			<Button mode="text" destructive icon="delete-outline" label={`Delete ${noun}`} onPress={() => form.run(remove)} />
		</>
	);
};
