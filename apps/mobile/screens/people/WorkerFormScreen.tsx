import { field, LIMITS, oneOf, WORKER_ROLES } from "@digbook/core";
import type { ReactElement } from "react";
import { z } from "zod";
import {
	ChoiceField,
	DateField,
	FormPage,
	MoreFields,
	NameField,
	type RecordFormProps,
	recordFormScreen,
	TextField,
	typed,
	useEntryForm,
} from "@/components/form";
import { OpeningFields, openingShape, openingText, withSignedOpening } from "@/components/form/OpeningFields";
import { Note } from "@/components/Note";
import { notify } from "@/hooks/feedback";
import { useHireWorker } from "@/hooks/people";
import { useWriteNamed } from "@/hooks/records";
import { PayFields, payShape } from "./pay";

const schema = z
	.object({
		name: field.name,
		role: oneOf(WORKER_ROLES),
		phone: field.label,
		joinedOn: typed.optional(),
		lastDay: typed.optional(),
		...payShape,
		...openingShape,
	})
	.transform(withSignedOpening);

const WorkerForm = ({ existing, newId }: RecordFormProps<"worker">): ReactElement => {
	const hire = useHireWorker();
	const writeNamed = useWriteNamed();
	const hasLeft = existing?.active === false;
	const form = useEntryForm({
		schema,
		defaultValues: {
			name: existing?.name ?? "",
			role: existing?.role ?? "operator",
			phone: existing?.phone ?? "",
			joinedOn: existing?.joinedOn ?? "",
			lastDay: existing?.lastDay ?? "",
			...openingText(existing?.openingBalance),
			payType: "daily",
			// Pay is asked of a new worker only, so an edit needs nothing typed here.
			rate: existing ? "0" : "",
			// So that any raise, even one dated before the day of entry, comes after it.
			from: LIMITS.firstDay,
		},
		async onSave({ payType, rate, from, ...fields }) {
			await (existing ? writeNamed("worker", existing, fields) : hire(fields, { payType, rate, from }, newId));
			notify("Worker saved");
		},
	});
	return (
		<FormPage title={existing ? "Edit worker" : "New worker"} form={form}>
			<NameField form={form} name="name" kind="worker" id={existing?.id} autoCapitalize="words" />
			<ChoiceField form={form} name="role" label="Role" choices={WORKER_ROLES} />
			{!existing && <PayFields form={form} />}
			<TextField form={form} name="phone" label="Phone" optional inputMode="tel" isLast />
			<MoreFields
				label="Joining date and opening balance"
				open={hasLeft || Boolean(existing?.joinedOn || existing?.openingBalance)}
			>
				<DateField form={form} name="joinedOn" label="Joining date" optional />
				{hasLeft && <DateField form={form} name="lastDay" label="Last day" />}
				<OpeningFields form={form} account="worker" />
			</MoreFields>
			{existing && <Note>Pay has a history of its own. Use “Change pay” on the worker’s page.</Note>}
		</FormPage>
	);
};

export const WorkerFormScreen = recordFormScreen("worker", WorkerForm);
