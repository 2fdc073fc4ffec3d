import type { PushedChange, PushRequest } from "@digbook/core";
import type { Db } from "../database/tables";
import type { Services } from "../services";
import { logLosses, unsentLosses } from "./conflict-log";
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
	const losses = unsettled.flatMap(({ records }) => unsentLosses(records, sender.userId));
	await logLosses(transaction, sender.businessId, now, losses);
	await keepJudged(
		transaction,
		sender,
		new Map(unsettled.map(({ id, records }) => [id, records.map(() => HANDED_OVER)])),
	);
};

/** Puts a removed or demoted member's unsent changes where the office can read them. */
export const handOver = ({ db, now }: Services, userId: string, { scope, changes }: PushRequest): Promise<void> =>
	db.transaction().execute(async (transaction) => {
		const businessId = await lockFormerScope(transaction, userId, scope, now());
		if (businessId) await logUnsettled(transaction, { businessId, userId }, changes, now());
	});
