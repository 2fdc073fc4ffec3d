import {
	type Books,
	DAY_MS,
	dayIn,
	differsIn,
	distinct,
	type Entry,
	isOffice,
	KINDS,
	mayCheckIn,
	mayWrite,
	measureAgainst,
	measureCheckIn,
	NO_LONGER_WORKING,
	parseEntry,
	type PushedRecord,
	type RecordOf,
	Refusal,
} from "@digbook/core";
import { HttpError } from "../errors";
import type { Member } from "../members/membership";

export interface Admission {
	books: Books;
	member: Member;
	business: RecordOf<"business">;
	now: number;
	/** For a record that is offered again after a restore: the earliest that it can first have arrived. */
	acceptedFrom?: number;
}

type CheckIn = RecordOf<"checkIn">;

type CheckOut = Pick<CheckIn, "checkOutAt" | "checkOutLat" | "checkOutLng">;

/** The same words whatever the stored record is, so that a refusal tells nothing about it. */
const forbidden = (kind: Entry["kind"]): HttpError =>
	new HttpError(403, `Your role does not allow this change to a ${KINDS[kind].noun}`);

const checkOutOf = ({ id, checkInAt, checkOutAt, checkOutLat, checkOutLng }: CheckIn, latest: number): CheckOut => {
	if (checkOutAt === null) return { checkOutAt, checkOutLat: null, checkOutLng: null };
	if (checkOutAt < checkInAt || checkOutAt > checkInAt + DAY_MS) {
		throw new Refusal("A check-out comes within 24 hours after its check-in", {
			kind: "checkIn",
			id,
			field: "checkOutAt",
		});
	}
	return { checkOutAt: Math.min(checkOutAt, latest), checkOutLat, checkOutLng };
};

/** Takes only the time and the position from the device, and works the rest out. */
const newCheckIn = async (sent: CheckIn, { books, business, now, acceptedFrom }: Admission): Promise<CheckIn> => {
	const checkInAt = Math.min(sent.checkInAt, now);
	const [worker] = await books.find("worker", [sent.workerId]);
	if (!mayCheckIn(worker, checkInAt)) throw new Refusal(NO_LONGER_WORKING, { kind: "checkIn", id: sent.id });
	const position = { lat: sent.checkInLat, lng: sent.checkInLng };
	// One that is offered again names its site, since the assignment may not be back yet.
	const measured =
		acceptedFrom === undefined
			? await measureCheckIn(books, business, sent.workerId, checkInAt, position)
			: {
					date: dayIn(business.timeZone, checkInAt),
					...measureAgainst(await books.find("site", distinct([sent.siteId])), business, position),
				};
	return {
		...sent,
		...measured,
		...checkOutOf(sent, now),
		checkInAt,
		late: acceptedFrom === undefined ? now - checkInAt > DAY_MS : sent.late || acceptedFrom - checkInAt > DAY_MS,
	};
};

// The device may still hold a later time, which the server pulled back to its own.
const isCheckOut = (sent: CheckIn, stored: CheckIn): boolean =>
	!differsIn(["workerId", "checkInLat", "checkInLng", "mocked"], sent, stored) &&
	sent.checkInAt >= stored.checkInAt &&
	!sent.deleted &&
	!stored.deleted &&
	stored.checkOutAt === null &&
	sent.checkOutAt !== null;

/** All that a field member can do to a check-in is close it, once. */
const closedCheckIn = (sent: CheckIn, stored: CheckIn, now: number): CheckIn => {
	if (!isCheckOut(sent, stored)) throw forbidden("checkIn");
	// A later time sent for the check-in must not stretch the 24 hours.
	const latest = Math.min(now, stored.checkInAt + DAY_MS);
	return { ...stored, ...checkOutOf(sent, latest), updatedAt: sent.updatedAt };
};

/** A field left out of an edit keeps its stored value. A new record takes nothing from one that had its id. */
export const filledIn = ({ base, record }: PushedRecord, stored: Entry | undefined): PushedRecord["record"] =>
	base === null ? record : { ...stored?.record, ...record };

/** Turns a pushed record into the one to write. Throws a Refusal for a bad record and an HttpError for a forbidden one. */
export const admit = async (pushed: PushedRecord, stored: Entry | undefined, admission: Admission): Promise<Entry> => {
	const { member, now } = admission;
	const [kind, sent] = [pushed.kind, filledIn(pushed, stored)];
	if (!mayWrite(member, kind, sent) || (stored && !mayWrite(member, kind, stored.record))) throw forbidden(kind);
	if (kind === "business" && sent.id !== member.businessId) throw forbidden(kind);

	const entry = parseEntry(kind, sent);
	// A wrong clock must not win for ever.
	entry.record.updatedAt = Math.min(entry.record.updatedAt, now);
	if (entry.kind !== "checkIn") return entry;

	if (entry.record.deleted && !isOffice(member.role)) throw forbidden(kind);
	if (admission.acceptedFrom !== undefined && isOffice(member.role)) return entry;
	if (!stored) return parseEntry(kind, await newCheckIn(entry.record, admission));
	// A check-out made before a promotion still carries the device's own date and distance.
	return isOffice(member.role) && !isCheckOut(entry.record, stored.record as CheckIn)
		? entry
		: { kind: "checkIn", record: closedCheckIn(entry.record, stored.record as CheckIn, now) };
};
