import { type HandOverRequest, type PushedChange, SHEET_DRAFT, type SheetDraftText } from "@digbook/core";
import type { Db } from "../database/tables";
import type { Services } from "../services";
import { findLogged, logLosses, unsentLosses } from "./conflict-log";
import { findJudged, keepJudged, type Sender } from "./push";
import { lockFormerScope } from "./scope";

const HANDED_OVER = {
	outcome: "refused",
	status: 403,
	reason: "This change went to the conflict log when your access changed",
} as const;

/** Logs the changes that never got into the books, unless they have been logged before. */
export const logUnsettled = async (
	transaction: Db,
	sender: Sender,
	changes: PushedChange[],
	now: number,
): Promise<void> => {
	const earlier = await findJudged(transaction, sender, changes);
	const isUnsettled = ({ id }: PushedChange): boolean =>
		!earlier.has(id) ||
		(earlier.get(id) ?? []).some((verdict) => verdict.outcome === "refused" && verdict.reason !== HANDED_OVER.reason);
	const unsettled = changes.filter(isUnsettled);
	const versions = unsettled.flatMap(({ id, records }) => records.map((record) => ({ ...record, version: id })));
	await logLosses(transaction, sender.businessId, now, unsentLosses(versions, sender.userId));
	await keepJudged(
		transaction,
		sender,
		new Map(unsettled.map(({ id, records }) => [id, records.map(() => HANDED_OVER)])),
	);
};

const logDraft = async (
	transaction: Db,
	{ businessId, userId }: Sender,
	draft: SheetDraftText,
	now: number,
): Promise<void> => {
	const lost = JSON.stringify({ id: draft.date, ...draft });
	const logged = await findLogged(transaction, businessId, [draft.date]);
	if (logged.some((row) => row.lostAuthorId === userId && row.lost === lost)) return;
	await logLosses(transaction, businessId, now, [
		{ kind: SHEET_DRAFT, cause: "unsent", kept: null, keptAuthorId: null, lost, lostAuthorId: userId },
	]);
};

/** Puts a removed or demoted member's unsent work where the office can read it. */
export const handOver = (
	{ db, now }: Services,
	userId: string,
	{ scope, changes, draft }: HandOverRequest,
): Promise<void> =>
	db.transaction().execute(async (transaction) => {
		const businessId = await lockFormerScope(transaction, userId, scope, now());
		if (!businessId) return;
		await logUnsettled(transaction, { businessId, userId }, changes, now());
		if (draft) await logDraft(transaction, { businessId, userId }, draft, now());
	});
