import { randomUUID } from "node:crypto";
import { type EnteredFields, timeOrderedId, upgradeRecord } from "@digbook/core";
import Sqlite from "better-sqlite3";
import { openDatabase, type SqliteFile, type SqlRow } from "@/database/connection";
import { createStore, type Store } from "@/database/store";
import { businessRepository } from "@/repositories/business";

/** Stands where expo-sqlite does, so that the app's own database code runs under Node. */
export const asSqliteFile = (sqlite: Sqlite.Database): SqliteFile => ({
	async run(sql, parameters): Promise<SqlRow[]> {
		const statement = sqlite.prepare<unknown[], SqlRow>(sql);
		if (statement.reader) return statement.all(parameters);
		statement.run(parameters);
		return [];
	},
	exec: async (script) => void sqlite.exec(script),
	close: async () => void sqlite.close(),
});

/** In memory unless a path is given. */
export const openNodeFile = (path?: string): SqliteFile => asSqliteFile(new Sqlite(path));

export const newId = (): string => timeOrderedId(randomUUID(), Date.now());

export interface NodeStoreOptions {
	file?: SqliteFile;
	now?: () => number;
}

/** Empty books for a business that no server knows. */
export const openNodeStore = async (
	profile: EnteredFields<"business">,
	{ file = openNodeFile(), now = Date.now }: NodeStoreOptions = {},
): Promise<Store> => {
	const db = await openDatabase(file);
	const business = upgradeRecord("business", {
		...profile,
		id: randomUUID(),
		createdAt: now(),
		updatedAt: now(),
		deleted: false,
	});
	await businessRepository.start(db, { business, version: randomUUID(), role: "admin", workerId: null });
	return createStore({ db, userId: randomUUID(), newId, now });
};
