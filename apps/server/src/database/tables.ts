import type { MemberRole } from "@digbook/core";
import type { Generated, Kysely } from "kysely";
import type { SyncTables } from "./sync-tables";

export interface UserRow {
	id: string;
	email: string;
	passwordHash: string | null;
	createdAt: number;
	/** When a code first showed that the address is theirs. */
	verifiedAt: number | null;
}

export interface TokenRow {
	hash: string;
	userId: string;
	createdAt: number;
	/** Set by a sign-in with a code, until it is used. */
	mayResetPassword: Generated<0 | 1>;
	/** When it was last used, to within an hour. */
	usedAt: number;
	/** Set when its user is removed from a business, and never cleared. */
	handOverOnly: Generated<0 | 1>;
}

export interface SignInCodeRow {
	email: string;
	hash: string;
	tries: number;
	/** The digest of the id of the request that used it. */
	usedBy: string | null;
	expiresAt: number;
}

export interface ThrottleRow {
	key: string;
	attempts: number;
	resetAt: number;
}

export interface BusinessRow {
	id: string;
	/** The cursor of the latest accepted write. */
	cursor: number;
	/** Random after each restore, and empty before the first. */
	epoch: Generated<string>;
	restoredAt: Generated<number>;
	/** The cursor of the last write that the restored copy held. */
	restoredTo: Generated<number>;
	/** Of the latest write of any sort; empty until the first of an epoch. */
	watermark: Generated<string>;
	/** Set by a restore, until an admin confirms the member list. */
	membersUnconfirmed: Generated<0 | 1>;
	/** Set from its deletion until the last of its rows has been purged. */
	deleted: Generated<0 | 1>;
}

export interface MemberRow {
	id: string;
	businessId: string;
	userId: string;
	role: MemberRole;
	workerId: string | null;
	joinedAt: number;
	/** The position of the last conflict that they have read. */
	conflictsRead: Generated<number>;
}

export interface InviteRow {
	id: string;
	businessId: string;
	/** Not hashed, since an admin reads it again to pass it on. */
	code: string;
	role: MemberRole;
	workerId: string | null;
	expiresAt: number;
}

/** Someone who lost office access or all access. It outlives the business, so that their devices learn of its end. */
export interface FormerMemberRow {
	businessId: string;
	userId: string;
}

/** A receipt's photo. Kept in the database, so that every process sees it and one backup holds it. */
export interface FileRow {
	businessId: string;
	id: string;
	type: string;
	content: Buffer;
	createdAt: number;
	/** When it goes unless something names it. Null once it is kept for good, as all from format 1 are. */
	sweepAt: number | null;
}

export interface Tables extends SyncTables {
	file: FileRow;
	user: UserRow;
	token: TokenRow;
	signInCode: SignInCodeRow;
	throttle: ThrottleRow;
	business: BusinessRow;
	/** Each watermark that a business has had in its epoch. */
	watermark: { businessId: string; id: string };
	member: MemberRow;
	invite: InviteRow;
	formerMember: FormerMemberRow;
}

export type Db = Kysely<Tables>;
