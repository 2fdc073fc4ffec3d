import {
	type HandOverRequest,
	type PushedChange,
	type PushedRecord,
	SHEET_DRAFT,
	type SheetDraftText,
	type Verdict,
} from "@digbook/core";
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

const isRefusedByPush = (verdict?: Verdict): boolean =>
	verdict?.outcome === "refused" && verdict.reason !== HANDED_OVER.reason;

/** A device that heard a change's verdicts has kept only the refused records. One that did not has them all. */
const refusedIn = ({ records }: PushedChange, verdicts: Verdict[]): PushedRecord[] =>
	records.filter((_, index) =>
		records.length === verdicts.length ? isRefusedByPush(verdicts[index]) : verdicts.some(isRefusedByPush),
	);

/** Logs the records that never got into the books, unless they have been logged before. A verdict once given stands. */
export const logUnsettled = async (
	transaction: Db,
	sender: Sender,
	changes: PushedChange[],
	now: number,
): Promise<void> => {
	const { businessId, userId } = sender;
	const judged = await findJudged(transaction, sender, changes);
	const unsettled = changes.flatMap((change) => {
		const records = judged.has(change.id) ? refusedIn(change, judged.get(change.id) ?? []) : change.records;
		return records.map((record) => ({ ...record, version: change.id }));
	});
	const recordIds = unsettled.map(({ record }) => record.id);
	const logged = new Set(
		(await findLogged(transaction, businessId, recordIds))
			.filter(({ lostAuthorId }) => lostAuthorId === userId)
			.map(({ kind, recordId, changeId }) => `${kind} ${recordId} ${changeId}`),
	);
	const unlogged = unsettled.filter(({ kind, record, version }) => !logged.has(`${kind} ${record.id} ${version}`));
	await logLosses(transaction, businessId, now, unsentLosses(unlogged, userId));

	const unjudged = changes.filter(({ id }) => !judged.has(id));
	await keepJudged(
		transaction,
		sender,
		new Map(unjudged.map(({ id, records }) => [id, records.map(() => HANDED_OVER)])),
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
