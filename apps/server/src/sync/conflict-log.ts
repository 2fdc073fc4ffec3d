import { chunks, type Conflict, fieldNamesOf, LIMITS, type PushedRecord, upgradeRecord } from "@digbook/core";
import type { ConflictRow } from "../database/sync-tables";
import type { Db } from "../database/tables";
import type { Member } from "../members/membership";

const PAGE_SIZE = 50;

export type Loss = Omit<ConflictRow, "businessId" | "position" | "at">;

/** Far more than a device can hold, and little enough that a page of the log stays small. */
const LONGEST_TEXT = 5 * LIMITS.note;

const plainValue = (value: unknown): unknown =>
	typeof value === "string" ? value.slice(0, LONGEST_TEXT) : typeof value === "object" ? null : value;

/** Records that never got into the books. Their sender is about to drop them, so even one that breaks its schema is kept. */
export const unsentLosses = (records: PushedRecord[], senderId: string): Loss[] =>
	records.map(({ kind, record }) => {
		const fields: Record<string, unknown> = upgradeRecord(kind, record);
		const lost = JSON.stringify(Object.fromEntries(fieldNamesOf(kind).map((name) => [name, plainValue(fields[name])])));
		return { kind, cause: "unsent", kept: null, keptAuthorId: null, lost, lostAuthorId: senderId };
	});

const lastPosition = async (db: Db, businessId: string): Promise<number> => {
	const last = await db
		.selectFrom("conflict")
		.select("position")
		.where("businessId", "=", businessId)
		.orderBy("position", "desc")
		.limit(1)
		.executeTakeFirst();
	return last?.position ?? 0;
};

/** Call it with the business locked. */
export const logLosses = async (transaction: Db, businessId: string, at: number, losses: Loss[]): Promise<void> => {
	if (losses.length === 0) return;
	const last = await lastPosition(transaction, businessId);
	const rows = losses.map((loss, index) => ({ ...loss, businessId, at, position: last + index + 1 }));
	for (const chunk of chunks(rows, 500)) await transaction.insertInto("conflict").values(chunk).execute();
};

/** Positions have no gaps, so the difference is the count. */
export const countUnread = async (db: Db, { businessId, conflictsRead }: Member): Promise<number> =>
	Math.max((await lastPosition(db, businessId)) - conflictsRead, 0);

export const markRead = async (db: Db, member: Member, through: number): Promise<void> => {
	const conflictsRead = Math.min(through, await lastPosition(db, member.businessId));
	await db
		.updateTable("member")
		.set({ conflictsRead })
		.where("id", "=", member.id)
		.where("conflictsRead", "<", conflictsRead)
		.execute();
};

/** Newest first. */
export const readConflicts = async (db: Db, member: Member, before = Number.MAX_SAFE_INTEGER): Promise<Conflict[]> => {
	const rows = await db
		.selectFrom("conflict")
		.leftJoin("user as winner", "winner.id", "conflict.keptAuthorId")
		.leftJoin("user as loser", "loser.id", "conflict.lostAuthorId")
		.select(["position", "at", "kind", "cause", "kept", "lost", "winner.email as keptBy", "loser.email as lostBy"])
		.where("businessId", "=", member.businessId)
		.where("position", "<", before)
		.orderBy("position", "desc")
		.limit(PAGE_SIZE)
		.execute();
	return rows.map(({ kept, keptBy, lost, lostBy, ...conflict }) => ({
		...conflict,
		kept: kept === null ? null : { record: JSON.parse(kept), author: keptBy },
		lost: { record: JSON.parse(lost), author: lostBy },
		unread: conflict.position > member.conflictsRead,
	}));
};
