import { StyleSheet, type TextStyle, type ViewStyle } from "react-native";

/** A browser turns a sheet's style into classes once, and any other style into CSS on each render. */
export const sheetStyle = <Key, Style extends TextStyle>(styleOf: (key: Key) => Style): ((key: Key) => Style) => {
	const made = new Map<Key, Style>();
	return (key) => {
		const style = made.get(key) ?? StyleSheet.create({ style: styleOf(key) }).style;
		made.set(key, style);
		return style;
	};
};

export const inkOf = sheetStyle((color: string): TextStyle => ({ color }));
export const fillOf = sheetStyle((backgroundColor: string): ViewStyle => ({ backgroundColor }));
export const borderOf = sheetStyle((borderColor: string): ViewStyle => ({ borderColor }));
