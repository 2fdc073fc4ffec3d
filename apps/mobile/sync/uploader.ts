import type { Store } from "@/database/store";
import { receiptRepository } from "@/repositories/receipts";
import { unsentRepository } from "@/repositories/unsent";
import { checkingFormat } from "./formats";
import { isServerFull, POLL_MS } from "./http";
import { uploadReceipt } from "./receipts";
import type { SyncApi } from "./sync-api";

const FIRST_RETRY_MS = 2000;
/** Each try costs a whole photo's worth of data. */
const LONGEST_RETRY_MS = 5 * 60_000;

export interface Uploader {
	/** Sends the waiting photos, unless it is already doing so. It never rejects. */
	wake(): Promise<void>;
	stop(): void;
}

/**
 * Sends photos beside the rounds, so that no record waits for one. Each photo backs off by itself, and is tried again
 * when it is due if `mayRetry`, or else at the next `wake`.
 */
export const createUploader = (store: Store, server: SyncApi, mayRetry: () => boolean): Uploader => {
	const backoffs = new Map<string, { waitMs: number; until: number }>();
	let [isStopped, pausedUntil, lookedAt] = [false, 0, 0];
	let timer: ReturnType<typeof setTimeout> | undefined;
	let running: Promise<void> | undefined;

	const backOff = (id: string, error: unknown): never => {
		const last = backoffs.get(id);
		const waitMs = last ? Math.min(2 * last.waitMs, LONGEST_RETRY_MS) : FIRST_RETRY_MS;
		backoffs.set(id, { waitMs, until: performance.now() + waitMs });
		if (isServerFull(error)) pausedUntil = performance.now() + LONGEST_RETRY_MS;
		throw error;
	};

	const sendDue = async (): Promise<void> => {
		while (!isStopped && (lookedAt = performance.now()) >= pausedUntil) {
			const notDue = [...backoffs].flatMap(([id, { until }]) => (until > lookedAt ? id : []));
			const heldBack = await receiptRepository.ofRefusedExpenses(store.db);
			const receipt = await receiptRepository.nextToSend(store.db, [...notDue, ...heldBack]);
			if (!receipt) return;
			const { scope } = await unsentRepository.progress(store.db);
			await uploadReceipt(store, checkingFormat(server), receipt, { scope }).catch((error: unknown) =>
				backOff(receipt.id, error),
			);
			backoffs.delete(receipt.id);
		}
	};

	const finish = (hasFailed: boolean): void => {
		running = undefined;
		clearTimeout(timer);
		const dues = [pausedUntil, ...[...backoffs.values()].map(({ until }) => until)].filter((due) => due > lookedAt);
		// The photos behind a failed one are still to be tried.
		if (hasFailed) dues.push(performance.now() + POLL_MS);
		if (!isStopped && dues.length > 0)
			timer = setTimeout(() => mayRetry() && wake(), Math.min(...dues) - performance.now());
	};

	// A failure shows on its photo, and the next round meets any that concerns the member or the connection.
	const wake = (): Promise<void> =>
		(running ??= sendDue().then(
			() => finish(false),
			() => finish(true),
		));

	return {
		wake,
		stop(): void {
			isStopped = true;
			clearTimeout(timer);
		},
	};
};
