import { BottomTabBarHeightContext } from "@react-navigation/bottom-tabs";
import { type ReactElement, type ReactNode, useContext } from "react";
import { ScrollView, StyleSheet, View } from "react-native";
import { FAB } from "react-native-paper";
import { useSafeAreaInsets } from "react-native-safe-area-context";
import { useFeedback } from "@/hooks/feedback";
import { COLUMN, fillOf, RIPPLE, SPACE, useColors } from "@/theme";
import { PageBar, type PageBarProps } from "./AppBar";
import type { Action } from "./Buttons";
import { RefreshOnPull } from "./RefreshOnPull";
import { useSnackbarClearance } from "./Snackbar";

const ADD_BUTTON_SIZE = 56;

/** The height of the home bar, unless the tab bar already clears it. */
export const useBottomInset = (): number => {
	const { bottom } = useSafeAreaInsets();
	return useContext(BottomTabBarHeightContext) === undefined ? bottom : 0;
};

/** The space that lets a page's last row scroll clear of the home bar and the add button. The snackbar clears them too. */
export const useBottomClearance = (hasAddButton: boolean): number => {
	const inset = useBottomInset();
	useSnackbarClearance({
		paddingBottom: useContext(BottomTabBarHeightContext) ?? inset,
		paddingEnd: hasAddButton ? ADD_BUTTON_SIZE + SPACE.sm : undefined,
	});
	return inset + SPACE.lg + (hasAddButton ? ADD_BUTTON_SIZE + SPACE.lg : 0);
};

export const AddButton = ({ label, onPress, extended }: Action & { extended?: boolean }): ReactElement => {
	const colors = useColors();
	const bottom = useBottomInset() + SPACE.lg;
	// The snackbar stands beside the button, where its words are.
	const showsLabel = useFeedback(({ notice }) => Boolean(extended) && !notice);
	return (
		<View style={[styles.addLayer, { bottom }]}>
			<View style={styles.addColumn}>
				<FAB
					icon="plus"
					label={showsLabel ? label : ""}
					accessibilityLabel={label}
					onPress={() => onPress()}
					color={colors.onPrimary}
					rippleColor={RIPPLE}
					style={[styles.add, fillOf(colors.primary)]}
				/>
			</View>
		</View>
	);
};

interface PageProps extends PageBarProps {
	add?: Action;
	children: ReactNode;
}

/** A scrolling column of cards. */
export const Page = ({ title, actions, menu, add, children }: PageProps): ReactElement => {
	const paddingBottom = useBottomClearance(add !== undefined);
	return (
		<>
			<PageBar title={title} actions={actions} menu={menu} />
			<View style={styles.fill}>
				<ScrollView
					refreshControl={<RefreshOnPull />}
					contentContainerStyle={[styles.column, { paddingBottom }]}
					keyboardShouldPersistTaps="handled"
				>
					{children}
				</ScrollView>
				{add && <AddButton {...add} extended />}
			</View>
		</>
	);
};

const styles = StyleSheet.create({
	fill: { flex: 1 },
	column: { ...COLUMN, padding: SPACE.lg, gap: SPACE.md },
	addLayer: { position: "absolute", left: 0, right: 0, pointerEvents: "box-none" },
	addColumn: { ...COLUMN, alignItems: "flex-end", paddingHorizontal: SPACE.lg, pointerEvents: "box-none" },
	add: { borderRadius: ADD_BUTTON_SIZE / 2 },
});
