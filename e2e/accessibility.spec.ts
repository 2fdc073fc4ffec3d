import { fillDemo } from "../tools/demo/start-demo";
import { PASSWORD } from "./support/app";
import { audit } from "./support/audit";
import { test as base, expect, newEmail } from "./support/test";
import { addressesIn, pushedRoutes, visit } from "./support/tour";

const test = base.extend({
	demo: [async ({ server }, provide) => provide(await fillDemo(server.url)), { scope: "worker", timeout: 120_000 }],
});

const signIn = async (app, { email, password }) => {
	await app.signIn(email, password);
	await expect(app.page.getByRole("tab").first()).toBeVisible({ timeout: 30_000 });
};

test("the tour has an address for every route", async ({ demo }) => {
	const visited = (await addressesIn(demo.Owner.server)).map((address) => address.split("?")[0]);
	expect(new Set(visited)).toEqual(new Set(pushedRoutes()));
});

const PARTS = 2;

for (let part = 0; part < PARTS; part++) {
	test(`pushed screens have no serious fault, part ${part + 1} of ${PARTS}`, async ({ demo, visitor, page }) => {
		test.slow();
		await signIn(visitor, demo.Owner);
		for (const address of (await addressesIn(demo.Owner.server)).filter((_, index) => index % PARTS === part)) {
			await visit(page, address);
			await audit(page, address);
		}
	});
}

test("the tabs, and what opens over a screen, have no serious fault", async ({ demo, visitor: app, page }) => {
	test.slow();
	await signIn(app, demo.Owner);
	for (const tab of ["Today", "Fleet", "People", "Money", "More"]) {
		await app.tab(tab);
		await audit(page, tab);
	}
	await app.within("more").tap("Work logs");
	await app.pick("Period", "Choose dates");
	await audit(page, "the calendar of a period");
	await app.tap("Close");

	await app.tap("Add work log");
	await app.picker("Operator").click();
	await audit(page, "a picker with a search");
	await page.getByRole("menuitem", { name: "Operator 2" }).click();
	await app.picker("Date").click();
	await audit(page, "the calendar of a day");
	await app.tap("Close");
	await app.tap("Save");
	await expect(page.getByRole("alert").first()).toBeVisible();
	await audit(page, "a form with errors");
	await app.back();
	await expect(app.dialog.button("Discard")).toBeVisible();
	await audit(page, "a dialog");
});

test("the way in has no serious fault", async ({ visitor: app, page }) => {
	await expect(app.button("Sign in")).toBeVisible();
	await audit(page, "sign in");
	await app.tap(/one-time code/);
	await audit(page, "one-time code");
	await app.back();
	await app.choose("I am new here");
	await app.fill({ Email: newEmail(), Password: PASSWORD });
	await app.tap("Sign up");
	await app.tap("Join with an invite code");
	await audit(page, "join a business");
	await app.back();
	await audit(page, "create a business");
	await app.fill({ "Business name": "Earthworks", Currency: "INR", "Base position": "18.52, 73.85" });
	await app.tap("Create business");
	await expect(app.text("Step 1 of 4")).toBeVisible();
	await audit(page, "first steps");
	await app.tab("Fleet");
	await audit(page, "an empty list");
});

test("a field user's screens have no serious fault", async ({ demo, visitor: app, page }) => {
	await signIn(app, demo["Field user"]);
	for (const tab of ["Check-in", "Balance"]) {
		await app.tab(tab);
		await audit(page, tab);
	}
	await app.tap("Settings");
	await audit(page, "a field user's settings");
});
