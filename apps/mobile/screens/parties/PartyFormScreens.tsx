import { field } from "@digbook/core";
import type { ReactElement } from "react";
import { useWatch } from "react-hook-form";
import { z } from "zod";
import { OPENING_WORDS } from "@/components/balances";
import {
	ChoiceField,
	FormPage,
	NumberField,
	type RecordFormProps,
	recordFormScreen,
	TextField,
	toText,
	typed,
	typedValue,
	useEntryForm,
} from "@/components/form";
import { notify } from "@/hooks/feedback";
import { useWriteNamed } from "@/hooks/records";
import type { PartyKind } from "@/repositories/parties";

const schema = z.object({
	name: field.name,
	phone: field.label,
	openingBalance: typed.numberOrZero("money", field.amount),
	direction: z.enum(["owed", "ahead"]),
});

const SAVED = { client: "Client saved", vendor: "Vendor saved" };

const PartyForm = ({ kind, existing, newId }: RecordFormProps<PartyKind> & { kind: PartyKind }): ReactElement => {
	const writeNamed = useWriteNamed();
	const opening = existing?.openingBalance ?? 0;
	const form = useEntryForm({
		schema,
		defaultValues: {
			name: existing?.name ?? "",
			phone: existing?.phone ?? "",
			openingBalance: toText(Math.abs(opening) || null, "money"),
			direction: opening < 0 ? "ahead" : "owed",
		},
		async onSave({ direction, ...fields }) {
			const openingBalance = direction === "ahead" ? 0 - fields.openingBalance : fields.openingBalance;
			await writeNamed(kind, existing, { ...fields, openingBalance }, newId);
			notify(SAVED[kind]);
		},
	});
	const hasOpening = Boolean(typedValue(useWatch({ control: form.control, name: "openingBalance" }), "money"));

	return (
		<FormPage title={`${existing ? "Edit" : "New"} ${kind}`} form={form}>
			<TextField form={form} name="name" label="Name" autoCapitalize="words" />
			<TextField form={form} name="phone" label="Phone" optional inputMode="tel" />
			<NumberField
				form={form}
				name="openingBalance"
				label="Opening balance"
				optional
				measure="money"
				hint="Their balance before these books began"
				isLast
			/>
			{hasOpening && <ChoiceField form={form} name="direction" label="This amount was" choices={OPENING_WORDS[kind]} />}
		</FormPage>
	);
};

export const ClientFormScreen = recordFormScreen("client", (props) => <PartyForm {...props} kind="client" />);
export const VendorFormScreen = recordFormScreen("vendor", (props) => <PartyForm {...props} kind="vendor" />);
