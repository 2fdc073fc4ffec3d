import type { ReactElement, ReactNode } from "react";
import { PixelRatio, StyleSheet, View } from "react-native";
import type { SyncState } from "@/database/tables";
import { fillOf, type IconName, RADIUS, SPACE, type Tone, toneColor, useColors } from "@/theme";
import { type Facts, Muted } from "./Card";
import { FigureText } from "./Figures";
import { Icon, IconDisc } from "./Icon";
import { Tappable } from "./Tappable";
import { Text } from "./Text";

export interface Mark {
	label: string;
	icon: IconName;
	tone: Tone;
}

const SYNC_MARKS: Record<SyncState, Mark | null> = {
	synced: null,
	pending: { label: "Pending", icon: "cloud-upload-outline", tone: "attention" },
	failed: { label: "Change refused", icon: "cloud-alert", tone: "loss" },
};

const INACTIVE: Mark = { label: "Inactive", icon: "pause-circle-outline", tone: "muted" };

interface MarksProps {
	/** Adds the marks of a record that is pending, failed or inactive. */
	record?: { syncState: SyncState | null; active?: boolean };
	marks?: (Mark | false | null)[];
}

export const Marks = ({ record, marks = [] }: MarksProps): ReactElement | null => {
	const colors = useColors();
	const all = [...marks, record?.active === false && INACTIVE, SYNC_MARKS[record?.syncState ?? "synced"]].filter(
		(mark): mark is Mark => Boolean(mark),
	);
	return all.length === 0 ? null : (
		<View style={styles.marks}>
			{all.map(({ label, icon, tone }) => (
				<View key={label} style={styles.mark}>
					<Icon name={icon} size={14} color={toneColor(colors, tone)} />
					<Text variant="labelMedium" color={toneColor(colors, tone)} style={styles.markLabel}>
						{label}
					</Text>
				</View>
			))}
		</View>
	);
};

/** A pending or failed record's mark, where there is no room for its word. */
export const SyncIcon = ({ state }: { state: SyncState | null }): ReactElement | null => {
	const colors = useColors();
	const mark = SYNC_MARKS[state ?? "synced"];
	return (
		mark && (
			<View accessible role="img" aria-label={mark.label}>
				<Icon name={mark.icon} size={14} color={toneColor(colors, mark.tone)} />
			</View>
		)
	);
};

/** Lines break between facts, so that a figure stays with its word. */
export const FactLine = ({ facts }: { facts: Facts }): ReactElement => (
	<View style={styles.facts}>
		{facts.filter(Boolean).map((fact, position, all) => (
			<Muted key={position} lines={2}>
				{position < all.length - 1 ? `${fact} · ` : fact}
			</Muted>
		))}
	</View>
);

interface RowProps extends MarksProps {
	icon: IconName;
	title: string;
	facts?: Facts;
	amount?: string;
	/** Stands under the amount. */
	caption?: string;
	tone?: Tone;
	onPress?: () => void;
	/** Controls that belong to the row, drawn beneath it. */
	children?: ReactNode;
}

export const Row = ({
	icon,
	title,
	facts = [],
	amount,
	caption,
	tone,
	record,
	marks,
	onPress,
	children,
}: RowProps): ReactElement => (
	<View style={[styles.row, fillOf(useColors().surface)]} testID="row">
		<Tappable onPress={onPress} style={styles.main}>
			<IconDisc name={icon} tone={tone === "plain" ? "muted" : tone} />
			<View style={styles.body}>
				<View style={styles.text}>
					<Text variant="titleSmall" numberOfLines={2}>
						{title}
					</Text>
					<FactLine facts={facts} />
					<Marks record={record} marks={marks} />
				</View>
				{amount !== undefined && (
					<View style={styles.amount}>
						<FigureText value={amount} tone={tone} />
						{caption ? <Muted>{caption}</Muted> : null}
					</View>
				)}
			</View>
			{onPress && amount === undefined && <Icon name="chevron-right" />}
		</Tappable>
		{children}
	</View>
);

const styles = StyleSheet.create({
	row: { borderRadius: RADIUS.row },
	main: { flexDirection: "row", alignItems: "center", gap: SPACE.md, padding: SPACE.md, borderRadius: RADIUS.row },
	// A long amount drops under the text instead of squeezing it.
	body: { flex: 1, flexDirection: "row", flexWrap: "wrap", alignItems: "center", columnGap: SPACE.sm },
	text: { flexGrow: 1, flexShrink: 1, flexBasis: 116 * PixelRatio.getFontScale() },
	amount: { alignItems: "flex-end", marginLeft: "auto", maxWidth: "100%" },
	facts: { flexDirection: "row", flexWrap: "wrap" },
	marks: { flexDirection: "row", flexWrap: "wrap", columnGap: SPACE.sm },
	mark: { flexDirection: "row", alignItems: "center", gap: SPACE.xs, marginTop: 2, maxWidth: "100%" },
	markLabel: { flexShrink: 1 },
});
