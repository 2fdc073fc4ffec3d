import type { ReactElement } from "react";
import { StyleSheet, View } from "react-native";
import { RADIUS, SPACE, useColors } from "@/theme";
import { type Action, Button } from "./Buttons";
import { Icon } from "./Icon";
import { Text } from "./Text";

const ICONS = { info: "information-outline", warning: "alert-outline", error: "alert-circle-outline" } as const;

interface NoteProps {
	kind?: keyof typeof ICONS;
	action?: Action;
	/** Stands above `action`. */
	otherAction?: Action;
	children: string;
}

export const Note = ({ kind = "info", action, otherAction, children }: NoteProps): ReactElement => {
	const colors = useColors();
	const [backgroundColor, color] = {
		info: [colors.tertiaryContainer, colors.onTertiaryContainer],
		warning: [colors.secondaryContainer, colors.onSecondaryContainer],
		error: [colors.errorContainer, colors.onErrorContainer],
	}[kind];
	return (
		<View style={[styles.note, { backgroundColor }]}>
			<View style={styles.message} role={kind === "info" ? undefined : "alert"}>
				<Icon name={ICONS[kind]} color={color} />
				<Text variant="bodyMedium" color={color} style={styles.text}>
					{children}
				</Text>
			</View>
			{action && (
				<View style={styles.action}>
					{otherAction && <Button mode="text" {...otherAction} />}
					<Button mode="text" {...action} />
				</View>
			)}
		</View>
	);
};

const styles = StyleSheet.create({
	note: { borderRadius: RADIUS.row, padding: SPACE.md },
	message: { flexDirection: "row", gap: SPACE.sm },
	text: { flex: 1 },
	action: { alignItems: "flex-end", marginBottom: -SPACE.sm },
});
