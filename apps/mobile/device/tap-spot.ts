export interface Tap {
	x: number;
	y: number;
	at: number;
}

/** How far from the first tap a thumb puts the second. */
export const SPOT_RADIUS = 32;

/** Nobody reads a new control and aims at it sooner than this. */
export const SHIELD_MS = 400;

/** What appears later than this is not the answer to the tap, even on a slow phone. */
const ANSWER_MS = 3000;

export const isRecent = (tap: Tap | null): tap is Tap => tap !== null && performance.now() - tap.at < ANSWER_MS;
