import { ALL_KINDS, type Entry, fieldNamesOf, isNamedKind, type Kind } from "../records/kinds";
import { recordSchemas } from "../records/schemas";
import { differsIn, saySameThing } from "./conflicts";

type AnyRecord = Entry["record"];

/** What each field that an edit changed held before it. */
export type EarlierValues = Record<string, unknown>;

/** Fields that only make sense together, and so come from one edit or the other. */
const TIED_FIELDS: Partial<Record<Kind, string[][]>> = {
	business: [["baseLat", "baseLng"]],
	payRate: [["payType", "rate"]],
	site: [["lat", "lng"]],
	agreedPrice: [["per", "rate", "minimumSeconds"]],
	workLog: [
		["startMeter", "endMeter", "hours", "minutes", "per", "rate", "minimumSeconds", "minimumIsDaily", "qty", "amount"],
	],
	attendance: [["status", "overrideReason"]],
	checkIn: [
		["checkInAt", "checkInLat", "checkInLng", "accuracyM", "date", "siteId", "distanceM", "verified", "coarse"],
		["arrivedAt", "late"],
		["checkOutAt", "checkOutLat", "checkOutLng", "checkOutDistanceM"],
	],
	clientPayment: [["clientId", "siteId"]],
	vendorBill: [["amount", "movedWith"]],
	adjustment: [["workerId", "clientId", "vendorId"]],
	stockMove: [
		["itemId", "type", "qty", "unitCost", "amount"],
		["date", "at", "afterCount"],
	],
};

const groupsOf = (kind: Kind): string[][] => {
	const activity = ["active", "deactivatedAt", ...(kind === "worker" ? ["lastDay"] : [])];
	const tied = [...(TIED_FIELDS[kind] ?? []), ...(isNamedKind(kind) ? [activity] : [])];
	const single = fieldNamesOf(kind).filter((name) => name !== "updatedAt" && !tied.flat().includes(name));
	return [...tied, ...single.map((name) => [name])];
};

const GROUPS = new Map(ALL_KINDS.map((kind) => [kind, groupsOf(kind)]));

/** A kind's fields in the groups that merge as one. */
export const fieldGroupsOf = (kind: Kind): string[][] => GROUPS.get(kind) ?? [];

const valuesOf = (record: object, names: string[]): Record<string, unknown> =>
	Object.fromEntries(names.map((name) => [name, (record as Record<string, unknown>)[name]]));

export const earlierValuesOf = (kind: Kind, before: object, after: object): EarlierValues =>
	valuesOf(
		before,
		fieldNamesOf(kind).filter((name) => name !== "updatedAt" && differsIn([name], before, after)),
	);

/** The two ways that a merge can end, each with its winner's stamp. They say the same thing if nothing disagrees. */
export interface Merge {
	ifEditWins: AnyRecord;
	ifEditLoses: AnyRecord;
}

/**
 * A three-way merge of an edit with the record as it stands now. Without earlier values, as for a new record, it is
 * all of one or all of the other. So it is with a deletion, and where the joined record would not be valid.
 */
export const mergeEdit = (
	{ kind, record: edited }: Entry,
	earlier: EarlierValues | null | undefined,
	current: AnyRecord,
): Merge => {
	if (!earlier) return { ifEditWins: edited, ifEditLoses: current };
	const base = { ...edited, ...earlier };
	if (edited.deleted || current.deleted || base.deleted)
		return { ifEditWins: edited, ifEditLoses: saySameThing(kind, base, current) ? edited : current };

	const join = (groups: string[][], winner: AnyRecord): AnyRecord => {
		const joined = { ...current, ...valuesOf(edited, groups.flat()), updatedAt: winner.updatedAt };
		const isNew = differsIn(fieldNamesOf(kind), joined, winner);
		return isNew && recordSchemas[kind].safeParse(joined).success ? joined : winner;
	};
	const touched = fieldGroupsOf(kind).filter((group) => differsIn(group, base, edited));
	const touchedAlone = touched.filter((group) => !differsIn(group, base, current));
	return { ifEditWins: join(touched, edited), ifEditLoses: join(touchedAlone, current) };
};
