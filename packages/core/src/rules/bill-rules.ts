import { distinct, groupBy } from "../collections";
import { sumOf } from "../numbers/arithmetic";
import { formatMoney } from "../numbers/format";
import type { Cents } from "../numbers/units";
import type { RecordOf } from "../records/kinds";
import { BillExceeded } from "./bills";
import { ifLive, transitionsOf } from "./books";
import type { Rule } from "./record-rules";
import { type Culprit, Refusal } from "./refusal";

const linesFitTheirBill: Rule = async (books, transitions, { currency }) => {
	const moves = transitionsOf(transitions, "stockMove").flatMap(({ after }) => ifLive(after) ?? []);
	const changedBillIds = new Set(transitionsOf(transitions, "vendorBill").map(({ after }) => after?.id));
	const lastChangedLines = new Map(moves.map((move) => [move.vendorBillId, move]));
	const billIds = distinct([...changedBillIds, ...lastChangedLines.keys()]);
	const linesOf = groupBy(
		await books.referrers("stockMove", "vendorBillId", billIds),
		({ vendorBillId }) => vendorBillId,
	);

	for (const bill of await books.find("vendorBill", billIds)) {
		if (bill.deleted) continue;
		const line = lastChangedLines.get(bill.id);
		const culprit = (field: string): Culprit =>
			line && !changedBillIds.has(bill.id)
				? { kind: "stockMove", id: line.id, field: "vendorBillId" }
				: { kind: "vendorBill", id: bill.id, field };
		const lines = linesOf.get(bill.id) ?? [];
		if (lines.some(({ vendorId }) => vendorId !== null && vendorId !== bill.vendorId))
			throw new Refusal("This is on another vendor's account, so it cannot go on this bill", culprit("vendorId"));
		const total = sumOf(lines, ({ amount }) => amount ?? 0);
		if (total > bill.amount) {
			throw new BillExceeded(
				`The bill's stock adds up to ${formatMoney(total, currency)}, which is more than its amount of ${formatMoney(bill.amount, currency)}`,
				culprit("amount"),
				bill.id,
				total,
			);
		}
	}
};

const amountOn = (billId: string, move?: RecordOf<"stockMove"> | null): Cents =>
	move?.vendorBillId === billId && !move.deleted ? (move.amount ?? 0) : 0;

/** Two devices that each take a line off one bill both start from its old amount, so only the first can be right. */
const billMovesAsItsLine: Rule = async (_books, transitions) => {
	for (const { kind, before, after } of transitionsOf(transitions, "vendorBill")) {
		if (!before || !after || before.deleted || after.deleted || before.movedWith === after.movedWith) continue;
		const shifts = transitionsOf(transitions, "stockMove")
			.map((line) => amountOn(after.id, line.after) - amountOn(after.id, line.before))
			.filter((shift) => shift !== 0);
		// Of several lines, the bill may have been told to follow only some.
		if (shifts.length === 1 && shifts[0] !== after.amount - before.amount) {
			throw new Refusal("Someone else changed this bill first. Discard this change, then make it again.", {
				kind,
				id: after.id,
			});
		}
	}
};

/** A device that has not heard of a line's bill would take the line off it by raising it, and both would count. */
const raisedLineKeepsItsBill: Rule = async (books, transitions, { currency }) => {
	const changedBillIds = new Set(transitionsOf(transitions, "vendorBill").map(({ after }) => after?.id));
	for (const { kind, before, after } of transitionsOf(transitions, "stockMove")) {
		const [billId, line] = [ifLive(before)?.vendorBillId, ifLive(after)];
		if (!billId || changedBillIds.has(billId) || line?.vendorBillId !== null) continue;
		if (line.fromClient || line.vendorId !== before?.vendorId || line.amount === before.amount) continue;
		const bill = ifLive((await books.find("vendorBill", [billId]))[0]);
		const others = await books.referrers(kind, "vendorBillId", [billId]);
		if (bill && sumOf([line, ...others], ({ amount }) => amount ?? 0) > bill.amount) {
			throw new Refusal(
				`This is on a bill of ${formatMoney(bill.amount, currency)}, which is too small for the new amount. First raise the bill, or remove this from the bill.`,
				{ kind, id: line.id, field: "amount" },
			);
		}
	}
};

export const BILL_RULES: Rule[] = [billMovesAsItsLine, linesFitTheirBill, raisedLineKeepsItsBill];
