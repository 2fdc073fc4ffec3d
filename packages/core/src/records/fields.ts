import { z } from "zod";
import { LIMITS, SECONDS_IN } from "../numbers/units";
import { isTimeZone, UNKNOWN_ZONE } from "../time-zones";

/** With the u flag this matches half of a surrogate pair only where it stands alone. */
const LONE_SURROGATE = /[\ud800-\udfff]/u;

/**
 * Text that every database stores as it is. A NUL ends a string in SQLite's C interface and is refused by
 * PostgreSQL, and a lone surrogate has no UTF-8 form.
 */
export const storableText = z
	.string()
	.refine((value) => !value.includes("\0") && !LONE_SURROGATE.test(value), "Remove the hidden or broken character");

const text = (longest: number): z.ZodString => storableText.trim().max(longest, `Use at most ${longest} characters`);

const whole = (most: number, tooLarge: string): z.ZodNumber =>
	z.number({ error: tooLarge }).min(0, "This cannot be negative").max(most, tooLarge).int(tooLarge);

const AMOUNT_RANGE = "An amount cannot be more than 99,999,999,999.99";
const amount = whole(LIMITS.amount, AMOUNT_RANGE);
const quantity = whole(LIMITS.quantity, "A quantity cannot be more than 99,999,999.999");
const HOURS_RANGE = "Hours must be above 0 and at most 24";

const partOfDay = (secondsAStep: number): z.ZodNumber =>
	z
		.number({ error: HOURS_RANGE })
		.int()
		.min(1, HOURS_RANGE)
		.max((24 * SECONDS_IN.hour) / secondsAStep, HOURS_RANGE);

/** Each input's rules, declared once for the forms, the local store and the server. */
export const field = {
	id: z.string().regex(/^[\w:-]{1,80}$/, "Choose one from the list"),
	instant: z.number().int().min(0).max(Date.UTC(9999, 0)),
	day: z.iso.date("Choose a date").refine((day) => day >= LIMITS.firstDay, "Dates start at 1 Jan 2000"),
	monthOfYear: z.number({ error: "Choose a month" }).int().min(1).max(12),
	name: text(LIMITS.name).min(1, "Enter a name"),
	label: text(LIMITS.name),
	unit: text(20).min(1, "Enter a unit, such as L, kg or pc"),
	note: text(LIMITS.note),
	reason: text(LIMITS.note).min(1, "Give a reason"),
	amount,
	/** Below zero when it is the other way round: paid ahead, or an advance outstanding. */
	balance: z.number().min(-LIMITS.amount, AMOUNT_RANGE).max(LIMITS.amount, AMOUNT_RANGE).int(AMOUNT_RANGE),
	unitCost: whole(LIMITS.amount * 100, "This unit cost is too large"),
	quantity,
	movedQuantity: quantity.min(1, "The quantity must be above 0"),
	meter: whole(LIMITS.meter, "A meter reading cannot be more than 9,999,999.99"),
	hours: partOfDay(SECONDS_IN.hundredth),
	minutes: partOfDay(SECONDS_IN.minute),
	seconds: partOfDay(1),
	lat: z.number().min(-90).max(90),
	lng: z.number().min(-180).max(180),
	radiusM: whole(LIMITS.radiusM, "The radius can be at most 100,000 m").min(1, "The radius must be above 0"),
	currency: z
		.string()
		.trim()
		.toUpperCase()
		.regex(/^[A-Z]{3}$/, "Use a three-letter code, such as INR or USD"),
	timeZone: z.string().max(64).refine(isTimeZone, UNKNOWN_ZONE),
	/** One device may not know a zone that another chose, and must still read and edit the profile. */
	storedTimeZone: storableText.min(1).max(64),
};
