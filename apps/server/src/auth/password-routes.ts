import { passwordRequest } from "@digbook/core";
import { HttpError } from "../errors";
import type { Routes } from "../services";
import { confirmPassword, lockPassword, passwordOf } from "./passwords";
import { hashPassword } from "./secrets";
import { clearPasswordAttempts } from "./throttle";

/** Not a 401, which would send the app back to sign-in. */
const wrongPassword = (): HttpError => new HttpError(400, "This is not your current password", { field: "current" });

export const passwordRoutes: Routes = async (app, services) => {
	const { db } = services;

	app.post("/auth/password", { schema: { body: passwordRequest } }, async ({ body, caller, ip }, reply) => {
		const { userId, email, tokenHash } = caller;
		const old = await passwordOf(db, caller);
		const who = { account: email, address: ip };
		if (old.state === "set" && !(await confirmPassword(services, who, body.current ?? "", old.hash)))
			throw wrongPassword();
		const passwordHash = await hashPassword(body.password);
		await db.transaction().execute(async (transaction) => {
			if ((await lockPassword(transaction, userId)) !== old.hash) throw wrongPassword();
			await transaction.updateTable("user").set({ passwordHash }).where("id", "=", userId).execute();
			await transaction.deleteFrom("token").where("userId", "=", userId).where("hash", "!=", tokenHash).execute();
			await transaction.updateTable("token").set({ mayResetPassword: 0 }).where("hash", "=", tokenHash).execute();
			// A repeat of the request that used it would otherwise bring an ended token back.
			await transaction.deleteFrom("signInCode").where("email", "=", email).where("usedBy", "is not", null).execute();
		});
		await clearPasswordAttempts(db, email);
		return reply.status(204).send();
	});
};
