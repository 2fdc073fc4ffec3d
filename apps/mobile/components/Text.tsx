import type { ReactElement } from "react";
import { Text as NativeText, StyleSheet, type TextProps as NativeTextProps } from "react-native";
import { inkOf, TYPE_SCALE, useColors } from "@/theme";

interface TextProps extends NativeTextProps {
	variant?: `${keyof typeof TYPE_SCALE}`;
	color?: string;
}

/** Paper's type scale. Its own `Text` makes its styles anew on each render, and most of a screen is text. */
export const Text = ({ variant = "bodyMedium", color, style, ...props }: TextProps): ReactElement => {
	const { onSurface } = useColors();
	return <NativeText {...props} style={[styles.text, variants[variant], inkOf(color ?? onSurface), style]} />;
};

const variants = StyleSheet.create({ ...TYPE_SCALE });

const styles = StyleSheet.create({
	// A name in Arabic or Urdu would otherwise stand at the right.
	text: { textAlign: "left", writingDirection: "ltr" },
});
