import { type Finding, findingOf, indistinguishable, inOrderOfEntry, type Kind, type Lookalike } from "@digbook/core";
import { type RawBuilder, sql } from "kysely";
import type { Db } from "../../tables";
import type { Recheck } from "./recheck";

/** What follows a date column to choose the days: `in (…)`, or `is not null` for all. */
export type DayTest = RawBuilder<unknown>;

interface Source {
	kind: "workLog" | "advance" | "wagePayment" | "clientPayment" | "vendorPayment" | "vendorBill";
	subject: string;
	/** What two records must share besides their subject, date and amount. */
	same: string[];
}

const SOURCES: Source[] = [
	{ kind: "workLog", subject: "machineId", same: ["siteId", "hours"] },
	{ kind: "advance", subject: "workerId", same: [] },
	{ kind: "wagePayment", subject: "workerId", same: ["refund"] },
	{ kind: "clientPayment", subject: "clientId", same: ["refund", "lower(reference)"] },
	{ kind: "vendorPayment", subject: "vendorId", same: ["refund"] },
	{ kind: "vendorBill", subject: "vendorId", same: ["lower(billNo)"] },
];

/** Moves are compared too, on the days that the ledger gives them. */
export const COMPARED_KINDS = [...SOURCES.map(({ kind }) => kind), "expense" as const];

/** The `exists` only spares a rebuild from sorting the many records that are alone on their day. */
const sameRecords = ({ kind, subject, same }: Source, days: DayTest): RawBuilder<unknown> => {
	const isLog = kind === "workLog";
	const marks = sql.raw(isLog ? ", 'reading', coalesce(endMeter, startMeter), 'slipNo', lower(slipNo)" : "");
	return sql`select ${sql.lit(isLog ? "sameLog" : "sameEntry")} as reason, ${sql.ref(subject)} as subjectId, date, amount,
			json_group_array(json_object('kind', ${sql.lit(kind)}, 'id', id, 'createdAt', createdAt ${marks})) as members
		from ${sql.table(kind)} as entry
		where date ${days} and exists (select 1 from ${sql.table(kind)} as other
			where other.${sql.ref(subject)} = entry.${sql.ref(subject)} and other.date = entry.date and other.rowid != entry.rowid)
			and not deleted
		group by ${sql.raw(["date", subject, "amount", ...same].join())} having count(*) > 1`;
};

/** A free fill has no amount to compare, so there the quantity counts. */
const sameMoves = (days: DayTest): RawBuilder<unknown> =>
	sql`select 'sameEntry', move.itemId, placed.date, move.amount,
			json_group_array(json_object('kind', 'stockMove', 'id', move.id, 'createdAt', move.createdAt))
		from stockLedger as placed cross join stockMove as move on move.id = placed.moveId
		left join vendorBill as bill on bill.id = move.vendorBillId and not bill.deleted and move.type = 'in'
		where placed.date ${days} and placed.type in ('in', 'direct')
		group by placed.date, move.itemId, move.type, move.amount, iif(move.amount = 0, move.qty, 0),
			coalesce(placed.machineId, placed.siteId, move.vendorId, bill.vendorId), lower(move.slipNo), lower(coalesce(bill.billNo, ''))
		having count(*) > 1`;

const sameFuel = (days: DayTest): RawBuilder<unknown> =>
	sql`select 'sameFuel', expense.machineId, expense.date, expense.amount, json_array(
			json_object('kind', 'stockMove', 'id', min(fill.moveId), 'createdAt', 0),
			json_object('kind', 'expense', 'id', expense.id, 'createdAt', expense.createdAt))
		from expense cross join stockLedger as fill
		where expense.date ${days} and expense.category = 'fuel' and expense.amount > 0 and not expense.deleted
			and fill.itemId in (select id from item where kind = 'fuel') and fill.date = expense.date
			and fill.machineId = expense.machineId and fill.cost = expense.amount
		group by expense.date, expense.id`;

type Group = Pick<Finding, "reason" | "subjectId" | "date" | "amount"> & { members: string };
type Member = Lookalike & { kind: Kind; id: string; createdAt: number };

/** All but one of a group would be too much. */
const findingsOf = ({ members, ...group }: Group): Finding[] => {
	const records = indistinguishable<Member>(JSON.parse(members)).sort(inOrderOfEntry);
	return records.length === 0 ? [] : [findingOf({ ...group, records, amount: group.amount * (records.length - 1) })];
};

export const recheckDuplicates = async (db: Db, days: DayTest): Promise<Recheck> => {
	const selects = [...SOURCES.map((source) => sameRecords(source, days)), sameMoves(days), sameFuel(days)];
	const { rows } = await sql<Group>`${sql.join(selects, sql` union all `)}`.execute(db);
	return {
		stored: sql`select date, id from finding where date ${days} and reason in ('sameLog', 'sameEntry', 'sameFuel')`,
		found: rows.flatMap(findingsOf),
	};
};
