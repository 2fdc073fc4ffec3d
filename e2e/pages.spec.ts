import { formatDay, shiftDay } from "@digbook/core";
import { audit } from "./support/audit";
import { putBooks, smallBusiness } from "./support/books";
import { addLog, TODAY } from "./support/steps";
import { test as base, expect } from "./support/test";

const test = base.extend({
	async app({ server, owner, visitor }, provide) {
		await putBooks(server, owner, smallBusiness());
		await visitor.signIn(owner.email);
		await addLog(visitor, { hours: "8" });
		await provide(visitor);
	},
});

const bottomOf = async (locator) => locator.boundingBox().then(({ y, height }) => y + height);

/** Taps twice on one spot: the second time in the first frame that shows `next`, however slow the machine. */
const doubleTap = async (target, next: string) => {
	const page = target.page();
	await target.click({ trial: true });
	const { x, y, width, height } = await target.boundingBox();
	const tap = () => page.mouse.click(x + width / 2, y + height / 2);
	await page.evaluate((text) => {
		const observer = new MutationObserver(() => {
			if (!document.body.innerText.includes(text)) return;
			observer.disconnect();
			requestAnimationFrame(() => {
				console.info("appeared");
				// A busy page holds its timers back, and a browser then serves the waiting tap first.
				for (const end = performance.now() + 300; performance.now() < end;);
			});
		});
		observer.observe(document.body, { subtree: true, childList: true, attributes: true, characterData: true });
	}, next);
	const appeared = page.waitForEvent("console", (message) => message.text() === "appeared");
	await Promise.all([tap(), appeared.then(tap)]);
};

test("as typed: a double tap answers no second question, and presses nothing on the next screen", async ({ app }) => {
	await app.openRow("Excavation");
	await app.tapMenu("Delete");
	// "Keep it" comes to stand where Delete was.
	await doubleTap(app.dialog.button("Delete"), "wage?");
	await app.dialog.tap("Take it back");
	await expect(app.heading("Work logs")).toBeVisible();
	await app.tab("People");
	await expect(app.rows()).toHaveCount(1);
	await expect(app.figure("Wages due")).toHaveText("₹0.00");

	// Save comes to stand where the add button was, and then the add button where Save was.
	await doubleTap(app.button("Add worker"), "New worker");
	await expect(app.heading("New worker")).toBeVisible();
	await app.fill({ Name: "Helper 1" });
	await expect(app.page.getByRole("alert")).toHaveCount(0);
	await app.fill({ "Wage a day": "30" });
	await app.save();

	await app.openRow("Helper 1");
	await app.tap("Edit");
	await doubleTap(app.button("Back"), "Pay wages");
	await app.tap("Advance");
	await expect(app.heading("Advance")).toBeVisible();

	// A control that stays counts each tap.
	await app.more("Attendance");
	await app.button("Previous day").click({ clickCount: 3, delay: 30 });
	await expect(app.button(formatDay(shiftDay(TODAY, -3), "EEE d MMM yyyy"))).toBeVisible();
});

test("pages: a record is named once, its rare actions are in the menu, and its entries start in sight", async ({
	app,
	page,
}) => {
	const rare = ["History", "Deactivate"];
	for (const [list, name, entry, menu] of [
		["Fleet", "M1", app.text("Profit and loss"), rare],
		[
			"People",
			"Worker w1",
			app.rows("Wages earned"),
			["Add extra pay", "Add deduction", "Advance handed back", ...rare],
		],
		["Sites", "Site s1", app.text("Profit and loss"), rare],
		["Stock", "Diesel", app.rows("Purchase"), ["Count", "Return to vendor", ...rare]],
		[
			"Clients",
			"Client c1",
			app.rows("balance 400.00"),
			["Add charge", "Add discount", "Add refund", "Payments", "Charges, discounts, refunds", ...rare],
		],
	]) {
		await (["Fleet", "People"].includes(list) ? app.tab(list) : app.more(list));
		await app.openRow(name);
		await expect(app.heading(name)).toBeVisible();
		await expect(entry).toBeInViewport();
		await expect(app.text(new RegExp(`^${name}$`))).toHaveCount(1);
		await expect(app.button("Edit")).toBeVisible();
		await app.tap("More actions");
		await expect(page.getByTestId("menu-item-title")).toHaveText(menu);
		await expect(app.menuItem(menu[0])).toBeFocused();
		if (list === "Clients") await audit(page, "the app bar's menu");
		await page.keyboard.press("Escape");
		await expect(page.getByRole("menu")).toHaveCount(0);
		await expect(app.button("More actions")).toBeFocused();
	}

	await app.rows("Excavation").hover();
	await page.mouse.down();
	await expect(app.rows("Excavation").locator("[data-paper-ripple]")).toBeVisible();
	await page.mouse.up();
	await expect(app.heading("Work log")).toBeVisible();

	for (const tab of ["Today", "Fleet"]) {
		for (const list of ["Work logs", "Stock"]) {
			await app.tab(tab);
			await expect(app.button(list)).toBeInViewport();
			await app.tap(list);
			await expect(app.heading(list)).toBeVisible();
		}
	}
});

test("pages: a snackbar keeps to the foot of its own screen, and Settings lists no empty log", async ({
	app,
	page,
}) => {
	await app.more("Settings");
	await expect(app.text("Everything is on the server")).toBeVisible();
	await expect(app.rows(/Unsent changes|Conflict log/)).toHaveCount(0);

	const snackbar = page.getByTestId("snackbar");
	await page.context().setOffline(true);
	await app.tab("People");
	await app.tap("Add worker");
	await app.fill({ Name: "Helper 1", "Wage a day": "30" });
	// It first shows over the form and is soon gone, so the page itself watches for it.
	const standsBesideAddButton = page.waitForFunction(() => {
		const notice = document.querySelector("[data-testid=snackbar]");
		const add = document.querySelector("[aria-label='Add worker']")?.getBoundingClientRect();
		if (!add || !notice?.textContent.includes("Worker saved")) return false;
		const { bottom, right } = notice.getBoundingClientRect();
		return Math.abs(bottom - add.bottom) < 8 && right < add.left;
	});
	await Promise.all([standsBesideAddButton, app.tap("Save")]);

	// This one would stay for eight seconds.
	await app.more("Attendance");
	await app.tap(/^Mark all/);
	expect(await bottomOf(snackbar.filter({ hasText: "Undo" }))).toBeGreaterThan(page.viewportSize().height - 24);
	await app.back();
	await expect(app.heading("People")).toBeVisible();
	await expect(snackbar).toHaveCount(0, { timeout: 2000 });

	await app.more("Settings");
	await expect(app.rows("Unsent changes")).toContainText("pending");
});
