import type { ReactElement } from "react";
import type { FieldValues } from "react-hook-form";
import { type RecordFieldProps, SelectField, useRecordOptions } from "@/components/form";
import { type Option, optionOf } from "@/components/Picker";
import { useChoices } from "@/hooks/records";
import type { PickerChoice } from "@/repositories/choices";
import type { NewSite } from "./log-form";

interface SiteFieldProps<Typed extends FieldValues> extends Omit<RecordFieldProps<Typed>, "kind" | "label"> {
	/** Offered along with the stored sites. */
	newSite?: NewSite | null;
}

const withClient = (site: PickerChoice): Option => ({ ...optionOf(site), detail: site.detail ?? site.clientName });

/** The sites with their clients, the recent ones first. It picks none by itself: the only site may be a finished job's. */
export const SiteField = <Typed extends FieldValues>({ newSite, ...props }: SiteFieldProps<Typed>): ReactElement => {
	const stored = useChoices("site", "log").data;
	const sites = newSite ? [{ ...newSite, active: true, clientName: "New" }, ...(stored ?? [])] : stored;
	const { options, addNew } = useRecordOptions({ ...props, kind: "site", label: "Site" }, sites, withClient);
	return <SelectField {...props} label="Site" options={options} addNew={addNew} />;
};
