import { chunks, distinct, fieldNamesOf, LIMITS, type PushedRecord, SHEET_DRAFT, upgradeRecord } from "@digbook/core";
import type { SelectQueryBuilder } from "kysely";
import type { ConflictRow } from "../database/sync-tables";
import type { Db, Tables } from "../database/tables";
import type { Member } from "../members/membership";
import { findStoredByKey, keyOf } from "./server-books";
import { changesNothing } from "./unsent-work";

export interface Loss extends Pick<ConflictRow, "kind" | "cause" | "kept" | "keptAuthorId" | "lost" | "lostAuthorId"> {
	/** Of unsent work: how it was saved. */
	save?: Pick<PushedRecord, "base" | "earlier"> & { changeId: string };
}

type Values = Record<string, unknown>;

/** Far more than a device can hold, and little enough that a page of the log stays small. */
const LONGEST_TEXT = 5 * LIMITS.note;

const plainValue = (value: unknown): unknown =>
	typeof value === "string" ? value.slice(0, LONGEST_TEXT) : typeof value === "object" ? null : value;

/** Records that never got into the books. Their sender is about to drop them, so even one that breaks its schema is kept. */
export const unsentLosses = (records: (PushedRecord & { version: string })[], senderId: string): Loss[] =>
	records.map(({ kind, record, version, base, earlier }) => {
		const plain = (values: Values): Values =>
			Object.fromEntries(fieldNamesOf(kind).map((name) => [name, plainValue(values[name])]));
		const lost = JSON.stringify(plain(upgradeRecord(kind, record)));
		const save = { changeId: version, base, earlier: earlier && plain(earlier) };
		return { kind, cause: "unsent", kept: null, keptAuthorId: null, lost, lostAuthorId: senderId, save };
	});

/** Oldest first for each id. */
export const findLogged = async (db: Db, businessId: string, recordIds: string[]): Promise<ConflictRow[]> => {
	const logged = db
		.selectFrom("conflict")
		.selectAll()
		.where("businessId", "=", businessId)
		.orderBy("recordId")
		.orderBy("position");
	const rows: ConflictRow[] = [];
	for (const chunk of chunks(distinct(recordIds), 500))
		rows.push(...(await logged.where("recordId", "in", chunk).execute()));
	return rows;
};

export const lastPosition = async (db: Db, businessId: string): Promise<number> => {
	const last = await db
		.selectFrom("conflict")
		.select("position")
		.where("businessId", "=", businessId)
		.orderBy("position", "desc")
		.limit(1)
		.executeTakeFirst();
	return last?.position ?? 0;
};

type NewRow = Omit<ConflictRow, "businessId" | "position" | "at">;

/** Sets unsent work against the books, and joins each edit to the one that it followed, in this request or an earlier one. */
const toRows = async (db: Db, businessId: string, losses: Loss[]): Promise<NewRow[]> => {
	const named = losses.map((loss) => ({ ...loss, recordId: String(JSON.parse(loss.lost).id) }));
	const unsent = named.flatMap(({ kind, recordId, save }) =>
		save && kind !== SHEET_DRAFT ? { kind, record: { id: recordId } } : [],
	);
	const booked = await findStoredByKey(db, businessId, unsent);
	const logged = await findLogged(
		db,
		businessId,
		unsent.map(({ record }) => record.id),
	);
	const versionKey = (row: NewRow, changeId = row.changeId): string => `${row.kind} ${row.recordId} ${changeId}`;
	const versions = new Map<string, NewRow>(logged.map((row) => [versionKey(row), row]));

	return named.map(({ save, ...loss }) => {
		const row: NewRow = { ...loss, changeId: save?.changeId ?? null, earlier: null, changesNothing: 0 };
		if (!save) return row;
		const previous = save.base === null ? undefined : versions.get(versionKey(row, save.base));
		if (save.earlier && previous?.earlier !== null)
			row.earlier = JSON.stringify({ ...save.earlier, ...JSON.parse(previous?.earlier ?? "{}") });
		const stored = booked.get(keyOf({ kind: row.kind, record: { id: row.recordId } }));
		[row.kept, row.keptAuthorId] = [stored?.data ?? null, stored?.authorId ?? null];
		row.changesNothing = changesNothing(row, stored && JSON.parse(stored.data)) ? 1 : 0;
		versions.set(versionKey(row), row);
		return row;
	});
};

/** Call it with the business locked. */
export const logLosses = async (transaction: Db, businessId: string, at: number, losses: Loss[]): Promise<void> => {
	if (losses.length === 0) return;
	const last = await lastPosition(transaction, businessId);
	const rows = (await toRows(transaction, businessId, losses)).map((row, index) => ({
		...row,
		businessId,
		at,
		position: last + index + 1,
	}));
	for (const chunk of chunks(rows, 500)) await transaction.insertInto("conflict").values(chunk).execute();
	// A field member who is made a manager later starts with nothing unread.
	await transaction
		.updateTable("member")
		.set({ conflictsRead: last + rows.length })
		.where((where) => where.and({ businessId, role: "field" }))
		.execute();
};

/** The rows that the office reads: a record's last conflict, and its last state in each person's unsent work. */
export const selectEntries = (db: Db, businessId: string): SelectQueryBuilder<Tables, "conflict", object> =>
	db
		.selectFrom("conflict")
		.where("businessId", "=", businessId)
		.where("changesNothing", "=", 0)
		.where(({ not, exists, selectFrom }) =>
			not(
				exists(
					selectFrom("conflict as later")
						.select("later.position")
						.whereRef("later.businessId", "=", "conflict.businessId")
						.whereRef("later.recordId", "=", "conflict.recordId")
						.whereRef("later.position", ">", "conflict.position")
						.whereRef("later.kind", "=", "conflict.kind")
						.whereRef("later.cause", "=", "conflict.cause")
						.where((where) =>
							where("later.cause", "=", "conflict").or("later.lostAuthorId", "=", where.ref("conflict.lostAuthorId")),
						),
				),
			),
		);

export const countUnread = async (db: Db, { businessId, conflictsRead }: Member): Promise<number> => {
	const { count } = await selectEntries(db, businessId)
		.where("position", ">", conflictsRead)
		.select(({ fn }) => fn.countAll().as("count"))
		.executeTakeFirstOrThrow();
	return Number(count);
};

export const markRead = async (db: Db, member: Member, through: number): Promise<void> => {
	const conflictsRead = Math.min(through, await lastPosition(db, member.businessId));
	await db
		.updateTable("member")
		.set({ conflictsRead })
		.where("id", "=", member.id)
		.where("conflictsRead", "<", conflictsRead)
		.execute();
};
