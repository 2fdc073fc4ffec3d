import { scale } from "./arithmetic";
import { formatHours, toTyped } from "./format";
import { type DecimalMark, normalizeDigits, readDecimal } from "./parse";
import { DECIMALS, type Hundredths, type Seconds, SECONDS_IN } from "./units";

/** Time worked, as a log holds it. Both are null on a log without hours. */
export interface Duration {
	/** Rounded, if `minutes` is set. */
	hours: Hundredths | null;
	/** The whole time, if it was typed with minutes: 80 for 1:20. */
	minutes: number | null;
}

export const NO_DURATION: Duration = { hours: null, minutes: null };

export const toHundredths = (seconds: Seconds): Hundredths => scale(seconds, 1, SECONDS_IN.hundredth);

export const secondsOf = ({ hours, minutes }: Duration): Seconds =>
	minutes === null ? (hours ?? 0) * SECONDS_IN.hundredth : minutes * SECONDS_IN.minute;

export const inMinutes = (minutes: number): Duration => ({ hours: toHundredths(minutes * SECONDS_IN.minute), minutes });

/** In minutes only where hundredths would not be exact. */
export const durationOf = (seconds: Seconds): Duration =>
	seconds % SECONDS_IN.hundredth !== 0 && seconds % SECONDS_IN.minute === 0
		? inMinutes(seconds / SECONDS_IN.minute)
		: { hours: toHundredths(seconds), minutes: null };

const onTheClock = (minutes: number): string => `${Math.floor(minutes / 60)}:${String(minutes % 60).padStart(2, "0")}`;

/** 6.5 or 2:40, for where a caption says that these are hours. */
export const formatDuration = ({ hours, minutes }: Duration): string =>
	minutes !== null ? onTheClock(minutes) : hours === null ? "" : formatHours(hours);

/** 6.5 h or 2:40. */
export const describeDuration = (duration: Duration): string =>
	formatDuration(duration) + (duration.hours !== null && duration.minutes === null ? " h" : "");

export const formatSeconds = (seconds: Seconds): string => formatDuration(durationOf(seconds));

export const describeSeconds = (seconds: Seconds): string => describeDuration(durationOf(seconds));

/** Text for a form field, which `readDuration` reads back to the same value in that locale. */
export const toTypedDuration = ({ hours, minutes }: Duration, localeMark: DecimalMark): string =>
	minutes !== null ? onTheClock(minutes) : hours === null ? "" : toTyped(hours, DECIMALS.hours, localeMark);

export type DurationReading = { ok: true; value: Duration } | { ok: false; problem: string };

const HOUR_WORD = String.raw`h(?:ours?|rs?)?\.?`;
const MINUTE_WORD = String.raw`m(?:inutes?|ins?)?\.?`;
const WITH_COLON = new RegExp(String.raw`^(\d{0,4}) ?: ?(\d{0,4})(?: ?(?:${HOUR_WORD}|${MINUTE_WORD}))?$`);
const WITH_WORDS = new RegExp(String.raw`^(\d{1,4}) ?${HOUR_WORD} ?(\d{1,4})(?: ?${MINUTE_WORD})?$`);
const MINUTES_ALONE = new RegExp(String.raw`^(\d{1,5}) ?${MINUTE_WORD}$`);
const ENDS_IN_HOURS = new RegExp(` ?${HOUR_WORD}$`);

/** Reads hours as people type them: 6.5, 6,5 h, 6:30, 6h30, 6 h 30 min or 45 min. */
export const readDuration = (typed: string, localeMark: DecimalMark): DurationReading => {
	const text = normalizeDigits(typed).toLowerCase().replace(/\s+/g, " ");

	const alone = MINUTES_ALONE.exec(text);
	if (alone) return { ok: true, value: inMinutes(Number(alone[1])) };

	const [both, hours = "", minutes = ""] = WITH_COLON.exec(text) ?? WITH_WORDS.exec(text) ?? [];
	if (both) {
		if (Number(minutes) >= 60) return { ok: false, problem: "Minutes must be below 60" };
		// 6:3 could be three minutes or thirty.
		if (minutes.length !== 2 && !text.includes("m"))
			return { ok: false, problem: "Write the minutes with two digits, such as 6:05 or 6:30" };
		return { ok: true, value: inMinutes(Number(hours) * 60 + Number(minutes)) };
	}
	if (text.includes(":")) return { ok: false, problem: "Write hours and minutes like 6:30" };

	const reading = readDecimal(text.replace(ENDS_IN_HOURS, ""), DECIMALS.hours, localeMark);
	return reading.ok ? { ok: true, value: { hours: reading.value, minutes: null } } : reading;
};
