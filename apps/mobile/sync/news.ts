import { LONGEST_WAIT_SECONDS } from "@digbook/core";
import type { LastPull, SyncApi } from "./sync-api";

const SLACK_MS = 10_000;

/** Resolves once a round is worth its data. Until then it reads and writes nothing on the device. */
export const untilNews = async (api: SyncApi, lastPull: LastPull, signal: AbortSignal): Promise<void> => {
	while (!signal.aborted) {
		const askedAt = Date.now();
		if ((await api.wait(lastPull, signal)).news) return;
		// At any other time the server is stopping, or this device's clock was set and needs a new offset.
		if (Math.abs(Date.now() - askedAt - LONGEST_WAIT_SECONDS * 1000) > SLACK_MS) return;
	}
};
