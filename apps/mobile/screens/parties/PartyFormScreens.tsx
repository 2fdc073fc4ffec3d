import { field } from "@digbook/core";
import type { ReactElement } from "react";
import { z } from "zod";
import {
	FormPage,
	NameField,
	type RecordFormProps,
	recordFormScreen,
	TextField,
	useEntryForm,
} from "@/components/form";
import { OpeningFields, openingShape, openingText, withSignedOpening } from "@/components/form/OpeningFields";
import { notify } from "@/hooks/feedback";
import { useWriteNamed } from "@/hooks/records";
import type { PartyKind } from "@/repositories/parties";

const schema = z.object({ name: field.name, phone: field.label, ...openingShape }).transform(withSignedOpening);

const SAVED = { client: "Client saved", vendor: "Vendor saved" };

const PartyForm = ({ kind, existing, newId }: RecordFormProps<PartyKind> & { kind: PartyKind }): ReactElement => {
	const writeNamed = useWriteNamed();
	const form = useEntryForm({
		schema,
		defaultValues: {
			name: existing?.name ?? "",
			phone: existing?.phone ?? "",
			...openingText(existing?.openingBalance),
		},
		async onSave(fields) {
			await writeNamed(kind, existing, fields, newId);
			notify(SAVED[kind]);
		},
	});

	return (
		<FormPage title={`${existing ? "Edit" : "New"} ${kind}`} form={form}>
			<NameField form={form} name="name" kind={kind} id={existing?.id} autoCapitalize="words" />
			<TextField form={form} name="phone" label="Phone" optional inputMode="tel" />
			<OpeningFields form={form} account={kind} />
		</FormPage>
	);
};

export const ClientFormScreen = recordFormScreen("client", (props) => <PartyForm {...props} kind="client" />);
export const VendorFormScreen = recordFormScreen("vendor", (props) => <PartyForm {...props} kind="vendor" />);
