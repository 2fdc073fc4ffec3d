import { StatusBar } from "expo-status-bar";
import type { ReactElement, ReactNode } from "react";
import { StyleSheet } from "react-native";
import { GestureHandlerRootView } from "react-native-gesture-handler";
import { PaperProvider, type ProviderProps } from "react-native-paper";
import { initialWindowMetrics, SafeAreaProvider } from "react-native-safe-area-context";
import { Feedback } from "@/components/Feedback";
import { Icon } from "@/components/Icon";
import { KeyboardProvider } from "@/device/keyboard";
import { TAP_SHIELD_PROPS } from "@/device/tap-shield";
import { useAppearance } from "@/hooks/appearance";
import { DARK_THEME, type IconName, LIGHT_THEME } from "@/theme";

const PAPER_SETTINGS: ProviderProps["settings"] = {
	icon: ({ name, size, color }) => <Icon name={name as IconName} size={size} color={color} />,
};

export const Providers = ({ children }: { children: ReactNode }): ReactElement => {
	const theme = useAppearance().isDark ? DARK_THEME : LIGHT_THEME;
	return (
		<GestureHandlerRootView {...TAP_SHIELD_PROPS} style={[styles.fill, { backgroundColor: theme.colors.background }]}>
			<SafeAreaProvider initialMetrics={initialWindowMetrics}>
				<KeyboardProvider>
					<PaperProvider theme={theme} settings={PAPER_SETTINGS}>
						<StatusBar style="light" />
						{children}
						<Feedback />
					</PaperProvider>
				</KeyboardProvider>
			</SafeAreaProvider>
		</GestureHandlerRootView>
	);
};

const styles = StyleSheet.create({
	fill: { flex: 1 },
});
