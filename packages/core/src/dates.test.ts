import { dayIn, daysIn, PERIOD_PRESETS, shiftDay } from "./dates";

test.each([
	["Asia/Kolkata", "2026-03-31T23:45Z", "2026-04-01"],
	["Asia/Kolkata", "2026-03-31T18:29Z", "2026-03-31"],
	["America/Los_Angeles", "2026-01-01T07:59Z", "2025-12-31"],
])("in %s, %s falls on %s", (zone, instant, day) => {
	expect(dayIn(zone, Date.parse(instant))).toBe(day);
});

test("a period includes both ends", () => {
	expect(daysIn({ from: "2026-03-01", to: "2026-03-31" })).toBe(31);
	expect(daysIn({ from: "2026-03-01", to: "2026-03-01" })).toBe(1);
});

test("days shift across leap days and years", () => {
	expect([shiftDay("2024-03-01", -1), shiftDay("2025-12-31", 1)]).toEqual(["2024-02-29", "2026-01-01"]);
});

test.each([
	["thisMonth", "2026-03-10", "2026-03-01", "2026-03-10"],
	["thisYear", "2026-03-10", "2026-01-01", "2026-03-10"],
	["last7Days", "2026-03-03", "2026-02-25", "2026-03-03"],
	["lastMonth", "2026-03-31", "2026-02-01", "2026-02-28"],
	["lastMonth", "2026-01-15", "2025-12-01", "2025-12-31"],
])("%s on %s runs from %s to %s", (preset, today, from, to) => {
	expect(PERIOD_PRESETS[preset].on(today, { yearStartMonth: 1 })).toEqual({ from, to });
});

test.each([
	["lastYear", 1, "2027-01-09", "2026-01-01", "2026-12-31"],
	["thisYear", 4, "2027-03-31", "2026-04-01", "2027-03-31"],
	["thisYear", 4, "2027-04-01", "2027-04-01", "2027-04-01"],
	["lastYear", 4, "2027-01-09", "2025-04-01", "2026-03-31"],
	["lastYear", 3, "2024-03-01", "2023-03-01", "2024-02-29"],
	["thisYear", 12, "2027-01-09", "2026-12-01", "2027-01-09"],
	["allTime", 4, "2027-01-09", "2022-06-15", "2027-01-09"],
])("%s, with years from month %i, on %s runs from %s to %s", (preset, yearStartMonth, today, from, to) => {
	expect(PERIOD_PRESETS[preset].on(today, { yearStartMonth, firstDay: "2022-06-15" })).toEqual({ from, to });
});
