import { dieselLine, march, openBooks } from "../../../testing/books";
import { stockLedgerRepository } from "./stock-ledger";
import { stockQuoteRepository } from "./stock-quotes";

let books;
beforeEach(async () => {
	books = await openBooks();
	await books.buy(march(1), 100_000, 9000_00);
	await books.buy(march(5), 100_000, 9600_00);
});

const quote = (date, lines, replacedIds = []) => stockQuoteRepository.issues(books.db, date, lines, replacedIds);
const storedChange = async (id) => (await stockLedgerRepository.move(books.db, id)).valueChange;

test("new lines are quoted in turn, at what a save then stores", async () => {
	const lines = [dieselLine(40_000, "first"), dieselLine(160_000, "second")];
	expect(await quote(march(10), lines)).toMatchObject({
		first: { available: { qty: 200_000 }, cost: 3720_00 },
		second: { available: { qty: 160_000 }, cost: 14880_00 },
	});
	await books.log({ date: march(10) }, lines);
	expect([await storedChange("first"), await storedChange("second")]).toEqual([-3720_00, -14880_00]);
});

test("a line beyond the stock has no cost", async () => {
	expect((await quote(march(2), [dieselLine(100_001, "line")])).line).toMatchObject({
		available: { qty: 100_000 },
		cost: null,
	});
});

describe.each([
	["an earlier day", 2, 100_000, 3600_00],
	["its own day", 3, 100_000, 3600_00],
	["a later day", 10, 200_000, 3720_00],
])("an issue of the 3rd that is edited to %s does not count against itself", (_, day, available, cost) => {
	const expected = { available: { qty: available }, cost };

	test("alone", async () => {
		const id = await books.issue(march(3), 40_000);
		expect((await quote(march(day), [dieselLine(40_000, id)], [id]))[id]).toMatchObject(expected);
		await books.update("stockMove", id, { date: march(day) });
		expect(await storedChange(id)).toBe(-cost);
	});

	test("on a log", async () => {
		const lines = [dieselLine(40_000, "line")];
		const logId = await books.log({ date: march(3) }, lines);
		expect((await quote(march(day), lines, ["line"])).line).toMatchObject(expected);
		await books.update("workLog", logId, { date: march(day) });
		expect(await storedChange("line")).toBe(-cost);
	});
});

test("a count that moves to a later day is quoted without its old self", async () => {
	const id = await books.count(march(2), "end", 50_000);
	const count = { itemId: "diesel", date: march(10), at: "end", qty: 190_000 };
	expect(await stockQuoteRepository.count(books.db, count, id)).toEqual({
		bookQty: 200_000,
		qtyChange: -10_000,
		valueChange: -930_00,
		hasPurchase: true,
	});
	expect(await storedChange(await books.update("stockMove", id, count))).toBe(-930_00);
});

describe("on a day with an end count of 190 L, where the books had 200 L", () => {
	const choices = (date, type, lines) => stockQuoteRepository.countChoices(books.db, date, type, lines, []);
	beforeEach(() => books.count(march(10), "end", 190_000));

	test("a new issue has no answer, and each answer has its own difference and its own limit", async () => {
		const line = dieselLine(200_000, "line");
		expect(await choices(march(10), "out", [line])).toMatchObject([
			{
				afterCount: null,
				before: { qtyChange: 190_000, left: 190_000, fits: true },
				after: { qtyChange: -10_000, fits: false },
			},
		]);
		expect((await quote(march(10), [{ ...line, afterCount: false }])).line.cost).toBe(18600_00);
		expect((await quote(march(10), [{ ...line, afterCount: true }])).line).toMatchObject({
			available: { qty: 190_000 },
			cost: null,
		});
	});

	test("a purchase after it adds to what was counted", async () => {
		expect(await choices(march(10), "in", [dieselLine(500_000)])).toMatchObject([
			{ before: { qtyChange: -510_000, left: 190_000 }, after: { qtyChange: -10_000, left: 690_000 } },
		]);
		await books.buy(march(10), 500_000, 45000_00, { afterCount: true });
		expect((await quote(march(10), [dieselLine(0, "line")])).line.available.qty).toBe(690_000);
	});

	test("other days, start counts and lines with no quantity ask nothing", async () => {
		await books.count(march(11), "start", 190_000);
		expect(await choices(march(11), "out", [dieselLine(1_000)])).toEqual([]);
		expect(await choices(march(10), "out", [dieselLine(0)])).toEqual([]);
	});

	test("an edit keeps its answer until its day changes, and a line added beside it is asked about alone", async () => {
		await books.count(march(12), "end", 150_000);
		const id = await books.issue(march(10), 40_000, { afterCount: true });
		const edited = dieselLine(50_000, id);
		expect((await quote(march(10), [edited], [id]))[id].available.qty).toBe(190_000);
		expect(await choices(march(10), "out", [edited, dieselLine(10_000, "added")])).toMatchObject([
			{ lines: [{ id }], afterCount: true },
			{ lines: [{ id: "added" }], afterCount: null, before: { qtyChange: 0, left: 140_000 }, after: { left: 130_000 } },
		]);
		expect(await choices(march(12), "out", [edited])).toMatchObject([
			{ afterCount: null, before: { qtyChange: 10_000 }, after: { qtyChange: -40_000, left: 100_000 } },
		]);
	});
});
