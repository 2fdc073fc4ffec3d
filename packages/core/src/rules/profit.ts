import { sum } from "../numbers/arithmetic";
import type { Cents, Seconds } from "../numbers/units";

export const COST_LINES = {
	wages: "Wages",
	stockUsed: "Stock used",
	stockLosses: "Stock losses",
	expenses: "Expenses",
	bills: "Vendor bills",
} as const;

export const PROFIT_LINES = { revenue: "Revenue", ...COST_LINES } as const;

export type CostLine = keyof typeof COST_LINES;
export type ProfitLine = keyof typeof PROFIT_LINES;
export type ProfitLines = Record<ProfitLine, Cents> & { seconds: Seconds };

export const NO_PROFIT_LINES: ProfitLines = {
	seconds: 0,
	revenue: 0,
	wages: 0,
	stockUsed: 0,
	stockLosses: 0,
	expenses: 0,
	bills: 0,
};

export const costOf = ({ wages, stockUsed, stockLosses, expenses, bills }: ProfitLines): Cents =>
	sum([wages, stockUsed, stockLosses, expenses, bills]);

export const profitOf = (lines: ProfitLines): Cents => lines.revenue - costOf(lines);

export const marginOfLog = (log: { amount: Cents; jobCost: Cents; crewWage: Cents }): Cents =>
	log.amount - log.jobCost - log.crewWage;
