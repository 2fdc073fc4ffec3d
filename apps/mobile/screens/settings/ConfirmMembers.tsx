import type { ReactElement } from "react";
import { Button } from "@/components/Buttons";
import { Note } from "@/components/Note";
import { notify } from "@/hooks/feedback";
import { useConfirmMembers } from "@/hooks/members";
import { useSync } from "@/hooks/sync";

export const RestoredNote = (): ReactElement => (
	<Note kind="warning">
		The server was restored from a backup, and this list is as it was then. Remove people who have left, correct the
		roles, and invite newer members again. Only owners can sync until you confirm the list.
	</Note>
);

/** Belongs under the member list, so that the list is read first. */
export const ConfirmMembersButton = (): ReactElement => {
	const { syncNow } = useSync();
	const confirmMembers = useConfirmMembers();
	const confirm = (): Promise<void> =>
		confirmMembers()
			.then(syncNow)
			.then(
				() => notify("Members confirmed"),
				(error: Error) => notify(error.message),
			);
	return <Button mode="contained" icon="account-check-outline" label="Confirm these members" onPress={confirm} />;
};
