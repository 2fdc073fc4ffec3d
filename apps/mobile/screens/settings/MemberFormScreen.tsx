import type { ListedMember } from "@digbook/core";
import type { ReactElement } from "react";
import { useWatch } from "react-hook-form";
import { Button } from "@/components/Buttons";
import { Card } from "@/components/Card";
import { FormPage, useEntryForm } from "@/components/form";
import { Note } from "@/components/Note";
import { Opened } from "@/components/States";
import { Cancelled, confirmDestructive, notify } from "@/hooks/feedback";
import { useMember, useRemoveMember, useSetRole } from "@/hooks/members";
import { useSignedIn } from "@/hooks/session";
import { useSync } from "@/hooks/sync";
import type { ScreenProps } from "@/navigation/routes";
import { RoleFields, roleSchema } from "./RoleFields";

const INVITES_END = "Unused invite codes will stop working, because an owner has seen them.";

const MemberForm = ({ member }: { member: ListedMember }): ReactElement => {
	const isSelf = useSignedIn().account.userId === member.userId;
	const { syncNow } = useSync();
	const [setRole, removeMember] = [useSetRole(), useRemoveMember()];
	const form = useEntryForm({
		schema: roleSchema,
		defaultValues: { role: member.role, workerId: member.workerId ?? "" },
		async onSave(access) {
			// The server must know a worker who was only just added.
			if (access.workerId) await syncNow();
			await setRole(member.id, access);
			notify("Role saved");
			if (isSelf) void syncNow();
		},
	});
	const role = useWatch({ control: form.control, name: "role" });
	const remove = async (): Promise<void> => {
		const message = [
			`${isSelf ? "You lose" : `${member.email} loses`} access to the business. The records stay.`,
			...(member.role === "admin" ? [INVITES_END] : []),
		].join(" ");
		const [title, label] = isSelf ? ["Leave the business?", "Leave"] : ["Remove this member?", "Remove"];
		if (!(await confirmDestructive(title, message, label))) throw new Cancelled();
		await removeMember(member.id);
		notify(isSelf ? "You left the business" : "Member removed");
		if (isSelf) void syncNow();
	};
	return (
		<FormPage title="Member" form={form}>
			<Card title={member.email} facts={[isSelf && "You"]} />
			<RoleFields form={form} />
			{member.role === "admin" && role !== "admin" && (
				<Note kind="warning">{isSelf ? `Only another owner can undo this. ${INVITES_END}` : INVITES_END}</Note>
			)}
			<Button
				mode="text"
				destructive
				icon="account-remove-outline"
				label={isSelf ? "Leave the business" : "Remove member"}
				onPress={() => form.run(remove)}
			/>
		</FormPage>
	);
};

export const MemberFormScreen = ({ route: { params } }: ScreenProps<"MemberForm">): ReactElement => (
	<Opened id={params.id} query={useMember(params.id)}>
		{(member) => member && <MemberForm member={member} />}
	</Opened>
);
