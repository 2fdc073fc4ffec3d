import { execFile } from "node:child_process";
import { once } from "node:events";
import { readFile, stat, writeFile } from "node:fs/promises";
import { request } from "node:http";
import { createServer } from "node:net";
import { join } from "node:path";
import { text } from "node:stream/consumers";
import { setTimeout as pause } from "node:timers/promises";
import { sql } from "kysely";
import { version } from "../../../package.json";
import { ask, foundAt, openHost, pullFrom } from "../../../testing/hosted";
import { OWNER } from "../../../testing/server";
import { DIGBOOK_FROM_SOURCE, isolatedEnvironment, ROOT } from "../../../tools/server-process";
import { openDatabase } from "./database/connection";
import { databaseFile } from "./database/sqlite";

let host;
beforeEach(async () => {
	host = await openHost();
});
afterEach(() => host.close());

const digbook = (args: string[], settings = {}) =>
	new Promise((resolve) => {
		const [program, ...first] = DIGBOOK_FROM_SOURCE;
		const options = { cwd: ROOT, env: isolatedEnvironment({ ...host.settings, ...settings }), timeout: 60_000 };
		execFile(program, [...first, ...args], options, (error, stdout, stderr) =>
			resolve({ exitCode: error ? error.code : 0, stdout, stderr }),
		);
	});

const expectOneLine = ({ exitCode, stdout, stderr }, cause: string) => {
	expect({ exitCode, stdout, stderr }).toEqual({
		exitCode: 1,
		stdout: "",
		stderr: expect.stringMatching(/^digbook: .+\n$/),
	});
	expect(stderr).toContain(cause);
};

/** Holds a port, and hangs up on whoever calls. */
const withPort = async (check: (port: number) => Promise<void>) => {
	const holder = createServer((socket) => socket.destroy()).listen(0, "127.0.0.1");
	await once(holder, "listening");
	await check(holder.address().port).finally(() => holder.close());
};

test("it gives its version, and help that names the flags and the variables", async () => {
	expect((await digbook(["--version"])).stdout).toBe(`${version}\n`);
	expect((await digbook(["serve", "--help"])).stdout).toMatch(/--port.*--host.*--data.*DATABASE_URL/s);
});

test("a bad setting gets one line", async () => {
	expectOneLine(await digbook(["serve", "--port", "http"]), "--port must be a whole number");
});

test("a busy port gets one line", () =>
	withPort(async (port) =>
		expectOneLine(await digbook(["serve", "--port", `${port}`]), `port ${port} of 127.0.0.1: it is in use`),
	));

test("a folder that cannot be written gets one line", async () => {
	const file = join(host.place.dataFolder, "a-file");
	await writeFile(file, "");
	expectOneLine(await digbook(["serve", "--data", file], { DATABASE_URL: "" }), `Cannot use the data folder ${file}`);
});

test("a database that does not answer gets one line, without its password", () =>
	withPort(async (port) => {
		const DATABASE_URL = `postgres://digbook:hunter2@127.0.0.1:${port}/books?password=hunter2`;
		const outcome = await digbook(["serve"], { DATABASE_URL });
		expectOneLine(outcome, `Cannot use the database postgres://127.0.0.1:${port}/books`);
		expect(outcome.stderr).not.toContain("hunter2");
	}));

test("a database from a newer version is refused", async () => {
	const db = await openDatabase(host.place);
	await sql`insert into kysely_migration values ('999-later', '2099-01-01T00:00:00.000Z')`.execute(db);
	await db.destroy();
	expectOneLine(await digbook(["serve"]), "from a newer version of Digbook");
});

test("only its owner can read a new data file", async () => {
	await (await openDatabase({ dataFolder: host.place.dataFolder })).destroy();
	expect((await stat(databaseFile(host.place.dataFolder))).mode & 0o777).toBe(0o600);
});

test("the code command needs the server's database, and its code signs in there", async () => {
	const args = ["code", OWNER.email, "--data", host.place.dataFolder];
	expectOneLine(await digbook(args, { DIGBOOK_DATA: "" }), "There is no Digbook data");
	const server = await host.start();
	const [code] = (await digbook(args, { DIGBOOK_DATA: "" })).stdout.split(" ");
	expect((await ask(server, "POST /auth/code", { body: { email: OWNER.email, code } })).json()).toHaveProperty("token");
});

test("a backup moves the books to an empty folder, and from there back", async () => {
	const [backup, folder] = ["books.backup", "new-disk"].map((name) => join(host.place.dataFolder, name));
	const onNewDisk = { DIGBOOK_DATA: folder, DATABASE_URL: "" };
	const pullOnce = async (settings) => {
		const server = await host.start(settings);
		const { token } = (await ask(server, "POST /auth/sign-in", { body: OWNER })).json();
		return pullFrom(server, token).finally(() => server.stop());
	};
	const first = await host.start();
	const books = await pullFrom(first, await foundAt(first));
	await first.stop();

	for (const [from, to, ...flags] of [
		[{}, onNewDisk],
		[onNewDisk, {}, "--overwrite"],
	]) {
		expect((await digbook(["backup", backup], from)).exitCode).toBe(0);
		expect(await digbook(["restore", backup, ...flags], to)).toMatchObject({
			exitCode: 0,
			stdout: expect.stringContaining("same address"),
		});
		expect(await pullOnce(to)).toEqual(books);
	}
});

test("a backup says what it holds, and one of a database with no accounts does not replace it", async () => {
	const [backup, empty] = ["books.backup", "empty"].map((name) => join(host.place.dataFolder, name));
	await foundAt(await host.start());
	expect((await digbook(["backup", backup])).stdout).toContain(
		"It holds 1 business, 1 account, 1 record and 0 receipts.",
	);
	const good = await readFile(backup);
	await (await openDatabase({ dataFolder: empty })).destroy();
	expectOneLine(await digbook(["backup", backup, "--data", empty], { DATABASE_URL: "" }), "has no accounts");
	expect(await readFile(backup)).toEqual(good);
});

test("it listens on loopback, and logs lines of JSON that hold no secret", async () => {
	const server = await host.start({ LOG_LEVEL: "debug" }, { log: "pipe" });
	const log = text(server.child.stderr);
	expect(new URL(server.url).hostname).toBe("127.0.0.1");
	expect((await ask(server, "GET /health")).json()).toEqual({ status: "ok" });
	const token = await foundAt(server);
	const { code } = (await ask(server, "POST /invites", { token, body: { role: "manager" } })).json();
	await ask(server, `POST /auth/sign-in?token=${token}`, { body: { ...OWNER, password: `${OWNER.password}!` } });
	await server.stop();

	const lines = (await log).trim().split("\n");
	expect(lines.map((line) => JSON.parse(line))).toContainEqual(
		expect.objectContaining({ route: "/auth/sign-in", status: 401 }),
	);
	const databasePassword = host.place.databaseUrl && new URL(host.place.databaseUrl).password;
	for (const secret of [token, code, OWNER.password, OWNER.email, databasePassword].filter(Boolean))
		expect(await log).not.toContain(secret);
});

test("SIGTERM lets a request under way finish, and then ends it cleanly", async () => {
	const { url, child } = await host.start({ LOG_LEVEL: "info" }, { log: "pipe" });
	const exited = once(child, "exit");
	const headers = { "content-type": "application/json", expect: "100-continue" };
	const signUp = request(`${url}/auth/sign-up`, { method: "POST", headers });
	await once(signUp, "continue");
	child.kill("SIGTERM");
	await new Promise((resolve) => child.stderr.on("data", (lines) => lines.includes("Stopping") && resolve()));
	const [reply] = await once(signUp.end(JSON.stringify(OWNER)), "response");
	expect(JSON.parse(await text(reply))).toHaveProperty("token");
	expect(await exited).toEqual([0, null]);
});

test("SIGTERM answers a waiting device, which would otherwise be cut off after the grace", async () => {
	const server = await host.start();
	const [exited, token] = [once(server.child, "exit"), await foundAt(server)];
	const { etag } = (await ask(server, "GET /sync/pull", { token })).json();
	const answer = ask(server, `GET /sync/wait?etag=${etag}`, { token });
	expect(await Promise.race([answer, pause(1000, "held")])).toBe("held");
	server.child.kill("SIGTERM");
	expect((await answer).json()).toEqual({ news: false });
	expect(await exited).toEqual([0, null]);
});
