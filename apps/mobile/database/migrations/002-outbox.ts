import { earlierValuesOf, groupBy, identityOf, referredId } from "@digbook/core";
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

/** A record kept its `createdAt` under its new id. Once refused, the two halves could be in different changes. */
const linkChangesOfId = (rows: QueuedRecord[]): void => {
	const withDerivedId = rows.filter((row) => identityOf(row.kind, entryOf(row).record) !== null);
	const originOf = (row: QueuedRecord): string =>
		`${row.kind} ${entryOf(row).record.createdAt} ${row.failure === null ? row.changeId : "refused"}`;
	for (const versions of groupBy(withDerivedId, originOf).values()) {
		const live = versions.filter((row) => !isDeletion(row)).pop();
		if (!live) continue;
		for (const row of versions.filter((each) => isDeletion(each) && each.recordId !== live.recordId)) {
			row.data = serializeRecord(row.kind, { ...entryOf(row).record, replacedBy: live.recordId });
			row.unit = live.unit;
		}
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
	linkChangesOfId(rows);
	for (const row of rows) {
		const base = versions.get(`${keyOf(row.kind, row.recordId)} ${row.base}`);
		if (base) row.earlier = JSON.stringify(earlierValuesOf(row.kind, JSON.parse(base), entryOf(row).record));
	}
	await putRows(db, "outbox", rows);
};
