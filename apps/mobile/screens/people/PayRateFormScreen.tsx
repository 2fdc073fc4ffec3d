import { LIMITS, payOn } from "@digbook/core";
import type { ReactElement } from "react";
import { z } from "zod";
import { Card } from "@/components/Card";
import {
	DateField,
	DeleteRecord,
	FormPage,
	type RecordFormProps,
	recordFormScreen,
	toText,
	useEntryForm,
} from "@/components/form";
import { Note } from "@/components/Note";
import { Opened } from "@/components/States";
import type { Stored } from "@/database/tables";
import { useBooks } from "@/hooks/books";
import { notify } from "@/hooks/feedback";
import { useMoney } from "@/hooks/money";
import { usePayHistory, useWritePay } from "@/hooks/people";
import { useRecord } from "@/hooks/records";
import { describePay, PayFields, payShape } from "./pay";

type PayRateFormProps = RecordFormProps<"payRate", { workerId: string }>;

const schema = z.object(payShape);

const PayRateForm = ({
	existing,
	workerId,
	history,
}: PayRateFormProps & { history: Stored<"payRate">[] }): ReactElement => {
	const { today } = useBooks();
	const { currency } = useMoney();
	const worker = useRecord("worker", workerId).data;
	const current = payOn(history, today);
	const writePay = useWritePay();
	const form = useEntryForm({
		schema,
		defaultValues: {
			payType: (existing ?? current)?.payType ?? "daily",
			rate: toText(existing?.rate, "money"),
			from: existing?.from ?? today,
		},
		async onSave(pay) {
			await writePay(existing, { ...pay, workerId }, history);
			notify("Pay saved");
		},
	});
	return (
		<FormPage title={existing ? "Correct pay" : "Change pay"} form={form}>
			<Card title={worker?.name} facts={[current && `Now ${describePay(current, currency)}`]} />
			<PayFields form={form} />
			{existing?.from === LIMITS.firstDay ? (
				<Note>Every day before the first change of pay is calculated again.</Note>
			) : (
				<DateField
					form={form}
					name="from"
					label="Starts on"
					hint={existing ? "Every day that this rate covers is calculated again" : "Earlier days keep their wage"}
				/>
			)}
			{history.length > 1 && existing?.from !== LIMITS.firstDay && (
				<DeleteRecord
					form={form}
					kind="payRate"
					effect="The wages of the days that it covers are calculated again from the worker's other rates."
					record={existing}
				/>
			)}
		</FormPage>
	);
};

const PayRateFormWithHistory = (props: PayRateFormProps): ReactElement => (
	<Opened id={props.workerId} query={usePayHistory(props.workerId)}>
		{(history) => <PayRateForm {...props} history={history ?? []} />}
	</Opened>
);

export const PayRateFormScreen = recordFormScreen("payRate", PayRateFormWithHistory);
