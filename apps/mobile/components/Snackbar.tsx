import { NavigationRouteContext } from "@react-navigation/native";
import { type ReactElement, useContext, useLayoutEffect } from "react";
import { StyleSheet } from "react-native";
import { Snackbar as PaperSnackbar } from "react-native-paper";
import { create } from "zustand";
import { shieldLastTap } from "@/device/tap-shield";
import { clearNotice, type Notice, useFeedback } from "@/hooks/feedback";
import { COLUMN, RADIUS, RIPPLE, SPACE, TOUCH_TARGET } from "@/theme";

/** The room that a screen's own controls take at its foot. */
interface Clearance {
	/** The home bar, the tab bar or a form's Save. */
	paddingBottom: number;
	/** The add button. */
	paddingEnd?: number;
}

/** By the screen's key, which is empty outside the navigator. */
const useClearances = create<Record<string, Clearance>>(() => ({}));

/** Keeps the snackbar off these controls while their screen is in sight. */
export const useSnackbarClearance = ({ paddingBottom, paddingEnd }: Clearance): void => {
	const screen = useContext(NavigationRouteContext)?.key ?? "";
	useLayoutEffect(() => {
		useClearances.setState({ [screen]: { paddingBottom, paddingEnd } });
		return () =>
			useClearances.setState((all) => Object.fromEntries(Object.entries(all).filter(([key]) => key !== screen)), true);
	}, [screen, paddingBottom, paddingEnd]);
};

/** It appears just as the screen behind a saved form is drawn, which a fade would slow. */
const UNANIMATED = { animation: { scale: 0 } };

export const Snackbar = ({ notice }: { notice: Notice }): ReactElement => {
	const { message, action } = notice;
	const screen = useFeedback((state) => state.screen);
	const clearance = useClearances((all) => all[screen]);
	// Its action is new under the thumb, and so is the next row of a list that has just lost one.
	useLayoutEffect(() => shieldLastTap(), [notice]);
	return (
		<PaperSnackbar
			visible
			testID="snackbar"
			theme={UNANIMATED}
			onDismiss={clearNotice}
			duration={action ? 8000 : 2500}
			action={action && { ...action, rippleColor: RIPPLE, contentStyle: styles.action }}
			pointerEvents={action ? "auto" : "none"}
			wrapperStyle={[COLUMN, clearance]}
			style={styles.snackbar}
		>
			{message}
		</PaperSnackbar>
	);
};

const styles = StyleSheet.create({
	snackbar: { margin: SPACE.lg, minHeight: 56, alignItems: "center", borderRadius: RADIUS.row },
	action: { minHeight: TOUCH_TARGET },
});
