import type MaterialCommunityIcons from "@expo/vector-icons/MaterialCommunityIcons";
import { DefaultTheme, type MD3Theme, useTheme } from "react-native-paper";
import { DARK_COLORS, LIGHT_COLORS, type Palette } from "./colors";
import { TYPE_SCALE } from "./fonts";

export { borderOf, fillOf, inkOf, sheetStyle } from "./color-styles";
export { FONT, FONT_FILES, TYPE_SCALE } from "./fonts";

export type Theme = MD3Theme & { colors: Palette };
export type IconName = keyof typeof MaterialCommunityIcons.glyphMap;

export const SPACE = { xs: 4, sm: 8, md: 12, lg: 16, xl: 24, xxl: 32 } as const;
export const RADIUS = { card: 16, row: 8 } as const;
export const TOUCH_TARGET = 48;
/** Behind a receipt in both themes, since one may be dark print on a transparent ground. */
export const PHOTO_GROUND = "#FFFFFF";

/** One grey that shows on every ground of both themes. Paper would mix its own on each render. */
export const RIPPLE = "rgba(130, 145, 155, 0.36)";

/** On a laptop the content is a centred column. */
export const COLUMN = { width: "100%", maxWidth: 720, alignSelf: "center" } as const;

// Under its other name, `MD3LightTheme`, it would load all of Paper at the start.
export const LIGHT_THEME: Theme = { ...DefaultTheme, fonts: TYPE_SCALE, colors: LIGHT_COLORS };
export const DARK_THEME: Theme = { ...LIGHT_THEME, dark: true, mode: "adaptive", colors: DARK_COLORS };

export const useColors = (): Palette => useTheme<Theme>().colors;

/** What a colour means: money in, something waiting, or something wrong. */
export type Tone = "plain" | "muted" | "income" | "attention" | "loss";

export const toneColor = (colors: Palette, tone: Tone = "plain"): string =>
	({
		plain: colors.onSurface,
		muted: colors.onSurfaceVariant,
		income: colors.primary,
		attention: colors.secondary,
		loss: colors.error,
	})[tone];
