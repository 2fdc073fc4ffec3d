import { save } from "@/database/save";
import { EVERY_ROW } from "@/database/sql";
import { dieselLine, MARCH, march, openBooks } from "../../../testing/books";
import { readFigures } from "../../../tools/figures/read-figures";
import { accountRepository } from "./accounts";
import { machineRepository } from "./machines";
import { recordRepository } from "./records";
import { workLogRepository } from "./work-logs";

let books;
beforeEach(async () => {
	books = await openBooks();
});

const listed = async (filter = {}) =>
	(await machineRepository.list(books.db, { search: "", showInactive: false, ...filter }, MARCH, EVERY_ROW)).map(
		({ name }) => name,
	);

describe("deleting and deactivating", () => {
	test.each([
		["machine", "machine1"],
		["worker", "operator1"],
		["client", "client1"],
		["site", "site1"],
		["item", "diesel"],
	])("a %s with history cannot be deleted", async (kind, id) => {
		await books.buy(march(1), 10_000, 900_00);
		await books.log();
		await expect(books.remove(kind, id)).rejects.toThrow("can only be deactivated");
	});

	test("a worker's own pay rates are not history", async () => {
		await books.remove("worker", "operator1");
		expect(await recordRepository.choices(books.db, "worker")).toEqual([]);
	});

	test.each([
		["keep", true],
		["return", false],
	])("after deleting a log with “%s” for its stock, its machine has history: %s", async (stock, hasHistory) => {
		await books.buy(march(1), 10_000, 900_00);
		const id = await books.log({}, [dieselLine(1_000)]);
		await save(books.store, (change) => workLogRepository.remove(change, id, stock));
		expect(await recordRepository.hasHistory(books.db, "machine", "machine1")).toBe(hasHistory);
	});

	test("deactivating hides a machine from the list and changes no figure", async () => {
		await books.log();
		const figures = await readFigures(books.db, MARCH);
		const machine = await books.get("machine", "machine1");
		await save(books.store, (change) => recordRepository.setActive(change, "machine", machine, false));
		expect([await listed(), await listed({ showInactive: true })]).toEqual([[], ["Machine 1"]]);
		expect(await readFigures(books.db, MARCH)).toEqual(figures);
	});

	test("a deleted machine comes back inactive when a log refers to it", async () => {
		await books.remove("machine", "machine1");
		await books.log();
		expect(await books.get("machine", "machine1")).toMatchObject({ active: false });
	});
});

describe("fields that history fixes", () => {
	beforeEach(() => books.addNamed("client", "client2", "Client 2"));
	const changeClient = () => books.update("site", "site1", { clientId: "client2" });
	const payment = { clientId: "client1", siteId: "site1", date: march(2), amount: 1, method: "", reference: "" };

	test("a site without logs can change client, who then owes for its work", async () => {
		await changeClient();
		await books.log();
		expect(Object.fromEntries(await accountRepository.balances(books.db, "client"))).toEqual({
			client1: 0,
			client2: 400_00,
		});
	});

	test.each([
		["a log", () => books.log()],
		["a payment", () => books.create("clientPayment", payment)],
	])("a site with %s keeps its client", async (_, enter) => {
		await enter();
		await expect(changeClient()).rejects.toThrow("client cannot change");
	});

	test("an item with moves keeps its unit", async () => {
		await books.buy(march(1), 1_000, 90_00);
		await expect(books.update("item", "diesel", { unit: "gal" })).rejects.toThrow("unit cannot change");
	});
});

test.each([
	["éclair", ["Éclair 50%"]],
	["КРАН", ["Кран [2]"]],
	["खुदाई", ["खुदाई_*?"]],
	["50 ÉCL", ["Éclair 50%"]],
	["50%", ["Éclair 50%"]],
	["éc_air", []],
	["é*r", []],
	["кра?2", []],
	["[2]", ["Кран [2]"]],
	["кран'2", ["Кран [2]"]],
])("searching for %s ignores case and punctuation, and knows no wildcard", async (search, found) => {
	for (const [index, name] of ["Éclair 50%", "Кран [2]", "खुदाई_*?"].entries())
		await books.addNamed("machine", "extra" + index, name);
	expect(await listed({ search })).toEqual(found);
});
