import { groupBy, keysOf, sumOf } from "@digbook/core";
import type { ReactElement } from "react";
import { Card, Muted } from "@/components/Card";
import { type Figure, Lines } from "@/components/Figures";
import type { CostSource } from "@/database/postings";
import { useMoney } from "@/hooks/money";
import type { EntryParams } from "@/navigation/routes";
import type { FillRow } from "@/repositories/fuel";
import { useOpenEntries } from "../reports/useOpenEntries";
import { describeFills, ESTIMATE_NOTE, COST_SOURCES } from "./fuel-words";

interface FuelSourcesCardProps {
	scope: EntryParams;
	fills: FillRow[];
}

/** A machine's or a site's fuel, by where it came from. */
export const FuelSourcesCard = ({ scope, fills }: FuelSourcesCardProps): ReactElement | null => {
	const { money } = useMoney();
	const openEntries = useOpenEntries({ ...scope, itemKind: "fuel" });
	if (fills.length === 0) return null;
	const bySource = groupBy(fills, ({ source }) => source);
	const figureOf = (rows: FillRow[] | undefined, source?: CostSource): Figure | undefined =>
		rows && {
			caption: source ? COST_SOURCES[source] : "All fuel",
			note: describeFills(rows),
			value: money(sumOf(rows, ({ amount }) => amount)),
			onPress: () => openEntries(source && { source }),
		};
	const all = figureOf(fills);
	return (
		<Card title="Fuel by source" testID="fuel by source">
			<Lines
				lines={[
					...keysOf(COST_SOURCES).map((source) => figureOf(bySource.get(source), source)),
					bySource.size > 1 && all && { ...all, isTotal: true },
				]}
			/>
			{fills.some(({ measure }) => measure?.isEstimated) && <Muted>{ESTIMATE_NOTE}</Muted>}
		</Card>
	);
};
