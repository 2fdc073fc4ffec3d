import { describeSeconds, readDuration, secondsOf, toTypedDuration } from "./durations";

test.each([
	["6:30", 390],
	["06:30", 390],
	[" 6 : 30 ", 390],
	["6:30 hrs", 390],
	["६:३०", 390],
	["6：30", 390],
	["6h30", 390],
	["6H30M", 390],
	["6 h 30 min", 390],
	["6 hours 5 minutes", 365],
	["45 min", 45],
	["90m", 90],
	[":45", 45],
	["6.5", 390],
	["6,5 h", 390],
	["6 hrs", 360],
	["2.30", 138],
])("%j is %i minutes, and reads back as it is shown", (typed, minutes) => {
	const { value } = readDuration(typed, ".");
	expect(secondsOf(value)).toBe(minutes * 60);
	for (const mark of [".", ","]) expect(readDuration(toTypedDuration(value, mark), mark).value).toEqual(value);
});

test.each([
	["6:75", "Minutes must be below 60"],
	["6h60", "Minutes must be below 60"],
	["6:3", "two digits"],
	["6:", "two digits"],
	["6:30:10", "like 6:30"],
	["6.5:30", "like 6:30"],
	["-2", "cannot be negative"],
	["six", "Use digits only"],
])("%j is refused with its cause", (typed, problem) => {
	expect(readDuration(typed, ".")).toEqual({ ok: false, problem: expect.stringContaining(problem) });
});

test("a total is shown in minutes only where hundredths would not be exact", () => {
	expect([80, 240, 390].map((minutes) => describeSeconds(minutes * 60))).toEqual(["1:20", "4 h", "6.5 h"]);
});
