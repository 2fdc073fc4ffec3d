import { type ReactElement, useEffect, useState } from "react";
import { StyleSheet, View } from "react-native";
import type { DropdownItemProps } from "react-native-paper-dropdown";
import { SPACE, TOUCH_TARGET, useColors } from "@/theme";
import { Muted } from "./Card";
import { Icon } from "./Icon";
import { ADD_NEW, MORE, NEW_NAME, type Option } from "./picker-options";
import { Tappable } from "./Tappable";
import { Text } from "./Text";

/** No menu is higher than this many lines. Those below them are drawn once the menu stands still. */
export const LINES_IN_SIGHT = 10;
const REST_AFTER_MS = 300;

type OptionLineProps = Pick<DropdownItemProps, "onSelect" | "toggleMenu"> & { option: Option; isChosen: boolean };

const OptionLine = ({ option, isChosen, onSelect, toggleMenu }: OptionLineProps): ReactElement => {
	const colors = useColors();
	const adds = option.value === ADD_NEW || option.value.startsWith(NEW_NAME);
	const color = isChosen || adds ? colors.primary : colors.onSurface;
	const choose = (): void => {
		toggleMenu();
		onSelect?.(option.value);
	};
	return (
		<Tappable role="menuitem" onPress={option.value === MORE ? undefined : choose} style={styles.line}>
			<View style={styles.label}>
				<Text variant={option.value === MORE ? "bodySmall" : "bodyLarge"} numberOfLines={2} color={color}>
					{option.label}
				</Text>
				{option.detail ? <Muted lines={2}>{option.detail}</Muted> : null}
			</View>
			{(isChosen || adds) && <Icon name={isChosen ? "check" : "plus"} color={color} />}
		</Tappable>
	);
};

export interface OptionGroup extends Option {
	lines: Option[];
	search: string;
}

/** The dropdown cannot give its list the role of a menu, so it is handed all the options as one item. */
export const OptionList = ({ option: group, value, onSelect, toggleMenu }: DropdownItemProps): ReactElement => {
	const { label, lines, search } = group as OptionGroup;
	const [settledSearch, setSettledSearch] = useState<string>();
	const isLong = lines.length > LINES_IN_SIGHT;
	useEffect(() => {
		if (!isLong) return;
		const timer = setTimeout(() => setSettledSearch(search), REST_AFTER_MS);
		return () => clearTimeout(timer);
	}, [search, isLong]);
	if (lines.length === 0) {
		return (
			<View style={styles.line}>
				<Muted>Nothing matches</Muted>
			</View>
		);
	}
	return (
		<View role="menu" aria-label={label}>
			{(settledSearch === search ? lines : lines.slice(0, LINES_IN_SIGHT)).map((option) => (
				<OptionLine
					key={option.value}
					option={option}
					isChosen={option.value === value}
					onSelect={onSelect}
					toggleMenu={toggleMenu}
				/>
			))}
		</View>
	);
};

const styles = StyleSheet.create({
	line: {
		flexDirection: "row",
		alignItems: "center",
		gap: SPACE.sm,
		minHeight: TOUCH_TARGET,
		paddingHorizontal: SPACE.lg,
		paddingVertical: SPACE.xs,
	},
	label: { flex: 1 },
});
