import { readFileSync } from "node:fs";
import { monthOf, sumOf } from "@digbook/core";
import Papa from "papaparse";
import { audit } from "./support/audit";
import { putBooks, readCase, smallBusiness } from "./support/books";
import { shareAsPdf } from "./support/pdf";
import { lastMonth } from "./support/steps";
import { expect, test } from "./support/test";

const MONTH = monthOf(lastMonth(1));
const HINDI = "श्री गणेश कंस्ट्रक्शन";
const REFERENCE = `NEFT/${"HDFCN52026031012345678/".repeat(6)}`;

const cents = (fixed: string) => Number(fixed.replace(".", ""));

const shareAsCsv = async (app) => {
	const [download] = await Promise.all([app.page.waitForEvent("download"), app.tap("Share as CSV")]);
	const text = readFileSync(await download.path(), "utf8");
	expect(text[0]).toBe("\ufeff");
	const [headings, ...rows] = Papa.parse(text, { delimiter: "," }).data;
	return {
		fileName: download.suggestedFilename(),
		column: (heading) => rows.map((row) => row[headings.indexOf(heading)]),
		/** The last cell of the first row with this caption. */
		figure: (caption) => rows.find(([first]) => first === caption)?.at(-1),
	};
};

const openReport = async (app, title) => {
	await app.more("Reports");
	await app.openRow(title);
};

const logOn = (day, fields) => ({
	...{ id: `l${day}`, date: lastMonth(day), machineId: "m1", workerId: "w1", siteId: "s1", jobType: "excavation" },
	...fields,
});

const twoSites = () => {
	const books = smallBusiness();
	const sites = [
		{ ...books.sites[0], name: "Thiruvananthapuram Bypass" },
		{ ...books.sites[0], id: "s2", name: "Quarry" },
	];
	return { ...books, sites, machines: [{ ...books.machines[0], name: "Caterpillar Excavator", hourlyRate: "1200" }] };
};

/** Each column's figures end at one edge inside the screen, and none is broken over two lines. */
const expectAligned = ({ page }, headings) =>
	expect(async () => {
		for (const heading of headings) {
			const cells = await page.getByTestId(`column ${heading}`).evaluateAll((all) =>
				all
					.filter(({ textContent }) => textContent)
					.map((cell) => {
						const figure = new Range();
						figure.setStart(cell.firstChild, 0);
						figure.setEnd(cell.firstChild, cell.textContent.split(/\s/)[0].length);
						return { edge: Math.round(figure.getBoundingClientRect().right), lines: figure.getClientRects().length };
					}),
			);
			expect(cells.length).toBeGreaterThan(1);
			expect(cells[0].edge).toBeLessThan(page.viewportSize().width);
			expect(cells, heading).toEqual(cells.map(() => ({ edge: cells[0].edge, lines: 1 })));
		}
	}).toPass({ timeout: 30_000 });

test("export: a statement carries the business's details, its readings and how to pay, for all sites or one", async ({
	server,
	owner,
	visitor: app,
}) => {
	await putBooks(server, owner, {
		...twoSites(),
		workLogs: [
			logOn(2, { startMeter: "12000.5", endMeter: "12008.5", slipNo: "0417" }),
			logOn(3, { hours: "2:40", minimumHours: "4" }),
			logOn(4, { siteId: "s2", per: "job", rate: "1100000" }),
		],
		clientPayments: [
			{
				id: "p1",
				clientId: "c1",
				siteId: "s1",
				date: lastMonth(9),
				amount: "4000",
				method: "Bank",
				reference: REFERENCE,
			},
			{ id: "p2", clientId: "c1", date: lastMonth(10), amount: "1120000", method: "Cheque" },
		],
	});
	await app.signIn(owner.email);
	await app.more("Settings");
	await app.openRow("Business profile");
	await expect(app.field("Address")).toHaveCount(0);
	await app.tap("Start of the year");
	await app.pick("Year starts in", "April");
	await app.tap("Details for statements");
	await app.fill({
		Address: "Plot 4, Market Yard\nPune 411037",
		Phone: "+91 20 5550 1234",
		"Tax number": "27ABCDE1234F1Z5",
		"How to pay": "Account 001234567890\nUPI deccan@bank",
	});
	await app.save();

	await openReport(app, "Client statement");
	await app.pick("Period", "Last month");
	await expect(app.figure("Closing balance")).toHaveText("9,600.00 paid ahead");
	const whole = await shareAsPdf(app, "whole");
	expect(whole.text).toContain("Plot 4, Market Yard Pune 411037 Phone: +91 20 5550 1234 Tax number: 27ABCDE1234F1Z5");
	expect(whole.text).toContain("Date Slip Site Machine Entry Meter Billed Rate Work Paid Balance");
	// A word that a narrow column broke would read back with a space in it.
	expect(whole.text).toMatch(
		/0417 Thiruvananthapuram Bypass Caterpillar Excavator Excavation 12,000\.5– ?12,008\.5 8 h 1,200\.00 9,600\.00/,
	);
	expect(whole.text.replaceAll(" ", "")).toContain(REFERENCE);
	expect(whole.text).toContain("9,600.00 paid ahead How to pay Account 001234567890 UPI deccan@bank");

	await app.text("How to pay").scrollIntoViewIfNeeded();
	await expect(app.page.getByTestId("headings")).toBeInViewport();
	await expectAligned(app, ["Work", "Paid", "Balance"]);
	await audit(app.page, "A statement's rows");
	// A browser makes text larger by making the page narrower.
	const viewport = app.page.viewportSize();
	await app.page.setViewportSize({ width: 240, height: viewport.height });
	await expectAligned(app, ["Work", "Paid", "Balance"]);
	await app.page.setViewportSize(viewport);

	await app.pick("Site", "Thiruvananthapuram Bypass");
	await expect(app.figure("Balance for this site")).toHaveText("10,400.00");
	const site = await shareAsPdf(app, "site");
	expect(site.fileName).toBe(`Statement - Client c1 - Thiruvananthapuram Bypass - ${MONTH}`);
	expect(site.text).toContain(
		"This site 10,400.00 Other sites 11,00,000.00 Payments with no site −11,20,000.00 Balance of the whole account 9,600.00 paid ahead",
	);
	expect(site.text).not.toMatch(/Quarry|Cheque/);
	expect((await shareAsCsv(app)).figure("Balance of the whole account")).toBe("-9600.00");
});

test("export: every report's CSV ends in the expected figures", async ({ server, owner, visitor: app }) => {
	const { books, from, to, expected } = readCase("two-months");
	await putBooks(server, owner, books);
	await app.signIn(owner.email);

	await openReport(app, "Profit and loss");
	await app.pickPeriod(from, to);
	expect((await shareAsCsv(app)).figure("Profit")).toBe(expected.profitLoss.profit);
	for (const split of ["machine", "site"]) {
		await openReport(app, `Work by ${split}`);
		expect((await shareAsCsv(app)).figure("Amount")).toBe(expected.profitLoss.revenue);
	}
	for (const [party, name, { closing }] of [
		["Client", "Client 3", expected.clients.c3],
		["Vendor", "Parts and workshop", expected.vendors.v2],
	]) {
		await openReport(app, `${party} statement`);
		await app.pick(party, name);
		expect((await shareAsCsv(app)).figure("Total")).toBe(closing);
	}

	await openReport(app, "Wage sheet");
	await app.pickPeriod(from, to);
	const sheet = await shareAsCsv(app);
	for (const { id, name } of books.workers)
		expect(sheet.column("Due")[sheet.column("Worker").indexOf(name)]).toBe(expected.workers[id].closing);
	await expectAligned(app, ["Earned", "Due"]);
	const [worker] = books.workers;
	await openReport(app, "Wage slip");
	await app.pick("Worker", worker.name);
	expect((await shareAsCsv(app)).figure("Total")).toBe(expected.workers[worker.id].closing);
});

test("export: a list's CSV has all the rows of its filters, with names as text and amounts as numbers", async ({
	server,
	owner,
	visitor: app,
}) => {
	const books = twoSites();
	const paid = { clientId: "c1", method: "Cheque", reference: "000123" };
	await putBooks(server, owner, {
		...books,
		clients: [{ ...books.clients[0], name: HINDI }],
		workers: [{ ...books.workers[0], name: "=1+1" }],
		workLogs: Array.from({ length: 201 }, (_, index) =>
			logOn(1 + (index % 28), { id: `l${index}`, hours: "1:20", siteId: index === 0 ? "s1" : "s2" }),
		),
		expenses: [
			{ id: "e1", date: lastMonth(3), category: "repair", amount: "125000.50", note: 'Hose, 3/4"\nand clamp' },
			{ id: "e2", date: lastMonth(4), category: "rent", amount: "900" },
		],
		clientPayments: [
			{ ...paid, id: "p1", date: lastMonth(9), amount: "4000" },
			{ ...paid, id: "p2", date: lastMonth(10), amount: "250.75", refund: true },
		],
	});
	await app.signIn(owner.email);

	await app.more("Work logs");
	await app.tap("Share as CSV");
	await expect(app.text("This list has nothing to share")).toBeVisible();
	await app.pick("Period", "Last month");
	await app.pick("Site", /^Quarry/);
	const logs = await shareAsCsv(app);
	expect(logs.fileName).toBe(`Work logs - Quarry - ${MONTH}.csv`);
	expect(logs.column("Client")).toEqual(Array(200).fill(HINDI));
	expect(logs.column("Operator")[0]).toBe("'=1+1");
	expect(sumOf(logs.column("Amount"), cents)).toBe(200 * 1600_00);

	await app.tab("Money");
	await app.openRow("Expenses");
	await app.pick("Period", "Last month");
	await app.pick("Category", "Repair");
	const expenses = await shareAsCsv(app);
	expect([expenses.column("Amount"), expenses.column("Note")]).toEqual([["125000.50"], ['Hose, 3/4"\nand clamp']]);

	await app.back();
	await app.openRow("Client payments");
	await app.pick("Period", "Last month");
	await app.pick("Client", HINDI);
	const payments = await shareAsCsv(app);
	expect(payments.fileName).toBe(`Client payments - ${HINDI} - ${MONTH}.csv`);
	expect(payments.column("Amount")).toEqual(["4000.00", "-250.75"]);

	await openReport(app, "Daily Labor Report");
	await expect(app.button("Share as CSV")).toBeDisabled();
	await app.tap(/^Today, /);
	await app.tapCalendarDay(lastMonth(10));
	expect((await shareAsCsv(app)).figure("Machine hours")).toBe("9.3333333333");

	await openReport(app, "Client statement");
	await app.pick("Period", "Last month");
	expect((await shareAsCsv(app)).column("Unit").filter(Boolean)).toHaveLength(201);
	expect(await app.rows().count()).toBeLessThan(60);
});
