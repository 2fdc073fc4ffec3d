import type { RecentHistoryQuery, RecordKey, Revision } from "@digbook/core";
import type { RevisionRow } from "../database/sync-tables";
import type { Db } from "../database/tables";

const PAGE_SIZE = 50;

type Match = Pick<RevisionRow, "businessId"> &
	Partial<Pick<RevisionRow, "kind" | "recordId" | "changeId" | "isDeletion">>;

/** Newest first. */
const readRevisions = async (db: Db, match: Match, page?: { before?: number }): Promise<Revision[]> => {
	const query = db
		.selectFrom("revision")
		.leftJoin("user", "user.id", "revision.authorId")
		.select(["cursor as position", "kind", "changeId", "email as author", "before", "after"])
		.where((where) => where.and(match))
		.orderBy("cursor", "desc");
	const paged = page ? query.where("cursor", "<", page.before ?? Number.MAX_SAFE_INTEGER).limit(PAGE_SIZE) : query;
	const rows = await paged.execute();
	return rows.map((row) => ({ ...row, before: JSON.parse(row.before), after: JSON.parse(row.after) }));
};

export const readRecent = (db: Db, businessId: string, { before, only }: RecentHistoryQuery): Promise<Revision[]> =>
	readRevisions(db, { businessId, ...(only && { isDeletion: 1 }) }, { before });

export const readChange = (db: Db, businessId: string, changeId: string): Promise<Revision[]> =>
	readRevisions(db, { businessId, changeId });

/** What the first edit replaced, or the record itself if it has had none. */
const readFirstVersion = async (db: Db, businessId: string, { kind, id }: RecordKey): Promise<Revision[]> => {
	const replaced = db
		.selectFrom("revision")
		.leftJoin("user", "user.id", "revision.beforeAuthorId")
		.select(["before as data", "email"])
		.where((where) => where.and({ businessId, kind, recordId: id }))
		.orderBy("cursor")
		.limit(1);
	const stored = db
		.selectFrom("record")
		.leftJoin("user", "user.id", "record.authorId")
		.select(["data", "email"])
		.where((where) => where.and({ businessId, kind, "record.id": id }));
	const first = (await replaced.executeTakeFirst()) ?? (await stored.executeTakeFirst());
	return first
		? [{ position: 0, kind, changeId: null, author: first.email, before: null, after: JSON.parse(first.data) }]
		: [];
};

/** The last page ends with the record's first version. */
export const readRecordHistory = async (
	db: Db,
	businessId: string,
	key: RecordKey,
	before?: number,
): Promise<Revision[]> => {
	if (before === 0) return [];
	const page = await readRevisions(db, { businessId, kind: key.kind, recordId: key.id }, { before });
	return page.length === PAGE_SIZE ? page : page.concat(await readFirstVersion(db, businessId, key));
};
