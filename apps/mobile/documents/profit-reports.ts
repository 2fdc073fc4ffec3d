import {
	type Cents,
	COST_LINES,
	costOf,
	formatSeconds,
	keysOf,
	marginOfLog,
	type Period,
	profitOf,
	sumOf,
} from "@digbook/core";
import type { Db } from "@/database/tables";
import { profitRepository, type Split } from "@/repositories/profit";
import { type LogSummary, workLogRepository } from "@/repositories/work-logs";
import { numbers, type ReportBody, texts } from "./report";

type Money = (amount: Cents) => string;

const resultCaption = (caption: string, amount: Cents): string => (amount < 0 ? "Loss" : caption);

export const profitAndLoss = async (db: Db, period: Period, money: Money): Promise<ReportBody> => {
	const lines = await profitRepository.lines(db, { period });
	const profit = profitOf(lines);
	const result = { caption: resultCaption("Profit", profit), value: money(Math.abs(profit)) };
	const rows = [
		["Revenue", money(lines.revenue)],
		...keysOf(COST_LINES).map((line) => [COST_LINES[line], money(-lines[line])]),
	];
	return {
		title: "Profit and loss",
		summary: [
			{ caption: "Revenue", value: money(lines.revenue) },
			{ caption: "Cost", value: money(costOf(lines)) },
			result,
		],
		columns: [...texts("Line"), ...numbers("Amount")],
		rows: Object.values(lines).some((value) => value !== 0) ? rows : [],
		totals: [result.caption, result.value],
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
	const cells = (group: LogSummary): string[] => {
		const margin = marginOfLog(group);
		return [
			group.name,
			String(group.logs),
			formatSeconds(group.seconds),
			...[group.amount, group.jobCost, group.crewWage].map(money),
			margin < 0 ? `${money(-margin)} loss` : money(margin),
		];
	};
	return {
		title: `Work by ${split}`,
		summary: [
			{ caption: "Hours", value: formatSeconds(all.seconds) },
			{ caption: "Amount", value: money(all.amount) },
			{ caption: "Job cost", value: money(all.jobCost) },
			{ caption: "Crew wage", value: money(all.crewWage) },
			{ caption: resultCaption("Margin", marginOfLog(all)), value: money(Math.abs(marginOfLog(all))) },
		],
		columns: [
			...texts(split === "machine" ? "Machine" : "Site"),
			...numbers("Logs", "Hours", "Amount", "Job cost", "Crew wage", "Margin"),
		],
		rows: groups.map(cells),
		totals: cells(all),
	};
};
