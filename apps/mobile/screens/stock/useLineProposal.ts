import type { Day } from "@digbook/core";
import { useEffect, useEffectEvent } from "react";
import type { FieldValues } from "react-hook-form";
import type { FieldGroup } from "@/components/form";
import { useSupplyProposals } from "@/hooks/job-lines";
import type { SupplyPlace, SupplyProposal } from "@/repositories/supply-proposals";
import { chosenItemOf, type LineText, withProposal } from "./line-text";

export type LinePlace = Omit<SupplyPlace, "itemId"> & { date: Day };

/** Keeps a line's untyped fields on a proposal, and its price on the supplier that is chosen. */
export const useFollowProposal = <Typed extends FieldValues>(
	fields: FieldGroup<Typed, LineText>,
	{ source, payment, vendorId }: LineText,
	proposal: SupplyProposal | undefined,
): void => {
	const follow = useEffectEvent((next: SupplyProposal) => fields.fill(withProposal(fields.read(), next)));
	useEffect(() => {
		if (proposal) follow(proposal);
	}, [proposal, source, payment, vendorId]);
};

/** Reads one line's proposal and follows it. A sheet of many reads them together, with `useSupplyProposals`. */
export const useLineProposal = <Typed extends FieldValues>(
	fields: FieldGroup<Typed, LineText>,
	text: LineText,
	{ machineId, siteId, date }: LinePlace,
): SupplyProposal | undefined => {
	const { data, isPlaceholderData } = useSupplyProposals([{ machineId, siteId, itemId: chosenItemOf(text) }], date);
	// The proposal is for fuel until an item is chosen, which a line that takes no proposed item waits for.
	const awaitsItem = text.itemId === "" && text.proposed.itemId === undefined;
	useFollowProposal(fields, text, isPlaceholderData || awaitsItem ? undefined : data?.[0]);
	return data?.[0];
};
