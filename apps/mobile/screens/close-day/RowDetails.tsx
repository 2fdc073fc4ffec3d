import { JOB_TYPES } from "@digbook/core";
import type { ReactElement } from "react";
import { ChoiceField, FieldPair, OnceNeeded, RecordField } from "@/components/form";
import { MinimumField, PriceQuestions, QuantityField, RateField } from "../work-logs/PriceFields";
import { SiteField } from "../work-logs/SiteField";
import { OptionalTimeFields, StartMeterField } from "../work-logs/TimeFields";
import type { WorkFields } from "../work-logs/work-fields";
import type { RowText, SheetText } from "./sheet-form";

interface RowDetailsProps {
	fields: WorkFields<SheetText>;
	path: `rows.${string}`;
	row: RowText;
	startHint: string | undefined;
}

/** What was proposed for a row, opened to be changed. */
export const RowDetails = ({ fields, path, row, startHint }: RowDetailsProps): ReactElement => {
	const { form } = fields;
	const isHourly = row.per === "hour";
	const rate = <RateField fields={fields} text={row} />;
	return (
		<>
			<RecordField form={form} name={`${path}.workerId`} label="Operator" kind="worker" />
			<SiteField form={form} name={`${path}.siteId`} />
			{isHourly || row.per === "day" ? (
				<FieldPair>
					{isHourly ? (
						<StartMeterField fields={fields} startHint={startHint} />
					) : (
						<QuantityField fields={fields} text={row} />
					)}
					{rate}
				</FieldPair>
			) : (
				rate
			)}
			{isHourly && (
				<OnceNeeded when={row.minimum !== ""}>
					<MinimumField fields={fields} />
				</OnceNeeded>
			)}
			<PriceQuestions fields={fields} text={row} />
			{!isHourly && <OptionalTimeFields fields={fields} text={row} startHint={startHint} />}
			<ChoiceField form={form} name={`${path}.jobType`} label="Job type" choices={JOB_TYPES} />
		</>
	);
};
