import { totalOf } from "@digbook/core";
import { StackActions, useNavigation } from "@react-navigation/native";
import { type ReactElement, useState } from "react";
import { StyleSheet, View } from "react-native";
import { Button, IconButton } from "@/components/Buttons";
import { Card, Muted } from "@/components/Card";
import { Lines } from "@/components/Figures";
import { CheckRow } from "@/components/form";
import { Note } from "@/components/Note";
import { Text } from "@/components/Text";
import { countLines, lineFacts } from "@/documents/bill-words";
import { useMoney } from "@/hooks/money";
import type { BillLine } from "@/repositories/bill-lines";
import { describeDifference, tickedLines, type Ticking } from "./bill-form";

const FIRST_SHOWN = 10;

interface GroupProps {
	title: string;
	hint?: string;
	lines: BillLine[];
	ticked: Set<BillLine>;
	onTick: (lines: BillLine[], checked: boolean) => void;
}

const Group = ({ title, hint, lines, ticked, onTick }: GroupProps): ReactElement | null => {
	const navigation = useNavigation();
	const { money } = useMoney();
	const [showsAll, setShowsAll] = useState(false);
	if (lines.length === 0) return null;
	const shown = showsAll ? lines : lines.slice(0, FIRST_SHOWN);
	return (
		<View>
			<Text variant="titleSmall">{title}</Text>
			{hint && <Muted>{hint}</Muted>}
			{lines.length > 1 && (
				<CheckRow
					label={`All ${countLines(lines)} · ${money(totalOf(lines))}`}
					checked={lines.every((line) => ticked.has(line))}
					onChange={(checked) => onTick(lines, checked)}
				/>
			)}
			{shown.map((line) => (
				<View key={line.id} style={styles.line}>
					<View style={styles.fill}>
						<CheckRow
							label={`${line.itemName} · ${money(line.amount)}`}
							detail={lineFacts(line).join(" · ")}
							checked={ticked.has(line)}
							onChange={(checked) => onTick([line], checked)}
						/>
					</View>
					<IconButton
						label={`Open ${[line.itemName, ...lineFacts(line)].join(", ")}`}
						icon="chevron-right"
						onPress={() => navigation.dispatch(StackActions.push("MoveDetail", { id: line.id }))}
					/>
				</View>
			))}
			{shown.length < lines.length && (
				<Button mode="text" label={`Show all ${lines.length}`} onPress={() => setShowsAll(true)} />
			)}
		</View>
	);
};

interface BillLinesFieldProps {
	ticking: Ticking;
	onChange: (ticks: Ticking["ticks"]) => void;
}

/** The slips and deliveries that a bill may cover, with their sum against its amount. Nothing, if there are none. */
export const BillLinesField = ({ ticking, onChange }: BillLinesFieldProps): ReactElement | null => {
	const { money } = useMoney();
	const { candidates, amount, ticks } = ticking;
	if (Object.values(candidates).every((lines) => lines.length === 0)) return null;
	const ticked = tickedLines(ticking);
	const total = totalOf(ticked);
	const group = {
		ticked: new Set(ticked),
		onTick: (lines: BillLine[], checked: boolean): void =>
			onChange({ ...ticks, ...Object.fromEntries(lines.map(({ id }) => [id, checked])) }),
	};
	return (
		<Card title="What this bill covers" testID="bill lines">
			{ticked.length > 0 && <Lines lines={[{ caption: "Ticked", note: countLines(ticked), value: money(total) }]} />}
			{ticked.length > 0 && amount !== null && (
				<Note kind={total > amount ? "warning" : "info"}>{describeDifference(total, amount, money)}</Note>
			)}
			<Group title="On this bill" lines={candidates.own} {...group} />
			<Group title="Not billed yet" lines={candidates.unbilled} {...group} />
			<Group
				title="Bought with no vendor"
				hint="These were entered as already paid. Tick any that this bill is for."
				lines={[...candidates.withoutVendor].reverse()}
				{...group}
			/>
		</Card>
	);
};

const styles = StyleSheet.create({
	line: { flexDirection: "row", alignItems: "center" },
	fill: { flex: 1 },
});
