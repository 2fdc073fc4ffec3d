import * as fc from "fast-check";
import { toTyped } from "./format";
import { readDecimal } from "./parse";

describe.each([".", ","])("where the decimal mark is “%s”", (mark) => {
	test.each([
		["12.5", 12_50],
		["12,5", 12_50],
		[" 12.50 ", 12_50],
		[".5", 50],
		["0", 0],
		["1,25,000", 125000_00],
		["1,234.50", 1234_50],
		["1.234,50", 1234_50],
		["1 234,50", 1234_50],
		["1\u202f234,50", 1234_50],
		["१२.५", 12_50],
		["١٢٫٥", 12_50],
		["١٢،٥", 12_50],
		["١٬٢٣٤", 1234_00],
		["۱٬۲۳۴٬۵۶۷٫۵۰", 1234567_50],
	])("%j is %i cents", (typed, value) => {
		expect(readDecimal(typed, 2, mark)).toMatchObject({ ok: true, value });
	});

	test.each([
		["12abc", /“a”/],
		["1e3", /“e”/],
		["1.2345", /at most 2 decimals/],
		["0.125", /at most 2 decimals/],
		["-5", /negative/],
		["", /Enter a number/],
		[".", /Enter a number/],
		["1,2,3", /commas/],
		["12 5", /commas/],
		["١٢٬٥", /commas/],
		["١٫٢٣٤٫٥٦٧", /commas/],
		["١٫٢٣٤", /at most 2 decimals/],
		["9".repeat(17), /too large/],
	])("%j is refused with its cause", (typed, cause) => {
		expect(readDecimal(typed, 2, mark)).toEqual({ ok: false, problem: expect.stringMatching(cause) });
	});

	test("what a form shows reads back as the same value", () => {
		const values = fc.oneof(fc.nat(20_000), fc.maxSafeNat());
		fc.assert(
			fc.property(values, fc.constantFrom(0, 2, 3, 4), (value, decimals) => {
				expect(readDecimal(toTyped(value, decimals, mark), decimals, mark)).toMatchObject({ ok: true, value });
			}),
			{ seed: 1, numRuns: 1000 },
		);
	});
});

test.each([
	["1,234", ".", 1234_000],
	["1,234", ",", 1_234],
	["1.459", ".", 1_459],
	["1.459", ",", 1459_000],
])("%s follows a locale with “%s”, and says what it understood", (typed, mark, value) => {
	expect(readDecimal(typed, 3, mark)).toEqual({ ok: true, value, understood: expect.any(String) });
});

test.each([
	["1.459", ".", "1.459, between 1 and 2"],
	["1,459", ",", "1,459, between 1 and 2"],
	["12.000", ".", "12, a whole number"],
	["12.000", ",", "12000, a whole number"],
])("a quantity of %s in a locale with “%s” is read as %s", (typed, mark, understood) => {
	expect(readDecimal(typed, 3, mark)).toMatchObject({ understood });
});

test("three decimals of money are refused, not cut off or taken for thousands", () => {
	expect(readDecimal("1.459", 2, ".")).toEqual({ ok: false, problem: "Use at most 2 decimals" });
});

test.each([
	["25,00", ".", "25.00"],
	["1.234,5", ".", "1234.5"],
	[",5", ".", "0.5"],
	["25.00", ",", "25,00"],
	["25.00", ".", undefined],
	["25,00", ",", undefined],
	["25,", ".", undefined],
	["1,25,000", ".", undefined],
	["١٢٫٥", ".", undefined],
])("%s in a locale with “%s” is spelled out as %s", (typed, mark, understood) => {
	expect(readDecimal(typed, 2, mark)).toEqual({ ok: true, value: expect.any(Number), understood });
});

test.each([
	["1250,500", 2, ".", /commas/],
	["1250,500", 3, ".", /commas/],
	["1250.500", 2, ",", /commas/],
	["1250,500", 2, ",", /at most 2 decimals/],
	["1,0000", 3, ".", /at most 3 decimals/],
	["1.2500", 3, ",", /at most 3 decimals/],
])("%s with %i decimals is no grouped number in a locale with “%s”", (typed, decimals, mark, cause) => {
	expect(readDecimal(typed, decimals, mark)).toEqual({ ok: false, problem: expect.stringMatching(cause) });
});

test("12,000 in a locale with a comma is thousands where three decimals cannot be meant, and says so", () => {
	expect(readDecimal("12,000", 2, ",")).toEqual({ ok: true, value: 12000_00, understood: "12000, a whole number" });
});
