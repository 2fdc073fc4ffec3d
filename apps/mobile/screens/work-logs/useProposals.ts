import { useEffect, useEffectEvent, useRef } from "react";
import { useWatch } from "react-hook-form";
import { toText } from "@/components/form";
import { useLogProposal, usePriceTerms } from "@/hooks/work-logs";
import type { LogProposal, MeterProposal, PriceTerms } from "@/repositories/log-proposals";
import type { LogForm, LogText } from "./log-form";
import { areTermsOf, withTerms } from "./price-text";
import { workFields } from "./work-fields";

type Proposed = Partial<Pick<LogText, "workerId" | "helperId" | "siteId" | "jobType" | "startMeter" | "endMeter">>;

/**
 * Fills a log from its machine's past and its site's price, and never over something that was typed in this form. A
 * stored log keeps what it has until its machine or site changes. Returns what its start was proposed from.
 */
export const useProposals = (form: LogForm, id: string, opened: LogText, isNew: boolean): MeterProposal | null => {
	const { fill } = workFields(form);
	const [machineId, siteId, date] = useWatch({ control: form.control, name: ["machineId", "siteId", "date"] });
	const keepsReadings = !isNew && machineId === opened.machineId;

	const past = useLogProposal(machineId, date, id);
	const proposal = past.isPlaceholderData ? null : (past.data ?? null);
	// The site may be about to change with the machine, so the price waits for that.
	const price = usePriceTerms(proposal && { machineId, siteId }, date, id);
	const terms = price.isPlaceholderData ? null : price.data;

	const lastFilled = useRef<Proposed>({ ...opened });
	const isUntyped = (name: keyof Proposed): boolean => form.getValues(name) === lastFilled.current[name];
	const propose = (values: Proposed): void => {
		const untyped = Object.fromEntries(Object.entries(values).filter(([name]) => isUntyped(name as keyof Proposed)));
		Object.assign(lastFilled.current, untyped);
		fill(untyped);
	};

	const takeProposal = useEffectEvent((next: LogProposal) => {
		// Empty values clear what was proposed for another machine.
		if (isNew) {
			propose({
				workerId: next.workerId ?? "",
				helperId: next.helperId ?? "",
				siteId: next.siteId ?? "",
				jobType: next.jobType ?? "excavation",
			});
		}
		if (form.getValues("startMeter") === "" && !keepsReadings) lastFilled.current.startMeter = "";
		if (!isUntyped("startMeter")) return;
		const startMeter = keepsReadings ? opened.startMeter : toText(next.startMeter, "hours");
		// A stored end belongs to the stored start. Without it, the log's hours stand.
		propose({
			startMeter,
			endMeter: keepsReadings || (startMeter && startMeter === opened.startMeter) ? opened.endMeter : "",
		});
		fill({ proposedStart: keepsReadings ? "" : startMeter });
	});
	useEffect(() => {
		if (proposal) takeProposal(proposal);
	}, [proposal]);

	const takeTerms = useEffectEvent((next: PriceTerms) => {
		const text = form.getValues();
		const changes = withTerms(text, next, areTermsOf(next, opened) ? opened.storedPrice : null);
		const isBackInItsUnit = !isNew && text.per !== opened.per && changes.per === opened.per;
		fill({ ...changes, ...(isBackInItsUnit && { qty: opened.qty }) });
	});
	useEffect(() => {
		if (terms) takeTerms(terms);
	}, [terms]);

	return keepsReadings ? null : (past.data ?? null);
};
