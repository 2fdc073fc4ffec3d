import type { Account, ErrorReply, MemberRole, Outdated, RefusalCode } from "@digbook/core";
import { checkpointWal } from "@/database/connection";
import type { Store } from "@/database/store";
import { outdatedBy } from "./formats";
import { ApiError, TimeoutError } from "./http";
import { untilNews } from "./news";
import type { PullProgress } from "./pull";
import { syncRound } from "./round";
import type { LastPull, SyncApi } from "./sync-api";
import { createUploader } from "./uploader";

/** Between a round and the wait after it, so that a busy office's saves come in batches. */
export const REST_MS = 3000;
const FIRST_RETRY_MS = 2000;
const LONGEST_RETRY_MS = 60_000;

/** The refusals of a restored server that does not let this device resend yet. */
const WAITS_TO_RESEND: unknown[] = ["members-unconfirmed", "not-a-member"] satisfies RefusalCode[];

export interface SyncStatus {
	/** Why the last round failed; null if it did not. */
	problem: { isOffline: boolean; message: string; code?: ErrorReply["code"]; outdated?: Outdated } | null;
	/** Of a pull that takes several pages. */
	progress: PullProgress | null;
	/** The server has gone back in time, and may lack records that count as synced here. */
	isServerBehind: boolean;
}

export interface EngineOptions {
	store: Store;
	api: SyncApi;
	/** Lets the screen show a save before its round takes the connection. */
	pauseAfterSaveMs?: number;
	onStatus: (status: SyncStatus) => void;
	onRole: (role: MemberRole) => void;
	onAccount: (account: Account) => void;
	/** The token is no longer good. Everything local is kept. */
	onSignedOut: () => void;
	/** The books have been handed over and cleared. */
	onRemoved: () => void;
}

export interface SyncEngine {
	/** Resolves once a round that began after the call has ended. It never rejects. */
	syncNow(): Promise<void>;
	/** While false, only saves and `syncNow` start a round. */
	setPolling(isPolling: boolean): void;
	stop(): void;
}

/** Decides when to sync: after each save, when the server has news, and after a failure with backoff and jitter. */
export const startEngine = (options: EngineOptions): SyncEngine => {
	const { store, api, pauseAfterSaveMs } = options;
	let [isStopped, isPolling, failures] = [false, true, 0];
	const uploader = createUploader(store, api, () => isPolling && failures === 0);
	let timer: ReturnType<typeof setTimeout> | undefined;
	let pause: ReturnType<typeof setTimeout> | undefined;
	let waiting: AbortController | undefined;
	let running = Promise.resolve();
	let queued: Promise<void> | undefined;
	let isServerBehind = false;
	/** Undefined until a round has ended well, and after a failure. */
	let lastPull: LastPull | undefined;

	const onStatus = (status: Omit<SyncStatus, "isServerBehind">): void =>
		options.onStatus({ ...status, isServerBehind });

	const fail = (error: unknown): void => {
		[failures, lastPull] = [failures + 1, undefined];
		if (isStopped) return;
		const { status, reply } = error instanceof ApiError ? error : ({} as Partial<ApiError>);
		isServerBehind ||= WAITS_TO_RESEND.includes(reply?.code);
		const message = error instanceof Error ? error.message : String(error);
		if (status === 401) options.onSignedOut();
		onStatus({
			problem: { isOffline: status === 0, message, code: reply?.code, outdated: outdatedBy(status) },
			progress: null,
		});
	};

	// It fails on a full device, which must go on syncing.
	const checkpoint = (): Promise<void> => checkpointWal(store.db).catch(() => {});

	const round = async (): Promise<void> => {
		await checkpoint();
		const result = await syncRound(store, api, {
			isFormatKnown: lastPull !== undefined,
			onPulled: (pulled) => (lastPull = pulled),
			onAccount: options.onAccount,
			onProgress: (progress) => onStatus({ problem: null, progress }),
			onServerBehind(): void {
				isServerBehind = true;
				if (!isStopped) onStatus({ problem: null, progress: null });
			},
		});
		[failures, isServerBehind] = [0, false];
		if (isStopped) return;
		isStopped = result === "removed";
		if (result === "removed") options.onRemoved();
		else options.onRole(result);
		onStatus({ problem: null, progress: null });
		if (!isStopped) void uploader.wake();
	};

	const syncOnNews = async (pulled: LastPull): Promise<void> => {
		const { signal } = (waiting = new AbortController());
		await checkpoint();
		// The round meets any other failure itself, but on a dead link it would take another minute to say so.
		await untilNews(api, pulled, signal).catch(
			(error: unknown) => !signal.aborted && error instanceof TimeoutError && fail(error),
		);
		if (!signal.aborted) void syncNow();
	};

	const cancelNext = (): void => {
		clearTimeout(timer);
		waiting?.abort();
	};

	const scheduleNext = (): void => {
		if (isStopped || !isPolling) return;
		const backoff = Math.min(FIRST_RETRY_MS * 2 ** (failures - 1), LONGEST_RETRY_MS) * (0.5 + Math.random() / 2);
		timer = lastPull ? setTimeout(syncOnNews, REST_MS, lastPull) : setTimeout(syncNow, backoff);
	};

	const syncNow = (): Promise<void> =>
		(queued ??= running =
			running.then(async () => {
				queued = undefined;
				cancelNext();
				if (!isStopped) await round().catch(fail);
				scheduleNext();
			}));

	const endPause = (): void => {
		clearTimeout(pause);
		pause = undefined;
		void syncNow();
	};

	const syncSoon = (): void => {
		// In the background a phone may not run a timer.
		if (pauseAfterSaveMs && isPolling) pause ??= setTimeout(endPause, pauseAfterSaveMs);
		else void syncNow();
	};

	// A round's own writes to the outbox move its progress too, and need no further round.
	const stopListening = store.onCommit(
		(tables) => void (tables.has("outbox") && !tables.has("progress") && syncSoon()),
	);
	void syncNow();

	return {
		syncNow,
		setPolling(polling): void {
			isPolling = polling;
			if (polling || pause) endPause();
			else cancelNext();
		},
		stop(): void {
			isStopped = true;
			cancelNext();
			clearTimeout(pause);
			stopListening();
			uploader.stop();
		},
	};
};
