import { createBottomTabNavigator } from "@react-navigation/bottom-tabs";
import { useNavigation } from "@react-navigation/native";
import { type ReactElement, useState } from "react";
import { StyleSheet, View } from "react-native";
import { BalanceScreen } from "@/screens/field/BalanceScreen";
import { CheckInScreen } from "@/screens/field/CheckInScreen";
import { FleetScreen } from "@/screens/fleet/FleetScreen";
import { useResumeExpense } from "@/screens/money/expense-draft";
import { MoneyScreen } from "@/screens/money/MoneyScreen";
import { PeopleScreen } from "@/screens/people/PeopleScreen";
import { TodayScreen } from "@/screens/today/TodayScreen";
import { MoreSheet } from "./MoreSheet";
import { useTabOptions } from "./tab-options";
import { usePreload } from "./usePreload";

const Tab = createBottomTabNavigator();

const LOADERS: (() => unknown)[] = [() => MoreSheet, () => FleetScreen, () => PeopleScreen, () => MoneyScreen];

export const OfficeTabs = (): ReactElement => {
	const optionsOf = useTabOptions();
	const [isMoreOpen, setMoreOpen] = useState(false);
	usePreload(LOADERS);
	useResumeExpense();
	return (
		<View style={styles.fill}>
			<View style={styles.fill} aria-hidden={isMoreOpen}>
				<Tab.Navigator>
					<Tab.Screen name="Today" component={TodayScreen} options={optionsOf("Today", "view-dashboard")} />
					<Tab.Screen name="Fleet" getComponent={() => FleetScreen} options={optionsOf("Fleet", "excavator")} />
					<Tab.Screen
						name="People"
						getComponent={() => PeopleScreen}
						options={optionsOf("People", "account-hard-hat")}
					/>
					<Tab.Screen name="Money" getComponent={() => MoneyScreen} options={optionsOf("Money", "wallet")} />
					<Tab.Screen
						name="More"
						component={View}
						options={optionsOf("More", "dots-horizontal")}
						listeners={{
							tabPress: (event) => {
								event.preventDefault();
								setMoreOpen(true);
							},
						}}
					/>
				</Tab.Navigator>
			</View>
			{isMoreOpen && <MoreSheet onClose={() => setMoreOpen(false)} />}
		</View>
	);
};

export const FieldTabs = (): ReactElement => {
	const navigation = useNavigation();
	const optionsOf = useTabOptions({
		label: "Settings",
		icon: "cog-outline",
		onPress: () => navigation.navigate("Settings"),
	});
	return (
		<Tab.Navigator>
			<Tab.Screen name="CheckIn" component={CheckInScreen} options={optionsOf("Check-in", "map-marker-check")} />
			<Tab.Screen name="Balance" component={BalanceScreen} options={optionsOf("Balance", "wallet")} />
		</Tab.Navigator>
	);
};

const styles = StyleSheet.create({
	fill: { flex: 1 },
});
