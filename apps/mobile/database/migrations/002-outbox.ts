import { earlierValuesOf, groupBy, identityOf, referredId } from "@digbook/core";
import { sql } from "kysely";
import { entryOf, keyOf, type QueuedRecord, serializeRecord } from "../outbox";
import { putRows } from "../put-rows";
import type { Db } from "../tables";

const isDeletion = (row: QueuedRecord): boolean => entryOf(row).record.deleted;
const valueOf = (row: QueuedRecord, field: string): string | null => referredId(entryOf(row).record, field);

/** The name of the unit that format 1's forms would have declared for a row, and of the one that it follows. */
const unitNamesOf = (row: QueuedRecord, logs: QueuedRecord[]): [unit: string, follows?: string] => {
	const own = keyOf(row.kind, row.recordId);
	const logId = valueOf(row, "workLogId");
	if (row.kind === "workLog") return [row.recordId];
	if (logId) return logs.some((log) => log.recordId === logId && isDeletion(log)) ? [logId] : [own, logId];
	if (row.kind === "assignment") return [`crew ${valueOf(row, "machineId")}`];
	if (row.kind !== "attendance") return ["the rest"];
	const log = logs.find((each) => isDeletion(row) || valueOf(each, "workerId") === valueOf(row, "workerId"));
	return [own, log?.recordId];
};

/** A change's units take their numbers from its own `seq`s, which no other change has. */
const declareUnits = (change: QueuedRecord[]): void => {
	const logs = change.filter(({ kind }) => kind === "workLog");
	const numbers = new Map<string | undefined, number>();
	for (const row of new Set([...logs, ...change])) {
		const [name, follows] = unitNamesOf(row, logs);
		row.unit = numbers.get(name) ?? (change[numbers.size] ?? row).seq;
		row.follows = numbers.get(follows) ?? null;
		numbers.set(name, row.unit);
	}
};

/** In the table too, while it shows this version: the verdict only marks that row as synced. */
const setField = async (db: Db, row: QueuedRecord, name: "replacedBy" | "firstId", id: string): Promise<void> => {
	row.data = serializeRecord(row.kind, { ...entryOf(row).record, [name]: id });
	await sql`update ${sql.table(row.kind)} set ${sql.ref(name)} = ${id}
		where id = ${row.recordId} and version = ${row.changeId}`.execute(db);
};

/** A record kept its `createdAt` under its new id. Once refused, the two halves could be in different changes. */
const linkChangesOfId = async (db: Db, rows: QueuedRecord[]): Promise<void> => {
	const withDerivedId = rows.filter((row) => identityOf(row.kind, entryOf(row).record) !== null);
	const recordOf = (row: QueuedRecord): string => `${row.kind} ${entryOf(row).record.createdAt}`;
	const saveOf = (row: QueuedRecord): string => `${recordOf(row)} ${row.failure === null ? row.changeId : "refused"}`;
	const placeOf = (row: QueuedRecord): string => `${recordOf(row)} ${row.recordId}`;
	const firstIds = new Map<string, string>();
	for (const versions of groupBy(withDerivedId, saveOf).values()) {
		const live = versions.filter((row) => !isDeletion(row)).pop();
		const deletions = versions.filter((row) => isDeletion(row) && row.recordId !== live?.recordId);
		if (!live || !deletions[0]) continue;
		firstIds.set(placeOf(live), firstIds.get(placeOf(deletions[0])) ?? deletions[0].recordId);
		for (const row of deletions) {
			await setField(db, row, "replacedBy", live.recordId);
			row.unit = live.unit;
		}
	}
	for (const row of withDerivedId) {
		const firstId = firstIds.get(placeOf(row));
		if (firstId) await setField(db, row, "firstId", firstId);
	}
};

/**
 * Gives the changes that format 1 left unsent their units, and their earlier values where the device still has the
 * version that was edited.
 */
export const upgradeFirstOutbox = async (db: Db): Promise<void> => {
	const rows = await db.selectFrom("outbox").selectAll().orderBy("seq").execute();
	const shadows = await db.selectFrom("accepted").selectAll().execute();
	const versions = new Map(
		[...shadows, ...rows.map((row) => ({ ...row, version: row.changeId }))].map(({ kind, recordId, version, data }) => [
			`${keyOf(kind, recordId)} ${version}`,
			data,
		]),
	);
	groupBy(rows, ({ changeId }) => changeId).forEach(declareUnits);
	await linkChangesOfId(db, rows);
	for (const row of rows) {
		const base = versions.get(`${keyOf(row.kind, row.recordId)} ${row.base}`);
		if (base) row.earlier = JSON.stringify(earlierValuesOf(row.kind, JSON.parse(base), entryOf(row).record));
	}
	await putRows(db, "outbox", rows);
};
