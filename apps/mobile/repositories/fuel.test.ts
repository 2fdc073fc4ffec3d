import { daysIn, perHour, shiftDay, sumOf } from "@digbook/core";
import { save } from "@/database/save";
import { EVERY_ROW } from "@/database/sql";
import { logFields, MARCH, march, openBooks } from "../../../testing/books";
import { fuelRepository } from "./fuel";
import { profitRepository } from "./profit";
import { stockMoveRepository } from "./stock-moves";
import { workLogRepository } from "./work-logs";

let books;
beforeEach(async () => {
	books = await openBooks();
});

const PLACE = { machineId: "machine1", siteId: "site1", note: "" };
const BASELINE = { from: "2025-12-01", to: "2026-02-28" };
const BOTH_SPANS = { from: BASELINE.from, to: MARCH.to };

const every = (step, period) =>
	Array.from({ length: Math.ceil(daysIn(period) / step) }, (_, index) => shiftDay(period.from, index * step));

const onEach = (dates, write) => save(books.store, (change) => dates.forEach((date) => write(change, date)));
const work = (dates, hours = 8) =>
	onEach(dates, (change, date) => workLogRepository.write(change, null, logFields({ date, hours: hours * 100 }), []));
/** At 90 a litre. */
const fill = (dates, litres, fields = {}) =>
	onEach(dates, (change, date) =>
		stockMoveRepository.writeDirect(change, null, {
			...{ ...PLACE, date, itemId: "diesel", qty: Math.round(litres * 1000), amount: Math.round(litres * 90_00) },
			...fields,
		}),
	);
const spend = (dates, amount, category = "fuel") =>
	onEach(dates, (change, date) => change.create("expense", { ...PLACE, date, category, amount, receiptId: null }));

const ofMarch = () => fuelRepository.ofMachine(books.db, "machine1", MARCH);
const rateOf = ({ qty, seconds }) => perHour(qty, seconds) / 1000;
const judged = async () => {
	const [{ current, baseline, verdict }] = (await ofMarch()).uses;
	return [rateOf(current), rateOf(baseline), verdict];
};

describe("a steady 10 L an hour is not called high", () => {
	test("when fuel was first recorded long after its first logs", async () => {
		await work(every(1, BOTH_SPANS));
		await fill(every(1, { from: "2026-02-20", to: MARCH.to }), 80);
		expect(await judged()).toEqual([10, 10, "normal"]);
	});

	test("when the fill for one month's last days falls in the next", async () => {
		await work(every(1, { from: "2026-02-20", to: march(6) }));
		await fill(["2026-02-20", "2026-02-25", march(1), march(3), march(6)], 240);
		expect(await judged()).toEqual([15, 6.667, "normal"]);
	});

	test("when some days were priced by the day, with no hours", async () => {
		await work(every(1, { ...BOTH_SPANS, to: march(20) }));
		await fill(every(1, BOTH_SPANS), 80);
		for (const date of every(1, { ...MARCH, from: march(21) }))
			await books.log({ date, per: "day", qty: 1_000, hours: null });
		expect(await judged()).toEqual([15.5, 10, "hoursMissing"]);
	});

	test("when some days were entered as a fuel expense, or as an amount alone", async () => {
		await work(every(1, BOTH_SPANS));
		await fill([...every(3, BASELINE), ...every(1, MARCH)], 80);
		await spend(every(3, { ...BASELINE, from: "2025-12-02" }), 7200_00);
		await fill(every(3, { ...BASELINE, from: "2025-12-03" }), 80, { qty: 0 });
		expect(await judged()).toEqual([10, 10, "normal"]);
		expect((await ofMarch()).uses).toMatchObject([
			{ current: { isEstimated: false }, baseline: { isEstimated: true } },
		]);
	});
});

test("a real rise of 30% is flagged, where ten tankfuls a month became thirteen", async () => {
	await work(every(1, { ...BOTH_SPANS, to: march(30) }));
	await fill([...every(3, BASELINE), ...every(2, { ...MARCH, to: march(25) })], 240);
	expect(await judged()).toEqual([13, 10, "high"]);
	expect((await ofMarch()).uses[0].change).toBe(30_0);
});

// The largest fill is 100 L, so the baseline counts as (900 + 100) ÷ 100 hours, and the limit is 11.5 L an hour.
test.each([
	["exactly 15% above", 30, 20, "normal"],
	["a thousandth more", 30.001, 20, "high"],
	["under 20 hours", 100, 19, "tooFewHours"],
])("with a tankful allowed on both sides, %s", async (_, lastFill, hours, verdict) => {
	await work(every(1, { from: "2026-02-01", to: "2026-02-10" }), 10);
	await fill([...every(1, { from: "2026-02-01", to: "2026-02-09" }), march(1), march(2), march(3)], 100);
	await fill([march(4)], lastFill);
	await work([march(4)], hours);
	expect((await judged())[2]).toBe(verdict);
});

test("hours count from the first fill ever, which may be older than the 90 days", async () => {
	await work(["2025-11-30", "2025-12-01", march(1), march(10)], 20);
	await fill([march(10)], 200);
	expect(await ofMarch()).toMatchObject({ seconds: 20 * 3600, since: march(10), uses: [{ change: null }] });
	await spend(["2025-11-30"], 900_00);
	expect(await ofMarch()).toMatchObject({
		seconds: 40 * 3600,
		since: null,
		uses: [{ baseline: { qty: 0, seconds: 20 * 3600 } }],
	});
});

test("with no price known, nothing is judged", async () => {
	await work(every(1, BOTH_SPANS));
	await fill([BASELINE.from, ...every(1, MARCH)], 80, { amount: 0, fromClient: true });
	await spend(every(1, { ...BASELINE, from: "2025-12-02" }), 7200_00);
	expect((await ofMarch()).uses).toMatchObject([{ change: null, verdict: "noPrice" }]);
	await books.buy("2026-04-02", 100_000, 9000_00);
	expect(await judged()).toEqual([10, 10, "normal"]);
});

test("an amount is estimated at its own day's price of the machine's own fuel", async () => {
	await books.addNamed("item", "petrol", "Petrol");
	await fill([march(1)], 10);
	await books.buy(march(10), 100_000, 10000_00);
	await books.buy(march(11), 10_000, 2000_00, { itemId: "petrol" });
	await spend([march(5), march(12)], 900_00);
	const fills = await fuelRepository.fills(books.db, { period: MARCH, source: "expense" });
	expect(fills.map(({ measure }) => measure.qty)).toEqual([10_000, 9_000]);
});

test("units stay apart, and each week has its own rate", async () => {
	await books.addNamed("item", "gas", "Gas", { unit: "kg" });
	await work([march(1), march(2), march(8), march(16)], 10);
	await fill([march(1), march(8)], 100);
	await fill([march(2)], 5, { itemId: "gas" });
	const [gas, diesel] = (await ofMarch()).uses;
	expect([gas.current, diesel.current]).toMatchObject([
		{ qty: 5_000, unit: "kg" },
		{ qty: 200_000, unit: "L" },
	]);
	expect(diesel.weeks.map((span) => [span.week, rateOf(span)])).toEqual([
		["2026-02-23", 10],
		[march(2), 5],
		[march(16), 0],
	]);
});

test("each source's entries add up to its figure, and leave out parts, losses and other expenses", async () => {
	await books.addNamed("item", "tooth", "Tooth", { kind: "part", unit: "pc" });
	await books.buy(march(1), 100_000, 8000_00);
	await books.issue(march(2), 40_000, PLACE);
	await books.count(march(3), "end", 50_000);
	await fill([march(4), march(5)], 10);
	await fill([march(6)], 30, { amount: 2400_00, fromClient: true });
	await fill([march(7)], 2, { itemId: "tooth" });
	await spend([march(8)], 800_00);
	await spend([march(8)], 5000_00, "repair");
	const expected = { store: 3200_00, bought: 1800_00, client: 2400_00, expense: 800_00 };
	for (const [source, amount] of [...Object.entries(expected), [undefined, 8200_00]]) {
		const filter = { period: MARCH, itemKind: "fuel", source };
		const listed = [
			await fuelRepository.fills(books.db, filter),
			await profitRepository.entries(books.db, filter, EVERY_ROW),
		];
		expect(listed.map((rows) => sumOf(rows, (row) => row.amount))).toEqual([amount, amount]);
	}
});
