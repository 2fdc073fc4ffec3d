import { Fragment, type ReactElement } from "react";
import { StyleSheet, useWindowDimensions, View } from "react-native";
import { Divider, Menu } from "react-native-paper";
import { COLUMN, RADIUS, SPACE, useColors } from "@/theme";
import type { Action } from "./Buttons";
import { Icon } from "./Icon";
import { Tappable } from "./Tappable";
import { Text } from "./Text";
import { useTapShield } from "./useTapShield";

export const MENU_LABEL = "More actions";

export interface MenuAction extends Required<Action> {
	destructive?: boolean;
	/** Stands under a rule. */
	startsGroup?: boolean;
}

interface BarMenuProps {
	items: MenuAction[];
	/** Where the app bar ends. */
	top: number;
	onClose: () => void;
}

/** The app bar's menu, mounted only while it is open. Paper's own item would cut a label that needs two lines. */
export const BarMenu = ({ items, top, onClose }: BarMenuProps): ReactElement => {
	const colors = useColors();
	const { width } = useWindowDimensions();
	const columnEnd = (width + Math.min(width, COLUMN.maxWidth)) / 2;
	useTapShield();
	return (
		<Menu visible anchor={{ x: columnEnd - SPACE.sm, y: top }} onDismiss={onClose} contentStyle={styles.menu}>
			<View role="menu" aria-label={MENU_LABEL}>
				{items.map(({ label, icon, onPress, destructive, startsGroup }, position) => (
					<Fragment key={label}>
						{startsGroup && position > 0 && <Divider style={styles.rule} />}
						<Tappable
							role="menuitem"
							onPress={() => {
								onClose();
								onPress();
							}}
							style={[styles.item, { maxWidth: width - SPACE.lg }]}
						>
							<Icon name={icon} size={24} color={destructive ? colors.error : undefined} />
							<Text
								variant="bodyLarge"
								color={destructive ? colors.error : undefined}
								style={styles.label}
								testID="menu-item-title"
							>
								{label}
							</Text>
						</Tappable>
					</Fragment>
				))}
			</View>
		</Menu>
	);
};

const styles = StyleSheet.create({
	menu: { borderRadius: RADIUS.row },
	rule: { marginVertical: SPACE.xs },
	item: { flexDirection: "row", alignItems: "center", gap: SPACE.md, paddingHorizontal: SPACE.md },
	label: { flexShrink: 1 },
});
