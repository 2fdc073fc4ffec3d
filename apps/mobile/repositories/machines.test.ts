import { dieselLine, MARCH, march, openBooks } from "../../../testing/books";
import { machineRepository } from "./machines";

test("fuel is compared with the 90 days before the period, one unit at a time", async () => {
	const books = await openBooks();
	await books.addNamed("item", "gas", "Gas", { unit: "kg" });
	await books.buy("2025-11-01", 2000_000, 2000_00);
	await books.buy("2025-11-01", 10_000, 10_00, { itemId: "gas" });
	await books.log({ date: "2025-11-30", hours: 20_00 }, [dieselLine(900_000)]);
	await books.log({ date: "2025-12-01", hours: 20_00 }, [dieselLine(200_000)]);
	await books.log({ date: march(1), hours: 20_00 }, [dieselLine(242_000)]);
	await books.issue(march(2), 5_000, { itemId: "gas" });
	expect(await machineRepository.fuelUse(books.db, "machine1", MARCH)).toMatchObject([
		{ unit: "kg", current: { qty: 5_000 }, flagged: false },
		{
			unit: "L",
			current: { qty: 242_000 },
			baseline: { qty: 200_000, seconds: 20 * 3600 },
			change: 21_0,
			flagged: true,
		},
	]);
});
