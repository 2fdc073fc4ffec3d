import { tokenReply } from "@digbook/core";
import type Sqlite from "better-sqlite3";
import type { FastifyInstance } from "fastify";
import { Kysely, SqliteDialect } from "kysely";
import { ApiError } from "@/sync/http";
import { buildApp } from "../../apps/server/src/app";
import { migrate } from "../../apps/server/src/database/migrations";
import type { Db, Tables } from "../../apps/server/src/database/tables";
import {
	type Clock,
	credentialsOf,
	PEOPLE,
	type Person,
	selectVersions,
	type ServerVersion,
	type SoakServer,
	toVersion,
	type VersionRow,
} from "./server";
import { openSqlite } from "./sqlite";

interface Running {
	sqlite: Sqlite.Database;
	db: Db;
	app: FastifyInstance;
}

/** Triggers, so that the history owes nothing to the code under test and rolls back with it. */
const HISTORY = `create table history (kind, version, cursor, authorId, data);
	${["insert", "update of cursor, data"]
		.map(
			(event, index) => `create trigger history${index} after ${event} on record
				begin insert into history values (new.kind, new.version, new.cursor, new.authorId, new.data); end;`,
		)
		.join("")}`;

const start = async (clock: Clock, image?: Buffer): Promise<Running> => {
	const sqlite = openSqlite(image);
	const db = new Kysely<Tables>({ dialect: new SqliteDialect({ database: sqlite }) });
	if (!image) await migrate(db);
	return { sqlite, db, app: await buildApp({ db, now: () => clock.now }) };
};

/** Returns what its disk would hold. */
const stop = async ({ sqlite, db, app }: Running): Promise<Buffer> => {
	await app.close();
	const image = sqlite.serialize();
	await db.destroy();
	return image;
};

interface SignedUp {
	image: Buffer;
	tokens: Map<Person, string>;
}

const signUpEveryone = async (clock: Clock): Promise<SignedUp> => {
	const running = await start(clock);
	running.sqlite.exec(HISTORY);
	const tokens = new Map<Person, string>();
	for (const person of PEOPLE) {
		const reply = await running.app.inject({ method: "POST", url: "/auth/sign-up", payload: credentialsOf(person) });
		tokens.set(person, tokenReply.parse(reply.json()).token);
	}
	return { image: await stop(running), tokens };
};

/** Hashing passwords is slow on purpose, so all runs start from one copy. */
let signedUp: Promise<SignedUp> | undefined;

/** The real server, in memory, with five accounts and no business. */
export const openMemoryServer = async (clock: Clock): Promise<SoakServer> => {
	const { image, tokens: firstTokens } = await (signedUp ??= signUpEveryone(clock));
	const tokens = new Map(firstTokens);
	let running = await start(clock, image);
	const select = <Row>(sql: string): Row[] => running.sqlite.prepare<[], Row>(sql).all();
	const versionsIn = (table: "record" | "history"): ServerVersion[] =>
		select<VersionRow>(selectVersions(table)).map(toVersion);
	const call: SoakServer["call"] = async (person, method, url, payload) => {
		const headers = { authorization: `Bearer ${tokens.get(person)}` };
		const reply = await running.app.inject({ method, url, payload, headers });
		if (reply.statusCode >= 400) throw new ApiError(reply.statusCode, reply.json());
		return reply.statusCode === 204 ? null : reply.json();
	};
	return {
		call,
		async signIn(person): Promise<void> {
			tokens.set(person, tokenReply.parse(await call(person, "POST", "/auth/sign-in", credentialsOf(person))).token);
		},
		rows: () => versionsIn("record"),
		history: () => versionsIn("history"),
		lastCursor: () => select<{ last: number }>("select max(cursor) as last from history")[0]?.last ?? 0,
		conflicts: () => select("select * from conflict order by position"),
		withDatabase: (work) => work(running.db),
		restart: async () => void (running = await start(clock, await stop(running))),
		close: async () => void (await stop(running)),
	};
};
