import { type Day, dayPeriod, distinct, liveVersionsOf, spanning, type Transition, transitionsOf } from "@digbook/core";
import { sql, type SqlBool } from "kysely";
import { turnPrefixOf } from "../../payday-ids";
import { isAmong } from "../../sql";
import type { Db } from "../../tables";
import type { ItemReplay } from "../stock";
import type { WageSpans } from "../wages";
import { recheckBalances } from "./balances";
import { COMPARED_KINDS, recheckDuplicates } from "./duplicates";
import { recheckMeters } from "./meters";
import { recheckPaydays } from "./paydays";
import { type Recheck, type Spans, storeRechecks } from "./recheck";
import { recheckUnpaid } from "./unpaid";

/** Whether a row of `finding` has been marked as right. */
export const IS_DISMISSED = sql<SqlBool>`exists (
	select 1 from ${sql.table("dismissal")} where dismissal.id = finding.id and not dismissal.deleted)`;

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
	return rechecks.length > 0 && storeRechecks(db, rechecks);
};
