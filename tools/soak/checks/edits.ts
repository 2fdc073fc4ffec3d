import { differsIn, type Entry, fieldGroupsOf, fieldNamesOf, saySameThing } from "@digbook/core";
import type { ServerVersion } from "../server";
import { keyOf, type Write } from "../world";

type AnyRecord = Entry["record"];

export const nameOf = (entry: Entry & { version: string }): string => `${keyOf(entry)} of ${entry.version}`;

/** The version that the server gave a write: its own, or a merge's. */
export const storedVersionOf = ({ judgement, version }: Write): string =>
	(judgement?.verdict.outcome === "accepted" && judgement.verdict.merged?.version) || version;

/** The server works out the rest of a check-in itself. */
const CHECK_IN_AS_SENT = ["id", "deleted", "workerId", "checkInLat", "checkInLng", "checkOutLat", "checkOutLng"];

/** Whether two records say the same in these fields. */
export const agreeIn = (kind: Entry["kind"], names: string[], a: AnyRecord, b: AnyRecord): boolean => {
	const compared = names.filter((name) => kind !== "checkIn" || CHECK_IN_AS_SENT.includes(name));
	const fields = Object.fromEntries(compared.map((name) => [name, Reflect.get(b, name)]));
	return saySameThing(kind, a, { ...a, ...fields, deleted: b.deleted });
};

/** The groups of fields that a write changed. A new record and a deletion are one group. */
export const groupsChangedBy = ({ kind, record, before }: Write): string[][] =>
	before && !record.deleted
		? fieldGroupsOf(kind).filter((group) => differsIn(group, before, record))
		: [fieldNamesOf(kind)];

/** Among a record's versions, those that the server held at some point of the push that judged a write. */
export const heldDuring = ({ judgement }: Write, versions: ServerVersion[]): ServerVersion[] =>
	versions.filter(
		({ cursor }, index) =>
			judgement && cursor <= judgement.to && (versions[index + 1]?.cursor ?? Infinity) > judgement.from,
	);

/** What a write changed, and the server neither stored nor held already. */
export const groupsLostBy = (write: Write, versions: ServerVersion[]): string[][] => {
	const stored = versions.filter(({ version }) => version === storedVersionOf(write));
	const held = stored.length > 0 ? stored : heldDuring(write, versions);
	return groupsChangedBy(write).filter(
		(group) => !held.some(({ record }) => agreeIn(write.kind, group, record, write.record)),
	);
};
