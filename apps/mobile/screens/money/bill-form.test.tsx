import { formatMoney } from "@digbook/core";
import { march } from "../../../../testing/books";
import { coverQuestion, describeDifference, tickedLines } from "./bill-form";

const money = (amount) => formatMoney(amount, "INR");
const slip = (day, amount) => ({ id: `s${day}`, type: "direct", date: march(day), amount });
const SLIPS = [slip(2, 5000_00), slip(9, 4900_00), slip(20, 100_00)];
const ticking = (amount, { ticks = {}, isNew = true, ...lists } = {}) => ({
	...{ amount, ticks, isNew },
	candidates: { own: [], unbilled: SLIPS, withoutVendor: [], ...lists },
});
const idsOf = (lines) => lines.map(({ id }) => id).join(" ");
const answersTo = (...args) =>
	coverQuestion(ticking(...args), money)?.answers.map(({ label, value }) => [label, idsOf(value)]) ?? null;

test.each([
	[10000_00, "s2 s9 s20"],
	[10204_08, "s2 s9 s20"],
	[10204_09, ""],
	[9803_93, "s2 s9 s20"],
	[9803_92, ""],
	[9900_00, "s2 s9"],
	[null, ""],
])("slips of 10,000.00 on a bill of %s cents start ticked: %s", (amount, ticked) => {
	expect(idsOf(tickedLines(ticking(amount)))).toBe(ticked);
});

test("the person's ticks win, and a bill that exists gains no line by itself", () => {
	expect(idsOf(tickedLines(ticking(10000_00, { ticks: { s9: false } })))).toBe("s2 s20");
	expect(idsOf(tickedLines(ticking(10000_00, { isNew: false, own: [slip(1, 1)] })))).toBe("s1");
});

test("Save asks about slips that nobody looked at, and offers the part that fits", () => {
	const [no, all] = [
		["No", ""],
		["Yes, all of them", "s2 s9 s20"],
	];
	expect(answersTo(12000_00)).toEqual([no, all]);
	expect(answersTo(5000_00)).toEqual([no, ["Only the one of 2 Mar", "s2"], all]);
	const intoNextMonth = [slip(2, 5000_00), slip(9, 4900_00), slip(20, 3000_00)];
	expect(answersTo(9950_00, { unbilled: intoNextMonth })).toEqual([no, ["Only those up to 9 Mar", "s2 s9"], all]);
	expect([answersTo(10100_00), answersTo(12000_00, { ticks: { s2: true } })]).toEqual([null, null]);
});

test("a purchase with no vendor is never ticked, and is asked about only when it matches the bill", () => {
	const lists = { unbilled: [], withoutVendor: [slip(1, 700_00), slip(3, 9000_00)] };
	expect(tickedLines(ticking(9000_00, lists))).toEqual([]);
	expect(answersTo(8990_00, lists)).toEqual([
		["No", ""],
		["Yes", "s3"],
	]);
	expect(answersTo(3000_00, lists)).toBeNull();
});

test("the difference is said in words", () => {
	expect(describeDifference(9000_00, 8990_00, money)).toBe("The ticked lines are 10.00 more than the bill.");
	expect(describeDifference(9000_00, 9200_00, money)).toMatch(/^The bill is 200\.00 more than the ticked lines/);
});
