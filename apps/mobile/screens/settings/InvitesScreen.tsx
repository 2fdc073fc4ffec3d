import { dayIn, formatDay, type Invite } from "@digbook/core";
import { useNavigation } from "@react-navigation/native";
import type { ReactElement } from "react";
import { StyleSheet, View } from "react-native";
import { Button } from "@/components/Buttons";
import { Card, type Facts } from "@/components/Card";
import { idOf, ListPage } from "@/components/ListPage";
import { Note } from "@/components/Note";
import { Text } from "@/components/Text";
import { useBooks } from "@/hooks/books";
import { attempt, confirmDestructive, notify } from "@/hooks/feedback";
import { useInvites, useRevokeInvite } from "@/hooks/members";
import { useRoleFacts } from "./useRoleFacts";

const InviteCard = ({ invite: { id, code, expiresAt }, facts }: { invite: Invite; facts: Facts }): ReactElement => {
	const { timeZone } = useBooks().business;
	const revokeInvite = useRevokeInvite();
	const revoke = async (): Promise<void> => {
		if (!(await confirmDestructive("Revoke this invite?", `Nobody will be able to join with ${code}.`, "Revoke")))
			return;
		await revokeInvite(id);
		notify("Invite revoked");
	};
	return (
		<Card facts={[...facts, `Expires ${formatDay(dayIn(timeZone, expiresAt))}`]}>
			<View style={styles.line}>
				<Text variant="headlineSmall" selectable style={styles.code} testID="invite code">
					{code}
				</Text>
				<Button mode="text" destructive label="Revoke" onPress={() => attempt("Not revoked", revoke)} />
			</View>
		</Card>
	);
};

export const InvitesScreen = (): ReactElement => {
	const navigation = useNavigation();
	const invites = useInvites();
	const factsOf = useRoleFacts();
	return (
		<ListPage
			rows={invites}
			keyOf={idOf}
			renderRow={(invite) => <InviteCard invite={invite} facts={factsOf(invite)} />}
			empty={{
				icon: "ticket-confirmation-outline",
				title: "No open invites",
				prompt: "Make a code for each person that you want to add.",
			}}
			add={{ label: "Add invite", onPress: () => navigation.navigate("InviteForm") }}
		>
			{Boolean(invites.data?.length) && (
				<Note>Give each person their code. They sign up, then choose “Join with an invite code”.</Note>
			)}
		</ListPage>
	);
};

const styles = StyleSheet.create({
	line: { flexDirection: "row", flexWrap: "wrap", alignItems: "center", justifyContent: "space-between" },
	code: { letterSpacing: 3 },
});
