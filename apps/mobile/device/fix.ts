import { formatDistance, type Position } from "@digbook/core";

export interface Fix extends Position {
	/** How far off the position may be. Null where the device does not say. */
	accuracyM: number | null;
	/** The person allowed only an approximate location. Browsers do not tell. */
	isApproximate: boolean;
	/** Only Android reports a faked position. */
	mocked: boolean;
}

/** Reads the position once. Each failure's message says what to do about it. */
export type ReadLocation = (options?: { asksForPrecise: boolean }) => Promise<Fix>;

/** Devices report an unknown accuracy as null, 0 or a negative number. */
export const accuracyOf = (reported: number | null): number | null =>
	reported !== null && reported > 0 ? Math.ceil(reported) : null;

export const describeCoarse = ({ accuracyM, isApproximate }: Fix): string =>
	`This position may be wrong by ${formatDistance(accuracyM ?? 0)}. ` +
	(isApproximate
		? "Switch on Precise location in the phone's Settings, under Digbook, then try again."
		: "Go outside, check that precise location is allowed, and try again.");

export const FIX_TIMEOUT_MS = 20_000;

export const NO_FIX_IN_TIME =
	"Finding your position took too long. Go outside, away from walls and roofs, and try again.";
