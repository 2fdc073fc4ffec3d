import { Inter_400Regular } from "@expo-google-fonts/inter/400Regular";
import { Inter_500Medium } from "@expo-google-fonts/inter/500Medium";
import { Poppins_500Medium } from "@expo-google-fonts/poppins/500Medium";
import { Poppins_600SemiBold } from "@expo-google-fonts/poppins/600SemiBold";
import MaterialCommunityIcons from "@expo/vector-icons/MaterialCommunityIcons";
import { DefaultTheme, type MD3Theme } from "react-native-paper";

export const FONT_FILES = {
	Inter_400Regular,
	Inter_500Medium,
	Poppins_500Medium,
	Poppins_600SemiBold,
	...MaterialCommunityIcons.font,
};

export const FONT = {
	text: "Inter_400Regular",
	label: "Inter_500Medium",
	title: "Poppins_500Medium",
	figure: "Poppins_600SemiBold",
} as const;

const familyOf = (variant: string): string => {
	if (/^(display|headline)/.test(variant)) return FONT.figure;
	if (variant.startsWith("title")) return FONT.title;
	return variant.startsWith("label") ? FONT.label : FONT.text;
};

/** Each file carries its own weight; asking for another would make Android fall back to the system font. */
export const TYPE_SCALE = Object.fromEntries(
	Object.entries(DefaultTheme.fonts).map(([variant, style]) => [
		variant,
		{ ...style, fontFamily: familyOf(variant), fontWeight: "400", letterSpacing: 0 },
	]),
) as MD3Theme["fonts"];
