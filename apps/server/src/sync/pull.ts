import { createHash } from "node:crypto";
import { FORMAT, hasPower, isOffice, PULL_PAGE_SIZE, type PullQuery, type PullReply, scopeOf } from "@digbook/core";
import { type SelectQueryBuilder, sql } from "kysely";
import type { Db, Tables } from "../database/tables";
import type { Member } from "../members/membership";
import type { Services } from "../services";
import { countUnread } from "./conflict-log";
import { shareChanges, wholeShare } from "./field-share";
import { etagOf } from "./news";
import { currentWatermark, requireSameBooks } from "./rollback";
import { roleChanged } from "./scope";

/** `records` is their JSON, joined by commas. Stored records are JSON already, and go out without being parsed. */
type Page = Pick<PullReply, "cursor" | "remaining" | "digest" | "gone"> & { records: string };

const joined = (records: object[]): string => JSON.stringify(records).slice(1, -1);

/** Kinds and versions hold nothing that JSON escapes. */
const PULLED = sql`'{"kind":"' || kind || '","version":"' || version || '","record":' || data || '}'`;

const COUNT = sql<number>`count(*)`.as("count");

/** The database joins the page, which is several times faster than handing over its rows. */
const officePage = async (db: Db, { businessId }: Member, since: number): Promise<Page> => {
	const after = (cursor: number): SelectQueryBuilder<Tables, "record", object> =>
		db.selectFrom("record").where("businessId", "=", businessId).where("cursor", ">", cursor);
	const rows = after(since).select(["kind", "version", "data", "cursor"]).orderBy("cursor").limit(PULL_PAGE_SIZE);
	const { count, ...page } = await db
		.selectFrom(rows.as("page"))
		.select([
			sql<string>`coalesce(string_agg(${PULLED}, ','), '')`.as("records"),
			sql<number>`coalesce(max(cursor), ${since})`.as("cursor"),
			COUNT,
		])
		.executeTakeFirstOrThrow();
	const beyond = count < PULL_PAGE_SIZE ? undefined : await after(page.cursor).select(COUNT).executeTakeFirst();
	return { ...page, remaining: beyond?.count ?? 0, digest: null };
};

/** The share's changes, or else all of it unless the caller has that already. */
const fieldPage = async (db: Db, member: Member, { since, changesOnly, digest: held }: PullQuery): Promise<Page> => {
	// The cursor was read before the share, so a write in between is looked for again.
	const unchanged: Page = { records: "", cursor: member.cursor, remaining: 0, digest: null };
	if (changesOnly && since > 0) {
		const { records, gone } = await shareChanges(db, member, since);
		return { ...unchanged, records: joined(records), ...(gone.length > 0 && { gone }) };
	}
	if (held !== undefined && since === member.cursor) return unchanged;
	const records = joined(await wholeShare(db, member));
	const digest = createHash("sha256").update(records).digest("base64url");
	return digest === held ? unchanged : { ...unchanged, records, digest };
};

/** Returns the reply as JSON text. */
export const pull = async (services: Services, userId: string, query: PullQuery): Promise<string> => {
	const { db, now } = services;
	const member = await requireSameBooks(services, userId, query);
	if (query.scope !== undefined && query.scope !== scopeOf(member.businessId, member)) throw roleChanged(member);
	const { records, ...page } = isOffice(member.role)
		? await officePage(db, member, query.since)
		: await fieldPage(db, member, query);
	const unreadConflicts = hasPower(member.role, "conflicts") ? await countUnread(db, member) : 0;
	const head: Omit<PullReply, "records"> = {
		format: FORMAT,
		now: now(),
		role: member.role,
		unreadConflicts,
		epoch: member.epoch,
		watermark: records === "" && !page.gone ? member.watermark : await currentWatermark(db, member.businessId),
		membersUnconfirmed: member.membersUnconfirmed === 1,
		etag: etagOf(member),
		...page,
	};
	return `${JSON.stringify(head).slice(0, -1)},"records":[${records}]}`;
};
