import { countOf } from "@digbook/core";
import { useNavigation, useRoute } from "@react-navigation/native";
import type { ReactElement } from "react";
import { StyleSheet, View } from "react-native";
import { Icon } from "@/components/Icon";
import { Tappable } from "@/components/Tappable";
import { Text } from "@/components/Text";
import { useSync } from "@/hooks/sync";
import { useHasLasted } from "@/hooks/timing";
import { COLUMN, type IconName, SPACE, useColors } from "@/theme";
import { problemLabel } from "./problem-words";

/** A save that goes straight through should not make the page jump. */
const SLOW_MS = 2000;

interface BannerProps {
	icon: IconName;
	opens: "Unsent" | "Members" | "Conflicts";
	isError?: boolean;
	/** A second, smaller line. */
	detail?: string | false;
	children: string;
}

const Banner = ({ icon, opens, isError, detail, children }: BannerProps): ReactElement => {
	const navigation = useNavigation();
	const colors = useColors();
	const [backgroundColor, color] = isError
		? [colors.errorContainer, colors.onErrorContainer]
		: [colors.secondaryContainer, colors.onSecondaryContainer];
	return (
		<Tappable
			testID="sync banner"
			onPress={() => navigation.navigate(opens)}
			style={[styles.banner, { backgroundColor }]}
		>
			<View style={styles.row}>
				<Icon name={icon} color={color} />
				<View style={styles.text}>
					<Text variant="labelLarge" color={color}>
						{children}
					</Text>
					{detail && (
						<Text variant="bodySmall" color={color}>
							{detail}
						</Text>
					)}
				</View>
				<Icon name="chevron-right" color={color} />
			</View>
		</Tappable>
	);
};

/** A line for each thing that needs attention, since each leads to a screen of its own. */
export const SyncBanner = (): ReactElement => {
	const { pending, failed, unreadConflicts, problem, membersUnconfirmed, mayBeCleared } = useSync();
	// The member list asks for the confirmation itself.
	const isOnMembers = useRoute().name === "Members";
	const isSlow = useHasLasted(pending > 0, SLOW_MS);
	const showsPending = pending > 0 && (isSlow || problem !== null);
	const isUnsent = showsPending || failed > 0 || (problem !== null && !problem.isOffline);
	const parts = [
		failed > 0 && `${failed} refused`,
		showsPending && `${pending} pending`,
		problem && problemLabel(problem),
	];
	return (
		<>
			{isUnsent && (
				<Banner
					icon={failed > 0 ? "cloud-alert" : "cloud-upload-outline"}
					opens="Unsent"
					isError={failed > 0}
					detail={mayBeCleared && pending + failed > 0 && "This browser may clear unsent changes"}
				>
					{parts.filter(Boolean).join(" · ")}
				</Banner>
			)}
			{membersUnconfirmed && !isOnMembers && (
				<Banner icon="backup-restore" opens="Members">
					Server restored: confirm the members
				</Banner>
			)}
			{unreadConflicts > 0 && (
				<Banner icon="source-merge" opens="Conflicts">{`${countOf(unreadConflicts, "conflict")} to read`}</Banner>
			)}
		</>
	);
};

const styles = StyleSheet.create({
	banner: { justifyContent: "center" },
	row: { ...COLUMN, flexDirection: "row", alignItems: "center", gap: SPACE.sm, paddingHorizontal: SPACE.lg },
	text: { flex: 1, paddingVertical: SPACE.xs },
});
