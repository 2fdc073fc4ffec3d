import type { ReactElement } from "react";
import { type FieldValues, useFormState } from "react-hook-form";
import { durationText, FieldPair, HoursField, MoreFields, NumberField } from "@/components/form";
import { isStartProposed, readHours } from "./hours-text";
import type { WorkText } from "./price-text";
import type { WorkFields } from "./work-fields";

interface MeterProps<Typed extends FieldValues> {
	fields: WorkFields<Typed>;
	startHint: string | undefined;
}

export const StartMeterField = <Typed extends FieldValues>({
	fields,
	startHint,
	autoFocus,
}: MeterProps<Typed> & { autoFocus?: boolean }): ReactElement => (
	<NumberField
		form={fields.form}
		name={fields.pathOf("startMeter")}
		label="Start meter"
		measure="hours"
		hint={startHint}
		autoFocus={autoFocus}
		selectTextOnFocus
	/>
);

export const MeterFields = <Typed extends FieldValues>({ fields, startHint }: MeterProps<Typed>): ReactElement => (
	<FieldPair>
		<StartMeterField fields={fields} startHint={startHint} />
		<NumberField form={fields.form} name={fields.pathOf("endMeter")} label="End meter" measure="hours" />
	</FieldPair>
);

/** The hours, which the meters decide once both are typed. */
export const HoursWorkedField = <Typed extends FieldValues>({
	fields,
	text,
}: {
	fields: WorkFields<Typed>;
	text: WorkText;
}): ReactElement => {
	const live = readHours(text);
	const { isSubmitted } = useFormState({ control: fields.form.control });
	// A half-typed end meter is below the start, so only too many hours are wrong before Save.
	const problem = isSubmitted || (live.hours ?? 0) > 0 ? live.problem : undefined;
	return (
		<HoursField
			form={fields.form}
			name={fields.pathOf("hours")}
			label="Hours"
			optional={text.per !== "hour"}
			hint={live.fromMeters ? "From the meters" : "If there are no readings"}
			problem={problem ?? null}
			{...(live.fromMeters && { value: durationText(live), readOnly: true })}
		/>
	);
};

/** Where the price is not by the hour, the time is folded away until it holds something. */
export const OptionalTimeFields = <Typed extends FieldValues>({
	fields,
	text,
	startHint,
}: MeterProps<Typed> & { text: WorkText }): ReactElement => (
	<MoreFields
		label="Add hours or meter readings"
		open={text.hours !== "" || text.endMeter !== "" || !isStartProposed(text)}
	>
		<MeterFields fields={fields} startHint={startHint} />
		<HoursWorkedField fields={fields} text={text} />
	</MoreFields>
);
