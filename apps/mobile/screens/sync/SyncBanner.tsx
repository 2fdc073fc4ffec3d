import { countOf } from "@digbook/core";
import { useNavigation, useRoute } from "@react-navigation/native";
import type { ReactElement } from "react";
import { StyleSheet, View } from "react-native";
import { Text } from "react-native-paper";
import { Icon } from "@/components/Icon";
import { Tappable } from "@/components/Tappable";
import { useSync } from "@/hooks/sync";
import { useHasLasted } from "@/hooks/timing";
import { COLUMN, SPACE, useColors } from "@/theme";
import { problemLabel } from "./problem-words";

/** A save that goes straight through should not make the page jump. */
const SLOW_MS = 2000;

export const SyncBanner = (): ReactElement | null => {
	const navigation = useNavigation();
	const colors = useColors();
	const { pending, failed, unreadConflicts, problem, ...sync } = useSync();
	// The member list asks for this itself.
	const membersUnconfirmed = useRoute().name !== "Members" && sync.membersUnconfirmed;
	const isSlow = useHasLasted(pending > 0, SLOW_MS);
	const showsPending = pending > 0 && (isSlow || problem !== null);
	const isUnsent = showsPending || failed > 0 || (problem !== null && !problem.isOffline);
	if (!isUnsent && unreadConflicts === 0 && !membersUnconfirmed) return null;

	const parts = isUnsent
		? [failed > 0 && `${failed} refused`, showsPending && `${pending} pending`, problem && problemLabel(problem)]
		: [membersUnconfirmed ? "Server restored: confirm the members" : `${countOf(unreadConflicts, "conflict")} to read`];
	const [backgroundColor, color] =
		failed > 0
			? [colors.errorContainer, colors.onErrorContainer]
			: [colors.secondaryContainer, colors.onSecondaryContainer];
	return (
		<Tappable
			testID="sync banner"
			onPress={() => navigation.navigate(isUnsent ? "Unsent" : membersUnconfirmed ? "Members" : "Conflicts")}
			style={[styles.banner, { backgroundColor }]}
		>
			<View style={styles.row}>
				<Icon
					name={
						failed > 0
							? "cloud-alert"
							: isUnsent
								? "cloud-upload-outline"
								: membersUnconfirmed
									? "backup-restore"
									: "source-merge"
					}
					color={color}
				/>
				<Text variant="labelLarge" style={[styles.text, { color }]}>
					{parts.filter(Boolean).join(" · ")}
				</Text>
				<Icon name="chevron-right" color={color} />
			</View>
		</Tappable>
	);
};

const styles = StyleSheet.create({
	banner: { justifyContent: "center" },
	row: { ...COLUMN, flexDirection: "row", alignItems: "center", gap: SPACE.sm, paddingHorizontal: SPACE.lg },
	text: { flex: 1 },
});
