import { save } from "@/database/save";
import { dayCloseRepository, meterDraftsOfRows } from "@/repositories/day-close";
import { daySheetRepository } from "@/repositories/day-sheet";
import { followerRepository } from "@/repositories/followers";
import { dayTotals } from "@/screens/close-day/day-totals";
import { draftOf, readDraft } from "@/screens/close-day/sheet-draft";
import { readSheet, statusOf } from "@/screens/close-day/sheet-form";
import { createSheet } from "@/screens/close-day/sheet-store";

/** Close the day without its screen: the same reads, text and save. */
export const openDaySheet = async ({ store }, date, stored = null) => {
	const draft = readDraft(stored);
	const machines = await daySheetRepository.machines(store.db, date, Object.keys(draft?.rows ?? {}));
	const workers = await daySheetRepository.workers(store.db, date);
	const sheet = createSheet(machines, draft);
	const machine = (id) => machines.find(({ machineId }) => machineId === id);
	const row = (id = "machine1") => sheet.getState().rows[id];
	const read = () => readSheet(machines, workers, sheet.getState());
	return {
		machine,
		row,
		read,
		mark: sheet.mark,
		type: ({ fuel = undefined, ...values }, id = "machine1") =>
			sheet.fill(machine(id), { line: { ...row(id).line, qty: fuel ?? row(id).line.qty }, ...values }),
		statuses: () => Object.fromEntries(workers.map((worker) => [worker.workerId, statusOf(worker, sheet.getState())])),
		totals: () => dayTotals(workers, sheet.getState()),
		draft: () => JSON.parse(JSON.stringify(draftOf(machines, sheet.getState()))),
		/** `billsMore` answers the question about another client's log. */
		async save(billsMore = (_follower) => false) {
			const { rows, marks, faults } = read();
			expect(faults).toEqual([]);
			const found = await followerRepository.find(store.db, meterDraftsOfRows(rows));
			const followers = found.filter((follower) => !follower.billsAnotherMore || billsMore(follower));
			await save(store, (change) => dayCloseRepository.write(change, { date, rows, marks, followers }));
		},
	};
};

/** Types machine1's row, and saves. */
export const closeDay = async (device, date, typed, marks = {}) => {
	const sheet = await openDaySheet(device, date);
	sheet.type(typed);
	for (const [workerId, status] of Object.entries(marks)) sheet.mark(workerId, status);
	await sheet.save();
};
