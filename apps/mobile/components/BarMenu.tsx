import { Fragment, type ReactElement } from "react";
import { StyleSheet, useWindowDimensions, View } from "react-native";
import { Divider, Menu } from "react-native-paper";
import { COLUMN, RADIUS, RIPPLE, SPACE, useColors } from "@/theme";
import type { Action } from "./Buttons";
import { Icon } from "./Icon";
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

/** The app bar's menu, mounted only while it is open. */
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
						<Menu.Item
							title={label}
							leadingIcon={({ size }) => (
								<Icon name={icon} size={size} color={destructive ? colors.error : undefined} />
							)}
							rippleColor={RIPPLE}
							onPress={() => {
								onClose();
								onPress();
							}}
							style={{ maxWidth: width - SPACE.lg }}
							containerStyle={styles.item}
							contentStyle={styles.label}
							titleStyle={destructive && { color: colors.error }}
						/>
					</Fragment>
				))}
			</View>
		</Menu>
	);
};

const styles = StyleSheet.create({
	menu: { borderRadius: RADIUS.row },
	rule: { marginVertical: SPACE.xs },
	item: { alignItems: "center" },
	label: { flexShrink: 1, maxWidth: "100%" },
});
