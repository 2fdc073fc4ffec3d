import MaterialCommunityIcons from "@expo/vector-icons/MaterialCommunityIcons";
import type { ReactElement } from "react";
import { type StyleProp, StyleSheet, Text, type TextStyle, View } from "react-native";
import { fillOf, type IconName, inkOf, sheetStyle, type Tone, toneColor, useColors } from "@/theme";

interface IconProps {
	name: IconName;
	size?: number;
	color?: string;
	style?: StyleProp<TextStyle>;
}

const glyphsOf = sheetStyle((fontSize: number) => ({ fontSize, fontFamily: MaterialCommunityIcons.getFontFamily() }));
const discOf = sheetStyle((size: number) => ({ width: size, height: size, borderRadius: size / 2 }));

/** Always decoration: the control around it carries the label. */
export const Icon = ({ name, size = 20, color, style }: IconProps): ReactElement => {
	const colors = useColors();
	return (
		<Text
			aria-hidden
			selectable={false}
			allowFontScaling={false}
			style={[glyphsOf(size), inkOf(color ?? colors.onSurfaceVariant), style]}
		>
			{String.fromCodePoint(Number(MaterialCommunityIcons.glyphMap[name]))}
		</Text>
	);
};

interface IconDiscProps {
	name: IconName;
	tone?: Tone;
	size?: number;
}

export const IconDisc = ({ name, tone = "income", size = 36 }: IconDiscProps): ReactElement => {
	const colors = useColors();
	return (
		<View style={[styles.disc, discOf(size), fillOf(colors.iconDisc)]}>
			<Icon name={name} size={size * 0.58} color={toneColor(colors, tone)} />
		</View>
	);
};

const styles = StyleSheet.create({
	disc: { alignItems: "center", justifyContent: "center" },
});
