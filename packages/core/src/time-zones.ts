import type { RawTimeZone } from "@vvo/tzdb";

/** Each country's zones, with every name that they go by. Most starts of the app never need it, so it loads on first use. */
export const listedZones = (): RawTimeZone[] => require("@vvo/tzdb/raw-time-zones.json");

export const findListedZone = (name: string): RawTimeZone | undefined =>
	listedZones().find(({ group }) => group.some((alias) => alias.toLowerCase() === name.toLowerCase()));

/** How to tell a zone's time here: a zone that `Intl` accepts, or none for the device's own, and what to add to it. */
interface ZoneClock {
	timeZone?: string;
	offsetMs: number;
}

const fixedOffset = (minutes: number): ZoneClock => ({ timeZone: "UTC", offsetMs: minutes * 60_000 });

/** +05:30, which only newer engines accept, or GMT+05:30, as a phone names a zone that was set by hand. */
const OFFSET = /^(?:GMT)?([-−+])([01]\d|2[0-3])(?::?([0-5]\d))?$/;

const isKnownToIntl = (timeZone: string): boolean => {
	try {
		new Intl.DateTimeFormat("en-US", { timeZone });
		return true;
	} catch {
		return false;
	}
};

/** Hermes knows only the names in the phone's own list, which may be years old. */
const findClock = (name: string): ZoneClock | undefined => {
	const [, sign, hours, minutes = 0] = OFFSET.exec(name) ?? [];
	if (sign) return fixedOffset((sign === "+" ? 1 : -1) * (Number(hours) * 60 + Number(minutes)));
	if (isKnownToIntl(name)) return { timeZone: name, offsetMs: 0 };
	const listed = findListedZone(name);
	const alias = listed?.group.find(isKnownToIntl);
	return alias ? { timeZone: alias, offsetMs: 0 } : listed && fixedOffset(listed.rawOffsetInMinutes);
};

export const UNKNOWN_ZONE = "This time zone is not known";

export const isTimeZone = (name: string): boolean => findClock(name) !== undefined;

/** Formats instants in any zone. A zone that means nothing here gives the device's own time, so the books still open. */
export const zonedFormat = (
	locale: string,
	options: Intl.DateTimeFormatOptions,
): ((zone: string, instant: number) => string) => {
	const formats = new Map<string, (instant: number) => string>();
	return (zone, instant) => {
		let format = formats.get(zone);
		if (!format) {
			const { timeZone, offsetMs } = findClock(zone) ?? { offsetMs: 0 };
			const intl = new Intl.DateTimeFormat(locale, { ...options, timeZone });
			format = (at) => intl.format(at + offsetMs);
			formats.set(zone, format);
		}
		return format(instant);
	};
};
