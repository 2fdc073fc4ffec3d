import { EVERY_ROW } from "@/database/sql";
import { MARCH, march, openBooks } from "../../../testing/books";
import { profitRepository } from "./profit";

test("a bill that is all stock, a full credit and a count that agrees are not listed as costs", async () => {
	const books = await openBooks();
	const bill = { date: march(1), vendorId: "vendor1", dueDate: null, note: "", machineId: null, siteId: null };
	for (const [billNo, amount] of [
		["B-1", 9000_00],
		["B-2", 9200_00],
	])
		await books.buy(march(1), 100_000, 9000_00, {
			vendorBillId: await books.create("vendorBill", { ...bill, billNo, amount }),
		});
	await books.count(march(2), "end", 200_000);
	await books.update("stockMove", await books.buy(march(3), 10_000, 900_00), { type: "return" });
	expect(await profitRepository.entries(books.db, { period: MARCH }, EVERY_ROW)).toMatchObject([
		{ line: "bills", partyName: "Vendor 1", remark: "B-2", amount: 200_00 },
	]);
});
