const { DateTimeFormat } = Intl;

/**
 * Makes `Intl` know only these zones, as Hermes knows only the phone's: `normalizeTimeZone` in its DateTimeFormat.java
 * looks a name up without regard to case, and throws for any other. The first one is the phone's own.
 */
export const knowOnlyZones = (...zones: string[]) =>
	jest.spyOn(Intl, "DateTimeFormat").mockImplementation((locale, options = {}) => {
		const asked = (options.timeZone ?? zones[0]).toLowerCase();
		const timeZone = [...zones, "UTC"].find((zone) => zone.toLowerCase() === asked);
		if (!timeZone) throw new RangeError("Invalid timezone name!");
		return new DateTimeFormat(locale, { ...options, timeZone });
	});
