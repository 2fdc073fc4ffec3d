import { isCounted } from "@digbook/core";
import { z } from "zod";
import { toText, typedValue } from "@/components/form/typed";
import type { ClosedRow } from "@/repositories/day-close";
import type { MachineDay } from "@/repositories/day-sheet";
import { isPriced, lineSchema, type LineText, newLine, withProposal } from "../stock/line-text";
import { logSchema, type LogText, logText } from "../work-logs/log-form";
import { NO_PRICE, withTerms, type WorkText } from "../work-logs/price-text";

export type RowText = WorkText &
	Pick<LogText, "workerId" | "helperId" | "siteId" | "jobType"> & {
		/** All that a day rate or a lump sum asks for. */
		worked: boolean;
		/** The meter was asked for, which matters where no start is proposed. */
		usesMeter: boolean;
		/** What a machine that is logged already is being given. */
		adds: "" | "job" | "fuel";
		/** Until it is saved, it goes by its machine's id. */
		line: LineText;
	};

/** End meters and litres are never proposed. */
export const proposedRow = ({ machineId, proposal, supply }: MachineDay): RowText => ({
	workerId: proposal.workerId ?? "",
	helperId: proposal.helperId ?? "",
	siteId: proposal.siteId ?? "",
	jobType: proposal.jobType ?? "excavation",
	...NO_PRICE,
	...withTerms(NO_PRICE, proposal.terms),
	proposedStart: toText(proposal.startMeter, "hours"),
	startMeter: toText(proposal.startMeter, "hours"),
	endMeter: "",
	hours: "",
	worked: false,
	usesMeter: false,
	adds: "",
	line: withProposal(newLine(machineId), supply),
});

export type WorkField = "endMeter" | "hours" | "qty" | "worked";

/**
 * What the row's price asks for. By the hour, the field that holds something stays in sight; otherwise it is the end
 * meter if there is a start, and else the hours.
 */
export const workFieldOf = ({ per, startMeter, endMeter, hours, usesMeter }: RowText): WorkField => {
	if (per === "day" || per === "job") return "worked";
	if (isCounted(per)) return "qty";
	if (endMeter.trim() !== "") return "endMeter";
	return hours.trim() === "" && (usesMeter || startMeter.trim() !== "") ? "endMeter" : "hours";
};

/** What "Use hours" and "Use meter" change. */
export const switchedTime = (row: RowText): Partial<RowText> => {
	const usesMeter = workFieldOf(row) === "hours";
	return { usesMeter, endMeter: "", hours: "", startMeter: usesMeter ? row.startMeter || row.proposedStart : "" };
};

/** With no reading to go on, the row asks for the start as well. */
export const asksForStart = (row: RowText): boolean =>
	row.usesMeter && row.proposedStart === "" && workFieldOf(row) === "endMeter";

const isNothing = (text: string): boolean => text.trim() === "" || typedValue(text, "quantity") === 0;

const isMeterUnchanged = ({ startMeter, endMeter }: RowText): boolean =>
	isNothing(endMeter) || typedValue(endMeter, "hours") === (typedValue(startMeter, "hours") ?? undefined);

export const isIdle = (row: RowText): boolean => {
	const workField = workFieldOf(row);
	const typed = [row.hours, workField === "qty" ? row.qty : "", row.per === "job" ? row.rate : ""];
	return isMeterUnchanged(row) && typed.every(isNothing) && !(workField === "worked" && row.worked);
};

export const hasFuel = ({ line }: Pick<RowText, "line">): boolean =>
	!isNothing(line.qty) || (isPriced(line) && !isNothing(line.amount));

/** A day is billed only on the person's word, whatever else the row holds. */
export const lacksWorked = (row: RowText): boolean => workFieldOf(row) === "worked" && !row.worked;

export const entryIdsOf = ({ logs, uses }: MachineDay): string[] => [...logs, ...uses].map(({ id }) => id);

/** The field of a row that shows what is wrong with a field of its log. */
export const rowFieldOf = (row: RowText, name: string): string => {
	if (name !== "hours" || row.per !== "hour") return name === "amount" ? "rate" : name;
	return workFieldOf(row) === "endMeter" && row.startMeter.trim() === "" ? "startMeter" : workFieldOf(row);
};

/** A row passes through the schemas of the work log form. */
export const rowSchema = (machine: MachineDay): z.ZodType<ClosedRow, RowText> =>
	z.custom<RowText>().transform((row, context) => {
		const { date, machineId } = machine;
		const { siteId, workerId, helperId } = row;
		const refuse = (path: PropertyKey[], message: string): void => context.addIssue({ code: "custom", path, message });
		const work = isIdle(row) ? null : logSchema.safeParse({ ...logText(null, date, machineId), ...row });
		const fuel = hasFuel(row) ? lineSchema.safeParse(row.line) : null;
		if (work && lacksWorked(row)) refuse(["worked"], "Tick this, or clear the row");
		for (const { path, message } of work?.error?.issues ?? []) refuse([rowFieldOf(row, String(path[0]))], message);
		for (const { path, message } of fuel?.error?.issues ?? []) refuse(["line", ...path], message);
		return {
			...{ date, machineId, siteId, workerId },
			helperId: helperId || null,
			log: work?.data?.fields ?? null,
			agreesPrice: work?.data?.agreesPrice ?? false,
			fuel: fuel?.data ?? null,
			seenIds: entryIdsOf(machine),
		};
	});
