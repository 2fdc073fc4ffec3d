import { existsSync } from "node:fs";
import { Kysely } from "kysely";
import { type BeforeMigration, migrate, storedFormat } from "./migrations";
import { postgresAddress, postgresDialect } from "./postgres";
import { databaseFile, sqliteDialect } from "./sqlite";
import type { Db, Tables } from "./tables";

/** Where the books are: in PostgreSQL if there is a URL, and otherwise in the folder. */
export interface DatabasePlace {
	dataFolder: string;
	databaseUrl?: string;
}

/** Safe to print: it holds no password. */
export const describePlace = ({ dataFolder, databaseUrl }: DatabasePlace): string =>
	databaseUrl ? postgresAddress(databaseUrl) : dataFolder;

const connect = async <Result>(place: DatabasePlace, prepare: (db: Db) => Promise<Result>): Promise<Result> => {
	let db: Db | undefined;
	try {
		const dialect = place.databaseUrl ? postgresDialect(place.databaseUrl) : await sqliteDialect(place.dataFolder);
		db = new Kysely<Tables>({ dialect });
		return await prepare(db);
	} catch (error) {
		await db?.destroy();
		// A refusal from each address of a name comes with a code and no message.
		const { message, code } = error as NodeJS.ErrnoException;
		const what = place.databaseUrl ? "database" : "data folder";
		throw new Error(`Cannot use the ${what} ${describePlace(place)}: ${message || code}`, { cause: error });
	}
};

/** Makes the tables if there are none, and brings older ones up to date. */
export const openDatabase = (place: DatabasePlace, beforeMigration?: BeforeMigration): Promise<Db> =>
	connect(place, async (db) => {
		await migrate(db, beforeMigration);
		return db;
	});

/** Opens a database that a server has used, and neither makes nor migrates anything. */
export const openAsStored = async (place: DatabasePlace): Promise<Db> => {
	if (place.databaseUrl || existsSync(databaseFile(place.dataFolder))) {
		const [db, format] = await connect(place, async (opened) => [opened, await storedFormat(opened)] as const);
		if (format > 0) return db;
		await db.destroy();
	}
	throw new Error(`There is no Digbook data in ${describePlace(place)}. Give the server's --data or DATABASE_URL.`);
};
