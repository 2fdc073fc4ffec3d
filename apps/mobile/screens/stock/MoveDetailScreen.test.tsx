import { ALL_TIME } from "@digbook/core";
import { screen } from "@testing-library/react-native";
import { save } from "@/database/save";
import { itemRepository } from "@/repositories/items";
import { stockMoveRepository } from "@/repositories/stock-moves";
import { vendorBillRepository } from "@/repositories/vendor-bills";
import { march, openBooks } from "../../../../testing/books";
import { press, pressEdit, pressMenu, renderStack, type } from "../../../../testing/screen-steps";
import { CountFormScreen } from "./CountFormScreen";
import { MoveDetailScreen } from "./MoveDetailScreen";
import { PurchaseFormScreen } from "./PurchaseFormScreen";

let books, stack;
beforeEach(async () => {
	books = await openBooks();
	stack = await renderStack(books, {
		MoveDetail: MoveDetailScreen,
		PurchaseForm: PurchaseFormScreen,
		CountForm: CountFormScreen,
	});
});

/** 100 L at 90, on a bill of 9,000.00 unless it is given more. */
const openPurchase = async (amount = null) => {
	await save(books.store, (change) =>
		stockMoveRepository.writeDelivery(change, null, {
			date: march(1),
			note: "",
			lines: [{ id: "purchase", itemId: "diesel", qty: 100_000, unitCost: 90_0000 }],
			bill: { vendorId: "vendor1", billNo: "", dueDate: null, amount },
		}),
	);
	await stack.open("MoveDetail", { id: "purchase" });
};

const figures = async () => ({
	...(await vendorBillRepository.totals(books.db, { period: ALL_TIME })),
	stock: (await itemRepository.get(books.db, "diesel")).value,
});

test.each([
	["Lower it to ₹900.00", { amount: 900_00, remainder: 0 }],
	["Keep the bill", { amount: 9000_00, remainder: 8100_00 }],
])("lowering a purchase says what its bill would cost: %s", async (answer, bill) => {
	await openPurchase();
	await pressEdit();
	await type("Quantity", "10");
	await press("Save");
	await screen.findByText(/bill of ₹9,000\.00 from Vendor 1.* ₹8,100\.00 of it .* counts as a cost on 1 Mar/);
	await press(answer);
	await stack.reach("MoveDetail");
	expect(await figures()).toEqual({ ...bill, bills: 1, stock: 900_00 });
});

test("a purchase that turns out paid on the spot can take its bill away", async () => {
	await openPurchase();
	await pressEdit();
	await type("Quantity", "50");
	await press("Paid on the spot");
	await press("Save");
	await press("Delete the bill");
	await stack.reach("MoveDetail");
	expect(await figures()).toEqual({ bills: 0, amount: 0, remainder: 0, stock: 4500_00 });
});

test.each([
	["101", /other charges fall from ₹500\.00 to ₹410\.00/, "Keep the bill", [9500_00, 410_00, 9090_00]],
	["101", /It now costs ₹90\.00 more/, "Raise it to ₹9,590.00", [9590_00, 500_00, 9090_00]],
	["110", /₹400\.00 more than the bill's amount/, "Raise it to ₹10,400.00", [10400_00, 500_00, 9900_00]],
])("raising a purchase to %s L asks about its bill: %s", async (qty, words, answer, [amount, remainder, stock]) => {
	await openPurchase(9500_00);
	await pressEdit();
	await type("Quantity", qty);
	await press("Save");
	await screen.findByText(words);
	await press(answer);
	await stack.reach("MoveDetail");
	expect(await figures()).toEqual({ bills: 1, amount, remainder, stock });
});

test("switching between unit cost and line total keeps the total", async () => {
	await stack.open("PurchaseForm", { itemId: "diesel", qty: "100", date: march(1) });
	await type("Unit cost", "90");
	await press("By line total");
	expect(screen.getByLabelText("Line total")).toHaveDisplayValue("9000");
	await type("Line total", "9100");
	await press("By unit cost");
	expect(screen.getByLabelText("Unit cost")).toHaveDisplayValue("91");
	await press("Save");
	await stack.reach("Home");
	expect(await itemRepository.get(books.db, "diesel", march(1))).toMatchObject({ qty: 100_000, value: 9100_00 });
});

test("a late purchase says that its day's issues keep their cost", async () => {
	await books.buy(march(1), 100_000, 9000_00);
	await books.issue(march(5), 40_000);
	await stack.open("PurchaseForm", { itemId: "diesel", date: march(5) });
	expect(await screen.findByText(/already has issues of Diesel\. Their cost does not change/)).toBeOnTheScreen();
});

test.each([
	["Delete the bill", null, { bills: 0, amount: 0, remainder: 0 }],
	["Keep the bill", null, { bills: 1, amount: 9000_00, remainder: 9000_00 }],
	["Lower it to ₹500.00", 9500_00, { bills: 1, amount: 500_00, remainder: 500_00 }],
])("deleting a purchase asks about its bill: %s", async (answer, billAmount, bills) => {
	await openPurchase(billAmount);
	await pressMenu("Delete");
	await screen.findByText("Delete this purchase?");
	await press("Delete");
	await screen.findByText(/₹9,000\.00 of it is no longer for stock/);
	await press(answer);
	await stack.reach("Home");
	expect(await figures()).toEqual({ ...bills, stock: 0 });
});

test("a count's page follows it to another moment", async () => {
	await books.buy(march(1), 100_000, 9000_00);
	await books.issue(march(5), 4_000);
	await stack.open("MoveDetail", { id: await books.count(march(5), "end", 90_000) });
	expect(await screen.findByTestId("figure Shortage")).toHaveTextContent("6 L");
	await pressEdit();
	await press("Start of day");
	await press("Save");
	await stack.reach("MoveDetail");
	expect(await screen.findByText("10 L")).toBe(screen.getByTestId("figure Shortage"));
});
