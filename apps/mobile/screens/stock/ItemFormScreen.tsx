import { field, ITEM_KINDS, oneOf } from "@digbook/core";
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
import { useHasHistory, useWriteNamed } from "@/hooks/records";
import { notifySaved } from "@/hooks/reveal";

const schema = z.object({
	name: field.name,
	kind: oneOf(ITEM_KINDS),
	unit: field.unit,
	reorderLevel: typed.numberOrZero("quantity", field.quantity),
});

const ItemForm = ({ existing, newId }: RecordFormProps<"item">): ReactElement => {
	const writeNamed = useWriteNamed();
	const hasMoves = useHasHistory("item", existing?.id ?? "").data;
	const form = useEntryForm({
		schema,
		defaultValues: {
			name: existing?.name ?? "",
			kind: existing?.kind ?? "fuel",
			unit: existing?.unit ?? "",
			reorderLevel: toText(existing?.reorderLevel || null, "quantity"),
		},
		async onSave(fields) {
			await writeNamed("item", existing, fields, newId);
			notifySaved("Item saved", { list: "items", subject: fields.kind });
		},
	});
	return (
		<FormPage title={existing ? "Edit item" : "New item"} form={form}>
			<NameField form={form} name="name" kind="item" id={existing?.id} />
			<ChoiceField form={form} name="kind" label="Kind" choices={ITEM_KINDS} />
			<TextField
				form={form}
				name="unit"
				label="Unit"
				readOnly={hasMoves}
				autoCapitalize="none"
				autoCorrect={false}
				hint={hasMoves ? "The unit cannot change after an item has entries" : "L, kg, pc…"}
			/>
			<NumberField
				form={form}
				name="reorderLevel"
				label="Reorder level"
				optional
				measure="quantity"
				hint="You get a warning when the stock is this low"
				isLast
			/>
		</FormPage>
	);
};

export const ItemFormScreen = recordFormScreen("item", ItemForm);
