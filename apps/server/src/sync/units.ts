import { groupBy, type PushedChange, type PushedRecord } from "@digbook/core";
import { keyOf } from "./server-books";

/** Records of one change that go in together or not at all, as its sender declared them. */
export interface Unit {
	number: number;
	follows?: Unit;
	/** It has several records, or followers. Then no part of an edit can go in without the rest. */
	isIndivisible: boolean;
	/** Set once it has lost a conflict, for followers that are judged after it. */
	hasLost?: boolean;
}

/** A pushed record, with the id of its change as its version. One that is resent after a restore comes alone. */
export type IncomingRecord = PushedRecord & {
	version: string;
	partOf?: Unit;
	/** The key of every record in its change. */
	savedWith?: ReadonlySet<string>;
};

export const incomingOf = ({ id, records }: PushedChange): IncomingRecord[] => {
	const units = new Map<number | undefined, Unit>();
	for (const [number, members] of [...groupBy(records, ({ unit = 0 }) => unit)].sort(([a], [b]) => a - b)) {
		const follows = units.get(members[0]?.follows);
		if (follows) follows.isIndivisible = true;
		units.set(number, { number, follows, isIndivisible: members.length > 1 });
	}
	const savedWith = new Set(records.map(keyOf));
	return records.map((record) => ({ ...record, version: id, partOf: units.get(record.unit ?? 0), savedWith }));
};

/** Each unit's records, a leader before its followers. */
export const byUnit = (records: IncomingRecord[]): [Unit | undefined, IncomingRecord[]][] =>
	[...groupBy(records, ({ partOf }) => partOf)].sort(([a], [b]) => (a?.number ?? 0) - (b?.number ?? 0));
