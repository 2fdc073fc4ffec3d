import { compareText } from "../collections";
import { ALL_KINDS, type Entry, fieldNamesOf, identityOf, type Kind, referredId } from "../records/kinds";

export interface Versioned {
	entry: Entry;
	version: string;
}

export const differsIn = (names: readonly string[], a: object, b: object): boolean =>
	names.some((name) => (a as Record<string, unknown>)[name] !== (b as Record<string, unknown>)[name]);

/** The new id of a record that was deleted because the fields that its id derives from changed. */
export const newIdOf = (record: { deleted: boolean }): string | null =>
	record.deleted ? referredId(record, "replacedBy") : null;

export const firstIdOf = (record: { id: string }): string => referredId(record, "firstId") ?? record.id;

/** The same for a record under every id that it has had. A later record can take an id that it has left. */
export const originOf = ({ kind, record }: { kind: Kind; record: { id: string; createdAt: number } }): string =>
	`${kind} ${firstIdOf(record)} ${record.createdAt}`;

/** Whether a version is also about its record under other ids. A mark's reason, or its review, speaks of that one day. */
export const followsNewId = ({ kind, record }: Entry): boolean => {
	if (kind !== "attendance") return identityOf(kind, record) !== null;
	return newIdOf(record) !== null || (record.overrideReason === "" && (record.deleted || record.reviewedAt === null));
};

/** These say when, where and by whom something was entered, not what. */
const PROVENANCE = ["createdAt", "createdBy", "firstId", "updatedAt", "deactivatedAt"];

const CONTENT = new Map(
	ALL_KINDS.map((kind) => [kind, fieldNamesOf(kind).filter((name) => !PROVENANCE.includes(name))]),
);

/** Two people entered the same thing, so neither loses anything to the other. */
export const saySameThing = (kind: Kind, a: { deleted: boolean }, b: { deleted: boolean }): boolean =>
	a.deleted && b.deleted ? newIdOf(a) === newIdOf(b) : !differsIn(CONTENT.get(kind) ?? [], a, b);

/** The greater version breaks a tie. */
export const isLater = (a: Versioned, b: Versioned): boolean =>
	(a.entry.record.updatedAt - b.entry.record.updatedAt || compareText(a.version, b.version)) > 0;

/** Settles two edits of one id that disagree. */
export const winsConflict = (incoming: Versioned, stored: Versioned): boolean => {
	const [mine, theirs] = [incoming.entry, stored.entry];
	// A status that stands changes only with a reason, whichever of the two reaches the server first.
	if (mine.kind === "attendance" && theirs.kind === "attendance" && !theirs.record.deleted) {
		if (mine.record.overrideReason === "") return false;
		if (theirs.record.overrideReason === "" && !mine.record.deleted) return true;
	}
	return isLater(incoming, stored);
};
