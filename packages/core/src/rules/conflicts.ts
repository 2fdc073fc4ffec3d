import { compareText } from "../collections";
import { ALL_KINDS, type Entry, fieldNamesOf, type Kind, referredId } from "../records/kinds";

export interface Versioned {
	entry: Entry;
	version: string;
}

export const differsIn = (names: readonly string[], a: object, b: object): boolean =>
	names.some((name) => (a as Record<string, unknown>)[name] !== (b as Record<string, unknown>)[name]);

/** The new id of a record that was deleted because the fields that its id derives from changed. */
export const newIdOf = (record: { deleted: boolean }): string | null =>
	record.deleted ? referredId(record, "replacedBy") : null;

/** Whether an edit is also about its record under a new id. A reason on a mark speaks of that one day. */
export const followsNewId = (entry: Entry): boolean =>
	entry.kind !== "attendance" || entry.record.overrideReason === "" || newIdOf(entry.record) !== null;

/** These say when something was entered and by whom, not what. */
const PROVENANCE = ["createdAt", "createdBy", "updatedAt", "deactivatedAt"];

const CONTENT = new Map(
	ALL_KINDS.map((kind) => [kind, fieldNamesOf(kind).filter((name) => !PROVENANCE.includes(name))]),
);

/** Two people entered the same thing, so neither loses anything to the other. */
export const saySameThing = (kind: Kind, a: { deleted: boolean }, b: { deleted: boolean }): boolean =>
	a.deleted && b.deleted ? newIdOf(a) === newIdOf(b) : !differsIn(CONTENT.get(kind) ?? [], a, b);

/** Settles two edits that disagree: the later one wins, and the greater version breaks a tie. */
export const winsConflict = (incoming: Versioned, stored: Versioned): boolean => {
	const [mine, theirs] = [incoming.entry, stored.entry];
	// A status that stands changes only with a reason, whichever of the two reaches the server first.
	if (mine.kind === "attendance" && theirs.kind === "attendance" && !theirs.record.deleted) {
		// A log takes its mark along, also from where an edit that it has beaten had moved it.
		const isMoved = theirs.record.id !== mine.record.id && theirs.record.overrideReason === "";
		if (mine.record.overrideReason === "") return isMoved && mine.record.deleted;
		if (theirs.record.overrideReason === "" && !mine.record.deleted) return true;
	}
	return (mine.record.updatedAt - theirs.record.updatedAt || compareText(incoming.version, stored.version)) > 0;
};
