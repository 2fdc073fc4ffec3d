import { execFile } from "node:child_process";
import { once } from "node:events";
import { promisify } from "node:util";
import { SMTPServer } from "smtp-server";
import { isolatedEnvironment, startServer } from "../tools/server-process";
import { App, PASSWORD } from "./support/app";
import { addMachine } from "./support/steps";
import { BUSINESS, expect, newEmail, test } from "./support/test";

const NEW_PASSWORD = "another horse";

const digbook = (dataFolder: string, ...args: string[]) =>
	promisify(execFile)(process.execPath, ["--import", "tsx", "apps/server/src/main.ts", ...args], {
		env: isolatedEnvironment({ DIGBOOK_DATA: dataFolder }),
	});

const askForCode = async (app: App, email: string) => {
	await app.fill({ Email: email });
	await app.tap("Forgot it? Use a one-time code");
	await app.tap("Get a code");
};

const enterCode = async (app: App, code: string) => {
	await app.fill({ Code: code });
	await app.tap("Sign in");
};

const openSetting = async (app: App, title: string) => {
	await app.more("Settings");
	await app.openRow(title);
};

const makeInvite = async (app: App) => {
	await app.tap("Make invite code");
	return app.page.getByTestId("invite code").innerText();
};

const signUpAndJoin = async (app: App, email: string, code: string) => {
	await app.choose("I am new here");
	await app.fill({ Email: email, Password: PASSWORD });
	await app.tap("Sign up");
	await app.tap("Join with an invite code");
	await app.fill({ "Invite code": code });
	await app.tap("Join");
};

test("a code arrives through an SMTP server and makes an account", async ({ page }) => {
	const mails = [];
	const smtp = new SMTPServer({
		disabledCommands: ["STARTTLS", "AUTH"],
		disableReverseLookup: true,
		async onData(stream, { envelope }, done) {
			const text = (await stream.toArray()).join("");
			mails.push({ from: envelope.mailFrom.address, to: envelope.rcptTo.map(({ address }) => address), text });
			done();
		},
	});
	await once(smtp.listen(0, "127.0.0.1"), "listening");
	const server = await startServer({
		SMTP_URL: `smtp://127.0.0.1:${smtp.server.address().port}`,
		MAIL_FROM: "Digbook <digbook@example.com>",
	});
	try {
		const [app, email] = [new App(page), newEmail()];
		await page.goto(server.url);
		await askForCode(app, email);
		await expect(app.text(`A code was sent to ${email}`)).toBeVisible();
		expect(mails).toMatchObject([{ from: "digbook@example.com", to: [email] }]);

		await enterCode(app, "00000000");
		await expect(app.text("This code is wrong")).toBeVisible();
		await enterCode(app, /code is (\d+)/.exec(mails[0].text)[1]);
		await app.fill({ "New password": NEW_PASSWORD });
		await app.tap("Set password");
		await expect(app.heading("Your business")).toBeVisible();
	} finally {
		await page.close();
		await server.stop();
		smtp.close();
	}
});

test("without mail the host's code replaces a forgotten password", async ({ visitor: app, owner, server }) => {
	const hostCode = async () =>
		(await digbook(server.dataFolder, "code", owner.email.toUpperCase())).stdout.split(" ")[0];
	const code = await hostCode();
	await askForCode(app, owner.email);
	await expect(app.text("Ask the person who runs the server")).toBeVisible();
	await enterCode(app, code);
	await expect(app.heading("Choose a password")).toBeVisible();
	await app.page.reload();
	await app.fill({ "New password": "forgotten again" });
	await app.tap("Set password");
	await app.more("Settings");
	await app.tap("Sign out");

	await app.tap("Forgot it? Use a one-time code");
	await app.fill({ Email: owner.email });
	await app.tap("I already have a code");
	await enterCode(app, await hostCode());
	await expect(app.text("You can set a new password in Settings")).toBeVisible();
	await openSetting(app, "Password");
	await app.fill({ "New password": NEW_PASSWORD });
	await expect(app.field("Current password")).toHaveCount(0);
	await app.save();
	await app.tap("Sign out");
	await app.signIn(owner.email, NEW_PASSWORD);
	await expect(app.heading("Today").or(app.heading("Settings"))).toBeVisible();
});

test("the code command refuses a bad address and a folder without data", async ({ server }) => {
	await expect(digbook(server.dataFolder, "code", "nobody")).rejects.toThrow("Enter an email address");
	await expect(digbook(`${server.dataFolder}/none`, "code", newEmail())).rejects.toThrow("There is no Digbook data");
});

test("a wrong current password is shown at its field, and signs nobody out", async ({ app }) => {
	await openSetting(app, "Password");
	await app.fill({ "Current password": "a wrong guess", "New password": NEW_PASSWORD });
	await app.tap("Save");
	await expect(app.text("This is not your current password")).toBeVisible();
	await app.fill({ "Current password": PASSWORD });
	await app.save();
	await expect(app.text("Password saved")).toBeVisible();
});

test("an owner edits the profile", async ({ app }) => {
	await openSetting(app, "Business profile");
	await app.fill({ "Business name": "Plateau Earthworks", "Hours a day": "10" });
	await app.save();
	await expect(app.text("Plateau Earthworks")).toBeVisible();
	await app.openRow("Business profile");
	await expect(app.field("Hours a day")).toHaveValue("10");
});

test("a manager joins by invite, sees only their settings, is removed and joins again", async ({ app, openDevice }) => {
	await openSetting(app, "Members and roles");
	await app.tap("Invite someone");
	await app.choose("Manager");
	const code = await makeInvite(app);

	const [manager, email] = [await openDevice(), newEmail()];
	await signUpAndJoin(manager, email, "000000");
	await expect(manager.text("This code is wrong, used or expired")).toBeVisible();
	await manager.fill({ "Invite code": `${code.slice(0, 3)}-${code.slice(3)} `.toLowerCase() });
	await manager.tap("Join");
	await expect(manager.heading("Today")).toBeVisible();
	await manager.more("Settings");
	await expect(manager.rows("Members and roles")).toBeVisible();
	await expect(manager.text(/Business profile|Invite codes|Delete the business/)).toHaveCount(0);

	await app.back();
	await expect(app.rows(email)).toContainText("Manager");
	await app.openRow(email);
	await app.tap("Remove member");
	await app.dialog.tap("Remove");
	await expect(app.rows()).toHaveCount(1);
	await manager.dialog.button("OK").click({ timeout: 30_000 });

	await app.tap("Invite someone");
	await app.choose("Manager");
	await manager.signIn(email);
	await manager.tap("Join with an invite code");
	await app.tap("Make invite code");
	// The list shows the used code until it has been fetched again.
	const newCode = await app.page.getByTestId("invite code").filter({ hasNotText: code }).innerText();
	await manager.fill({ "Invite code": newCode });
	await manager.tap("Join");
	await expect(manager.heading("Today")).toBeVisible();
	await addMachine(manager, "Loader 1");
	await app.tab("Fleet");
	await expect(app.rows("Loader 1")).toBeVisible();
});

test("a field member joins as a worker who was only just added", async ({ app, openDevice }) => {
	await openSetting(app, "Invite codes");
	await app.tap("Add invite");
	await app.tap("Make invite code");
	await expect(app.text("Choose the worker that this person is")).toBeVisible();
	await app.pick("Worker", "Add new worker");
	await app.fill({ Name: "Operator 1", "Wage a day": "40" });
	await app.save();
	await app.button("Worker: Operator 1").waitFor();
	const code = await makeInvite(app);

	const [operator, email] = [await openDevice(), newEmail()];
	await signUpAndJoin(operator, email, code);
	await operator.page.getByRole("tab", { name: "Balance" }).waitFor();
	await operator.page.goto("/Settings");
	await expect(operator.rows()).toHaveText([/Password/]);
	await expect(operator.button("Delete the business")).toHaveCount(0);
	await operator.openRow("Password");
	await expect(operator.field("Current password")).toBeVisible();

	await openSetting(app, "Members and roles");
	await expect(app.rows(email)).toContainText("Field · Operator 1");
});

test("the last owner is told why they cannot step down", async ({ app, owner }) => {
	await openSetting(app, "Members and roles");
	await app.openRow(owner.email);
	await app.choose("Manager");
	await app.tap("Save");
	await expect(app.text("A business needs an owner")).toBeVisible();
});

test("invites say when there is no connection, and can be revoked", async ({ app, context }) => {
	await app.more("Settings");
	await context.setOffline(true);
	await app.openRow("Invite codes");
	await expect(app.text("The server cannot be reached. Check the connection")).toBeVisible();
	await context.route("**/invites", (route) => route.abort());
	await context.setOffline(false);
	await expect(app.button("Retry")).toBeVisible();
	await context.unroute("**/invites");
	await app.tap("Retry");
	await app.tap("Add invite");
	await app.choose("Owner");
	await makeInvite(app);
	await app.tap("Revoke");
	await app.dialog.tap("Revoke");
	await expect(app.text("No open invites")).toBeVisible();
});

test("an owner deletes the business with its name and their password", async ({ app }) => {
	await app.more("Settings");
	await app.tap("Delete the business");
	await app.fill({ "Business name": "Deccan" });
	await app.tap("Delete for good");
	await expect(app.text("This is not the name of the business")).toBeVisible();
	await app.fill({ "Business name": BUSINESS.name, "Your password": "a wrong guess" });
	await app.tap("Delete for good");
	await expect(app.text("This is not your password")).toBeVisible();
	await app.tap("Forgot it? Use a one-time code");
	await app.fill({ Code: "0000 0000" });
	await app.tap("Delete for good");
	await expect(app.text("This code is wrong")).toBeVisible();
	await app.tap("Use the password");
	await app.fill({ "Your password": PASSWORD });
	await app.tap("Delete for good");
	await expect(app.heading("Your business")).toBeVisible();
});

test("an owner sees when the last backup was made, and that it is too old", async ({ app, page }) => {
	await app.more("Settings");
	await expect(app.rows("Last backup")).toContainText(/None\syet|\d:\d\d/);
	const json = { automatic: true, at: Date.UTC(2020, 0, 15, 12) };
	await page.route("**/backups/last", (route) => route.fulfill({ json }));
	await page.reload();
	await expect(app.rows("Last backup")).toContainText(/15\sJan\s2020.*Too\sold/);
});
