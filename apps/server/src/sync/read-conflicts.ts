import { type Conflict, distinct, groupBy, ifLive, newIdOf, saySameThing, SHEET_DRAFT } from "@digbook/core";
import type { ConflictRow } from "../database/sync-tables";
import type { Db } from "../database/tables";
import type { Member } from "../members/membership";
import { findLogged, selectEntries } from "./conflict-log";
import { findStoredByKey, keyOf } from "./server-books";
import { isDealtWith, type UnsentRecord, withCompanions, withUnsentWork } from "./unsent-work";

const PAGE_SIZE = 50;

const findEmails = async (db: Db, userIds: string[]): Promise<Map<string | null, string>> => {
	if (userIds.length === 0) return new Map();
	const users = await db.selectFrom("user").select(["id", "email"]).where("id", "in", userIds).execute();
	return new Map(users.map(({ id, email }) => [id, email]));
};

/** A version can lose to its own record under another id. */
const bookedAs = ({ kind, cause, kept, recordId }: ConflictRow): Parameters<typeof findStoredByKey>[2] => {
	if (kind === SHEET_DRAFT) return [];
	const winner = cause === "conflict" && kept && JSON.parse(kept);
	return [{ kind, record: { id: winner ? (newIdOf(winner) ?? winner.id) : recordId } }];
};

/** Sets each row against what the books hold now. */
const describe = async (
	db: Db,
	businessId: string,
	rows: ConflictRow[],
): Promise<(UnsentRecord & { conflict: Conflict })[]> => {
	const books = await findStoredByKey(db, businessId, rows.flatMap(bookedAs));
	const logged = await findLogged(
		db,
		businessId,
		rows.map(({ recordId }) => recordId),
	);
	const recordKey = ({ cause, kind, recordId }: ConflictRow): string => `${cause} ${kind} ${recordId}`;
	const versionsOf = groupBy(logged, recordKey);
	const authorIds = [
		...logged.map(({ lostAuthorId }) => lostAuthorId),
		...[...books.values()].map(({ authorId }) => authorId),
	];
	const emails = await findEmails(db, distinct(authorIds));
	const side = (record: Conflict["lost"]["record"], authorId: string | null): Conflict["lost"] => ({
		record,
		author: emails.get(authorId) ?? null,
	});

	return rows.map((row) => {
		const { position, at, kind, cause, lostAuthorId } = row;
		const [stored] = bookedAs(row).map((each) => books.get(keyOf(each)));
		const booked = stored && JSON.parse(stored.data);
		const record = withUnsentWork(row, booked);
		const versions = versionsOf.get(recordKey(row)) ?? [];
		const others = new Map(cause === "conflict" ? versions.map((each) => [each.lostAuthorId, each.lost]) : []);
		for (const shown of [lostAuthorId, stored?.authorId ?? null]) others.delete(shown);
		const conflict = {
			...{ position, at, kind, cause, unread: false },
			kept: stored ? side(booked, stored.authorId) : null,
			lost: side(record, lostAuthorId),
			alsoLost: [...others].map(([authorId, lost]) => side(JSON.parse(lost), authorId)),
			isSettled:
				cause === "unsent" || kind === SHEET_DRAFT
					? isDealtWith(row, booked)
					: booked !== undefined && saySameThing(kind, record, booked),
		};
		const changeIds = distinct(versions.map(({ changeId }) => changeId));
		return { conflict, kind, record, isBooked: ifLive(booked) !== undefined, changeIds };
	});
};

/** Newest first. */
export const readConflicts = async (db: Db, member: Member, before = Number.MAX_SAFE_INTEGER): Promise<Conflict[]> => {
	const rows = await selectEntries(db, member.businessId)
		.selectAll()
		.where("position", "<", before)
		.orderBy("position", "desc")
		.limit(PAGE_SIZE)
		.execute();
	return (await describe(db, member.businessId, rows)).map(({ conflict }) => ({
		...conflict,
		unread: conflict.position > member.conflictsRead,
	}));
};

/** An entry of unsent work, and those of the same person that go into the books with it. None once it is dealt with. */
export const readWithCompanions = async (db: Db, { businessId }: Member, position: number): Promise<Conflict[]> => {
	const author = db
		.selectFrom("conflict")
		.select("lostAuthorId")
		.where((where) => where.and({ businessId, position }));
	const rows = await selectEntries(db, businessId)
		.selectAll()
		.where("cause", "=", "unsent")
		.where("lostAuthorId", "=", author)
		.execute();
	const all = await describe(db, businessId, rows);
	const chosen = all.find(({ conflict }) => conflict.position === position && !conflict.isSettled);
	if (!chosen) return [];
	return (
		withCompanions(chosen, all)
			// A log marks its crew present only on a day that has no status.
			.filter(
				(each) => each === chosen || each.kind !== "attendance" || !each.isBooked || each.conflict.lost.record.deleted,
			)
			.flatMap(({ conflict }) => (conflict.isSettled ? [] : conflict))
	);
};
