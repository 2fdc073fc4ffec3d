import { byId, countOf, type Day, Refusal } from "@digbook/core";
import { type CountAnswers, settleLines } from "@/hooks/count-answers";
import { useCloseDay } from "@/hooks/day-close";
import { ask, Cancelled, notify } from "@/hooks/feedback";
import type { FollowerAnswers } from "@/hooks/followers";
import { type ClosedDay, meterDraftsOfRows } from "@/repositories/day-close";
import type { WorkerDay } from "@/repositories/day-sheet";
import { type Fault, faultOf, readSheet } from "./sheet-form";
import type { Sheet } from "./sheet-store";
import type { KeptDraft } from "./useKeptDraft";

/** The part of the sheet that asks about a count. */
export const BELOW_MACHINES = "below the machines";

/** "A, B and 3 more". */
export const listNames = (named: { name: string }[], most: number): string => {
	const names = named.slice(0, most).map(({ name }) => name);
	return names.join(", ") + (named.length > most ? ` and ${named.length - most} more` : "");
};

const MOST_NAMED = 20;

const askAboutUnmarked = async (unmarked: WorkerDay[]): Promise<ClosedDay["marks"]> => {
	if (unmarked.length === 0) return [];
	const addedLater = unmarked.filter(({ mayNotHaveJoined }) => mayNotHaveJoined);
	const doubt =
		addedLater.length > 0
			? `\n\nAdded after this day: ${listNames(addedLater, MOST_NAMED)}. If they had joined by then, go back and mark them.`
			: "";
	const answer = await ask({
		title: `${countOf(unmarked.length, "worker")} not marked`,
		message: `${listNames(unmarked, MOST_NAMED)} will earn nothing for this day.${doubt}`,
		answers: [
			{ label: "Mark absent", value: "absent" },
			{ label: "Save anyway", value: "unmarked" },
		],
		dismissLabel: "Go back",
	});
	if (!answer) throw new Cancelled();
	return answer === "absent" ? unmarked.map(({ workerId }) => ({ workerId, status: "absent" })) : [];
};

interface SheetToSave {
	date: Day;
	sheet: Sheet;
	workers: WorkerDay[];
	keptDraft: KeptDraft;
	counts: CountAnswers;
	followers: FollowerAnswers;
	/** Brings a machine's or a worker's row into sight. */
	reveal: (id: string) => void;
}

/** Returns the function that asks what must be asked, and saves the day. */
export const useSaveSheet = ({
	date,
	sheet,
	workers,
	keptDraft,
	reveal,
	...answers
}: SheetToSave): (() => Promise<void>) => {
	const closeDay = useCloseDay();
	const stopAt = ([first, ...others]: [Fault, ...Fault[]], wasRefused = false): never => {
		sheet.setState({ faults: [first, ...others], wasRefused });
		reveal(first.machineId);
		throw new Cancelled();
	};
	const showAndStop =
		(id = "") =>
		(error: unknown): never => {
			reveal(id);
			throw error;
		};

	return async () => {
		const state = sheet.getState();
		const { faults, unmarked, ...read } = readSheet(state.machines, workers, state);
		if (faults[0]) stopAt([faults[0], ...faults.slice(1)]);
		const followers = await answers.followers.settle(meterDraftsOfRows(read.rows));
		const typedLines = read.rows.flatMap(({ fuel }) => fuel ?? []);
		const lines = byId(await settleLines(answers.counts, date, typedLines).catch(showAndStop(BELOW_MACHINES)));
		const rows = read.rows.map((row) => ({ ...row, fuel: lines.get(row.machineId) ?? null }));
		const absent = await askAboutUnmarked(unmarked).catch(showAndStop(unmarked[0]?.workerId));
		const marks = [...read.marks, ...absent];
		const isBegun = workers.some(({ status }) => status) || state.machines.some(({ logs }) => logs.length > 0);
		if (rows.length + marks.length === 0 && !isBegun)
			throw new Error("There is nothing to save. Fill in the row of each machine that worked.");

		keptDraft.flush();
		await closeDay({ date, rows, marks, followers }).catch((error: unknown) => {
			const fault = error instanceof Refusal && faultOf(state.machines, state, error);
			if (fault) stopAt([fault], true);
			throw error;
		});
		keptDraft.cancel();
		const [logs, present] = [rows.filter(({ log }) => log), marks.filter(({ status }) => status === "present")];
		notify(`Day closed: ${countOf(logs.length, "work log")}, ${present.length} marked present`);
	};
};
