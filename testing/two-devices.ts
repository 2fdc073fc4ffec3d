import { save } from "@/database/save";
import { commit } from "@/database/store";
import { recordRepository } from "@/repositories/records";
import { unsentRepository } from "@/repositories/unsent";

/** An office member at their device. Each save and each sync comes a minute after the last. */
export const openDesk = async (team, member) => {
	const { store, db, api, sync } = await member.openDevice();
	const tick = () => (team.server.clock.now += 60_000);
	const desk = {
		store,
		db,
		api,
		sync: () => (tick(), sync()),
		save: (write) => (tick(), save(store, write)),
		get: (kind, id) => recordRepository.get(db, kind, id),
		async edit(kind, id, fields) {
			const record = await desk.get(kind, id);
			await desk.save((change) => change.update(kind, record, fields));
		},
		outbox: () => db.selectFrom("outbox").selectAll().orderBy("seq").execute(),
		retry: (row) => desk.save((change) => unsentRepository.retry(change, row)),
		discard: (row) => commit(store, (transaction) => unsentRepository.discard(transaction, row)),
	};
	return desk;
};

/** Pushes in this order, and then lets the first hear of the second. */
export const syncInTurn = async (first, second) => {
	for (const desk of [first, second, first]) await desk.sync();
};
