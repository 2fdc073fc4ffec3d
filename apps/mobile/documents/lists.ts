import { byId, EXPENSE_CATEGORIES, JOB_TYPES, marginOfLog } from "@digbook/core";
import { EVERY_ROW } from "@/database/sql";
import type { Db } from "@/database/tables";
import { choiceRepository } from "@/repositories/choices";
import { type ExpenseFilter, expenseRepository } from "@/repositories/expenses";
import type { PartyKind } from "@/repositories/parties";
import { type PaymentFilter, paymentRepository, type PaymentRow } from "@/repositories/payments";
import { type LogFilter, workLogRepository } from "@/repositories/work-logs";
import { dayCell, type Money } from "./cells";
import { nameOfRecord } from "./record-name";
import type { Heading } from "./report";
import { type ColumnOf, type Table, tabulate } from "./table";
import { WORK_COLUMNS } from "./work-columns";

/** Every row that a list screen's filters let through, the oldest first. */
export type List = Heading & Table;

export const logList = async (db: Db, filter: LogFilter, money: Money): Promise<List> => {
	const logs = await workLogRepository.list(db, filter, EVERY_ROW);
	const sites = byId(await choiceRepository.all(db, "site"));
	return {
		title: "Work logs",
		subject: await nameOfRecord(db, "machine", filter.machineId),
		site: await nameOfRecord(db, "site", filter.siteId),
		period: filter.period,
		...tabulate(logs.reverse(), [
			{ heading: "Date", cell: (log) => dayCell(log.date) },
			{ heading: "Slip", cell: (log) => log.slipNo },
			{ heading: "Client", cell: (log) => sites.get(log.siteId)?.clientName },
			{ heading: "Site", cell: (log) => log.siteName },
			{ heading: "Machine", cell: (log) => log.machineName },
			{ heading: "Operator", cell: (log) => log.workerName },
			{ heading: "Helper", cell: (log) => log.helperName },
			{ heading: "Job", cell: (log) => JOB_TYPES[log.jobType] },
			...WORK_COLUMNS,
			{ heading: "Rate", cell: (log) => money(log.rate) },
			{ heading: "Amount", cell: (log) => money(log.amount) },
			{ heading: "Job cost", cell: (log) => money(log.jobCost) },
			{ heading: "Crew wage", cell: (log) => money(log.crewWage) },
			{ heading: "Margin", cell: (log) => money(marginOfLog(log)) },
			{ heading: "Notes", cell: (log) => log.notes },
		]),
	};
};

export const expenseList = async (db: Db, filter: ExpenseFilter, money: Money): Promise<List> => {
	const expenses = await expenseRepository.list(db, filter, EVERY_ROW);
	return {
		title: "Expenses",
		subject: filter.category && EXPENSE_CATEGORIES[filter.category],
		period: filter.period,
		...tabulate(expenses.reverse(), [
			{ heading: "Date", cell: ({ date }) => dayCell(date) },
			{ heading: "Category", cell: ({ category }) => EXPENSE_CATEGORIES[category] },
			{ heading: "Machine", cell: ({ machineName }) => machineName },
			{ heading: "Site", cell: ({ siteName }) => siteName },
			{ heading: "Amount", cell: ({ amount }) => money(amount) },
			{ heading: "Receipt", cell: ({ receiptId }) => (receiptId ? "Yes" : "No") },
			{ heading: "Note", cell: ({ note }) => note },
		]),
	};
};

export const paymentList = async (
	db: Db,
	filter: PaymentFilter & { party: PartyKind },
	money: Money,
): Promise<List> => {
	const { party } = filter;
	const payments = await paymentRepository.list(db, party, filter, EVERY_ROW);
	const who = party === "client" ? "Client" : "Vendor";
	const onlyOfClients: ColumnOf<PaymentRow>[] = [
		{ heading: "Site", cell: ({ siteName }) => siteName },
		{ heading: "Reference", cell: ({ reference }) => reference },
	];
	return {
		title: `${who} payments`,
		subject: await nameOfRecord(db, party, filter.partyId),
		period: filter.period,
		...tabulate(payments.reverse(), [
			{ heading: "Date", cell: ({ date }) => dayCell(date) },
			{ heading: who, cell: ({ partyName }) => partyName },
			{ heading: "Entry", cell: ({ refund }) => (refund ? "Refund" : "Payment") },
			{ heading: "Amount", cell: ({ amount, refund }) => money(refund ? -amount : amount) },
			{ heading: "Method", cell: ({ method }) => method },
			...(party === "client" ? onlyOfClients : []),
		]),
	};
};
