import { countOf } from "../numbers/format";
import type { FieldsOf, RecordOf } from "../records/kinds";

export const DAY_MS = 24 * 60 * 60 * 1000;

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
		checkIn.mocked && "The location came from a fake GPS app",
		checkIn.coarse && `Rough location: it may be wrong by ${formatDistance(checkIn.accuracyM ?? 0)}`,
		checkIn.late && "Reached the server more than a day late",
		mark?.status === "absent" && "Checked in on a day marked absent",
		mark?.status === "leave" && "Checked in on a day marked as leave",
	].filter((flag) => flag !== false);

export const isReviewed = ({ checkInAt }: CheckIn, mark: OfficeMark | null): boolean =>
	checkInAt <= (mark?.reviewedAt ?? -1);

/** What a check-out closes: the latest check-in, if it is open and less than 24 hours old. */
export const openCheckIn = <C extends CheckIn>(checkIns: readonly C[], now: number): C | undefined => {
	const latest = [...checkIns].sort((a, b) => a.checkInAt - b.checkInAt).pop();
	return latest?.checkOutAt === null && now - latest.checkInAt <= DAY_MS ? latest : undefined;
};
