import { sum } from "../numbers/arithmetic";
import { inMinutes, NO_DURATION } from "../numbers/durations";
import { describeWage, shareWage, wagesFor } from "./wages";

const daysOf = (month, statuses) =>
	statuses.map((status, index) => ({ date: `${month}-${String(index + 1).padStart(2, "0")}`, status }));
const amounts = (rates, days) => wagesFor(rates, days).map(({ amount }) => amount);
const MONTHLY = [{ from: "2024-01-01", payType: "monthly", rate: 20000_00 }];

test("a half day earns half, and absence and leave earn nothing", () => {
	const rates = [{ from: "2026-03-01", payType: "daily", rate: 40_00 }];
	expect(amounts(rates, daysOf("2026-03", ["present", "half", "absent", "leave"]))).toEqual([40_00, 20_00, 0, 0]);
});

test.each([
	["2026-02", 28],
	["2024-02", 29],
	["2026-04", 30],
	["2026-03", 31],
])("all of %s pays the monthly rate exactly", (month, length) => {
	expect(sum(amounts(MONTHLY, daysOf(month, Array(length).fill("present"))))).toBe(20000_00);
});

test("rounding is cumulative within a month, and starts again with the next", () => {
	const days = [...daysOf("2026-04", ["present", "present", "present", "present"]), ...daysOf("2026-06", ["present"])];
	expect(amounts(MONTHLY, days)).toEqual([666_67, 666_66, 666_67, 666_67, 666_67]);
});

test("a day uses the latest rate that has started, and the first rate covers the days before it", () => {
	const rates = [
		{ from: "2026-03-03", payType: "monthly", rate: 3100_00 },
		{ from: "2026-03-02", payType: "daily", rate: 40_00 },
	];
	expect(amounts(rates, daysOf("2026-03", ["present", "present", "present"]))).toEqual([40_00, 40_00, 100_00]);
});

test("a day's wage splits over its logs in order of entry, to the cent", () => {
	const logs = [3, 1, 2].map((createdAt) => ({ id: `log${createdAt}`, createdAt, hours: 2_00, minutes: null }));
	expect(shareWage(100_00, logs).map(({ log, amount }) => [log.id, amount])).toEqual([
		["log1", 33_33],
		["log2", 33_34],
		["log3", 33_33],
	]);
});

test("minutes weigh exactly, and one log without hours makes the shares equal", () => {
	const shares = (...times) =>
		shareWage(
			900_00,
			times.map((time, createdAt) => ({ id: "", createdAt, ...time })),
		).map(({ amount }) => amount);
	expect(shares(inMinutes(80), inMinutes(160))).toEqual([300_00, 600_00]);
	expect(shares(inMinutes(80), NO_DURATION)).toEqual([450_00, 450_00]);
});

test("paid days off earn as days at work do", () => {
	const rates = [{ from: "2026-04-01", payType: "monthly", rate: 30000_00 }];
	const april = (off) => daysOf("2026-04", [...Array(26).fill("present"), ...Array(4).fill(off)]);
	expect(["paidOff", "absent"].map((off) => sum(amounts(rates, april(off))))).toEqual([30000_00, 26000_00]);
});

test("the working is shown", () => {
	const date = "2026-03-31";
	expect(describeWage({ payType: "monthly", rate: 18600_00, halves: 52, date }, "INR")).toBe("26 days × 18,600 ÷ 31");
	expect(describeWage({ payType: "daily", rate: 40_50, halves: 11, date }, "INR")).toBe("5.5 days × 40.50");
});
