import { useNavigation, useRoute } from "@react-navigation/native";
import type { ReactElement, ReactNode } from "react";
import { StyleSheet, View } from "react-native";
import { AppBar } from "@/components/AppBar";
import { SyncBanner } from "@/screens/sync/SyncBanner";

/** The banner comes and goes, which would shift a form under the thumb. */
const WITHOUT_BANNER = /Form$|^Unsent$|^Conflicts$/;

/** A pushed screen under its app bar. They share one view, so that the screen's `PageBar` can lie over the bar. */
export const ScreenFrame = ({ title, children }: { title?: string; children: ReactNode }): ReactElement => (
	<View style={styles.fill}>
		<AppBar title={title} onBack={useNavigation().goBack} />
		{!WITHOUT_BANNER.test(useRoute().name) && <SyncBanner />}
		{children}
	</View>
);

const styles = StyleSheet.create({
	fill: { flex: 1 },
});
