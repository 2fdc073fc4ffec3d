import { amountOfLog, type Cents, type Day, field, timeWorked, type Hundredths, JOB_TYPES, oneOf } from "@digbook/core";
import { z } from "zod";
import { type EntryForm, toText, typed, typedValue } from "@/components/form";
import type { LogProposal } from "@/repositories/log-proposals";
import type { EditableLog } from "@/repositories/work-logs";

const typedHours = typed.number("hours", field.hours);

interface MeterText {
	startMeter: string;
	endMeter: string;
	hours: string;
}

export interface LiveHours {
	startMeter: Hundredths | null;
	endMeter: Hundredths | null;
	/** Whether the meters decide, so that nothing typed under Hours counts. */
	fromMeters: boolean;
	hours: Hundredths | null;
	/** Why these hours cannot be saved. */
	problem?: string;
}

/** The hours as far as they are typed. */
export const readHours = (text: MeterText): LiveHours => {
	const meters = { startMeter: typedValue(text.startMeter, "hours"), endMeter: typedValue(text.endMeter, "hours") };
	const fromMeters = meters.startMeter !== null && meters.endMeter !== null;
	const { hours } = timeWorked(meters, { hours: typedValue(text.hours, "hours"), minutes: null });
	const live = { ...meters, fromMeters, hours };
	if (hours !== null && hours < 0)
		return { ...live, hours: null, problem: "The end meter must be above the start meter" };
	if (!fromMeters && text.hours.trim() === "") return { ...live, problem: "Enter both meter readings, or the hours" };
	return {
		...live,
		problem: (fromMeters ? field.hours.safeParse(hours) : typedHours.safeParse(text.hours)).error?.issues[0]?.message,
	};
};

export const readAmount = ({ hours, problem }: LiveHours, rateText: string): Cents | null => {
	const rate = typedValue(rateText, "money");
	return hours === null || rate === null || problem
		? null
		: amountOfLog({ per: "hour", rate, minimumSeconds: null, hours, minutes: null, qty: null });
};

export const ESTIMATE_HINT = "An estimate: it adds hours logged without a reading";

/** Whether the start still stands at a proposal that nobody read off the meter. */
export const startsFromEstimate = ({ startMeter }: LiveHours, proposal: LogProposal | null): boolean =>
	proposal !== null && proposal.isEstimate && startMeter === proposal.startMeter;

const meter = typed.optionalNumber("hours", field.meter);

const otherFields = z.object({
	date: field.day,
	machineId: field.id,
	workerId: field.id,
	siteId: field.id,
	jobType: oneOf(JOB_TYPES),
	startMeter: meter,
	endMeter: meter,
	rate: typed.amount(),
	notes: field.note,
	markPresent: z.boolean(),
	issues: z.array(
		z.object({ moveId: z.string(), itemId: field.id, qty: typed.number("quantity", field.movedQuantity) }),
	),
});

/** Read beside the other fields, not after them, so that one Save shows every error. */
const hoursField = z
	.object({ startMeter: z.string(), endMeter: z.string(), hours: z.string() })
	.transform((text, context) => {
		const { hours, problem } = readHours(text);
		if (problem) context.addIssue({ code: "custom", path: ["hours"], message: problem });
		return { hours };
	});

export const logSchema = z.intersection(otherFields, hoursField);

export type LogText = z.input<typeof logSchema>;
export type LogForm = EntryForm<LogText, z.output<typeof logSchema>>;

export const logText = (existing: EditableLog | null, today: Day, machineId = ""): LogText => {
	const log = existing?.log;
	return {
		date: log?.date ?? today,
		machineId: log?.machineId ?? machineId,
		workerId: log?.workerId ?? "",
		siteId: log?.siteId ?? "",
		jobType: log?.jobType ?? "excavation",
		startMeter: toText(log?.startMeter, "hours"),
		endMeter: toText(log?.endMeter, "hours"),
		hours: toText(log?.hours, "hours"),
		rate: toText(log?.rate, "money"),
		notes: log?.notes ?? "",
		// An edit must not pay a day that was left unmarked on purpose.
		markPresent: !log,
		issues: (existing?.issues ?? []).map(({ id, itemId, qty }) => ({
			moveId: id,
			itemId,
			qty: toText(qty, "quantity"),
		})),
	};
};
