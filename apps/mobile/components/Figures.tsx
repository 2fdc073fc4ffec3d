import type { ReactElement } from "react";
import { StyleSheet, useWindowDimensions, View } from "react-native";
import { borderOf, FONT, SPACE, type Tone, toneColor, useColors } from "@/theme";
import { Card, Muted } from "./Card";
import { Icon } from "./Icon";
import { Tappable } from "./Tappable";
import { Text } from "./Text";

export interface Figure {
	caption: string;
	value: string;
	note?: string;
	tone?: Tone;
	onPress?: () => void;
}

interface FiguresProps {
	figures: (Figure | false | null | undefined)[];
}

const shown = (figures: FiguresProps["figures"]): Figure[] =>
	figures.filter((figure): figure is Figure => Boolean(figure));

export const FigureText = ({
	value,
	tone,
	testID,
}: Pick<Figure, "value" | "tone"> & { testID?: string }): ReactElement => (
	<Text variant="titleMedium" testID={testID} color={toneColor(useColors(), tone)} style={styles.value}>
		{value}
	</Text>
);

export const Captioned = ({ caption, value, note, tone, onPress }: Figure): ReactElement => (
	<View>
		<View style={styles.caption}>
			<Muted>{caption}</Muted>
			{onPress && <Icon name="chevron-right" size={16} />}
		</View>
		<FigureText value={value} tone={tone} testID={`figure ${caption}`} />
		{note ? <Muted>{note}</Muted> : null}
	</View>
);

/** Captioned figures in two columns. One too long for its column takes the whole row. */
export const FigureGrid = ({ figures }: FiguresProps): ReactElement => (
	<View style={styles.grid}>
		{shown(figures).map((figure) => (
			<Tappable key={figure.caption} onPress={figure.onPress} style={styles.cell}>
				<Captioned {...figure} />
			</Tappable>
		))}
	</View>
);

/** The same, each on a card of its own. */
export const FigureCards = ({ figures }: FiguresProps): ReactElement => {
	const { fontScale } = useWindowDimensions();
	return (
		<View style={styles.cards}>
			{shown(figures).map((figure) => (
				<Card
					key={figure.caption}
					onPress={figure.onPress}
					style={[styles.card, figure.value.length * fontScale > 13 && styles.wideCard]}
				>
					<Captioned {...figure} />
				</Card>
			))}
		</View>
	);
};

interface LineProps extends Figure {
	/** A second figure, under the first. */
	valueNote?: string;
	/** Drawn under a rule, as the result of the lines above it. */
	isTotal?: boolean;
}

/** A caption at the left and its figure at the right, as in an account. */
export const Line = ({ caption, value, note, tone, onPress, valueNote, isTotal }: LineProps): ReactElement => {
	const colors = useColors();
	return (
		<Tappable onPress={onPress} style={[styles.line, isTotal && [styles.total, borderOf(colors.outlineVariant)]]}>
			<View style={styles.lineCaption}>
				<Text variant={isTotal ? "titleSmall" : "bodyMedium"} numberOfLines={3}>
					{caption}
				</Text>
				{note ? <Muted>{note}</Muted> : null}
			</View>
			<View style={styles.lineValue} testID={`figure ${caption}`}>
				<Text
					variant={isTotal ? "titleMedium" : "titleSmall"}
					color={toneColor(colors, tone)}
					style={isTotal && styles.value}
				>
					{value}
				</Text>
				{valueNote ? <Muted>{valueNote}</Muted> : null}
			</View>
			{onPress && <Icon name="chevron-right" size={18} />}
		</Tappable>
	);
};

/** Lines sit closer than a card's other parts. */
export const Lines = ({ lines }: { lines: (LineProps | false | null | undefined)[] }): ReactElement => (
	<View>
		{shown(lines).map((line, position) => (
			<Line key={position} {...line} />
		))}
	</View>
);

const styles = StyleSheet.create({
	value: { fontFamily: FONT.figure },
	caption: { flexDirection: "row", alignItems: "center" },
	grid: { flexDirection: "row", flexWrap: "wrap", rowGap: SPACE.sm },
	cell: { minWidth: "50%", maxWidth: "100%", paddingRight: SPACE.sm },
	cards: { flexDirection: "row", flexWrap: "wrap", gap: SPACE.md },
	card: { flexGrow: 1, flexBasis: "40%" },
	wideCard: { flexBasis: 220 },
	line: { flexDirection: "row", alignItems: "center", gap: SPACE.xs, paddingVertical: SPACE.xs },
	total: { borderTopWidth: 1, marginTop: SPACE.xs, paddingTop: SPACE.sm },
	lineCaption: { flex: 1, marginRight: SPACE.xs },
	lineValue: { maxWidth: "65%", alignItems: "flex-end" },
});
