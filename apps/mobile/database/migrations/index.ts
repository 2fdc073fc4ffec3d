import { upgradeRecord } from "@digbook/core";
import { sql } from "kysely";
import { rebuildDerived } from "../derived/rebuild";
import { DERIVED_SCHEMA } from "../derived/schema";
import { serializeRecord } from "../outbox";
import { putRows } from "../put-rows";
import { unshelveIndexes } from "../shelved-indexes";
import { script } from "../sql";
import type { Db } from "../tables";
import { firstFormat } from "./001-first-format";
import { upgradeFirstOutbox } from "./002-outbox";
import { pricesAndAccounts } from "./002-prices-and-accounts";

/** A released migration never changes: append the next one. */
const MIGRATIONS: string[][] = [firstFormat, pricesAndAccounts];

const upgradeCopies = async (db: Db): Promise<void> => {
	for (const table of ["outbox", "accepted"] as const) {
		const rows = await db.selectFrom(table).selectAll().execute();
		for (const row of rows) row.data = serializeRecord(row.kind, upgradeRecord(row.kind, JSON.parse(row.data)));
		await putRows(db, table, rows);
	}
};

/** Brings the tables up to date, then the records kept as JSON, and then works every derived result out anew. */
export const migrate = async (db: Db): Promise<void> => {
	const { rows } = await sql<{ user_version: number }>`pragma user_version`.execute(db);
	const format = rows[0]?.user_version ?? 0;
	if (format > MIGRATIONS.length) {
		throw new Error("These books were saved by a newer version of Digbook. Update the app to open them.");
	}
	if (format === MIGRATIONS.length) return;
	await db.transaction().execute(async (transaction) => {
		// A migration may name an index, also when it meets half a first pull.
		if (format > 0) await unshelveIndexes(transaction);
		const version = `pragma user_version = ${MIGRATIONS.length}`;
		await script([...MIGRATIONS.slice(format).flat(), ...DERIVED_SCHEMA, version]).execute(transaction);
		if (format === 0) return;
		await upgradeCopies(transaction);
		if (format === 1) await upgradeFirstOutbox(transaction);
		await rebuildDerived(transaction);
	});
};
