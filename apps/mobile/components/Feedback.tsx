import type { ReactElement, ReactNode } from "react";
import { ScrollView, StyleSheet, View } from "react-native";
import { Dialog as PaperDialog, Portal } from "react-native-paper";
import { KeyboardAvoidingView } from "@/device/keyboard";
import { useFeedback } from "@/hooks/feedback";
import { RADIUS, SPACE } from "@/theme";
import { Button } from "./Buttons";
import { Snackbar } from "./Snackbar";
import { Text } from "./Text";
import { useTapShield } from "./useTapShield";

interface DialogProps {
	title: string;
	/** Changes when the open dialog goes on to another question. */
	subject?: unknown;
	onDismiss: () => void;
	actions: ReactNode;
	children: ReactNode;
}

export const Dialog = ({ title, subject, onDismiss, actions, children }: DialogProps): ReactElement => {
	useTapShield(subject);
	return (
		<Portal>
			<KeyboardAvoidingView behavior="height" style={StyleSheet.absoluteFill}>
				<PaperDialog visible onDismiss={onDismiss} style={styles.dialog} testID="dialog">
					<Text variant="titleLarge" role="heading" aria-level={2} numberOfLines={3} style={styles.title}>
						{title}
					</Text>
					<ScrollView contentContainerStyle={styles.content} keyboardShouldPersistTaps="handled">
						{children}
					</ScrollView>
					<View style={styles.actions}>{actions}</View>
				</PaperDialog>
			</KeyboardAvoidingView>
		</Portal>
	);
};

/** The app's one snackbar and one question dialog. */
export const Feedback = (): ReactElement => {
	const notice = useFeedback((state) => state.notice);
	const question = useFeedback((state) => state.question);
	return (
		<>
			{notice && <Snackbar key={notice.message} notice={notice} />}
			{question && (
				<Dialog
					title={question.title}
					subject={question}
					onDismiss={() => question.settle(null)}
					actions={
						<>
							<Button mode="text" label={question.dismissLabel ?? "Cancel"} onPress={() => question.settle(null)} />
							{question.answers.map(({ label, value, destructive }) => (
								<Button
									key={label}
									mode="text"
									label={label}
									destructive={destructive}
									onPress={() => question.settle(value)}
								/>
							))}
						</>
					}
				>
					<Text variant="bodyMedium" role="alert">
						{question.message}
					</Text>
				</Dialog>
			)}
		</>
	);
};

const styles = StyleSheet.create({
	dialog: {
		borderRadius: RADIUS.card,
		width: "90%",
		maxWidth: 440,
		maxHeight: "90%",
		alignSelf: "center",
		marginHorizontal: 0,
	},
	title: { marginHorizontal: SPACE.xl, marginBottom: SPACE.md },
	content: { paddingHorizontal: SPACE.xl, paddingBottom: SPACE.md, gap: SPACE.md },
	actions: {
		flexDirection: "row",
		justifyContent: "flex-end",
		flexWrap: "wrap",
		paddingBottom: SPACE.md,
		paddingHorizontal: SPACE.md,
	},
});
