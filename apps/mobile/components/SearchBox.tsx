import debounce from "lodash.debounce";
import { type ReactElement, useEffect, useMemo, useState } from "react";
import { StyleSheet, TextInput, View } from "react-native";
import { borderOf, fillOf, FONT, RADIUS, SPACE, TOUCH_TARGET, useColors } from "@/theme";
import { IconButton } from "./Buttons";
import { Icon } from "./Icon";

const TYPING_PAUSE_MS = 120;

interface SearchBoxProps {
	label: string;
	/** Must keep its identity between renders. */
	onSearch: (search: string) => void;
}

export const SearchBox = ({ label, onSearch }: SearchBoxProps): ReactElement => {
	const colors = useColors();
	const [text, setText] = useState("");
	const [isFocused, setFocused] = useState(false);
	const search = useMemo(() => debounce(onSearch, TYPING_PAUSE_MS), [onSearch]);
	useEffect(
		() => () => {
			search.cancel();
			onSearch("");
		},
		[search, onSearch],
	);
	const change = (typed: string): void => {
		setText(typed);
		search(typed);
	};
	return (
		<View style={[styles.box, fillOf(colors.surface), borderOf(isFocused ? colors.primary : colors.outlineVariant)]}>
			<Icon name="magnify" />
			<TextInput
				aria-label={label}
				placeholder={label}
				placeholderTextColor={colors.onSurfaceVariant}
				value={text}
				onChangeText={change}
				onFocus={() => setFocused(true)}
				onBlur={() => setFocused(false)}
				autoCorrect={false}
				enterKeyHint="search"
				style={[styles.input, { color: colors.onSurface }]}
			/>
			{text !== "" && <IconButton label="Clear search" icon="close" onPress={() => change("")} />}
		</View>
	);
};

const styles = StyleSheet.create({
	box: {
		flexDirection: "row",
		alignItems: "center",
		paddingLeft: SPACE.md,
		gap: SPACE.xs,
		borderRadius: RADIUS.row,
		borderWidth: 1,
	},
	input: {
		flex: 1,
		minWidth: 0,
		minHeight: TOUCH_TARGET,
		paddingHorizontal: SPACE.xs,
		fontFamily: FONT.text,
		fontSize: 16,
		// The box shows the focus.
		outlineStyle: "solid",
		outlineWidth: 0,
	},
});
