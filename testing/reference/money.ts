import {
	addUp,
	type Charged,
	liveLogs,
	type ReferenceBooks,
	type ReferenceLog,
	type ReferenceSum,
	rounded,
	secondsWorked,
} from "./books";
import { placedMoves, stockLedgerOf } from "./stock";
import { wageDaysOf, wageSharesOf } from "./wages";

const secondsByItself = (log: ReferenceLog) =>
	Math.max(secondsWorked(log), log.minimumIsDaily ? 0 : (log.minimumSeconds ?? 0));

/** What a machine's day at a site falls short of its minimum goes on the first log that has that minimum. */
const shortfallOn = (log: ReferenceLog, logs: ReferenceLog[]) => {
	const day = logs.filter((other) => (["date", "machineId", "siteId"] as const).every((by) => other[by] === log[by]));
	const minimums = day.map((each) => (each.minimumIsDaily ? (each.minimumSeconds ?? 0) : 0));
	const minimum = Math.max(...minimums);
	return day[minimums.indexOf(minimum)] === log ? Math.max(0, minimum - addUp(day.map(secondsByItself))) : 0;
};

export const billedLogsOf = (books: ReferenceBooks) =>
	liveLogs(books).map((log, _, logs) => {
		if (log.per === "job") return { ...log, amount: log.rate };
		if (log.per !== "hour") return { ...log, amount: rounded(log.qty ?? 0, log.rate, 1000) };
		return { ...log, amount: rounded(secondsByItself(log) + shortfallOn(log, logs), log.rate, 3600) };
	});

const linesOf = (books: ReferenceBooks, bill: ReferenceSum) =>
	placedMoves(books).filter(({ vendorBillId }) => vendorBillId === bill.id);
const amountOf = (rows: { amount: number }[]) => addUp(rows.map(({ amount }) => amount));
const signed = ({ type, amount }: ReferenceSum) => (type === "less" ? -amount : amount);

/** What adds to each line of profit and loss. */
export const profitEntriesOf = (books: ReferenceBooks) => {
	const entries: ({ line: string; date: string; amount: number } & Required<Charged>)[] = [];
	const add = (line: string, { date, machineId = null, siteId = null }: Charged & { date: string }, amount: number) =>
		entries.push({ line, date, machineId, siteId, amount });

	for (const log of billedLogsOf(books)) add("revenue", log, log.amount);
	for (const share of wageSharesOf(books)) add("wages", share, share.amount);
	for (const move of stockLedgerOf(books) ?? [])
		add(move.type === "out" || move.type === "direct" ? "stockUsed" : "stockLosses", move, move.cost);
	for (const sum of books.sums) {
		if (sum.kind === "expense") add("expenses", sum, sum.amount);
		if (sum.kind === "vendorBill") add("bills", sum, sum.amount - amountOf(linesOf(books, sum)));
		if (sum.kind === "adjustment") add(sum.clientId ? "revenue" : sum.vendorId ? "bills" : "wages", sum, signed(sum));
	}
	return entries;
};

/** What adds to the balance of each worker, client and vendor. */
export const debtsOf = (books: ReferenceBooks) => {
	const debts: { partyId: string; date: string; amount: number }[] = [];
	const add = (partyId: string | null | undefined, date: string, amount: number) =>
		partyId && debts.push({ partyId, date, amount });
	const clientAt = (siteId: string | null) => books.sites.find(({ id }) => id === siteId)?.clientId;

	for (const { siteId, date, amount } of billedLogsOf(books)) add(clientAt(siteId), date, amount);
	for (const { workerId, date, amount } of wageDaysOf(books)) add(workerId, date, amount);
	for (const { type, date, amount, siteId, fromClient, vendorId, vendorBillId } of placedMoves(books)) {
		const billedOn = books.sums.find(({ id }) => id === vendorBillId)?.date ?? date;
		if (fromClient) add(clientAt(siteId), date, -amount);
		add(vendorId, billedOn < date ? billedOn : date, type === "return" ? -amount : amount);
	}
	for (const sum of books.sums) {
		const { kind, date, amount } = sum;
		const partyId = sum.workerId ?? sum.clientId ?? sum.vendorId;
		if (kind === "vendorBill")
			add(partyId, date, amount - amountOf(linesOf(books, sum).filter(({ vendorId }) => vendorId)));
		else if (kind === "adjustment") add(partyId, date, signed(sum));
		else add(partyId, date, sum.refund ? amount : -amount);
	}
	return debts;
};
