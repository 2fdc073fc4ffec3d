import { inMinutes, NO_DURATION } from "../numbers/durations";
import { amountOfLog, describeWorking, shareDailyMinimum } from "./prices";

const work = (fields) => ({ per: "hour", minimumSeconds: null, qty: null, ...NO_DURATION, ...fields });
const FOUR_HOURS = 4 * 3600;

test.each([
	[{ hours: 6_50, rate: 50_00 }, 325_00, "6.5 h × 50.00"],
	[{ hours: 50, rate: 2_01 }, 1_01, "0.5 h × 2.01"],
	[{ ...inMinutes(80), rate: 1200_00 }, 1600_00, "1:20 × 1,200.00"],
	[
		{ ...inMinutes(160), rate: 1500_00, minimumSeconds: FOUR_HOURS },
		6000_00,
		"2:40 worked, 4 h minimum billed at 1,500.00/h",
	],
	[{ hours: 5_00, rate: 1500_00, minimumSeconds: FOUR_HOURS }, 7500_00, "5 h × 1,500.00"],
	[{ per: "day", qty: 1_000, hours: 7_50, rate: 10000_00 }, 10000_00, "1 day × 10,000.00"],
	[{ per: "trip", qty: 40_000, rate: 150_00 }, 6000_00, "40 trips × 150.00"],
	[{ per: "m3", qty: 62_375, rate: 45_50 }, 2838_06, "62.375 m³ × 45.50"],
	[{ per: "job", hours: 3_00, rate: 2500_00 }, 2500_00, "Lump sum"],
])("%j comes to %i", (fields, amount, working) => {
	expect([amountOfLog(work(fields)), describeWorking(work(fields), "INR")]).toEqual([amount, working]);
});

describe("an agreed minimum of 4 hours at 1,500", () => {
	const agreed = (minutes) => ({ ...inMinutes(minutes), minimumSeconds: FOUR_HOURS, minimumIsDaily: true });
	const billed = (...logs) =>
		shareDailyMinimum(logs.map((log, createdAt) => work({ id: "", createdAt, rate: 1500_00, ...log }))).map(
			amountOfLog,
		);

	test("is billed once for the day", () => {
		expect(billed(agreed(160), agreed(30))).toEqual([5250_00, 750_00]);
	});

	test("adds nothing once the day's logs cover it", () => {
		expect(billed(agreed(160), agreed(120))).toEqual([4000_00, 3000_00]);
		expect(billed(agreed(60), agreed(300))).toEqual([1500_00, 7500_00]);
	});

	test("is also covered by a log that was entered without it", () => {
		expect(billed(inMinutes(60), agreed(60))).toEqual([4500_00]);
	});
});
