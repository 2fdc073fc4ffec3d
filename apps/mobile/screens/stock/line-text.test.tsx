import { save } from "@/database/save";
import { jobLineRepository } from "@/repositories/job-lines";
import { march, openBooks } from "../../../../testing/books";
import { lineSchema, newLine, storedLine, withProposal } from "./line-text";

const price = (unitCost, fields = {}) => ({ fromClient: false, vendorId: null, unitCost, date: march(1), ...fields });
const AT_PUMP = {
	...{ itemId: "diesel", source: "bought", bought: { vendorId: "vendor1" }, isDeducted: null, clientName: null },
	prices: [price(101_0000), price(96_0000, { vendorId: "vendor1" })],
};
const proposed = (typed = {}) => ({ ...withProposal(newLine("line"), AT_PUMP), ...typed });

const problemsOf = (text) =>
	Object.fromEntries(lineSchema.safeParse(text).error.issues.map(({ path, message }) => [path[0], message]));

test.each([
	[{ qty: "40" }, { qty: 40_000, amount: 3840_00, vendorId: "vendor1" }],
	[{ amount: "3,840.00" }, { qty: 40_000, amount: 3840_00 }],
	[
		{ qty: "39", amount: "3840", unitCost: "x" },
		{ qty: 39_000, amount: 3840_00, unitCost: null },
	],
	[
		{ amount: "3840", unitCost: "", payment: "paid" },
		{ qty: 0, amount: 3840_00, vendorId: null },
	],
	[
		{ source: "client", charge: "free", qty: "40", amount: "x" },
		{ amount: 0, fromClient: true, vendorId: null },
	],
])("a pump's line with %j is saved as %j", (typed, line) => {
	expect(lineSchema.parse(proposed(typed))).toMatchObject({ type: "direct", ...line });
});

test("a line from the store ignores what its other sources hold", () => {
	const text = proposed({ source: "store", qty: "5", amount: "x", slipNo: "7" });
	expect(lineSchema.parse(text)).toEqual({ id: "line", itemId: "diesel", qty: 5_000 });
});

test.each([
	[{}, { qty: "Enter the quantity or the amount" }],
	[
		{ qty: "40", unitCost: "", payment: "" },
		{ amount: "Enter the amount or the price", payment: "Choose one of these" },
	],
	[{ qty: "40", vendorId: "" }, { vendorId: "Choose one from the list" }],
	[{ qty: "40", source: "client" }, { charge: "Choose one of these" }],
	[{ qty: "40", amount: "12abc" }, { amount: expect.any(String) }],
])("a pump's line with %j is refused", (typed, problems) => {
	expect(problemsOf(proposed(typed))).toEqual(problems);
});

test("the price follows the supplier until one is typed", () => {
	const priceAfter = (typed) => withProposal(proposed(typed), AT_PUMP).unitCost;
	expect([{}, { payment: "paid" }, { source: "client" }, { payment: "paid", unitCost: "97" }].map(priceAfter)).toEqual([
		"96",
		"101",
		"",
		"97",
	]);
});

test("another site's source is taken, unless one was chosen or a slip is being copied", () => {
	const sourceAfter = (typed) => withProposal(proposed(typed), { ...AT_PUMP, source: "client" }).source;
	expect([{ qty: "40" }, { source: "store" }, { slipNo: "7" }].map(sourceAfter)).toEqual(["client", "store", "bought"]);
});

test.each([
	{ qty: 0, amount: 2000_00 },
	{ qty: 20_833, amount: 2000_00, vendorId: "vendor1", slipNo: "7" },
	{ qty: 40_000, unitCost: 95_5500 },
	{ qty: 40_000, amount: 0, fromClient: true },
	{ qty: 0, amount: 900_00, fromClient: true },
])("a stored %j that is opened and saved does not change, whatever is proposed", async (fields) => {
	const books = await openBooks();
	const workLogId = await books.log({}, [{ id: "line", itemId: "diesel", type: "direct", ...fields }]);
	const stored = await books.get("stockMove", "line");
	const line = lineSchema.parse(withProposal(storedLine(stored), AT_PUMP));
	await save(books.store, (change) => jobLineRepository.write(change, stored, line, { workLogId }));
	expect(await books.get("stockMove", "line")).toEqual(stored);
});
