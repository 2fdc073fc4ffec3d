import { useNavigation, usePreventRemove } from "@react-navigation/native";
import { createContext, type ReactElement, type ReactNode, useEffect, useEffectEvent, useState } from "react";
import { StyleSheet, View } from "react-native";
import { useStore } from "zustand";
import { KeyboardAwareScrollView, KeyboardStickyView } from "@/device/keyboard";
import { guardClosing } from "@/device/platform";
import { ask, carryNotice } from "@/hooks/feedback";
import { COLUMN, SPACE, useColors } from "@/theme";
import { PageBar } from "../AppBar";
import { Button } from "../Buttons";
import { Muted } from "../Card";
import { FigureText } from "../Figures";
import { useBottomInset } from "../Page";
import { useSnackbarClearance } from "../Snackbar";
import { Text } from "../Text";
import { EditContext } from "./stale-errors";
import type { Submission } from "./useEntryForm";

/** Lets Enter on a form's last field save it. */
export const SubmitContext = createContext<() => void>(() => {});

/** A figure for a form's summary; null while there is too little to work it out. */
export const RunningFigure = ({ caption, value }: { caption: string; value: string | null }): ReactElement => (
	<View>
		<Muted>{caption}</Muted>
		<FigureText value={value ?? "–"} testID={`running ${caption}`} />
	</View>
);

interface FormBodyProps {
	form: Submission;
	saveLabel?: string;
	/** Saving destroys something, and its button looks so. */
	destructive?: boolean;
	/** Stands beside Save, in sight while the person types. */
	summary?: ReactNode;
	children: ReactNode;
}

type SaveBarProps = Omit<FormBodyProps, "children"> & { onHeight: (height: number) => void };

/** Save, held above the keyboard. */
export const SaveBar = ({ form, saveLabel = "Save", destructive, summary, onHeight }: SaveBarProps): ReactElement => {
	const colors = useColors();
	const inset = useBottomInset();
	const isSlow = useStore(form.status, (status) => status === "slow");
	return (
		<KeyboardStickyView offset={{ opened: inset }}>
			<View
				onLayout={({ nativeEvent }) => onHeight(nativeEvent.layout.height)}
				style={[
					styles.bar,
					{ paddingBottom: inset + SPACE.sm, backgroundColor: colors.surface, borderColor: colors.outlineVariant },
				]}
			>
				<View style={styles.barColumn}>
					{form.problem && (
						<Text variant="bodyMedium" role="alert" color={colors.error}>
							{form.problem}
						</Text>
					)}
					<View style={styles.barRow}>
						{summary}
						<Button
							mode={destructive ? "tonal" : "contained"}
							destructive={destructive}
							label={saveLabel}
							grow
							busy={isSlow}
							onPress={form.submit}
						/>
					</View>
				</View>
			</View>
		</KeyboardStickyView>
	);
};

/** One column of fields over the save bar. */
export const FormBody = ({ children, ...bar }: FormBodyProps): ReactElement => {
	const [barHeight, setBarHeight] = useState(0);
	useSnackbarClearance({ paddingBottom: barHeight });
	return (
		<SubmitContext value={bar.form.submit}>
			<KeyboardAwareScrollView
				style={styles.fill}
				bottomOffset={barHeight + SPACE.xl}
				keyboardShouldPersistTaps="handled"
				contentContainerStyle={styles.fields}
			>
				<EditContext value={bar.form.onEdit}>{children}</EditContext>
			</KeyboardAwareScrollView>
			<SaveBar {...bar} onHeight={setBarHeight} />
		</SubmitContext>
	);
};

export const confirmDiscard = (): Promise<boolean | null> =>
	ask({
		title: "Discard your changes?",
		message: "What you typed has not been saved.",
		answers: [{ label: "Discard", value: true, destructive: true }],
		dismissLabel: "Keep editing",
	});

interface FormPageProps extends FormBodyProps {
	title: string;
	/** Where to go once it is saved; back by default. */
	onSaved?: () => void;
	onDiscard?: () => void;
}

/** A form as a pushed screen: it closes once saved, and asks before it is left with changes. */
export const FormPage = ({ title, onSaved, onDiscard, ...body }: FormPageProps): ReactElement => {
	const navigation = useNavigation();
	const isSaved = useStore(body.form.status, (status) => status === "saved");
	const hasUnsaved = body.form.isDirty && !isSaved;
	usePreventRemove(hasUnsaved, async ({ data }) => {
		if (!(await confirmDiscard())) return;
		onDiscard?.();
		navigation.dispatch(data.action);
	});
	useEffect(() => (hasUnsaved ? guardClosing() : undefined), [hasUnsaved]);
	const leave = useEffectEvent(() => {
		carryNotice();
		(onSaved ?? navigation.goBack)();
	});
	useEffect(() => {
		if (isSaved) leave();
	}, [isSaved]);
	return (
		<>
			<PageBar title={title} />
			<FormBody {...body} />
		</>
	);
};

const styles = StyleSheet.create({
	fill: { flex: 1 },
	fields: { ...COLUMN, padding: SPACE.lg, gap: SPACE.md },
	bar: { borderTopWidth: 1, paddingTop: SPACE.sm },
	barColumn: { ...COLUMN, paddingHorizontal: SPACE.lg, gap: SPACE.sm },
	barRow: { flexDirection: "row", flexWrap: "wrap", alignItems: "center", columnGap: SPACE.xl, rowGap: SPACE.xs },
});
