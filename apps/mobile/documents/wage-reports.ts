import {
	ATTENDANCE_STATUSES,
	type Cents,
	countOf,
	describeWage,
	formatPeriod,
	keysOf,
	leftToPay,
	type Period,
	sumOf,
} from "@digbook/core";
import type { Db } from "@/database/tables";
import { hasFigures, paydayRepository, type WageRow } from "@/repositories/payday";
import { type LedgerLine, workerLedgerRepository } from "@/repositories/worker-ledger";
import { type Cell, dayCell, type Money, numberCell } from "./cells";
import { titleOfPosting } from "./posting-words";
import { nameOfRecord } from "./record-name";
import type { ReportBody, SummaryFigure } from "./report";
import { numbers, texts } from "./table";

type Figures = Omit<WageRow, "worker" | "name">;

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

const OUTSTANDING = "advance outstanding";

const paidDays = (halves: number): Cell => numberCell(halves * 5, 1);

/** Advances outstanding stand beside the dues, and are never netted against them. */
const summaryOf = (rows: Figures[], money: Money): SummaryFigure[] => {
	const sum = (caption: string, amountOf: (row: Figures) => Cents): SummaryFigure => ({
		caption,
		...money(sumOf(rows, amountOf)),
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
		leftOut: rows.some(({ opening, closing }) => opening < 0 || closing < 0)
			? { note: "The totals add only what is due. They leave out advances outstanding.", figures: [] }
			: undefined,
		columns: [
			...texts("Worker"),
			{ heading: "Days", isNumber: true, isDetail: true },
			...numbers(...amounts.map(({ heading }) => heading)),
		],
		rows: rows.map((row) => [
			row.name,
			paidDays(row.halves),
			...amounts.map(({ heading, of }) => (of(row) === 0 && heading !== "Due" ? "" : money(of(row), OUTSTANDING))),
		]),
		totals: [
			"Total",
			paidDays(sumOf(rows, ({ halves }) => halves)),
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
		return length === 0
			? []
			: { caption: ATTENDANCE_STATUSES[status], ...numberCell(length), text: countOf(length, "day") };
	});
	const cellsOf = (line: LedgerLine): Cell[] => {
		if (line.kind === "wage") {
			const dates = formatPeriod({ from: line.firstDate, to: line.date });
			return [
				{ text: dates, value: line.date },
				`Wages earned · ${describeWage(line, currency)}`,
				money(line.amount),
				"",
			];
		}
		const entry = [titleOfPosting(line), line.remark].filter(Boolean).join(" · ");
		const amounts = line.kind === "adjustment" ? [money(line.owed), ""] : ["", money(0 - line.owed)];
		return [dayCell(line.date), entry, ...amounts];
	};
	const broughtForward = opening === 0 ? [] : [{ caption: "Brought forward", ...money(opening, OUTSTANDING) }];
	return {
		title: "Wage slip",
		subject: await nameOfRecord(db, "worker", workerId),
		summary: [
			...attendance,
			...broughtForward,
			...summaryOf([{ ...ledger, toPay: leftToPay(closing, since(workerId)) }], money),
		],
		columns: [...texts("Date", "Entry"), ...numbers("Wages", "Received", "Due")],
		rows: [
			...broughtForward.map((figure) => [dayCell(period.from), figure.caption, "", "", figure]),
			...lines.map((line) => [...cellsOf(line), money(line.due, OUTSTANDING)]),
		],
		totals: [
			"Total",
			"",
			money(ledger.earned + ledger.extra - ledger.deductions),
			money(ledger.advances - ledger.handedBack + ledger.payments),
			money(closing, OUTSTANDING),
		],
	};
};
