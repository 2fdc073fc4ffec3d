import { itemRepository } from "@/repositories/items";
import { stockMoveRepository } from "@/repositories/stock-moves";
import { workLogRepository } from "@/repositories/work-logs";
import { dieselLine, march, openBooks } from "../../../testing/books";
import { RepricingNotice, save } from "./save";

let books;
beforeEach(async () => {
	books = await openBooks();
	await books.buy(march(1), 100_000, 9000_00);
});

describe("repricing", () => {
	const buyAt96 = (date, options) =>
		save(
			books.store,
			(change) =>
				stockMoveRepository.writePurchase(change, null, {
					...{ itemId: "diesel", note: "", vendorBillId: null },
					...{ date, qty: 100_000, unitCost: 96_0000 },
				}),
			options,
		);
	let logId;
	const jobCost = async () => (await workLogRepository.get(books.db, logId)).jobCost;
	beforeEach(async () => {
		logId = await books.log({ date: march(10) }, [dieselLine(40_000)]);
	});

	test("is announced before anything is saved", async () => {
		const before = await books.everyRow();
		const notice = await buyAt96(march(5), { announceRepricing: true }).catch((error) => error);
		expect(notice).toBeInstanceOf(RepricingNotice);
		expect(notice.repricing).toEqual({ issues: { moves: 1, difference: 120_00 }, counts: [] });
		expect(await books.everyRow()).toEqual(before);
	});

	test("follows a late delivery, and its deletion", async () => {
		const id = await buyAt96(march(5));
		expect(await jobCost()).toBe(3720_00);
		await books.remove("stockMove", id);
		expect(await jobCost()).toBe(3600_00);
	});

	test("is not announced when no cost changes", async () => {
		await buyAt96(march(11), { announceRepricing: true });
		expect(await jobCost()).toBe(3600_00);
	});
});

test("saves made at once take turns, and a refused one takes no other with it", async () => {
	const results = await Promise.allSettled([60_000, 60_000, 30_000].map((qty) => books.log({}, [dieselLine(qty)])));
	expect(results.map(({ status }) => status)).toEqual(["fulfilled", "rejected", "fulfilled"]);
	expect((await books.everyRow()).workLog).toHaveLength(2);
	expect(await itemRepository.get(books.db, "diesel")).toMatchObject({ qty: 10_000, value: 900_00 });
});

test("a read never sees a save that is then refused", async () => {
	let isSaving = true;
	const saving = expect(books.log({}, [dieselLine(120_000)]).finally(() => (isSaving = false))).rejects.toThrow("Only");
	do expect(await books.db.selectFrom("workLog").select("id").execute()).toEqual([]);
	while (isSaving);
	await saving;
});
