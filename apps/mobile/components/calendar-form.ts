import { type Day, type Period, readDay, upTo } from "@digbook/core";
import { z } from "zod";

const IN_FUTURE = "This date is in the future";

/** The day so far; null while there is none. */
export const typedDay = (text: string): Day | null => {
	const reading = readDay(text);
	return reading.ok ? reading.day : null;
};

const toDay = (text: string, context: z.RefinementCtx, lastDay?: Day): Day => {
	const reading = readDay(text);
	if (reading.ok && !(lastDay && reading.day > lastDay)) return reading.day;
	context.addIssue({ code: "custom", message: reading.ok ? IN_FUTURE : reading.problem });
	return z.NEVER;
};

const optionalDay = (lastDay?: Day): z.ZodType<Day | null, string> =>
	z.string().transform((text, context) => (text.trim() === "" ? null : toDay(text, context, lastDay)));

export const daySchema = (lastDay: Day | undefined): z.ZodType<{ day: Day | null }, { day: string }> =>
	z.object({ day: optionalDay(lastDay) });

/** A period with no last day is one day long, and one that is typed past today ends today. */
export const periodSchema = (today: Day): z.ZodType<Period, Record<keyof Period, string>> =>
	z
		.object({ from: z.string().transform((text, context) => toDay(text, context, today)), to: optionalDay() })
		.transform(({ from, to }) => upTo({ from, to: to ?? from }, today))
		.refine(({ from, to }) => from <= to, { path: ["to"], message: "This is before the first day" });
