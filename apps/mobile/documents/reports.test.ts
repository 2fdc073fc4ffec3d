import { dayPeriod, monthPeriod } from "@digbook/core";
import { dieselLine, MARCH, march, openBooks } from "../../../testing/books";
import { figuresOf, readReport } from "../../../testing/reports";
import { fileNameOf } from "./file-name";
import { reportHtml } from "./report-html";

const summaryOf = ({ summary }) => figuresOf(summary);
const statementOf = ({ db }, month) =>
	readReport(db, { name: "client", partyId: "client1", period: monthPeriod(month) });
const pay = (books, date, amount) =>
	books.create("clientPayment", { clientId: "client1", siteId: null, date, amount, method: "Bank", reference: "R-1" });

test("a statement opens with the balance brought forward and runs it down its lines", async () => {
	const books = await openBooks();
	await books.update("client", "client1", { openingBalance: 1000_00 });
	await books.log({ date: "2026-01-10", hours: 10_00, rate: 500_00 });
	await pay(books, "2026-01-20", 2000_00);
	await books.log({ date: "2026-02-05", hours: 6_00, rate: 500_00, notes: "Private remark" });

	const february = await statementOf(books, "2026-02");
	expect(summaryOf(february)).toEqual({
		"Brought forward": "4,000.00",
		Work: "3,000.00",
		Paid: "0.00",
		"Closing balance": "7,000.00",
	});
	expect(february.rows[1]).toEqual([
		"5 Feb 2026",
		"Site 1",
		"Machine 1",
		"Excavation",
		"6",
		"500.00",
		"3,000.00",
		"",
		"7,000.00",
	]);
	expect(reportHtml(february)).not.toContain("Private remark");
	expect((await statementOf(books, "2026-01")).rows.map((row) => row.at(-1))).toEqual([
		"1,000.00",
		"6,000.00",
		"4,000.00",
	]);
	expect((await statementOf(books, "2026-03")).rows).toHaveLength(1);
});

test("a statement has no data only when nothing is brought forward either, and names a credit in words", async () => {
	const books = await openBooks();
	await pay(books, march(2), 500_00);
	expect((await statementOf(books, "2026-02")).rows).toEqual([]);
	expect(summaryOf(await statementOf(books, "2026-03"))["Closing balance"]).toBe("500.00 paid ahead");
});

test("the labor report and the work summary share a day's wage over its logs", async () => {
	const books = await openBooks();
	await books.addNamed("site", "site2", "Site 2");
	await books.buy(march(1), 100_000, 150_00);
	await books.mark(march(10), "present");
	await books.log({ hours: 6_00 }, [dieselLine(30_000)]);
	await books.log({ hours: 2_00, siteId: "site2", rate: 1_00 });

	const labor = await readReport(books.db, { name: "labor", period: dayPeriod(march(10)) });
	expect(labor.rows).toEqual([
		["Operator 1", "Present", "Marked by the office", "Site 2, Site 1", "Machine 1", "8", "40.00"],
	]);
	const bySite = await readReport(books.db, { name: "sites", period: MARCH });
	expect([...bySite.rows, bySite.totals]).toEqual([
		["Site 1", "1", "6", "300.00", "45.00", "30.00", "225.00"],
		["Site 2", "1", "2", "2.00", "0.00", "10.00", "8.00 loss"],
		["Total", "2", "8", "302.00", "45.00", "40.00", "217.00"],
	]);
});

test.each([
	["Client 1", MARCH, "Statement - Client 1 - 2026-03.pdf"],
	["श्री गणेश कंस्ट्रक्शन", MARCH, "Statement - श्री गणेश कंस्ट्रक्शन - 2026-03.pdf"],
	[
		"Stone & Sons <b>/East",
		{ from: march(1), to: march(9) },
		"Statement - Stone & Sons b East - 2026-03-01 to 2026-03-09.pdf",
	],
	["../..\\50%\n#1?", dayPeriod(march(2)), "Statement - .. .. 50 1 - 2026-03-02.pdf"],
	["Patil Infra [Pune] ^{2}`\u0085", MARCH, "Statement - Patil Infra Pune 2 - 2026-03.pdf"],
])("the file for %j has a usable name", (subject, period, name) => {
	expect(fileNameOf({ title: "Statement", subject, period }, "pdf")).toBe(name);
});

test("the longest name still fits a file system's 255 bytes", () => {
	const heading = { title: "Client payments", subject: "🚜".repeat(100), period: { from: march(1), to: march(9) } };
	const names = [heading, { ...heading, site: "🚧".repeat(100) }].map((each) => fileNameOf(each, "csv"));
	for (const name of names) expect(Buffer.byteLength(name)).toBeLessThanOrEqual(255);
	expect(names[1]).toContain("🚜 - 🚧");
});

test("a statement for nobody lists nobody's work", async () => {
	const books = await openBooks();
	await books.log();
	expect((await readReport(books.db, { name: "client", period: MARCH })).rows).toEqual([]);
});
