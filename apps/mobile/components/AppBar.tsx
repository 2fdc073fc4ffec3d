import { type ReactElement, type Ref, useRef, useState } from "react";
import { StyleSheet, useWindowDimensions, View } from "react-native";
import { Appbar } from "react-native-paper";
import { useSafeAreaInsets } from "react-native-safe-area-context";
import { restoreFocus } from "@/device/focus";
import { useAppearance } from "@/hooks/appearance";
import { COLUMN, RIPPLE, SPACE, TOUCH_TARGET, useColors } from "@/theme";
import { BarMenu, MENU_LABEL, type MenuAction } from "./BarMenu";
import type { Action } from "./Buttons";
import { Text } from "./Text";

const BAR_HEIGHT = 56;
/** A longer title is set smaller, on two lines. */
const ONE_LINE = 16;
/** Two lines of this size still fit the bar. */
const MOST_TITLE_SCALE = 1.3;

const BarAction = ({ label, icon, onPress, ref }: Required<Action> & { ref?: Ref<View> }): ReactElement => (
	<Appbar.Action
		ref={ref}
		icon={icon}
		accessibilityLabel={label}
		color={useColors().onAppBar}
		rippleColor={RIPPLE}
		animated={false}
		hitSlop={0}
		onPress={() => onPress()}
		style={styles.action}
	/>
);

const BarTitle = ({ title }: { title: string }): ReactElement => {
	const isLong = title.length * Math.min(useWindowDimensions().fontScale, MOST_TITLE_SCALE) > ONE_LINE;
	return (
		<Text
			variant="titleLarge"
			role="heading"
			numberOfLines={isLong ? 2 : 1}
			maxFontSizeMultiplier={MOST_TITLE_SCALE}
			color={useColors().onAppBar}
			style={[styles.title, isLong && styles.longTitle]}
		>
			{title}
		</Text>
	);
};

const ThemeToggle = (): ReactElement => {
	const { isDark, toggle } = useAppearance();
	return (
		<BarAction
			label={isDark ? "Use the light theme" : "Use the dark theme"}
			icon={isDark ? "white-balance-sunny" : "weather-night"}
			onPress={toggle}
		/>
	);
};

interface AppBarProps {
	/** Left out where the page brings its own. */
	title?: string;
	onBack?: () => void;
	action?: Required<Action>;
}

export const AppBar = ({ title, onBack, action }: AppBarProps): ReactElement => (
	<View style={{ paddingTop: useSafeAreaInsets().top, backgroundColor: useColors().appBar }}>
		<Appbar style={[styles.bar, !onBack && styles.withoutBack]}>
			{onBack && <BarAction label="Back" icon="arrow-left" onPress={onBack} />}
			{title ? <BarTitle title={title} /> : null}
			{!onBack && <ThemeToggle />}
			{action && <BarAction {...action} />}
		</Appbar>
	</View>
);

/** What a pushed page puts in the app bar. Entries that are false are left out. */
export interface PageBarProps {
	/** For a screen that has none in `SCREENS`. */
	title?: string;
	/** Icons, for one or two everyday actions. */
	actions?: (Required<Action> | false | undefined)[];
	/** The rare ones. */
	menu?: (MenuAction | false | undefined)[];
}

/**
 * Lies over the screen's app bar, beside Back. The page draws it along with its own content, where the navigator's
 * options would draw the whole stack a second time. It must be a direct child of the screen.
 */
export const PageBar = ({ title, actions = [], menu = [] }: PageBarProps): ReactElement | null => {
	const { top } = useSafeAreaInsets();
	const [isOpen, setOpen] = useState(false);
	const opener = useRef<View>(null);
	const close = (): void => {
		setOpen(false);
		restoreFocus(opener.current);
	};
	const items = menu.filter((item): item is MenuAction => Boolean(item));
	if (!title && actions.length + items.length === 0) return null;
	return (
		<View style={[styles.besideBack, { top }]}>
			<Appbar style={[styles.bar, styles.toTheEnd]}>
				{title ? <BarTitle title={title} /> : null}
				{actions.map((action) => action && <BarAction key={action.label} {...action} />)}
				{items.length > 0 && (
					<BarAction ref={opener} label={MENU_LABEL} icon="dots-vertical" onPress={() => setOpen(true)} />
				)}
			</Appbar>
			{isOpen && <BarMenu items={items} top={top + BAR_HEIGHT} onClose={close} />}
		</View>
	);
};

const styles = StyleSheet.create({
	bar: { ...COLUMN, height: BAR_HEIGHT, backgroundColor: "transparent" },
	withoutBack: { paddingStart: SPACE.md },
	besideBack: { ...COLUMN, position: "absolute", paddingStart: TOUCH_TARGET, pointerEvents: "box-none" },
	toTheEnd: { justifyContent: "flex-end" },
	action: { width: TOUCH_TARGET, height: TOUCH_TARGET, borderRadius: TOUCH_TARGET / 2, margin: 0 },
	title: { flex: 1, fontSize: 20, paddingHorizontal: SPACE.xs },
	longTitle: { fontSize: 17, lineHeight: 21 },
});
