import assert from "node:assert/strict";
import { ACCOUNT_KINDS, ALL_TIME, type Day, keysOf, type Period, PROFIT_LINES } from "@digbook/core";
import { sql } from "kysely";
import type { DERIVED_TABLES } from "@/database/derived/schema";
import { EVERY_ROW } from "@/database/sql";
import type { Db } from "@/database/tables";
import { accountRepository } from "@/repositories/accounts";
import { profitRepository } from "@/repositories/profit";
import { workLogRepository } from "@/repositories/work-logs";
import { addUp, type ReferenceBooks } from "./reference/books";
import { billedLogsOf, debtsOf, profitEntriesOf } from "./reference/money";
import { stockLedgerOf } from "./reference/stock";
import { wageDaysOf, wageSharesOf } from "./reference/wages";

type Row = Record<string, unknown>;

const textOf = (row: object, columns: string[]) => columns.map((column) => (row as Row)[column]).join(" ");

const matchRows = (what: string, actual: object[], expected: object[], columns: string[]) => {
	const [held, due] = [actual, expected].map((rows) => rows.map((row) => textOf(row, columns)).sort());
	assert.equal([what, ...held!].join("\n"), [what, ...due!].join("\n"));
};

/** The amounts added up by some columns, without those that come to nothing. */
const totalsBy = (rows: { amount: number }[], columns: string[]) => {
	const totals = new Map<string, { amount: number }>();
	for (const row of rows) {
		const key = textOf(row, columns);
		totals.set(key, { ...row, amount: row.amount + (totals.get(key)?.amount ?? 0) });
	}
	return [...totals.values()].filter(({ amount }) => amount !== 0);
};

const matchTotals = (what: string, actual: { amount: number }[], expected: { amount: number }[], by: string[]) =>
	matchRows(what, totalsBy(actual, by), totalsBy(expected, by), [...by, "amount"]);

export const matchDerivedTables = async (db: Db, books: ReferenceBooks) => {
	const shared = billedLogsOf(books).flatMap((log) => (log.minimumIsDaily ? { ...log, workLogId: log.id } : []));
	const debts = debtsOf(books).map((debt) => ({ ...debt, month: debt.date.slice(0, 7) }));
	const shares = wageSharesOf(books).filter(({ workLogId }) => workLogId);
	// To check and the keys of names hold no figure of the books, and have tests of their own.
	const expected: Record<
		Exclude<(typeof DERIVED_TABLES)[number], "finding" | "nameKey">,
		[rows: object[], columns: string]
	> = {
		stockLedger: [stockLedgerOf(books) ?? [], "moveId, date, machineId, siteId, valueChange, cost, qty, value"],
		minimumShare: [shared, "date, workLogId, amount"],
		wageDay: [wageDaysOf(books), "workerId, date, amount"],
		wageShare: [shares, "workerId, workLogId, machineId, siteId, amount"],
		accountMonth: [totalsBy(debts, ["partyId", "month"]), "partyId, month, amount"],
	};
	for (const [table, [rows, columns]] of Object.entries(expected)) {
		const stored = await sql.raw<Row>(`select ${columns} from ${table}`).execute(db);
		const telling = stored.rows.filter(({ amount }) => table !== "accountMonth" || amount !== 0);
		matchRows(table, telling, rows, columns.split(", "));
	}
};

export const matchBalances = async (db: Db, books: ReferenceBooks, through: Day) => {
	const balances = [];
	for (const account of ACCOUNT_KINDS) {
		for (const [partyId, amount] of await accountRepository.balances(db, account, through))
			balances.push({ partyId, amount });
	}
	const openings = books.parties.map(({ id, openingBalance }) => ({ partyId: id, amount: openingBalance }));
	const debts = debtsOf(books).filter(({ date }) => date <= through);
	matchTotals(`Balances on ${through}`, balances, [...openings, ...debts], ["partyId"]);
};

export const matchProfit = async (db: Db, books: ReferenceBooks, period: Period) => {
	const entries = profitEntriesOf(books).filter(({ date }) => date >= period.from && date <= period.to);
	for (const split of ["machine", "site"] as const) {
		const cells = (await profitRepository.split(db, split, period)).flatMap((row) =>
			keysOf(PROFIT_LINES).map((line) => ({ [`${split}Id`]: row.id, line, amount: row[line] })),
		);
		matchTotals(`Profit by ${split}`, cells, entries, [`${split}Id`, "line"]);
	}
};

export const matchLogs = async (db: Db, books: ReferenceBooks) => {
	const logs = await workLogRepository.list(db, { period: ALL_TIME }, EVERY_ROW);
	const costs = (stockLedgerOf(books) ?? []).map(({ moveId, cost }) => ({
		workLogId: books.moves.find(({ id }) => id === moveId)?.workLogId,
		amount: cost,
	}));
	const shares = wageSharesOf(books);
	const expected = billedLogsOf(books).map(({ id, amount }) => {
		const [jobCost, crewWage] = [costs, shares].map((rows) =>
			addUp(rows.map((row) => (row.workLogId === id ? row.amount : 0))),
		);
		return { id, amount, jobCost, crewWage };
	});
	matchRows("Work logs", logs, expected, ["id", "amount", "jobCost", "crewWage"]);
};
