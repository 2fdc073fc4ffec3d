import { type Entry, reachOf, type RecordKey, referredId } from "@digbook/core";
import { rowWriter } from "../database/put-rows";
import type { Db } from "../database/tables";
import type { RecordWrite } from "../history/keep-revisions";

/** What a record puts in its worker's share: itself, and an assignment's machine and site. */
export const broughtBy = ({ kind, record }: Entry): RecordKey[] => {
	if (reachOf("field", kind) !== "own" || record.deleted || referredId(record, "workerId") === null) return [];
	if (kind !== "assignment") return [{ kind, id: record.id }];
	return [
		{ kind, id: record.id },
		{ kind: "machine", id: record.machineId },
		{ kind: "site", id: record.siteId },
	];
};

const putDepartures = rowWriter("departure", ["businessId", "workerId", "kind", "id"], ["cursor"]);

/** Notes what the writes may take out of a share. A record's own row no longer tells whose it was. */
export const noteDepartures = async (db: Db, businessId: string, writes: RecordWrite[]): Promise<void> => {
	const rows = new Map<string, unknown[]>();
	for (const { entry, replaced, cursor } of writes) {
		if (!replaced || reachOf("field", entry.kind) !== "own") continue;
		const before: Entry = { kind: entry.kind, record: JSON.parse(replaced.data) };
		const workerId = referredId(before.record, "workerId");
		const kept = workerId === referredId(entry.record, "workerId") ? broughtBy(entry) : [];
		for (const { kind, id } of broughtBy(before)) {
			if (!kept.some((each) => each.kind === kind && each.id === id))
				rows.set(`${workerId} ${kind} ${id}`, [businessId, workerId, kind, id, cursor]);
		}
	}
	await putDepartures(db, [...rows.values()]);
};
