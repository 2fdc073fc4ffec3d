import { type EnteredFields, hasHistory, ifLive, type Kind, NAMED_KINDS, type NamedKind } from "@digbook/core";
import { type Expression, type RawBuilder, sql, type SqlBool } from "kysely";
import type { Change } from "@/database/change";
import { findRecords, localBooks } from "@/database/local-books";
import { allOf, byName, matches, searchKey } from "@/database/sql";
import type { Db, Stored } from "@/database/tables";
import { unsentRepository } from "./unsent";

export interface NamedFilter {
	search: string;
	showInactive: boolean;
}

export interface Choice {
	id: string;
	name: string;
	active: boolean;
}

/** What a form holds of a machine, worker, client, vendor, site or item. */
export type NamedFields<K extends NamedKind> = Omit<EnteredFields<K>, "active" | "deactivatedAt"> & {
	active?: boolean;
};

interface Listing {
	/** Folded text that is searched along with the record's own key. */
	alsoSearch?: Expression<string>[];
	/** The record's part of the list's total. An inactive one stays while it has any, so that the rows add up. */
	balance?: Expression<number>;
}

/** The condition of a list of named records. */
export const isListed = (
	kind: NamedKind,
	{ search, showInactive }: NamedFilter,
	{ alsoSearch = [], balance = sql`0` }: Listing = {},
): RawBuilder<SqlBool> =>
	allOf([
		sql`not ${sql.ref(`${kind}.deleted`)}`,
		!showInactive && sql`(${sql.ref(`${kind}.active`)} or ${balance} != 0)`,
		matches(search, searchKey(kind), ...alsoSearch),
	]);

/** The name of the record that a column refers to; null where it refers to none. */
export const nameOf = <Name extends string | null = string>(kind: NamedKind, idColumn: string): RawBuilder<Name> =>
	sql`(select named.name from ${sql.table(kind)} as named where named.id = ${sql.ref(idColumn)})`;

/** What every kind of record shares. */
export const recordRepository = {
	async get<K extends Kind>(db: Db, kind: K, id: string): Promise<Stored<K> | null> {
		return ifLive((await findRecords(db, kind, [id]))[0]) ?? null;
	},

	/** By name. Inactive ones too, since an old record keeps them. */
	choices: (db: Db, kind: NamedKind): Promise<Choice[]> =>
		db
			.selectFrom(kind)
			.select(["id", "name", "active"])
			.where("deleted", "=", false)
			.orderBy(byName(kind))
			.orderBy("createdAt")
			.execute(),

	/** The record for a form: as it stands, or the version of it that the server refused. */
	editable: <K extends Kind>(db: Db, kind: K, id: string, refused: boolean): Promise<Stored<K> | null> =>
		refused ? unsentRepository.refusedVersion(db, kind, id) : recordRepository.get(db, kind, id),

	/** Of every named record, deleted ones too. */
	async allNames(db: Db): Promise<Map<string, string>> {
		const lists = await Promise.all(NAMED_KINDS.map((kind) => db.selectFrom(kind).select(["id", "name"]).execute()));
		return new Map(lists.flat().map(({ id, name }) => [id, name]));
	},

	async exists(db: Db, kind: Kind): Promise<boolean> {
		return (await db.selectFrom(kind).select("id").where("deleted", "=", false).limit(1).execute()).length > 0;
	},

	hasHistory: (db: Db, kind: NamedKind, id: string): Promise<boolean> => hasHistory(localBooks(db), kind, id),

	writeNamed<K extends NamedKind>(
		change: Change,
		kind: K,
		existing: Stored<K> | null,
		fields: NamedFields<K>,
		id?: string,
	): string {
		const active = fields.active ?? existing?.active ?? true;
		const deactivatedAt = active ? null : (existing?.deactivatedAt ?? change.now);
		return change.put(kind, existing, { ...fields, active, deactivatedAt } as EnteredFields<K>, id);
	},

	setActive(change: Change, kind: NamedKind, record: Stored<NamedKind>, active: boolean): void {
		change.update(kind, record, { active, deactivatedAt: active ? null : change.now });
	},
};
