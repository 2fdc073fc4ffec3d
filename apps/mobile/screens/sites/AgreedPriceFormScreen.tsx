import { durationOf, field, oneOf, PRICE_UNITS, secondsOf } from "@digbook/core";
import type { ReactElement } from "react";
import { useWatch } from "react-hook-form";
import { z } from "zod";
import { Card } from "@/components/Card";
import {
	ChoiceField,
	DeleteRecord,
	durationText,
	FormPage,
	HoursField,
	NumberField,
	RecordField,
	type RecordFormProps,
	recordFormScreen,
	toText,
	typed,
	useEntryForm,
} from "@/components/form";
import { notify } from "@/hooks/feedback";
import { useRecord, useWriteRecord } from "@/hooks/records";

// A sum for one job belongs on its log.
const { job: _job, ...UNITS } = PRICE_UNITS;

const priceFields = z.object({
	machineId: field.id,
	per: oneOf(UNITS),
	rate: typed.amount(),
	minimumSeconds: typed.optionalDuration().transform((minimum) => minimum && secondsOf(minimum)),
});

// Only a price per hour shows its minimum.
const schema = z
	.custom<z.input<typeof priceFields>>()
	.transform((price) => (price.per === "hour" ? price : { ...price, minimumSeconds: "" }))
	.pipe(priceFields);

const AgreedPriceForm = ({
	existing,
	...params
}: RecordFormProps<"agreedPrice", { siteId?: string }>): ReactElement => {
	const siteId = existing?.siteId ?? params.siteId ?? "";
	const site = useRecord("site", siteId).data;
	const writeRecord = useWriteRecord();
	const form = useEntryForm({
		schema,
		defaultValues: {
			machineId: existing?.machineId ?? "",
			per: existing && existing.per !== "job" ? existing.per : "hour",
			rate: toText(existing?.rate, "money"),
			minimumSeconds: existing?.minimumSeconds ? durationText(durationOf(existing.minimumSeconds)) : "",
		},
		async onSave(fields) {
			await writeRecord("agreedPrice", existing, { ...fields, siteId });
			notify("Agreed price saved");
		},
	});
	const isHourly = useWatch({ control: form.control, name: "per" }) === "hour";

	return (
		<FormPage title="Agreed price" form={form}>
			<Card title={site?.name} facts={["New work logs take this price. Saved logs keep their own."]} />
			<RecordField form={form} name="machineId" label="Machine" kind="machine" />
			<ChoiceField form={form} name="per" label="Priced" choices={UNITS} />
			<NumberField
				form={form}
				name="rate"
				label="Rate"
				measure="money"
				hint="For a monthly hire enter 0, and add a charge on the client's page"
				isLast={!isHourly}
			/>
			{isHourly && (
				<HoursField
					form={form}
					name="minimumSeconds"
					label="Minimum hours"
					optional
					hint="The fewest hours that you bill for a day, such as 4, 4.5 or 4:30"
					isLast
				/>
			)}
			<DeleteRecord
				form={form}
				kind="agreedPrice"
				record={existing}
				effect="New work logs here will take the machine's hourly rate. Saved logs keep their price."
			/>
		</FormPage>
	);
};

export const AgreedPriceFormScreen = recordFormScreen("agreedPrice", AgreedPriceForm);
