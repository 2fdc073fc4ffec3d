import { JOB_TYPES } from "@digbook/core";
import type { ReactElement } from "react";
import { ChoiceField, FieldPair, OnceNeeded, RecordField } from "@/components/form";
import { MinimumField, PriceQuestions, QuantityField, RateField } from "../work-logs/PriceFields";
import { SiteField } from "../work-logs/SiteField";
import { OptionalTimeFields, StartMeterField } from "../work-logs/TimeFields";
import { workFields } from "../work-logs/work-fields";
import { asksForStart, type RowText } from "./row-text";
import type { RowForm } from "./useRowForm";

interface RowDetailsProps {
	form: RowForm;
	row: RowText;
	startHint: string | undefined;
}

/** What was proposed for a row, opened to be changed. */
export const RowDetails = ({ form, row, startHint }: RowDetailsProps): ReactElement => {
	const fields = workFields(form);
	const isHourly = row.per === "hour";
	const rate = <RateField fields={fields} text={row} />;
	return (
		<>
			<RecordField form={form} name="workerId" label="Operator" kind="worker" roleFirst="operator" />
			<RecordField form={form} name="helperId" label="Helper" kind="worker" roleFirst="helper" optional />
			<SiteField form={form} name="siteId" />
			{(isHourly && !asksForStart(row)) || row.per === "day" ? (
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
			<ChoiceField form={form} name="jobType" label="Job type" choices={JOB_TYPES} />
		</>
	);
};
