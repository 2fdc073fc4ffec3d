import { randomUUID } from "node:crypto";
import {
	type EarlierValues,
	type Entry,
	isLater,
	mergeEdit,
	newIdOf,
	originOf,
	saySameThing,
	type Versioned,
	winsConflict,
} from "@digbook/core";
import type { Loss } from "./conflict-log";
import { keyOf, type StoredRecord } from "./server-books";
import type { IncomingRecord, Unit } from "./units";

export type StoredVersion = Versioned & { authorId: string | null };

export const parseStored = (kind: Entry["kind"], { data, version, authorId }: StoredRecord): StoredVersion => ({
	entry: { kind, record: JSON.parse(data) },
	version,
	authorId,
});

/** A valid pushed record, with what the server holds in its place. */
export interface Candidate extends Versioned, Pick<IncomingRecord, "partOf" | "savedWith"> {
	authorId: string | null;
	base: string | null;
	earlier?: EarlierValues;
	stored?: StoredVersion;
	/** The same record, where it lives or was deleted under another id. */
	underOtherId?: StoredVersion;
}

/** A record leaves the id that has lost, so that it is not there twice. */
interface Displacement {
	deletion: Versioned;
	loss?: Loss;
}

export interface Resolution {
	/** What to store for the record. Missing if the stored one stays. */
	result?: Versioned;
	displaced?: Displacement;
	loss?: Loss;
	/** Something that it changed did not go in. */
	hasLost: boolean;
}

type Side = { record: Entry["record"]; authorId: string | null };

const sideOf = ({ entry, authorId }: Pick<StoredVersion, "entry" | "authorId">, record = entry.record): Side => ({
	record,
	authorId,
});

/** Where a version leaves its record, if anywhere. */
const liveIdOf = (record: Side["record"]): string | null => (record.deleted ? newIdOf(record) : record.id);

/** Of two changes of id, the log has the record under the new id that lost. */
const isGoneEitherWay = (kept: Side | undefined, { record }: Side): boolean =>
	record.deleted && (!kept || (newIdOf(record) === null ? liveIdOf(kept.record) === null : kept.record.deleted));

/** The line for the conflict log. */
const lossOf = (kind: Entry["kind"], kept: Side | undefined, lost: Side): Loss | undefined =>
	isGoneEitherWay(kept, lost)
		? undefined
		: {
				kind,
				cause: "conflict",
				kept: kept ? JSON.stringify(kept.record) : null,
				keptAuthorId: kept?.authorId ?? null,
				lost: JSON.stringify(lost.record),
				lostAuthorId: lost.authorId,
			};

/** A version that the server makes. After a restore stamps alone put versions in order, so they must rise. */
const versionAfter = ({ entry }: Versioned, record: object, editedAt: number): Versioned => ({
	entry: { ...entry, record: { ...record, updatedAt: Math.max(editedAt, entry.record.updatedAt + 1) } } as Entry,
	version: randomUUID(),
});

const deletionOf = (loser: Versioned, { entry: { record: winner } }: Versioned): Versioned =>
	versionAfter(loser, { ...loser.entry.record, deleted: true, replacedBy: liveIdOf(winner) }, winner.updatedAt);

/** What the books hold in a record's place: a live one with its id, or else itself under another. */
const heldFor = ({ stored, underOtherId }: Candidate): StoredVersion | undefined =>
	stored && !stored.entry.record.deleted ? stored : (underOtherId ?? stored);

const resolveUnderItsId = (candidate: Candidate): Resolution => {
	const { entry, base, earlier, stored, underOtherId } = candidate;
	if (!stored) return { result: candidate, hasLost: false };
	const { kind, record } = entry;
	const { ifEditWins, ifEditLoses } = mergeEdit(entry, earlier, stored.entry.record);
	const isConcurrent = stored.version !== base;
	const disagrees = isConcurrent && !saySameThing(kind, ifEditWins, ifEditLoses);
	const mine = sideOf(candidate, ifEditWins);
	const theirs = sideOf(stored, ifEditLoses);
	const successor = newIdOf(stored.entry.record) === null ? undefined : underOtherId;

	if (isConcurrent && !winsConflict(candidate, stored)) {
		const addsNothing = saySameThing(kind, ifEditLoses, stored.entry.record);
		return {
			result: addsNothing ? undefined : versionAfter(stored, ifEditLoses, record.updatedAt),
			loss: disagrees ? lossOf(kind, successor ? sideOf(successor) : theirs, mine) : undefined,
			hasLost: disagrees,
		};
	}

	const isAsSent = ifEditWins === record && (!isConcurrent || record.updatedAt >= stored.entry.record.updatedAt);
	const result = isAsSent ? candidate : versionAfter(stored, ifEditWins, record.updatedAt);
	const isLoggedAsSuccessor = successor && !successor.entry.record.deleted;
	return { result, loss: disagrees && !isLoggedAsSuccessor ? lossOf(kind, mine, theirs) : undefined, hasLost: false };
};

/** A record has one id. To go in under its own, it must also be later than its version under another. */
const resolveAlone = (candidate: Candidate): Resolution => {
	const { entry, base, stored, underOtherId: other, partOf } = candidate;
	const resolution = resolveUnderItsId(candidate);
	// An edit that merges into a later record with its id leaves its own record where it is.
	const outcome = entry.record.deleted ? entry : resolution.result?.entry;
	if (!other || resolution.hasLost || !outcome || originOf(outcome) !== originOf(entry)) return resolution;

	const [mine, theirs, wins] = [sideOf(candidate), sideOf(other), isLater(candidate, other)];
	if (other.entry.record.deleted && (wins || liveIdOf(entry.record) === null)) return resolution;
	if (wins)
		return {
			...resolution,
			displaced: { deletion: deletionOf(other, candidate), loss: lossOf(entry.kind, mine, theirs) },
		};

	// Whoever resent it holds it as accepted, and lets go of it only on pulling another version.
	const needsDeletion = !partOf && (!stored || stored.version === base);
	return {
		result: needsDeletion ? deletionOf(candidate, other) : undefined,
		loss: lossOf(entry.kind, theirs, mine),
		hasLost: true,
	};
};

/** Nothing of the record goes in, because its unit has lost. */
const resolveAsLost = (candidate: Candidate): Resolution => {
	const { entry, earlier, stored } = candidate;
	const wanted = stored ? mergeEdit(entry, earlier, stored.entry.record).ifEditWins : entry.record;
	if (stored && saySameThing(entry.kind, wanted, stored.entry.record)) return { hasLost: true };
	const kept = heldFor(candidate);
	return { loss: lossOf(entry.kind, kept && sideOf(kept), sideOf(candidate, wanted)), hasLost: true };
};

/** Settles each record against the stored one. A record that loses takes its unit and that unit's followers along. */
export const resolveConflicts = <C extends Candidate>(candidates: C[]): [C, Resolution][] => {
	const resolved = candidates.map((candidate): [C, Resolution] => [candidate, resolveAlone(candidate)]);
	const losers = new Set(
		resolved.flatMap(([{ partOf }, { hasLost }]) => (hasLost && partOf?.isIndivisible ? partOf : [])),
	);
	const falls = (unit?: Unit): boolean => !!unit && (unit.hasLost || losers.has(unit) || falls(unit.follows));
	return resolved.map(([candidate, alone]) => [candidate, falls(candidate.partOf) ? resolveAsLost(candidate) : alone]);
};

/** Both halves of a change of id displace the same version. The log then sets it against the live half. */
export const displacedIn = (resolved: [Candidate, Resolution][]): Displacement[] => {
	const byKey = new Map<string, Displacement>();
	for (const [{ entry }, { displaced }] of resolved) {
		if (!displaced) continue;
		const key = keyOf(displaced.deletion.entry);
		if (!byKey.has(key) || !entry.record.deleted) byKey.set(key, displaced);
	}
	return [...byKey.values()];
};
