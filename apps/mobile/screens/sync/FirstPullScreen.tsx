import { countOf } from "@digbook/core";
import type { ReactElement } from "react";
import { StyleSheet, View } from "react-native";
import { ProgressBar } from "react-native-paper";
import { AppBar } from "@/components/AppBar";
import { Button } from "@/components/Buttons";
import { EmptyState } from "@/components/States";
import { useSignOut } from "@/hooks/sign-out";
import { useSync } from "@/hooks/sync";
import { COLUMN, SPACE } from "@/theme";
import { problemLabel, UPDATE_ADVICE } from "./problem-words";

export const FirstPullScreen = (): ReactElement => {
	const { progress, problem, syncNow } = useSync();
	const signOut = useSignOut();
	const count =
		progress && `${Math.floor((100 * progress.received) / progress.total)}% of ${countOf(progress.total, "record")}`;
	return (
		<>
			<AppBar title="Digbook" />
			<View style={styles.column}>
				{problem ? (
					<EmptyState
						icon="cloud-off-outline"
						title={problem.outdated ? problemLabel(problem) : "Some records have not arrived yet"}
						prompt={problem.outdated ? UPDATE_ADVICE[problem.outdated] : problem.message}
						action={{ label: "Retry", icon: "refresh", onPress: syncNow }}
					/>
				) : (
					<EmptyState
						icon="cloud-download-outline"
						title="Fetching your books"
						prompt={count ?? "After this, your books open without a connection."}
					/>
				)}
				{progress && (
					<View>
						<ProgressBar aria-label="Records fetched" progress={progress.received / progress.total} />
					</View>
				)}
				<Button mode="text" label="Sign out" onPress={signOut} />
			</View>
		</>
	);
};

const styles = StyleSheet.create({
	column: { ...COLUMN, padding: SPACE.lg, gap: SPACE.lg },
});
