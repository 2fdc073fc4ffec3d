import { isOffice, keysOf, type MemberRole } from "@digbook/core";
import {
	DefaultTheme,
	type LinkingOptions,
	NavigationContainer,
	useNavigationContainerRef,
} from "@react-navigation/native";
import { createNativeStackNavigator } from "@react-navigation/native-stack";
import { type ComponentType, type ReactElement, type ReactNode, useEffect } from "react";
import { forgetAddress, HAS_ADDRESS_BAR } from "@/device/platform";
import { shieldLastTap } from "@/device/tap-shield";
import { useAppearance } from "@/hooks/appearance";
import { enterScreen, useFeedback } from "@/hooks/feedback";
import { useColors } from "@/theme";
import type { Routes } from "./routes";
import { ScreenFrame } from "./ScreenFrame";
import { type PushedScreen, SCREENS } from "./screens";
import { FieldTabs, OfficeTabs } from "./Tabs";
import { usePreload } from "./usePreload";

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
	loaders: Object.values(SCREENS).map(({ getComponent }) => getComponent),
};
const FIELD = {
	tabs: FieldTabs,
	screens: FIELD_SCREENS,
	linking: linkingFor(FIELD_SCREENS, { CheckIn: "", Balance: "Balance" }),
	loaders: [],
};

const renderFrame = ({ options, children }: { options: { title?: string }; children: ReactNode }): ReactElement => (
	<ScreenFrame title={options.title}>{children}</ScreenFrame>
);

const onScreenInSight = (key = ""): void => {
	if (key === useFeedback.getState().screen) return;
	shieldLastTap();
	enterScreen(key);
};

export const Navigator = ({ role }: { role: MemberRole }): ReactElement => {
	const { tabs, screens, linking, loaders } = isOffice(role) ? OFFICE : FIELD;
	const { primary, background, surface, onSurface, outlineVariant, error } = useColors();
	const container = useNavigationContainerRef<Routes>();
	const followScreen = (): void => onScreenInSight(container.getCurrentRoute()?.key);
	usePreload(loaders);
	useEffect(() => forgetAddress, []);
	useEffect(() => onScreenInSight, []);
	const theme = {
		...DefaultTheme,
		dark: useAppearance().isDark,
		colors: { primary, background, card: surface, text: onSurface, border: outlineVariant, notification: error },
	};
	return (
		<NavigationContainer
			ref={container}
			onReady={followScreen}
			onStateChange={followScreen}
			theme={theme}
			key={String(isOffice(role))}
			linking={linking}
			documentTitle={{ formatter: () => "Digbook" }}
		>
			<Stack.Navigator screenOptions={{ headerShown: false }}>
				<Stack.Screen name="Tabs" component={tabs} />
				{screens.map((name) => (
					<Stack.Screen
						key={name}
						name={name}
						getComponent={SCREENS[name].getComponent as () => ComponentType}
						layout={renderFrame}
						options={{ title: SCREENS[name].title }}
					/>
				))}
			</Stack.Navigator>
		</NavigationContainer>
	);
};
