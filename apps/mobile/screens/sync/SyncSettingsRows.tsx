import { countOf, hasPower } from "@digbook/core";
import { useNavigation } from "@react-navigation/native";
import type { ReactElement } from "react";
import { Row } from "@/components/Row";
import { useSignedIn } from "@/hooks/session";
import { useSync } from "@/hooks/sync";
import { problemLabel, serverCopyLabel } from "./problem-words";

export const SyncSettingsRows = (): ReactElement => {
	const navigation = useNavigation();
	const role = useSignedIn().account.membership?.role;
	const sync = useSync();
	const { pending, failed, unreadConflicts, problem, isServerBehind } = sync;
	return (
		<>
			<Row
				icon="cloud-sync-outline"
				title="Unsent changes"
				facts={[
					failed > 0 && `${failed} refused`,
					pending > 0 && `${pending} pending`,
					problem?.outdated
						? problemLabel(problem)
						: (pending + failed === 0 || isServerBehind) && serverCopyLabel(sync),
				]}
				onPress={() => navigation.navigate("Unsent")}
			/>
			{role && hasPower(role, "conflicts") && (
				<Row
					icon="source-merge"
					title="Conflict log"
					facts={[unreadConflicts > 0 ? countOf(unreadConflicts, "unread conflict") : "Edits that lost to a later one"]}
					tone={unreadConflicts > 0 ? "attention" : undefined}
					onPress={() => navigation.navigate("Conflicts")}
				/>
			)}
			{role && hasPower(role, "history") && (
				<Row
					icon="history"
					title="Edits and deletions"
					facts={["Who changed what, and when"]}
					onPress={() => navigation.navigate("RecentHistory")}
				/>
			)}
		</>
	);
};
