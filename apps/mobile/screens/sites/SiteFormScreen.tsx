import { field, formatPosition, hasPosition } from "@digbook/core";
import type { ReactElement } from "react";
import { z } from "zod";
import {
	FormPage,
	NumberField,
	PositionField,
	RecordField,
	type RecordFormProps,
	recordFormScreen,
	TextField,
	toText,
	typed,
	useEntryForm,
} from "@/components/form";
import { notify } from "@/hooks/feedback";
import { useWriteNamed } from "@/hooks/records";

const schema = z.object({
	name: field.name,
	clientId: field.id,
	position: typed.position(),
	radiusM: typed.number("whole", field.radiusM),
});

const SiteForm = ({ existing, newId, clientId = "" }: RecordFormProps<"site", { clientId?: string }>): ReactElement => {
	const writeNamed = useWriteNamed();
	const form = useEntryForm({
		schema,
		defaultValues: {
			name: existing?.name ?? "",
			clientId: existing?.clientId ?? clientId,
			position: existing && hasPosition(existing) ? formatPosition(existing) : "",
			radiusM: toText(existing?.radiusM ?? 200, "whole"),
		},
		async onSave({ position, ...fields }) {
			await writeNamed("site", existing, { ...fields, ...position }, newId);
			notify("Site saved");
		},
	});
	return (
		<FormPage title={existing ? "Edit site" : "New site"} form={form}>
			<TextField form={form} name="name" label="Name" autoCapitalize="words" />
			<RecordField form={form} name="clientId" label="Client" kind="client" />
			<PositionField form={form} name="position" label="Position" />
			<NumberField
				form={form}
				name="radiusM"
				label="Radius"
				measure="whole"
				unit="m"
				hint="A check-in this close counts as verified"
				isLast
			/>
		</FormPage>
	);
};

export const SiteFormScreen = recordFormScreen("site", SiteForm);
