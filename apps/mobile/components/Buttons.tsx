import { type ReactElement, type ReactNode, useLayoutEffect, useRef } from "react";
import { StyleSheet, View } from "react-native";
import { Button as PaperButton } from "react-native-paper";
import { shieldLastTap } from "@/device/tap-shield";
import { type IconName, RIPPLE, SPACE, TOUCH_TARGET, useColors } from "@/theme";
import { Icon } from "./Icon";
import { Tappable } from "./Tappable";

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
	return (
		<PaperButton
			mode={mode === "text" ? "text" : "contained"}
			// A spinner would make each trip to the database wait for a frame.
			icon={busy ? "timer-sand" : icon}
			aria-busy={busy}
			disabled={disabled}
			onPress={() => {
				wasPressed.current = true;
				onPress();
			}}
			rippleColor={RIPPLE}
			buttonColor={fill}
			textColor={ink}
			style={[styles.button, grow && styles.grow]}
			contentStyle={styles.content}
		>
			{label}
		</PaperButton>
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
	button: { borderRadius: TOUCH_TARGET / 2 },
	grow: { flexGrow: 1 },
	content: { minHeight: TOUCH_TARGET },
	iconButton: { width: TOUCH_TARGET, borderRadius: TOUCH_TARGET / 2, alignItems: "center", justifyContent: "center" },
	disabled: { opacity: 0.3 },
	row: { flexDirection: "row", flexWrap: "wrap", gap: SPACE.sm },
});
