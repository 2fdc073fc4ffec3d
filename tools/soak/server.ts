import type { Entry, Kind } from "@digbook/core";
import type { ConflictRow } from "../../apps/server/src/database/sync-tables";
import type { Db } from "../../apps/server/src/database/tables";

export const PEOPLE = ["owner", "manager1", "manager2", "field1", "field2"] as const;
export type Person = (typeof PEOPLE)[number];

export interface Clock {
	now: number;
}

/** One version of a record as the server stored it. */
export type ServerVersion = Entry & { version: string; cursor: number; authorId: string | null };

export interface SoakServer {
	/** Throws an ApiError as the app's own client does. */
	call(person: Person, method: "GET" | "POST" | "PUT" | "DELETE", url: string, payload?: object): Promise<unknown>;
	/** Later calls use the new token. */
	signIn(person: Person): Promise<void>;
	rows(): ServerVersion[];
	/** Every version that was ever committed, oldest first. */
	history(): ServerVersion[];
	lastCursor(): number;
	conflicts(): ConflictRow[];
	/** For what a host does behind the server's back. */
	withDatabase<Result>(work: (db: Db) => Promise<Result>): Promise<Result>;
	restart(): Promise<void>;
	close(): Promise<void>;
}

export type OpenSoakServer = (clock: Clock) => Promise<SoakServer>;

export interface VersionRow {
	kind: Kind;
	version: string;
	cursor: number;
	authorId: string | null;
	data: string;
}

export const selectVersions = (table: "record" | "history"): string =>
	`select kind, version, cursor, "authorId", data from ${table} order by cursor`;

export const toVersion = ({ data, ...row }: VersionRow): ServerVersion => ({ ...row, record: JSON.parse(data) });

export const credentialsOf = (person: Person): object => ({
	email: `${person}@example.com`,
	password: "a long password",
});
