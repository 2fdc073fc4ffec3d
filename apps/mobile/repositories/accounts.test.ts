import { ALL_TIME, inMinutes } from "@digbook/core";
import { save } from "@/database/save";
import { MARCH, march, openBooks } from "../../../testing/books";
import { readReport } from "../../../testing/reports";
import { accountRepository } from "./accounts";
import { profitRepository } from "./profit";
import { stockMoveRepository } from "./stock-moves";

let books;
beforeEach(async () => {
	books = await openBooks();
});

const NOBODY = { clientId: null, vendorId: null, workerId: null, machineId: null, siteId: null };
const adjust = (type, amount, fields) =>
	books.create("adjustment", { ...NOBODY, date: march(12), type, amount, description: "Agreed", ...fields });
const direct = (fields) =>
	save(books.store, (change) =>
		stockMoveRepository.writeDirect(change, null, {
			itemId: "diesel",
			qty: 40_000,
			amount: 3840_00,
			note: "",
			...fields,
		}),
	);
const bill = (date, amount, vendorId = "vendor1") =>
	books.create("vendorBill", { ...NOBODY, vendorId, date, amount, billNo: "P-4", dueDate: null, note: "" });
const statementOf = (name, period = MARCH) => readReport(books.db, { name, partyId: `${name}1`, period });
const refusalOf = (saving) =>
	saving.then(
		() => null,
		({ message, culprit }) => [culprit.field, message],
	);

test("a client's statement shows each price, charge, discount, supply and refund", async () => {
	const workLogId = await books.log({ per: "trip", qty: 40_000, hours: null, rate: 150_00, slipNo: "17" });
	await direct({ workLogId, fromClient: true, amount: 1000_00 });
	await adjust("add", 3000_00, { clientId: "client1", description: "Shifting", siteId: "site1" });
	await adjust("less", 200_00, { clientId: "client1" });
	const payment = { clientId: "client1", siteId: null, date: march(20), method: "Cheque", reference: "" };
	await books.create("clientPayment", { ...payment, amount: 8000_00 });
	await books.create("clientPayment", { ...payment, amount: 200_00, refund: true });

	const { rows, totals } = await statementOf("client");
	expect([...rows.slice(1), totals].map((row) => row.slice(1))).toEqual([
		["17", "Site 1", "Machine 1", "Excavation", "40 trips", "150.00", "6,000.00", "", "6,000.00"],
		["", "Site 1", "Machine 1", "Supplied by client · Diesel · 40 L", "", "", "−1,000.00", "", "5,000.00"],
		["", "Site 1", "", "Charge · Shifting", "", "", "3,000.00", "", "8,000.00"],
		["", "", "", "Discount · Agreed", "", "", "−200.00", "", "7,800.00"],
		["", "", "", "Payment · Cheque", "", "", "", "8,000.00", "200.00 paid ahead"],
		["", "", "", "Refund · Cheque", "", "", "", "−200.00", "0.00"],
		["", "", "", "", "", "", "7,800.00", "7,800.00", "0.00"],
	]);
});

test("a slip on account is owed from its day, and its bill changes no past statement", async () => {
	const slip = await direct({ date: march(10), machineId: "machine1", siteId: null, vendorId: "vendor1" });
	const before = await statementOf("vendor");
	await books.update("stockMove", slip, { vendorBillId: await bill("2026-04-03", 3900_00) });

	expect(before.totals.at(-1)).toBe("3,840.00");
	expect(await statementOf("vendor")).toEqual(before);
	expect((await statementOf("vendor", { from: "2026-04-01", to: "2026-04-30" })).rows[1]).toEqual([
		"3 Apr 2026",
		"Bill P-4 · 3,900.00 minus 3,840.00 already on account",
		"60.00",
		"",
		"3,900.00",
	]);
	expect(await profitRepository.lines(books.db, { period: ALL_TIME })).toMatchObject({
		stockUsed: 3840_00,
		bills: 60_00,
	});
});

test("the day's minimum follows its logs as they come and go", async () => {
	const price = { rate: 1500_00, minimumSeconds: 4 * 3600, minimumIsDaily: true };
	const owed = () => accountRepository.balance(books.db, "client", "client1");
	const first = await books.log({ ...price, ...inMinutes(160) });
	const second = await books.log({ ...price, ...inMinutes(30) });
	expect(await owed()).toBe(6000_00);
	await books.update("workLog", second, { date: march(11) });
	expect(await owed()).toBe(12000_00);
	await books.remove("workLog", first);
	expect(await owed()).toBe(6000_00);
});

test("what breaks a rule is refused under its field", async () => {
	await books.addNamed("client", "client2", "Client 2");
	await books.addNamed("vendor", "vendor2", "Vendor 2");
	await adjust("add", 1, { clientId: "client1", siteId: "site1" });
	const vendorBillId = await bill(march(20), 9000_00, "vendor2");
	const atMachine = { date: march(10), machineId: "machine1", siteId: null };

	expect([
		await refusalOf(adjust("add", 1, { clientId: "client2", siteId: "site1" })),
		await refusalOf(adjust("add", 1, { clientId: "client1", workerId: "operator1" })),
		await refusalOf(adjust("add", 1, { vendorId: "vendor1" })),
		await refusalOf(books.update("site", "site1", { clientId: "client2" })),
		await refusalOf(books.log({ per: "trip", qty: 0 })),
		await refusalOf(books.log({ hours: null })),
		await refusalOf(books.log({ helperId: "operator1" })),
		await refusalOf(books.log({ helperId: "nobody" })),
		await refusalOf(direct({ ...atMachine, fromClient: true })),
		await refusalOf(direct({ ...atMachine, vendorId: "vendor1", vendorBillId })),
	]).toEqual([
		["siteId", "This site belongs to another client"],
		["clientId", "Choose one client, vendor or worker"],
		["type", "Enter what a vendor charges as a bill"],
		["clientId", "The client cannot change after a site has entries"],
		["qty", "The quantity must be above 0"],
		["hours", "Enter both meter readings, or the hours"],
		["helperId", "The helper must be someone other than the operator"],
		["helperId", "This worker does not exist"],
		["siteId", "Choose the site whose client supplied it"],
		["vendorBillId", "This is on another vendor's account, so it cannot go on this bill"],
	]);
});

test("a helper on a log has history", async () => {
	await books.hire("helper1", "Helper 1");
	await books.log({ helperId: "helper1" });
	await expect(books.remove("worker", "helper1")).rejects.toThrow("can only be deactivated");
});
