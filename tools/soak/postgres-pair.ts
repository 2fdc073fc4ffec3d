import { type ChildProcess, fork } from "node:child_process";
import { once } from "node:events";
import { join } from "node:path";
import { tokenReply } from "@digbook/core";
import { sql } from "kysely";
import { ApiError } from "@/sync/http";
import { openDatabase } from "../../apps/server/src/database/connection";
import type { ConflictRow } from "../../apps/server/src/database/sync-tables";
import type { Db } from "../../apps/server/src/database/tables";
import { freshPostgres } from "../fresh-database";
import { ROOT } from "../server-process";
import {
	credentialsOf,
	type OpenSoakServer,
	PEOPLE,
	type Person,
	selectVersions,
	type SoakServer,
	toVersion,
	type VersionRow,
} from "./server";
import type { Answer, Order } from "./server-child";

/** A trigger, so that the history owes nothing to the code under test and rolls back with it. */
const HISTORY = [
	`create table history as ${selectVersions("record")}`,
	`create function remember() returns trigger language plpgsql as $$ begin
		insert into history values (new.kind, new.version, new.cursor, new."authorId", new.data); return null; end $$`,
	"create trigger history after insert or update of cursor, data on record for each row execute function remember()",
];

interface Stored {
	rows: VersionRow[];
	history: VersionRow[];
	conflicts: ConflictRow[];
}

const readStored = async (db: Db): Promise<Stored> => ({
	rows: (await sql.raw<VersionRow>(selectVersions("record")).execute(db)).rows,
	history: (await sql.raw<VersionRow>(selectVersions("history")).execute(db)).rows,
	conflicts: await db.selectFrom("conflict").selectAll().orderBy("position").execute(),
});

const startChild = (): ChildProcess =>
	fork(join(__dirname, "server-child.ts"), { cwd: ROOT, execArgv: ["--import", "tsx"] });

const kill = async (child: ChildProcess): Promise<void> => {
	if (child.kill("SIGKILL")) await once(child, "exit");
};

const ask = (child: ChildProcess, order: Order): Promise<Answer> =>
	new Promise((resolve, reject) => {
		const fail = (): void => reject(new Error("A server process ended"));
		child.once("exit", fail).once("message", (answer: Answer) => {
			child.off("exit", fail);
			resolve(answer);
		});
		child.send(order, (error) => error && reject(error));
	});

/** Two server processes that take the requests in turn. Each run gets a fresh database in the cluster. */
export const startPostgresPair = (cluster: string): { open: OpenSoakServer; stop(): Promise<void> } => {
	let [next, other] = [startChild(), startChild()];

	const open: OpenSoakServer = async (clock) => {
		const place = await freshPostgres(cluster);
		const db = await openDatabase(place);
		for (const statement of HISTORY) await sql.raw(statement).execute(db);
		const tokens = new Map<Person, string>();
		// The checks read synchronously, and only a write can change what they read.
		let stored = await readStored(db);

		const call: SoakServer["call"] = async (person, method, url, payload) => {
			[next, other] = [other, next];
			const request = { method, url, payload, headers: { authorization: `Bearer ${tokens.get(person)}` } };
			const { statusCode, body } = await ask(next, { place, now: clock.now, request });
			if (method !== "GET") stored = await readStored(db);
			if (statusCode >= 400) throw new ApiError(statusCode, JSON.parse(body));
			return statusCode === 204 ? null : JSON.parse(body);
		};
		for (const person of PEOPLE)
			tokens.set(person, tokenReply.parse(await call(person, "POST", "/auth/sign-up", credentialsOf(person))).token);

		return {
			call,
			async signIn(person): Promise<void> {
				tokens.set(person, tokenReply.parse(await call(person, "POST", "/auth/sign-in", credentialsOf(person))).token);
			},
			rows: () => stored.rows.map(toVersion),
			history: () => stored.history.map(toVersion),
			lastCursor: () => stored.history.at(-1)?.cursor ?? 0,
			conflicts: () => stored.conflicts,
			withDatabase: (work) => work(db).finally(async () => (stored = await readStored(db))),
			async restart(): Promise<void> {
				await kill(next);
				next = startChild();
			},
			async close(): Promise<void> {
				await db.destroy();
				await place.remove();
			},
		};
	};

	return { open, stop: async () => void (await Promise.all([next, other].map(kill))) };
};
