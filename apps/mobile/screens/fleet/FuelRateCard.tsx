import {
	countOf,
	describeSeconds,
	formatDay,
	formatPercent,
	formatQuantity,
	FUEL_BASELINE_DAYS,
	FUEL_FLAG_LEAST_HOURS,
	FUEL_FLAG_PERCENT,
	fuelBaselineOf,
	type FuelSpan,
	type FuelUse,
	perHour,
	type Period,
	sumOf,
} from "@digbook/core";
import { Fragment, type ReactElement } from "react";
import { Card, Muted } from "@/components/Card";
import { WeekChart } from "@/components/Charts";
import { type Figure, FigureGrid, Line } from "@/components/Figures";
import { Note } from "@/components/Note";
import { useMoney } from "@/hooks/money";
import type { MachineFuel } from "@/repositories/fuel";
import { useOpenEntries } from "../reports/useOpenEntries";
import { describeFuel, describeRate, rateOf } from "./fuel-words";

const describeVerdict = ({ verdict, change, current }: FuelUse): string => {
	if (verdict === "noPrice") return "Not compared: some fuel has no quantity, and no price is known for it.";
	if (change === null) return "There is nothing to compare yet.";
	if (verdict === "tooFewHours")
		return `Too early to compare: each period needs ${FUEL_FLAG_LEAST_HOURS} logged hours.`;
	if (verdict === "hoursMissing")
		return `Not compared: hours are missing from ${countOf(current.logsWithoutHours, "log")}.`;
	if (change === 0) return "The same as before.";
	const compared = `${formatPercent(Math.abs(change))} ${change > 0 ? "more" : "less"} than before.`;
	if (verdict === "high") return `High fuel use: ${compared} Check for leaks, idling or theft.`;
	return change > FUEL_FLAG_PERCENT * 10 ? `${compared} Some of it may still be in the machine's tank.` : compared;
};

interface FuelRateCardProps {
	machineId: string;
	period: Period;
	fuel: MachineFuel;
}

/** A machine's fuel per hour against its own past. */
export const FuelRateCard = ({ machineId, period, fuel }: FuelRateCardProps): ReactElement | null => {
	const { money } = useMoney();
	const openEntries = useOpenEntries({ ...period, machineId, itemKind: "fuel" });
	const cost = sumOf(fuel.fills, ({ amount }) => amount);
	const costPerHour = perHour(cost, fuel.seconds);
	if (fuel.fills.length === 0 || costPerHour === null) return null;
	const rateFigure = (caption: string, span: FuelSpan, days: Period): Figure => ({
		caption,
		value: describeRate(span),
		note: `${describeFuel(span)} in ${describeSeconds(span.seconds)}`,
		onPress: () => openEntries(days),
	});
	return (
		<Card
			title="Fuel per hour"
			facts={[fuel.since && `Hours count from its first fill, on ${formatDay(fuel.since)}`]}
			testID="fuel per hour"
		>
			{fuel.uses.map((use) => (
				<Fragment key={use.current.unit}>
					<FigureGrid
						figures={[
							{
								...rateFigure("This period", use.current, period),
								tone: use.verdict === "high" ? "attention" : "plain",
							},
							rateFigure(`Previous ${FUEL_BASELINE_DAYS} days`, use.baseline, fuelBaselineOf(period)),
						]}
					/>
					{use.verdict === "high" ? (
						<Note kind="warning">{describeVerdict(use)}</Note>
					) : (
						<Muted>{describeVerdict(use)}</Muted>
					)}
					{use.weeks.length > 1 && (
						<WeekChart
							name="Fuel per hour by week"
							weeks={use.weeks.map((span) => ({ week: span.week, value: rateOf(span) }))}
							period={period}
							usual={rateOf(use.baseline)}
							format={(rate) => formatQuantity(rate, `${use.current.unit}/h`)}
						/>
					)}
				</Fragment>
			))}
			<Line
				caption="Fuel cost per hour"
				note={`${money(cost)} in ${describeSeconds(fuel.seconds)}`}
				value={money(costPerHour)}
				onPress={() => openEntries()}
			/>
		</Card>
	);
};
