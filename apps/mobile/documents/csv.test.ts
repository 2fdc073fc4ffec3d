import { dayPeriod, inMinutes, LIMITS } from "@digbook/core";
import { MARCH, march, openBooks } from "../../../testing/books";
import { readCsv } from "../../../testing/reports";
import { buildReport } from "./build-report";
import { dayCell, hoursCell, moneyIn } from "./cells";
import { listCsv, reportCsv } from "./csv";
import { fileNameOf } from "./file-name";
import { expenseList, logList, paymentList } from "./lists";

const money = moneyIn("INR");
const lineOf = (cells, mark = ".") =>
	listCsv({ columns: cells.map(() => ({ heading: "" })), rows: [cells] }, mark).replace(/^.*\r\n/, "");
const linesOf = (csv) => csv.slice(1).split("\r\n");

describe("a cell", () => {
	test.each([
		"=1+1",
		"+91 98",
		"-A1",
		"@SUM(A1)",
		" =A1",
		"\t=A1",
		"=A1\nmore",
		"＝A1",
		"000123",
		"12/3",
		"1e5",
		"123456789012345678",
	])("that a spreadsheet would work out or rewrite stays text: %j", (text) =>
		expect(readCsv(lineOf([text]))).toEqual([[`'${text}`]]),
	);

	test.each(["श्री गणेश", 'Stone, "Big" & Sons', "two\nlines", "17", "3DX", "A-1"])(
		"of ordinary text is left alone: %j",
		(text) => expect(readCsv(lineOf([text]))).toEqual([[text]]),
	);

	test("cannot be split by another separator", () => expect(lineOf(["a;=1", "b\t=1"])).toBe('"a;=1","b\t=1"'));

	test("of a number is bare, signed and exact", () => {
		const amounts = [money(-1123000_50, "paid ahead"), money(LIMITS.amount), money(-0), money(7)];
		expect(lineOf(amounts)).toBe("-1123000.50,99999999999.99,0.00,0.07");
		const hours = [0, 36, 4800, 2400, 23400, 3600 * 2_000_000 + 1800].map(hoursCell);
		expect(lineOf(hours)).toBe("0,0.01,1.3333333333,0.6666666667,6.5,2000000.5");
	});

	test("follows a device whose decimal mark is a comma", () =>
		expect(lineOf([dayCell(march(2)), "No. 1", money(-1250_50)], ",")).toBe("2026-03-02;No. 1;-1250,50"));
});

describe("of real books", () => {
	let books;
	beforeAll(async () => {
		books = await openBooks();
		await books.addNamed("site", "site2", "Site 2");
		await books.mark(march(10), "half");
		await books.log({ startMeter: 1200_00, endMeter: 1206_50, slipNo: "17", notes: "Private" });
		await books.log({ date: march(11), ...inMinutes(80), rate: 1200_00, minimumSeconds: 2 * 3600 });
		await books.log({ date: march(9), siteId: "site2", per: "trip", qty: 2_500, hours: null, rate: 100_00 });
		await books.create("advance", { workerId: "operator1", date: march(12), amount: 100_00, note: "" });
		const expense = { date: march(3), note: "", receiptId: null, machineId: null, siteId: null };
		await books.create("expense", { ...expense, category: "rent", amount: 5000_00 });
		await books.create("expense", { ...expense, category: "repair", amount: 1_00 });
		const payment = { clientId: "client1", siteId: null, method: "Cheque", reference: "000123" };
		await books.create("clientPayment", { ...payment, date: march(20), amount: 4000_00 });
		await books.create("clientPayment", { ...payment, date: march(21), amount: 25_00, refund: true });
		await books.create("vendorPayment", { vendorId: "vendor1", date: march(5), amount: 9_00, method: "" });
	});
	const report = async (name, partyId, period = MARCH) =>
		linesOf(reportCsv(await buildReport(books.db, { name, partyId, period }), "."));

	test("a statement starts with a byte order mark and its headings, and gives each figure a column", async () => {
		const csv = reportCsv(await buildReport(books.db, { name: "client", partyId: "client1", period: MARCH }), ".");
		expect(csv[0]).toBe("\ufeff");
		expect(linesOf(csv)).toEqual([
			"Date,Slip,Site,Machine,Entry,Start meter,End meter,Hours,Billed,Unit,Rate,Amount,Paid,Balance",
			"2026-03-01,,,,Brought forward,,,,,,,,,0.00",
			"2026-03-09,,Site 2,Machine 1,Excavation,,,,2.5,trip,100.00,250.00,,250.00",
			"2026-03-10,17,Site 1,Machine 1,Excavation,1200,1206.5,6.5,6.5,h,50.00,325.00,,575.00",
			"2026-03-11,,Site 1,Machine 1,Excavation,,,1.3333333333,2,h,1200.00,2400.00,,2975.00",
			"2026-03-20,,,,Payment · Cheque · 000123,,,,,,,,4000.00,-1025.00",
			"2026-03-21,,,,Refund · Cheque · 000123,,,,,,,,-25.00,-1000.00",
			"Total,,,,,,,,,,,2975.00,3975.00,-1000.00",
			"",
			"Business 1 · Statement · Client 1 · 1–31 Mar 2026 · Amounts in INR",
			...["Brought forward,0.00", "Work,2975.00", "Refunded,25.00", "Paid,4000.00", "Closing balance,-1000.00"],
		]);
	});

	test("what people read as a loss, an advance or paid ahead is a number below zero", async () => {
		expect(await report("profit")).toEqual(expect.arrayContaining(["Expenses,-5001.00", "Loss,-2046.00"]));
		expect((await report("wages")).slice(0, 2)).toEqual([
			"Worker,Days,Earned,Advances,Due",
			"Operator 1,0.5,20.00,100.00,-80.00",
		]);
		expect((await report("wages")).at(-1)).toMatch(/leave out advances outstanding/);
		expect(await report("slip", "operator1")).toEqual(
			expect.arrayContaining(["2026-03-12,Advance,,100.00,-80.00", "Half day,1"]),
		);
		expect((await report("vendor", "vendor1"))[2]).toBe("2026-03-05,Payment,,,9.00,-9.00");
	});

	test("hours are decimals in every report", async () => {
		expect((await report("labor", "", dayPeriod(march(11))))[1]).toBe(
			"Operator 1,Not marked,,,Site 1,Machine 1,1.3333333333,0.00",
		);
		expect((await report("machines"))[1]).toBe("Machine 1,3,7.8333333333,2975.00,0.00,20.00,2955.00");
	});

	test("a list follows its filters, which its file's name repeats", async () => {
		const shared = (list) => [fileNameOf(list, "csv"), ...linesOf(listCsv(list, "."))];
		expect(shared(await logList(books.db, { period: MARCH, machineId: "machine1", siteId: "site1" }, money))).toEqual([
			"Work logs - Machine 1 - Site 1 - 2026-03.csv",
			"Date,Slip,Client,Site,Machine,Operator,Helper,Job,Start meter,End meter,Hours,Billed,Unit,Rate,Amount,Job cost,Crew wage,Margin,Notes",
			"2026-03-10,17,Client 1,Site 1,Machine 1,Operator 1,,Excavation,1200,1206.5,6.5,6.5,h,50.00,325.00,0.00,20.00,305.00,Private",
			"2026-03-11,,Client 1,Site 1,Machine 1,Operator 1,,Excavation,,,1.3333333333,2,h,1200.00,2400.00,0.00,0.00,2400.00,",
		]);
		expect(shared(await expenseList(books.db, { period: MARCH, category: "rent" }, money))).toEqual([
			"Expenses - Rent - 2026-03.csv",
			"Date,Category,Machine,Site,Amount,Receipt,Note",
			"2026-03-03,Rent,,,5000.00,No,",
		]);
		expect(shared(await paymentList(books.db, { party: "client", period: MARCH }, money))).toEqual([
			"Client payments - 2026-03.csv",
			"Date,Client,Entry,Amount,Method,Site,Reference",
			"2026-03-20,Client 1,Payment,4000.00,Cheque,,'000123",
			"2026-03-21,Client 1,Refund,-25.00,Cheque,,'000123",
		]);
		expect(shared(await paymentList(books.db, { party: "vendor", partyId: "vendor1", period: MARCH }, money))).toEqual([
			"Vendor payments - Vendor 1 - 2026-03.csv",
			"Date,Vendor,Entry,Amount,Method",
			"2026-03-05,Vendor 1,Payment,9.00,",
		]);
	});
});
