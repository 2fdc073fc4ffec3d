// What holds for any books, whatever the right figures are.
import assert from "node:assert/strict";
import { type Cents, keysOf, type Period, PROFIT_LINES, profitOf, shiftDay, sum, sumOf } from "@digbook/core";
import { findReferrers } from "@/database/local-books";
import { EVERY_ROW } from "@/database/sql";
import type { Db } from "@/database/tables";
import { type Cell, textOf } from "@/documents/cells";
import { statement, type StatementRequest } from "@/documents/statements";
import { accountRepository } from "@/repositories/accounts";
import { businessRepository } from "@/repositories/business";
import { profitRepository } from "@/repositories/profit";
import { type SiteAccount, siteAccountRepository } from "@/repositories/site-accounts";
import { workLogRepository } from "@/repositories/work-logs";
import { workerLedgerRepository } from "@/repositories/worker-ledger";

const agree = (what: string, ...figures: (number | undefined)[]) =>
	assert.ok(
		figures.every((figure) => figure === figures[0]),
		`${what}: ${figures.join(", ")} should be the same`,
	);

/** Reads back an amount as it is printed, which must be what a spreadsheet is given. */
const centsIn = (cell: Cell = "") => {
	if (typeof cell === "string") return Number(cell);
	const printed = Number(cell.text.replace(/\D/g, "")) * (/^−|paid ahead$/.test(cell.text) ? -1 : 1);
	agree(`The amount ${cell.text}`, printed, Number(cell.value.replace(".", "")));
	return printed;
};

const LOWERS_A_BALANCE = ["Paid", "Discounts", "Supplied by client", "Returned"];

type Balances = Record<"opening" | "closing", Cents>;

const checkStatement = async (db: Db, request: StatementRequest, ends: Balances) => {
	const { summary, rows, totals } = await statement(db, await businessRepository.get(db), request);
	const id = request.siteId ?? request.partyId;
	const amountsOf = (row: Cell[]) => ({ charged: centsIn(row.at(-3)), paid: centsIn(row.at(-2)) });
	let balance = ends.opening;
	for (const row of rows) {
		balance += amountsOf(row).charged - amountsOf(row).paid;
		agree(`${id}'s balance on ${textOf(row[0] ?? "")}`, centsIn(row.at(-1)), balance);
	}
	for (const column of ["charged", "paid"] as const)
		agree(`${id}'s total ${column}`, amountsOf(totals)[column], sum(rows.map((row) => amountsOf(row)[column])));
	// What is not billed yet is a part of the lines above it.
	const terms = summary.filter(({ caption }) => !caption.startsWith("Not billed yet"));
	const figures = terms.map((term) => (LOWERS_A_BALANCE.includes(term.caption) ? -1 : 1) * centsIn(term));
	const printed = [centsIn(totals.at(-1)), figures.at(-1), sum(figures.slice(0, -1))];
	agree(`${id}'s closing balance`, ends.closing, balance, ...printed);
};

/** Each site's statement closes, and what it calls the other sites is what their own statements close on. */
const checkSites = async (db: Db, partyId: string, period: Period) => {
	const accounts: SiteAccount[] = [];
	for (const { id: siteId } of await findReferrers(db, "site", "clientId", [partyId])) {
		const account = await siteAccountRepository.forPeriod(db, partyId, siteId, period);
		await checkStatement(db, { party: "client", partyId, siteId, period }, account);
		accounts.push(account);
	}
	const atAllSites = sumOf(accounts, ({ closing }) => closing);
	agree(`${partyId}'s sites`, atAllSites, ...accounts.map(({ closing, rest }) => closing + rest.otherSites));
};

const checkLedger = async (db: Db, id: string, period: Period, ends: Balances) => {
	const { opening, closing, lines, working, ...sums } = await workerLedgerRepository.forPeriod(db, id, period);
	const change = sums.earned + sums.extra + sums.handedBack - sums.deductions - sums.advances - sums.payments;
	agree(`${id}'s opening balance`, ends.opening, opening);
	agree(`${id}'s closing balance`, ends.closing, closing, opening + change, lines.at(-1)?.due ?? opening);
	agree(`${id}'s wages`, sums.earned, sum(working.map(({ amount }) => amount)));
};

/** Each client's and vendor's statement, as printed, and each worker's ledger closes on its balance. */
export const checkStatementsClose = async (db: Db, period: Period) => {
	for (const account of ["client", "vendor", "worker"] as const) {
		const openings = await accountRepository.balances(db, account, shiftDay(period.from, -1));
		for (const [id, closing] of await accountRepository.balances(db, account, period.to)) {
			const ends = { opening: openings.get(id) ?? 0, closing };
			await (account === "worker"
				? checkLedger(db, id, period, ends)
				: checkStatement(db, { party: account, partyId: id, period }, ends));
			if (account === "client") await checkSites(db, id, period);
		}
	}
};

/** Each drill-down adds up to its figure, and the machines, the sites and the months each to the profit. */
export const checkProfitAddsUp = async (db: Db, period: Period) => {
	const whole = await profitRepository.lines(db, { period });
	for (const line of keysOf(PROFIT_LINES)) {
		const entries = await profitRepository.entries(db, { period, line }, EVERY_ROW);
		agree(`The entries of ${line}`, whole[line], sum(entries.map(({ amount }) => amount)));
	}
	const amountOf = (rows: { amount: Cents }[]) => sumOf(rows, ({ amount }) => amount);
	agree("The items used", whole.stockUsed, amountOf(await profitRepository.byItem(db, { period })));
	agree("The categories of expense", whole.expenses, amountOf(await profitRepository.byCategory(db, { period })));
	for (const split of ["machine", "site"] as const) {
		const rows = await profitRepository.split(db, split, period);
		agree(`The ${split} rows and the profit`, sumOf(rows, profitOf), profitOf(whole));
		for (const row of rows) {
			const entries = await profitRepository.entries(db, { period, [`${split}Id`]: row.id }, EVERY_ROW);
			for (const line of keysOf(PROFIT_LINES)) {
				const listed = sumOf(entries, (entry) => (entry.line === line ? entry.amount : 0));
				agree(`The entries of ${line} for the ${split} ${row.id}`, row[line], listed);
			}
		}
	}
	agree("The months and the profit", sumOf(await profitRepository.byMonth(db, { period }), profitOf), profitOf(whole));
	agree("The time worked", whole.seconds, (await workLogRepository.totals(db, { period })).seconds);
};
