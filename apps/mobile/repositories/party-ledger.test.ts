import { shiftMonth } from "@digbook/core";
import { save } from "@/database/save";
import { EVERY_ROW } from "@/database/sql";
import { addBill, addSlip } from "../../../testing/bills";
import { march, openBooks } from "../../../testing/books";
import { openNodeFile } from "../../../tools/node-store";
import { partyLedgerRepository } from "./party-ledger";
import { stockMoveRepository } from "./stock-moves";

let books, parameters;
beforeEach(async () => {
	const file = openNodeFile();
	parameters = [];
	books = await openBooks({ ...file, run: (sql, values) => (parameters.push(...values), file.run(sql, values)) });
});

const ledger = (party, page = EVERY_ROW) => partyLedgerRepository.lines(books.db, party, `${party}1`, page);
const unpaidSince = (party) => partyLedgerRepository.unpaidSince(books.db, party, `${party}1`);
const pay = (party, date, amount, refund = false) =>
	books.create(`${party}Payment`, {
		[`${party}Id`]: `${party}1`,
		date,
		amount,
		refund,
		method: "",
		reference: "",
		siteId: null,
	});

test("a vendor's ledger runs a balance through slips, bills, returns and payments, on any page", async () => {
	await books.update("vendor", "vendor1", { openingBalance: 1000_00 });
	const slip = await addSlip(books, "2025-11-20", 3840_00);
	await addBill(books, "2025-12-02", 3900_00, [slip]);
	await pay("vendor", "2026-01-05", 4000_00);
	await books.buy(march(3), 100_000, 9000_00, { vendorId: "vendor1" });
	const back = { itemId: "diesel", date: march(4), qty: 10_000, amount: 900_00, note: "", vendorId: "vendor1" };
	await save(books.store, (change) => stockMoveRepository.writeReturn(change, null, back));

	const lines = await ledger("vendor");
	expect(lines.map(({ type, owed, balance, isUnbilled }) => [type, owed, balance, isUnbilled])).toEqual([
		["returned", -900_00, 9000_00, false],
		["supplied", 9000_00, 9900_00, true],
		["payment", -4000_00, 900_00, false],
		["bill", 60_00, 4900_00, false],
		["supplied", 3840_00, 4840_00, false],
	]);
	for (const offset of [0, 1, 2, 3, 4, 5])
		expect(await ledger("vendor", { offset, limit: 2 })).toEqual(lines.slice(offset, offset + 2));
});

test("a client's ledger has the work and fuel of their own sites", async () => {
	await books.addNamed("client", "client2", "Client 2");
	await books.addNamed("site", "site2", "Site 2", { clientId: "client2" });
	await books.log({ siteId: "site2" });
	expect(await ledger("client")).toEqual([]);
	await books.log();
	await addSlip(books, march(11), 150_00, { vendorId: null, fromClient: true, siteId: "site1" });
	expect((await ledger("client")).map(({ balance }) => balance)).toEqual([250_00, 400_00]);
});

test("payments settle the oldest amounts first, and a bounced cheque brings their age back", async () => {
	await books.update("client", "client1", { openingBalance: 100_00 });
	for (const date of ["2025-12-10", "2026-01-10", march(10)]) await books.log({ date });
	expect(await unpaidSince("client")).toBe("opening");
	await pay("client", march(11), 499_99);
	expect(await unpaidSince("client")).toBe("2025-12-10");
	await pay("client", march(12), 1);
	expect(await unpaidSince("client")).toBe("2026-01-10");
	await pay("client", march(13), 800_00);
	expect(await unpaidSince("client")).toBeNull();
	await pay("client", march(20), 800_00, true);
	expect(await unpaidSince("client")).toBe("2026-01-10");
});

test("opening a ledger asks for no day of the older years", async () => {
	for (let months = 0; months < 30; months++) await addSlip(books, `${shiftMonth("2026-03", -months)}-05`, 100_00);
	await pay("vendor", march(6), 2800_00);
	parameters.length = 0;
	await ledger("vendor", { offset: 0, limit: 4 });
	expect(await unpaidSince("vendor")).toBe("2026-02-05");
	expect(parameters.filter((value) => /^\d{4}-\d\d-\d\d$/.test(value)).sort()[0]).toBe("2025-12-01");
});
