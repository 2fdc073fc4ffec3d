import { randomUUID } from "node:crypto";
import { codeReply, codeRequest, SIGN_IN_CODE } from "@digbook/core";
import { HttpError } from "../errors";
import type { Mail } from "../mail";
import type { Routes, Services } from "../services";
import { issueToken } from "./callers";
import { newSignInCode, spendSignInCode, storeSignInCode } from "./codes";
import { throttle } from "./throttle";

const codeMail = (to: string, code: string): Mail => ({
	to,
	subject: "Your Digbook sign-in code",
	text: [
		`Your Digbook sign-in code is ${code}`,
		`It works once, within ${SIGN_IN_CODE.minutes} minutes. Give it to nobody.`,
		"If you did not ask for it, you can ignore this message.",
	].join("\n\n"),
});

/** Signs in someone who has shown that the address is theirs, making the account if there is none. */
const signInVerified = ({ db, now }: Services, email: string): Promise<{ token: string }> =>
	db.transaction().execute(async (transaction) => {
		const user = await transaction
			.insertInto("user")
			.values({ id: randomUUID(), email, passwordHash: null, createdAt: now() })
			.onConflict((conflict) => conflict.column("email").doUpdateSet({ email }))
			.returning(["id", "verifiedAt"])
			.executeTakeFirstOrThrow();
		if (user.verifiedAt === null) {
			// Anybody could have signed up with this address, and must not keep their way in.
			await transaction
				.updateTable("user")
				.set({ passwordHash: null, verifiedAt: now() })
				.where("id", "=", user.id)
				.execute();
			await transaction.deleteFrom("token").where("userId", "=", user.id).execute();
		}
		return issueToken({ db: transaction, now }, user.id, { mayResetPassword: true });
	});

export const codeRoutes: Routes = async (app, services) => {
	app.post(
		"/auth/code",
		{ schema: { body: codeRequest, response: { 200: codeReply } } },
		async ({ body: { email, code, requestId }, ip, log }) => {
			if (code !== undefined) {
				await spendSignInCode(services, { email, code, requestId, address: ip });
				return signInVerified(services, email);
			}

			if (!services.sendMail) return { sent: false };
			await throttle(services, { action: "send-code", account: email, address: ip });
			const fresh = newSignInCode();
			await services.sendMail(codeMail(email, fresh)).catch((error: NodeJS.ErrnoException) => {
				// Only the kind of failure, since a mail server's refusal can quote the message.
				log.error(`A sign-in code could not be mailed (${error.code ?? error.name})`);
				throw new HttpError(
					502,
					"The mail could not be sent. Try again, or ask the person who runs the server for a code.",
				);
			});
			// Stored last, so that a failed mail cancels no code that the host made.
			await storeSignInCode(services, email, fresh);
			return { sent: true };
		},
	);
};
