import { randomUUID } from "node:crypto";
import {
	type EarlierValues,
	type Entry,
	mergeEdit,
	newIdOf,
	saySameThing,
	type Versioned,
	winsConflict,
} from "@digbook/core";
import type { Loss } from "./conflict-log";
import type { Unit } from "./units";

export type StoredVersion = Versioned & { authorId: string | null };

/** A valid pushed record, with what the server holds in its place. */
export interface Candidate extends Versioned {
	authorId: string | null;
	base: string | null;
	earlier?: EarlierValues;
	partOf?: Unit;
	stored?: StoredVersion;
	/** The same record under the new id that somebody else has given it. */
	successor?: StoredVersion;
}

export interface Resolution {
	/** What to store for the record. Missing if the stored one stays. */
	result?: Versioned;
	/** The deletion of the record's successor, so that the record is not there twice. */
	displaced?: Versioned;
	loss?: Loss;
	/** Something that it changed did not go in. */
	hasLost: boolean;
}

type Side = { record: Entry["record"]; authorId: string | null };

const sideOf = ({ entry, authorId }: Pick<StoredVersion, "entry" | "authorId">, record = entry.record): Side => ({
	record,
	authorId,
});

/** The line for the conflict log, unless the record is gone either way. */
const lossOf = (kind: Entry["kind"], kept: Side | undefined, lost: Side): Loss | undefined =>
	lost.record.deleted && (kept?.record.deleted ?? true)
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

const resolveAlone = (candidate: Candidate): Resolution => {
	const { entry, base, earlier, stored, successor } = candidate;
	if (!stored) return { result: candidate, hasLost: false };
	const { kind, record } = entry;
	const { ifEditWins, ifEditLoses } = mergeEdit(entry, earlier, stored.entry.record);
	const isConcurrent = stored.version !== base;
	const disagrees = isConcurrent && !saySameThing(kind, ifEditWins, ifEditLoses);
	const mine = sideOf(candidate, ifEditWins);
	const theirs = successor ? sideOf(successor) : sideOf(stored, ifEditLoses);

	if (isConcurrent && !winsConflict(candidate, successor ?? stored)) {
		const addsNothing = saySameThing(kind, ifEditLoses, stored.entry.record);
		return {
			result: addsNothing ? undefined : versionAfter(stored, ifEditLoses, record.updatedAt),
			loss: disagrees ? lossOf(kind, theirs, mine) : undefined,
			hasLost: disagrees,
		};
	}

	const isAsSent = ifEditWins === record && (!isConcurrent || record.updatedAt >= stored.entry.record.updatedAt);
	const result = isAsSent ? candidate : versionAfter(stored, ifEditWins, record.updatedAt);
	if (!disagrees) return { result, hasLost: false };
	const deletion = { deleted: true, replacedBy: record.deleted ? newIdOf(record) : record.id };
	return {
		result,
		displaced: successor && versionAfter(successor, { ...successor.entry.record, ...deletion }, record.updatedAt),
		loss: lossOf(kind, mine, theirs),
		hasLost: false,
	};
};

/** Nothing of the record goes in, because its unit has lost. */
const resolveAsLost = (candidate: Candidate): Resolution => {
	const { entry, earlier, stored, successor } = candidate;
	const wanted = stored ? mergeEdit(entry, earlier, stored.entry.record).ifEditWins : entry.record;
	if (stored && saySameThing(entry.kind, wanted, stored.entry.record)) return { hasLost: true };
	const kept = successor ?? stored;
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
