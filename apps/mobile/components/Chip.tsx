import type { ReactElement, ReactNode } from "react";
import { StyleSheet, View } from "react-native";
import { borderOf, fillOf, type IconName, RADIUS, SPACE, TOUCH_TARGET, useColors } from "@/theme";
import { Icon } from "./Icon";
import { Tappable } from "./Tappable";
import { Text } from "./Text";

const FACE_HEIGHT = 38;

interface ChipFaceProps {
	label: string;
	selected?: boolean;
	icon?: IconName;
	opensMenu?: boolean;
}

export const ChipFace = ({ label, selected, icon, opensMenu }: ChipFaceProps): ReactElement => {
	const colors = useColors();
	const color = selected ? colors.onPrimaryContainer : colors.onSurface;
	const leading = icon ?? (selected ? "check" : undefined);
	return (
		<View
			style={[
				styles.face,
				fillOf(selected ? colors.primaryContainer : colors.surface),
				borderOf(selected ? colors.primary : colors.outlineVariant),
			]}
		>
			{leading && <Icon name={leading} size={16} color={color} />}
			<Text variant="labelLarge" numberOfLines={opensMenu ? 1 : 2} color={color} style={styles.label}>
				{label}
			</Text>
			{opensMenu && <Icon name="menu-down" size={18} color={color} />}
		</View>
	);
};

interface ChipProps extends ChipFaceProps {
	role?: "radio" | "checkbox";
	onPress: () => void;
}

export const Chip = ({ role = "checkbox", onPress, ...face }: ChipProps): ReactElement => (
	<Tappable role={role} aria-checked={face.selected ?? false} onPress={onPress} style={styles.target}>
		<ChipFace {...face} />
	</Tappable>
);

export const ChipRow = ({ children }: { children: ReactNode }): ReactElement => (
	<View style={styles.row}>{children}</View>
);

interface ChipGroupProps<Value extends string> {
	label: string;
	choices: Record<Value, string>;
	value: Value | null | undefined;
	onChange: (value: Value) => void;
}

/** One choice among a few, all in sight. */
export const ChipGroup = <Value extends string>({
	label,
	choices,
	value,
	onChange,
}: ChipGroupProps<Value>): ReactElement => (
	<View role="radiogroup" aria-label={label} style={styles.row}>
		{(Object.keys(choices) as Value[]).map((choice) => (
			<Chip
				key={choice}
				role="radio"
				label={choices[choice]}
				selected={choice === value}
				onPress={() => onChange(choice)}
			/>
		))}
	</View>
);

const styles = StyleSheet.create({
	// The clear borders belong to the target, and keep the ripple to the face.
	target: {
		maxWidth: "100%",
		borderTopWidth: (TOUCH_TARGET - FACE_HEIGHT) / 2,
		borderBottomWidth: (TOUCH_TARGET - FACE_HEIGHT) / 2,
		borderRadius: RADIUS.row,
		borderColor: "transparent",
		backgroundColor: "transparent",
	},
	face: {
		flexDirection: "row",
		alignItems: "center",
		gap: SPACE.xs,
		minHeight: FACE_HEIGHT,
		paddingHorizontal: SPACE.md,
		borderRadius: RADIUS.row,
		borderWidth: 1,
	},
	label: { flexShrink: 1, maxWidth: 220 },
	row: { flexDirection: "row", flexWrap: "wrap", columnGap: SPACE.sm, marginVertical: -SPACE.xs },
});
