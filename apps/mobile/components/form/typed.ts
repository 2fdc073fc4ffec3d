import {
	DECIMALS,
	type Duration,
	field,
	type Position,
	readAmount,
	readDecimal,
	readDuration,
	type Reading,
	readPosition,
	secondsOf,
	toTyped,
	toTypedDuration,
} from "@digbook/core";
import { z } from "zod";
import { DECIMAL_MARK } from "@/device/locale";

const MEASURES = { ...DECIMALS, whole: 0 } as const;

export type Measure = keyof typeof MEASURES;

let ownCurrency = "";

/** The currency of the open books. The forms' schemas are made before any books are open, so they read it here. */
export const setOwnCurrency = (currency: string): void => {
	ownCurrency = currency;
};

export const readTyped = (text: string, measure: Measure): Reading =>
	measure === "money" || measure === "unitCost"
		? readAmount(text, MEASURES[measure], DECIMAL_MARK, ownCurrency)
		: readDecimal(text, MEASURES[measure], DECIMAL_MARK);

/** The number so far, for figures that follow the typing; null while there is none. */
export const typedValue = (text: string, measure: Measure): number | null => {
	const reading = readTyped(text, measure);
	return reading.ok ? reading.value : null;
};

/** The time so far, which may be more than a day; null while there is none. */
export const typedDuration = (text: string): Duration | null => {
	const reading = readDuration(text, DECIMAL_MARK);
	return reading.ok ? reading.value : null;
};

export const toText = (value: number | null | undefined, measure: Measure): string =>
	value === null || value === undefined ? "" : toTyped(value, MEASURES[measure], DECIMAL_MARK);

export const durationText = (duration: Duration): string => toTypedDuration(duration, DECIMAL_MARK);

const refuse = (context: z.RefinementCtx, message: string): never => {
	context.addIssue({ code: "custom", message });
	return z.NEVER;
};

const toNumber = (text: string, measure: Measure, context: z.RefinementCtx): number => {
	const reading = readTyped(text, measure);
	return reading.ok ? reading.value : refuse(context, reading.problem);
};

/** Schemas that read a field's text and then hand it to the record's own rule. */
export const typed = {
	number: (measure: Measure, rule: z.ZodType<number, number>): z.ZodType<number, string> =>
		z
			.string()
			.transform((text, context) => toNumber(text, measure, context))
			.pipe(rule),

	optionalNumber: (measure: Measure, rule: z.ZodType<number, number>): z.ZodType<number | null, string> =>
		z
			.string()
			.transform((text, context) => (text.trim() === "" ? null : toNumber(text, measure, context)))
			.pipe(rule.nullable()),

	/** An empty field means 0. */
	numberOrZero: (measure: Measure, rule: z.ZodType<number, number>): z.ZodType<number, string> =>
		typed.optionalNumber(measure, rule).transform((value) => value ?? 0),

	amount: (): z.ZodType<number, string> => typed.number("money", field.amount),

	/** A part of a day, in decimal hours or with minutes. */
	optionalDuration: (): z.ZodType<Duration | null, string> =>
		z.string().transform((text, context) => {
			if (text.trim() === "") return null;
			const reading = readDuration(text, DECIMAL_MARK);
			if (!reading.ok) return refuse(context, reading.problem);
			const problem = field.seconds.safeParse(secondsOf(reading.value)).error?.issues[0]?.message;
			return problem ? refuse(context, problem) : reading.value;
		}),

	/** A picker or a date that may be left empty. */
	optional: (): z.ZodType<string | null, string> => z.string().transform((value) => value || null),

	position: (): z.ZodType<Position, string> =>
		z.string().transform((text, context) => {
			const reading = readPosition(text);
			return reading.ok ? reading.position : refuse(context, reading.problem);
		}),
};

/** For a form whose amount makes no sense as 0. A record that was stored with 0 stays editable. */
export const aboveZero = <Schema extends z.ZodType<{ amount: number }>>(
	schema: Schema,
	existing: { amount: number } | null | undefined,
): Schema =>
	existing?.amount === 0
		? schema
		: schema.refine(({ amount }) => amount !== 0, { path: ["amount"], message: "Enter an amount above 0" });
