import { ALL_TIME, daysEnding, groupBy, likelyCovered, matchesBill, totalOf } from "@digbook/core";
import { EVERY_ROW } from "@/database/sql";
import type { Db } from "@/database/tables";
import { BILLING_DAYS, type BillLine, billLineRepository } from "./bill-lines";
import { type BillFilter, type BillRow, vendorBillRepository } from "./vendor-bills";

/** Lines on account that a bill seems to include without listing them. Until it lists them, both count. */
export interface MissedLines {
	bill: BillRow;
	lines: BillLine[];
}

const missedBy = (bill: BillRow, unbilled: BillLine[]): BillLine[] => {
	const { from, to } = daysEnding(bill.date, BILLING_DAYS);
	const inReach = unbilled.filter(({ date }) => date >= from && date <= to);
	const likely = likelyCovered(inReach, bill.remainder);
	if (bill.stock > 0 || matchesBill(totalOf(likely), bill.remainder)) return likely;
	// A bill that took none of the lines that its form offered is for something else, such as a repair.
	const enteredLater = inReach.filter(({ createdAt }) => createdAt > bill.createdAt);
	return likelyCovered(enteredLater, bill.remainder);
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
			const lines = missedBy(bill, [...unbilled]);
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
};
