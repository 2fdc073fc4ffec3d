import { randomUUID } from "node:crypto";
import { sql } from "kysely";
import type { Db } from "../database/tables";

const TIME_AND_UUID = /^(?:(\d{1,15})\.)?[\da-f-]{36}$/;

/**
 * An epoch or a watermark starts with a time, so that a server can place one that it has forgotten. An epoch of format 1
 * has none, and is only known to come after the empty one.
 */
export const timeOf = (marker = ""): number => {
	const match = TIME_AND_UUID.exec(marker);
	return match ? Number(match[1] ?? 1) : 0;
};

interface Restart {
	now: number;
	/** Records up to this cursor came with the old copy. Later ones were written before anybody noticed. */
	copiedThrough: number;
	/** The time of the latest epoch known, which the new one must pass whatever the clock says. */
	after: number;
}

/** For books that have gone back in time: the new epoch tells each device to resend what it holds. */
export const beginEpoch = async (
	transaction: Db,
	businessId: string,
	{ now, copiedThrough, after }: Restart,
): Promise<void> => {
	await transaction
		.updateTable("record")
		.set({ priorStamp: sql`cast(json(data) ->> 'updatedAt' as bigint)` })
		.where("businessId", "=", businessId)
		.where("cursor", "<=", copiedThrough)
		.execute();
	// A sign-in, a code or an invite that has ended since would work again.
	const members = transaction.selectFrom("member").select("userId").where("businessId", "=", businessId);
	const emails = transaction.selectFrom("user").select("email").where("id", "in", members);
	await transaction.deleteFrom("token").where("userId", "in", members).execute();
	await transaction.deleteFrom("signInCode").where("email", "in", emails).execute();
	for (const table of ["invite", "watermark"] as const)
		await transaction.deleteFrom(table).where("businessId", "=", businessId).execute();

	const epoch = `${Math.max(now, after + 1)}.${randomUUID()}`;
	const restoredTo = transaction
		.selectFrom("record")
		.select(sql<number>`coalesce(max(cursor), 0)`.as("cursor"))
		.where("businessId", "=", businessId)
		.where("cursor", "<=", copiedThrough);
	await transaction
		.updateTable("business")
		.set({ epoch, watermark: "", restoredAt: now, restoredTo, membersUnconfirmed: 1 })
		.where("id", "=", businessId)
		.execute();
};
