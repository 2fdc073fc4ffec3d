import { countOf } from "@digbook/core";
import { useNavigation } from "@react-navigation/native";
import type { ReactElement } from "react";
import { Row } from "@/components/Row";
import { useHasConflicts } from "@/hooks/conflicts";
import { useHasPower } from "@/hooks/members";
import { useSync } from "@/hooks/sync";
import { hasUnsent, problemLabel, serverCopyLabel } from "./problem-words";

export const SyncSettingsRows = (): ReactElement => {
	const navigation = useNavigation();
	const sync = useSync();
	const { pending, failed, unreadConflicts, problem, isServerBehind } = sync;
	return (
		<>
			{hasUnsent(sync) && (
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
			)}
			{useHasConflicts() && (
				<Row
					icon="source-merge"
					title="Conflict log"
					facts={[
						unreadConflicts > 0 ? countOf(unreadConflicts, "unread conflict") : "Changes that a later change replaced",
					]}
					tone={unreadConflicts > 0 ? "attention" : undefined}
					onPress={() => navigation.navigate("Conflicts")}
				/>
			)}
			{useHasPower("history") && (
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
