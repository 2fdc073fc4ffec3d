import { keysOf, mayWrite, monthName, WEEKDAYS } from "@digbook/core";
import type { ReactElement } from "react";
import { useWatch } from "react-hook-form";
import {
	FormPage,
	MoreFields,
	type RecordFormProps,
	recordFormScreen,
	SelectField,
	useEntryForm,
} from "@/components/form";
import { HistoryButton } from "@/components/HistoryButton";
import { Note } from "@/components/Note";
import { EmptyState } from "@/components/States";
import { notify } from "@/hooks/feedback";
import { useWriteRecord } from "@/hooks/records";
import { useSignedIn } from "@/hooks/session";
import { BusinessFields, businessSchema, businessText } from "../auth/BusinessFields";
import { StatementFields } from "./StatementFields";

const WEEKDAY_OPTIONS = keysOf(WEEKDAYS).map((value) => ({ value, label: WEEKDAYS[value] }));
const MONTH_OPTIONS = Array.from({ length: 12 }, (_, index) => ({
	value: String(index + 1),
	label: monthName(index + 1),
}));

const BusinessForm = ({ existing }: RecordFormProps<"business">): ReactElement => {
	const { membership } = useSignedIn().account;
	const writeRecord = useWriteRecord();
	const form = useEntryForm({
		schema: businessSchema,
		defaultValues: businessText(existing ?? undefined),
		async onSave(profile) {
			await writeRecord("business", existing, profile);
			notify("Profile saved");
		},
	});
	const currency = useWatch({ control: form.control, name: "currency" });
	if (!existing || !membership || !mayWrite(membership, "business", existing))
		return (
			<EmptyState icon="lock-outline" title="Only an owner changes the profile" prompt="They open it from Settings." />
		);
	return (
		<FormPage title="Business profile" form={form}>
			<BusinessFields form={form} showAll />
			<SelectField
				form={form}
				name="weeklyOff"
				label="Weekly off"
				optional
				options={WEEKDAY_OPTIONS}
				hint="Suggested as a paid day off for monthly workers"
			/>
			<MoreFields label="Start of the year" open={existing.yearStartMonth !== 1}>
				<SelectField
					form={form}
					name="yearStartMonth"
					label="Year starts in"
					options={MONTH_OPTIONS}
					hint="“This year” and “Last year” start in this month"
				/>
			</MoreFields>
			<MoreFields
				label="Details for statements"
				open={[existing.address, existing.phone, existing.taxNo, existing.howToPay].some(Boolean)}
			>
				<StatementFields form={form} />
			</MoreFields>
			{currency.trim().toUpperCase() !== existing.currency && (
				<Note kind="warning">A new currency changes only the symbol. No amount is converted.</Note>
			)}
			<HistoryButton kind="business" id={existing.id} />
		</FormPage>
	);
};

export const BusinessFormScreen = recordFormScreen("business", BusinessForm);
