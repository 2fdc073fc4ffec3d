import { save } from "@/database/save";
import { dieselLine, logFields, march, openBooks } from "../../../testing/books";
import { accountRepository } from "./accounts";
import { itemRepository } from "./items";
import { workLogRepository } from "./work-logs";

const slip = (fields = {}) => ({
	...dieselLine(40_000, "slip"),
	...{ type: "direct", amount: 3840_00, vendorId: "vendor1", slipNo: "7", ...fields },
});

let books, logId;
beforeEach(async () => {
	books = await openBooks();
	await books.buy(march(1), 100_000, 9000_00);
	logId = await books.log({}, [dieselLine(10_000, "issue"), slip()]);
});

const edit = (lines, fields = {}) =>
	save(books.store, async (change) => {
		const existing = await workLogRepository.editable(change.db, logId);
		workLogRepository.write(change, existing, logFields(fields), lines);
	});

const figures = async () => ({
	jobCost: (await workLogRepository.get(books.db, logId)).jobCost,
	litres: (await itemRepository.get(books.db, "diesel")).qty / 1000,
	payable: await accountRepository.balance(books.db, "vendor", "vendor1"),
	receivable: await accountRepository.balance(books.db, "client", "client1"),
});

test("a slip costs its own amount, is owed to its vendor, and leaves the store alone", async () => {
	expect(await figures()).toEqual({ jobCost: 4740_00, litres: 90, payable: 3840_00, receivable: 400_00 });
});

test("a line that changes its source keeps nothing of the old one", async () => {
	await edit([slip({ id: "issue", vendorId: null, fromClient: true, amount: 300_00 }), dieselLine(40_000, "slip")]);
	expect(await figures()).toEqual({ jobCost: 3900_00, litres: 60, payable: 0, receivable: 100_00 });
	expect(await books.get("stockMove", "slip")).toMatchObject({ type: "out", amount: null, vendorId: null, slipNo: "" });
});

test("a billed slip stays on its bill through edits of its log, until its supplier changes", async () => {
	const vendorBillId = await books.create("vendorBill", {
		...{ vendorId: "vendor1", date: march(31), billNo: "B1", amount: 3840_00 },
		...{ dueDate: null, note: "", machineId: null, siteId: null },
	});
	await books.update("stockMove", "slip", { vendorBillId });
	await edit([slip({ slipNo: "8" })], { date: march(11) });
	expect(await books.get("stockMove", "slip")).toMatchObject({ vendorBillId, slipNo: "8" });
	expect((await figures()).payable).toBe(3840_00);

	await edit([slip({ vendorId: null })]);
	expect((await books.get("stockMove", "slip")).vendorBillId).toBeNull();
});

test.each([
	["return", undefined, { jobCost: 3840_00, litres: 100, payable: 3840_00 }],
	["keep", true, { jobCost: 900_00, litres: 90, payable: 0 }],
])("deleting a log with %s for its stock removes its slips only if told to", async (stock, removesDirect, left) => {
	await save(books.store, (change) => workLogRepository.remove(change, logId, stock, removesDirect));
	expect(await figures()).toEqual({ ...left, receivable: 0 });
});
