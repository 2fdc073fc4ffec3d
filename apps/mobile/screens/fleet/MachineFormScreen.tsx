import { field } from "@digbook/core";
import type { ReactElement } from "react";
import { z } from "zod";
import {
	ChoiceField,
	FormPage,
	NameField,
	NumberField,
	type RecordFormProps,
	recordFormScreen,
	TextField,
	toText,
	typed,
	useEntryForm,
} from "@/components/form";
import { notify } from "@/hooks/feedback";
import { useWriteNamed } from "@/hooks/records";

const STATUSES = { active: "Active", inactive: "Inactive" };

const schema = z.object({
	name: field.name,
	type: field.label,
	regNo: field.label,
	hourlyRate: typed.amount(),
	status: z.string(),
});

const MachineForm = ({ existing, newId }: RecordFormProps<"machine">): ReactElement => {
	const writeNamed = useWriteNamed();
	const form = useEntryForm({
		schema,
		defaultValues: {
			name: existing?.name ?? "",
			type: existing?.type ?? "",
			regNo: existing?.regNo ?? "",
			hourlyRate: toText(existing?.hourlyRate, "money"),
			status: existing?.active === false ? "inactive" : "active",
		},
		async onSave({ status, ...fields }) {
			await writeNamed("machine", existing, { ...fields, active: status === "active" }, newId);
			notify(status === "active" ? "Machine saved" : "Machine saved. To see it in Fleet, tap Show inactive.");
		},
	});
	return (
		<FormPage title={existing ? "Edit machine" : "New machine"} form={form}>
			<NameField form={form} name="name" kind="machine" id={existing?.id} autoCapitalize="words" />
			<TextField form={form} name="type" label="Type" optional hint="Excavator, backhoe loader, dozer…" />
			<TextField
				form={form}
				name="regNo"
				label="Registration"
				optional
				autoCapitalize="characters"
				autoCorrect={false}
			/>
			<NumberField
				form={form}
				name="hourlyRate"
				label="Hourly rate"
				measure="money"
				hint="New logs start with this rate. Past logs keep their rate."
				isLast
			/>
			<ChoiceField form={form} name="status" label="Status" choices={STATUSES} />
		</FormPage>
	);
};

export const MachineFormScreen = recordFormScreen("machine", MachineForm);
