import {
	foldName,
	ifLive,
	NAMED_KINDS,
	type NamedKind,
	type RecordOf,
	searchKeyOf,
	sortKeyOf,
	type Transition,
	transitionsOf,
} from "@digbook/core";
import { putRows } from "../put-rows";
import { isAmong } from "../sql";
import type { Db, NameKeyRow } from "../tables";

const alsoSearched = (record: RecordOf<NamedKind>): string[] =>
	"regNo" in record ? [record.type, record.regNo] : "phone" in record ? [record.phone] : [];

const putKeys = (db: Db, kind: NamedKind, records: RecordOf<NamedKind>[]): Promise<void> =>
	putRows(
		db,
		"nameKey",
		records.map((record): NameKeyRow => ({
			kind,
			id: record.id,
			foldedName: foldName(record.name),
			sortKey: sortKeyOf(record.name),
			searchKey: searchKeyOf(record.name, ...alsoSearched(record)),
		})),
	);

export const refreshNameKeys = async (db: Db, transitions: readonly Transition[]): Promise<void> => {
	for (const kind of NAMED_KINDS) {
		const changed = transitionsOf(transitions, kind);
		const goneIds = changed.flatMap(({ before, after }) => (before && !ifLive(after) ? before.id : []));
		if (goneIds.length > 0)
			await db.deleteFrom("nameKey").where("kind", "=", kind).where(isAmong("id", goneIds)).execute();
		await putKeys(
			db,
			kind,
			changed.flatMap(({ after }) => ifLive(after) ?? []),
		);
	}
};

export const rebuildNameKeys = async (db: Db): Promise<void> => {
	for (const kind of NAMED_KINDS)
		await putKeys(db, kind, await db.selectFrom(kind).selectAll().where("deleted", "=", false).execute());
};
