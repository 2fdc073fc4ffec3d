import {
	type Cents,
	type Day,
	DECIMALS,
	formatDay,
	formatMoney,
	formatSeconds,
	type Seconds,
	SECONDS_IN,
	scale,
	toFixed,
	toTyped,
} from "@digbook/core";

/** A number or a date. */
export interface ValueCell {
	/** As people read it: "1,500.00 paid ahead", "1:30", "5 Feb 2026". */
	text: string;
	/** As a spreadsheet takes it: "-1500.00", "1.5", "2026-02-05". */
	value: string;
}

export type Cell = string | ValueCell;

export const textOf = (cell: Cell): string => (typeof cell === "string" ? cell : cell.text);

/** `belowZero` names a negative amount in words, in place of its sign. */
export type Money = (amount: Cents, belowZero?: string) => ValueCell;

export const moneyIn =
	(currency: string): Money =>
	(amount, belowZero) => ({
		text: amount < 0 && belowZero ? `${formatMoney(-amount, currency)} ${belowZero}` : formatMoney(amount, currency),
		value: toFixed(amount, DECIMALS.money),
	});

export const numberCell = (steps: number, decimals = 0): ValueCell => {
	const value = toTyped(steps, decimals, ".");
	return { text: value, value };
};

/** 20 minutes have no exact decimal. With this many, hours × rate still gives the amount to the cent. */
const HOUR_DECIMALS = 10;

export const hoursCell = (seconds: Seconds): ValueCell => {
	const rest = seconds % SECONDS_IN.hour;
	const fraction = numberCell(scale(rest, 10 ** HOUR_DECIMALS, SECONDS_IN.hour), HOUR_DECIMALS).value;
	return { text: formatSeconds(seconds), value: `${(seconds - rest) / SECONDS_IN.hour}${fraction.slice(1)}` };
};

export const dayCell = (day: Day): ValueCell => ({ text: formatDay(day), value: day });
