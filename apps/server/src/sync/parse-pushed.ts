import { type Entry, KINDS, mayWrite, parseEntry, type PushedRecord, type RecordOf } from "@digbook/core";
import { HttpError } from "../errors";
import { type Arrival, checkInToStore } from "./pushed-check-ins";

/** The same words whatever the stored record is, so that a refusal tells nothing about it. */
const forbidden = (kind: Entry["kind"]): HttpError =>
	new HttpError(403, `Your role does not allow this change to a ${KINDS[kind].noun}`);

/** A field left out of an edit keeps its stored value. A new record takes nothing from one that had its id. */
export const filledIn = ({ base, record }: PushedRecord, stored: Entry | undefined): PushedRecord["record"] =>
	base === null ? record : { ...stored?.record, ...record };

/** Turns a pushed record into the one to write. Throws a Refusal for a bad record and an HttpError for a forbidden one. */
export const parsePushed = async (
	pushed: PushedRecord,
	stored: Entry | undefined,
	arrival: Arrival,
): Promise<Entry> => {
	const { member, now } = arrival;
	const [kind, sent] = [pushed.kind, filledIn(pushed, stored)];
	if (!mayWrite(member, kind, sent) || (stored && !mayWrite(member, kind, stored.record))) throw forbidden(kind);
	if (kind === "business" && sent.id !== member.businessId) throw forbidden(kind);

	const entry = parseEntry(kind, sent);
	// A wrong clock must not win for ever.
	entry.record.updatedAt = Math.min(entry.record.updatedAt, now);
	if (entry.kind !== "checkIn") return entry;

	const checkIn = await checkInToStore(entry.record, stored?.record as RecordOf<"checkIn"> | undefined, arrival);
	if (!checkIn) throw forbidden(kind);
	return parseEntry(kind, checkIn);
};
