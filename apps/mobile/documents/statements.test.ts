import { inMinutes } from "@digbook/core";
import { businessRepository } from "@/repositories/business";
import { MARCH, march, openBooks } from "../../../testing/books";
import { figuresOf, readReport } from "../../../testing/reports";
import { reportHtml } from "./report-html";

let books;
beforeEach(async () => {
	books = await openBooks();
	await books.addNamed("site", "site2", "Site 2");
});

const statementOf = (request = {}) =>
	readReport(books.db, { name: "client", partyId: "client1", period: MARCH, ...request });
const pay = (date, amount, siteId, fields = {}) =>
	books.create("clientPayment", {
		clientId: "client1",
		siteId,
		date,
		amount,
		method: "Bank",
		reference: "",
		...fields,
	});

test("a client's statement gives each log's slip and readings, and only the columns that hold something", async () => {
	await books.log({ date: march(2), ...inMinutes(80) });
	const headings = async () => (await statementOf()).columns.map(({ heading }) => heading).join(" ");
	expect(await headings()).toBe("Date Site Machine Entry Hours Rate Work Paid Balance");

	await books.log({ date: march(3), startMeter: 1200_00, endMeter: 1206_50, slipNo: "007" });
	await books.log({ date: march(4), startMeter: 1206_50, hours: 2_00 });
	expect(await headings()).toBe("Date Slip Site Machine Entry Meter Hours Rate Work Paid Balance");
	expect((await statementOf()).rows.slice(1).map((row) => [row[1], ...row.slice(5, 9)])).toEqual([
		["", "", "1:20", "50.00", "66.67"],
		["007", "1,200–1,206.5", "6.5", "50.00", "325.00"],
		["", "from 1,206.5", "2", "50.00", "100.00"],
	]);
});

test("both statements carry the business's details, and only a client is told how to pay", async () => {
	await books.update("vendor", "vendor1", { openingBalance: 1_00 });
	await books.log();
	expect(reportHtml(await statementOf())).not.toMatch(/Phone|Tax number|How to pay/);

	const details = { address: "Plot 4\nPune", phone: "020 555", taxNo: "27AB", howToPay: "UPI <b>yard@bank</b>" };
	await books.update("business", (await businessRepository.get(books.db)).id, details);
	const [client, vendor] = [await statementOf(), await statementOf({ name: "vendor", partyId: "vendor1" })].map(
		reportHtml,
	);
	for (const html of [client, vendor]) expect(html).toMatch(/Plot 4\nPune.*Phone: 020 555.*Tax number: 27AB/);
	expect(client).toMatch(/<\/table>\n.*How to pay.*UPI &lt;b&gt;yard@bank/);
	expect(vendor).not.toContain("yard@bank");
});

test("a site's statement holds what names the site, and leads from its balance to the whole account's", async () => {
	await books.update("client", "client1", { openingBalance: 1000_00 });
	await books.log({ date: "2026-02-10", hours: 10_00, rate: 500_00 });
	await pay("2026-02-20", 2000_00, "site1");
	await books.log({ hours: 6_00, rate: 500_00 });
	await books.log({ hours: 4_00, rate: 500_00, siteId: "site2" });
	await pay(march(11), 300_00, "site2");
	await pay(march(12), 500_00, "site1");
	await pay(march(13), 9000_00, null);
	await pay(march(14), 100_00, null, { refund: true });
	await pay("2026-04-01", 7_00, null);
	await books.create("adjustment", {
		...{ date: march(15), type: "less", amount: 50_00, description: "Agreed", clientId: "client1" },
		...{ workerId: null, vendorId: null, machineId: null, siteId: null },
	});

	const site = await statementOf({ siteId: "site1" });
	expect(figuresOf(site.summary)).toEqual({
		"Brought forward": "3,000.00",
		Work: "3,000.00",
		Paid: "500.00",
		"Balance for this site": "5,500.00",
	});
	expect(site.rows.map((row) => row.at(-1))).toEqual(["3,000.00", "6,000.00", "5,500.00"]);
	expect(figuresOf(site.leftOut.figures)).toEqual({
		"This site": "5,500.00",
		"Other sites": "1,700.00",
		"Opening balance": "1,000.00",
		"Charges and discounts with no site": "−50.00",
		"Payments with no site": "−8,900.00",
		"Balance of the whole account": "750.00 paid ahead",
	});
	expect((await statementOf()).totals.at(-1)).toBe("750.00 paid ahead");
	expect(reportHtml(site)).toMatch(/Site: Site 1[^]*only the entries for this site[^]*750\.00 paid ahead/);
	expect(reportHtml(site)).not.toContain("Site 2");
});
