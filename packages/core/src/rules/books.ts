import type { Day } from "../dates";
import type { Entry, Kind, RecordOf } from "../records/kinds";
import type { DatedMove, StockState } from "./stock-replay";

export interface ReferrerOptions {
	limit?: number;
	/** Only those of this day. */
	date?: Day;
	/** Look among the deleted records instead of the live ones. */
	deleted?: boolean;
}

/** An item's live moves from a day on, and its stock before that day. The rules read only the quantity of that. */
export interface StockSpan<Move extends DatedMove = DatedMove> {
	opening: StockState;
	moves: Move[];
}

/** One business's records inside a transaction. The device and the server each supply one to the same rules. */
export interface Books<Move extends DatedMove = DatedMove> {
	/** Deleted records too. */
	find<K extends Kind>(kind: K, ids: string[]): Promise<RecordOf<K>[]>;
	referrers<K extends Kind>(kind: K, field: string, ids: string[], options?: ReferrerOptions): Promise<RecordOf<K>[]>;
	stockFrom(itemId: string, from: Day): Promise<StockSpan<Move>>;
	hasPurchaseBefore(itemId: string, day: Day): Promise<boolean>;
	put(entries: Entry[]): Promise<void>;
}

/** One record before and after a write. `after` is missing where a refused new record is taken back. */
export type Transition<K extends Kind = Kind> = { [P in K]: { kind: P; before?: RecordOf<P>; after?: RecordOf<P> } }[K];

export const transitionsOf = <K extends Kind>(transitions: readonly Transition[], kind: K): Transition<K>[] =>
	transitions.filter((transition) => transition.kind === kind) as Transition<K>[];

export const ifLive = <R extends { deleted: boolean }>(record: R | undefined): R | undefined =>
	record?.deleted ? undefined : record;

/** The old and new versions that count in the figures. */
export const liveVersionsOf = <K extends Kind>(transitions: readonly Transition[], kind: K): RecordOf<K>[] =>
	(transitionsOf(transitions, kind) as { before?: RecordOf<K>; after?: RecordOf<K> }[])
		.flatMap(({ before, after }) => [before, after])
		.filter((record): record is RecordOf<K> => record !== undefined && !record.deleted);
