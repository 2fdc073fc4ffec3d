import { daySchema, periodSchema } from "./calendar-form";

const TODAY = "2027-01-09";

const problemsOf = ({ error }) => error?.issues.map(({ path, message }) => `${path}: ${message}`);

test.each([
	["01/04/2026", "31/03/2027", "2026-04-01", TODAY],
	["1/12/26", "15/12/26", "2026-12-01", "2026-12-15"],
	["15/12/26", " ", "2026-12-15", "2026-12-15"],
])("the period %j to %j runs from %s to %s", (first, last, from, to) => {
	expect(periodSchema(TODAY).parse({ from: first, to: last })).toEqual({ from, to });
});

test.each([
	["01/11/2026", "31/11/2026", /^to: This date does not exist/],
	["15/12/2026", "01/12/2026", /^to: This is before the first day/],
	["10/01/2027", "31/03/2027", /^from: This date is in the future/],
	["", "15/12/2026", /^from: Write the day/],
])("the period %j to %j has one error, under the field at fault", (from, to, problem) => {
	expect(problemsOf(periodSchema(TODAY).safeParse({ from, to }))).toEqual([expect.stringMatching(problem)]);
});

test("a single day may be in the future only where the form allows it", () => {
	expect(problemsOf(daySchema(TODAY).safeParse({ day: "10/1/27" }))).toEqual(["day: This date is in the future"]);
	expect(daySchema(undefined).parse({ day: "10/1/27" })).toEqual({ day: "2027-01-10" });
});
