import { describeSeconds, distinct, secondsOf, sumOf } from "@digbook/core";
import { memo, type ReactElement } from "react";
import { StyleSheet, View } from "react-native";
import { useStore } from "zustand";
import { Button } from "@/components/Buttons";
import { Row } from "@/components/Row";
import { useMoney } from "@/hooks/money";
import { SPACE } from "@/theme";
import type { RowText } from "./row-text";
import { RowCard, type RowCardProps } from "./RowCard";
import { describeFuel } from "./RowFuel";
import { isOvertaken, type KeptRow } from "./sheet-draft";
import { rowOf } from "./sheet-form";

interface MachineRowProps extends RowCardProps {
	kept: KeptRow | undefined;
}

const describeDropped = ({ endMeter, hours, per, qty, line }: KeptRow): string => {
	const typed = [
		endMeter && `end meter ${endMeter}`,
		hours && `${hours} h`,
		qty && per !== "day" && `quantity ${qty}`,
		line?.qty && `fuel ${line.qty}`,
	].filter(Boolean);
	return typed.length > 0 ? `Typed here but not saved: ${typed.join(", ")}` : "";
};

const DoneRow = ({ kept, ...card }: MachineRowProps): ReactElement => {
	const { sheet, machine } = card;
	const { machineId, name, logs } = machine;
	const { money } = useMoney();
	const adds = useStore(sheet, (state) => rowOf(state, machineId).adds);
	const add = (what: RowText["adds"]): void => {
		sheet.setState({ focusId: machineId });
		sheet.fill(machine, { adds: what });
	};
	return (
		<View testID={`done ${name}`} style={styles.done}>
			<Row
				icon="check"
				title={name}
				facts={[
					"Done",
					...distinct(logs.map(({ siteName }) => siteName)),
					describeFuel(machine),
					kept && isOvertaken(machine, kept) && describeDropped(kept),
				]}
				amount={money(sumOf(logs, ({ billed }) => billed))}
				caption={logs.some(secondsOf) ? describeSeconds(sumOf(logs, secondsOf)) : undefined}
				tone="income"
			>
				<View style={styles.actions}>
					{adds !== "job" && <Button mode="text" icon="plus" label="Add a job" onPress={() => add("job")} />}
					{adds === "" && <Button mode="text" icon="fuel" label="Add fuel" onPress={() => add("fuel")} />}
				</View>
			</Row>
			{adds !== "" && <RowCard key={adds} {...card} />}
		</View>
	);
};

const AnyRow = ({ kept, ...card }: MachineRowProps): ReactElement =>
	card.machine.logs.length > 0 ? <DoneRow kept={kept} {...card} /> : <RowCard {...card} />;

/** One machine's day: what is logged already, and the row to type into. */
export const MachineRow = memo(AnyRow);

const styles = StyleSheet.create({
	done: { gap: SPACE.xs },
	actions: { flexDirection: "row", flexWrap: "wrap", justifyContent: "flex-end" },
});
