import { ACCOUNT_KINDS, type Cents, type NamedKind } from "@digbook/core";
import { useNavigation } from "@react-navigation/native";
import type { Stored } from "@/database/tables";
import { attempt, Cancelled, carryNotice, confirmDestructive, notify } from "@/hooks/feedback";
import { useMoney } from "@/hooks/money";
import { useHasHistory, useRemoveRecord, useSetActive } from "@/hooks/records";
import type { PageBarProps } from "./AppBar";
import type { MenuAction } from "./BarMenu";
import type { Action } from "./Buttons";
import { useHistoryAction } from "./HistoryButton";
import { openNamedForm } from "./record-links";

export const editAction = (onPress: () => void): Required<Action> => ({
	label: "Edit",
	icon: "pencil-outline",
	onPress,
});

/** Returns the function that makes a page's Delete. `remove` asks, and throws `Cancelled` if the answer is no. */
export const useDeleteAction = (): ((notice: string, remove: () => Promise<unknown>) => MenuAction) => {
	const navigation = useNavigation();
	return (notice, remove) => ({
		label: "Delete",
		icon: "delete-outline",
		destructive: true,
		onPress: () =>
			attempt("Not deleted", async () => {
				await remove();
				notify(notice);
				carryNotice();
				navigation.goBack();
			}),
	});
};

interface NamedBarOptions {
	/** The page's own rare actions, which stand first in the menu. */
	menu?: PageBarProps["menu"];
	/** For a kind that has more to ask than the plain switch. */
	onToggleActive?: () => Promise<void>;
	/** Throws why the record cannot be deleted, or returns a warning to add to the question. */
	checkDelete?: () => string | undefined;
}

const TOTALS_OWED = { client: "what clients owe you", vendor: "what you owe vendors", worker: "what you owe workers" };

/** An opening balance is no history, but it is a debt. */
const describeDeleting = (kind: NamedKind, record: Stored<NamedKind>, format: (amount: Cents) => string): string => {
	const account = ACCOUNT_KINDS.find((name) => name === kind);
	if (!account || !("openingBalance" in record) || record.openingBalance === 0)
		return `This ${kind} has no history, so no total will change.`;
	const total = record.openingBalance < 0 ? "what was paid ahead" : TOTALS_OWED[account];
	return `Their opening balance of ${format(Math.abs(record.openingBalance))} will be deleted too. That amount comes off ${total}. To keep it, deactivate them instead.`;
};

/** Returns the function that gives a record's app bar: its name, Edit, History, Deactivate, and Delete while nothing refers to it. */
export const useNamedBar = (
	kind: NamedKind,
	id: string,
): ((record: Stored<NamedKind>, options?: NamedBarOptions) => PageBarProps) => {
	const navigation = useNavigation();
	const { headline } = useMoney();
	const setActive = useSetActive();
	const removeRecord = useRemoveRecord();
	const history = useHistoryAction({ kind, id });
	const deleteAction = useDeleteAction();
	const canDelete = useHasHistory(kind, id).data === false;

	return (record, { menu = [], onToggleActive, checkDelete } = {}) => {
		const switchActive = async (): Promise<void> => {
			await setActive(kind, record, !record.active);
			notify(record.active ? "Deactivated. Its history stays in every report." : "Reactivated");
		};
		const remove = async (): Promise<void> => {
			const message = [describeDeleting(kind, record, headline), checkDelete?.()].filter(Boolean).join(" ");
			if (!(await confirmDestructive(`Delete ${record.name}?`, message))) throw new Cancelled();
			await removeRecord(kind, record);
		};
		return {
			title: record.name,
			actions: [editAction(() => openNamedForm(navigation, kind, { id }))],
			menu: [
				...menu,
				{ ...history, startsGroup: true },
				{
					label: record.active ? "Deactivate" : "Reactivate",
					icon: record.active ? "pause-circle-outline" : "play-circle-outline",
					onPress: () => attempt("Not saved", onToggleActive ?? switchActive),
				},
				canDelete && deleteAction("Deleted", remove),
			],
		};
	};
};
