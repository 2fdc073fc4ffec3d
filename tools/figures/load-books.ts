import { type Kind, KINDS, REFERENCES, referredId, Refusal } from "@digbook/core";
import type { Change } from "@/database/change";
import { save } from "@/database/save";
import type { Store } from "@/database/store";
import { attendanceRepository } from "@/repositories/attendance";
import { recordRepository } from "@/repositories/records";
import { stockMoveRepository } from "@/repositories/stock-moves";
import { workLogRepository } from "@/repositories/work-logs";
import type { CaseBooks } from "./case-file";

/** The file's labels and the ids that they were given, both ways. */
export interface Labels {
	idOf(kind: Kind, label: string): string;
	labelOf(id: string): string;
}

const writeMove = (change: Change, move: CaseBooks["stockMoves"][number]): string => {
	if (move.type === "count") return stockMoveRepository.writeCount(change, null, move);
	if (move.type === "return") return stockMoveRepository.writeReturn(change, null, move);
	if (move.type === "in") {
		const { amount, unitCost, ...purchase } = move;
		const price = amount === null ? { unitCost: unitCost ?? 0 } : { amount };
		return stockMoveRepository.writePurchase(change, null, { ...purchase, ...price });
	}
	const { workLogId, date, machineId, siteId, ...use } = move;
	const destination = workLogId ? { workLogId } : { date, machineId, siteId };
	return use.type === "out"
		? stockMoveRepository.writeIssue(change, null, { ...use, ...destination })
		: stockMoveRepository.writeDirect(change, null, { ...use, ...destination });
};

/** Enters a business's books as one change, through the app's own repositories. */
export const loadBooks = async (store: Store, books: CaseBooks): Promise<Labels> => {
	const ids = new Map<string, string>();
	const labelsById = new Map<string, string>();
	const labels: Labels = {
		idOf: (kind, label) => ids.get(`${kind} ${label}`) ?? "",
		labelOf: (id) => labelsById.get(id) ?? id,
	};
	const blame = (kind: Kind, label: string, problem: string): Error =>
		new Error(`${KINDS[kind].noun} ${label}: ${problem}`);

	const enter = <Row extends { id: string }>(kind: Kind, rows: Row[], write: (row: Row) => string): void => {
		const references = REFERENCES.filter((reference) => reference.kind === kind);
		for (const row of rows) {
			if (labels.idOf(kind, row.id)) throw blame(kind, row.id, "this id is used twice");
			const linked: Record<string, unknown> = { ...row };
			for (const { field, target } of references) {
				const label = referredId(row, field);
				if (label === null) continue;
				linked[field] = labels.idOf(target, label);
				if (!linked[field]) throw blame(kind, row.id, `there is no ${KINDS[target].noun} ${label}`);
			}
			try {
				const id = write(linked as Row);
				ids.set(`${kind} ${row.id}`, id);
				labelsById.set(id, row.id);
			} catch (error) {
				throw error instanceof Refusal ? blame(kind, row.id, error.message) : error;
			}
		}
	};

	const enterAll = (change: Change): void => {
		enter("machine", books.machines, (row) => recordRepository.writeNamed(change, "machine", null, row));
		enter("worker", books.workers, (row) => recordRepository.writeNamed(change, "worker", null, row));
		enter("payRate", books.payRates, (row) => change.create("payRate", row));
		enter("client", books.clients, (row) => recordRepository.writeNamed(change, "client", null, row));
		enter("vendor", books.vendors, (row) => recordRepository.writeNamed(change, "vendor", null, row));
		enter("site", books.sites, (row) => recordRepository.writeNamed(change, "site", null, row));
		enter("item", books.items, (row) => recordRepository.writeNamed(change, "item", null, row));
		const rates = new Map(books.machines.map(({ id, hourlyRate }) => [labels.idOf("machine", id), hourlyRate]));
		enter("workLog", books.workLogs, ({ hours, rate, minimumHours, ...row }) => {
			const price = { rate: rate ?? rates.get(row.machineId) ?? 0, minimumSeconds: minimumHours || null };
			return workLogRepository.write(change, null, { ...row, ...hours, ...price }, []);
		});
		enter("attendance", books.attendance, (row) => attendanceRepository.markNew(change, row));
		enter("advance", books.advances, (row) => change.create("advance", row));
		enter("wagePayment", books.wagePayments, (row) => change.create("wagePayment", row));
		enter("clientPayment", books.clientPayments, (row) => change.create("clientPayment", row));
		enter("vendorBill", books.vendorBills, (row) => change.create("vendorBill", row));
		enter("vendorPayment", books.vendorPayments, (row) => change.create("vendorPayment", row));
		enter("expense", books.expenses, (row) => change.create("expense", { ...row, receiptId: null }));
		enter("adjustment", books.adjustments, (row) => change.create("adjustment", row));
		enter("stockMove", books.stockMoves, (row) => writeMove(change, row));
	};

	try {
		await save(store, enterAll, { unlimited: true });
	} catch (error) {
		throw error instanceof Refusal ? blame(error.culprit.kind, labels.labelOf(error.culprit.id), error.message) : error;
	}
	return labels;
};
