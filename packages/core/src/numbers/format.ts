import type { DecimalMark } from "./parse";
import { type Cents, DECIMALS, type Hundredths, type TenThousandths, type Thousandths } from "./units";

const LAKH_CURRENCIES = new Set(["INR", "NPR", "BDT"]);

/** Every decimal and no grouping: 1234.50. */
export const toFixed = (steps: number, decimals: number): string => {
	const digits = String(Math.abs(steps)).padStart(decimals + 1, "0");
	const unsigned = decimals === 0 ? digits : `${digits.slice(0, -decimals)}.${digits.slice(-decimals)}`;
	return steps < 0 ? `-${unsigned}` : unsigned;
};

const trimZeros = (fixed: string, keep = 0): string => {
	const [whole = "", fraction = ""] = fixed.split(".");
	const kept = fraction.replace(/0+$/, "").padEnd(keep, "0");
	return kept === "" ? whole : `${whole}.${kept}`;
};

const group = (fixed: string, currency = ""): string => {
	const pattern = LAKH_CURRENCIES.has(currency) ? /(\d)(?=(?:\d\d)*\d{3}$)/g : /(\d)(?=(?:\d{3})+$)/g;
	return fixed.replace(/\d+/, (whole) => whole.replace(pattern, "$1,")).replace("-", "−");
};

export const formatMoney = (amount: Cents, currency: string): string =>
	group(toFixed(amount, DECIMALS.money), currency);

/** A rate inside a sum, where ".00" is noise: 18,600. */
export const formatRate = (rate: Cents, currency: string): string => formatMoney(rate, currency).replace(/\.00$/, "");

let readersMark: DecimalMark = ".";

/** The app calls this once, with the device's decimal mark. */
export const setReadersMark = (mark: DecimalMark): void => {
	readersMark = mark;
};

/** Where the decimal mark is a comma, 1,200 and 1.459 would be typed back as other numbers. One more 0 settles it. */
const unmistakable = (printed: string): string =>
	readersMark === "." ? printed : printed.replace(/^\d+,\d{3}$/, "$&.0").replace(/^[1-9]\d*\.\d{3}$/, "$&0");

export const formatUnitCost = (cost: TenThousandths, currency: string): string =>
	unmistakable(group(trimZeros(toFixed(cost, DECIMALS.unitCost), DECIMALS.money), currency));

export const formatHours = (hours: Hundredths): string => group(trimZeros(toFixed(hours, DECIMALS.hours)));

export const formatQuantity = (qty: Thousandths, unit: string): string =>
	`${unmistakable(group(trimZeros(toFixed(qty, DECIMALS.quantity))))} ${unit}`;

export const formatPercent = (tenths: number): string => `${toFixed(tenths, 1)}%`;

/** Text for a form field, which `readDecimal` reads back to the same value in that locale. */
export const toTyped = (steps: number, decimals: number, localeMark: DecimalMark): string =>
	trimZeros(toFixed(steps, decimals)).replace(".", localeMark);

export const countOf = (count: number, noun: string, plural = `${noun}s`): string =>
	`${group(String(count))} ${count === 1 ? noun : plural}`;

const CURRENCY_SIGNS: Record<string, string> = { INR: "₹", USD: "$", EUR: "€", GBP: "£" };

/** What stands before an amount: the sign where it is unmistakable, otherwise the code. */
export const currencySign = (currency: string): string => CURRENCY_SIGNS[currency] ?? `${currency}\u00a0`;

export const formatMoneyWithSign = (amount: Cents, currency: string): string =>
	formatMoney(amount, currency).replace(/\d/, (digit) => currencySign(currency) + digit);
