import { typedValue } from "@/components/form/typed";
import type { MachineDay, WorkerDay } from "@/repositories/day-sheet";
import { type LineText, newLine, withProposal } from "../stock/line-text";
import { withTerms } from "../work-logs/price-text";
import { entryIdsOf, hasFuel, isIdle, proposedRow, type RowText } from "./row-text";
import { rowOf, type SheetText } from "./sheet-form";

export type KeptRow = Partial<RowText> & {
	/** The machine's logs and moves of that day when the row was typed. */
	seenIds?: string[];
};

/** What differs from the proposals, so that the rest is proposed afresh when the sheet opens again. */
export interface SheetDraft extends Pick<SheetText, "marks"> {
	rows: Record<string, KeptRow>;
}

/** As format 1 stored it: one item from the store for the whole sheet, and ticks for who was present. */
interface FirstDraft {
	rows: Record<string, KeptRow & { fuel?: string }>;
	fuelItemId?: string;
	notPresent?: string[];
	alsoPresent?: string[];
}

/** A rate that was kept without a unit is per hour, and for that log alone. */
const PLAIN_RATE: KeptRow = { per: "hour", minimum: "", priceScope: "log" };

const upgraded = ({ rows, fuelItemId = "", notPresent = [], alsoPresent = [] }: FirstDraft): SheetDraft => {
	const draft: SheetDraft = { rows: {}, marks: {} };
	for (const [machineId, { fuel, ...row }] of Object.entries(rows)) {
		if (fuel) row.line = { ...newLine(machineId, { itemId: fuelItemId, source: "store" }), qty: fuel };
		if (Object.keys(row).length > 0)
			draft.rows[machineId] = { ...(row.rate !== undefined && !row.per && PLAIN_RATE), ...row };
	}
	for (const workerId of alsoPresent) draft.marks[workerId] = "present";
	for (const workerId of notPresent) draft.marks[workerId] = null;
	return draft;
};

/** A stored or handed-over draft of any format. */
export const readDraft = (stored: object | null): SheetDraft | null =>
	stored && ("marks" in stored ? (stored as SheetDraft) : upgraded(stored as FirstDraft));

/** The machine has been logged another way since the row was typed. */
export const isOvertaken = ({ logs }: MachineDay, { seenIds = [] }: KeptRow): boolean =>
	logs.some(({ id }) => !seenIds.includes(id));

const openedLine = (machine: MachineDay, { line, siteId }: RowText, seenIds = entryIdsOf(machine)): LineText => {
	const qty = typedValue(line.qty, "quantity");
	const wasEntered = machine.uses.some(
		(use) => !seenIds.includes(use.id) && use.itemId === line.itemId && use.qty === qty,
	);
	if (wasEntered) return proposedRow(machine).line;
	// Litres stay with the item and source that they were typed for.
	const { itemId: _item, source: _source, ...proposed } = line.proposed;
	const kept = hasFuel({ line }) ? { ...line, proposed } : line;
	const isAsProposed = line.itemId === machine.supply.itemId && siteId === machine.proposal.terms.siteId;
	return isAsProposed ? withProposal(kept, machine.supply) : kept;
};

const openedRow = (machine: MachineDay, kept: KeptRow | undefined): RowText => {
	if (!kept || isOvertaken(machine, kept)) return proposedRow(machine);
	const { seenIds, ...typed } = kept;
	const { terms } = machine.proposal;
	const row = { ...proposedRow(machine), ...typed };
	return { ...row, ...(row.siteId === terms.siteId && withTerms(row, terms)), line: openedLine(machine, row, seenIds) };
};

export const sheetText = (machines: MachineDay[], draft: SheetDraft | null): SheetText => ({
	rows: Object.fromEntries(
		machines.map((machine) => [machine.machineId, openedRow(machine, draft?.rows[machine.machineId])]),
	),
	marks: draft?.marks ?? {},
});

/** Whether the books have caught up with a draft: opened now, it would hold no work, fuel or status to save. */
export const isDealtWith = (machines: MachineDay[], workers: WorkerDay[], draft: SheetDraft): boolean => {
	const { rows, marks } = sheetText(machines, draft);
	return (
		Object.keys(draft.rows)
			.map((machineId) => rows[machineId])
			.every((row) => row && isIdle(row) && !hasFuel(row)) &&
		workers.every(({ workerId, status }) => status !== null || !marks[workerId])
	);
};

/** The price goes with the terms that it was seen under, which tell later whether it was typed. */
const keptOf = (machine: MachineDay, row: RowText): KeptRow | null => {
	const proposed = proposedRow(machine);
	const { terms, adds, ...compared } = row;
	const changed = Object.entries(compared).filter(
		([name, value]) => JSON.stringify(value) !== JSON.stringify(proposed[name as keyof RowText]),
	);
	if (changed.length === 0) return null;
	const { per, rate, minimum, qty } = row;
	return { ...Object.fromEntries(changed), terms, per, rate, minimum, qty, adds, seenIds: entryIdsOf(machine) };
};

/** A row's text is replaced when it changes, so each is compared with its proposal once. */
const keptRows = new WeakMap<RowText, KeptRow | null>();

/** Null once nothing is typed. A proposed start is not kept: closing an earlier day moves it on. */
export const draftOf = (machines: MachineDay[], text: SheetText): SheetDraft | null => {
	const rows: SheetDraft["rows"] = {};
	for (const machine of machines) {
		const row = rowOf(text, machine.machineId);
		if (!keptRows.has(row)) keptRows.set(row, keptOf(machine, row));
		const kept = keptRows.get(row);
		if (kept) rows[machine.machineId] = kept;
	}
	return Object.keys({ ...rows, ...text.marks }).length > 0 ? { rows, marks: text.marks } : null;
};
