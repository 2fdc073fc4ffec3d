import {
	describeSeconds,
	SECONDS_IN,
	formatPercent,
	formatQuantity,
	FUEL_BASELINE_DAYS,
	FUEL_FLAG_LEAST_HOURS,
	type FuelSpan,
	perHour,
} from "@digbook/core";
import type { ReactElement } from "react";
import { Card, Muted } from "@/components/Card";
import { type Figure, FigureGrid } from "@/components/Figures";
import { Note } from "@/components/Note";
import type { FuelUse } from "@/repositories/machines";

const rateFigure = (caption: string, { qty, seconds }: FuelSpan, unit: string): Figure => {
	// Two decimals are all that a dipstick or a pump can support.
	const rate = qty > 0 ? perHour(qty, seconds * 10) : null;
	return {
		caption,
		value: rate === null ? "None" : formatQuantity(rate * 10, `${unit}/h`),
		note: `${formatQuantity(qty, unit)} in ${describeSeconds(seconds)}`,
	};
};

const verdictOn = ({ change, current, baseline }: FuelUse): string => {
	if (change === null) return "There is nothing to compare yet.";
	if (Math.min(current.seconds, baseline.seconds) < FUEL_FLAG_LEAST_HOURS * SECONDS_IN.hour)
		return `Too early to judge: each span needs ${FUEL_FLAG_LEAST_HOURS} logged hours.`;
	return change === 0
		? "The same as before."
		: `${formatPercent(Math.abs(change))} ${change > 0 ? "more" : "less"} than before.`;
};

/** A machine's fuel per hour against its own past. */
export const FuelCard = ({ use }: { use: FuelUse }): ReactElement => (
	<Card title="Fuel per hour">
		<FigureGrid
			figures={[
				{ ...rateFigure("This period", use.current, use.unit), tone: use.flagged ? "attention" : "plain" },
				rateFigure(`Previous ${FUEL_BASELINE_DAYS} days`, use.baseline, use.unit),
			]}
		/>
		{use.flagged ? (
			<Note kind="warning">{`High fuel use: ${verdictOn(use)} Check for leaks, idling or theft.`}</Note>
		) : (
			<Muted>{verdictOn(use)}</Muted>
		)}
	</Card>
);
