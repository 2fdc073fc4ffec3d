import { randomInt, randomUUID } from "node:crypto";
import { SIGN_IN_CODE } from "@digbook/core";
import { sql } from "kysely";
import { HttpError } from "../errors";
import type { Services } from "../services";
import { checkPassword, digestOf, hashPassword } from "./secrets";
import { throttle } from "./throttle";

export const newSignInCode = (): string =>
	String(randomInt(10 ** SIGN_IN_CODE.digits)).padStart(SIGN_IN_CODE.digits, "0");

/** Replaces the address's earlier code. It is hashed as a password is: a fast hash of so few digits would hide nothing. */
export const storeSignInCode = async ({ db, now }: Services, email: string, code: string): Promise<void> => {
	const fresh = {
		hash: await hashPassword(code),
		tries: 0,
		usedBy: null,
		expiresAt: now() + SIGN_IN_CODE.minutes * 60_000,
	};
	await db.deleteFrom("signInCode").where("expiresAt", "<=", now()).execute();
	await db
		.insertInto("signInCode")
		.values({ email, ...fresh })
		.onConflict((conflict) => conflict.column("email").doUpdateSet(fresh))
		.execute();
};

interface CodeTry {
	email: string;
	code: string;
	address: string;
	requestId?: string;
}

const refuseCode = (message: string): HttpError => new HttpError(400, message, { field: "code" });

/** Passes the right code for one request and its repeats. The try is counted first, so that parallel guesses cannot outrun the count. */
export const spendSignInCode = async (
	services: Services,
	{ email, code, address, requestId = randomUUID() }: CodeTry,
): Promise<void> => {
	const { db, now } = services;
	const forgive = await throttle(services, { action: "try-code", account: email, address });
	const stored = await db
		.updateTable("signInCode")
		.set({ tries: sql`tries + 1` })
		.where("email", "=", email)
		.where("tries", "<", SIGN_IN_CODE.tries)
		.where("expiresAt", ">", now())
		.returning("hash")
		.executeTakeFirst();
	if (!(await checkPassword(code, stored?.hash)) || !stored)
		throw refuseCode("This code is wrong or no longer works. Check it, or get a new one.");
	const usedBy = digestOf(requestId);
	const { numUpdatedRows } = await db
		.updateTable("signInCode")
		.set({ usedBy, tries: 0 })
		.where("email", "=", email)
		.where("hash", "=", stored.hash)
		.where((where) => where("usedBy", "is", null).or("usedBy", "=", usedBy))
		.executeTakeFirstOrThrow();
	if (!numUpdatedRows) throw refuseCode("This code has been used. Get a new one.");
	await forgive();
};
