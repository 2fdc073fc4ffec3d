import { randomInt, randomUUID } from "node:crypto";
import { idParams, INVITE, inviteReply, invitesReply, roleRequest } from "@digbook/core";
import { HttpError } from "../errors";
import type { Routes } from "../services";
import { administer } from "./administer";
import { requireMember } from "./membership";
import { requireFreeWorker } from "./workers";

const DAY_MS = 24 * 60 * 60_000;
const MOST_OPEN = 100;

const newInviteCode = (): string =>
	Array.from({ length: INVITE.length }, () => INVITE.alphabet[randomInt(INVITE.alphabet.length)]).join("");

export const inviteRoutes: Routes = async (app, { db, now }) => {
	app.get("/invites", { schema: { response: { 200: invitesReply } } }, async ({ caller }) => {
		const { businessId } = await requireMember(db, caller.userId, "invites");
		const invites = await db
			.selectFrom("invite")
			.selectAll()
			.where("businessId", "=", businessId)
			.where("expiresAt", ">", now())
			.orderBy("expiresAt", "desc")
			.execute();
		return { invites };
	});

	app.post("/invites", { schema: { body: roleRequest, response: { 200: inviteReply } } }, ({ body, caller }) =>
		administer(db, caller.userId, "invites", async (transaction, businessId) => {
			await requireFreeWorker(transaction, businessId, body.workerId);
			const ours = transaction.deleteFrom("invite").where("businessId", "=", businessId);
			await ours.where("expiresAt", "<=", now()).execute();
			if (body.workerId) await ours.where("workerId", "=", body.workerId).execute();
			const open = await transaction.selectFrom("invite").select("id").where("businessId", "=", businessId).execute();
			if (open.length >= MOST_OPEN)
				throw new HttpError(409, `A business can have ${MOST_OPEN} open invites. Revoke one first.`);
			// Drawn again if another invite has the same code.
			for (;;) {
				const invite = await transaction
					.insertInto("invite")
					.values({
						id: randomUUID(),
						businessId,
						code: newInviteCode(),
						expiresAt: now() + INVITE.days * DAY_MS,
						...body,
					})
					.onConflict((conflict) => conflict.column("code").doNothing())
					.returningAll()
					.executeTakeFirst();
				if (invite) return invite;
			}
		}),
	);

	app.delete("/invites/:id", { schema: { params: idParams } }, async ({ params: { id }, caller }, reply) => {
		await administer(db, caller.userId, "invites", async (transaction, businessId) => {
			const { numDeletedRows } = await transaction
				.deleteFrom("invite")
				.where((where) => where.and({ businessId, id }))
				.executeTakeFirstOrThrow();
			if (!numDeletedRows) throw new HttpError(404, "This invite has already been used or revoked");
		});
		return reply.status(204).send();
	});
};
