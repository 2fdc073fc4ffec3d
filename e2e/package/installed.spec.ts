import { readdir, readFile, rm } from "node:fs/promises";
import { join } from "node:path";
import { version } from "../../package.json";
import { ROOT } from "../../tools/server-process";
import { addCrew, addItem, addLog, openItem, purchase } from "../support/steps";
import { test as base, expect } from "../support/test";
import { documentedInstall, inShell, withInstalled } from "./install";

const INSTALL_TIMEOUT_MS = 20 * 60_000;

const test = base.extend({
	source: ["tarball", { scope: "worker", option: true }],
	command: [
		({ source }, provide) => withInstalled(source, (digbook) => provide([digbook])),
		{ scope: "worker", timeout: INSTALL_TIMEOUT_MS },
	],
});

const inPackage = (digbook: string, path: string) => join(digbook, "../../lib/node_modules/digbook", path);

test("the installed server runs the core job, and a second device gets its figures", async ({
	app,
	owner,
	openDevice,
}) => {
	await addCrew(app);
	await addItem(app);
	await openItem(app);
	await purchase(app, "100", "1.50");
	await addLog(app, { hours: "8", fuel: "20" });

	const laptop = await openDevice();
	await laptop.signIn(owner.email);
	await app.tab("Today");
	// 8 h at 50, less a wage of 40 and 20 L at 1.50.
	for (const device of [app, laptop])
		await expect(device.page.getByTestId("hero figure")).toHaveText("₹330.00", { timeout: 30_000 });
});

test("the installed command gives its version and a code that signs in", async ({
	command: [digbook],
	server,
	owner: { email },
	request,
}) => {
	expect(await inShell(`"${digbook}" --version`)).toBe(version);
	const [code] = (await inShell(`"${digbook}" code ${email} --data "${server.dataFolder}"`)).split(" ");
	expect(await (await request.post("/auth/code", { data: { email, code } })).json()).toHaveProperty("token");
});

test("the package holds every file that the service worker keeps, and no source", async ({
	command: [digbook],
	request,
}) => {
	const worker = await (await request.get("/service-worker.js")).text();
	const files = [...worker.matchAll(/url"?: ?"([^"]+)"/g)].map(([, file]) => file);
	expect(files).toContain("index.html");
	for (const file of files) expect([file, (await request.get(`/${file}`)).status()]).toEqual([file, 200]);
	const installed = await readdir(inPackage(digbook, "apps"), { recursive: true });
	expect(installed.filter((file) => /\.tsx?$/.test(file))).toEqual([]);
});

test("without its SQLite module the command says what to run, and that mends it", async ({
	source,
	command: [digbook],
	server,
	owner: { email },
}) => {
	test.skip(source !== "tarball", "Both sources install the same package, and a compile takes minutes.");
	test.setTimeout(INSTALL_TIMEOUT_MS);
	const askForCode = () => inShell(`"${digbook}" code ${email} --data "${server.dataFolder}"`);
	// As npm 12 leaves it when it blocks the module's script.
	await rm(inPackage(digbook, "node_modules/better-sqlite3/build"), { recursive: true });

	const failure = await askForCode().catch((error) => error);
	expect(failure).toMatchObject({ code: 1, stderr: expect.stringMatching(/^digbook: .+ not built .+ Run: npm .+\n$/) });
	await inShell(failure.stderr.split("Run: ")[1]);
	expect(await askForCode()).toMatch(/^\d+ /);
});

test("the README installs as the hosting page does", async () => {
	expect(await readFile(join(ROOT, "README.md"), "utf8")).toContain(await documentedInstall("tarball"));
});
