import {
	type Account,
	businessOfScope,
	FORMAT,
	isOffice,
	type MemberRole,
	type PushRequest,
	type RefusalCode,
	scopeOf,
} from "@digbook/core";
import { adoptVerdicts, type QueuedRecord } from "@/database/accepted";
import { commit, type Store } from "@/database/store";
import { unsentRepository } from "@/repositories/unsent";
import { sendOutbox, type Settle } from "./batches";
import { checkingFormat } from "./formats";
import { FROM_THE_START, handOverAndClear } from "./hand-over";
import { ApiError } from "./http";
import { offerAgain } from "./resend";
import { pullAll, type PullProgress } from "./pull";
import { uploadReceipts } from "./receipts";
import type { SyncApi } from "./sync-api";

export interface RoundListener {
	onProgress?: (progress: PullProgress) => void;
	/** The member's scope has changed, and the books have been made ready for the new one. */
	onAccount?: (account: Account) => void;
}

/** The member's role, or "removed" once the books have been handed over and cleared. */
export type RoundResult = MemberRole | "removed";

const pushBatch = async (store: Store, api: SyncApi, request: PushRequest, rows: QueuedRecord[][]): Promise<Settle> => {
	const { verdicts, echo } = await api.push(request);
	const settled = rows.flatMap((change, index) =>
		change.map((row, position) => {
			const verdict = verdicts[index]?.[position];
			if (!verdict) throw new Error("The server's reply left out a record");
			return { row, verdict };
		}),
	);
	return () =>
		commit(store, async (db) => {
			if (echo) await db.updateTable("progress").set({ cursor: echo.to }).where("cursor", "=", echo.from).execute();
			return adoptVerdicts(db, settled);
		});
};

const pushAll = (store: Store, api: SyncApi, scope: string, epoch: string | undefined): Promise<number> =>
	sendOutbox(store.db, false, (changes, rows) => {
		const request = { scope, format: FORMAT, epoch, changes };
		api.preparePush?.(request);
		return () => pushBatch(store, api, request, rows);
	});

const changeScope = async (
	store: Store,
	api: SyncApi,
	scope: string,
	epoch: string | undefined,
	{ onAccount }: RoundListener,
): Promise<void> => {
	const account = await api.account();
	const { membership } = account;
	// Removed as well by now: the next request says so.
	if (membership?.business.id !== businessOfScope(scope)) return;
	const nextScope = scopeOf(membership.business.id, membership);
	if (nextScope === scope) return;
	if (isOffice(membership.role)) {
		await commit(store, async (db) => {
			await db
				.updateTable("progress")
				.set({ ...FROM_THE_START, scope: nextScope })
				.execute();
			return new Set(["progress"]);
		});
	} else {
		await handOverAndClear(store, api, nextScope, epoch);
	}
	onAccount?.(account);
};

const MOST_SCOPE_CHANGES = 3;

/** Any other refusal fails the round, and leaves the books as they are. */
const ACTED_ON = ["restored", "role-changed", "member-removed"] satisfies RefusalCode[];

/**
 * Pushes everything, then pulls everything. A pull never runs while a sent change lacks its verdict: that
 * verdict, arriving later, would put an older version over the one pulled. Rounds must not overlap.
 */
export const syncRound = async (store: Store, server: SyncApi, listener: RoundListener = {}): Promise<RoundResult> => {
	const api = checkingFormat(server);
	for (let attempt = 0; ; attempt++) {
		const { scope, epoch } = await unsentRepository.progress(store.db);
		try {
			await pushAll(store, api, scope, epoch ?? undefined);
			return await pullAll(store, api, listener.onProgress);
		} catch (error) {
			const reply = error instanceof ApiError ? error.reply : undefined;
			const code = ACTED_ON.find((known) => known === reply?.code);
			if (!code || attempt === MOST_SCOPE_CHANGES) throw error;
			await api.checkFormat();
			if (code === "restored") await offerAgain(store, api, reply?.epoch ?? "");
			if (code === "role-changed") await changeScope(store, api, scope, reply?.epoch, listener);
			if (code === "member-removed") {
				await handOverAndClear(store, api, scope, reply?.epoch);
				return "removed";
			}
		}
	}
};
