import {
	conflictsQuery,
	conflictsReadRequest,
	conflictsReply,
	resendReply,
	resendRequest,
	watermarkQuery,
	PUSH_LIMITS,
	pullQuery,
	pullReply,
	pushReply,
	pushRequest,
} from "@digbook/core";
import { requireMember } from "../members/membership";
import type { Routes } from "../services";
import { markRead, readConflicts } from "./conflict-log";
import { requireFormat } from "./format";
import { handOver } from "./hand-over";
import { handOverResent, resend } from "./resend";
import { pull } from "./pull";
import { push } from "./push";
import { withWatermark } from "./rollback";

export const syncRoutes: Routes = async (app, services) => {
	const { db } = services;
	const bodyLimit = PUSH_LIMITS.bytes;

	app.post(
		"/sync/push",
		{ bodyLimit, schema: { querystring: watermarkQuery, body: pushRequest, response: { 200: pushReply } } },
		({ caller, query, body }) => {
			requireFormat(body);
			return withWatermark(services, caller.userId, { ...body, ...query }, () => push(services, caller.userId, body));
		},
	);

	app.get(
		"/sync/pull",
		{ schema: { querystring: pullQuery, response: { 200: pullReply } } },
		async ({ caller, query }, reply) => {
			requireFormat(query);
			const json = await pull(services, caller.userId, query);
			// Fastify sends JSON text as it is; the schema only describes it.
			return reply.type("application/json; charset=utf-8").send(json as never);
		},
	);

	app.post(
		"/sync/offer-again",
		{ bodyLimit, schema: { querystring: watermarkQuery, body: resendRequest, response: { 200: resendReply } } },
		({ caller, query, body }) => {
			requireFormat(body);
			if (body.handOver) return handOverResent(services, caller.userId, body);
			return withWatermark(services, caller.userId, { ...body, ...query }, () => resend(services, caller.userId, body));
		},
	);

	app.post("/sync/hand-over", { bodyLimit, schema: { body: pushRequest } }, async ({ caller, body }, reply) => {
		requireFormat(body);
		await handOver(services, caller.userId, body);
		return reply.status(204).send();
	});

	app.get(
		"/sync/conflicts",
		{ schema: { querystring: conflictsQuery, response: { 200: conflictsReply } } },
		async ({ caller, query }) => ({
			conflicts: await readConflicts(db, await requireMember(db, caller.userId, "conflicts"), query.before),
		}),
	);

	app.post("/sync/conflicts/read", { schema: { body: conflictsReadRequest } }, async ({ caller, body }, reply) => {
		await markRead(db, await requireMember(db, caller.userId, "conflicts"), body.through);
		return reply.status(204).send();
	});
};
