import {
	ADJUSTMENT_TYPES,
	ATTENDANCE_STATUSES,
	businessProfile,
	COUNT_MOMENTS,
	DECIMALS,
	EXPENSE_CATEGORIES,
	field,
	ITEM_KINDS,
	JOB_TYPES,
	NO_DURATION,
	oneOf,
	PAY_TYPES,
	PRICE_UNITS,
	readDecimal,
	readDuration,
	secondsOf,
	WORKER_ROLES,
} from "@digbook/core";
import { z } from "zod";

const readWith = <T>(
	read: (text: string) => { ok: true; value: T } | { ok: false; problem: string },
): z.ZodType<T, string | number> =>
	z.union([z.string(), z.number()]).transform((text, context) => {
		const reading = read(String(text));
		if (reading.ok) return reading.value;
		context.addIssue({ code: "custom", message: reading.problem });
		return z.NEVER;
	});

const decimal = (decimals: number): z.ZodType<number, string | number> =>
	readWith((text) => readDecimal(text, decimals, "."));

const orNull = <T>(schema: z.ZodType<T>): z.ZodType<T | null> => schema.nullable().default(null);

const money = decimal(DECIMALS.money);
const hours = decimal(DECIMALS.hours);
const quantity = decimal(DECIMALS.quantity);
const duration = readWith((text) => readDuration(text, "."));
const balance = readWith((text) => {
	const unsigned = text.replace(/^\s*[-−]/, "");
	const reading = readDecimal(unsigned, DECIMALS.money, ".");
	return reading.ok && unsigned !== text ? { ...reading, value: 0 - reading.value } : reading;
}).default(0);
const flag = z.boolean().default(false);
const label = z.string();
const text = z.string().default("");

const named = z.object({ id: label, name: z.string(), active: z.boolean().default(true) });
const party = named.extend({ phone: text, openingBalance: balance });
const dated = z.object({ id: label, date: z.string() });
const payment = dated.extend({ amount: money, method: text, refund: flag });
const chargedTo = { machineId: orNull(label), siteId: orNull(label) };
const destination = { date: text, workLogId: orNull(label), ...chargedTo };
const supplier = { vendorId: orNull(label), vendorBillId: orNull(label) };
const move = z.object({ id: label, itemId: label, qty: quantity, note: text });

const list = <T>(schema: z.ZodType<T>): z.ZodType<T[]> => z.array(schema).default([]);

const books = z.object({
	business: businessProfile.extend({
		hoursPerDay: hours.pipe(field.hours).default(8_00),
		baseRadiusM: field.radiusM.default(200),
	}),
	machines: list(named.extend({ type: text, regNo: text, hourlyRate: money })),
	workers: list(party.extend({ role: oneOf(WORKER_ROLES) })),
	payRates: list(z.object({ id: label, workerId: label, from: z.string(), payType: oneOf(PAY_TYPES), rate: money })),
	clients: list(party),
	vendors: list(party),
	sites: list(
		named.extend({
			clientId: label,
			lat: orNull(z.number()),
			lng: orNull(z.number()),
			radiusM: z.number().default(200),
		}),
	),
	items: list(named.extend({ kind: oneOf(ITEM_KINDS), unit: z.string(), reorderLevel: quantity.default(0) })),
	workLogs: list(
		dated.extend({
			machineId: label,
			workerId: label,
			siteId: label,
			jobType: oneOf(JOB_TYPES),
			startMeter: orNull(hours),
			endMeter: orNull(hours),
			helperId: orNull(label),
			hours: orNull(duration).transform((typed) => typed ?? NO_DURATION),
			per: oneOf(PRICE_UNITS).default("hour"),
			qty: orNull(quantity),
			minimumHours: orNull(duration.transform(secondsOf)),
			slipNo: text,
			rate: orNull(money),
			notes: text,
		}),
	),
	attendance: list(dated.extend({ workerId: label, status: oneOf(ATTENDANCE_STATUSES) })),
	advances: list(dated.extend({ workerId: label, amount: money, note: text })),
	wagePayments: list(payment.extend({ workerId: label })),
	clientPayments: list(payment.extend({ clientId: label, siteId: orNull(label), reference: text })),
	vendorBills: list(
		dated.extend({
			vendorId: label,
			billNo: text,
			amount: money,
			dueDate: orNull(z.string()),
			note: text,
			...chargedTo,
		}),
	),
	vendorPayments: list(payment.extend({ vendorId: label })),
	expenses: list(dated.extend({ category: oneOf(EXPENSE_CATEGORIES), amount: money, note: text, ...chargedTo })),
	adjustments: list(
		dated.extend({
			type: oneOf(ADJUSTMENT_TYPES),
			amount: money,
			description: z.string().default("Adjustment"),
			clientId: orNull(label),
			vendorId: orNull(label),
			workerId: orNull(label),
			...chargedTo,
		}),
	),
	stockMoves: list(
		z.discriminatedUnion("type", [
			move
				.extend({
					type: z.literal("in"),
					date: z.string(),
					unitCost: orNull(decimal(DECIMALS.unitCost)),
					amount: orNull(money),
					...supplier,
					afterCount: flag,
				})
				.refine(({ unitCost, amount }) => (unitCost ?? amount) !== null, "A purchase needs a unitCost or an amount"),
			move.extend({ type: z.literal("out"), ...destination, afterCount: flag }),
			move.extend({
				type: z.literal("direct"),
				...destination,
				...supplier,
				qty: quantity.default(0),
				amount: money,
				fromClient: flag,
			}),
			move.extend({
				type: z.literal("return"),
				date: z.string(),
				amount: money,
				vendorId: orNull(label),
				afterCount: flag,
			}),
			move.extend({
				type: z.literal("count"),
				date: z.string(),
				at: oneOf(COUNT_MOMENTS),
				note: z.string().default("Count"),
			}),
		]),
	),
});

const caseFile = z
	.object({ from: field.day, to: field.day, books })
	.refine(({ from, to }) => from <= to, "The period ends before it starts");

export type CaseBooks = z.infer<typeof books>;
export type CaseFile = z.infer<typeof caseFile>;

export const parseCaseFile = (json: unknown): CaseFile => {
	const parsed = caseFile.safeParse(json);
	if (parsed.success) return parsed.data;
	throw new Error(z.prettifyError({ issues: parsed.error.issues.slice(0, 10) }));
};
