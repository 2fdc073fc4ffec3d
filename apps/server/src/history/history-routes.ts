import { historyPageQuery, historyReply, idParams, recentHistoryQuery, recordHistoryParams } from "@digbook/core";
import type { Caller } from "../auth/callers";
import { requireMember } from "../members/membership";
import type { Routes } from "../services";
import { readChange, readRecent, readRecordHistory } from "./read-revisions";

export const historyRoutes: Routes = async (app, { db }) => {
	const response = { 200: historyReply };
	const businessOf = async (caller: Caller): Promise<string> =>
		(await requireMember(db, caller.userId, "history")).businessId;

	app.get("/history", { schema: { querystring: recentHistoryQuery, response } }, async ({ caller, query }) => ({
		revisions: await readRecent(db, await businessOf(caller), query),
	}));

	app.get(
		"/history/records/:kind/:id",
		{ schema: { params: recordHistoryParams, querystring: historyPageQuery, response } },
		async ({ caller, params, query }) => ({
			revisions: await readRecordHistory(db, await businessOf(caller), params, query.before),
		}),
	);

	app.get("/history/changes/:id", { schema: { params: idParams, response } }, async ({ caller, params }) => ({
		revisions: await readChange(db, await businessOf(caller), params.id),
	}));
};
