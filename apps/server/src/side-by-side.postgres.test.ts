import { randomUUID } from "node:crypto";
import { setTimeout } from "node:timers/promises";
import { statusesOf } from "../../../testing/accounts";
import { ask, foundAt, openHost, pullFrom, signUpAt } from "../../../testing/hosted";
import { jpegOf } from "../../../testing/photos";
import { ACCEPTED, created } from "../../../testing/pushed-records";
import { OWNER } from "../../../testing/server";
import { changeOf } from "../../../testing/team";
import { freshDatabase, runSql } from "../../../tools/fresh-database";
import { storeSignInCode } from "./auth/codes";
import { openDatabase } from "./database/connection";

let host, servers;
beforeAll(async () => {
	host = await openHost();
	servers = await Promise.all([1, 2].map(() => host.start({ LOG_LEVEL: "silent" })));
});
afterAll(() => host.close());

const newEmail = () => `${randomUUID()}@example.com`;

/** Makes the calls at once, to each process in turn. */
const atOnce = (count: number, call: (server, index: number) => Promise<unknown>) =>
	Promise.all(Array.from({ length: count }, (_, index) => call(servers[index % servers.length], index)));

const push = async (server, token: string, ...records: object[]) =>
	(await ask(server, "POST /sync/push", { token, body: { changes: [changeOf(...records)] } })).json().verdicts[0];

test("many that start together on an empty database all come up", async () => {
	const place = await freshDatabase();
	const opened = await Promise.allSettled(Array.from({ length: 8 }, () => openDatabase(place)));
	for (const { value } of opened) await value?.destroy();
	await place.remove();
	expect(opened.filter(({ status }) => status === "rejected")).toEqual([]);
});

test("a receipt sent to both is stored once, and both serve it", async () => {
	const token = await foundAt(servers[0], newEmail());
	const photos = [jpegOf("one"), jpegOf("another")];
	const sent = await atOnce(2, (server, index) => ask(server, "POST /files?id=photo", { token, body: photos[index] }));
	expect(statusesOf(sent)).toEqual([204, 409]);
	const kept = photos[sent.findIndex(({ statusCode }) => statusCode === 204)];
	for (const server of servers) expect((await ask(server, "GET /files/photo", { token })).bytes).toEqual(kept);
});

test("guesses spread over both are counted together", async () => {
	const body = { ...OWNER, email: newEmail() };
	const replies = await atOnce(16, (server) => ask(server, "POST /auth/sign-in", { body }));
	expect(statusesOf(replies)).toEqual([...Array(10).fill(401), ...Array(6).fill(429)]);
});

test("a code used on both at once signs in once", async () => {
	const body = { email: newEmail(), code: "12345678" };
	const db = await openDatabase(host.place);
	await storeSignInCode({ db, now: Date.now }, body.email, body.code);
	await db.destroy();
	expect(statusesOf(await atOnce(4, (server) => ask(server, "POST /auth/code", { body })))).toEqual([
		200, 400, 400, 400,
	]);
});

test("of two owners who step down at once, one stays", async () => {
	for (let round = 0; round < 5; round++) {
		const tokens = [await foundAt(servers[0], `a${newEmail()}`), await signUpAt(servers[1], `b${newEmail()}`)];
		const { code } = (await ask(servers[0], "POST /invites", { token: tokens[0], body: { role: "admin" } })).json();
		await ask(servers[1], "POST /business/join", { token: tokens[1], body: { code } });
		const { members } = (await ask(servers[0], "GET /members", { token: tokens[0] })).json();
		const replies = await atOnce(2, (server, index) =>
			ask(server, `PUT /members/${members[index].id}`, { token: tokens[index], body: { role: "manager" } }),
		);
		expect(statusesOf(replies)).toEqual([204, 409]);
	}
});

test("issues pushed to both at once cannot take stock below zero", async () => {
	const token = await foundAt(servers[0], newEmail());
	await push(
		servers[0],
		token,
		created("machine", "machine1"),
		created("item", "diesel"),
		created("stockMove", "bought", { qty: 100_000 }),
	);
	const issue = { type: "out", qty: 30_000, amount: null, machineId: "machine1" };
	const verdicts = await atOnce(8, (server) => push(server, token, created("stockMove", randomUUID(), issue)));
	expect(verdicts.flat().filter(({ outcome }) => outcome === "accepted")).toHaveLength(3);
});

test("a device that follows the cursor while both are written to misses nothing", async () => {
	const token = await foundAt(servers[0], newEmail());
	const [pushed, pulled] = [[], []];
	let isWriting = true;
	const writing = atOnce(6, async (server, index) => {
		for (let count = 0; count < 15; count++) {
			// Unequal sizes let a push that began later finish first.
			const records = Array.from({ length: 1 + index * 8 }, () => created("expense", randomUUID()));
			expect(await push(server, token, ...records)).toEqual(records.map(() => ACCEPTED));
			pushed.push(...records.map(({ record }) => record.id));
		}
	}).finally(() => (isWriting = false));
	const follow = async () => {
		for (let turn = 0, since = 0, isLast = false; !isLast; turn++) {
			isLast = !isWriting;
			const { records, cursor } = await pullFrom(servers[turn % 2], token, since);
			pulled.push(...records.filter(({ kind }) => kind === "expense").map(({ record }) => record.id));
			since = cursor;
		}
	};
	await Promise.all([writing, follow()]);
	expect(pulled.sort()).toEqual(pushed.sort());
});

test("more devices than it has connections wait on one, and hear of pushes to the other", async () => {
	const tokens = await atOnce(3, (server) => foundAt(server, newEmail()));
	const answers = [];
	for (const token of tokens) {
		const { etag } = (await ask(servers[1], "GET /sync/pull", { token })).json();
		answers.push(...Array.from({ length: 8 }, () => ask(servers[0], `GET /sync/wait?etag=${etag}`, { token })));
	}
	expect(await Promise.race([...answers, setTimeout(1000, "held")])).toBe("held");
	expect((await ask(servers[0], "GET /health")).statusCode).toBe(200);
	for (const token of tokens) await push(servers[1], token, created("expense", "expense1"));
	expect((await Promise.all(answers)).map((answer) => answer.json())).toEqual(Array(24).fill({ news: true }));
});

test("both outlive the loss of their connections, idle or in use", async () => {
	const token = await foundAt(servers[0], newEmail());
	const body = () => ({ changes: [changeOf(created("expense", randomUUID()))] });
	let isCutting = true;
	const cut = async () => {
		for (let count = 0; count < 15; count++) {
			await runSql(
				host.place.databaseUrl,
				"select pg_terminate_backend(pid) from pg_stat_activity where datname = current_database() and pid <> pg_backend_pid()",
			);
			await setTimeout(50);
		}
		isCutting = false;
	};
	const statuses = new Set();
	const work = atOnce(4, async (server) => {
		while (isCutting) statuses.add((await ask(server, "POST /sync/push", { token, body: body() })).statusCode);
	});
	await Promise.all([cut(), work]);
	expect([...statuses].filter((status) => status !== 200)).toEqual([500]);
	await setTimeout(500);
	for (const server of servers) expect(await push(server, token, created("expense", randomUUID()))).toEqual([ACCEPTED]);
});
