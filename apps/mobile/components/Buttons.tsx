import { type ReactElement, type ReactNode, useLayoutEffect, useRef } from "react";
import { StyleSheet, View } from "react-native";
import { shieldLastTap } from "@/device/tap-shield";
import { fillOf, type IconName, SPACE, TOUCH_TARGET, useColors } from "@/theme";
import { Icon } from "./Icon";
import { Tappable } from "./Tappable";
import { Text } from "./Text";

export interface Action {
	label: string;
	icon?: IconName;
	onPress: () => void;
}

interface ButtonProps extends Action {
	mode?: "contained" | "tonal" | "text";
	destructive?: boolean;
	busy?: boolean;
	disabled?: boolean;
	/** Takes its share of a row of actions. */
	grow?: boolean;
}

export const Button = ({
	label,
	icon,
	onPress,
	mode = "tonal",
	destructive,
	busy,
	disabled,
	grow,
}: ButtonProps): ReactElement => {
	const colors = useColors();
	const wasPressed = useRef(false);
	// A button that its own press takes away leaves something else under the thumb.
	useLayoutEffect(() => () => void (wasPressed.current && shieldLastTap()), []);
	const [fill, ink] = {
		contained: [colors.primary, colors.onPrimary],
		tonal: destructive
			? [colors.errorContainer, colors.onErrorContainer]
			: [colors.primaryContainer, colors.onPrimaryContainer],
		text: [undefined, destructive ? colors.error : colors.primary],
	}[mode];
	const color = disabled ? colors.onSurfaceDisabled : ink;
	// A spinner would make each trip to the database wait for a frame.
	const leading = busy ? "timer-sand" : icon;
	return (
		<Tappable
			aria-busy={busy}
			disabled={disabled}
			onPress={() => {
				wasPressed.current = true;
				onPress();
			}}
			style={[
				styles.button,
				fill ? [styles.filled, fillOf(disabled ? colors.surfaceDisabled : fill)] : null,
				grow && styles.grow,
			]}
		>
			{leading && <Icon name={leading} size={18} color={color} />}
			<Text variant="labelLarge" color={color} style={styles.label}>
				{label}
			</Text>
		</Tappable>
	);
};

interface IconButtonProps extends Required<Action> {
	color?: string;
	disabled?: boolean;
}

export const IconButton = ({ label, icon, onPress, color, disabled }: IconButtonProps): ReactElement => (
	<Tappable
		aria-label={label}
		onPress={() => onPress()}
		disabled={disabled}
		style={[styles.iconButton, disabled && styles.disabled]}
	>
		<Icon name={icon} size={24} color={color} />
	</Tappable>
);

export const ActionRow = ({ children }: { children: ReactNode }): ReactElement => (
	<View style={styles.row}>{children}</View>
);

const styles = StyleSheet.create({
	button: {
		flexDirection: "row",
		alignItems: "center",
		justifyContent: "center",
		gap: SPACE.sm,
		minWidth: 64,
		maxWidth: "100%",
		paddingHorizontal: SPACE.md,
		borderRadius: TOUCH_TARGET / 2,
	},
	filled: { paddingHorizontal: 20 },
	grow: { flexGrow: 1 },
	label: { flexShrink: 1, textAlign: "center" },
	iconButton: { width: TOUCH_TARGET, borderRadius: TOUCH_TARGET / 2, alignItems: "center", justifyContent: "center" },
	disabled: { opacity: 0.3 },
	row: { flexDirection: "row", flexWrap: "wrap", gap: SPACE.sm },
});
