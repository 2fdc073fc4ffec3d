import {
	conflictsQuery,
	conflictsReadRequest,
	conflictsReply,
	handOverReply,
	handOverRequest,
	JSON_WITH_FORMAT,
	resendReply,
	resendRequest,
	watermarkQuery,
	PUSH_LIMITS,
	pullQuery,
	pullReply,
	pushReply,
	pushRequest,
	waitQuery,
	waitReply,
} from "@digbook/core";
import type { FastifyReply } from "fastify";
import { requireMember } from "../members/membership";
import type { Routes } from "../services";
import { markRead } from "./conflict-log";
import { requireFormat } from "./format";
import { handOver } from "./hand-over";
import { readConflicts, readWithCompanions } from "./read-conflicts";
import { handOverResent, resend } from "./resend";
import { pull } from "./pull";
import { push } from "./push";
import { withWatermark } from "./rollback";
import { openWaitingRoom } from "./waiting-room";

/** For the routes that a phone calls all day: the headers that guard a page would outweigh their replies. */
const FEW_HEADERS = {
	helmet: false as const,
	onRequest: async (_: unknown, reply: FastifyReply) => void reply.header("x-content-type-options", "nosniff"),
};

export const syncRoutes: Routes = async (app, services) => {
	const { db } = services;
	const bodyLimit = PUSH_LIMITS.bytes;
	const room = openWaitingRoom(db);
	app.addHook("preClose", room.close);
	app.addContentTypeParser(JSON_WITH_FORMAT, { parseAs: "string" }, app.getDefaultJsonParser("error", "error"));

	app.post(
		"/sync/push",
		{
			...FEW_HEADERS,
			bodyLimit,
			schema: { querystring: watermarkQuery, body: pushRequest, response: { 200: pushReply } },
		},
		({ caller, query, body }) => {
			requireFormat(body);
			return withWatermark(services, caller.userId, { ...body, ...query }, () => push(services, caller.userId, body));
		},
	);

	app.get(
		"/sync/pull",
		{ ...FEW_HEADERS, schema: { querystring: pullQuery, response: { 200: pullReply } } },
		async ({ caller, query }, reply) => {
			requireFormat(query);
			const json = await pull(services, caller.userId, query);
			// Fastify sends JSON text as it is; the schema only describes it.
			return reply.type("application/json; charset=utf-8").send(json as never);
		},
	);

	app.get(
		"/sync/wait",
		{ ...FEW_HEADERS, schema: { querystring: waitQuery, response: { 200: waitReply } } },
		async ({ caller, query }, reply) => ({
			news: await room.wait(caller, query, new Promise((resolve) => reply.raw.once("close", resolve))),
		}),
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

	app.post(
		"/sync/hand-over",
		{ bodyLimit, schema: { body: handOverRequest, response: { 200: handOverReply } } },
		async ({ caller, body }) => {
			requireFormat(body);
			await handOver(services, caller.userId, body);
			return { changes: body.changes.length, drafts: body.draft ? 1 : 0 };
		},
	);

	app.get(
		"/sync/conflicts",
		{ schema: { querystring: conflictsQuery, response: { 200: conflictsReply } } },
		async ({ caller, query }) => {
			const member = await requireMember(db, caller.userId, "conflicts");
			const { along, before } = query;
			return {
				conflicts: await (along === undefined
					? readConflicts(db, member, before)
					: readWithCompanions(db, member, along)),
			};
		},
	);

	app.post("/sync/conflicts/read", { schema: { body: conflictsReadRequest } }, async ({ caller, body }, reply) => {
		await markRead(db, await requireMember(db, caller.userId, "conflicts"), body.through);
		return reply.status(204).send();
	});
};
