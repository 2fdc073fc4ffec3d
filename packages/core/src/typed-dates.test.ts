import * as fc from "fast-check";
import { formatDay, shiftDay } from "./dates";
import { readDay, toTypedDay } from "./typed-dates";

test.each([
	"05/12/2026",
	"5/12/26",
	" 5.12.2026. ",
	"5,12,26",
	"05-12-26",
	"051226",
	"05122026",
	"2026-12-05",
	"5th December 2026",
	"5-DEC-26",
	"Today, 5 Dec 2026",
	"०५/१२/२०२६",
])("%j is 5 December 2026", (typed) => {
	expect(readDay(typed)).toEqual({ ok: true, day: "2026-12-05" });
});

test.each([
	["31/11/2026", "November 2026 has 30 days"],
	["29/02/27", "February 2027 has 28 days"],
	["00/11/2026", "does not exist"],
	["12/15/2026", "no month “15”"],
	["12/00/2026", "no month “00”"],
	["12 dex 2026", "no month “dex”"],
	["15/12/1999", "year from 2000"],
	["15/12/0026", "year from 2000"],
	["15/12/2206", "to 2099"],
	["15/12/202", "day, month and year"],
	["15/12", "day, month and year"],
	["1122026", "day, month and year"],
	["", "day, month and year"],
])("%j is refused: %s", (typed, cause) => {
	expect(readDay(typed)).toEqual({ ok: false, problem: expect.stringContaining(cause) });
});

test("a date that the app prints reads back as the same day", () => {
	fc.assert(
		fc.property(fc.nat(36_500), (offset) => {
			const day = shiftDay("2000-01-01", offset);
			for (const printed of [toTypedDay(day), formatDay(day), formatDay(day, "EEE d MMM yyyy")])
				expect(readDay(printed)).toEqual({ ok: true, day });
		}),
		{ seed: 1, numRuns: 300 },
	);
});
