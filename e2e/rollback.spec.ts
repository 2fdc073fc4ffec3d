import { cp, rm } from "node:fs/promises";
import { freshSqlite } from "../tools/fresh-database";
import { startServer } from "../tools/server-process";
import { PASSWORD } from "./support/app";
import { addMachine } from "./support/steps";
import { test as base, expect, newEmail } from "./support/test";

/** A server whose host stops it to copy its data folder, or to put the copy back. */
const test = base.extend({
	server: [
		async ({ command }, provide) => {
			const [live, copy] = [await freshSqlite(), await freshSqlite()];
			const start = (PORT) => startServer({ DIGBOOK_DATA: live.dataFolder, PORT }, { command });
			let running = await start("0");
			const { url } = running;
			const copyFolder = async (from, to) => {
				await running.stop();
				await rm(to.dataFolder, { recursive: true });
				await cp(from.dataFolder, to.dataFolder, { recursive: true });
				running = await start(new URL(url).port);
			};
			await provide({ url, snapshot: () => copyFolder(live, copy), rollBack: () => copyFolder(copy, live) });
			await running.stop();
			await Promise.all([live.remove(), copy.remove()]);
		},
		{ scope: "worker" },
	],
});

const addSynced = async (app, name) => {
	await addMachine(app, name);
	await expect(app.rows(name)).not.toContainText("Pending");
};

test("rollback: a data folder that is put back is noticed, nobody is told that all is safe, and the work returns", async ({
	app,
	owner,
	server,
	request,
	openDevice,
}) => {
	test.slow();
	const post = async (route, data, token?) =>
		(await request.post(route, { data, headers: token && { authorization: `Bearer ${token}` } })).json();
	const email = newEmail();
	const { token } = await post("/auth/sign-up", { email, password: PASSWORD });
	await post("/business/join", { code: (await post("/invites", { role: "manager" }, owner.token)).code }, token);
	await addSynced(app, "Copied");
	await app.page.route("**/sync/**", (route) => route.abort());
	const manager = await openDevice();
	await manager.signIn(email);
	await expect(manager.heading("Today")).toBeVisible();
	await server.snapshot();

	await addSynced(manager, "Forgotten");
	await manager.page.route("**/sync/**", (route) => route.abort());
	await server.rollBack();

	// The owner's device knows no more than the server, and takes its cursor past the manager's.
	await app.page.unrouteAll();
	await addSynced(app, "Later");
	await addMachine(manager, "Unsent");
	await manager.page.unrouteAll();
	await manager.page.reload();
	// The manager's device reports the rollback, which ends every sign-in.
	await manager.signIn(email);
	await expect(manager.heading("Today")).toBeVisible();
	await manager.more("Settings");
	await expect(manager.rows("Unsent changes")).toContainText(/1 pending.*some work may be only on this device/);

	await manager.tap("Sign out");
	await expect(manager.dialog.text(/1 change yet.*the only copy of all work since then/)).toBeVisible();

	await manager.dialog.tap("Keep them");

	await app.signIn(owner.email);
	await app.tap("Server restored: confirm the members");
	await app.tap("Confirm these members");
	await expect(app.button("Confirm these members")).toHaveCount(0);
	await manager.signIn(email);
	for (const device of [app, manager]) {
		await device.tab("Fleet");
		await expect(device.rows()).toHaveText([/Copied/, /Forgotten/, /Later/, /Unsent/]);
	}
	await manager.more("Settings");
	await expect(manager.text("Everything is on the server")).toBeVisible();

	// No round has failed yet, so only Sign out's own check can find that the server is silent.
	await manager.page.route("**/sync/**", () => {});
	await manager.tap("Sign out");
	await expect(manager.dialog.text("Digbook cannot check just now")).toBeVisible();
});
