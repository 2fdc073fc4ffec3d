import type { Finding, FindingReason, Period } from "@digbook/core";
import { type RawBuilder, sql } from "kysely";
import { isAmong } from "../../sql";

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
