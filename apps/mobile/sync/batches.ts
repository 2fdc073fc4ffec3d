import { groupBy, PUSH_LIMITS, type PushedChange, sumOf } from "@digbook/core";
import { earlierOf, entryOf, type QueuedRecord } from "@/database/outbox";
import type { Db } from "@/database/tables";
import { alongside } from "./alongside";
import { isTimeout, isTooLarge } from "./http";

/** A character takes at most three bytes, and each record has an envelope. */
const bytesAtMost = ({ data, earlier }: QueuedRecord): number => (data.length + (earlier?.length ?? 0)) * 3 + 250;

interface BatchOptions {
	/** Only rows after this one. */
	after: number;
	withRefused: boolean;
	mostRecords: number;
}

/** The next changes in order, as many whole ones as fit a request. The first one always goes. */
const nextChanges = async (db: Db, { after, withRefused, mostRecords }: BatchOptions): Promise<QueuedRecord[][]> => {
	const rows = await db
		.selectFrom("outbox")
		.selectAll()
		.where("seq", ">", after)
		.$if(!withRefused, (query) => query.where("failure", "is", null))
		.orderBy("seq")
		// One more than fits, so that a change cut off here is never taken for whole.
		.limit(PUSH_LIMITS.records + 1)
		.execute();
	const batch: QueuedRecord[][] = [];
	let [records, bytes] = [0, 0];
	for (const change of groupBy(rows, ({ changeId }) => changeId).values()) {
		records += change.length;
		bytes += sumOf(change, bytesAtMost);
		if (batch.length > 0 && (records > mostRecords || bytes > PUSH_LIMITS.bytes)) break;
		batch.push(change);
	}
	return batch;
};

const toChange = (rows: QueuedRecord[]): PushedChange => {
	// Refused rows are only handed over, and what is left of their units says nothing there.
	const hasUnits = rows.some(({ unit, failure }) => unit !== rows[0]?.unit && failure === null);
	return {
		id: rows[0]?.changeId ?? "",
		records: rows.map((row) => ({
			...entryOf(row),
			base: row.base,
			earlier: earlierOf(row) ?? undefined,
			...(hasUnits && { unit: row.unit, follows: row.follows ?? undefined }),
		})),
	};
};

/** Stores what the server answered to a batch. */
export type Settle = () => Promise<void>;
type Send = () => Promise<Settle | undefined>;
type Prepare = (changes: PushedChange[], rows: QueuedRecord[][]) => Send;

interface Batch {
	rows: QueuedRecord[][];
	send: Send;
	lastSeq: number;
}

const readBatch = async (db: Db, options: BatchOptions, prepare: Prepare): Promise<Batch | undefined> => {
	const rows = await nextChanges(db, options);
	const last = rows.flat().pop();
	return last && { rows, send: prepare(rows.map(toChange), rows), lastSeq: last.seq };
};

/** The batch size that a timeout leaves for the next rounds, until the outbox has gone. */
const slowLinkSizes = new WeakMap<Db, number>();
/** A dead link times out at any size, and must not leave a long outbox to go one record at a time. */
const FEWEST_RECORDS = 10;

/**
 * Sends the outbox batch by batch, with whatever is added meanwhile. While one travels, the one before it is settled
 * and the one after it is prepared. Returns the last row sent.
 */
export const sendOutbox = async (db: Db, withRefused: boolean, prepare: Prepare): Promise<number> => {
	const options = { after: 0, withRefused, mostRecords: slowLinkSizes.get(db) ?? PUSH_LIMITS.records };
	let settle: Settle | undefined;
	let following: Batch | undefined;
	const workMeanwhile = async (after: number, earlier?: Settle): Promise<void> => {
		await earlier?.();
		following = await readBatch(db, { ...options, after }, prepare);
	};
	for (;;) {
		const batch = following ?? (await readBatch(db, options, prepare));
		const earlier = settle;
		settle = undefined;
		if (!batch) {
			if (!earlier) break;
			await earlier();
			continue;
		}
		try {
			settle = await alongside(batch.send(), workMeanwhile(batch.lastSeq, earlier));
			options.after = batch.lastSeq;
		} catch (error) {
			if (!(isTooLarge(error) || isTimeout(error)) || batch.rows.length === 1) throw error;
			options.mostRecords = Math.floor(batch.rows.flat().length / 2);
			// The link may be dead, and the person must not wait through every halving to hear of it.
			if (isTimeout(error)) {
				slowLinkSizes.set(db, Math.max(options.mostRecords, FEWEST_RECORDS));
				throw error;
			}
			following = undefined;
		}
	}
	slowLinkSizes.delete(db);
	return options.after;
};
