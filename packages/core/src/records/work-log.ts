import { z } from "zod";
import { inMinutes } from "../numbers/durations";
import { amountOfLog, isCounted, type Price } from "../rules/prices";
import { JOB_TYPES, PRICE_UNITS } from "./choices";
import { field } from "./fields";
import { checkFields, dated, derivedId, oneOf, stamped } from "./shapes";

const price = {
	per: oneOf(PRICE_UNITS).default("hour"),
	rate: field.amount,
	minimumSeconds: field.seconds.nullable().default(null),
};

const checkPrice = checkFields<Price>(({ per, minimumSeconds }, refuse) => {
	if (per !== "hour" && minimumSeconds !== null) refuse("minimumSeconds", "Only a price per hour has a minimum");
});

export const agreedPrice = stamped
	.extend({ machineId: field.id, siteId: field.id, ...price, ...derivedId })
	.superRefine(checkPrice)
	.refine(({ per }) => per !== "job", { path: ["per"], message: "A sum for one job belongs on its log" });

const logFields = dated.extend({
	machineId: field.id,
	workerId: field.id,
	helperId: field.id.nullable().default(null),
	siteId: field.id,
	jobType: oneOf(JOB_TYPES),
	startMeter: field.meter.nullable(),
	endMeter: field.meter.nullable(),
	hours: field.hours.nullable(),
	minutes: field.minutes.nullable().default(null),
	...price,
	/** The minimum is an agreed one, which the machine's other logs at the site that day help to cover. */
	minimumIsDaily: z.boolean().default(false),
	/** Of days, trips, km or m³. */
	qty: field.movedQuantity.nullable().default(null),
	/** What the log comes to by itself. */
	amount: field.amount,
	slipNo: field.label.default(""),
	notes: field.note,
	createdBy: field.id,
});

const checkLog = checkFields<z.infer<typeof logFields>>((log, refuse) => {
	const { startMeter, endMeter, hours, minutes, per, qty } = log;
	if (startMeter !== null && endMeter !== null && (hours !== endMeter - startMeter || minutes !== null))
		refuse("hours", "Hours must be the end meter minus the start meter");
	if (minutes !== null && hours !== inMinutes(minutes).hours) refuse("hours", "Hours must agree with the minutes");
	if (per === "hour" && hours === null) refuse("hours", "Enter both meter readings, or the hours");
	if (isCounted(per) && qty === null) refuse("qty", "The quantity must be above 0");
	if (!isCounted(per) && qty !== null) refuse("qty", `A price per ${per} has no quantity`);
	if (log.helperId === log.workerId) refuse("helperId", "The helper must be someone other than the operator");
	if (log.amount !== amountOfLog(log)) {
		const working = per === "hour" ? "hours × rate" : per === "job" ? "the rate" : "quantity × rate";
		refuse("amount", `The amount must be ${working}`);
	}
});

export const workLog = logFields.superRefine(checkPrice).superRefine(checkLog);
