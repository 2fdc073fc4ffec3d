import {
	ATTENDANCE_STATUSES,
	type Cents,
	countOf,
	describeWage,
	formatDay,
	formatPeriod,
	keysOf,
	leftToPay,
	type Period,
	sumOf,
} from "@digbook/core";
import type { Db } from "@/database/tables";
import { hasFigures, paydayRepository, type WageRow } from "@/repositories/payday";
import { recordRepository } from "@/repositories/records";
import { type LedgerLine, workerLedgerRepository } from "@/repositories/worker-ledger";
import { titleOfPosting } from "./posting-words";
import { numbers, type ReportBody, texts } from "./report";

type Money = (amount: Cents) => string;
type Figures = Omit<WageRow, "worker">;

/** What leads from a period's opening due to its closing one. */
export const WAGE_PARTS = {
	earned: "Earned",
	extra: "Extra pay",
	deductions: "Deductions",
	advances: "Advances",
	handedBack: "Handed back",
	payments: "Paid",
} as const;

/** Earned, and the other parts that anybody has. */
export const partsIn = (rows: Figures[]): (keyof typeof WAGE_PARTS)[] =>
	keysOf(WAGE_PARTS).filter((part) => part === "earned" || rows.some((row) => row[part] !== 0));

/** How much of the closing due has been handed over after the period. */
export const paidSince = ({ closing, toPay }: Figures): Cents => Math.max(0, closing) - toPay;

const dueText = (due: Cents, money: Money): string => (due < 0 ? `${money(-due)} advance outstanding` : money(due));

/** Advances outstanding stand beside the dues, and are never netted against them. */
const summaryOf = (rows: Figures[], money: Money): ReportBody["summary"] => {
	const sum = (caption: string, amountOf: (row: Figures) => Cents): ReportBody["summary"][number] => ({
		caption,
		value: money(sumOf(rows, amountOf)),
	});
	return [
		...partsIn(rows).map((part) => sum(WAGE_PARTS[part], (row) => row[part])),
		...(rows.some(({ closing }) => closing < 0)
			? [sum("Advance outstanding", ({ closing }) => Math.max(0, -closing))]
			: []),
		sum("Due at the end", ({ closing }) => Math.max(0, closing)),
		...(rows.some(paidSince) ? [sum("Paid since", paidSince), sum("Left to pay", ({ toPay }) => toPay)] : []),
	];
};

export const wageSheet = async (db: Db, period: Period, money: Money): Promise<ReportBody> => {
	const rows = (await paydayRepository.rows(db, period)).filter(hasFigures);
	const amounts: { heading: string; of: (row: Figures) => Cents }[] = [
		...(rows.some(({ opening }) => opening) ? [{ heading: "Brought forward", of: (row: Figures) => row.opening }] : []),
		...partsIn(rows).map((part) => ({ heading: WAGE_PARTS[part], of: (row: Figures) => row[part] })),
		{ heading: "Due", of: ({ closing }) => closing },
		...(rows.some(paidSince) ? [{ heading: "Paid since", of: paidSince }] : []),
	];
	return {
		title: "Wage sheet",
		summary: summaryOf(rows, money),
		columns: [...texts("Worker"), ...numbers("Days", ...amounts.map(({ heading }) => heading))],
		rows: rows.map((row) => [
			row.worker.name,
			String(row.halves / 2),
			...amounts.map(({ heading, of }) => (of(row) === 0 && heading !== "Due" ? "" : dueText(of(row), money))),
		]),
		totals: [
			"Total",
			String(sumOf(rows, ({ halves }) => halves) / 2),
			...amounts.map(({ of }) => money(sumOf(rows, (row) => Math.max(0, of(row))))),
		],
	};
};

/** Holds only what a field member's own device has. */
export const wageSlip = async (
	db: Db,
	workerId: string,
	period: Period,
	currency: string,
	money: Money,
): Promise<ReportBody> => {
	const ledger = await workerLedgerRepository.forPeriod(db, workerId, period);
	const { opening, closing, lines } = ledger;
	const since = await workerLedgerRepository.entryTotalsAfter(db, period.to, workerId);
	const days = await workerLedgerRepository.days(db, workerId, period);
	const attendance = keysOf(ATTENDANCE_STATUSES).flatMap((status) => {
		const { length } = days.filter((day) => day.status === status);
		return length === 0 ? [] : { caption: ATTENDANCE_STATUSES[status], value: countOf(length, "day") };
	});
	const cellsOf = (line: LedgerLine): string[] => {
		if (line.kind === "wage") {
			const dates = formatPeriod({ from: line.firstDate, to: line.date });
			return [dates, `Wages earned · ${describeWage(line, currency)}`, money(line.amount), ""];
		}
		const entry = [titleOfPosting(line), line.remark].filter(Boolean).join(" · ");
		const amounts = line.kind === "adjustment" ? [money(line.owed), ""] : ["", money(0 - line.owed)];
		return [formatDay(line.date), entry, ...amounts];
	};
	const broughtForward = opening === 0 ? [] : [{ caption: "Brought forward", value: dueText(opening, money) }];
	return {
		title: "Wage slip",
		subject: (await recordRepository.get(db, "worker", workerId))?.name,
		summary: [
			...attendance,
			...broughtForward,
			...summaryOf([{ ...ledger, toPay: leftToPay(closing, since(workerId)) }], money),
		],
		columns: [...texts("Date", "Entry"), ...numbers("Wages", "Received", "Due")],
		rows: [
			...broughtForward.map(({ caption, value }) => [formatDay(period.from), caption, "", "", value]),
			...lines.map((line) => [...cellsOf(line), dueText(line.due, money)]),
		],
		totals: [
			"Total",
			"",
			money(ledger.earned + ledger.extra - ledger.deductions),
			money(ledger.advances - ledger.handedBack + ledger.payments),
			dueText(closing, money),
		],
	};
};
