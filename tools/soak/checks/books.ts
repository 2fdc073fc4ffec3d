import {
	ACCOUNT_KINDS,
	inOrderOfEntry,
	isNamedKind,
	isOffice,
	type Kind,
	type Period,
	type RecordOf,
	REFERENCES,
	referredId,
	sumOf,
} from "@digbook/core";
import { DERIVED_TABLES } from "@/database/derived/schema";
import type { Db } from "@/database/tables";
import { checkProfitAddsUp, checkStatementsClose } from "../../../testing/adds-up";
import { matchBalances, matchDerivedTables, matchLogs, matchProfit } from "../../../testing/match-reference";
import { type ReferenceBooks, type ReferenceSum, SUM_KINDS } from "../../../testing/reference/books";
import { hasUnpricedSurplus, stockLedgerOf } from "../../../testing/reference/stock";
import { readFigures } from "../../figures/read-figures";
import { everyRow } from "../desk";
import type { ServerVersion } from "../server";
import { type Device, keyOf, type World } from "../world";
import { ensure, ensureSame } from "./expect";
import { heldRows, rowsByKey } from "./held";

/** Holds every date that a run can write, wrong clocks included. */
const PERIOD: Period = { from: "2026-02-01", to: "2026-03-31" };
/** Has entries before it, and a month's end within it. */
const PART_OF_RUN: Period = { from: "2026-02-26", to: "2026-03-01" };

const recordsOf = <K extends Kind>(rows: ServerVersion[], kind: K): RecordOf<K>[] =>
	rows.flatMap((row) => (row.kind === kind ? [row.record as RecordOf<K>] : [])).sort(inOrderOfEntry);

const referenceOf = (rows: ServerVersion[]): ReferenceBooks => {
	const live = <K extends Kind>(kind: K): RecordOf<K>[] => recordsOf(rows, kind).filter(({ deleted }) => !deleted);
	const statuses = [...live("checkIn").map((checkIn) => ({ ...checkIn, status: "present" })), ...live("attendance")];
	return {
		moves: live("stockMove"),
		logs: recordsOf(rows, "workLog"),
		sums: SUM_KINDS.flatMap((kind) => live(kind).map((record): ReferenceSum => ({ ...record, kind }))),
		// The office's mark comes last, so it decides.
		marks: [...new Map(statuses.map((day) => [day.workerId + day.date, day])).values()],
		rates: live("payRate"),
		sites: live("site"),
		parties: ACCOUNT_KINDS.flatMap((kind) => live(kind)),
	};
};

export const checkServerStock = (rows: ServerVersion[]): void => {
	const reference = referenceOf(rows);
	ensure(stockLedgerOf(reference), "The server's stock is below zero");
	ensure(!hasUnpricedSurplus(reference), "The server has a surplus with no purchase before it");
};

/** Resent records skip the rules between records, and the reference has figures only for books that keep these. */
const fitsReference = (books: ReferenceBooks): boolean => {
	const linesOn = (billId: string): number =>
		sumOf(
			books.moves.filter(({ vendorBillId }) => vendorBillId === billId),
			({ amount }) => amount ?? 0,
		);
	const billsCoverLines = books.sums.every(({ kind, id, amount }) => kind !== "vendorBill" || linesOn(id) <= amount);
	return !!stockLedgerOf(books) && !hasUnpricedSurplus(books) && billsCoverLines;
};

/** A deleted log or bill may be referred to, and a deleted worker keeps their pay rates. */
const checkReferences = (rows: ServerVersion[]): void => {
	const records = new Map(rows.map((row) => [keyOf(row), row.record]));
	const chargedLogs = recordsOf(rows, "stockMove").map((move) => !move.deleted && move.workLogId);
	for (const { kind, field, target } of REFERENCES) {
		for (const record of recordsOf(rows, kind)) {
			const id = referredId(record, field);
			if (id === null || (record.deleted && !chargedLogs.includes(record.id))) continue;
			const found = records.get(`${target} ${id}`);
			const isThere = found && (!found.deleted || !isNamedKind(target) || kind === "payRate");
			ensure(isThere, `${kind} ${record.id} refers to the missing ${target} ${id}`);
		}
	}
	const rates = recordsOf(rows, "payRate").filter(({ deleted }) => !deleted);
	for (const { id, deleted } of recordsOf(rows, "worker"))
		ensure(deleted || rates.some(({ workerId }) => workerId === id), `worker ${id} has no pay rate`);
};

/** Against the server's records, worked out with code that the app does not share. */
const checkFigures = async (db: Db, reference: ReferenceBooks): Promise<void> => {
	await matchDerivedTables(db, reference);
	await matchLogs(db, reference);
	await matchProfit(db, reference, PERIOD);
	await matchBalances(db, reference, PERIOD.to);
	await checkStatementsClose(db, PART_OF_RUN);
	await checkProfitAddsUp(db, PART_OF_RUN);
};

/** The figures, and the stored results behind those that no report shows. */
const resultsOf = async (db: Db): Promise<Record<string, unknown>> => {
	const results: Record<string, unknown> = await readFigures(db, PERIOD);
	for (const table of DERIVED_TABLES) results[table] = await everyRow(db, table);
	return results;
};

export const checkOfficeBooks = async ({ server, devices, rewinds }: World, fresh: Device): Promise<void> => {
	const rows = server.rows();
	checkReferences(rows);
	if (rewinds.length === 0) checkServerStock(rows);
	if (rewinds.length === 0 || fitsReference(referenceOf(rows))) await checkFigures(fresh.store.db, referenceOf(rows));
	ensureSame("A fresh device's rows", await heldRows(fresh), rowsByKey(rows));
	const results = await resultsOf(fresh.store.db);
	for (const device of devices.values()) {
		if (!isOffice(device.access.role)) continue;
		ensureSame(`${device.person}'s rows`, await heldRows(device), rowsByKey(rows));
		ensureSame(`${device.person}'s figures`, await resultsOf(device.store.db), results);
	}
};
