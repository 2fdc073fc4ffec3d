import type { ReactElement, ReactNode } from "react";
import { PixelRatio, StyleSheet, View } from "react-native";
import { borderOf, fillOf, RADIUS, SPACE, TOUCH_TARGET, useColors } from "@/theme";
import { Text } from "../Text";

interface OutlineProps {
	label: string;
	/** The label stands in the top edge, and no longer in place of the value. */
	isRaised: boolean;
	isFocused?: boolean;
	hasError: boolean;
	children: ReactNode;
}

/** The box of an outlined field. Paper's own input animates and measures its label, which a cheap phone feels at each key. */
export const Outline = ({ label, isRaised, isFocused, hasError, children }: OutlineProps): ReactElement => {
	const colors = useColors();
	const accent = hasError ? colors.error : isFocused ? colors.primary : undefined;
	const edge = accent ?? colors.outline;
	// At the value's size, a large label would be cut short.
	const isLargeText = PixelRatio.getFontScale() > 1.3;
	return (
		<View style={[styles.box, fillOf(colors.surface), borderOf(edge)]}>
			{isFocused && <View style={[styles.ring, borderOf(edge)]} />}
			<View aria-hidden style={isRaised ? styles.notch : styles.resting}>
				{isRaised && <View style={[styles.notchFill, fillOf(colors.surface)]} />}
				<Text
					variant={isRaised || isLargeText ? "bodySmall" : "bodyLarge"}
					numberOfLines={1}
					color={accent ?? colors.onSurfaceVariant}
				>
					{label}
				</Text>
			</View>
			{children}
		</View>
	);
};

export const FIELD_PADDING = SPACE.lg - 1;

const styles = StyleSheet.create({
	box: {
		flexDirection: "row",
		alignItems: "center",
		minHeight: TOUCH_TARGET,
		marginTop: 6,
		borderWidth: 1,
		borderRadius: RADIUS.row,
	},
	ring: { position: "absolute", inset: -1, borderWidth: 2, borderRadius: RADIUS.row, pointerEvents: "none" },
	resting: { position: "absolute", left: FIELD_PADDING, right: FIELD_PADDING, pointerEvents: "none" },
	notch: {
		position: "absolute",
		top: 0,
		left: SPACE.sm,
		maxWidth: "95%",
		paddingHorizontal: 6,
		justifyContent: "center",
		transform: [{ translateY: "-50%" }],
		pointerEvents: "none",
	},
	notchFill: { position: "absolute", left: 0, right: 0, height: 6 },
});
