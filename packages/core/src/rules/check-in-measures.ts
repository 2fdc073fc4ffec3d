import { distinct } from "../collections";
import { type Day, dayIn } from "../dates";
import { hasPosition, metresBetween, type Position } from "../position";
import type { FieldsOf, RecordOf } from "../records/kinds";
import type { Books } from "./books";

type CheckIn = FieldsOf<"checkIn">;
type Business = FieldsOf<"business">;

/** A position as a device read it. */
export type ReadPosition = Position & Partial<Pick<CheckIn, "accuracyM">>;

export type Measurement = Pick<CheckIn, "siteId" | "distanceM" | "verified" | "coarse">;

export const checkInPosition = ({ checkInLat, checkInLng, accuracyM }: CheckIn): ReadPosition => ({
	lat: checkInLat,
	lng: checkInLng,
	accuracyM,
});

/**
 * A position against the nearest site whose radius holds it, or else the nearest of all. The base stands in for a site
 * with no position, and for none at all.
 */
export const measureAgainst = (
	sites: readonly RecordOf<"site">[],
	business: Business,
	position: ReadPosition,
): Measurement => {
	const base = { id: null, lat: business.baseLat, lng: business.baseLng, radiusM: business.baseRadiusM };
	const places = sites.map((site) => (hasPosition(site) ? site : base));
	const measures = (places.length > 0 ? places : [base]).map((place): Measurement => {
		const distanceM = metresBetween(position, place);
		const coarse = (position.accuracyM ?? 0) > place.radiusM;
		return { siteId: place.id, distanceM, verified: distanceM <= place.radiusM, coarse };
	});
	const inside = measures.filter(({ verified }) => verified);
	return (inside.length > 0 ? inside : measures).reduce((best, each) =>
		each.distanceM < best.distanceM ? each : best,
	);
};

const assignedSites = async (books: Books, workerId: string, date: Day): Promise<RecordOf<"site">[]> => {
	const assignments = await books.referrers("assignment", "workerId", [workerId], { date });
	return books.find("site", distinct(assignments.map(({ siteId }) => siteId)));
};

/** A position against the sites assigned to the worker that day. */
export const measureCheckIn = async (
	books: Books,
	business: Business,
	workerId: string,
	at: number,
	position: ReadPosition,
): Promise<Measurement & { date: Day }> => {
	const date = dayIn(business.timeZone, at);
	return { date, ...measureAgainst(await assignedSites(books, workerId, date), business, position) };
};

/** Adds how far the check-out was from the check-in's place, if that place can still be found. */
export const measureCheckOut = async <C extends CheckIn>(books: Books, business: Business, checkIn: C): Promise<C> => {
	const { checkOutLat: lat, checkOutLng: lng, siteId } = checkIn;
	if (lat === null || lng === null) return { ...checkIn, checkOutDistanceM: null };
	const measured = measureAgainst(await books.find("site", distinct([siteId])), business, { lat, lng });
	return { ...checkIn, checkOutDistanceM: measured.siteId === siteId ? measured.distanceM : null };
};

/** An unverified check-in against the assignments that its day has now. A verified one stays as it is. */
export const measureAgain = async <C extends CheckIn>(books: Books, business: Business, checkIn: C): Promise<C> => {
	const sites = checkIn.verified ? [] : await assignedSites(books, checkIn.workerId, checkIn.date);
	if (sites.length === 0) return checkIn;
	return measureCheckOut(books, business, { ...checkIn, ...measureAgainst(sites, business, checkInPosition(checkIn)) });
};
