import type { ReactElement, ReactNode } from "react";
import { Platform, ScrollView, StyleSheet } from "react-native";
import { AppBar } from "@/components/AppBar";
import { Button } from "@/components/Buttons";
import { useBottomClearance } from "@/components/Page";
import { shareText } from "@/device/share-text";
import { attempt, messageOf, notify } from "@/hooks/feedback";
import { signOut, useSession } from "@/hooks/session";
import { COLUMN, SPACE } from "@/theme";
import config from "../../app.json";

const shareError = async (error: unknown): Promise<void> => {
	const lines = [
		`Digbook ${config.expo.version} on ${Platform.OS}`,
		messageOf(error),
		error instanceof Error && error.stack,
	];
	if ((await shareText(lines.filter(Boolean).join("\n"))) === "copied") notify("Copied. Paste it into a message.");
};

/** Leaves the books on the device, since nothing can tell just now whether the server has all of them. */
export const SignOutButton = (): ReactNode => {
	const session = useSession((state) => state.session);
	return (
		session && <Button mode="text" label="Sign out" onPress={() => attempt("Not signed out", () => signOut(session))} />
	);
};

interface FaultPageProps {
	error: unknown;
	children: ReactNode;
}

/** Stands in for the whole app, so it needs neither books nor navigation. */
export const FaultPage = ({ error, children }: FaultPageProps): ReactElement => {
	const paddingBottom = useBottomClearance(false);
	return (
		<>
			<AppBar title="Digbook" />
			<ScrollView contentContainerStyle={[styles.column, { paddingBottom }]}>
				{children}
				<Button
					icon="share-variant"
					label="Share the error"
					onPress={() => attempt("Not shared", () => shareError(error))}
				/>
				<SignOutButton />
			</ScrollView>
		</>
	);
};

const styles = StyleSheet.create({
	column: { ...COLUMN, alignItems: "center", padding: SPACE.lg, gap: SPACE.md },
});
