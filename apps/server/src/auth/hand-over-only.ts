import { businessOfScope, watermarkQuery } from "@digbook/core";
import type { FastifyRequest } from "fastify";
import { z } from "zod";
import type { Db } from "../database/tables";
import { HttpError } from "../errors";
import { requireFormat } from "../sync/format";
import { withRollbackNoted } from "../sync/rollback";
import { hasLostAccess, memberRemoved } from "../sync/scope";
import { signedOut } from "./callers";

const OPEN_ROUTES = ["/account", "/auth/sign-out", "/sync/hand-over"];

/** These hand over when the part of the request that their handler reads says `handOver`. */
const HAND_OVER_FLAG_IN: Record<string, "body" | "query"> = { "/sync/offer-again": "body", "/files": "query" };

const syncFields = z
	.object({ scope: z.string(), format: z.number(), epoch: z.string(), handOver: z.unknown() })
	.partial()
	.catch({});

/** Shuts every route but the hand-over's to a token from before a removal, whatever its user has joined since. */
export const confineToHandOver = async (db: Db, request: FastifyRequest): Promise<void> => {
	const route = request.routeOptions.url ?? "";
	if (!request.caller.handOverOnly || OPEN_ROUTES.includes(route)) return;
	const flagged = HAND_OVER_FLAG_IN[route];
	const { scope, format, epoch, handOver } = syncFields.parse(
		flagged ? request[flagged] : (request.body ?? request.query),
	);
	if (flagged && handOver) return;
	if (scope === undefined) throw new HttpError(403, "You were removed from the business. Sign in again to continue.");
	requireFormat({ scope, format });
	const businessId = businessOfScope(scope);
	if (!(await hasLostAccess(db, request.caller.userId, businessId))) throw signedOut();
	const held = { scope, epoch, ...watermarkQuery.safeParse(request.query).data };
	throw await withRollbackNoted(db, held, await memberRemoved(db, businessId));
};
