import {
	type Books,
	checkInPosition,
	DAY_MS,
	dayIn,
	differsIn,
	distinct,
	isOffice,
	mayCheckIn,
	measureAgainst,
	measureCheckIn,
	measureCheckOut,
	NO_LONGER_WORKING,
	type RecordOf,
	Refusal,
} from "@digbook/core";
import type { Member } from "../members/membership";

/** Who sent a record, into which books, and when. */
export interface Arrival {
	books: Books;
	member: Member;
	business: RecordOf<"business">;
	now: number;
	/** For a record that is resent after a restore: the earliest that it can first have arrived. */
	acceptedFrom?: number;
}

type CheckIn = RecordOf<"checkIn">;
type CheckOut = Pick<CheckIn, "checkOutAt" | "checkOutLat" | "checkOutLng">;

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

/** One that is resent after a restore keeps its first arrival, as far as that can be true. */
const arrivalOf = (
	sent: CheckIn,
	checkInAt: number,
	{ now, acceptedFrom }: Arrival,
): Pick<CheckIn, "arrivedAt" | "late"> =>
	acceptedFrom === undefined
		? { arrivedAt: now, late: now - checkInAt > DAY_MS }
		: {
				arrivedAt: Math.max(Math.min(sent.arrivedAt ?? checkInAt, now), acceptedFrom),
				late: sent.late || acceptedFrom - checkInAt > DAY_MS,
			};

/** Takes only the time and the position from the device, and works the rest out. */
const newCheckIn = async (sent: CheckIn, arrival: Arrival): Promise<CheckIn> => {
	const { books, business, now, acceptedFrom } = arrival;
	const checkInAt = Math.min(sent.checkInAt, now);
	const [worker] = await books.find("worker", [sent.workerId]);
	if (!mayCheckIn(worker, checkInAt)) throw new Refusal(NO_LONGER_WORKING, { kind: "checkIn", id: sent.id });
	const position = checkInPosition(sent);
	// One that is resent after a restore names its site, since the assignment may not be back yet.
	const measured =
		acceptedFrom === undefined
			? await measureCheckIn(books, business, sent.workerId, checkInAt, position)
			: {
					date: dayIn(business.timeZone, checkInAt),
					...measureAgainst(await books.find("site", distinct([sent.siteId])), business, position),
				};
	return measureCheckOut(books, business, {
		...sent,
		...measured,
		...checkOutOf(sent, now),
		...arrivalOf(sent, checkInAt, arrival),
		checkInAt,
	});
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
const closedCheckIn = (sent: CheckIn, stored: CheckIn, { books, business, now }: Arrival): Promise<CheckIn> => {
	// A later time sent for the check-in must not stretch the 24 hours.
	const latest = Math.min(now, stored.checkInAt + DAY_MS);
	return measureCheckOut(books, business, { ...stored, ...checkOutOf(sent, latest), updatedAt: sent.updatedAt });
};

/** What to store for a pushed check-in, or null if its sender may not make this change. */
export const checkInToStore = async (
	sent: CheckIn,
	stored: CheckIn | undefined,
	arrival: Arrival,
): Promise<CheckIn | null> => {
	const isFromOffice = isOffice(arrival.member.role);
	if (sent.deleted && !isFromOffice) return null;
	if (arrival.acceptedFrom !== undefined && isFromOffice) return sent;
	if (!stored) return newCheckIn(sent, arrival);
	// A check-out made before a promotion still carries the device's own date and distance.
	if (isCheckOut(sent, stored)) return closedCheckIn(sent, stored, arrival);
	return isFromOffice ? sent : null;
};
