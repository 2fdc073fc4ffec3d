import { formatMoney, monthOf, sumOf } from "@digbook/core";
import { putBooks, readCase, smallBusiness } from "./support/books";
import { shareAsPdf } from "./support/pdf";
import { lastMonth } from "./support/steps";
import { expect, test } from "./support/test";

const cents = (fixed: string) => Number(fixed.replace(".", ""));
const money = (fixed: string) => formatMoney(cents(fixed), "INR");

const openReport = async (app, title) => {
	await app.more("Reports");
	await app.openRow(title);
};

const logOn = (date, id) => ({
	id,
	date,
	machineId: "m1",
	workerId: "w1",
	siteId: "s1",
	jobType: "loading",
	hours: "2.5",
});

test("acceptance 11: Share makes an A4 PDF of a client statement, with headings on each page", async ({
	server,
	owner,
	visitor: app,
}) => {
	const workLogs = Array.from({ length: 300 }, (_, index) => logOn(lastMonth(1 + (index % 28)), `l${index}`));
	await putBooks(server, owner, { ...smallBusiness(), workLogs });
	await app.signIn(owner.email);
	await openReport(app, "Client statement");
	await app.pick("Period", "Last month");
	await expect(app.figure("Closing balance")).toHaveText("37,500.00");

	const pdf = await shareAsPdf(app, "statement");
	expect(pdf.fileName).toBe(`Statement - Client c1 - ${monthOf(lastMonth(1))}`);
	expect(pdf.size).toEqual([595, 842]);
	expect(pdf.pages.length).toBeGreaterThan(3);
	for (const page of pdf.pages) expect(page).toContain("Date Site Machine Entry Hours Rate Work Paid Balance");
	expect(pdf.pages[0]).toMatch(/Deccan Earthworks.*Statement Client c1/);
	expect(pdf.text.match(/Loading/g)).toHaveLength(300);
	expect(pdf.text).toContain("Total 750 37,500.00 0.00 37,500.00");
});

test("each report becomes a PDF whose totals are the expected figures", async ({ server, owner, visitor: app }) => {
	const { books, from, to, expected } = readCase("two-months");
	await putBooks(server, owner, books);
	await app.signIn(owner.email);
	const { revenue, profit } = expected.profitLoss;
	const jobCost = formatMoney(sumOf(Object.values(expected.jobCosts), cents), "INR");

	await openReport(app, "Profit and loss");
	await app.pickPeriod(from, to);
	await expect(app.figure("Profit")).toHaveText(money(profit));
	expect((await shareAsPdf(app, "profit")).text).toContain(
		`Vendor bills −${money(expected.profitLoss.bills)} Profit ${money(profit)}`,
	);

	for (const split of ["machine", "site"]) {
		await openReport(app, `Work by ${split}`);
		expect((await shareAsPdf(app, split)).text).toContain(
			`Total ${Object.keys(expected.jobCosts).length} 879.9 ${money(revenue)} ${jobCost}`,
		);
	}

	for (const [party, name, { opening, closing }] of [
		["Client", "Client 3", expected.clients.c3],
		["Vendor", "Parts and workshop", expected.vendors.v2],
	]) {
		await openReport(app, `${party} statement`);
		await app.pick(party, name);
		await expect(app.figure("Closing balance")).toHaveText(money(closing));
		const { text } = await shareAsPdf(app, party);
		expect(text).toContain(`Brought forward ${money(opening)}`);
		expect(text).toMatch(new RegExp(`Total [\\d,. ]+ ${money(closing)}`));
	}
});

test("the Daily Labor Report totals the day, and without data Share is off", async ({
	visitor: app,
	server,
	owner,
}) => {
	const date = lastMonth(10);
	await putBooks(server, owner, {
		...smallBusiness(),
		workLogs: [logOn(date, "l1")],
		attendance: [{ id: "a1", workerId: "w1", date, status: "half" }],
	});
	await app.signIn(owner.email);
	await openReport(app, "Daily Labor Report");
	await expect(app.text("No entries for this period")).toBeVisible();
	await expect(app.button("Share")).toBeDisabled();

	await app.tap(/^Today, /);
	await app.tapCalendarDay(date);
	await expect(app.figure("Wages")).toHaveText("20.00");
	const pdf = await shareAsPdf(app, "labor");
	expect(pdf.fileName).toBe(`Daily Labor Report - ${date}`);
	expect(pdf.text).toContain("Worker w1 Half day Marked by the office Site s1 M1 2.5 20.00 Total 1 at work 2.5 20.00");
});

test("names in any script, and names that look like markup, appear as typed", async ({
	visitor: app,
	server,
	owner,
}) => {
	const names = { "श्री गणेश कंस्ट्रक्शन": "श्री गणेश कंस्ट्रक्शन", "Stone & Sons <b>/East": "Stone & Sons b East" };
	await putBooks(server, owner, {
		clients: Object.keys(names).map((name, index) => ({ id: `c${index}`, name, openingBalance: "1000" })),
	});
	await app.signIn(owner.email);
	for (const [index, [name, inFileName]] of Object.entries(names).entries()) {
		await app.more("Clients");
		await app.openRow(name);
		await app.tap("Statement");
		await expect(app.button(`Client: ${name}`)).toBeVisible();
		const pdf = await shareAsPdf(app, `name-${index}`);
		expect(pdf.fileName).toContain(`Statement - ${inFileName} - `);
		expect(pdf.shownText).toContain(name);
		expect(pdf.markup).toBe(0);
		expect(pdf.title).toBe(pdf.fileName);
		expect(pdf.text).toContain("Brought forward 1,000.00");
		const [, printed] = /Statement (.+?) \d/.exec(pdf.text);
		if (name.startsWith("Stone")) expect(printed).toBe(name);
		// Conjuncts do not read back from a PDF, but a word without any does.
		else if (/\p{Script=Devanagari}/u.test(printed)) expect(printed).toContain("गणेश");
		// A machine with no font for the script prints a box for each letter.
		else expect(printed).toBe(name.replace(/\S/g, "\0"));
	}
});
