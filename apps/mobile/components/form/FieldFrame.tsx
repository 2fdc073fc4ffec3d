import { type ReactElement, type ReactNode, useState } from "react";
import type { Control, FieldValues, Path } from "react-hook-form";
import { StyleSheet, View } from "react-native";
import { type IconName, SPACE, useColors } from "@/theme";
import { Button } from "../Buttons";
import { Icon } from "../Icon";
import { Text } from "../Text";
import { FIELD_PADDING, Outline } from "./Outline";

export interface FieldProps<Typed extends FieldValues> {
	form: { control: Control<Typed, unknown, unknown> };
	name: Path<Typed>;
	label: string;
	optional?: boolean;
	hint?: string;
}

export const fullLabel = ({ label, optional }: { label: string; optional?: boolean }): string =>
	optional ? `${label} (optional)` : label;

interface FieldFrameProps {
	error?: string;
	hint?: string;
	children: ReactNode;
}

/** A field with its error, or else its hint, beneath it. */
export const FieldFrame = ({ error, hint, children }: FieldFrameProps): ReactElement => {
	const colors = useColors();
	return (
		<View style={styles.frame}>
			{children}
			{error || hint ? (
				<Text
					variant="bodySmall"
					role={error ? "alert" : undefined}
					color={error ? colors.error : colors.onSurfaceVariant}
					style={styles.message}
				>
					{error ?? hint}
				</Text>
			) : null}
		</View>
	);
};

interface ChosenValueProps {
	label: string;
	value: string;
	icon: IconName;
	hasError: boolean;
}

/** The face of a field that is chosen, not typed. It lets a long value wrap. */
export const ChosenValue = ({ label, value, icon, hasError }: ChosenValueProps): ReactElement => (
	<Outline label={label} isRaised={value !== ""} hasError={hasError}>
		<Text variant="bodyLarge" numberOfLines={2} style={styles.value}>
			{value}
		</Text>
		<Icon name={icon} size={22} style={styles.icon} />
	</Outline>
);

/** Two short fields side by side. */
export const FieldPair = ({ children }: { children: [ReactNode, ReactNode] }): ReactElement => (
	<View style={styles.pair}>
		<View style={styles.half}>{children[0]}</View>
		<View style={styles.half}>{children[1]}</View>
	</View>
);

/** Keeps rare fields folded away until they are asked for, or hold something. */
export const MoreFields = ({
	label,
	open,
	children,
}: {
	label: string;
	open: boolean;
	children: ReactNode;
}): ReactNode => {
	const [isOpen, setOpen] = useState(open);
	if (open && !isOpen) setOpen(true);
	return isOpen ? (
		children
	) : (
		<View style={styles.start}>
			<Button mode="text" icon="chevron-down" label={label} onPress={() => setOpen(true)} />
		</View>
	);
};

/** Shows a field from the moment that it is needed, so that emptying it never folds it away under the thumb. */
export const OnceNeeded = ({ when, children }: { when: boolean; children: ReactNode }): ReactNode => {
	const [isShown, setShown] = useState(when);
	if (when && !isShown) setShown(true);
	return isShown ? children : null;
};

const styles = StyleSheet.create({
	frame: { gap: SPACE.xs },
	message: { paddingHorizontal: SPACE.xs },
	value: { flex: 1, paddingLeft: FIELD_PADDING, paddingVertical: SPACE.sm },
	icon: { marginRight: SPACE.md },
	pair: { flexDirection: "row", gap: SPACE.md },
	half: { flex: 1, minWidth: 0 },
	start: { alignSelf: "flex-start" },
});
