import { INVITE } from "@digbook/core";
import type { ReactElement } from "react";
import { FormPage, useEntryForm } from "@/components/form";
import { Note } from "@/components/Note";
import { useCreateInvite } from "@/hooks/members";
import { useSync } from "@/hooks/sync";
import type { ScreenProps } from "@/navigation/routes";
import { RoleFields, roleSchema } from "./RoleFields";

export const InviteFormScreen = ({ navigation }: ScreenProps<"InviteForm">): ReactElement => {
	const { syncNow } = useSync();
	const createInvite = useCreateInvite();
	const form = useEntryForm({
		schema: roleSchema,
		defaultValues: { role: "field", workerId: "" },
		async onSave(access) {
			// The server must know a worker who was only just added.
			if (access.workerId) await syncNow();
			await createInvite(access);
		},
	});
	return (
		<FormPage title="New invite" form={form} saveLabel="Make invite code" onSaved={() => navigation.popTo("Invites")}>
			<RoleFields form={form} />
			<Note>{`The code works for one person, within ${INVITE.days} days.`}</Note>
		</FormPage>
	);
};
