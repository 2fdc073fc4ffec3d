import { setTimeout as pause } from "node:timers/promises";
import type { FastifyBaseLogger } from "fastify";
import type { AutomaticBackups } from "../backup/automatic-backups";
import { type DatabasePlace, openAsStored } from "../database/connection";
import { idleCheckpoint } from "../database/sqlite";
import { sweepReceipts } from "../files/sweep";
import type { Services } from "../services";

const CHECKPOINT_EVERY_MS = 1000;
const CHORES_EVERY_MS = 10 * 60_000;

/** What a server does between requests. Returns the means to stop it, which waits for a job under way. */
export const startUpkeep = (
	{ db, now, backups }: Services,
	place: DatabasePlace,
	log: FastifyBaseLogger,
): (() => Promise<void>) => {
	const stopping = new AbortController();
	const { signal } = stopping;

	const repeat = async (name: string, everyMs: number, job: () => Promise<void>): Promise<void> => {
		while (!signal.aborted) {
			let waitMs = everyMs;
			await job().catch((error: unknown) => {
				if (!signal.aborted) log.error({ err: error }, `${name} failed`);
				// Or a full disk would get a line of log each second.
				waitMs = CHORES_EVERY_MS;
			});
			await pause(waitMs, undefined, { signal }).catch(() => {});
		}
	};

	const backUpDaily = async ({ daily }: AutomaticBackups): Promise<void> => {
		// Requests would wait for a snapshot on the server's one connection.
		const reader = await openAsStored(place);
		const path = await daily(reader, signal).finally(() => reader.destroy());
		if (path) log.info({ path }, "Backed up");
	};

	const jobs = [
		repeat("The sweep of receipts", CHORES_EVERY_MS, () => sweepReceipts(db, now())),
		backups && repeat("The daily backup", CHORES_EVERY_MS, () => backUpDaily(backups)),
		!place.databaseUrl && repeat("The checkpoint", CHECKPOINT_EVERY_MS, idleCheckpoint(db)),
	];
	return async () => {
		stopping.abort();
		await Promise.all(jobs);
	};
};
