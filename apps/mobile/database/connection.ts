import { BOOLEAN_FIELDS } from "@digbook/core";
import {
	CompiledQuery,
	type DatabaseConnection,
	type Driver,
	Kysely,
	type QueryResult,
	SqliteAdapter,
	SqliteIntrospector,
	SqliteQueryCompiler,
} from "kysely";
import { migrate } from "./migrations";
import type { Db, Tables } from "./tables";
import { createReadWriteLock, type ReadWriteLock } from "./read-write-lock";

export type SqlValue = string | number | null;
export type SqlRow = Record<string, unknown>;

/** An open SQLite file: expo-sqlite in the app, better-sqlite3 under Node. Several reads can be under way. */
export interface SqliteFile {
	run(sql: string, parameters: SqlValue[]): Promise<SqlRow[]>;
	/** Several statements that have no parameters and return nothing. */
	exec(script: string): Promise<void>;
	close(): Promise<void>;
}

/** SQLite has no booleans, so result columns of these names are turned back into them. */
export const BOOLEAN_COLUMNS = [...BOOLEAN_FIELDS, "complete", "findingsDue", "membersUnconfirmed"];

const USE_THE_LOG = "pragma journal_mode = wal";

const SETTINGS = [
	// Fewer, larger reads and writes. It takes effect on a new file only.
	"pragma page_size = 16384",
	USE_THE_LOG,
	"pragma synchronous = full",
	"pragma cache_size = -32000",
	"pragma temp_store = memory",
	// What a demoted member may no longer read must not linger in free pages.
	"pragma secure_delete = on",
];

const IS_READ = /^\s*select\b/;

/** One user's share of the file. It gives up the write lock, if it took it, when it is released. */
interface Connection extends DatabaseConnection {
	release?: () => void;
}

const connectionTo = (file: SqliteFile, lock: ReadWriteLock): Connection => ({
	async executeQuery<Row>({ sql, parameters }: CompiledQuery): Promise<QueryResult<Row>> {
		const values = parameters.map((value) => (typeof value === "boolean" ? Number(value) : (value as SqlValue)));
		if (!IS_READ.test(sql)) this.release ??= await lock.acquireWrite();
		if (sql.endsWith(";")) return file.exec(sql).then(() => ({ rows: [] }));
		const rows = await (this.release ? file.run(sql, values) : lock.read(() => file.run(sql, values)));
		for (const column of BOOLEAN_COLUMNS.filter((name) => rows[0]?.[name] !== undefined)) {
			for (const row of rows) row[column] = row[column] === 1;
		}
		return { rows: rows as Row[] };
	},
	streamQuery(): never {
		throw new Error("The local database does not stream");
	},
});

/**
 * A write or a transaction has the file to itself: expo-sqlite's own transactions would take in unrelated statements.
 * Reads go out together, or each would wait for the render that the last one caused.
 */
const driverFor = (file: SqliteFile): Driver => {
	const lock = createReadWriteLock();
	const runOn = async (connection: DatabaseConnection, statement: string): Promise<void> =>
		void (await connection.executeQuery(CompiledQuery.raw(statement)));
	return {
		init: () => file.exec(SETTINGS.join(";")),
		acquireConnection: async () => connectionTo(file, lock),
		releaseConnection: async (connection: Connection) => connection.release?.(),
		beginTransaction: (connection) => runOn(connection, "begin"),
		commitTransaction: (connection) => runOn(connection, "commit"),
		// After a full disk SQLite has rolled back by itself, and this error would hide that one.
		rollbackTransaction: (connection) => runOn(connection, "rollback").catch(() => {}),
		destroy: () => lock.acquireWrite().then((release) => file.close().finally(release)),
	};
};

/** Copies the write-ahead log into the file. Otherwise the save that happens to fill the log pays for that. */
export const checkpointWal = async (db: Db): Promise<void> =>
	void (await db.executeQuery(CompiledQuery.raw("pragma wal_checkpoint")));

/** For loading much at once: the write-ahead log writes every new page twice, and the plain journal only once. */
export const withPlainJournal = async (db: Db, load: () => Promise<void>): Promise<void> => {
	await db.executeQuery(CompiledQuery.raw("pragma journal_mode = delete"));
	await load().finally(() => db.executeQuery(CompiledQuery.raw(USE_THE_LOG)));
};

export const openDatabase = async (file: SqliteFile): Promise<Db> => {
	const db = new Kysely<Tables>({
		dialect: {
			createAdapter: () => new SqliteAdapter(),
			createDriver: () => driverFor(file),
			createIntrospector: (kysely) => new SqliteIntrospector(kysely),
			createQueryCompiler: () => new SqliteQueryCompiler(),
		},
	});
	try {
		await migrate(db);
	} catch (error) {
		await db.destroy();
		throw error;
	}
	return db;
};
