import { type ErrorReply, FORMAT, handOverReply, type HandOverRequest, type SheetDraftText } from "@digbook/core";
import { clearBooks } from "@/database/clear-books";
import { commit, type Store } from "@/database/store";
import type { Db } from "@/database/tables";
import { unsentRepository } from "@/repositories/unsent";
import { sendOutbox } from "./batches";
import { uploadReceipts } from "./receipts";
import { resendAccepted } from "./resend";
import type { SyncApi } from "./sync-api";

export const FROM_THE_START = { cursor: 0, complete: false };

/** A Wi-Fi portal or a proxy can answer 200 as well, so the reply must count what was sent. */
const handOver = async (api: SyncApi, request: Omit<HandOverRequest, "format">): Promise<undefined> => {
	const reply = handOverReply.safeParse(await api.handOver({ ...request, format: FORMAT })).data;
	if (reply?.changes !== request.changes.length || reply.drafts !== (request.draft ? 1 : 0))
		throw new Error("The server did not confirm that it has your unsent work.");
};

const readDrafts = (db: Db): Promise<SheetDraftText[]> =>
	db.selectFrom("draft").select(["date", "data"]).orderBy("date").execute();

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
		const lastSent = await sendOutbox(store.db, true, (changes) => () => handOver(api, { scope, changes }));
		const drafts = await readDrafts(store.db);
		for (const draft of drafts) await handOver(api, { scope, changes: [], draft });
		await uploadReceipts(store, api, scope, "yes");
		await commit(store, async (db) => {
			if (await db.selectFrom("outbox").select("seq").where("seq", ">", lastSent).executeTakeFirst()) return new Set();
			if (JSON.stringify(await readDrafts(db)) !== JSON.stringify(drafts)) return new Set();
			await db
				.updateTable("progress")
				.set({ ...FROM_THE_START, scope: nextScope, unreadConflicts: 0 })
				.execute();
			isCleared = true;
			return (await clearBooks(db)).add("progress");
		});
	}
};
