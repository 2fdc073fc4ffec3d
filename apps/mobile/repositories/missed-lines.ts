import {
	ALL_TIME,
	daysEnding,
	dismissalId,
	type Finding,
	FINDING_REASONS,
	findingOf,
	groupBy,
	likelyCovered,
	matchesBill,
	totalOf,
} from "@digbook/core";
import type { Change } from "@/database/change";
import { findRecords } from "@/database/local-books";
import { EVERY_ROW } from "@/database/sql";
import type { Db } from "@/database/tables";
import { BILLING_DAYS, type BillLine, billLineRepository } from "./bill-lines";
import { findingRepository } from "./findings";
import { type BillFilter, type BillRow, vendorBillRepository } from "./vendor-bills";

/** Lines on account that a bill seems to include without listing them. Until it lists them, both count. */
export interface MissedLines {
	bill: BillRow;
	lines: BillLine[];
}

/** It is marked as right the way an entry of To check is, and so comes back if the line's amount changes. */
const suspicionOf = (bill: BillRow, { id, date, amount }: BillLine): Finding =>
	findingOf({
		...{ reason: "sameEntry", subjectId: bill.vendorId, date, amount },
		records: [
			{ kind: "vendorBill", id: bill.id },
			{ kind: "stockMove", id },
		],
	});

const dismissalIdOf = (bill: BillRow, line: BillLine): string =>
	dismissalId({ ...suspicionOf(bill, line), finding: FINDING_REASONS.sameEntry });

/** A line that one device raises while another bills it at its old amount no longer fits, and stays off the bill. */
const hasOutgrown = ({ createdAt, remainder }: BillRow, line: BillLine): boolean =>
	line.createdAt < createdAt && line.updatedAt > createdAt && line.amount > remainder && line.amount < 2 * remainder;

const missedBy = async (db: Db, bill: BillRow, unbilled: BillLine[]): Promise<BillLine[]> => {
	const { from, to } = daysEnding(bill.date, BILLING_DAYS);
	const inReach = unbilled.filter(({ date }) => date >= from && date <= to);
	if (inReach.length === 0) return [];
	const byDismissal = new Map(inReach.map((line) => [dismissalIdOf(bill, line), line]));
	const dismissals = (await findRecords(db, "dismissal", [...byDismissal.keys()])).filter(({ deleted }) => !deleted);
	for (const { id } of dismissals) byDismissal.delete(id);
	const open = [...byDismissal.values()];

	const likely = likelyCovered(open, bill.remainder);
	if (matchesBill(totalOf(likely), bill.remainder)) return likely;
	// A bill that took none of the lines offered to it is for something else, such as a repair.
	const declinedAt = Math.max(bill.stock > 0 ? 0 : bill.createdAt, ...dismissals.map(({ updatedAt }) => updatedAt));
	const enteredLater = open.filter(({ createdAt }) => createdAt > declinedAt);
	const fitting = likelyCovered(enteredLater, bill.remainder);
	return fitting.length > 0 ? fitting : open.filter((line) => hasOutgrown(bill, line)).slice(0, 1);
};

const match = async (
	db: Db,
	filter: BillFilter,
	unbilledOf: (vendorId: string) => Promise<BillLine[]>,
): Promise<MissedLines[]> => {
	const withRoom = (await vendorBillRepository.list(db, filter, EVERY_ROW)).filter(({ remainder }) => remainder > 0);
	const missed: MissedLines[] = [];
	for (const [vendorId, bills] of groupBy(withRoom.reverse(), (bill) => bill.vendorId)) {
		const unbilled = new Set(await unbilledOf(vendorId));
		for (const bill of bills) {
			const lines = await missedBy(db, bill, [...unbilled]);
			if (lines.length > 0) missed.push({ bill, lines });
			for (const line of lines) unbilled.delete(line);
		}
	}
	return missed;
};

/** A line misses its bill when it is entered after it, or on a device that the bill's form had not heard from. */
export const missedLineRepository = {
	ofBills: (db: Db, filter: BillFilter): Promise<MissedLines[]> =>
		match(db, filter, (vendorId) => billLineRepository.unbilled(db, vendorId, filter.period.to)),

	/** Among the lines that were written from a moment on. */
	async since(db: Db, stamp: number): Promise<MissedLines[]> {
		const missed: MissedLines[] = [];
		for (const lines of groupBy(await billLineRepository.unbilledSince(db, stamp), (line) => line.vendorId).values()) {
			const [first] = lines;
			if (!first?.vendorId) continue;
			const filter = { vendorId: first.vendorId, period: { ...ALL_TIME, from: first.date } };
			missed.push(...(await match(db, filter, async () => lines)));
		}
		return missed;
	},

	/** Says, for everyone, that the bill does not include the lines. */
	dismiss(change: Change, { bill, lines }: MissedLines): void {
		for (const line of lines) findingRepository.dismiss(change.separate(), suspicionOf(bill, line));
	},

	async reopen(change: Change, { bill, lines }: MissedLines): Promise<void> {
		for (const line of lines) await findingRepository.reopen(change.separate(), dismissalIdOf(bill, line));
	},
};
