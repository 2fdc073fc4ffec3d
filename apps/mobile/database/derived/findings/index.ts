import {
	ALL_TIME,
	type Day,
	dayPeriod,
	dismissalId,
	distinct,
	type Finding,
	FINDING_REASONS,
	liveVersionsOf,
	spanning,
	type Transition,
	transitionsOf,
} from "@digbook/core";
import { sql, type SqlBool } from "kysely";
import { ANY_PAYDAY, turnPrefixOf } from "../../payday-ids";
import { putRows } from "../../put-rows";
import { isAmong } from "../../sql";
import type { Db, FindingRow } from "../../tables";
import type { ItemReplay } from "../stock";
import type { WageSpans } from "../wages";
import { recheckBalances } from "./balances";
import { COMPARED_KINDS, recheckDuplicates } from "./duplicates";
import { findOnMeters, recheckMeters } from "./meters";
import { recheckPaydays } from "./paydays";
import type { Recheck, Spans } from "./recheck";
import { recheckUnpaid } from "./unpaid";

/** Whether a row of `finding` has been marked as right. */
export const IS_DISMISSED = sql<SqlBool>`exists (
	select 1 from ${sql.table("dismissal")} where dismissal.id = finding.id and not dismissal.deleted)`;

const rowsOf = ({ records, ...finding }: Finding): FindingRow[] => {
	const id = dismissalId({ ...finding, finding: FINDING_REASONS[finding.reason] });
	return records.map(({ kind, id: recordId }, position) => ({ ...finding, id, position, kind, recordId }));
};

const store = (db: Db, found: Finding[]): Promise<void> => putRows(db, "finding", found.flatMap(rowsOf));

/** A move is also compared by what no ledger shows: its slip, its bill, and whether its item is fuel. */
const daysOfRelabelledMoves = async (db: Db, transitions: readonly Transition[]): Promise<Day[]> => {
	const moveIds = transitionsOf(transitions, "stockMove").flatMap(({ before }) => before?.id ?? []);
	const billIds = liveVersionsOf(transitions, "vendorBill").map(({ id }) => id);
	const itemIds = transitionsOf(transitions, "item").flatMap(({ before, after }) =>
		before?.kind === after?.kind ? [] : ((after ?? before)?.id ?? []),
	);
	if (moveIds.length + billIds.length + itemIds.length === 0) return [];
	const { rows } = await sql<{ date: Day }>`select date from stockLedger where ${isAmong("moveId", moveIds)}
		union select date from stockLedger where moveId in (select id from stockMove where ${isAmong("vendorBillId", billIds)})
		union select date from stockLedger where ${isAmong("itemId", itemIds)}`.execute(db);
	return rows.map(({ date }) => date);
};

/** Looks again at what a change touched, once the other derived tables are up to date. Returns whether it wrote anything. */
export const refreshFindings = async (
	db: Db,
	transitions: readonly Transition[],
	replays: readonly ItemReplay[],
	wageSpans: WageSpans,
): Promise<boolean> => {
	const machines: Spans = new Map();
	for (const { machineId, date } of liveVersionsOf(transitions, "workLog"))
		machines.set(machineId, spanning(machines.get(machineId), dayPeriod(date)));
	const turns = distinct(liveVersionsOf(transitions, "wagePayment").map(({ id }) => turnPrefixOf(id)));
	const itemIds = replays.map(({ itemId }) => itemId);
	const days = distinct([
		...COMPARED_KINDS.flatMap((kind) => liveVersionsOf(transitions, kind).map(({ date }) => date)),
		...replays.flatMap(({ replaced, rows }) => [...replaced.keys(), ...rows.map(({ date }) => date)]),
		...(await daysOfRelabelledMoves(db, transitions)),
	]);

	const rechecks: Recheck[] = [];
	if (machines.size > 0) rechecks.push(await recheckMeters(db, machines));
	if (wageSpans.size > 0) rechecks.push(await recheckUnpaid(db, wageSpans));
	if (itemIds.length > 0) rechecks.push(await recheckBalances(db, itemIds));
	if (turns.length > 0) rechecks.push(await recheckPaydays(db, turns));
	if (days.length > 0)
		rechecks.push(await recheckDuplicates(db, sql`in (select value from json_each(${JSON.stringify(days)}))`));
	if (rechecks.length === 0) return false;

	const outdated = sql.join(
		rechecks.map(({ stored }) => stored),
		sql` union all `,
	);
	const removed = await db
		.deleteFrom("finding")
		.where(sql<SqlBool>`(date, id) in (select date, id from (${outdated}) as entry)`)
		.returning("position")
		.execute();
	const found = rechecks.flatMap((recheck) => recheck.found);
	await store(db, found);
	return removed.length + found.length > 0;
};

/** Fills the empty table from the whole books. */
export const rebuildFindings = async (db: Db, itemIds: string[], workerIds: string[]): Promise<void> => {
	for (const { machineId } of await db.selectFrom("workLog").select("machineId").distinct().execute())
		await store(db, await findOnMeters(db, [{ machineId, ...ALL_TIME }]));
	await store(db, (await recheckUnpaid(db, new Map(workerIds.map((id) => [id, ALL_TIME])))).found);
	await store(db, (await recheckBalances(db, itemIds)).found);
	await store(db, (await recheckPaydays(db, [ANY_PAYDAY])).found);
	await store(db, (await recheckDuplicates(db, sql`is not null`)).found);
};
