import { save } from "@/database/save";
import { stockMoveRepository } from "@/repositories/stock-moves";
import { march, openBooks } from "../../../testing/books";
import { describeRepricing } from "./repricing-words";

test("a confirmation about counts names litres, and says loss or surplus", async () => {
	const books = await openBooks();
	await books.buy(march(1), 100_000, 9000_00);
	await books.count(march(10), "end", 190_000);
	await books.count(march(20), "end", 180_000);
	await books.count(march(30), "end", 175_000);
	const late = { itemId: "diesel", date: march(5), qty: 100_000, amount: 10000_00, note: "", vendorBillId: null };
	const notice = await save(books.store, (change) => stockMoveRepository.writePurchase(change, null, late), {
		announceRepricing: true,
	}).catch((error) => error);
	expect((await describeRepricing(books.db, notice.repricing, "INR")).split("\n")).toEqual([
		"The count of Diesel on 10 Mar 2026 showed a surplus of 90 L (8,100.00). It will show a loss of 10 L (950.00).",
		"This changes the value of a loss of 15 L of Diesel (2 counts): 75.00 more.",
	]);
});
