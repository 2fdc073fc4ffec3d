import BottomSheet, {
	BottomSheetBackdrop,
	type BottomSheetBackdropProps,
	type BottomSheetBackgroundProps,
	BottomSheetScrollView,
} from "@gorhom/bottom-sheet";
import { StackActions, useNavigation } from "@react-navigation/native";
import { type ReactElement, useEffect } from "react";
import { StyleSheet, useWindowDimensions, View } from "react-native";
import { useSafeAreaInsets } from "react-native-safe-area-context";
import { Icon } from "@/components/Icon";
import { NAMED_ICONS } from "@/components/record-links";
import { Tappable } from "@/components/Tappable";
import { Text } from "@/components/Text";
import { useTapShield } from "@/components/useTapShield";
import { onSystemBack } from "@/device/platform";
import { borderOf, COLUMN, fillOf, type IconName, RADIUS, SPACE, useColors } from "@/theme";
import type { ScreenName } from "./routes";

const TILES: { label: string; icon: IconName; screen: ScreenName }[] = [
	{ label: "Work logs", icon: "clipboard-text-clock-outline", screen: "WorkLogs" },
	{ label: "Assignments", icon: "clipboard-account-outline", screen: "Assignments" },
	{ label: "Attendance", icon: "calendar-check-outline", screen: "Attendance" },
	{ label: "Stock", icon: "fuel", screen: "Items" },
	{ label: "Sites", icon: NAMED_ICONS.site, screen: "Sites" },
	{ label: "Clients", icon: NAMED_ICONS.client, screen: "Clients" },
	{ label: "Vendors", icon: NAMED_ICONS.vendor, screen: "Vendors" },
	{ label: "Profit and loss", icon: "chart-line", screen: "ProfitLoss" },
	{ label: "Reports", icon: "file-document-outline", screen: "Reports" },
	{ label: "To check", icon: "alert-outline", screen: "ToCheck" },
	{ label: "Settings", icon: "cog-outline", screen: "Settings" },
];

const Backdrop = (props: BottomSheetBackdropProps): ReactElement => (
	<BottomSheetBackdrop {...props} appearsOnIndex={0} disappearsOnIndex={-1} accessibilityLabel="Close the menu" />
);

// The library's own background and handle call themselves sliders, which they are not.
const Background = ({ style }: BottomSheetBackgroundProps): ReactElement => (
	<View style={[style, styles.background, fillOf(useColors().background)]} />
);

const Handle = (): ReactElement => <View style={[styles.handle, fillOf(useColors().outline)]} />;

export const MoreSheet = ({ onClose }: { onClose: () => void }): ReactElement => {
	const colors = useColors();
	const navigation = useNavigation();
	const { top, bottom } = useSafeAreaInsets();
	const isLargeText = useWindowDimensions().fontScale > 1.3;
	useTapShield();
	useEffect(() => onSystemBack(onClose), [onClose]);
	const open = (screen: ScreenName): void => {
		onClose();
		navigation.dispatch(StackActions.push(screen));
	};
	return (
		<BottomSheet
			enablePanDownToClose
			onClose={onClose}
			topInset={top}
			accessible={false}
			accessibilityRole="none"
			backdropComponent={Backdrop}
			backgroundComponent={Background}
			handleComponent={Handle}
		>
			<BottomSheetScrollView contentContainerStyle={{ ...styles.sheet, paddingBottom: bottom + SPACE.lg }}>
				<Text variant="titleLarge" role="heading" style={styles.title}>
					More
				</Text>
				<View style={styles.grid} testID="more">
					{TILES.map(({ label, icon, screen }) => (
						<View key={screen} style={[styles.cell, isLargeText && styles.wideCell]}>
							<Tappable
								onPress={() => open(screen)}
								style={[styles.tile, fillOf(colors.surface), borderOf(colors.outlineVariant)]}
							>
								<Icon name={icon} size={26} color={colors.primary} />
								<Text variant="labelMedium" style={styles.label}>
									{label}
								</Text>
							</Tappable>
						</View>
					))}
				</View>
			</BottomSheetScrollView>
		</BottomSheet>
	);
};

const styles = StyleSheet.create({
	background: { borderTopLeftRadius: RADIUS.card, borderTopRightRadius: RADIUS.card, pointerEvents: "none" },
	handle: { alignSelf: "center", width: SPACE.xxl, height: SPACE.xs, borderRadius: 2, marginVertical: SPACE.md },
	sheet: { ...COLUMN, paddingHorizontal: SPACE.md },
	title: { marginHorizontal: SPACE.xs, marginBottom: SPACE.sm },
	grid: { flexDirection: "row", flexWrap: "wrap" },
	cell: { width: "33.33%", padding: SPACE.xs },
	wideCell: { width: "50%" },
	tile: {
		flexGrow: 1,
		minHeight: 88,
		alignItems: "center",
		justifyContent: "center",
		gap: SPACE.sm,
		padding: SPACE.xs,
		borderRadius: RADIUS.card,
		borderWidth: 1,
	},
	label: { textAlign: "center" },
});
