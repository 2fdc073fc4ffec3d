import type { RecordKey } from "@digbook/core";
import { useNavigation } from "@react-navigation/native";
import type { ReactElement } from "react";
import { type Action, Button } from "./Buttons";

/** The way into a record's history, for a button or a menu. */
export const useHistoryAction = ({ kind, id }: RecordKey): Required<Action> => {
	const navigation = useNavigation();
	return { label: "History", icon: "history", onPress: () => navigation.navigate("History", { kind, id }) };
};

export const HistoryButton = ({ label, ...key }: RecordKey & { label?: string }): ReactElement => {
	const action = useHistoryAction(key);
	return <Button mode="text" {...action} label={label ?? action.label} />;
};
