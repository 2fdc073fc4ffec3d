import { businessOfScope, DAY_MS, isOffice, scopeOf } from "@digbook/core";
import type { Db } from "../database/tables";
import { HttpError } from "../errors";
import { findMember, lockBusiness, type Member, requireConfirmed } from "../members/membership";

export const hasLostAccess = async (db: Db, userId: string, businessId: string): Promise<boolean> =>
	(
		await db
			.selectFrom("formerMember")
			.select("userId")
			.where("userId", "=", userId)
			.where("businessId", "=", businessId)
			.execute()
	).length > 0;

/** A deleted business has none. */
const epochOf = async (db: Db, businessId: string): Promise<string | undefined> =>
	(
		await db
			.selectFrom("business")
			.select("epoch")
			.where("id", "=", businessId)
			.where("deleted", "=", 0)
			.executeTakeFirst()
	)?.epoch;

export const restored = (epoch: string): HttpError =>
	new HttpError(409, "The server was restored from a backup", { code: "restored", epoch });

/** A device that knew the books before a restore must resend them before it pushes or pulls. */
export const requireEpoch = ({ epoch }: Member, held: string | undefined): void => {
	if (held !== undefined && held !== epoch) throw restored(epoch);
};

const RECOVERY_DAYS = 30;

/** For a while after a restore, devices are believed about what the server has forgotten. */
export const isRecovering = ({ epoch, restoredAt }: Member, now: number): boolean =>
	epoch !== "" && now <= restoredAt + RECOVERY_DAYS * DAY_MS;

export const memberRemoved = async (db: Db, businessId: string): Promise<HttpError> =>
	new HttpError(403, "You are no longer a member of this business", {
		code: "member-removed",
		epoch: await epochOf(db, businessId),
	});

export const roleChanged = ({ epoch }: Member): HttpError =>
	new HttpError(409, "Your role has changed", { code: "role-changed", epoch });

/**
 * The caller's member row, if the books that their device holds are still theirs to write to. A device whose
 * member was promoted passes, since it holds nothing that it may not.
 */
export const requireScope = async (db: Db, userId: string, scope: string | undefined): Promise<Member> => {
	const member = await findMember(db, userId);
	if (scope !== undefined && businessOfScope(scope) !== member?.businessId) {
		if (await hasLostAccess(db, userId, businessOfScope(scope))) throw await memberRemoved(db, businessOfScope(scope));
		throw new HttpError(403, "The server does not know you as a member of this business", { code: "not-a-member" });
	}
	if (!member) throw new HttpError(403, "You do not belong to a business");
	requireConfirmed(member);
	if (scope !== undefined && !isOffice(member.role) && scope !== scopeOf(member.businessId, member))
		throw roleChanged(member);
	return member;
};

/** Takes the lock of the caller's business until the transaction ends. Returns the member and the cursor as they are under it. */
export const lockScope = async (
	transaction: Db,
	userId: string,
	scope: string | undefined,
): Promise<{ member: Member; cursor: number }> => {
	const { businessId } = await requireScope(transaction, userId, scope);
	const cursor = await lockBusiness(transaction, businessId);
	// Read again, since a change of role or business may have held the lock first.
	const member = await requireScope(transaction, userId, scope);
	if (member.businessId !== businessId) throw new HttpError(403, "You no longer belong to this business");
	return { member, cursor };
};

/** The same for a member who has lost access to the business of a scope. Returns its id, or null if it was deleted. */
export const lockFormerScope = async (
	transaction: Db,
	userId: string,
	scope = "",
	now: number,
): Promise<string | null> => {
	const businessId = businessOfScope(scope);
	const member = await findMember(transaction, userId);
	// A restore can take back a role without a trace, which leaves a device with another scope than its member's.
	const mayHaveLostRole =
		member?.businessId === businessId &&
		!member.membersUnconfirmed &&
		!isOffice(member.role) &&
		scope !== scopeOf(businessId, member) &&
		isRecovering(member, now);
	if (!mayHaveLostRole && !(await hasLostAccess(transaction, userId, businessId)))
		throw new HttpError(403, "The server does not know that you had these books. Ask an owner to set your role again.");
	if ((await epochOf(transaction, businessId)) === undefined) return null;
	await lockBusiness(transaction, businessId);
	return businessId;
};
