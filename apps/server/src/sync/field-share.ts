import { ALL_KINDS, distinct, type Entry, groupBy, type Kind, reachOf, type RecordKey, redact } from "@digbook/core";
import type { RecordRow } from "../database/sync-tables";
import type { Db } from "../database/tables";
import type { Member } from "../members/membership";
import { broughtBy } from "./departures";
import { findStored } from "./server-books";

type Shared = Entry & { version: string };

export interface ShareChanges {
	records: Shared[];
	gone: RecordKey[];
}

const OWN_KINDS = ALL_KINDS.filter((kind) => reachOf("field", kind) === "own");

/** These are in a share only while one of its assignments names them. */
const ASSIGNED_KINDS: Kind[] = ["machine", "site"];

const isAssignedKind = ({ kind }: { kind: Kind }): boolean => ASSIGNED_KINDS.includes(kind);

const asSeenBy = ({ role }: Member, { kind, version, data }: Pick<RecordRow, "kind" | "version" | "data">): Shared =>
	redact(role, { kind, version, record: JSON.parse(data) });

const findShared = async (db: Db, member: Member, keys: RecordKey[]): Promise<Shared[]> => {
	const found: Shared[] = [];
	for (const [kind, ofKind] of groupBy(keys, (key) => key.kind)) {
		const rows = await findStored(db, member.businessId, kind, distinct(ofKind.map(({ id }) => id)).sort());
		found.push(...rows.map((row) => asSeenBy(member, { ...row, kind })));
	}
	return found;
};

/** The member's own records, and what little they may see of the business and of their assignments' machines and sites. */
export const wholeShare = async (db: Db, member: Member): Promise<Shared[]> => {
	const { businessId, workerId } = member;
	const rows = await db
		.selectFrom("record")
		.select(["kind", "version", "data", "cursor"])
		.where("businessId", "=", businessId)
		.where("kind", "in", OWN_KINDS)
		.where("workerId", "=", workerId)
		.where("deleted", "=", 0)
		.execute();
	// Asked for this order, the database would walk the whole business.
	const own = rows.sort((a, b) => a.cursor - b.cursor).map((row) => asSeenBy(member, row));
	const related: RecordKey[] = [
		{ kind: "business", id: businessId },
		{ kind: "worker", id: workerId ?? "" },
		...own.flatMap(broughtBy).filter(isAssignedKind),
	];
	return [...(await findShared(db, member, related)), ...own];
};

const isAssigned = async (db: Db, { businessId, workerId }: Member, { kind, id }: RecordKey): Promise<boolean> => {
	const latest = await db
		.selectFrom("record")
		.select("id")
		.where((where) => where.and({ businessId, kind: "assignment", deleted: 0 }))
		.where("workerId", "=", workerId)
		.where(kind === "machine" ? "machineId" : "siteId", "=", id)
		.orderBy("date", "desc")
		.limit(1)
		.executeTakeFirst();
	return latest !== undefined;
};

/** The writes after a cursor that may concern the member. A new machine or site comes with the assignment that names it. */
const writtenAfter = async (db: Db, member: Member, since: number): Promise<Shared[]> => {
	const rows = await db
		.selectFrom("record")
		.select(["kind", "version", "data"])
		.where("businessId", "=", member.businessId)
		.where("cursor", ">", since)
		.where((where) =>
			where.or([
				where("kind", "=", "business"),
				where("kind", "=", "worker").and("id", "=", member.workerId),
				where("kind", "in", OWN_KINDS).and("workerId", "=", member.workerId).and("deleted", "=", 0),
				where("kind", "in", ASSIGNED_KINDS).and("formerVersions", "!=", "[]"),
			]),
		)
		.orderBy("cursor")
		.execute();
	return rows.map((row) => asSeenBy(member, row));
};

/** What turns the share as it was at a cursor into the share as it is now. */
export const shareChanges = async (db: Db, member: Member, since: number): Promise<ShareChanges> => {
	if (since === member.cursor) return { records: [], gone: [] };
	const written = await writtenAfter(db, member, since);
	const departed = await db
		.selectFrom("departure")
		.select(["kind", "id"])
		.where("businessId", "=", member.businessId)
		.where("workerId", "=", member.workerId)
		.where("cursor", ">", since)
		.execute();

	const theirs = written.filter((entry) => !isAssignedKind(entry));
	const brought = theirs.flatMap(broughtBy);
	const broughtKeys = new Set(brought.map(({ kind, id }) => `${kind} ${id}`));
	const isShared = async (key: RecordKey): Promise<boolean> =>
		broughtKeys.has(`${key.kind} ${key.id}`) || (isAssignedKind(key) && isAssigned(db, member, key));

	const assigned = brought.filter(isAssignedKind);
	for (const key of written.filter(isAssignedKind).map(({ kind, record }) => ({ kind, id: record.id })))
		if (await isShared(key)) assigned.push(key);
	const gone: RecordKey[] = [];
	for (const key of departed) if (!(await isShared(key))) gone.push(key);
	return { records: [...(await findShared(db, member, assigned)), ...theirs], gone };
};
