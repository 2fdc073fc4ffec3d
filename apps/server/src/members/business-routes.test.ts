import { BUSINESS } from "../../../../testing/books";
import { openServer, OWNER } from "../../../../testing/server";
import { buildApp } from "../app";
import { readSettings } from "../settings";

let server;
beforeEach(async () => {
	server = await openServer();
});
afterEach(() => server.close());

test("whoever creates a business owns it", async () => {
	const token = await server.signUp();
	const created = (await server.post("/business", { ...BUSINESS, currency: "inr" }, token)).json();
	expect(created.membership).toMatchObject({ role: "admin", business: BUSINESS });
	expect((await server.account(token)).json()).toEqual(created);
});

test("a double tap creates one business", async () => {
	const token = await server.signUp();
	const replies = await Promise.all([1, 2].map(() => server.post("/business", BUSINESS, token)));
	expect(replies.map(({ statusCode }) => statusCode).sort()).toEqual([200, 409]);
	expect(await server.db.selectFrom("business").selectAll().execute()).toHaveLength(1);
});

test("creating a business needs a token", async () => {
	expect((await server.post("/business", BUSINESS)).statusCode).toBe(401);
});

test.each([
	["name", " "],
	["currency", "rupees"],
	["timeZone", "Nowhere/Town"],
	["baseLat", 91],
	["baseRadiusM", 0],
	["yearStartMonth", 0],
	["yearStartMonth", 13],
])("a bad %s is refused by name", async (field, value) => {
	const reply = await server.post("/business", { ...BUSINESS, [field]: value }, await server.signUp());
	expect([reply.statusCode, reply.json().field]).toEqual([400, field]);
});

test("a host who turns new businesses off still takes sign-ups and invited members", async () => {
	const owner = await server.signUp();
	await server.post("/business", BUSINESS, owner);
	const { code } = (await server.post("/invites", { role: "manager" }, owner)).json();
	const { newBusinesses } = readSettings({ DIGBOOK_NEW_BUSINESSES: "off" });
	const closed = await buildApp({ db: server.db, now: () => server.clock.now, newBusinesses });
	const post = (url, body, token = "") =>
		closed.inject({ method: "POST", url, body, headers: { authorization: `Bearer ${token}` } });

	const { token } = (await post("/auth/sign-up", { ...OWNER, email: "clerk@example.com" })).json();
	const refused = await post("/business", BUSINESS, token);
	expect([refused.statusCode, refused.json().message]).toEqual([403, expect.stringContaining("no new businesses")]);
	expect((await post("/business/join", { code }, token)).json().membership.role).toBe("manager");
	expect(() => readSettings({ DIGBOOK_NEW_BUSINESSES: "no" })).toThrow("DIGBOOK_NEW_BUSINESSES must be on or off");
});
