import { setTimeout as pause } from "node:timers/promises";
import { freshDatabase } from "../tools/fresh-database";
import { startServer } from "../tools/server-process";
import { BUSINESS } from "./books";
import { OWNER } from "./server";

/** Calls a server process over HTTP. */
export const ask = async (
	{ url }: { url: string },
	route: string,
	{ token, body }: { token?: string; body?: object } = {},
) => {
	const [method, path] = route.split(" ");
	const isJson = body !== undefined && !Buffer.isBuffer(body);
	const reply = await fetch(url + path, {
		method,
		headers: {
			...(token && { authorization: `Bearer ${token}` }),
			...(body && { "content-type": isJson ? "application/json" : "image/jpeg" }),
		},
		body: isJson ? JSON.stringify(body) : body,
	});
	const bytes = Buffer.from(await reply.arrayBuffer());
	return { statusCode: reply.status, bytes, json: () => JSON.parse(bytes.toString()) };
};

export const signUpAt = async (server, email: string): Promise<string> =>
	(await ask(server, "POST /auth/sign-up", { body: { ...OWNER, email } })).json().token;

/** Makes an account with a business, and returns its token. */
export const foundAt = async (server, email = OWNER.email): Promise<string> => {
	const token = await signUpAt(server, email);
	expect((await ask(server, "POST /business", { token, body: BUSINESS })).statusCode).toBe(200);
	return token;
};

/** Every page after a cursor. */
export const pullFrom = async (server, token: string, since = 0) => {
	const { records, cursor, remaining } = (await ask(server, `GET /sync/pull?since=${since}`, { token })).json();
	if (remaining === 0) return { records, cursor };
	const rest = await pullFrom(server, token, cursor);
	return { ...rest, records: [...records, ...rest.records] };
};

/** A fresh database, and the means to start real server processes on it. */
export const openHost = async () => {
	const place = await freshDatabase();
	const settings = { DIGBOOK_DATA: place.dataFolder, DATABASE_URL: place.databaseUrl ?? "" };
	const starts = [];
	return {
		place,
		settings,
		start(more = {}, options = {}) {
			starts.push(startServer({ ...settings, ...more }, options));
			return starts.at(-1);
		},
		async close() {
			for (const { value } of await Promise.allSettled(starts)) await value?.stop("SIGKILL");
			await place.remove();
		},
	};
};

/** Repeats a check until another process has got there. */
export const eventually = async (check: () => Promise<unknown>, tries = 600) => {
	try {
		await check();
	} catch (error) {
		if (tries === 1) throw error;
		await pause(100);
		await eventually(check, tries - 1);
	}
};
