import { mayWrite, MEMBER_ROLES } from "@digbook/core";
import { useNavigation } from "@react-navigation/native";
import type { ReactElement } from "react";
import { Button } from "@/components/Buttons";
import { Card, Muted } from "@/components/Card";
import { Page } from "@/components/Page";
import { Row } from "@/components/Row";
import { FIXED_SERVER } from "@/device/platform";
import { useBooks } from "@/hooks/books";
import { attempt } from "@/hooks/feedback";
import { useHasPower } from "@/hooks/members";
import { useSignedIn } from "@/hooks/session";
import { useSignOut } from "@/hooks/sign-out";
import { useSync } from "@/hooks/sync";
import { hasUnsent, serverCopyLabel } from "../sync/problem-words";
import { SyncSettingsRows } from "../sync/SyncSettingsRows";
import { LastBackupRow } from "./LastBackupRow";

export const SettingsScreen = (): ReactElement => {
	const navigation = useNavigation();
	const { business } = useBooks();
	const { server, account } = useSignedIn();
	const { email, membership } = account;
	const signOut = useSignOut();
	const sync = useSync();
	return (
		<Page>
			<Card title={business.name} facts={[email, membership && MEMBER_ROLES[membership.role]]}>
				{!hasUnsent(sync) && <Muted>{serverCopyLabel(sync)}</Muted>}
			</Card>
			{membership && mayWrite(membership, "business", business) && (
				<Row
					icon="domain"
					title="Business profile"
					facts={["Name, currency, base and hours a day"]}
					record={business}
					onPress={() => navigation.navigate("BusinessForm", { id: business.id })}
				/>
			)}
			{useHasPower("readMembers") && (
				<Row icon="account-group-outline" title="Members and roles" onPress={() => navigation.navigate("Members")} />
			)}
			{useHasPower("invites") && (
				<Row icon="ticket-confirmation-outline" title="Invite codes" onPress={() => navigation.navigate("Invites")} />
			)}
			<SyncSettingsRows />
			{useHasPower("backups") && <LastBackupRow />}
			<Row icon="lock-outline" title="Password" onPress={() => navigation.navigate("PasswordForm")} />
			{!FIXED_SERVER && (
				<Row
					icon="server-network"
					title="Server address"
					facts={[server.url]}
					onPress={() => navigation.navigate("ServerAddressForm")}
				/>
			)}
			<Button icon="logout" label="Sign out" onPress={() => attempt("Not signed out", signOut)} />
			{useHasPower("deleteBusiness") && (
				<Button
					mode="text"
					destructive
					icon="delete-outline"
					label="Delete the business"
					onPress={() => navigation.navigate("DeleteBusiness")}
				/>
			)}
		</Page>
	);
};
