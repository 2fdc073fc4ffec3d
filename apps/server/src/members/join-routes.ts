import { randomUUID } from "node:crypto";
import { accountReply, joinRequest } from "@digbook/core";
import { throttle } from "../auth/throttle";
import { HttpError } from "../errors";
import type { Routes, Services } from "../services";
import { lastPosition } from "../sync/conflict-log";
import { describeAccount } from "./accounts";
import { findMember, lockBusiness } from "./membership";
import { workerObstacle } from "./workers";

const unusable = (): HttpError =>
	new HttpError(400, "This code is wrong, used or expired. Check it, or ask the owner for a new one.", {
		field: "code",
	});

const alreadyMember = (): HttpError => new HttpError(409, "You already belong to a business");

const acceptInvite = async ({ db, now }: Services, userId: string, code: string): Promise<void> => {
	const invite = await db
		.selectFrom("invite")
		.selectAll()
		.where("code", "=", code)
		.where("expiresAt", ">", now())
		.executeTakeFirst();
	if (!invite) throw unusable();
	const { id, businessId, role, workerId } = invite;
	await db.transaction().execute(async (transaction) => {
		await lockBusiness(transaction, businessId);
		const { numDeletedRows } = await transaction.deleteFrom("invite").where("id", "=", id).executeTakeFirstOrThrow();
		if (!numDeletedRows || (workerId && (await workerObstacle(transaction, businessId, workerId)))) throw unusable();
		// What was logged before they joined is no news to them.
		const conflictsRead = await lastPosition(transaction, businessId);
		const member = await transaction
			.insertInto("member")
			.values({ id: randomUUID(), businessId, userId, role, workerId, joinedAt: now(), conflictsRead })
			.onConflict((conflict) => conflict.column("userId").doNothing())
			.returning("id")
			.executeTakeFirst();
		if (!member) throw alreadyMember();
	});
};

export const joinRoutes: Routes = async (app, services) => {
	app.post(
		"/business/join",
		{ schema: { body: joinRequest, response: { 200: accountReply } } },
		async ({ body, caller, ip }) => {
			if (await findMember(services.db, caller.userId)) throw alreadyMember();
			const forgive = await throttle(services, { action: "join", account: caller.email, address: ip });
			await acceptInvite(services, caller.userId, body.code);
			await forgive();
			return describeAccount(services.db, caller);
		},
	);
};
