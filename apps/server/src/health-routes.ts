import type { FastifyInstance } from "fastify";
import { z } from "zod";
import { DISK_FULL, isDiskFull } from "./disk";
import { HttpError } from "./errors";
import type { Services } from "./services";

const healthReply = z.object({ status: z.literal("ok") });

/** The largest push, once in the write-ahead log and once in the database. */
const ROOM_TO_SAVE_BYTES = 16 * 1024 * 1024;
/** Longer than a device waits between tries. */
const FULL_REMEMBERED_MS = 2 * 60_000;

/** A quota, or PostgreSQL's disk, shows only in failed requests. One counts until its route succeeds again. */
const watchForFullDisk = (app: FastifyInstance, now: () => number): (() => boolean) => {
	const failedAt = new Map<string | undefined, number>();
	app.addHook("onError", async ({ routeOptions }, _reply, error) => {
		if (isDiskFull(error)) failedAt.set(routeOptions.url, now());
	});
	app.addHook("onResponse", async (request, { statusCode }) => {
		if (failedAt.size > 0 && statusCode < 300) failedAt.delete(request.routeOptions.url);
	});
	return () => [...failedAt.values()].some((at) => now() - at < FULL_REMEMBERED_MS);
};

/** Not a plugin, since its hooks must see every route. */
export const addHealthCheck = (app: FastifyInstance, { db, now, disk }: Services): void => {
	const wasFull = watchForFullDisk(app, now);
	app.get("/health", { schema: { response: { 200: healthReply } } }, async ({ log }, reply) => {
		reply.header("cache-control", "no-store");
		try {
			await db.selectFrom("business").select("id").limit(1).execute();
		} catch (error) {
			log.error(error);
			throw new HttpError(503, "The database does not answer");
		}
		if (wasFull() || (disk && (await disk.freeBytes()) < ROOM_TO_SAVE_BYTES)) throw new HttpError(503, DISK_FULL);
		return { status: "ok" as const };
	});
};
