import { FORMAT } from "@digbook/core";
import { createHash } from "node:crypto";
import { openServer, OWNER } from "../../../../testing/server";

let server;
beforeEach(async () => {
	server = await openServer();
});
afterEach(() => server.close());

const signIn = (changes = {}) => server.post("/auth/sign-in", { ...OWNER, ...changes });
const WRONG = { password: "another password" };

test("signing up and signing in each give a token for the same account", async () => {
	const account = (await server.account(await server.signUp())).json();
	expect(account).toEqual({
		userId: expect.any(String),
		email: OWNER.email,
		passwordState: "set",
		membership: null,
		format: FORMAT,
	});
	expect((await server.account((await signIn()).json().token)).json()).toEqual(account);
});

test("an email's case and surrounding spaces do not make another account", async () => {
	await server.signUp({ ...OWNER, email: " Owner@Example.COM " });
	expect((await signIn({ email: "OWNER@example.com " })).statusCode).toBe(200);
	const repeat = await server.post("/auth/sign-up", OWNER);
	expect([repeat.statusCode, repeat.json().field]).toEqual([409, "email"]);
});

test("a password matches however its accents were composed", async () => {
	await server.signUp({ ...OWNER, password: "caf\u00e9 password" });
	expect((await signIn({ password: "cafe\u0301 password" })).statusCode).toBe(200);
});

test("an unknown account and a wrong password get the same reply", async () => {
	await server.signUp();
	const [wrong, unknown] = [await signIn(WRONG), await signIn({ email: "nobody@example.com" })];
	expect(wrong.statusCode).toBe(401);
	expect([unknown.statusCode, unknown.body]).toEqual([401, wrong.body]);
});

test("ten wrong passwords lock that account alone, for 15 minutes", async () => {
	await server.signUp();
	const replies = await Promise.all(Array.from({ length: 12 }, () => signIn(WRONG)));
	expect(replies.map(({ statusCode }) => statusCode).sort()).toEqual([...Array(10).fill(401), 429, 429]);
	expect((await signIn()).json().message).toBe("Too many attempts. Try again in 15 min.");
	expect((await signIn({ email: "other@example.com" })).statusCode).toBe(401);
	server.clock.now += 15 * 60_000;
	expect((await signIn()).statusCode).toBe(200);
});

test("a stranger's guesses do not lock the owner out, but guessing from many addresses is stopped", async () => {
	await server.signUp();
	const guessFrom = (remoteAddress, length) =>
		Promise.all(
			Array.from({ length }, () =>
				server.app.inject({ method: "POST", url: "/auth/sign-in", body: { ...OWNER, ...WRONG }, remoteAddress }),
			),
		);
	await guessFrom("192.0.2.1", 60);
	expect((await signIn()).statusCode).toBe(200);
	for (const host of [2, 3, 4, 5]) await guessFrom(`192.0.2.${host}`, 10);
	expect(await guessFrom("192.0.2.6", 1)).toMatchObject([{ statusCode: 429 }]);
});

test("right passwords are never throttled", async () => {
	await server.signUp();
	for (let attempt = 0; attempt < 12; attempt++) expect((await signIn()).statusCode).toBe(200);
});

test("only an argon2id hash of the password and a digest of the token are stored", async () => {
	const token = await server.signUp();
	const users = await server.db.selectFrom("user").selectAll().execute();
	const tokens = await server.db.selectFrom("token").selectAll().execute();
	expect(users[0].passwordHash.split("$")[1]).toBe("argon2id");
	expect(tokens).toMatchObject([{ hash: createHash("sha256").update(token).digest("hex") }]);
	for (const secret of [token, OWNER.password]) expect(JSON.stringify([users, tokens])).not.toContain(secret);
	expect((await server.account(tokens[0].hash)).statusCode).toBe(401);
});

test("signing out ends that device's token and no other", async () => {
	const [phone, laptop] = [await server.signUp(), (await signIn()).json().token];
	expect((await server.post("/auth/sign-out", undefined, phone)).statusCode).toBe(204);
	expect((await server.account(phone)).statusCode).toBe(401);
	expect((await server.account(laptop)).statusCode).toBe(200);
});
