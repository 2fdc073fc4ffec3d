import type { Day } from "@digbook/core";
import { replaceEqualDeep } from "@tanstack/react-query";
import { type ReactElement, useEffect } from "react";
import { useStore } from "zustand";
import { resultFigure } from "@/components/balances";
import { Card } from "@/components/Card";
import { Lines } from "@/components/Figures";
import { RunningFigure, SaveBar } from "@/components/form/FormPage";
import type { Submission } from "@/components/form/useEntryForm";
import type { CountAnswers } from "@/hooks/count-answers";
import { useMoney } from "@/hooks/money";
import { useIssueQuotes } from "@/hooks/stock";
import { useAfterKeystroke } from "@/hooks/typing";
import type { WorkerDay } from "@/repositories/day-sheet";
import { dayTotals, type DayTotals } from "./day-totals";
import type { Sheet, SheetState } from "./sheet-store";
import { listNames } from "./useSaveSheet";
import { useStoreLines } from "./useStoreLines";

interface TotalsProps {
	sheet: Sheet;
	workers: WorkerDay[];
}

const useDayTotals = (sheet: Sheet, workers: WorkerDay[]): DayTotals =>
	useAfterKeystroke(sheet.subscribe, () => dayTotals(workers, sheet.getState()));

export const TotalsCard = ({ sheet, workers }: TotalsProps): ReactElement => {
	const { money } = useMoney();
	const totals = useDayTotals(sheet, workers);
	const { margin, idleCost, otherWages } = totals;
	return (
		<Card title="The day">
			<Lines
				lines={[
					{ caption: "Revenue", value: money(totals.revenue), tone: "income" },
					{ caption: "Job cost", value: money(totals.jobCost) },
					{ caption: "Crew wages", value: money(totals.crewWages) },
					{ ...resultFigure("Margin", margin, money), isTotal: true },
					otherWages > 0 && { caption: "Other wages", value: money(otherWages) },
					idleCost > 0 && { caption: "Fuel and parts with no job", value: money(idleCost) },
				]}
			/>
		</Card>
	);
};

const describeFaults = ({ machines, faults }: SheetState): string | null => {
	if (faults.length === 0) return null;
	const named = machines.filter((machine) => faults.some(({ machineId }) => machineId === machine.machineId));
	return `Not saved yet. Check ${listNames(named, 3)}.`;
};

interface SheetBarProps extends TotalsProps {
	date: Day;
	form: Submission;
	counts: CountAnswers;
	onHeight: (height: number) => void;
}

/** The margin beside Save. It is always mounted, so it also fetches the quotes that the rows and totals read. */
export const SheetBar = ({ date, sheet, workers, form, counts, onHeight }: SheetBarProps): ReactElement => {
	const { money } = useMoney();
	const quotes = useIssueQuotes(date, counts.apply(date, useStoreLines(sheet)), []).data;
	useEffect(() => {
		if (quotes) sheet.setState((state) => ({ quotes: replaceEqualDeep(state.quotes, quotes) }));
	}, [sheet, quotes]);

	const { margin } = useDayTotals(sheet, workers);
	const faults = useStore(sheet, describeFaults);
	const { caption, value } = resultFigure("Margin", margin, money);
	return (
		<SaveBar
			form={{ ...form, problem: form.problem ?? faults }}
			saveLabel="Save the day"
			summary={<RunningFigure caption={caption} value={value} />}
			onHeight={onHeight}
		/>
	);
};
