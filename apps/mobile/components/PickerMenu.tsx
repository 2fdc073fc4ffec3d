import { type ReactElement, useCallback, useEffect, useEffectEvent, useMemo, useState } from "react";
import { StatusBar, StyleSheet, useWindowDimensions, View } from "react-native";
import { Portal } from "react-native-paper";
import { useSafeAreaInsets } from "react-native-safe-area-context";
import { useKeyboardHeight } from "@/device/keyboard";
import { SPACE, TOUCH_TARGET, useColors } from "@/theme";
import { OpenDropdown } from "./OpenDropdown";
import { LINES_IN_SIGHT, type OptionGroup, OptionList } from "./OptionList";
import { NEW_NAME, type NewName, type Option, searchOptions } from "./picker-options";
import { SearchBox } from "./SearchBox";
import { Text } from "./Text";
import { useTapShield } from "./useTapShield";

const SEARCH_FROM = 9;
const LEAST_WIDTH = 240;
const SEARCH_WIDTH = 440;
/** Half a line shows that there are more. */
const MOST_HEIGHT = (LINES_IN_SIGHT - 0.5) * TOUCH_TARGET;
/** The title and the search box, with text of the usual size. */
const HEADER_HEIGHT = 96;

export interface PickerMenuProps {
	title: string;
	/** A function is called only once the menu opens. */
	options: Option[] | (() => Option[]);
	/** Stand after the options, whatever the search. */
	extras?: Option[];
	newName?: NewName;
	value: string;
	faceWidth: number;
	onChange: (value: string) => void;
	onClose: () => void;
}

type MenuProps = Omit<PickerMenuProps, "options"> & { options: Option[] };

/** A few options, over the picker's face. */
const ShortMenu = ({ title, options, extras = [], value, faceWidth, onChange, onClose }: MenuProps): ReactElement => {
	const { height } = useWindowDimensions();
	const group: OptionGroup = { value: "all", label: title, search: "", lines: [...options, ...extras] };
	return (
		<View style={styles.layer}>
			<OpenDropdown
				options={[group]}
				value={value}
				width={Math.max(faceWidth, LEAST_WIDTH)}
				maxMenuHeight={Math.min(0.6 * height, MOST_HEIGHT)}
				hideMenuHeader
				CustomDropdownItem={OptionList}
				onSelect={(chosen = "") => onChange(chosen)}
				onClose={onClose}
			/>
		</View>
	);
};

/** Paper's menu measures the keyboard only as it opens. So this one starts at the top, and ends above the keyboard. */
const SearchMenu = ({ title, options, extras = [], newName, value, onChange, onClose }: MenuProps): ReactElement => {
	const { backdrop } = useColors();
	const window = useWindowDimensions();
	const insets = useSafeAreaInsets();
	const keyboardHeight = useKeyboardHeight();
	const top = insets.top + SPACE.lg;
	// Only Android has this height, and there Paper puts a menu so far below its anchor.
	const above = top + (StatusBar.currentHeight ?? 0);
	const below = Math.max(keyboardHeight, insets.bottom) + SPACE.lg;
	const room = window.height - above - HEADER_HEIGHT * Math.max(1, window.fontScale) - below;
	const width = Math.min(window.width - 2 * SPACE.lg, SEARCH_WIDTH);

	const [search, setSearch] = useState("");
	const { lines, isNewName } = useMemo(() => searchOptions(options, search), [options, search]);
	const name = isNewName ? search.trim() : "";
	const offer = useEffectEvent(() => newName?.onOffer(name));
	useEffect(() => {
		if (name) offer();
	}, [name]);
	const named = newName && name ? [{ value: NEW_NAME + name, ...newName.describe(name) }] : [];
	const group: OptionGroup = { value: "all", label: title, search, lines: [...lines, ...named, ...extras] };
	const choose = (chosen = ""): void =>
		chosen.startsWith(NEW_NAME) ? newName?.onChoose(chosen.slice(NEW_NAME.length)) : onChange(chosen);

	const searchLabel = newName ? "Search or type a new name" : "Search";
	const renderHeader = useCallback(
		() => (
			<View style={styles.header}>
				<Text variant="titleSmall" numberOfLines={1} style={styles.title}>
					{title}
				</Text>
				<SearchBox label={searchLabel} onSearch={setSearch} />
			</View>
		),
		[title, searchLabel],
	);
	return (
		<View style={[styles.layer, styles.centred, { paddingTop: top, backgroundColor: backdrop }]}>
			<View style={{ width }}>
				<OpenDropdown
					options={[group]}
					value={value}
					width={width}
					maxMenuHeight={Math.max(TOUCH_TARGET, Math.min(room, MOST_HEIGHT))}
					CustomMenuHeader={renderHeader}
					CustomDropdownItem={OptionList}
					onSelect={choose}
					onClose={onClose}
				/>
			</View>
		</View>
	);
};

export const PickerMenu = ({ options: given, ...menu }: PickerMenuProps): ReactElement => {
	useTapShield();
	const options = useMemo(() => (typeof given === "function" ? given() : given), [given]);
	return menu.newName || options.length >= SEARCH_FROM ? (
		<Portal>
			<SearchMenu {...menu} options={options} />
		</Portal>
	) : (
		<ShortMenu {...menu} options={options} />
	);
};

const styles = StyleSheet.create({
	layer: { position: "absolute", top: 0, right: 0, bottom: 0, left: 0, pointerEvents: "none" },
	centred: { alignItems: "center" },
	header: { padding: SPACE.sm, gap: SPACE.xs },
	title: { paddingHorizontal: SPACE.sm, paddingTop: SPACE.xs },
});
