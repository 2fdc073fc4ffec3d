import { useNavigation } from "@react-navigation/native";
import type { ReactElement } from "react";
import { ActionRow, Button } from "@/components/Buttons";

/** The two lists of the daily job, one tap from Today and Fleet. */
export const Shortcuts = (): ReactElement => {
	const navigation = useNavigation();
	return (
		<ActionRow>
			<Button
				grow
				icon="clipboard-text-clock-outline"
				label="Work logs"
				onPress={() => navigation.navigate("WorkLogs")}
			/>
			<Button grow icon="fuel" label="Stock" onPress={() => navigation.navigate("Items")} />
		</ActionRow>
	);
};
