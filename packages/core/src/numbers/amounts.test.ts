import * as fc from "fast-check";
import { readAmount } from "./amounts";
import {
	formatHours,
	formatMoney,
	formatMoneyWithSign,
	formatQuantity,
	formatRate,
	formatUnitCost,
	setReadersMark,
} from "./format";
import { readDecimal } from "./parse";
import { LIMITS } from "./units";

test.each([
	["₹1,500.00", "INR"],
	["₹ 1500", "INR"],
	["₹. 1500", "INR"],
	["Rs. 1,500/-", "INR"],
	["rs.1500", "INR"],
	["₨1500", "PKR"],
	["INR 1500", "INR"],
	["INR.1500", "INR"],
	["₹.1,500/-", "INR"],
	["1500 inr", "INR"],
	["1500/- Rs.", "INR"],
	["रु. १,५००", "INR"],
	["1500/-", "INR"],
	["KSh 1,500/=", "KES"],
	["US$ 1,500", "USD"],
	["$1500", "AUD"],
	["1.500,00 €", "EUR"],
	["1500,- €", "EUR"],
	["R1 500", "ZAR"],
	["د.إ 1500", "AED"],
	["MNT 1500", "MNT"],
])("%s is 1,500.00 in books of %s", (typed, currency) => {
	expect(readAmount(typed, 2, ".", currency)).toMatchObject({ ok: true, value: 1500_00 });
});

test.each([
	["$1,500", "INR", "“$” is not your currency. Enter the amount in INR"],
	["1500 usd", "INR", "“usd” is not your currency"],
	["MNT 1500", "INR", "“MNT” is not your currency"],
	["Rs. 1,500/-", "USD", "“Rs” is not your currency"],
	["US$15", "AUD", "“US$” is not your currency"],
	["₹15 €", "INR", "“€” is not your currency"],
	["₹.50", "INR", "Remove the point"],
	["Rs .50", "INR", "Remove the point"],
	["USD.50", "USD", "Remove the point"],
	["5k", "ZMW", "“k” is not part of a number"],
	["₹5 lakh", "INR", "“l” is not part of a number"],
	["12abc", "INR", "“a” is not part of a number"],
	["15/-00", "INR", "“/” is not part of a number"],
	["15 Rs 50", "INR", "“R” is not part of a number"],
	["−₹5.00", "INR", "negative"],
	["₹-5", "INR", "negative"],
	["Rs. -5", "INR", "negative"],
	["Rs.", "INR", "Enter a number"],
])("%s is refused in books of %s: %s", (typed, currency, cause) => {
	expect(readAmount(typed, 2, ".", currency)).toEqual({ ok: false, problem: expect.stringContaining(cause) });
});

test.each([2, 4])("1.500,- is never one and a half, in a field of %i decimals", (decimals) => {
	expect(readAmount("1.500,- €", decimals, ".", "EUR")).toMatchObject({ value: 1500 * 10 ** decimals });
});

afterEach(() => setReadersMark("."));

test.each([".", ","])("what the app prints it reads, where the decimal mark is “%s”", (mark) => {
	setReadersMark(mark);
	// Round figures are the ones that print with a single separator.
	const round = fc.tuple(fc.nat(999_999), fc.nat(5)).map(([digits, zeros]) => digits * 10 ** zeros);
	const values = fc.oneof(round, fc.integer({ min: 0, max: LIMITS.amount }));
	fc.assert(
		fc.property(values, fc.constantFrom("INR", "USD", "EUR", "GBP", "KES", "MNT"), (value, currency) => {
			const readings = [
				...[formatMoney, formatMoneyWithSign, formatRate].map((print) =>
					readAmount(print(value, currency), 2, mark, currency),
				),
				readAmount(formatUnitCost(value, currency), 4, mark, currency),
				readDecimal(formatHours(value), 2, mark),
				readDecimal(formatQuantity(value, ""), 3, mark),
			];
			expect(readings.map((reading) => reading.value)).toEqual(readings.map(() => value));
		}),
		{ seed: 1, numRuns: 2000 },
	);
});

test("a quantity or a unit cost gains a 0 only where a locale with a comma would misread it", () => {
	setReadersMark(",");
	const quantities = [1200_000, 1_459, 125, 40_500].map((qty) => formatQuantity(qty, "L"));
	expect(quantities).toEqual(["1,200.0 L", "1.4590 L", "0.125 L", "40.5 L"]);
	expect([1_4590, 90_0000].map((cost) => formatUnitCost(cost, "EUR"))).toEqual(["1.4590", "90.00"]);
});
