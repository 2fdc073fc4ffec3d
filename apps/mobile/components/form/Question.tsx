import { type ReactElement, type ReactNode, useContext } from "react";
import { StyleSheet, View } from "react-native";
import { SPACE, useColors } from "@/theme";
import { Muted } from "../Card";
import { Icon } from "../Icon";
import { Tappable } from "../Tappable";
import { Text } from "../Text";
import { FieldFrame } from "./FieldFrame";
import { EditContext } from "./stale-errors";

interface QuestionProps {
	label: string;
	/** A save was stopped because this has no answer. */
	isMissed: boolean;
	children: ReactNode;
}

/** A choice with no answer preselected, in which each `AnswerRow` says what it leads to. */
export const Question = ({ label, isMissed, children }: QuestionProps): ReactElement => (
	<FieldFrame error={isMissed ? "Choose one" : undefined}>
		<View role="radiogroup" aria-label={label}>
			{children}
		</View>
	</FieldFrame>
);

interface AnswerRowProps {
	label: string;
	outcome: string;
	selected: boolean;
	onPress: () => void;
}

export const AnswerRow = ({ label, outcome, selected, onPress }: AnswerRowProps): ReactElement => {
	const { primary } = useColors();
	const onEdit = useContext(EditContext);
	const answer = (): void => {
		onPress();
		onEdit();
	};
	return (
		<Tappable role="radio" aria-checked={selected} onPress={answer} style={styles.answer}>
			<Icon name={selected ? "radiobox-marked" : "radiobox-blank"} size={24} color={selected ? primary : undefined} />
			<View style={styles.words}>
				<Text variant="bodyLarge">{label}</Text>
				<Muted>{outcome}</Muted>
			</View>
		</Tappable>
	);
};

const styles = StyleSheet.create({
	answer: { flexDirection: "row", alignItems: "center", gap: SPACE.md, paddingVertical: SPACE.xs },
	words: { flex: 1 },
});
