import { readdirSync, readFileSync } from "node:fs";
import { join } from "node:path";
import { setTimeout as sleep } from "node:timers/promises";
import { BUSINESS } from "../../../../testing/books";
import { jpegOf } from "../../../../testing/photos";
import { created } from "../../../../testing/pushed-records";
import { openFurnishedTeam } from "../../../../testing/routes";
import { OWNER } from "../../../../testing/server";
import { TEST_CLUSTER } from "../../../../tools/fresh-database";
import { buildApp } from "../app";
import { storeSignInCode } from "../auth/codes";

let team, server, neighbour;
beforeEach(async () => {
	team = await openFurnishedTeam();
	({ server } = team);
	neighbour = await team.found("neighbour", { name: "Business 2" });
});
afterEach(() => server.close());

const services = () => ({ db: server.db, now: () => server.clock.now });
const deleteWith = (secret = { password: OWNER.password }) =>
	team.owner.call("POST", "/business/delete", { name: BUSINESS.name, ...secret });
const addExpenses = (member, note, length, first = 0) =>
	member.put(...Array.from({ length }, (_, index) => created("expense", `expense${first + index}`, { note })));

const tablesWithOurRows = async () =>
	Object.entries(await team.everyRow())
		.filter(([, rows]) => rows.some((row) => (row.businessId ?? row.id) === team.businessId))
		.map(([table]) => table);

/** Resolves once the new process has finished the purge. */
const startAgain = async () => {
	const app = await buildApp(services());
	await app.listen({ host: "127.0.0.1", port: 0 });
	while (await server.db.selectFrom("business").select("id").where("deleted", "=", 1).executeTakeFirst())
		await sleep(10);
	await app.close();
};

test.each([
	[{}, "password"],
	[{ password: "a guess" }, "password"],
	[{ code: "12345678" }, "code"],
])("a token with %j deletes nothing", async (secret, field) => {
	const reply = await deleteWith(secret);
	expect([reply.statusCode, reply.json().field]).toEqual([400, field]);
	expect(await team.owner.find("machine", "machine1")).toBeDefined();
});

test("the password cannot be guessed here", async () => {
	await Promise.all(Array.from({ length: 10 }, () => deleteWith({ password: "a guess" })));
	expect((await deleteWith()).statusCode).toBe(429);
});

test("a fresh code deletes the business from every table, also after a slip in the name", async () => {
	await storeSignInCode(services(), OWNER.email, "12345678");
	expect((await deleteWith({ name: "Business", code: "12345678" })).json().field).toBe("name");
	expect((await deleteWith({ code: "1234 5678" })).statusCode).toBe(204);
	expect(await tablesWithOurRows()).toEqual(["formerMember"]);
});

test("access ends at once, others are served meanwhile, and a purge that is cut short goes on at the next start", async () => {
	const changes = Array.from({ length: 20_000 }, (_, id) => ({ businessId: team.businessId, userId: "", id: `${id}` }));
	while (changes.length > 0) await server.db.insertInto("change").values(changes.splice(0, 5000)).execute();
	const stopping = await buildApp(services());
	const body = { name: BUSINESS.name, password: OWNER.password };
	const headers = { authorization: `Bearer ${team.owner.token}` };
	const deleting = stopping.inject({ method: "POST", url: "/business/delete", body, headers });
	while ((await server.account(team.manager.token)).json().membership) await sleep(1);
	await addExpenses(neighbour, "", 1);
	await stopping.close();
	expect((await deleting).statusCode).toBe(204);
	expect(await tablesWithOurRows()).toContain("change");
	expect((await team.manager.call("GET", "/sync/pull")).statusCode).toBe(403);
	expect((await team.manager.call("POST", "/business/join", { code: team.invite.code })).statusCode).toBe(400);

	await startAgain();
	expect(await tablesWithOurRows()).toEqual(["formerMember"]);
	expect(await neighbour.find("expense", "expense0")).toBeDefined();
});

(TEST_CLUSTER ? describe.skip : describe)("SQLite's files", () => {
	const TEXTS = ["our note", BUSINESS.name, "Client 1", "photo 1", "their note"];
	const readable = () => {
		const { dataFolder } = server.place;
		const bytes = Buffer.concat(readdirSync(dataFolder).map((name) => readFileSync(join(dataFolder, name))));
		return TEXTS.filter((text) => bytes.includes(text));
	};

	beforeEach(async () => {
		for (let first = 0; first < 90; first += 3) {
			await addExpenses(team.owner, "our note", 3, first);
			await addExpenses(neighbour, "their note", 3, first);
		}
		expect(readable()).toEqual(TEXTS);
	});

	test("hold nothing of a deleted business", async () => {
		await deleteWith();
		expect(readable()).toEqual(["their note"]);
	});

	test("are only zeroed when they are large, and rewritten at the next start", async () => {
		const photo = Buffer.concat([jpegOf("large"), Buffer.alloc(9_000_000)]);
		for (const id of ["large1", "large2"]) await neighbour.call("POST", `/files?id=${id}`, photo);
		await deleteWith();
		expect([readable(), await tablesWithOurRows()]).toEqual([["their note"], ["business", "formerMember"]]);
		await startAgain();
		expect(await tablesWithOurRows()).toEqual(["formerMember"]);
	});
});
