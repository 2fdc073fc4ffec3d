import { formatDay, formatQuantity, type Period } from "@digbook/core";
import { StackActions, useNavigation } from "@react-navigation/native";
import type { ReactElement } from "react";
import { Card } from "@/components/Card";
import { Lines } from "@/components/Figures";
import { useMoney } from "@/hooks/money";
import { useProfitEntries, useProfitLines } from "@/hooks/profit";
import { useOpenEntries } from "../reports/useOpenEntries";

const MOST_PARTS = 5;

/** The parts that a machine was given, newest first. */
export const PartsCard = ({ machineId, period }: { machineId: string; period: Period }): ReactElement | null => {
	const navigation = useNavigation();
	const { money } = useMoney();
	const subject = { machineId, line: "stockUsed", itemKind: "part" } as const;
	const parts = useProfitEntries({ period, ...subject }).data ?? [];
	const lines = useProfitLines({ period, ...subject }).data;
	const openEntries = useOpenEntries({ ...period, ...subject });
	return parts.length === 0 ? null : (
		<Card title="Parts fitted" facts={[parts.length > MOST_PARTS && `The latest ${MOST_PARTS}`]} testID="parts fitted">
			<Lines
				lines={[
					...parts.slice(0, MOST_PARTS).map(({ id, itemName, date, qty, unit, amount }) => ({
						caption: itemName ?? "",
						note: formatDay(date) + (qty ? ` · ${formatQuantity(qty, unit ?? "")}` : ""),
						value: money(amount),
						onPress: () => navigation.dispatch(StackActions.push("MoveDetail", { id })),
					})),
					parts.length > 1 &&
						lines && {
							caption: "All parts",
							value: money(lines.stockUsed),
							isTotal: true,
							onPress: () => openEntries(),
						},
				]}
			/>
		</Card>
	);
};
