import {
	type Account,
	businessOfScope,
	type ErrorReply,
	FORMAT,
	isOffice,
	type MemberRole,
	type PushReply,
	type RefusalCode,
	scopeOf,
} from "@digbook/core";
import { checkPulledBooks } from "@/database/derived/findings/whole-books";
import { adoptVerdicts } from "@/database/verdicts";
import type { QueuedRecord } from "@/database/outbox";
import { commit, type Store } from "@/database/store";
import type { ProgressRow } from "@/database/tables";
import { unsentRepository } from "@/repositories/unsent";
import { sendOutbox, type Settle } from "./batches";
import { checkingFormat } from "./formats";
import { FROM_THE_START, handOverAndClear } from "./hand-over";
import { ApiError } from "./http";
import { resendAccepted, storeEpoch } from "./resend";
import { pullAll, type PullProgress } from "./pull";
import { type LastPull, lastPullOf, type SyncApi } from "./sync-api";

export interface RoundOptions {
	/** The round before this one ended well, so the server had this app's format. */
	isFormatKnown?: boolean;
	onPulled?: (lastPull: LastPull) => void;
	onProgress?: (progress: PullProgress) => void;
	/** The member's scope has changed, and the books have been made ready for the new one. */
	onAccount?: (account: Account) => void;
	/** The server turns out to lack what it once accepted. */
	onServerBehind?: () => void;
}

/** The member's role, or "removed" once the books have been handed over and cleared. */
export type RoundResult = MemberRole | "removed";

const settleBatch = (store: Store, { verdicts, echo, watermark }: PushReply, rows: QueuedRecord[][]): Settle => {
	const settled = rows.flatMap((change, index) =>
		change.map((row, position) => {
			const verdict = verdicts[index]?.[position];
			if (!verdict) throw new Error("The server's reply left out a record");
			return { row, verdict };
		}),
	);
	return () =>
		commit(store, async (db) => {
			if (watermark) await db.updateTable("progress").set({ watermark }).execute();
			if (echo) await db.updateTable("progress").set({ cursor: echo.to }).where("cursor", "=", echo.from).execute();
			return (await adoptVerdicts(db, settled)).add("progress");
		});
};

/**
 * A device that cannot store a verdict, such as a full one, still sends the rest of its outbox. It stores no later
 * verdict and fails the round, so the next round sends the same changes and hears their first verdicts again.
 */
const pushAll = async (
	store: Store,
	api: SyncApi,
	{ scope, epoch, watermark }: Pick<ProgressRow, "scope" | "epoch" | "watermark">,
): Promise<void> => {
	let settled = Promise.resolve();
	await sendOutbox(store.db, false, (changes, rows) => {
		const request = { scope, format: FORMAT, epoch: epoch ?? undefined, changes };
		api.preparePush?.(request);
		return async () => {
			const reply = await api.push(request, watermark);
			watermark = reply.watermark ?? watermark;
			const settle = settleBatch(store, reply, rows);
			return () => (settled = settled.then(settle)).catch(() => {});
		};
	});
	await settled;
};

/** The new epoch is stored last: until then the server refuses every push and pull, so an interrupted resend starts again. */
const enterEpoch = async (store: Store, api: SyncApi, scope: string, epoch: string): Promise<void> => {
	const watermark = await resendAccepted(store, api, { epoch });
	await storeEpoch(store, epoch, watermark).catch(async (error: unknown) => {
		// A full device would otherwise never reach its outbox.
		await pushAll(store, api, { scope, epoch, watermark });
		throw error;
	});
};

const changeScope = async (
	store: Store,
	api: SyncApi,
	scope: string,
	refusal: ErrorReply,
	{ onAccount }: RoundOptions,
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
		await handOverAndClear(store, api, nextScope, refusal);
	}
	onAccount?.(account);
};

const MOST_SCOPE_CHANGES = 3;

/** Any other refusal fails the round, and leaves the books as they are. */
const ACTED_ON = ["restored", "role-changed", "member-removed"] satisfies RefusalCode[];

/**
 * Pushes everything, then pulls everything. A pull never runs while a sent change lacks its verdict: that
 * verdict, arriving later, would put an older version over the one pulled.
 */
const pushAndPull = async (store: Store, server: SyncApi, options: RoundOptions): Promise<RoundResult> => {
	const api = checkingFormat(server, options.isFormatKnown);
	for (let attempt = 0; ; attempt++) {
		const progress = await unsentRepository.progress(store.db);
		const { scope } = progress;
		try {
			await pushAll(store, api, progress);
			const page = await pullAll(store, api, options.onProgress);
			options.onPulled?.(lastPullOf(page));
			return page.role;
		} catch (error) {
			const reply = error instanceof ApiError ? error.reply : undefined;
			const code = ACTED_ON.find((known) => known === reply?.code);
			if (!reply || !code || attempt === MOST_SCOPE_CHANGES) throw error;
			await api.checkFormat();
			if (code === "restored" || reply.rolledBack) options.onServerBehind?.();
			if (code === "restored") await enterEpoch(store, api, scope, reply.epoch ?? "");
			if (code === "role-changed") await changeScope(store, api, scope, reply, options);
			if (code === "member-removed") {
				await handOverAndClear(store, api, scope, reply);
				return "removed";
			}
		}
	}
};

/** Rounds must not overlap. */
export const syncRound = async (store: Store, server: SyncApi, options: RoundOptions = {}): Promise<RoundResult> => {
	const result = await pushAndPull(store, server, options).catch(async (error: unknown) => {
		// The app may have been closed before To check was done, and opened again with no signal.
		await checkPulledBooks(store).catch(() => {});
		throw error;
	});
	await checkPulledBooks(store);
	return result;
};
