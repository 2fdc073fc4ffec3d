import { randomUUID } from "node:crypto";
import { statusesOf } from "../../../../testing/accounts";
import { openServer, OWNER } from "../../../../testing/server";
import { storeSignInCode } from "./codes";

let server;
let sendMail;
beforeEach(async () => {
	sendMail = jest.fn(async () => {});
	server = await openServer({ sendMail });
});
afterEach(() => server.close());

const HOST_CODE = "12345678";
const ask = (email = OWNER.email) => server.post("/auth/code", { email });
const enter = (code, email = OWNER.email) => server.post("/auth/code", { email, code });
const mailedCode = async (email?) => {
	await ask(email);
	return /\d{8}/.exec(sendMail.mock.lastCall[0].text)[0];
};
const signInByCode = async () => (await enter(await mailedCode())).json().token;
const signIn = (password = OWNER.password) => server.post("/auth/sign-in", { ...OWNER, password });
const other = (code) => (code === HOST_CODE ? "87654321" : HOST_CODE);
const makeHostCode = () => storeSignInCode({ db: server.db, now: () => server.clock.now }, OWNER.email, HOST_CODE);
const setPassword = (token, body) => server.post("/auth/password", { password: "a new password", ...body }, token);
const stateOf = async (token) => (await server.account(token)).json().passwordState;

describe("a one-time code", () => {
	test("is mailed, stored hashed, and makes the account", async () => {
		const code = await mailedCode(" Owner@Example.com ");
		expect(sendMail.mock.lastCall[0].to).toBe(OWNER.email);
		expect(await server.db.selectFrom("signInCode").selectAll().execute()).toMatchObject([
			{ hash: expect.stringMatching(/^\$argon2id\$/) },
		]);
		const { token } = (await enter(`${code.slice(0, 4)} ${code.slice(4)}`)).json();
		expect((await server.account(token)).json()).toMatchObject({ email: OWNER.email, passwordState: "missing" });
	});

	test("works once, even when sent twice at once", async () => {
		const code = await mailedCode();
		expect(statusesOf(await Promise.all([enter(code), enter(code)]))).toEqual([200, 400]);
	});

	test("works again for a repeat of the request whose reply was lost, and for no other", async () => {
		const [code, requestId] = [await mailedCode(), randomUUID()];
		const enterAs = (requestId) => server.post("/auth/code", { email: OWNER.email, code, requestId });
		for (let slip = 0; slip < 4; slip++) await enter(other(code));
		await enterAs(requestId);
		expect((await enterAs(randomUUID())).json().message).toBe("This code has been used. Get a new one.");
		expect((await setPassword((await enterAs(requestId)).json().token, {})).statusCode).toBe(204);
		expect((await enterAs(requestId)).statusCode).toBe(400);
	});

	test("works only for its address, and only until the next one", async () => {
		const [first, second] = [await mailedCode(), await mailedCode()];
		expect((await enter(first)).statusCode).toBe(400);
		expect((await enter(second, "other@example.com")).statusCode).toBe(400);
		expect((await enter(second)).statusCode).toBe(200);
	});

	test.each([
		[599_999, 200],
		[600_000, 400],
	])("after %d ms gets %d", async (wait, status) => {
		const code = await mailedCode();
		server.clock.now += wait;
		expect((await enter(code)).statusCode).toBe(status);
	});

	test.each([
		[4, 200],
		[5, 400],
	])("after %d wrong tries gets %d", async (tries, status) => {
		const code = await mailedCode();
		const wrong = await Promise.all(Array.from({ length: tries }, () => enter(other(code))));
		expect([wrong[0].statusCode, wrong[0].json().field]).toEqual([400, "code"]);
		expect((await enter(code)).statusCode).toBe(status);
	});

	test("is throttled per account, both asking and trying", async () => {
		expect(statusesOf(await Promise.all(Array.from({ length: 11 }, () => ask())))).toEqual([
			...Array(10).fill(200),
			429,
		]);
		expect(sendMail).toHaveBeenCalledTimes(10);
		for (let guess = 0; guess < 10; guess++) await enter("00000000");
		await makeHostCode();
		expect((await enter(HOST_CODE)).statusCode).toBe(429);
		server.clock.now += 15 * 60_000;
		expect((await enter(await mailedCode())).statusCode).toBe(200);
	});

	test("is throttled per address", async () => {
		await Promise.all(Array.from({ length: 100 }, (_, index) => ask(`user${index}@example.com`)));
		expect((await ask()).statusCode).toBe(429);
		const elsewhere = { method: "POST", url: "/auth/code", payload: OWNER, remoteAddress: "192.0.2.1" };
		expect((await server.app.inject(elsewhere)).statusCode).toBe(200);
	});

	test.each(["a@example.com\r\nBcc: b@example.com", "a@example.com, b@example.com"])(
		"is not sent to %j",
		async (email) => {
			expect((await ask(email)).statusCode).toBe(400);
			expect(sendMail).not.toHaveBeenCalled();
		},
	);

	test("made by the host survives a request on a server without mail", async () => {
		await server.close();
		server = await openServer();
		await makeHostCode();
		expect((await ask()).json()).toEqual({ sent: false });
		expect((await enter(HOST_CODE)).statusCode).toBe(200);
	});

	test("made by the host survives a mail that fails, whose text is not logged", async () => {
		const logError = jest.fn();
		jest.spyOn(server.app.log, "child").mockReturnValue({ ...server.app.log, info() {}, error: logError });
		sendMail.mockImplementation(({ text }) => Promise.reject(Object.assign(new Error(text), { code: "EMESSAGE" })));
		await makeHostCode();
		const reply = await ask();
		expect([reply.statusCode, reply.json().message]).toEqual([502, expect.stringContaining("could not be sent")]);
		expect(logError.mock.calls).toEqual([["A sign-in code could not be mailed (EMESSAGE)"]]);
		expect((await enter(HOST_CODE)).statusCode).toBe(200);
	});
});

describe("the password", () => {
	test("and the tokens of an unverified address end at its first code sign-in", async () => {
		const earlier = await server.signUp();
		const { userId } = (await server.account(earlier)).json();
		const token = await signInByCode();
		expect(statusesOf([await server.account(earlier), await signIn()])).toEqual([401, 401]);
		expect((await server.account(token)).json()).toMatchObject({ userId, passwordState: "missing" });
	});

	test("survives later code sign-ins, each of which may replace it once", async () => {
		const first = await signInByCode();
		await setPassword(first, { password: OWNER.password });
		const second = await signInByCode();
		expect([await stateOf(first), await stateOf(second)]).toEqual(["set", "resettable"]);
		expect((await signIn()).statusCode).toBe(200);
		expect((await setPassword(second, {})).statusCode).toBe(204);
		expect((await setPassword(second, { password: "a third password" })).statusCode).toBe(400);
		expect((await signIn("a new password")).statusCode).toBe(200);
	});

	test("cannot be replaced by whoever picks up a phone an hour after its code sign-in", async () => {
		await setPassword(await signInByCode(), { password: OWNER.password });
		const token = await signInByCode();
		server.clock.now += 60 * 60_000;
		expect([(await setPassword(token, {})).statusCode, await stateOf(token)]).toEqual([400, "set"]);
	});

	test("changes with the current one, which ends the other tokens", async () => {
		const [phone, laptop] = [await server.signUp(), (await signIn()).json().token];
		expect((await setPassword(phone, { current: OWNER.password })).statusCode).toBe(204);
		expect(statusesOf([await server.account(phone), await signIn("a new password")])).toEqual([200, 200]);
		expect(statusesOf([await server.account(laptop), await signIn()])).toEqual([401, 401]);
	});

	test.each([
		[{}, "current"],
		[{ current: "not the password" }, "current"],
		[{ current: OWNER.password, password: "short" }, "password"],
	])("is kept on %j, with a 400", async (body, field) => {
		const reply = await setPassword(await server.signUp(), body);
		expect([reply.statusCode, reply.json().field]).toEqual([400, field]);
		expect((await signIn()).statusCode).toBe(200);
	});

	test.each([
		["the current one", async (token) => setPassword(token, { current: OWNER.password })],
		["a code", async () => setPassword(await signInByCode(), {})],
	])("can be changed with %s while sign-in is locked, which ends the lock", async (_, change) => {
		const token = await server.signUp();
		await Promise.all(Array.from({ length: 10 }, () => signIn("a guess")));
		expect((await signIn()).statusCode).toBe(429);
		expect((await change(token)).statusCode).toBe(204);
		expect((await signIn("a new password")).statusCode).toBe(200);
	});

	test("cannot be guessed by changing it", async () => {
		const token = await server.signUp();
		for (let guess = 0; guess < 10; guess++) await setPassword(token, { current: "a guess" });
		expect((await setPassword(token, { current: OWNER.password })).statusCode).toBe(429);
	});
});
