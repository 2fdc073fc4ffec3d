import { proofReply, proofRequest } from "@digbook/core";
import type { Routes } from "../services";
import { digestOf } from "./secrets";

/** Lets a device learn whether this server holds its business, without trusting it with a token. */
export const proofRoutes: Routes = async (app, { db }) => {
	app.post("/business/proof", { schema: { body: proofRequest, response: { 200: proofReply } } }, async ({ body }) => {
		const next = await db
			.selectFrom("business")
			.select("id")
			.where("id", ">", body.idPrefix)
			.orderBy("id")
			.limit(1)
			.executeTakeFirst();
		return { idDigest: next?.id.startsWith(body.idPrefix) ? digestOf(next.id) : null };
	});
};
