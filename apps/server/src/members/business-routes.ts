import { randomUUID } from "node:crypto";
import { accountReply, businessProfile } from "@digbook/core";
import { HttpError } from "../errors";
import type { Routes } from "../services";
import { describeAccount } from "./accounts";

export const businessRoutes: Routes = async (app, { db, now, newBusinesses }) => {
	app.post(
		"/business",
		{ schema: { body: businessProfile, response: { 200: accountReply } } },
		async ({ body, caller }) => {
			if (newBusinesses === "off")
				throw new HttpError(403, "This server takes no new businesses. Ask the owner of yours for an invite code.");
			const [id, time] = [randomUUID(), now()];
			await db.transaction().execute(async (transaction) => {
				await transaction.insertInto("business").values({ id, cursor: time }).execute();
				const member = await transaction
					.insertInto("member")
					.values({
						id: randomUUID(),
						businessId: id,
						userId: caller.userId,
						role: "admin",
						workerId: null,
						joinedAt: time,
					})
					.onConflict((conflict) => conflict.column("userId").doNothing())
					.returning("id")
					.executeTakeFirst();
				if (!member) throw new HttpError(409, "You already belong to a business");
				const data = JSON.stringify({ id, createdAt: time, updatedAt: time, deleted: false, ...body });
				await transaction
					.insertInto("record")
					.values({ businessId: id, kind: "business", id, cursor: time, version: randomUUID(), data })
					.execute();
			});
			return describeAccount(db, caller);
		},
	);
};
