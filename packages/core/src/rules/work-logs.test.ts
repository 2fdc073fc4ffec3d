import { billAmong, logWarnings, timeWorked, utilization } from "./work-logs";

const HOUR = 3600;
const decimal = (hours) => ({ hours, minutes: null });

test("the meters decide the hours only when both are given", () => {
	expect(timeWorked({ startMeter: 0, endMeter: 6_50 }, decimal(9_00))).toEqual(decimal(6_50));
	expect(timeWorked({ startMeter: 100_00, endMeter: null }, decimal(9_00))).toEqual(decimal(9_00));
});

test("utilization is hours over the period's working hours, half up to a tenth", () => {
	expect(utilization(HOUR, { from: "2026-03-01", to: "2026-03-02" }, 8_00)).toBe(6_3);
});

test("a second log of the day bills its own hours, and lowers what the first bills of the minimum", () => {
	const price = { per: "hour", rate: 1000_00, qty: null, minimumSeconds: 4 * HOUR, minimumIsDaily: true };
	const first = { ...price, ...decimal(1_00), id: "a", createdAt: 1 };
	const second = { ...price, ...decimal(2_00), id: "b", createdAt: 2 };
	expect(billAmong(second, [first])).toMatchObject({
		billed: { minimumSeconds: null },
		othersAlone: 4000_00,
		othersWithIt: 2000_00,
	});
	expect(billAmong(first, [second]).billed.minimumSeconds).toBe(2 * HOUR);
});

const ORDINARY = {
	lastReading: 100_00,
	overlapping: null,
	machineSeconds: 16 * HOUR,
	operator: { seconds: 16 * HOUR, status: "half" },
	helper: null,
};
const warningsWith = (around) => logWarnings({ startMeter: 100_00, ...decimal(8_00) }, { ...ORDINARY, ...around });

test("starting at the last reading and reaching exactly 24 hours warns of nothing", () => {
	expect(warningsWith({})).toEqual([]);
});

test.each([
	[{ lastReading: 100_10 }, /last reading of 100.1/],
	[{ lastReading: 97_50 }, /above .* 97.5. No log has the 2.5 h/],
	[{ overlapping: { startMeter: 98_00, endMeter: 103_50 } }, /overlap .*98 to 103.5/],
	[{ machineSeconds: 16 * HOUR + 36 }, /machine would have 24.01 hours/],
	[{ operator: { seconds: 17 * HOUR, status: null } }, /operator would have 25 hours/],
	[{ helper: { seconds: 17 * HOUR, status: null } }, /helper would have 25 hours/],
	[{ operator: { seconds: 0, status: "absent" } }, /operator .*Absent/],
	[{ operator: { seconds: 0, status: "leave" } }, /operator .*Leave/],
	[{ helper: { seconds: 0, status: "absent" } }, /helper .*Absent/],
])("%j warns", (around, warning) => {
	expect(warningsWith(around)).toEqual([expect.stringMatching(warning)]);
});
