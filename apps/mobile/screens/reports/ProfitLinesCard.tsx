import {
	COST_LINES,
	costOf,
	keysOf,
	perHour,
	PROFIT_LINES,
	type ProfitLine,
	type ProfitLines,
	profitOf,
} from "@digbook/core";
import type { ReactElement } from "react";
import { resultFigure } from "@/components/balances";
import { Card } from "@/components/Card";
import { type Figure, Lines } from "@/components/Figures";
import { useMoney } from "@/hooks/money";
import type { EntryParams } from "@/navigation/routes";
import { useOpenEntries } from "./useOpenEntries";

interface ProfitLinesCardProps {
	title?: string;
	lines: ProfitLines;
	/** What the figures cover, and so which entries each one opens. */
	scope: EntryParams;
}

/** Revenue, each cost, and what is left. Every figure opens the entries behind it. */
export const ProfitLinesCard = ({ title, lines, scope }: ProfitLinesCardProps): ReactElement => {
	const openEntries = useOpenEntries(scope);
	const { money } = useMoney();
	const isJob = Boolean(scope.machineId ?? scope.siteId);
	const notes: Partial<Record<ProfitLine, string>> = {
		stockUsed: "Fuel and parts",
		stockLosses: lines.stockLosses < 0 ? "A gain from counts or returns" : undefined,
	};
	const figureOf = (line: ProfitLine): Figure => ({
		caption: PROFIT_LINES[line],
		value: money(lines[line]),
		note: notes[line],
		onPress: () => openEntries({ line }),
	});
	const costPerHour = isJob ? perHour(costOf(lines), lines.seconds) : null;
	return (
		<Card title={title} testID="profit lines">
			<Lines
				lines={[
					{ ...figureOf("revenue"), tone: "income" },
					// A count belongs to no machine or site.
					...keysOf(COST_LINES).map((line) => !(isJob && line === "stockLosses") && figureOf(line)),
					{ ...resultFigure("Profit", profitOf(lines), money), isTotal: true },
					costPerHour !== null && { caption: "Cost per hour", value: money(costPerHour) },
				]}
			/>
		</Card>
	);
};
