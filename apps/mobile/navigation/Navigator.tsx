import { isOffice, keysOf, type MemberRole } from "@digbook/core";
import { DefaultTheme, type LinkingOptions, NavigationContainer } from "@react-navigation/native";
import { createNativeStackNavigator, type NativeStackHeaderProps } from "@react-navigation/native-stack";
import { type ComponentType, type ReactElement, useEffect } from "react";
import { AppBar } from "@/components/AppBar";
import { forgetAddress, HAS_ADDRESS_BAR } from "@/device/platform";
import { useAppearance } from "@/hooks/appearance";
import { SyncBanner } from "@/screens/sync/SyncBanner";
import { useColors } from "@/theme";
import type { Routes } from "./routes";
import { type PushedScreen, SCREENS } from "./screens";
import { FieldTabs, OfficeTabs } from "./Tabs";

const Stack = createNativeStackNavigator<Routes>();

/** Beside their two tabs, a field member reaches only these. */
const FIELD_SCREENS: PushedScreen[] = ["Settings", "PasswordForm", "ServerAddressForm", "Unsent", "Report"];

const linkingFor = (screens: PushedScreen[], tabs: Record<string, string>): LinkingOptions<Routes> => ({
	enabled: HAS_ADDRESS_BAR,
	prefixes: [],
	config: {
		initialRouteName: "Tabs",
		screens: { ...Object.fromEntries(screens.map((name) => [name, name])), Tabs: { screens: tabs } },
	},
});

const OFFICE = {
	tabs: OfficeTabs,
	screens: keysOf(SCREENS),
	linking: linkingFor(keysOf(SCREENS), { Today: "", Fleet: "Fleet", People: "People", Money: "Money" }),
};
const FIELD = {
	tabs: FieldTabs,
	screens: FIELD_SCREENS,
	linking: linkingFor(FIELD_SCREENS, { CheckIn: "", Balance: "Balance" }),
};

/** The banner comes and goes, which would shift a form under the thumb. */
const WITHOUT_BANNER = /Form$|^Unsent$|^Conflicts$/;

const renderHeader = ({ navigation, options, route }: NativeStackHeaderProps): ReactElement => (
	<>
		<AppBar title={options.title ?? ""} onBack={navigation.goBack} />
		{!WITHOUT_BANNER.test(route.name) && <SyncBanner />}
	</>
);

export const Navigator = ({ role }: { role: MemberRole }): ReactElement => {
	const { tabs, screens, linking } = isOffice(role) ? OFFICE : FIELD;
	const { primary, background, surface, onSurface, outlineVariant, error } = useColors();
	useEffect(() => forgetAddress, []);
	const theme = {
		...DefaultTheme,
		dark: useAppearance().isDark,
		colors: { primary, background, card: surface, text: onSurface, border: outlineVariant, notification: error },
	};
	return (
		<NavigationContainer
			theme={theme}
			key={String(isOffice(role))}
			linking={linking}
			documentTitle={{ formatter: () => "Digbook" }}
		>
			<Stack.Navigator screenOptions={{ header: renderHeader }}>
				<Stack.Screen name="Tabs" component={tabs} options={{ headerShown: false }} />
				{screens.map((name) => (
					<Stack.Screen
						key={name}
						name={name}
						component={SCREENS[name].component as ComponentType}
						options={{ title: SCREENS[name].title }}
					/>
				))}
			</Stack.Navigator>
		</NavigationContainer>
	);
};
