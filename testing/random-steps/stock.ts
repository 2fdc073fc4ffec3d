import { stockMoveRepository } from "@/repositories/stock-moves";
import { vendorBillRepository } from "@/repositories/vendor-bills";
import { liveLogs, type ReferenceBooks, type ReferenceMove } from "../reference/books";
import { removing, type Step, updating, type Values } from "./values";

const countId = ({ itemId, date, at }: Partial<ReferenceMove>) => `${itemId}:${date}:${at}`;
const billsOf = ({ sums }: ReferenceBooks) => sums.filter(({ kind }) => kind === "vendorBill");

const inStock = ({ moves }: ReferenceBooks) => moves.filter(({ type }) => type === "in" || type === "count");

/** Often on the day of a purchase or a count, before it or after it, and often for all that it brought. */
const inStore = (books: ReferenceBooks, { pick, ...drawn }: Values) => {
	const { itemId, date, qty } = pick([drawn, ...inStock(books)]);
	return { itemId, date: date!, qty: pick([qty, 0]) || drawn.qty, afterCount: pick([false, true]), note: "" };
};

const target = ({ pick, machineId, siteId }: Values) =>
	pick([
		{ machineId, siteId },
		{ machineId, siteId: null },
		{ machineId: null, siteId },
	]);

const supplier = (books: ReferenceBooks, { pick, vendorId }: Values) => ({
	vendorId: pick([null, vendorId, vendorId]),
	vendorBillId: pick([null, pick(billsOf(books))?.id ?? null]),
});

const editsOf = (move: ReferenceMove, { pick, date, itemId, qty, amount, vendorId }: Values): object[] =>
	[
		{ qty },
		{ itemId },
		!move.workLogId && { date, ...(move.at && { at: pick(["start", "end"]) }) },
		move.amount !== undefined && { amount },
		move.amount !== undefined && !move.fromClient && { vendorId: move.vendorId === vendorId ? null : vendorId },
		move.afterCount !== undefined && { afterCount: !move.afterCount },
		move.fromClient && { fromClient: false, vendorId },
	].flatMap<object>((edit) => edit || []);

export const STOCK_STEPS: Record<string, Step> = {
	purchase(books, values) {
		const { id, qty, amount } = values;
		const fields = { ...inStore(books, values), ...supplier(books, values), qty: 2 * qty, amount };
		books.moves.push({ id, type: "in", ...fields });
		return (change) => stockMoveRepository.writePurchase(change, null, fields, id);
	},
	issue(books, values) {
		const fields = { ...inStore(books, values), ...target(values) };
		books.moves.push({ id: values.id, type: "out", ...fields });
		return (change) => stockMoveRepository.writeIssue(change, null, fields, values.id);
	},
	direct(books, values) {
		const { id, pick, itemId, date, qty, amount, siteId } = values;
		const [log, fromClient] = [pick([undefined, pick(liveLogs(books))]), pick([false, false, true])];
		const fields = {
			...{ itemId, qty: pick([qty, 0]), amount, note: "" },
			...(log ? { workLogId: log.id } : { date, ...target(values), ...(fromClient && { siteId }) }),
			...(fromClient ? { fromClient } : supplier(books, values)),
		};
		books.moves.push({ id, type: "direct", ...fields });
		return (change) => stockMoveRepository.writeDirect(change, null, fields, id);
	},
	sendBack(books, values) {
		const { id, pick, amount, vendorId } = values;
		const fields = { ...inStore(books, values), amount, vendorId: pick([vendorId, null]) };
		books.moves.push({ id, type: "return", ...fields });
		return (change) => stockMoveRepository.writeReturn(change, null, fields, id);
	},
	count({ moves }, { pick, itemId, date, qty }) {
		const fields = { itemId, date, at: pick(["start", "end", "end"]), qty: pick([0, qty, qty, qty]), note: "Dip" };
		if (moves.some(({ id }) => id === countId(fields))) return;
		moves.push({ id: countId(fields), type: "count", ...fields });
		return (change) => stockMoveRepository.writeCount(change, null, fields);
	},
	editMove({ moves }, values) {
		const move = values.pick(moves);
		if (!move) return;
		const [{ id }, edit] = [move, values.pick(editsOf(move, values))!];
		Object.assign(move, edit);
		if (move.type === "count") move.id = countId(move);
		if (moves.some((other) => other !== move && other.id === move.id)) return;
		return updating("stockMove", id, edit);
	},
	deleteMove(books, { pick }) {
		const move = pick([...books.moves, ...inStock(books)]);
		books.moves = books.moves.filter((other) => other !== move);
		return move && removing("stockMove", move.id);
	},
	attach(books, { pick }) {
		const line = pick(books.moves.filter(({ vendorBillId }) => vendorBillId !== undefined));
		const bill = pick(billsOf(books));
		if (!line || !bill) return;
		line.vendorBillId = bill.id;
		return (change) => vendorBillRepository.attach(change, [line.id], bill.id);
	},
	detach({ moves }, { pick }) {
		const line = pick(moves.filter(({ vendorBillId }) => vendorBillId));
		if (!line) return;
		line.vendorBillId = null;
		return (change) => vendorBillRepository.attach(change, [line.id], null);
	},
	bill({ sums }, values) {
		const { id, date, vendorId, amount } = values;
		const fields = { date, vendorId, amount: 10_000_00 + amount, ...target(values) };
		sums.push({ kind: "vendorBill", id, ...fields });
		return (change) => change.create("vendorBill", { ...fields, billNo: id, dueDate: null, note: "" }, id);
	},
	editBill(books, { pick, date, amount, vendorId }) {
		const billId = pick(books.moves.flatMap(({ vendorBillId }) => vendorBillId ?? []));
		const bill = billsOf(books).find(({ id }) => id === billId) ?? pick(billsOf(books));
		const edit = pick([{ date }, { date }, { amount: amount % 3000_00 }, { vendorId }]);
		return bill && updating("vendorBill", Object.assign(bill, edit).id, edit);
	},
	deleteBill(books, { pick }) {
		const bill = pick(billsOf(books));
		if (!bill) return;
		books.sums = books.sums.filter((other) => other !== bill);
		// A device that had not heard of its lines leaves them pointing at it.
		if (pick([false, true])) return removing("vendorBill", bill.id);
		for (const move of books.moves) if (move.vendorBillId === bill.id) move.vendorBillId = null;
		return async (change) => vendorBillRepository.remove(change, (await vendorBillRepository.get(change.db, bill.id))!);
	},
};
