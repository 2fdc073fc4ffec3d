import { idParams, membersReply, type RoleAssignment, roleRequest } from "@digbook/core";
import type { Db } from "../database/tables";
import { HttpError } from "../errors";
import type { Routes } from "../services";
import { administer } from "./administer";
import { noteLostAccess, requireMember } from "./membership";
import { requireFreeWorker } from "./workers";

const requireTarget = async (db: Db, businessId: string, id: string): Promise<RoleAssignment & { userId: string }> => {
	const member = await db
		.selectFrom("member")
		.select(["userId", "role", "workerId"])
		.where((where) => where.and({ businessId, id }))
		.executeTakeFirst();
	if (!member) throw new HttpError(404, "This person is no longer a member");
	return member;
};

/** Lets an admin go, unless they are the last. They could read the open invites, which would let them back in. */
const releaseAdmin = async (transaction: Db, businessId: string): Promise<void> => {
	const admins = await transaction
		.selectFrom("member")
		.select("id")
		.where((where) => where.and({ businessId, role: "admin" }))
		.execute();
	if (admins.length < 2) throw new HttpError(409, "A business needs an owner. Make someone else an owner first.");
	await transaction.deleteFrom("invite").where("businessId", "=", businessId).execute();
};

export const memberRoutes: Routes = async (app, { db }) => {
	app.get("/members", { schema: { response: { 200: membersReply } } }, async ({ caller }) => {
		const { businessId } = await requireMember(db, caller.userId, "readMembers");
		const members = await db
			.selectFrom("member")
			.innerJoin("user", "user.id", "member.userId")
			.select(["member.id", "userId", "email", "role", "workerId", "joinedAt"])
			.where("businessId", "=", businessId)
			.orderBy("email")
			.execute();
		return { members };
	});

	app.put(
		"/members/:id",
		{ schema: { params: idParams, body: roleRequest } },
		async ({ params: { id }, body, caller }, reply) => {
			await administer(db, caller.userId, "changeMembers", async (transaction, businessId) => {
				const { userId, role, workerId } = await requireTarget(transaction, businessId, id);
				if (body.role === role && body.workerId === workerId) return;
				if (role === "admin") await releaseAdmin(transaction, businessId);
				await requireFreeWorker(transaction, businessId, body.workerId);
				await transaction.updateTable("member").set(body).where("id", "=", id).execute();
				if (body.role === "field") await noteLostAccess(transaction, businessId, [userId]);
			});
			return reply.status(204).send();
		},
	);

	app.post("/members/confirm", async ({ caller }, reply) => {
		await administer(db, caller.userId, "changeMembers", (transaction, businessId) =>
			transaction.updateTable("business").set({ membersUnconfirmed: 0 }).where("id", "=", businessId).execute(),
		);
		return reply.status(204).send();
	});

	app.delete("/members/:id", { schema: { params: idParams } }, async ({ params: { id }, caller }, reply) => {
		await administer(db, caller.userId, "changeMembers", async (transaction, businessId) => {
			const { userId, role } = await requireTarget(transaction, businessId, id);
			if (role === "admin") await releaseAdmin(transaction, businessId);
			await transaction.deleteFrom("member").where("id", "=", id).execute();
			await noteLostAccess(transaction, businessId, [userId]);
			// Not ended, since their devices must still hand over unsent changes.
			await transaction.updateTable("token").set({ handOverOnly: 1 }).where("userId", "=", userId).execute();
		});
		return reply.status(204).send();
	});
};
