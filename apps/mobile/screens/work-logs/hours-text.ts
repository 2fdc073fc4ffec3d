import {
	type Day,
	type Duration,
	field,
	formatDay,
	type Hundredths,
	type Meters,
	NO_DURATION,
	type PriceUnit,
	shiftDay,
	timeWorked,
} from "@digbook/core";
import { typed, typedDuration, typedValue } from "@/components/form/typed";
import type { MeterDraft } from "@/repositories/followers";
import type { MeterProposal } from "@/repositories/log-proposals";

const typedHours = typed.optionalDuration();

export type HoursText = {
	startMeter: string;
	endMeter: string;
	hours: string;
	/** The start that the app filled in, which nobody read off the meter for this log. */
	proposedStart: string;
};

export interface LiveHours extends Duration {
	startMeter: Hundredths | null;
	endMeter: Hundredths | null;
	/** Whether the meters decide, so that nothing typed under Hours counts. */
	fromMeters: boolean;
	/** Why these hours cannot be saved. */
	problem?: string;
}

/** The hours as far as they are typed. Only a price per hour needs them. */
export const readHours = (text: HoursText & { per: PriceUnit }): LiveHours => {
	const meters = { startMeter: typedValue(text.startMeter, "hours"), endMeter: typedValue(text.endMeter, "hours") };
	const fromMeters = meters.startMeter !== null && meters.endMeter !== null;
	const live = { ...meters, fromMeters, ...timeWorked(meters, typedDuration(text.hours) ?? NO_DURATION) };
	if ((live.hours ?? 0) < 0) return { ...live, hours: null, problem: "The end meter must be above the start meter" };
	if (text.per === "hour" && !fromMeters && text.hours.trim() === "")
		return { ...live, problem: "Enter both meter readings, or the hours" };
	const checked = fromMeters ? field.hours.safeParse(live.hours) : typedHours.safeParse(text.hours);
	return { ...live, problem: checked.error?.issues[0]?.message };
};

export const isStartProposed = ({ startMeter, proposedStart }: HoursText): boolean => startMeter === proposedStart;

/** Stored alone, a proposed start would pass for a reading and hide later corrections of the one before it. */
export const startToStore = (text: HoursText, { startMeter, endMeter }: Meters): Hundredths | null =>
	endMeter === null && isStartProposed(text) ? null : startMeter;

/** A log as typed, for finding its followers; none while its hours cannot be saved. */
export const meterDraftsOf = (
	text: HoursText & { per: PriceUnit } & Pick<MeterDraft, "id" | "date" | "machineId" | "siteId">,
): MeterDraft[] => {
	const { id, date, machineId, siteId } = text;
	const { problem, fromMeters: _, ...time } = readHours(text);
	return problem ? [] : [{ id, date, machineId, siteId, ...time, startMeter: startToStore(text, time) }];
};

/** Where a proposed start comes from, unless that is simply the reading of the day before. */
export const explainStart = (text: HoursText, proposal: MeterProposal | null, date: Day): string | undefined => {
	if (!proposal?.readOn || !isStartProposed(text)) return undefined;
	if (proposal.startMeter === null) return "Type the reading. A log after the last reading has no hours";
	// The proposal is read a moment before it fills the field.
	if (text.startMeter === "") return undefined;
	const notes = [
		proposal.isEstimate && "An estimate: it adds hours logged without a reading",
		proposal.readOn < shiftDay(date, -1) && `Last read on ${formatDay(proposal.readOn)}`,
	];
	return notes.filter(Boolean).join(". ") || undefined;
};
