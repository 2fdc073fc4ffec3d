import { sql } from "kysely";
import type { Db } from "../database/tables";
import { HttpError } from "../errors";
import type { Services } from "../services";

const WINDOW_MS = 15 * 60_000;

export interface Attempt {
	action: "sign-up" | "sign-in" | "confirm-password" | "send-code" | "try-code" | "join";
	account: string;
	address: string;
}

const accountPrefix = (action: Attempt["action"], account: string): string => `${action} account ${account} from `;

/** The account's own count comes last, so that what one address tries past its limit does not add to it. */
const limitsOf = ({ action, account, address }: Attempt): { key: string; most: number }[] => [
	{ key: `${action} address ${address}`, most: 100 },
	{ key: accountPrefix(action, account) + address, most: 10 },
	// Only the account's own holder can use up its tries at an invite, so that limit locks nobody else out.
	{ key: `${accountPrefix(action, account)}anywhere`, most: action === "join" ? 10 : 50 },
];

/**
 * Counts an attempt before it is made, so that parallel guesses cannot outrun the count. Returns the function
 * that takes it back, for an attempt that proves honest.
 */
export const throttle = async ({ db, now }: Services, attempt: Attempt): Promise<() => Promise<void>> => {
	await db.deleteFrom("throttle").where("resetAt", "<=", now()).execute();
	const keys: string[] = [];
	for (const { key, most } of limitsOf(attempt)) {
		const { attempts, resetAt } = await db
			.insertInto("throttle")
			.values({ key, attempts: 1, resetAt: now() + WINDOW_MS })
			.onConflict((conflict) => conflict.column("key").doUpdateSet({ attempts: sql`throttle.attempts + 1` }))
			.returning(["attempts", "resetAt"])
			.executeTakeFirstOrThrow();
		if (attempts > most) {
			throw new HttpError(429, `Too many attempts. Try again in ${Math.ceil((resetAt - now()) / 60_000)} min.`);
		}
		keys.push(key);
	}
	return async () => {
		// One row at a time: two statements that each lock both rows can deadlock on PostgreSQL.
		for (const key of keys) {
			await db
				.updateTable("throttle")
				.set({ attempts: sql`attempts - 1` })
				.where("key", "=", key)
				.execute();
		}
	};
};

/** Guesses at the old password tell nothing about a new one. */
export const clearPasswordAttempts = async (db: Db, account: string): Promise<void> => {
	for (const action of ["sign-in", "confirm-password"] as const) {
		const prefix = accountPrefix(action, account);
		await db
			.deleteFrom("throttle")
			.where(sql`substr(key, 1, ${sql.lit(prefix.length)})`, "=", prefix)
			.execute();
	}
};
