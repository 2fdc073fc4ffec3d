import { businessOfScope, isOffice, type PullQuery } from "@digbook/core";
import { signedOut } from "../auth/callers";
import type { Db } from "../database/tables";
import { HttpError } from "../errors";
import type { Member } from "../members/membership";
import type { Services } from "../services";
import { beginEpoch, timeOf } from "./epochs";
import { lockScope, requireEpoch, requireScope, restored } from "./scope";

/** What a device says of the books that it holds. */
type Held = Pick<PullQuery, "scope" | "epoch" | "watermark">;

type Head = Pick<Member, "businessId" | "epoch" | "watermark">;

const findHead = (db: Db, businessId: string): Promise<Head | undefined> =>
	db
		.selectFrom("business")
		.select(["id as businessId", "epoch", "watermark"])
		.where("id", "=", businessId)
		.executeTakeFirst();

/** Read it after whatever the reply tells of, so that it covers all of that. */
export const currentWatermark = async (db: Db, businessId: string): Promise<string> =>
	(await findHead(db, businessId))?.watermark ?? "";

/** The latest watermark needs no query. */
export const hasForgotten = async (db: Db, head: Head, watermark = ""): Promise<boolean> => {
	if (watermark === head.watermark || timeOf(watermark) === 0) return false;

	const known = await db
		.selectFrom("watermark")
		.select("id")
		.where((where) => where.and({ businessId: head.businessId, id: watermark }))
		.executeTakeFirst();
	return !known;
};

/** Whether the device has seen a restore or a write that the server has forgotten. */
const knowsMore = async (db: Db, head: Head, { scope, epoch = head.epoch, watermark }: Held): Promise<boolean> => {
	if (scope === undefined) return false;
	return epoch === head.epoch ? hasForgotten(db, head, watermark) : timeOf(epoch) > timeOf(head.epoch);
};

/** Gives a rollback the effect of a restore, which ends the reporter's sign-in too: it may be a stolen phone's. */
const recover = ({ db, now }: Services, reporter: Member, held: Held): Promise<void> =>
	db.transaction().execute(async (transaction) => {
		const { member } = await lockScope(transaction, reporter.userId, held.scope);
		// Another device's report held the lock first.
		if (member.epoch !== reporter.epoch) return;
		await beginEpoch(transaction, member.businessId, {
			now: now(),
			// What the server forgot happened after the copy was made, and before it was put back.
			copiedThrough: Math.max(timeOf(held.watermark), held.epoch === member.epoch ? 0 : timeOf(held.epoch)),
			after: Math.max(timeOf(held.epoch), timeOf(member.epoch)),
		});
	});

/** A device that has lost access is about to clear itself, and must hear if it holds what the server forgot. */
export const withRollbackNoted = async (db: Db, held: Held, refusal: unknown): Promise<unknown> => {
	if (!(refusal instanceof HttpError) || refusal.details.epoch === undefined) return refusal;

	const head = await findHead(db, businessOfScope(held.scope ?? ""));
	return head && (await knowsMore(db, head, held))
		? new HttpError(refusal.statusCode, refusal.message, { ...refusal.details, rolledBack: true })
		: refusal;
};

/**
 * The caller's member row, if the server still has all that their device has seen. A field member's word stops nobody
 * else's sync: that device alone is told to resend.
 */
export const requireSameBooks = async (services: Services, userId: string, held: Held): Promise<Member> => {
	const { db } = services;
	const member = await requireScope(db, userId, held.scope).catch(async (refusal: unknown) => {
		throw await withRollbackNoted(db, held, refusal);
	});
	if (await knowsMore(db, member, held)) {
		if (!isOffice(member.role)) throw restored(member.epoch);
		await recover(services, member, held);
		throw signedOut();
	}
	requireEpoch(member, held.epoch);
	return member;
};

/** Runs a device's write after that check, and adds the watermark that covers the write to its reply. */
export const withWatermark = async <Reply>(
	services: Services,
	userId: string,
	held: Held,
	write: () => Promise<Reply>,
): Promise<Reply & { watermark: string }> => {
	const { businessId } = await requireSameBooks(services, userId, held);
	return { ...(await write()), watermark: await currentWatermark(services.db, businessId) };
};
