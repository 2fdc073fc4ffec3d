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
import { StackActions, useNavigation } from "@react-navigation/native";
import type { ReactElement } from "react";
import { resultFigure } from "@/components/balances";
import { Card } from "@/components/Card";
import { type Figure, Lines } from "@/components/Figures";
import { useMoney } from "@/hooks/money";
import type { EntryParams } from "@/navigation/routes";

export type EntryScope = Omit<EntryParams, "line">;

interface ProfitLinesCardProps {
	title?: string;
	lines: ProfitLines;
	/** What the figures cover, and so which entries each one opens. */
	scope: EntryScope;
}

/** Revenue, each cost, and what is left. Every figure opens the entries behind it. */
export const ProfitLinesCard = ({ title, lines, scope }: ProfitLinesCardProps): ReactElement => {
	const navigation = useNavigation();
	const { money } = useMoney();
	const isJob = Boolean(scope.machineId ?? scope.siteId);
	const figureOf = (line: ProfitLine): Figure => ({
		caption: PROFIT_LINES[line],
		value: money(lines[line]),
		note: line === "stockLosses" && lines[line] < 0 ? "Counts found more than the books held" : undefined,
		onPress: () => navigation.dispatch(StackActions.push("ProfitEntries", { ...scope, line })),
	});
	const costPerHour = isJob ? perHour(costOf(lines), lines.seconds) : null;
	return (
		<Card title={title} testID="profit lines">
			<Lines
				lines={[
					{ ...figureOf("revenue"), tone: "income" },
					// A count belongs to no machine or site.
					...keysOf(COST_LINES).map((line) => !(isJob && line === "stockLosses") && figureOf(line)),
					{ ...resultFigure(isJob ? "Margin" : "Profit", profitOf(lines), money), isTotal: true },
					costPerHour !== null && { caption: "Cost per hour", value: money(costPerHour) },
				]}
			/>
		</Card>
	);
};
