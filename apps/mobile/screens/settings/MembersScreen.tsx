import type { MemberRole } from "@digbook/core";
import { useNavigation } from "@react-navigation/native";
import type { ReactElement } from "react";
import { Button } from "@/components/Buttons";
import { idOf, ListPage } from "@/components/ListPage";
import { Row } from "@/components/Row";
import { useHasPower, useMembers } from "@/hooks/members";
import { useSignedIn } from "@/hooks/session";
import { useSync } from "@/hooks/sync";
import type { IconName } from "@/theme";
import { ConfirmMembersButton, RestoredNote } from "./ConfirmMembers";
import { useRoleFacts } from "./useRoleFacts";

const ROLE_ICONS: Record<MemberRole, IconName> = {
	admin: "shield-account-outline",
	manager: "account-tie-outline",
	field: "account-hard-hat-outline",
};

export const MembersScreen = (): ReactElement => {
	const navigation = useNavigation();
	const { userId } = useSignedIn().account;
	const mayChange = useHasPower("changeMembers");
	const mayInvite = useHasPower("invites");
	const mustConfirm = useSync().membersUnconfirmed && mayChange;
	const factsOf = useRoleFacts();
	return (
		<ListPage
			rows={useMembers()}
			keyOf={idOf}
			renderRow={(member) => (
				<Row
					icon={ROLE_ICONS[member.role]}
					title={member.email}
					facts={[...factsOf(member), member.userId === userId && "You"]}
					onPress={mayChange ? () => navigation.navigate("MemberForm", { id: member.id }) : undefined}
				/>
			)}
			empty={{ icon: "account-group-outline", title: "No members" }}
			footer={
				<>
					{mustConfirm && <ConfirmMembersButton />}
					{mayInvite && (
						<Button
							icon="account-plus-outline"
							label="Invite someone"
							onPress={() => navigation.navigate("InviteForm")}
						/>
					)}
				</>
			}
		>
			{mustConfirm && <RestoredNote />}
		</ListPage>
	);
};
