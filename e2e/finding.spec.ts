import { formatDay, formatPeriod, shiftDay } from "@digbook/core";
import { audit } from "./support/audit";
import { putBooks, readCase, smallBusiness } from "./support/books";
import { lastMonth, openItem, purchase, TODAY } from "./support/steps";
import { expect, test } from "./support/test";

const options = (app) => app.page.getByRole("menuitem");
const machine = (name, regNo = "") => ({ id: name, name, regNo, hourlyRate: "50" });

test("finding: lists and pickers search and sort as people do, among 900 clients", async ({
	app,
	page,
	server,
	owner,
}) => {
	const numbered = Array.from({ length: 897 }, (_, index) => `Builder ${index + 1}`);
	await putBooks(server, owner, {
		machines: [machine("JCB 10"), machine("JCB 2", "MH 12 AB 002")],
		clients: [...numbered, "José Works", "D’Souza Quarry", "Álvarez Roads"].map((name) => ({ id: name, name })),
	});
	await page.setViewportSize({ width: 360, height: 740 });
	await app.tab("Fleet");
	await expect(app.rows()).toHaveText([/JCB 2/, /JCB 10/]);
	await app.fill({ "Search machines": "MH12AB002" });
	await expect(app.rows()).toHaveText([/JCB 2/]);
	await app.tap("Add machine");
	await app.fill({ Name: "JCB 3", "Hourly rate": "50" });
	await app.save();
	await expect(app.rows()).toHaveText([/JCB 2/, /JCB 3/, /JCB 10/]);

	await app.more("Clients");
	await expect(app.rows().first()).toContainText("Álvarez Roads");
	await app.fill({ "Search clients": "D'Souza" });
	await expect(app.rows()).toHaveText([/D’Souza Quarry/]);

	await app.tab("Money");
	await app.openRow("Client payments");
	await app.tap("Add payment");
	await app.picker("Client").click();
	await expect(options(app)).toHaveText(["Álvarez Roads", ...numbered.slice(0, 29), /^Add new client/]);
	await expect(app.text("Search to see 870 more")).toBeVisible();
	await audit(page, "a picker of 900 clients");
	await page.emulateMedia({ colorScheme: "light" });
	// A phone's browser makes room for its keyboard like this.
	await page.setViewportSize({ width: 360, height: 400 });
	await app.fill({ Search: "builder89" });
	await expect(options(app).first()).toHaveText("Builder 89");
	await expect(page.getByTestId("menu-surface")).toBeInViewport({ ratio: 1 });
	await app.fill({ Search: "jose" });
	await expect(options(app)).toHaveText(["José Works", /^Add new client/]);
	await options(app).first().press("Enter");
	await expect(app.button("Client: José Works")).toBeFocused();

	await page.keyboard.press("Enter");
	await expect(app.field("Search")).toBeFocused();
	await page.keyboard.press("Escape");
	await expect(options(app)).toHaveCount(0);
	await expect(app.button("Client: José Works")).toBeFocused();
});

test("finding: namesakes are told apart, and an inactive client who owes can pay", async ({
	app,
	page,
	server,
	owner,
}) => {
	await putBooks(server, owner, {
		workers: [
			{ id: "w1", name: "Accounts clerk", role: "office" },
			{ id: "w2", name: "Driver", role: "operator", phone: "98220 11111" },
		],
		clients: [
			{ id: "c1", name: "Canal board" },
			{ id: "c2", name: "Old quarry", active: false, openingBalance: "700" },
			{ id: "c3", name: "Settled farm", active: false },
		],
	});
	await app.tab("People");
	await expect(app.rows()).toHaveCount(2);
	await app.tap("Add worker");
	await app.fill({ Name: "driver", "Wage a day": "40", Phone: "98220 22222" });
	await expect(app.text("Another worker has this name: Driver (Operator · 98220 11111)")).toBeVisible();
	await app.save();

	await app.more("Work logs");
	await app.tap("Add work log");
	await app.picker("Operator").click();
	await expect(options(app)).toHaveText([/^Driver.*11111$/, /^driver.*22222$/, "Accounts clerk", /^Add new worker/]);
	await app.button("Close menu").click({ position: { x: 5, y: 5 } });

	await app.more("Settings");
	await app.openRow("Invite codes");
	await app.tap("Add invite");
	await app.choose("Field");
	await app.pick("Worker", /22222/);
	await expect(app.picker("Worker")).toHaveAccessibleName("Worker: driver · Operator · 98220 22222");
	await app.back();
	await app.dialog.tap("Discard");

	await app.more("Clients");
	await expect(app.figure("Open receivables")).toContainText("700.00");
	await expect(app.rows()).toHaveText([/Canal board/, /Old quarry.*Inactive.*700\.00/]);
	await app.tab("Money");
	await app.openRow("Client payments");
	await app.pick("Client", "Canal board");
	await app.tap("Add payment");
	await app.picker("Client").click();
	await expect(options(app)).toHaveText([/^Canal board/, "Old quarry (inactive)", /^Add new client/]);
	await options(app).nth(1).click();
	await app.fill({ Amount: "700" });
	await app.save();
	await expect(app.text("Payment saved. The filter is cleared to show it.")).toBeVisible();
	await expect(app.rows()).toHaveText([/Old quarry.*700\.00/]);
	await app.more("Clients");
	await expect(app.rows()).toHaveText([/Canal board/]);
});

test("finding: periods reach back, and a back-dated save turns only its own list", async ({
	app,
	page,
	server,
	owner,
}) => {
	const books = smallBusiness();
	const firstDay = shiftDay(TODAY, -800);
	await putBooks(server, owner, {
		...books,
		machines: [...books.machines, machine("Spare")],
		clientPayments: [{ id: "p1", clientId: books.clients[0].id, date: lastMonth(5), amount: "300" }],
		expenses: [{ id: "e1", category: "rent", date: firstDay, amount: "90" }],
		workLogs: [{ ...readCase("acceptance").books.workLogs[0], date: TODAY }],
	});
	await app.tab("Fleet");
	await expect(app.rows()).toHaveCount(2);

	await openItem(app);
	await purchase(app, "10", "90", lastMonth(3));
	await expect(app.text(`Purchase saved. The list now shows ${formatDay(lastMonth(3), "MMMM yyyy")}.`)).toBeVisible();
	await expect(app.picker("Period")).toHaveAccessibleName("Period: Last month");
	await app.more("Profit and loss");
	await expect(app.picker("Period")).toHaveAccessibleName("Period: This month");

	await app.more("Work logs");
	await app.pick("Machine", "Spare");
	await app.tab("Fleet");
	await app.openRow("Spare");
	await app.tapMenu("Delete");
	await app.dialog.tap("Delete");
	await expect(app.rows()).toHaveCount(1);
	await app.more("Work logs");
	await expect(app.picker("Machine")).toHaveAccessibleName("Machine: All");
	await expect(app.rows()).toHaveCount(1);

	await app.more("Settings");
	await app.openRow("Business profile");
	await app.tap("Start of the year");
	await app.pick("Year starts in", "April");
	await app.save();
	await app.tab("Money");
	await app.openRow("Expenses");
	await app.tap("Show all time");
	await expect(app.text(formatPeriod({ from: firstDay, to: TODAY }))).toBeVisible();
	await expect(app.rows()).toContainText([formatDay(firstDay)]);
	await app.pick("Period", "Last year");
	const startYear = Number(TODAY.slice(0, 4)) - (TODAY.slice(5) < "04" ? 2 : 1);
	await expect(app.text(`1 Apr ${startYear} – 31 Mar ${startYear + 1}`)).toBeVisible();

	await app.more("Clients");
	await app.openRow(books.clients[0].name);
	await app.tapMenu("Payments");
	await expect(app.picker("Period")).toHaveAccessibleName("Period: All time");
	await expect(app.rows()).toHaveText([/300\.00/]);
});
