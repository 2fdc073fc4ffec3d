import { ARABIC_DECIMAL_MARK, normalizeDigits } from "./numbers/parse";

export interface Position {
	lat: number;
	lng: number;
}

export const hasPosition = <Place extends Record<keyof Position, number | null>>(
	place: Place,
): place is Place & Position => place.lat !== null && place.lng !== null;

export type PositionReading = { ok: true; position: Position } | { ok: false; problem: string };

const NUMBER = String.raw`\d+(?:\.\d+)?`;
const ANGLE = String.raw`([NSEW])?\s*([-+])?(${NUMBER})(?:\s*°(?:\s*(${NUMBER})\s*'(?:\s*(${NUMBER})\s*")?)?)?`;
const HEMISPHERE_FIRST = new RegExp(String.raw`^(?=[NSEW])${ANGLE}()[\s,;]+${ANGLE}()$`, "i");
const HEMISPHERE_LAST = new RegExp(String.raw`^${ANGLE}\s*([NSEW])?[\s,;]+${ANGLE}\s*([NSEW])?$`, "i");
const PAIR = String.raw`(-?\d+\.\d+)(?:,|%2C)(?:[+ ]|%20)?(-?\d+\.\d+)`;
/** Sharing a place puts its name before the link. */
const LINK = /(?:https?|\bgeo):.*/is;
/** A map link holds the pin, a query or the centre of the view, in that order of precision. */
const LINK_PATTERNS = [
	// The pin is the last pair. One before it is a place that was looked at earlier.
	/^.*!3d(-?\d+\.\d+)!4d(-?\d+\.\d+)/s,
	new RegExp(`[?&](?:q|query|daddr|destination)=${PAIR}`, "i"),
	new RegExp(`=${PAIR}`, "i"),
	new RegExp(`[@:/]${PAIR}`, "i"),
];
const DECIMAL_COMMAS = /^([-+]?\d+),(\d+)(?:\s*[,;]\s*|\s+)([-+]?\d+),(\d+)$/;

const toPlainPair = (typed: string): string => {
	const text = normalizeDigits(typed.replace(/º/g, "°").replaceAll(ARABIC_DECIMAL_MARK, "."))
		.replace(/′′|''|”/g, '"')
		.replace(/[′’]/g, "'")
		.replace(/−/g, "-")
		.replace(/^\((.*)\)$/, "$1");
	const link = LINK.exec(text)?.[0];
	if (!link) return text.replace(DECIMAL_COMMAS, "$1.$2, $3.$4");
	const found = LINK_PATTERNS.map((pattern) => pattern.exec(link)).find(Boolean);
	return found ? `${found[1]}, ${found[2]}` : text;
};

const toAngle = (parts: (string | undefined)[]): { degrees: number; hemisphere: string } => {
	const [before, sign, degrees, minutes = "0", seconds = "0", after] = parts;
	const hemisphere = (before || after || "").toUpperCase();
	const size =
		Math.max(Number(minutes), Number(seconds)) < 60
			? Number(degrees) + Number(minutes) / 60 + Number(seconds) / 3600
			: NaN;
	return { degrees: sign === "-" || /[SW]/.test(hemisphere) ? -size : size, hemisphere };
};

/** Reads coordinates as map apps copy them: decimal degrees, degrees with minutes and seconds, or a link that holds them. */
export const readPosition = (typed: string): PositionReading => {
	if (typed.length > 2000) return { ok: false, problem: "This is too long to be a position" };
	const text = toPlainPair(typed).replace(/\s+/g, " ");
	// "18,52" is half a position with a decimal comma far more often than two whole degrees.
	const found = /^[-+]?\d+,\d+$/.test(text) ? null : (HEMISPHERE_FIRST.exec(text) ?? HEMISPHERE_LAST.exec(text));
	if (!found) {
		return LINK.test(text)
			? { ok: false, problem: "This link holds no coordinates. Open it and copy the two numbers" }
			: { ok: false, problem: "Enter latitude and longitude, such as 18.5204, 73.8567" };
	}
	const [first, second] = [toAngle(found.slice(1, 7)), toAngle(found.slice(7, 13))];
	const [lat, lng] = /[EW]/.test(first.hemisphere) ? [second, first] : [first, second];
	if (/[EW]/.test(lat.hemisphere) || /[NS]/.test(lng.hemisphere)) {
		return { ok: false, problem: "Give one angle north or south and one east or west" };
	}
	if (Number.isNaN(lat.degrees + lng.degrees)) return { ok: false, problem: "Minutes and seconds are below 60" };
	if (Math.abs(lat.degrees) > 90) return { ok: false, problem: "Latitude comes first, and lies between −90 and 90" };
	if (Math.abs(lng.degrees) > 180) return { ok: false, problem: "Longitude lies between −180 and 180" };
	return { ok: true, position: { lat: Number(lat.degrees.toFixed(6)), lng: Number(lng.degrees.toFixed(6)) } };
};

export const formatPosition = ({ lat, lng }: Position): string =>
	`${Number(lat.toFixed(6))}, ${Number(lng.toFixed(6))}`;

const EARTH_RADIUS_M = 6_371_008.8;

/** By the haversine formula, to the nearest metre. */
export const metresBetween = (a: Position, b: Position): number => {
	const radians = (degrees: number): number => (degrees * Math.PI) / 180;
	const haversine = (degrees: number): number => Math.sin(radians(degrees) / 2) ** 2;
	const arc = haversine(b.lat - a.lat) + Math.cos(radians(a.lat)) * Math.cos(radians(b.lat)) * haversine(b.lng - a.lng);
	return Math.round(2 * EARTH_RADIUS_M * Math.asin(Math.sqrt(Math.min(arc, 1))));
};

/** How close to a site a check-in must be, unless the site says otherwise. */
export const DEFAULT_RADIUS_M = 200;
