import { createHash } from "node:crypto";
import {
	ALL_KINDS,
	distinct,
	type Entry,
	FORMAT,
	hasPower,
	isOffice,
	type Kind,
	PULL_PAGE_SIZE,
	type PullQuery,
	type PullReply,
	reachOf,
	redact,
	referredId,
	scopeOf,
} from "@digbook/core";
import { type SelectQueryBuilder, sql } from "kysely";
import type { Db, Tables } from "../database/tables";
import type { Member } from "../members/membership";
import type { Services } from "../services";
import { countUnread } from "./conflict-log";
import { currentWatermark, requireSameBooks } from "./rollback";
import { roleChanged } from "./scope";
import { findStored } from "./server-books";

type Pulled = PullReply["records"][number];

/** `records` is their JSON, joined by commas. Stored records are JSON already, and go out without being parsed. */
type Page = Pick<PullReply, "cursor" | "remaining" | "digest"> & { records: string };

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

/** The member's own records, and what little they may see of the business and of their assignments' machines and sites. */
const fieldShare = async (db: Db, { businessId, role, workerId }: Member): Promise<Pulled[]> => {
	const rows = await db
		.selectFrom("record")
		.select(["kind", "version", "data", "cursor"])
		.where("businessId", "=", businessId)
		.where(
			"kind",
			"in",
			ALL_KINDS.filter((kind) => reachOf(role, kind) === "own"),
		)
		.where("workerId", "=", workerId)
		.where("deleted", "=", 0)
		.execute();
	// Asked for this order, the database would walk the whole business.
	rows.sort((a, b) => a.cursor - b.cursor);
	const own = rows.map(({ kind, version, data }) => ({ kind, version, record: JSON.parse(data) }));
	const assignments = own.filter(({ kind }) => kind === "assignment").map(({ record }) => record);
	const namedIn = (field: string): string[] =>
		distinct(assignments.map((assignment) => referredId(assignment, field))).sort();
	const related = {
		business: [businessId],
		worker: distinct([workerId]),
		machine: namedIn("machineId"),
		site: namedIn("siteId"),
	};
	const share: Pulled[] = [];
	for (const [kind, ids] of Object.entries(related) as [Kind, string[]][]) {
		for (const { version, data } of await findStored(db, businessId, kind, ids)) {
			share.push({
				kind,
				version,
				record: redact(role, { kind, record: JSON.parse(data) } as Entry).record,
			});
		}
	}
	return [...share, ...own];
};

/** All of the share, or nothing if the device has it already. */
const fieldPage = async (db: Db, member: Member, { since, digest: held }: PullQuery): Promise<Page> => {
	// Read before the share, so that a write in between is looked for again.
	const { cursor } = await db
		.selectFrom("business")
		.select("cursor")
		.where("id", "=", member.businessId)
		.executeTakeFirstOrThrow();
	const unchanged: Page = { records: "", cursor, remaining: 0, digest: null };
	if (held !== undefined && since === cursor) return unchanged;
	const records = JSON.stringify(await fieldShare(db, member)).slice(1, -1);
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
		watermark: records === "" ? member.watermark : await currentWatermark(db, member.businessId),
		membersUnconfirmed: member.membersUnconfirmed === 1,
		...page,
	};
	return `${JSON.stringify(head).slice(0, -1)},"records":[${records}]}`;
};
