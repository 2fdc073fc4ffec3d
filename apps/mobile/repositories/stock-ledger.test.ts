import { ALL_TIME } from "@digbook/core";
import { march, openBooks } from "../../../testing/books";
import { stockLedgerRepository } from "./stock-ledger";

let books;
beforeEach(async () => {
	books = await openBooks();
	await books.buy(march(1), 100_000, 9000_00);
	await books.buy(march(5), 100_000, 9600_00);
	await books.issue(march(5), 40_000);
	await books.count(march(10), "end", 150_000);
	await books.issue(march(11), 10_000);
});

test("a period's moves lead from its opening to its closing", async () => {
	expect(await stockLedgerRepository.summary(books.db, "diesel", { from: march(5), to: march(10) })).toEqual({
		opening: { qty: 100_000, value: 9000_00 },
		in: { qty: 100_000, value: 9600_00 },
		out: { qty: -40_000, value: -3720_00 },
		return: { qty: 0, value: 0 },
		count: { qty: -10_000, value: -930_00 },
		closing: { qty: 150_000, value: 13950_00 },
	});
});

test("all time closes with what is on hand", async () => {
	const { closing } = await stockLedgerRepository.summary(books.db, "diesel", ALL_TIME);
	expect(closing).toEqual({ qty: 140_000, value: 13020_00 });
});

test("140 L last 56 days after 50 L went in the item's first 20", async () => {
	expect(await stockLedgerRepository.daysLeft(books.db, "diesel", march(20))).toBe(56);
});
