import { cp, mkdtemp, rm } from "node:fs/promises";
import { tmpdir } from "node:os";
import { join } from "node:path";
import { chromium } from "@playwright/test";
import fastify from "fastify";
import { save } from "@/database/save";
import { businessRepository } from "@/repositories/business";
import { serveWebApp } from "../apps/server/src/web-app";
import { findWholeChromium } from "../scripts/chromium";
import { App, PASSWORD } from "./support/app";
import { audit } from "./support/audit";
import { putBooks, smallBusiness } from "./support/books";
import { shareAsPdf } from "./support/pdf";
import { addMachine } from "./support/steps";
import { BUSINESS, expect, newEmail, test } from "./support/test";

const newOwner = async (request, profile = {}) => {
	const email = newEmail();
	const { token } = await (await request.post("/auth/sign-up", { data: { email, password: PASSWORD } })).json();
	const headers = { authorization: `Bearer ${token}` };
	await request.post("/business", { data: { ...BUSINESS, ...profile }, headers });
	const business = async () => (await (await request.get("/account", { headers })).json()).membership.business;
	return { email, business };
};

test("installable: Chromium finds nothing against installing the app, and does without the manifest", async ({
	server,
	launchOptions,
}) => {
	const folder = await mkdtemp(join(tmpdir(), "digbook-web-"));
	await cp("apps/mobile/dist/web", folder, { recursive: true, filter: (path) => !path.endsWith("manifest.json") });
	const bareHost = fastify({ forceCloseConnections: true });
	await serveWebApp(bareHost, folder);
	// The headless shell finds no fault with any page, and a context without a profile is incognito, where nothing installs.
	const context = await chromium.launchPersistentContext("", {
		executablePath: findWholeChromium(),
		args: [...launchOptions.args, "--no-proxy-server", "--host-resolver-rules=MAP * ~NOTFOUND, EXCLUDE 127.0.0.1"],
	});
	const objections = async (url) => {
		const page = await context.newPage();
		await page.goto(url);
		const { installabilityErrors } = await (await context.newCDPSession(page)).send("Page.getInstallabilityErrors");
		return installabilityErrors.map(({ errorId }) => errorId);
	};
	try {
		expect(await objections(`${server.url}/Fleet`)).toEqual([]);
		const bare = await bareHost.listen({ host: "127.0.0.1", port: 0 });
		expect(await objections(bare)).toContainEqual(expect.stringContaining("manifest"));
	} finally {
		await context.close();
		await bareHost.close();
		await rm(folder, { recursive: true });
	}
});

test("changes that wait in storage which the browser may clear say so, until it agrees to keep them", async ({
	app,
	page,
	context,
}) => {
	const warning = app.text("This browser may clear unsent changes");
	await expect(warning).toHaveCount(0);
	await context.setOffline(true);
	await addMachine(app);
	await warning.click();
	await expect(app.text(/Add to Home Screen/)).toBeVisible();
	await expect(app.text(/Everything is safe/)).toHaveCount(0);

	// What Chromium does once the app is installed.
	const devTools = await context.newCDPSession(page);
	const { browserContextId } = (await devTools.send("Target.getTargetInfo")).targetInfo;
	await devTools.send("Browser.grantPermissions", { browserContextId, permissions: ["durableStorage"] });
	await page.evaluate(() => window.dispatchEvent(new Event("appinstalled")));

	await expect(app.text(/Everything is safe/)).toBeVisible();
	await expect(app.text(/Add to Home Screen/)).toHaveCount(0);
	await app.back();
	await expect(app.text(/1 pending/)).toBeVisible();
	await expect(warning).toHaveCount(0);
});

test("Share prints the app's own document with only the report in it, and leaves nothing behind", async ({
	server,
	owner,
	visitor: app,
	page,
}) => {
	await putBooks(server, owner, { clients: [{ id: "c1", name: "Client c1", openingBalance: "1000" }] });
	await page.emulateMedia({ colorScheme: "dark" });
	await app.signIn(owner.email);
	await app.more("Reports");
	await app.openRow("Client statement");
	await expect(app.figure("Closing balance")).toHaveText("1,000.00");
	const onScreen = await page.locator("body").innerText();

	const first = await shareAsPdf(app, "first");
	expect(page.frames()).toHaveLength(1);
	expect(first.pages).toEqual([expect.stringMatching(/^1 \/ 1 Deccan Earthworks.*Brought forward 1,000\.00/)]);
	expect(first.text).not.toContain("Share");
	expect(await page.locator("body").innerText()).toBe(onScreen);
	expect((await shareAsPdf(app, "second")).pages).toEqual(first.pages);

	await app.back();
	await expect(page).toHaveTitle("Digbook");
	await page.emulateMedia({ media: "print" });
	await expect(app.heading("Reports")).toBeVisible();
	await expect(page.locator("table")).toHaveCount(0);
});

test("a sixth and a seventh set of books open in one browser, and the first keeps its unsent work", async ({
	visitor: app,
	page,
	context,
	request,
}) => {
	const owners = [];
	for (let count = 1; count <= 7; count++) {
		owners.push(await newOwner(request));
		await app.signIn(owners.at(-1).email);
		await expect(app.heading("Today"), `books ${count}`).toBeVisible();
		// With no signal, signing out offers to keep the books.
		await context.setOffline(true);
		if (count === 1) await addMachine(app, "JCB 3DX");
		await app.more("Settings");
		await app.tap("Sign out");
		await expect(app.dialog.text(/unless the browser clears them/)).toBeVisible();
		await app.tap("Keep them");
		await expect(app.field("Email")).toBeVisible();
		await context.setOffline(false);
	}
	await page.reload();
	await app.signIn(owners[0].email);
	await app.tab("Fleet");
	await expect(app.rows("JCB 3DX")).toBeVisible();
});

test("books that fail to open offer Sign out and the error's text, and are kept", async ({
	app: first,
	owner,
	context,
	openApp,
}) => {
	await first.page.route("**/sync/push*", (route) => route.abort());
	await addMachine(first, "JCB 3DX");
	const app = await openApp(await context.newPage());
	await expect(app.text("This could not be opened")).toBeVisible();
	await audit(app.page, "a failure to open");

	await context.grantPermissions(["clipboard-read", "clipboard-write"]);
	await app.tap("Share the error");
	await expect(app.text(/^Copied/)).toBeVisible();
	expect(await app.page.evaluate(() => navigator.clipboard.readText())).toMatch(
		/on web\nDigbook is open in another tab/,
	);

	await first.page.close();
	await app.tap("Sign out");
	await app.signIn(owner.email);
	await app.tab("Fleet");
	await expect(app.rows("JCB 3DX")).toBeVisible();
});

test("a profile with the zone +05:30 keeps it through an edit, until one is chosen from the list", async ({
	visitor: app,
	page,
	request,
}) => {
	const { email, business } = await newOwner(request, { timeZone: "+05:30" });
	await app.signIn(email);
	await app.more("Settings");
	await app.openRow("Business profile");
	await expect(app.button("Time zone: +05:30")).toBeVisible();
	await app.fill({ "Business name": "Deccan Diggers" });
	await app.save();
	await expect.poll(business).toMatchObject({ name: "Deccan Diggers", timeZone: "+05:30" });

	await app.openRow("Business profile");
	await app.picker("Time zone").click();
	await expect(page.getByRole("menuitem").nth(1)).toContainText("India (Mumbai)");
	await page.getByLabel("Search", { exact: true }).filter({ visible: true }).fill("mombasa");
	await page.getByRole("menuitem", { name: /^Kenya \(Nairobi\)/ }).click();
	await app.save();
	await expect.poll(business).toMatchObject({ timeZone: "Africa/Nairobi" });
});

test("a fault while drawing shows Try again, which brings the books back", async ({ owner, page, server }) => {
	// Not through `openApp`, which fails a test whose page logs an error.
	await page.goto(server.url);
	const app = new App(page);
	await app.signIn(owner.email);
	await app.tab("Fleet");
	// Today's date is read from the clock at each drawing of the books, which a new profile brings about.
	await page.evaluate(() => {
		const format = Object.getOwnPropertyDescriptor(Intl.DateTimeFormat.prototype, "format");
		window.mend = () => void Object.defineProperty(Intl.DateTimeFormat.prototype, "format", format);
		delete Intl.DateTimeFormat.prototype.format;
	});
	const colleague = await putBooks(server, owner, smallBusiness());
	const profile = await businessRepository.get(colleague.store.db);
	await save(colleague.store, (change) => change.update("business", profile, { name: "Deccan Diggers" }));
	await colleague.sync();
	await expect(app.text("Something went wrong")).toBeVisible();
	await page.evaluate(() => window.mend());
	await audit(page, "a fault");

	await app.tap("Try again");
	await expect(app.heading("Today")).toBeVisible();
	await app.tab("Fleet");
	await expect(app.rows("M1")).toBeVisible();
});
