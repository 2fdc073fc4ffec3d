import { deleteDatabaseAsync, openDatabaseAsync, type SQLiteStatement } from "expo-sqlite";
import type { SqliteFile, SqlRow } from "@/database/connection";
import { claimStorage, LOCKING_MODE } from "./storage-access";

const MOST_STATEMENTS = 300;

export const openSqliteFile = async (name: string): Promise<SqliteFile> => {
	await claimStorage();
	const database = await openDatabaseAsync(name);
	await database.execAsync(`pragma locking_mode = ${LOCKING_MODE}`);
	// Preparing and finalizing each cross to SQLite's thread, which costs more than most queries do.
	const idle = new Map<string, SQLiteStatement[]>();
	const finalizeIdle = async (): Promise<void> => {
		const statements = [...idle.values()].flat();
		idle.clear();
		// Finalizing repeats the error of a statement's last run, which was reported then.
		await Promise.allSettled(statements.map((statement) => statement.finalizeAsync()));
	};
	return {
		async run(sql, parameters): Promise<SqlRow[]> {
			if (idle.size > MOST_STATEMENTS) await finalizeIdle();
			// A statement has one cursor, so reads that overlap each need their own.
			const statement = idle.get(sql)?.pop() ?? (await database.prepareAsync(sql));
			try {
				return await (await statement.executeAsync<SqlRow>(parameters)).getAllAsync();
			} finally {
				idle.set(sql, [...(idle.get(sql) ?? []), statement]);
			}
		},
		exec: (script) => database.execAsync(script),
		close: () => finalizeIdle().then(() => database.closeAsync()),
	};
};

export const deleteSqliteFile = (name: string): Promise<void> => deleteDatabaseAsync(name);
