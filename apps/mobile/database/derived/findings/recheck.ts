import { dismissalId, type Finding, FINDING_REASONS, type FindingReason, type Period } from "@digbook/core";
import { type RawBuilder, sql, type SqlBool } from "kysely";
import { putRows } from "../../put-rows";
import { isAmong } from "../../sql";
import type { Db, FindingRow } from "../../tables";

/** A part of the books that has been looked at again. */
export interface Recheck {
	/** Selects the `date` and `id` of the entries that are stored for that part. */
	stored: RawBuilder<unknown>;
	found: Finding[];
}

/** By machine, worker or item. */
export type Spans = Map<string, Period>;

/** The table `given`, of `subjectId`, `from` and `to`. */
export const givenSpans = (spans: Spans): RawBuilder<unknown> =>
	sql`(select key as subjectId, value ->> 'from' as "from", value ->> 'to' as "to"
		from json_each(${JSON.stringify(Object.fromEntries(spans))})) as given`;

export const storedIn = (spans: Spans, reasons: FindingReason[]): Recheck["stored"] =>
	sql`select date, id from ${givenSpans(spans)} cross join finding
		where finding.subjectId = given.subjectId and date between given."from" and given."to" and ${isAmong("reason", reasons)}`;

const rowsOf = ({ records, ...finding }: Finding): FindingRow[] => {
	const id = dismissalId({ ...finding, finding: FINDING_REASONS[finding.reason] });
	return records.map(({ kind, id: recordId }, position) => ({ ...finding, id, position, kind, recordId }));
};

/** Replaces what is stored for those parts with what was found. Returns whether it wrote anything. */
export const storeRechecks = async (db: Db, rechecks: Recheck[]): Promise<boolean> => {
	const outdated = sql.join(
		rechecks.map(({ stored }) => stored),
		sql` union all `,
	);
	const removed = await db
		.deleteFrom("finding")
		.where(sql<SqlBool>`(date, id) in (select date, id from (${outdated}) as entry)`)
		.returning("position")
		.execute();
	const found = rechecks.flatMap((recheck) => recheck.found);
	await putRows(db, "finding", found.flatMap(rowsOf));
	return removed.length + found.length > 0;
};
