import { dayIn } from "../dates";
import { countOf } from "../numbers/format";
import { hasPosition, metresBetween, type Position } from "../position";
import type { FieldsOf, RecordOf } from "../records/kinds";
import type { Books } from "./books";

export const DAY_MS = 24 * 60 * 60 * 1000;

export type Measurement = Pick<FieldsOf<"checkIn">, "date" | "siteId" | "distanceM" | "verified">;

/** A position against the nearest of some sites. The base stands in for one with no position, and for none at all. */
export const measureAgainst = (
	sites: readonly RecordOf<"site">[],
	business: FieldsOf<"business">,
	position: Position,
): Omit<Measurement, "date"> => {
	const base = { id: null, lat: business.baseLat, lng: business.baseLng, radiusM: business.baseRadiusM };
	const places = sites.map((site) => (hasPosition(site) ? site : base));
	const nearest = (places.length > 0 ? places : [base])
		.map((place) => ({ siteId: place.id, distanceM: metresBetween(position, place), radiusM: place.radiusM }))
		.reduce((best, place) => (place.distanceM < best.distanceM ? place : best));
	return { siteId: nearest.siteId, distanceM: nearest.distanceM, verified: nearest.distanceM <= nearest.radiusM };
};

/** A position against the sites assigned to the worker that day. */
export const measureCheckIn = async (
	books: Books,
	business: FieldsOf<"business">,
	workerId: string,
	at: number,
	position: Position,
): Promise<Measurement> => {
	const date = dayIn(business.timeZone, at);
	const assignments = await books.referrers("assignment", "workerId", [workerId], { date });
	const sites = await books.find(
		"site",
		assignments.map(({ siteId }) => siteId),
	);
	return { date, ...measureAgainst(sites, business, position) };
};

/** A check-in made before the deactivation still counts, however late it arrives. */
export const mayCheckIn = (worker: RecordOf<"worker"> | undefined, at: number): boolean =>
	worker !== undefined && (worker.active || at <= (worker.deactivatedAt ?? 0));

export const NO_LONGER_WORKING = "You are no longer an active worker, so you cannot check in. Ask the office.";

export const formatDistance = (metres: number): string =>
	metres < 10_000 ? countOf(metres, "m", "m") : countOf(Math.round(metres / 1000), "km", "km");

type CheckIn = FieldsOf<"checkIn">;
type OfficeMark = Pick<FieldsOf<"attendance">, "status" | "reviewedAt">;

/** Why the office should look at a check-in. `place` names what it was measured against. */
export const flagsOf = (checkIn: CheckIn, mark: OfficeMark | null, place: string): string[] =>
	[
		!checkIn.verified && `Unverified: ${formatDistance(checkIn.distanceM)} from ${place}`,
		checkIn.mocked && "The location was mocked",
		checkIn.late && "Reached the server more than a day late",
		mark?.status === "absent" && "Checked in on a day marked absent",
	].filter((flag) => flag !== false);

export const isReviewed = ({ checkInAt }: CheckIn, mark: OfficeMark | null): boolean =>
	checkInAt <= (mark?.reviewedAt ?? -1);

/** What a check-out closes: the latest check-in, if it is open and less than 24 hours old. */
export const openCheckIn = <C extends CheckIn>(checkIns: readonly C[], now: number): C | undefined => {
	const latest = [...checkIns].sort((a, b) => a.checkInAt - b.checkInAt).pop();
	return latest?.checkOutAt === null && now - latest.checkInAt <= DAY_MS ? latest : undefined;
};
