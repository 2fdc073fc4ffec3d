import { DAY_MS } from "@digbook/core";
import type { FastifyRequest } from "fastify";
import { HttpError } from "../errors";
import type { Services } from "../services";
import { digestOf, newToken } from "./secrets";

const LONGEST_UNUSED_MS = 90 * DAY_MS;

/** An open app asks all day, and each write waits for the disk. */
const NOTE_USE_AFTER_MS = 60 * 60_000;

export interface Caller {
	userId: string;
	email: string;
	tokenHash: string;
	/** The token is from before its user was removed from a business. */
	handOverOnly: 0 | 1;
}

declare module "fastify" {
	interface FastifyRequest {
		/** Set on the routes that need a token. */
		caller: Caller;
	}
}

/** Its code tells it from a proxy's 401. */
export const signedOut = (): HttpError => new HttpError(401, "Sign in to continue", { code: "signed-out" });

export const issueToken = async (
	{ db, now }: Pick<Services, "db" | "now">,
	userId: string,
	{ mayResetPassword = false } = {},
): Promise<{ token: string }> => {
	const [token, time] = [newToken(), now()];
	await db
		.deleteFrom("token")
		.where("userId", "=", userId)
		.where("usedAt", "<=", time - LONGEST_UNUSED_MS)
		.execute();
	await db
		.insertInto("token")
		.values({
			hash: digestOf(token),
			userId,
			createdAt: time,
			usedAt: time,
			mayResetPassword: mayResetPassword ? 1 : 0,
		})
		.execute();
	return { token };
};

export const identifyCaller = async ({ db, now }: Services, request: FastifyRequest): Promise<Caller> => {
	const token = /^Bearer (\S+)$/i.exec(request.headers.authorization ?? "")?.[1] ?? "";
	const time = now();
	const found = await db
		.selectFrom("token")
		.innerJoin("user", "user.id", "token.userId")
		.select(["userId", "email", "hash as tokenHash", "handOverOnly", "usedAt"])
		.where("hash", "=", digestOf(token))
		.where("usedAt", ">", time - LONGEST_UNUSED_MS)
		.executeTakeFirst();
	if (!found) throw signedOut();
	const { usedAt, ...caller } = found;
	if (time - usedAt >= NOTE_USE_AFTER_MS) {
		// A code vouches for its device in the first hour only. Later, anybody may be holding the phone.
		const noteUse = db
			.updateTable("token")
			.set({ usedAt: time, mayResetPassword: 0 })
			.where("hash", "=", caller.tokenHash);
		// A server whose disk is full can still be read.
		await noteUse.execute().catch((error: unknown) => request.log.error(error));
	}
	return caller;
};
