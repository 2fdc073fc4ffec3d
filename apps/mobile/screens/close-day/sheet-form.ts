import { type Culprit, type Day, isCounted } from "@digbook/core";
import { z } from "zod";
import { type EntryForm, toText, typedValue } from "@/components/form";
import type { ClosedLog, DayToClose, MachineDay } from "@/repositories/day-close";
import { newLine } from "../stock/line-text";
import { logSchema, type LogText, logText } from "../work-logs/log-form";
import { NO_PRICE, withTerms, type WorkText } from "../work-logs/price-text";

export type RowText = WorkText &
	Pick<LogText, "workerId" | "siteId" | "jobType"> & {
		/** All that a day rate or a lump sum asks for. */
		worked: boolean;
		fuel: string;
	};

export type SheetText = {
	/** By machine id; only the machines that have no log yet. */
	rows: Record<string, RowText>;
	fuelItemId: string;
	/** Workers whose proposed attendance was unticked. */
	notPresent: string[];
	/** Workers who were ticked by hand. */
	alsoPresent: string[];
};

/** What differs from the proposals, so that the rest is proposed afresh when the sheet opens again. */
export interface SheetDraft extends Omit<SheetText, "rows"> {
	rows: Record<string, Partial<RowText>>;
}

export interface ReadSheet {
	logs: ClosedLog[];
	text: SheetText;
}

export type SheetForm = EntryForm<SheetText, ReadSheet>;

/** The ids of a row's log and of its fuel issue. */
export type RowIds = Record<string, { logId: string; issueId: string }>;

/** End meters and fuel are never proposed. */
const proposedRow = ({ proposal }: MachineDay): RowText => ({
	workerId: proposal.workerId ?? "",
	siteId: proposal.siteId ?? "",
	jobType: proposal.jobType ?? "excavation",
	...NO_PRICE,
	...withTerms(NO_PRICE, proposal.terms),
	proposedStart: toText(proposal.startMeter, "hours"),
	startMeter: toText(proposal.startMeter, "hours"),
	endMeter: "",
	hours: "",
	worked: false,
	fuel: "",
});

/** A rate that was kept without a unit is per hour, and for that log alone. */
const PLAIN_RATE: Partial<RowText> = { per: "hour", minimum: "", priceScope: "log" };

const openedRow = (machine: MachineDay, kept: Partial<RowText> = {}): RowText => {
	const { terms } = machine.proposal;
	const row = { ...proposedRow(machine), ...(kept.rate !== undefined && !kept.per && PLAIN_RATE), ...kept };
	return row.siteId === terms.siteId ? { ...row, ...withTerms(row, terms) } : row;
};

export const sheetText = ({ machines, fuelItemId }: DayToClose, draft: SheetDraft | null): SheetText => ({
	rows: Object.fromEntries(
		machines
			.filter(({ done }) => !done)
			.map((machine) => [machine.machineId, openedRow(machine, draft?.rows[machine.machineId])]),
	),
	fuelItemId: draft?.fuelItemId || fuelItemId || "",
	notPresent: draft?.notPresent ?? [],
	alsoPresent: draft?.alsoPresent ?? [],
});

export type WorkField = "endMeter" | "hours" | "qty" | "worked";

/**
 * What the row's price asks for. By the hour, the field that holds something stays in sight; otherwise it is the end
 * meter if there is a start, and else the hours.
 */
export const workFieldOf = ({ per, startMeter, endMeter, hours }: RowText): WorkField => {
	if (per === "day" || per === "job") return "worked";
	if (isCounted(per)) return "qty";
	return endMeter.trim() !== "" || (hours.trim() === "" && startMeter.trim() !== "") ? "endMeter" : "hours";
};

const isNothing = (text: string): boolean => text.trim() === "" || typedValue(text, "quantity") === 0;

export const isIdle = (row: RowText): boolean => {
	const workField = workFieldOf(row);
	const typed = [
		row.endMeter,
		row.hours,
		row.fuel,
		workField === "qty" ? row.qty : "",
		row.per === "job" ? row.rate : "",
	];
	return typed.every(isNothing) && !(workField === "worked" && row.worked);
};

/** A day is billed only on the person's word, whatever else the row holds. */
export const lacksWorked = (row: RowText): boolean => workFieldOf(row) === "worked" && !row.worked;

/** The price goes with the terms that it was seen under, which tell later whether it was typed. */
const keptOf = (row: RowText, proposed: RowText | undefined): Partial<RowText> => {
	const { terms, per, rate, minimum, qty } = row;
	const changed = Object.entries(row).filter(
		([name, value]) => name !== "terms" && value !== proposed?.[name as keyof RowText],
	);
	return changed.length === 0 ? {} : { ...Object.fromEntries(changed), terms, per, rate, minimum, qty };
};

/** Null once nothing is typed. A proposed start is not kept: closing an earlier day moves it on. */
export const draftOf = (day: DayToClose, { rows, ...rest }: SheetText): SheetDraft | null => {
	const proposed = sheetText(day, null).rows;
	const changed = Object.entries(rows).map(([id, row]) => [id, keptOf(row, proposed[id])] as const);
	return changed.some(([, kept]) => Object.keys(kept).length > 0)
		? { ...rest, rows: Object.fromEntries(changed) }
		: null;
};

const rowFieldOf = (row: RowText, [name]: PropertyKey[]): string => {
	if (name === "hours" && row.per === "hour") return workFieldOf(row);
	return name === "issues" ? "fuel" : name === "amount" ? "rate" : String(name);
};

/** Each working row passes through the work log form's own schema. */
export const sheetSchema = (date: Day, ids: RowIds): z.ZodType<ReadSheet, SheetText> =>
	z.custom<SheetText>().transform((text, context) => {
		const logs = Object.entries(text.rows).flatMap(([machineId, row]): ClosedLog[] => {
			if (isIdle(row)) return [];
			const { logId = "", issueId = "" } = ids[machineId] ?? {};
			const lines = isNothing(row.fuel) ? [] : [{ ...newLine(issueId, { itemId: text.fuelItemId }), qty: row.fuel }];
			const read = logSchema.safeParse({ ...logText(null, date, machineId), ...row, issues: lines } satisfies LogText);
			if (lacksWorked(row))
				context.addIssue({
					code: "custom",
					path: ["rows", machineId, "worked"],
					message: "Tick this, or clear the row",
				});
			for (const { path, message } of read.error?.issues ?? [])
				context.addIssue({ code: "custom", path: ["rows", machineId, rowFieldOf(row, path)], message });
			if (!read.success) return [];
			const { fields, issues, agreesPrice } = read.data;
			return [{ id: logId, fields, issues, agreesPrice }];
		});
		return { logs, text };
	});

export const sheetFieldOf = (
	ids: RowIds,
	{ kind, id, field = "" }: Culprit,
	{ rows }: SheetText,
): string | undefined => {
	const [machineId, row] =
		Object.entries(rows).find(([key]) => ids[key]?.logId === id || ids[key]?.issueId === id) ?? [];
	if (!row) return undefined;
	return `rows.${machineId}.${field === "hours" ? workFieldOf(row) : rowFieldOf(row, [kind === "stockMove" ? "issues" : field])}`;
};
