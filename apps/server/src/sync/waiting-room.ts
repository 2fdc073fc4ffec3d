import { setTimeout as pause } from "node:timers/promises";
import { chunks, type WaitQuery } from "@digbook/core";
import type { Caller } from "../auth/callers";
import type { Db } from "../database/tables";
import { HttpError } from "../errors";
import { type Member, requireMember, selectMembers } from "../members/membership";
import { hasNews } from "./news";

const LOOK_EVERY_MS = 500;
export const MOST_WAITS_AN_ACCOUNT = 10;

interface Waiter {
	caller: Caller;
	query: WaitQuery;
	answer(news: boolean): void;
	fail(error: unknown): void;
}

export interface WaitingRoom {
	/** Resolves to true once there is news for the caller, and to false when the time is up or they have hung up. */
	wait(caller: Caller, query: WaitQuery, hungUp: Promise<unknown>): Promise<boolean>;
	/** Answers everyone, and holds nobody from here on. */
	close(): Promise<void>;
}

/**
 * Holds requests until there is news. It looks at the database for all of them together, and so sees what other
 * processes write, and a restore or a rollback, with no connection kept and no writer having to tell it.
 */
export const openWaitingRoom = (db: Db): WaitingRoom => {
	const waiters = new Set<Waiter>();
	const closing = new AbortController();
	let looking: Promise<void> | undefined;

	const lookFor = async (waiter: Waiter, member: Member | undefined): Promise<void> => {
		if (!member || (await hasNews(db, member, waiter.query))) return waiter.answer(true);
		// So that the same writes are not read again at each look.
		waiter.query = { ...waiter.query, since: member.cursor, watermark: member.watermark };
	};

	const lookForAll = async (): Promise<void> => {
		for (const some of chunks([...waiters], 500)) {
			const hashes = some.map(({ caller }) => caller.tokenHash);
			const members = await selectMembers(db)
				.innerJoin("token", "token.userId", "member.userId")
				.select("token.hash")
				.where("token.hash", "in", hashes)
				.where("token.handOverOnly", "=", 0)
				.execute();
			const byToken = new Map(members.map((member) => [member.hash, member]));
			for (const waiter of some) await lookFor(waiter, byToken.get(waiter.caller.tokenHash));
		}
	};

	const keepLooking = async (): Promise<void> => {
		do {
			await pause(LOOK_EVERY_MS, undefined, closing).catch(() => {});
			await lookForAll().catch((error: unknown) => waiters.forEach(({ fail }) => fail(error)));
		} while (waiters.size > 0);
		looking = undefined;
	};

	const hold = (caller: Caller, query: WaitQuery, hungUp: Promise<unknown>): Promise<boolean> =>
		new Promise((resolve, reject) => {
			const leave = (settle: () => void): void => {
				clearTimeout(timer);
				waiters.delete(waiter);
				settle();
			};
			const answer = (news: boolean): void => leave(() => resolve(news));
			const waiter: Waiter = { caller, query, answer, fail: (error) => leave(() => reject(error)) };
			const timer = setTimeout(answer, query.seconds * 1000, false);
			void hungUp.then(() => answer(false));
			waiters.add(waiter);
			looking ??= keepLooking();
		});

	return {
		async wait(caller, query, hungUp): Promise<boolean> {
			const member = await requireMember(db, caller.userId);
			if (await hasNews(db, member, query)) return true;
			if (closing.signal.aborted || query.seconds === 0) return false;
			if ([...waiters].filter((each) => each.caller.userId === caller.userId).length >= MOST_WAITS_AN_ACCOUNT)
				throw new HttpError(429, `At most ${MOST_WAITS_AN_ACCOUNT} requests of one account can wait at a time`);
			return hold(caller, query, hungUp);
		},
		async close(): Promise<void> {
			waiters.forEach(({ answer }) => answer(false));
			closing.abort();
			await looking;
		},
	};
};
