import {
	type Books,
	chunks,
	type DatedMove,
	distinct,
	type Entry,
	groupBy,
	type ItemChange,
	type Kind,
	NO_STOCK,
	type RecordOf,
	referredId,
	replayStock,
} from "@digbook/core";
import type { Selectable } from "kysely";
import { rowWriter } from "../database/put-rows";
import { REFERENCE_COLUMNS, type RecordRow } from "../database/sync-tables";
import type { Db } from "../database/tables";
import { keepRevisions } from "../history/keep-revisions";
import { noteDepartures } from "./departures";

/** Keeps a statement well under either database's limit on parameters. */
const ROWS_A_STATEMENT = 500;
const SEARCHED_COLUMNS = ["date", "firstId", ...REFERENCE_COLUMNS] as const;

const putRecords = rowWriter(
	"record",
	["businessId", "kind", "id"],
	["cursor", "version", "formerVersions", "authorId", "data", "deleted", ...SEARCHED_COLUMNS],
);

export type StoredRecord = Pick<
	Selectable<RecordRow>,
	"id" | "version" | "authorId" | "data" | "priorStamp" | "formerVersions"
>;

/** Every version that this server knows a record to have had, the stored one last. */
export const versionsOf = ({ formerVersions, version }: StoredRecord): string[] => [
	...JSON.parse(formerVersions),
	version,
];

/** Who wrote a record, under which version, at which cursor. */
export type VersionAssigner = (entry: Entry) => Pick<RecordRow, "cursor" | "version" | "authorId">;

export const keyOf = ({ kind, record }: { kind: string; record: { id: string } }): string => `${kind} ${record.id}`;

const inChunks = async <Row>(ids: string[], select: (ids: string[]) => Promise<Row[]>): Promise<Row[]> => {
	const rows: Row[] = [];
	for (const chunk of chunks(ids, ROWS_A_STATEMENT)) rows.push(...(await select(chunk)));
	return rows;
};

const findBy = (
	db: Db,
	businessId: string,
	kind: Kind,
	column: "id" | "firstId",
	ids: string[],
): Promise<StoredRecord[]> =>
	inChunks(ids, (chunk) =>
		db
			.selectFrom("record")
			.select(["id", "version", "authorId", "data", "priorStamp", "formerVersions"])
			.where("businessId", "=", businessId)
			.where("kind", "=", kind)
			.where(column, "in", chunk)
			.execute(),
	);

export const findStored = (db: Db, businessId: string, kind: Kind, ids: string[]): Promise<StoredRecord[]> =>
	findBy(db, businessId, kind, "id", ids);

/** What has one of these ids, or began with one. */
export const findUnderAnyId = async (
	db: Db,
	businessId: string,
	kind: Kind,
	ids: string[],
): Promise<StoredRecord[]> => [
	...(await findBy(db, businessId, kind, "id", ids)),
	...(await findBy(db, businessId, kind, "firstId", ids)),
];

/** The stored versions of records of any kinds, by `keyOf`. */
export const findStoredByKey = async (
	db: Db,
	businessId: string,
	wanted: { kind: Kind; record: { id: string } }[],
): Promise<Map<string, StoredRecord>> => {
	const stored = new Map<string, StoredRecord>();
	for (const [kind, ofKind] of groupBy(wanted, (each) => each.kind)) {
		const ids = ofKind.map(({ record }) => record.id);
		for (const row of await findStored(db, businessId, kind, ids)) stored.set(keyOf({ kind, record: row }), row);
	}
	return stored;
};

const parseAll = <K extends Kind>(rows: { data: string }[]): RecordOf<K>[] => rows.map(({ data }) => JSON.parse(data));

/** An issue on a work log is searched by the log's date. */
const copyLogDates = async (db: Db, businessId: string, entries: Entry[]): Promise<void> => {
	const logIds = distinct(
		entries.map(({ kind, record }) => (kind === "workLog" ? record.id : referredId(record, "workLogId"))),
	);
	for (const chunk of chunks(logIds, ROWS_A_STATEMENT)) {
		await db
			.updateTable("record")
			.set((query) => ({
				date: query
					.selectFrom("record as log")
					.select("log.date")
					.where("log.businessId", "=", businessId)
					.where("log.kind", "=", "workLog")
					.whereRef("log.id", "=", "record.workLogId"),
			}))
			.where("businessId", "=", businessId)
			.where("kind", "=", "stockMove")
			.where("workLogId", "in", chunk)
			.execute();
	}
};

/**
 * One business's records as the core rules see them. Only books that are written to need `assignVersion`. `absent` holds
 * the keys of records known not to be stored yet, which are not looked for again.
 */
export const serverBooks = (
	db: Db,
	businessId: string,
	assignVersion?: VersionAssigner,
	absent = new Set<string>(),
): Books => ({
	async find(kind, ids) {
		const unknown = ids.filter((id) => !absent.has(keyOf({ kind, record: { id } })));
		return parseAll(await findStored(db, businessId, kind, unknown));
	},

	async referrers(kind, field, ids, { limit, date, deleted = false } = {}) {
		const column = field as (typeof REFERENCE_COLUMNS)[number];
		let query = db
			.selectFrom("record")
			.select("data")
			.where("businessId", "=", businessId)
			.where("kind", "=", kind)
			.where("deleted", "=", deleted ? 1 : 0);
		if (date) query = query.where("date", "=", date);
		if (limit) query = query.limit(limit);
		return parseAll(await inChunks(ids, (chunk) => query.where(column, "in", chunk).execute()));
	},

	async stockFrom(itemId, from) {
		const opening = await db
			.selectFrom("stockDay")
			.select("qty")
			.where("businessId", "=", businessId)
			.where("itemId", "=", itemId)
			.where("date", "<", from)
			.orderBy("date", "desc")
			.limit(1)
			.executeTakeFirst();
		const rows = await db
			.selectFrom("record")
			.select(["data", "date"])
			.where("businessId", "=", businessId)
			.where("kind", "=", "stockMove")
			.where("itemId", "=", itemId)
			.where("date", ">=", from)
			.where("deleted", "=", 0)
			.execute();
		return {
			opening: { ...NO_STOCK, ...opening },
			moves: rows.map(({ data, date }): DatedMove => ({ ...JSON.parse(data), date })),
		};
	},

	async hasPurchaseBefore(itemId, day) {
		const purchase = await db
			.selectFrom("record")
			.select("id")
			.where("businessId", "=", businessId)
			.where("kind", "=", "stockMove")
			.where("itemId", "=", itemId)
			.where("date", "<", day)
			.where("deleted", "=", 0)
			// The two databases share no JSON syntax. A note cannot match, since its quotes are escaped.
			.where("data", "like", '%"type":"in"%')
			.orderBy("date", "desc")
			.limit(1)
			.executeTakeFirst();
		return purchase !== undefined;
	},

	async put(entries) {
		if (!assignVersion) throw new Error("These books are open for reading only");
		const held = entries.filter((entry) => !absent.has(keyOf(entry)));
		const stored = await findStoredByKey(db, businessId, held);
		const writes = entries.map((entry) => ({
			...assignVersion(entry),
			entry,
			data: JSON.stringify(entry.record),
			replaced: stored.get(keyOf(entry)),
		}));
		await keepRevisions(db, businessId, writes);
		await noteDepartures(db, businessId, writes);
		const rows = writes.map(({ entry: { kind, record }, cursor, version, authorId, data, replaced }) => {
			const former = replaced ? JSON.stringify(versionsOf(replaced)) : "[]";
			const searched = SEARCHED_COLUMNS.map((column) => referredId(record, column));
			return [
				businessId,
				kind,
				record.id,
				cursor,
				version,
				former,
				authorId,
				data,
				Number(record.deleted),
				...searched,
			];
		});
		await putRecords(db, rows);
		const added = new Set(entries.filter((entry) => absent.delete(keyOf(entry))));
		// A new log has no issues but those that come with it.
		const dated = entries.filter((entry) => entry.kind !== "workLog" || !added.has(entry));
		await copyLogDates(db, businessId, dated);
	},
});

/** Brings the daily quantities up to date with the moves that a change touched. */
export const refreshStockDays = async (db: Db, businessId: string, changes: readonly ItemChange[]): Promise<void> => {
	for (const { itemId, touched, opening, moves } of changes) {
		const closing = new Map(replayStock(opening, moves).map(({ move, after }) => [move.date, after.qty]));
		await db
			.deleteFrom("stockDay")
			.where("businessId", "=", businessId)
			.where("itemId", "=", itemId)
			.where("date", ">=", touched.from)
			.execute();
		for (const chunk of chunks([...closing], ROWS_A_STATEMENT)) {
			await db
				.insertInto("stockDay")
				.values(chunk.map(([date, qty]) => ({ businessId, itemId, date, qty })))
				.execute();
		}
	}
};
