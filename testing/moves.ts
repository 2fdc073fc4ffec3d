import type { CountMoment, DatedMove } from "@digbook/core";

let entered = 0;

/** Moves in March 2026, entered in the order in which they are built. */
const move = (type: DatedMove["type"], day: number, qty: number, fields = {}): DatedMove => ({
	id: `move${++entered}`,
	createdAt: entered,
	date: `2026-03-${String(day).padStart(2, "0")}`,
	...{ type, qty, at: null, afterCount: false, amount: null, ...fields },
});

export const purchase = (day: number, qty: number, amount = 0) => move("in", day, qty, { amount });
export const issue = (day: number, qty: number) => move("out", day, qty);
export const count = (day: number, at: CountMoment, qty: number) => move("count", day, qty, { at });
