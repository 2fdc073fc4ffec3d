import { DEFAULT_RADIUS_M, field, formatPosition, hasPosition } from "@digbook/core";
import type { ReactElement } from "react";
import { useWatch } from "react-hook-form";
import { z } from "zod";
import { Muted } from "@/components/Card";
import {
	FormPage,
	NameField,
	NumberField,
	PositionField,
	RecordField,
	type RecordFormProps,
	recordFormScreen,
	toText,
	typed,
	useEntryForm,
} from "@/components/form";
import { notify } from "@/hooks/feedback";
import { useWriteNamed } from "@/hooks/records";

const siteFields = z.object({
	name: field.name,
	clientId: field.id,
	position: z
		.string()
		.transform((text) => text.trim() || null)
		.pipe(typed.position().nullable()),
	radiusM: typed.number("whole", field.radiusM),
});

// Without a position the radius is out of sight, so what was typed in it must not stop the save.
const schema = z
	.custom<z.input<typeof siteFields>>()
	.transform((site) => (site.position.trim() ? site : { ...site, radiusM: String(DEFAULT_RADIUS_M) }))
	.pipe(siteFields);

const SiteForm = ({ existing, newId, clientId = "" }: RecordFormProps<"site", { clientId?: string }>): ReactElement => {
	const writeNamed = useWriteNamed();
	const form = useEntryForm({
		schema,
		defaultValues: {
			name: existing?.name ?? "",
			clientId: existing?.clientId ?? clientId,
			position: existing && hasPosition(existing) ? formatPosition(existing) : "",
			radiusM: toText(existing?.radiusM ?? DEFAULT_RADIUS_M, "whole"),
		},
		async onSave({ position, ...fields }) {
			await writeNamed("site", existing, { ...fields, lat: null, lng: null, ...position }, newId);
			notify("Site saved");
		},
	});
	const isPlaced = useWatch({ control: form.control, name: "position" }).trim() !== "";

	return (
		<FormPage title={existing ? "Edit site" : "New site"} form={form}>
			<NameField form={form} name="name" kind="site" id={existing?.id} autoCapitalize="words" />
			<RecordField form={form} name="clientId" label="Client" kind="client" />
			<PositionField form={form} name="position" label="Position" optional />
			{isPlaced ? (
				<NumberField
					form={form}
					name="radiusM"
					label="Radius"
					measure="whole"
					unit="m"
					hint="A check-in this close counts as verified"
					isLast
				/>
			) : (
				<Muted>With no position, a check-in here is measured from your base.</Muted>
			)}
		</FormPage>
	);
};

export const SiteFormScreen = recordFormScreen("site", SiteForm);
