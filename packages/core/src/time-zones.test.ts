import { knowOnlyZones } from "../../../testing/hermes-zones";
import { formatMoment } from "./dates";
import { isTimeZone, listedZones } from "./time-zones";

beforeAll(() => knowOnlyZones("Asia/Tokyo", "Asia/Calcutta", "Europe/Kiev"));

test.each([
	["+05:30", "1 Jul 2026, 00:00"],
	["+0529", "30 Jun 2026, 23:59"],
	["GMT+05:45", "1 Jul 2026, 00:15"],
	["-03:30", "30 Jun 2026, 15:00"],
	["−19", "29 Jun 2026, 23:30"],
])("the offset %s needs no help from the phone", (zone, moment) => {
	expect(isTimeZone(zone)).toBe(true);
	expect(formatMoment(zone, Date.parse("2026-06-30T18:30Z"))).toBe(moment);
});

test.each([
	["Asia/Kolkata", "its older name", "1 Jul 2026, 00:00"],
	["europe/kyiv", "its older name, with summer time", "30 Jun 2026, 21:30"],
	["Asia/Kathmandu", "its standard offset", "1 Jul 2026, 00:15"],
	["Asia/Newtown", "the phone's own zone", "1 Jul 2026, 03:30"],
])("a phone that lacks %s goes by %s", (zone, _, moment) => {
	expect(formatMoment(zone, Date.parse("2026-06-30T18:30Z"))).toBe(moment);
});

test("every zone of the list can be chosen on any phone", () => {
	expect(listedZones().length).toBeGreaterThan(300);
	expect(listedZones().filter(({ name }) => !isTimeZone(name))).toEqual([]);
});

test.each(["", "Asia/Newtown", "+24:00", "+05:60", "5:30"])("%j is no zone", (name) => {
	expect(isTimeZone(name)).toBe(false);
});
