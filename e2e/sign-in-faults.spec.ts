import { storeSignInCode } from "../apps/server/src/auth/codes";
import { openDatabase } from "../apps/server/src/database/connection";
import { startServer } from "../tools/server-process";
import { PASSWORD } from "./support/app";
import { audit } from "./support/audit";
import { addMachine } from "./support/steps";
import { BUSINESS, expect, newEmail, test } from "./support/test";

const API = /\/(account|auth|business|sync)\b/;

const bearer = (token) => ({ headers: { authorization: `Bearer ${token}` } });
const tokenOf = ({ page }) => page.evaluate(() => localStorage.getItem("digbook.token"));

const loseNextReply = (context, url) =>
	context.route(url, (route) => route.fetch().then(() => route.abort()), { times: 1 });

test("a 401 from a proxy or an empty server offers Work offline, and one from the business's server does not", async ({
	app,
	context,
	request,
}) => {
	await context.route(API, (route) => route.fulfill({ status: 401, body: "<h1>Authorization required</h1>" }));
	await app.page.reload();
	await expect(app.button("Work offline")).toBeVisible();
	await audit(app.page, "work offline");
	await context.route(API, (route) => route.abort());
	await app.page.reload();
	await app.tap("Work offline");
	await addMachine(app, "Loader 1");

	const empty = await startServer();
	try {
		await context.route(API, async (route) => {
			const { pathname, search } = new URL(route.request().url());
			await route.fulfill({ response: await route.fetch({ url: empty.url + pathname + search }) });
		});
		const checked = app.page.waitForResponse("**/business/proof");
		await app.page.reload();
		await checked;
		await app.tap(/1 pending/);
		await expect(app.text("does not hold your business")).toBeVisible();
	} finally {
		await context.unrouteAll({ behavior: "wait" });
		await empty.stop();
	}

	await app.page.reload();
	await expect(app.text("Everything is on the server")).toBeVisible();
	await request.post("/auth/sign-out", bearer(await tokenOf(app)));
	await expect(app.button("Sign in")).toBeVisible();
	await expect(app.button("Work offline")).toHaveCount(0);
});

test("lost replies to a right code and to Create business do not stop a new owner", async ({
	visitor: app,
	context,
	server,
}) => {
	const [email, db] = [newEmail(), await openDatabase(server)];
	await storeSignInCode({ db, now: Date.now }, email, "12345678").finally(() => db.destroy());
	await app.tap("Forgot it? Use a one-time code");
	await app.fill({ Email: email });
	await app.tap("I already have a code");
	await app.fill({ Code: "12345678" });
	await loseNextReply(context, "**/auth/code");
	await app.tap("Sign in");
	await expect(app.text("The server cannot be reached")).toBeVisible();
	await app.tap("Sign in");
	await app.fill({ "New password": PASSWORD });
	await app.tap("Set password");

	await loseNextReply(context, "**/business");
	await app.fill({ "Business name": BUSINESS.name, Currency: "inr", "Base position": "18.52, 73.85" });
	await app.tap("Create business");
	await expect(app.heading("Today")).toBeVisible();
});

test("before there is a business, the app notices an ended sign-in and a join on another device", async ({
	visitor: app,
	owner,
	request,
}) => {
	const post = async (route, data, token = "") => (await request.post(route, { data, ...bearer(token) })).json();
	const email = newEmail();
	const { token } = await post("/auth/sign-up", { email, password: PASSWORD });
	await app.signIn(email);
	await expect(app.heading("Your business")).toBeVisible();
	await request.post("/auth/sign-out", bearer(await tokenOf(app)));
	await app.signIn(email);
	await expect(app.heading("Your business")).toBeVisible();

	await post("/business/join", { code: (await post("/invites", { role: "manager" }, owner.token)).code }, token);
	await expect(app.heading("Today")).toBeVisible();
});
