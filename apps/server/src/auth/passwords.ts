import type { PasswordState } from "@digbook/core";
import { sql } from "kysely";
import type { Db } from "../database/tables";
import type { Services } from "../services";
import { type Caller, signedOut } from "./callers";
import { checkPassword } from "./secrets";
import { type Attempt, throttle } from "./throttle";

/** The caller's password, and whether their token may replace it unasked. */
export const passwordOf = async (db: Db, caller: Caller): Promise<{ hash: string | null; state: PasswordState }> => {
	const found = await db
		.selectFrom("token")
		.innerJoin("user", "user.id", "token.userId")
		.select(["passwordHash", "mayResetPassword"])
		.where("hash", "=", caller.tokenHash)
		.executeTakeFirst();
	if (!found) throw signedOut();
	const hash = found.passwordHash;
	if (hash === null) return { hash, state: "missing" };
	return { hash, state: found.mayResetPassword ? "resettable" : "set" };
};

/**
 * Holds the user's row until the transaction ends, and returns their password's hash as it is now. Checking a
 * password is slow, and it may have been ended meanwhile.
 */
export const lockPassword = async (transaction: Db, userId: string): Promise<string | null> => {
	const { passwordHash } = await transaction
		.updateTable("user")
		.set({ passwordHash: sql.ref("passwordHash") })
		.where("id", "=", userId)
		.returning("passwordHash")
		.executeTakeFirstOrThrow();
	return passwordHash;
};

/** For someone who is signed in. Their tries are counted apart from sign-ins, which any stranger can use up. */
export const confirmPassword = async (
	services: Services,
	who: Omit<Attempt, "action">,
	typed: string,
	hash: string | null,
): Promise<boolean> => {
	const forgive = await throttle(services, { action: "confirm-password", ...who });
	const isRight = await checkPassword(typed, hash);
	if (isRight) await forgive();
	return isRight;
};
