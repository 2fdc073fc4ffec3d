import { randomUUID } from "node:crypto";
import { hasPower, type Power, type RoleAssignment } from "@digbook/core";
import { type SelectQueryBuilder, sql } from "kysely";
import type { Db, Tables } from "../database/tables";
import { HttpError } from "../errors";

export interface Member extends RoleAssignment {
	id: string;
	businessId: string;
	userId: string;
	conflictsRead: number;
	cursor: number;
	epoch: string;
	watermark: string;
	restoredAt: number;
	restoredTo: number;
	membersUnconfirmed: 0 | 1;
}

export const selectMembers = (db: Db): SelectQueryBuilder<Tables, "member" | "business", Member> =>
	db
		.selectFrom("member")
		.innerJoin("business", "business.id", "member.businessId")
		.select(["member.id", "businessId", "member.userId", "role", "workerId", "conflictsRead"])
		.select(["cursor", "epoch", "watermark", "restoredAt", "restoredTo", "membersUnconfirmed"]);

export const findMember = (db: Db, userId: string): Promise<Member | undefined> =>
	selectMembers(db).where("userId", "=", userId).executeTakeFirst();

/** A restored member list has gone back in time, and may hold someone who was removed. */
export const requireConfirmed = ({ role, membersUnconfirmed }: Member): void => {
	if (membersUnconfirmed && !hasPower(role, "changeMembers"))
		throw new HttpError(
			403,
			"The server was restored from a backup. Sync starts again after an owner has confirmed the members.",
			{ code: "members-unconfirmed" },
		);
};

/** The business always comes from the caller's member row, read anew on each request. */
export const requireMember = async (db: Db, userId: string, power?: Power): Promise<Member> => {
	const member = await findMember(db, userId);
	if (!member) throw new HttpError(403, "You do not belong to a business");
	requireConfirmed(member);
	if (power && !hasPower(member.role, power)) throw new HttpError(403, "Your role does not allow this");
	return member;
};

/**
 * Holds the business's row until the transaction ends, so that its writes take turns, each with a new watermark.
 * Returns its cursor.
 */
export const lockBusiness = async (transaction: Db, businessId: string): Promise<number> => {
	const business = await transaction
		.updateTable("business")
		.set({ watermark: sql`cast(cursor as text) || ${`.${randomUUID()}`}` })
		.where("id", "=", businessId)
		.where("deleted", "=", 0)
		.returning(["cursor", "watermark"])
		.executeTakeFirst();
	if (!business) throw new HttpError(403, "You do not belong to a business");
	await transaction.insertInto("watermark").values({ businessId, id: business.watermark }).execute();
	return business.cursor;
};

/**
 * Call this in the transaction that removes members, makes them field members or deletes their business. It is
 * what lets their devices hand over unsent changes and then clear themselves.
 */
export const noteLostAccess = async (transaction: Db, businessId: string, userIds: string[]): Promise<void> => {
	await transaction
		.insertInto("formerMember")
		.values(userIds.map((userId) => ({ businessId, userId })))
		.onConflict((conflict) => conflict.doNothing())
		.execute();
};
