import type { Account, ErrorReply, MemberRole, Outdated, RefusalCode } from "@digbook/core";
import { checkpointWal } from "@/database/connection";
import type { Store } from "@/database/store";
import { outdatedBy } from "./formats";
import { ApiError } from "./http";
import type { PullProgress } from "./pull";
import { syncRound } from "./round";
import type { SyncApi } from "./sync-api";
import { createUploader } from "./uploader";

export const POLL_MS = 4000;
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

/** Decides when to sync: after each save, every few seconds, and after a failure with backoff and jitter. */
export const startEngine = (options: EngineOptions): SyncEngine => {
	const { store, api, pauseAfterSaveMs } = options;
	const uploader = createUploader(store, api);
	let [isStopped, isPolling, failures] = [false, true, 0];
	let timer: ReturnType<typeof setTimeout> | undefined;
	let pause: ReturnType<typeof setTimeout> | undefined;
	let running = Promise.resolve();
	let queued: Promise<void> | undefined;
	let isServerBehind = false;

	const onStatus = (status: Omit<SyncStatus, "isServerBehind">): void =>
		options.onStatus({ ...status, isServerBehind });

	const round = async (): Promise<void> => {
		try {
			// It fails on a full device, which is when the outbox most needs to leave.
			await checkpointWal(store.db).catch(() => {});
			const result = await syncRound(store, api, {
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
		} catch (error) {
			failures += 1;
			if (isStopped) return;
			const { status, reply } = error instanceof ApiError ? error : ({} as Partial<ApiError>);
			isServerBehind ||= WAITS_TO_RESEND.includes(reply?.code);
			const message = error instanceof Error ? error.message : String(error);
			if (status === 401) options.onSignedOut();
			onStatus({
				problem: { isOffline: status === 0, message, code: reply?.code, outdated: outdatedBy(status) },
				progress: null,
			});
		}
	};

	const scheduleNext = (): void => {
		clearTimeout(timer);
		if (isStopped || !isPolling) return;
		const backoff = Math.min(FIRST_RETRY_MS * 2 ** (failures - 1), LONGEST_RETRY_MS) * (0.5 + Math.random() / 2);
		timer = setTimeout(syncNow, failures === 0 ? POLL_MS : backoff);
	};

	const syncNow = (): Promise<void> =>
		(queued ??= running =
			running.then(async () => {
				queued = undefined;
				clearTimeout(timer);
				if (!isStopped) await round();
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

	// Verdicts touch the outbox too, which costs one idle round after each push.
	const stopListening = store.onCommit((tables) => void (tables.has("outbox") && syncSoon()));
	void syncNow();

	return {
		syncNow,
		setPolling(polling): void {
			isPolling = polling;
			if (polling || pause) endPause();
			else clearTimeout(timer);
		},
		stop(): void {
			isStopped = true;
			clearTimeout(timer);
			clearTimeout(pause);
			stopListening();
			uploader.stop();
		},
	};
};
