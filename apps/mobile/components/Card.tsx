import type { ReactElement, ReactNode } from "react";
import { type StyleProp, StyleSheet, View, type ViewStyle } from "react-native";
import { borderOf, fillOf, RADIUS, SPACE, useColors } from "@/theme";
import { Icon } from "./Icon";
import { Tappable } from "./Tappable";
import { Text } from "./Text";

/** What a line of facts may hold; the empty ones are left out. */
export type Facts = (string | false | null | undefined)[];

const joinFacts = (facts: Facts): string => facts.filter(Boolean).join(" · ");

interface CardProps {
	title?: string;
	facts?: Facts;
	onPress?: () => void;
	style?: StyleProp<ViewStyle>;
	testID?: string;
	children?: ReactNode;
}

export const Card = ({ title, facts = [], onPress, style, testID, children }: CardProps): ReactElement => {
	const colors = useColors();
	const subtitle = joinFacts(facts);
	return (
		<Tappable
			onPress={onPress}
			testID={testID}
			style={[styles.card, { backgroundColor: colors.surface, borderColor: colors.outlineVariant }, style]}
		>
			{title || subtitle ? (
				<View>
					{title ? <Text variant="titleMedium">{title}</Text> : null}
					{subtitle ? <Muted>{subtitle}</Muted> : null}
				</View>
			) : null}
			{children}
		</Tappable>
	);
};

interface HeroCardProps {
	title: string;
	figure: string;
	facts: Facts;
	onPress?: () => void;
}

/** A filled card with one figure. */
export const HeroCard = ({ title, figure, facts, onPress }: HeroCardProps): ReactElement => {
	const colors = useColors();
	const ink = { color: colors.onPrimary };
	return (
		<Tappable onPress={onPress} style={[styles.card, styles.hero, fillOf(colors.primary), borderOf(colors.primary)]}>
			<View style={styles.heroTitle}>
				<Text variant="titleMedium" style={[ink, styles.shrink]}>
					{title}
				</Text>
				{onPress && <Icon name="chevron-right" size={24} color={colors.onPrimary} />}
			</View>
			<Text variant={figure.length > 16 ? "headlineSmall" : "headlineLarge"} style={ink} testID="hero figure">
				{figure}
			</Text>
			<Text variant="bodyMedium" style={ink}>
				{joinFacts(facts)}
			</Text>
		</Tappable>
	);
};

export const Muted = ({ children, lines }: { children: ReactNode; lines?: number }): ReactElement => (
	<Text variant="bodySmall" numberOfLines={lines} color={useColors().onSurfaceVariant}>
		{children}
	</Text>
);

export const SectionTitle = ({ children }: { children: string }): ReactElement => (
	<Text variant="titleMedium" role="heading" aria-level={2} style={styles.section}>
		{children}
	</Text>
);

const styles = StyleSheet.create({
	card: { borderRadius: RADIUS.card, borderWidth: 1, padding: SPACE.lg, gap: SPACE.sm },
	hero: { gap: SPACE.xs },
	heroTitle: { flexDirection: "row", justifyContent: "space-between" },
	shrink: { flexShrink: 1 },
	section: { marginTop: SPACE.xs },
});
