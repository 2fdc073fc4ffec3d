import { type Cents, COST_LINES, costOf, keysOf, marginOfLog, type Period, profitOf, sumOf } from "@digbook/core";
import type { Db } from "@/database/tables";
import { profitRepository, type Split } from "@/repositories/profit";
import { type LogSummary, workLogRepository } from "@/repositories/work-logs";
import { type Cell, hoursCell, type Money, numberCell } from "./cells";
import type { ReportBody, SummaryFigure } from "./report";
import { numbers, texts } from "./table";

/** People read a loss by its caption. A spreadsheet keeps its sign, so that the column adds up. */
const resultOf = (caption: string, amount: Cents, money: Money): SummaryFigure => ({
	caption: amount < 0 ? "Loss" : caption,
	text: money(Math.abs(amount)).text,
	value: money(amount).value,
});

export const profitAndLoss = async (db: Db, period: Period, money: Money): Promise<ReportBody> => {
	const lines = await profitRepository.lines(db, { period });
	const result = resultOf("Profit", profitOf(lines), money);
	const rows = [
		["Revenue", money(lines.revenue)],
		...keysOf(COST_LINES).map((line) => [COST_LINES[line], money(-lines[line])]),
	];
	return {
		title: "Profit and loss",
		summary: [{ caption: "Revenue", ...money(lines.revenue) }, { caption: "Cost", ...money(costOf(lines)) }, result],
		columns: [...texts("Line"), ...numbers("Amount")],
		rows: Object.values(lines).some((value) => value !== 0) ? rows : [],
		totals: [result.caption, result],
	};
};

/** The logs alone: what is charged to a machine or site outside a log is in profit and loss. */
export const workSummary = async (db: Db, split: Split, period: Period, money: Money): Promise<ReportBody> => {
	const groups = await workLogRepository.summary(db, split, period);
	const totalOf = (figure: Exclude<keyof LogSummary, "name">): number => sumOf(groups, (group) => group[figure]);
	const all: LogSummary = {
		name: "Total",
		logs: totalOf("logs"),
		seconds: totalOf("seconds"),
		amount: totalOf("amount"),
		jobCost: totalOf("jobCost"),
		crewWage: totalOf("crewWage"),
	};
	const cells = (group: LogSummary): Cell[] => [
		group.name,
		numberCell(group.logs),
		hoursCell(group.seconds),
		money(group.amount),
		money(group.jobCost),
		money(group.crewWage),
		money(marginOfLog(group), "loss"),
	];
	return {
		title: `Work by ${split}`,
		summary: [
			{ caption: "Hours", ...hoursCell(all.seconds) },
			{ caption: "Amount", ...money(all.amount) },
			{ caption: "Job cost", ...money(all.jobCost) },
			{ caption: "Crew wage", ...money(all.crewWage) },
			resultOf("Margin", marginOfLog(all), money),
		],
		columns: [
			...texts(split === "machine" ? "Machine" : "Site"),
			{ heading: "Logs", isNumber: true, isDetail: true },
			{ heading: "Hours", isNumber: true, isDetail: true },
			...numbers("Amount", "Job cost", "Crew wage", "Margin"),
		],
		rows: groups.map(cells),
		totals: cells(all),
	};
};
