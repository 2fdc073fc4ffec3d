import { type ErrorReply, FORMAT } from "@digbook/core";
import { clearBooks } from "@/database/clear-books";
import { commit, type Store } from "@/database/store";
import { unsentRepository } from "@/repositories/unsent";
import { sendOutbox } from "./batches";
import { uploadReceipts } from "./receipts";
import { resendAccepted } from "./resend";
import type { SyncApi } from "./sync-api";

export const FROM_THE_START = { cursor: 0, digest: null, complete: false };

/** Clears the books, and only once everything that the server lacks is in the conflict log. */
export const handOverAndClear = async (
	store: Store,
	api: SyncApi,
	nextScope: string,
	{ epoch, rolledBack }: ErrorReply,
): Promise<void> => {
	const { scope, epoch: heldEpoch } = await unsentRepository.progress(store.db);
	if (epoch !== undefined && heldEpoch !== null && (rolledBack || epoch !== heldEpoch))
		await resendAccepted(store, api, { epoch, handOver: true });
	for (let isCleared = false; !isCleared;) {
		const lastSent = await sendOutbox(
			store.db,
			true,
			(changes) => async () => void (await api.handOver({ scope, format: FORMAT, changes })),
		);
		await uploadReceipts(store, api, scope, "yes");
		await commit(store, async (db) => {
			if (await db.selectFrom("outbox").select("seq").where("seq", ">", lastSent).executeTakeFirst()) return new Set();
			await db
				.updateTable("progress")
				.set({ ...FROM_THE_START, scope: nextScope, unreadConflicts: 0 })
				.execute();
			isCleared = true;
			return (await clearBooks(db)).add("progress");
		});
	}
};
