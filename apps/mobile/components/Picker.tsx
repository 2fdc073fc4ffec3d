import { isSameName } from "@digbook/core";
import { createContext, type ReactElement, useCallback, useContext, useState } from "react";
import { type LayoutChangeEvent, type PressableProps, StyleSheet, View } from "react-native";
import { Text } from "react-native-paper";
import { Dropdown, type DropdownItemProps, type DropdownProps } from "react-native-paper-dropdown";
import { RADIUS, SPACE, TOUCH_TARGET, useColors } from "@/theme";
import { Muted } from "./Card";
import { Icon } from "./Icon";
import { SearchBox } from "./SearchBox";
import { Tappable } from "./Tappable";

export interface Option {
	value: string;
	label: string;
	/** Stands under the label, and is searched with it. */
	detail?: string;
}

/** Lets a name that matches no option be typed into the search and chosen. */
export interface NewName {
	describe: (name: string) => Omit<Option, "value">;
	onChoose: (name: string) => void;
}

const SEARCH_FROM = 9;
/** The menu mounts every option, so a long list shows its first ones and is narrowed by search. */
const MOST_SHOWN = 30;
const LEAST_MENU_WIDTH = 240;
const MORE = "more:";
const NEW_NAME = "name:";
export const ADD_NEW = "add:";

interface Anchor {
	label: string;
	face: ReactElement;
}

const AnchorContext = createContext<Anchor | null>(null);

const AnchorTarget = ({ onPress, onLayout }: PressableProps): ReactElement => {
	const anchor = useContext(AnchorContext);
	// The menu takes its width from this, and a chip is narrower than its options.
	const measure = ({ nativeEvent: { layout } }: LayoutChangeEvent): void =>
		onLayout?.({
			nativeEvent: { layout: { ...layout, width: Math.max(layout.width, LEAST_MENU_WIDTH) } },
		} as LayoutChangeEvent);
	return (
		<Tappable aria-label={anchor?.label} onPress={onPress} onLayout={measure} style={styles.anchor}>
			<View aria-hidden style={styles.face}>
				{anchor?.face}
			</View>
		</Tappable>
	);
};

const MenuOption = ({ option, value, onSelect, toggleMenu }: DropdownItemProps & { option: Option }): ReactElement => {
	const colors = useColors();
	const isChosen = option.value === value;
	const adds = option.value === ADD_NEW || option.value === NEW_NAME;
	const color = isChosen || adds ? colors.primary : colors.onSurface;
	const choose = (): void => {
		toggleMenu();
		onSelect?.(option.value);
	};
	return (
		<Tappable role="menuitem" onPress={option.value === MORE ? undefined : choose} style={styles.option}>
			<View style={styles.optionLabel}>
				<Text variant={option.value === MORE ? "bodySmall" : "bodyLarge"} numberOfLines={2} style={{ color }}>
					{option.label}
				</Text>
				{option.detail ? <Muted lines={1}>{option.detail}</Muted> : null}
			</View>
			{(isChosen || adds) && <Icon name={isChosen ? "check" : "plus"} color={color} />}
		</Tappable>
	);
};

interface OptionGroup extends Option {
	members: Option[];
}

/** The dropdown cannot give its list the role of a menu, so it is handed all the options as one item. */
const OptionMenu = ({ option: group, ...item }: DropdownItemProps): ReactElement => (
	<View role="menu" aria-label={group.label}>
		{(group as OptionGroup).members.map((option) => (
			<MenuOption key={option.value} option={option} {...item} />
		))}
	</View>
);

interface PickerProps extends Anchor {
	options: Option[];
	/** Stand after the options, whatever the search. */
	extras?: Option[];
	newName?: NewName;
	value: string;
	onChange: (value: string) => void;
}

/** A menu of options under any face. */
export const Picker = ({ label, face, options, extras = [], newName, value, onChange }: PickerProps): ReactElement => {
	const [search, setSearch] = useState("");
	const words = search.toLowerCase().split(/\s+/);
	const found = options.filter((option) => {
		const text = `${option.label} ${option.detail ?? ""}`.toLowerCase();
		return words.every((word) => text.includes(word));
	});
	const name = search.trim();
	const isNew =
		newName && name !== "" && !found.some((option) => isSameName(option.label.toLowerCase(), name.toLowerCase()));
	const named = isNew ? [{ value: NEW_NAME, ...newName.describe(name) }] : [];
	const hidden = found.length - MOST_SHOWN;
	const more = hidden > 0 ? [{ value: MORE, label: `Search to see ${hidden} more` }] : [];
	const group: OptionGroup = {
		value: "all",
		label,
		members: [...found.slice(0, MOST_SHOWN), ...more, ...named, ...extras],
	};
	const searchLabel = newName ? "Search or type a new name" : "Search";
	const renderSearch = useCallback(
		() => (
			<View style={styles.search}>
				<SearchBox label={searchLabel} onSearch={setSearch} />
			</View>
		),
		[searchLabel],
	);
	return (
		<AnchorContext value={{ label, face }}>
			<Dropdown
				options={[group]}
				value={value}
				onSelect={(chosen) => (chosen === NEW_NAME ? newName?.onChoose(name) : onChange(chosen ?? ""))}
				hideMenuHeader={!newName && options.length < SEARCH_FROM}
				menuContentStyle={styles.menu}
				Touchable={AnchorTarget as unknown as DropdownProps["Touchable"]}
				CustomMenuHeader={renderSearch}
				CustomDropdownItem={OptionMenu}
			/>
		</AnchorContext>
	);
};

const styles = StyleSheet.create({
	anchor: { justifyContent: "center" },
	face: { pointerEvents: "none" },
	menu: { borderRadius: RADIUS.row },
	search: { padding: SPACE.sm },
	option: {
		flexDirection: "row",
		alignItems: "center",
		gap: SPACE.sm,
		minHeight: TOUCH_TARGET,
		paddingHorizontal: SPACE.lg,
		paddingVertical: SPACE.xs,
	},
	optionLabel: { flex: 1 },
});
