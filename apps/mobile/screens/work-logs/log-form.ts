import { type Day, field, isCounted, JOB_TYPES, type JobType, NO_DURATION, oneOf } from "@digbook/core";
import { z } from "zod";
import type { EntryForm } from "@/components/form";
import { durationText, toText, typed } from "@/components/form/typed";
import type { LogEntry } from "@/repositories/log-entries";
import type { EditableLog } from "@/repositories/work-logs";
import { lineSchema, type LineText, storedLine } from "../stock/line-text";
import { readHours, startToStore } from "./hours-text";
import {
	agreesPrice,
	areTermsOf,
	needsScope,
	NO_PRICE,
	priceText,
	readWork,
	typedMinimum,
	type WorkText,
} from "./price-text";

/** A name typed into the site picker, with the id that its site will have. */
export type NewSite = { id: string; name: string };

export type LogText = WorkText & {
	date: Day;
	machineId: string;
	workerId: string;
	helperId: string;
	siteId: string;
	newSite: NewSite | null;
	jobType: JobType;
	slipNo: string;
	notes: string;
	markOperator: boolean;
	markHelper: boolean;
	isReceived: boolean;
	received: string;
	method: string;
	issues: LineText[];
};

type ReadLog = Omit<LogEntry, "id" | "unmarkOld">;
export type LogForm = EntryForm<LogText, ReadLog>;

export const isAtNewSite = ({ siteId, newSite }: LogText): boolean => siteId === newSite?.id;

const meter = typed.optionalNumber("hours", field.meter);
const quantity = typed.number("quantity", field.movedQuantity);
const payment = typed.number("money", field.amount.min(1, "Enter what was received, or untick Received now"));
const everyLog = z.object({
	date: field.day,
	machineId: field.id,
	workerId: field.id,
	helperId: typed.optional(),
	siteId: field.id,
	jobType: oneOf(JOB_TYPES),
	startMeter: meter,
	endMeter: meter,
	rate: typed.amount(),
	slipNo: field.label,
	notes: field.note,
	issues: z.array(lineSchema),
	qty: quantity.nullable(),
	minimum: typedMinimum.nullable(),
	received: payment.nullable(),
	method: field.label.nullable(),
});

/** What a hidden field holds is neither checked nor saved. */
const withoutHidden = (text: LogText): object => ({
	...text,
	...(!isCounted(text.per) && { qty: null }),
	...(text.per !== "hour" && { minimum: null }),
	...(!text.isReceived && { received: null, method: null }),
});

/** What is wrong between fields, by the field that shows it. */
const problemsBetween = (text: LogText): Partial<Record<keyof LogText, string | false>> => ({
	hours: readHours(text).problem,
	helperId:
		text.helperId !== "" && text.helperId === text.workerId && "The helper must be someone other than the operator",
	siteId: isAtNewSite(text) && field.name.safeParse(text.newSite?.name).error?.issues[0]?.message,
	priceScope: needsScope(text) && text.priceScope === "" && "Choose one of these",
	rate: text.terms !== null && !areTermsOf(text.terms, text) && "Check the price at this site, then save again",
});

/** Everything is read before anything is refused, so that one Save shows every error. */
export const logSchema = z.custom<LogText>().transform((text, context): ReadLog => {
	const read = everyLog.safeParse(withoutHidden(text));
	for (const { path, message } of read.error?.issues ?? []) context.addIssue({ code: "custom", path, message });
	for (const [name, message] of Object.entries(problemsBetween(text)))
		if (message) context.addIssue({ code: "custom", path: [name], message });
	const work = readWork(text);
	if (!read.success || !work) return z.NEVER;

	const { issues, minimum, received, method, ...fields } = read.data;
	return {
		fields: { ...fields, ...work, startMeter: startToStore(text, fields) },
		issues,
		presentIds: [text.markOperator ? text.workerId : "", text.markHelper ? text.helperId : ""].filter(Boolean),
		agreesPrice: agreesPrice(text),
		newSiteName: isAtNewSite(text) ? text.newSite?.name : null,
		received: received === null ? null : { amount: received, method: method ?? "" },
	};
});

export const logText = (existing: EditableLog | null, today: Day, machineId = ""): LogText => {
	const log = existing?.log ?? null;
	return {
		date: log?.date ?? today,
		machineId: log?.machineId ?? machineId,
		workerId: log?.workerId ?? "",
		helperId: log?.helperId ?? "",
		siteId: log?.siteId ?? "",
		newSite: null,
		jobType: log?.jobType ?? "excavation",
		startMeter: toText(log?.startMeter, "hours"),
		proposedStart: "",
		endMeter: toText(log?.endMeter, "hours"),
		hours: durationText(log ?? NO_DURATION),
		...NO_PRICE,
		...priceText(log),
		storedPrice: log,
		qty: toText(log?.qty, "quantity"),
		slipNo: log?.slipNo ?? "",
		notes: log?.notes ?? "",
		// An edit must not pay a day that was left unmarked on purpose.
		markOperator: !log,
		markHelper: !log,
		isReceived: false,
		received: "",
		method: "Cash",
		issues: (existing?.issues ?? []).map(storedLine),
	};
};
