import type { Kind } from "@digbook/core";
import * as fc from "fast-check";
import type { Change } from "@/database/change";
import { recordRepository } from "@/repositories/records";
import type { ReferenceBooks } from "../reference/books";

/** Few days, so that records meet, on both sides of a month's end. */
export const anyDay = fc.constantFrom("2026-02-27", "2026-02-28", "2026-03-01", "2026-03-02");

// Round quantities often empty the store exactly; odd ones leave fractions of a cent.
const quantity = fc.oneof(fc.constantFrom(10_000, 20_000, 30_000), fc.integer({ min: 1, max: 40_000 }));

export const anyValues = fc.record({
	date: anyDay,
	itemId: fc.constantFrom("diesel", "diesel", "diesel", "grease"),
	machineId: fc.constantFrom("machine1", "machine2"),
	siteId: fc.constantFrom("site1", "site2"),
	workerId: fc.constantFrom("operator1", "operator2"),
	vendorId: fc.constantFrom("vendor1", "vendor1", "vendor1", "vendor2"),
	qty: quantity,
	amount: fc.nat(9999_99),
	hours: fc.oneof(fc.integer({ min: 1, max: 3_00 }), fc.integer({ min: 1, max: 24_00 })),
	choices: fc.noBias(fc.maxSafeNat()),
});

export type Drawn = typeof anyValues extends fc.Arbitrary<infer T> ? T : never;

interface Pick {
	<const T extends readonly [unknown, ...unknown[]]>(list: T): T[number];
	<T>(list: readonly T[]): T | undefined;
}

/** Spends one large number on a step's choices, so that each is independent of the others. */
export const pickerOf = (choices: number): Pick => {
	let left = choices;
	return (list: readonly unknown[]) => {
		const picked = list[left % list.length];
		left = Math.floor(left / Math.max(list.length, 1));
		return picked;
	};
};

export type Values = Drawn & { id: string; pick: Pick };

/** Changes the reference books and returns the same change for the app, or nothing if it does not apply. */
export type Step = (books: ReferenceBooks, values: Values) => ((change: Change) => unknown) | undefined;

const stored = async ({ db }: Change, kind: Kind, id: string) => (await recordRepository.get(db, kind, id))!;

export const updating = (kind: Kind, id: string, edit: object) => async (change: Change) =>
	change.update(kind, await stored(change, kind, id), edit);

export const removing = (kind: Kind, id: string) => async (change: Change) =>
	change.remove(kind, await stored(change, kind, id));
