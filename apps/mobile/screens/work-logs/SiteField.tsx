import type { ReactElement } from "react";
import type { FieldValues } from "react-hook-form";
import { type RecordFieldProps, SelectField, useRecordOptions } from "@/components/form";
import { useSiteChoices } from "@/hooks/sites";
import type { NewSite } from "./log-form";

interface SiteFieldProps<Typed extends FieldValues> extends Omit<RecordFieldProps<Typed>, "kind" | "label"> {
	/** Offered along with the stored sites. */
	newSite?: NewSite | null;
}

/** The sites with their clients, the recent ones first. It picks none by itself: the only site may be a finished job's. */
export const SiteField = <Typed extends FieldValues>({ newSite, ...props }: SiteFieldProps<Typed>): ReactElement => {
	const sites = useSiteChoices().data?.map(({ clientName, ...site }) => ({ ...site, detail: clientName }));
	const { options, addNew } = useRecordOptions({ ...props, kind: "site", label: "Site" }, sites);
	const unsaved = newSite ? [{ value: newSite.id, label: newSite.name, detail: "New" }] : [];
	return <SelectField {...props} label="Site" options={[...unsaved, ...options]} addNew={addNew} />;
};
