import { type Entry, firstIdOf, followsNewId, groupBy, newIdOf, originOf } from "@digbook/core";
import type { Db } from "../database/tables";
import { HttpError } from "../errors";
import { parseStored, type StoredVersion } from "./resolve-conflicts";
import { findUnderAnyId, keyOf } from "./server-books";
import type { IncomingRecord } from "./units";

type Incoming = { entry: Entry } & Pick<IncomingRecord, "savedWith">;

/** A resent record comes without its change, so its new id speaks for it and not the one that it left. */
const takesPart = ({ entry, savedWith }: Incoming): boolean =>
	followsNewId(entry) && (savedWith !== undefined || newIdOf(entry.record) === null);

const areOneChange = (records: Incoming[]): boolean =>
	new Set(records.map((each) => each.savedWith ?? each)).size === 1;

/** The live version, or else the latest deletion. */
const currentOf = (versions: StoredVersion[]): StoredVersion | undefined =>
	versions.find(({ entry }) => !entry.record.deleted) ??
	versions.sort((a, b) => b.entry.record.updatedAt - a.entry.record.updatedAt)[0];

/**
 * Finds the records that the books hold under another id, which their own change leaves alone. What one change does
 * there bears on the next, so this refuses to serve several of them at once, and the caller then takes them in turn.
 */
export const findUnderOtherIds = async (
	db: Db,
	businessId: string,
	records: Incoming[],
): Promise<Map<Entry, StoredVersion>> => {
	const found = new Map<Entry, StoredVersion>();
	const wanted = records.filter(takesPart);
	for (const [kind, ofKind] of groupBy(wanted, ({ entry }) => entry.kind)) {
		const firstIds = ofKind.map(({ entry }) => firstIdOf(entry.record));
		const stored = (await findUnderAnyId(db, businessId, kind, firstIds))
			.map((row) => parseStored(kind, row))
			.filter(({ entry }) => followsNewId(entry) && newIdOf(entry.record) === null);
		const byOrigin = groupBy(stored, ({ entry }) => originOf(entry));
		for (const { entry, savedWith } of ofKind) {
			const current = currentOf(byOrigin.get(originOf(entry)) ?? []);
			if (current && current.entry.record.id !== entry.record.id && !savedWith?.has(keyOf(current.entry)))
				found.set(entry, current);
		}
	}

	const entangled = found.size > 0 ? [records] : [...groupBy(wanted, ({ entry }) => originOf(entry)).values()];
	if (!entangled.every(areOneChange)) throw new HttpError(409, "These changes must be judged one at a time");
	return found;
};
