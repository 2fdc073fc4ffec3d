import { type AttendanceStatus, type Cents, type Seconds, secondsOf } from "@digbook/core";
import { createStore, type StoreApi } from "zustand/vanilla";
import type { MachineDay } from "@/repositories/day-sheet";
import type { IssueQuote, QuotedLine } from "@/repositories/stock-quotes";
import { costOfLine, storeLinesOf } from "../stock/line-text";
import { readHours } from "../work-logs/hours-text";
import { amountOfRow } from "./day-totals";
import { hasFuel, isIdle, type RowText } from "./row-text";
import { type SheetDraft, sheetText } from "./sheet-draft";
import { crewIdsOf, type Fault, rowOf, type SheetText } from "./sheet-form";

/** What the rest of the sheet needs of a row, so that a keystroke reads no other row's text again. */
interface RowSummary {
	work: { workerId: string; helperId: string; seconds: Seconds; amount: Cents | null } | null;
	/** Fuel from the store has no cost until it is quoted. */
	fuel: { cost: Cents | null; fromStore: QuotedLine[] } | null;
}

export interface SheetState extends SheetText {
	machines: MachineDay[];
	crewIds: Set<string>;
	/** These two are by machine id. */
	summaries: Record<string, RowSummary>;
	quotes: Record<string, IssueQuote>;
	/** What stopped the last save, until the row is changed. */
	faults: Fault[];
	/** The fault is a refusal by the books, which a change to another row can also fix: rows share the stock. */
	wasRefused: boolean;
	/** The machine whose row takes the keyboard when it is next drawn. */
	focusId: string | null;
}

/** The sheet's text lives here and not in its rows, which are only mounted while they are near the screen. */
export interface Sheet extends StoreApi<SheetState> {
	fill(machine: MachineDay, values: Partial<RowText>): void;
	mark(workerId: string, status: AttendanceStatus | null): void;
	/** Listens for changes to the rows and the marks. Returns the function that stops listening. */
	onEdit(listener: (state: SheetState) => void): () => void;
}

const summaryOf = (machine: MachineDay, row: RowText): RowSummary => {
	const { workerId, helperId, line } = row;
	return {
		work: isIdle(row)
			? null
			: { workerId, helperId, seconds: secondsOf(readHours(row)), amount: amountOfRow(machine, row) },
		fuel: hasFuel(row) ? { cost: costOfLine(line, undefined), fromStore: storeLinesOf([line]) } : null,
	};
};

export const workOf = ({ summaries }: Pick<SheetState, "summaries">): NonNullable<RowSummary["work"]>[] =>
	Object.values(summaries).flatMap(({ work }) => work ?? []);

export const storeLinesOfSheet = ({ machines, summaries }: SheetState): QuotedLine[] =>
	machines.flatMap(({ machineId }) => summaries[machineId]?.fuel?.fromStore ?? []);

export const createSheet = (machines: MachineDay[], draft: SheetDraft | null): Sheet => {
	const withCrews = (summaries: SheetState["summaries"]): Pick<SheetState, "summaries" | "crewIds"> => ({
		summaries,
		crewIds: crewIdsOf(machines, workOf({ summaries })),
	});
	const text = sheetText(machines, draft);
	const opened = machines.map((machine) => [machine.machineId, summaryOf(machine, rowOf(text, machine.machineId))]);
	const store = createStore<SheetState>(() => ({
		...text,
		...withCrews(Object.fromEntries(opened)),
		machines,
		quotes: {},
		faults: [],
		wasRefused: false,
		focusId: null,
	}));
	return {
		...store,
		fill: (machine, values) =>
			store.setState((state) => {
				const { machineId } = machine;
				const row = { ...rowOf(state, machineId), ...values };
				if (JSON.stringify(row) === JSON.stringify(rowOf(state, machineId))) return state;
				return {
					rows: { ...state.rows, [machineId]: row },
					faults: state.wasRefused ? [] : state.faults.filter((fault) => fault.machineId !== machineId),
					...withCrews({ ...state.summaries, [machineId]: summaryOf(machine, row) }),
				};
			}),
		mark: (workerId, status) => store.setState(({ marks }) => ({ marks: { ...marks, [workerId]: status } })),
		onEdit: (listener) =>
			store.subscribe((state, before) => {
				if (state.rows !== before.rows || state.marks !== before.marks) listener(state);
			}),
	};
};
