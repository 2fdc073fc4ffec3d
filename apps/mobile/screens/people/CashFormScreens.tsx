import { field } from "@digbook/core";
import type { ReactElement } from "react";
import { z } from "zod";
import { balanceFigure } from "@/components/balances";
import { Button } from "@/components/Buttons";
import { Card } from "@/components/Card";
import { Line } from "@/components/Figures";
import {
	DateField,
	DeleteRecord,
	FormPage,
	NumberField,
	type RecordFormProps,
	recordFormScreen,
	TextField,
	toText,
	typed,
	useEntryForm,
} from "@/components/form";
import { useBalance } from "@/hooks/accounts";
import { useBooks } from "@/hooks/books";
import { notify } from "@/hooks/feedback";
import { useRevealDay } from "@/hooks/filters";
import { useMoney } from "@/hooks/money";
import { useRecord, useWriteRecord } from "@/hooks/records";

type CashKind = "advance" | "wagePayment";
type CashFormProps<K extends CashKind> = RecordFormProps<K, { workerId: string }>;

const WORDS = {
	advance: { title: "Advance", remark: "Note", rule: field.note },
	wagePayment: { title: "Wage payment", remark: "Method", rule: field.label },
	refund: { title: "Advance handed back", remark: "Method", rule: field.label },
};

/** Money handed to a worker, or back. The worker is fixed by the ledger, so an inactive one can still be paid. */
const CashForm = ({ kind, existing, workerId }: CashFormProps<CashKind> & { kind: CashKind }): ReactElement => {
	const { today } = useBooks();
	const { headline } = useMoney();
	const writeRecord = useWriteRecord();
	const revealDay = useRevealDay("ledger");
	const worker = useRecord("worker", workerId).data;
	const due = useBalance("worker", workerId).data;
	const words = WORDS[existing && "refund" in existing && existing.refund ? "refund" : kind];
	const form = useEntryForm({
		schema: z.object({ amount: typed.amount(), date: field.day, remark: words.rule }),
		defaultValues: {
			amount: toText(existing?.amount, "money"),
			date: existing?.date ?? today,
			remark: existing ? ("note" in existing ? existing.note : existing.method) : kind === "advance" ? "" : "Cash",
		},
		async onSave({ remark, ...fields }) {
			await writeRecord(kind, existing, {
				...fields,
				workerId,
				...(kind === "advance" ? { note: remark } : { method: remark }),
			});
			revealDay(fields.date);
			notify(`${words.title} saved`);
		},
	});
	return (
		<FormPage title={words.title} form={form}>
			<Card title={worker?.name}>
				{due !== undefined && <Line {...balanceFigure("worker", due, headline)} />}
				{kind === "wagePayment" && !existing && due !== undefined && due > 0 && (
					<Button
						label="Pay it all"
						onPress={() => form.setValue("amount", toText(due, "money"), { shouldDirty: true, shouldValidate: true })}
					/>
				)}
			</Card>
			<NumberField form={form} name="amount" label="Amount" measure="money" />
			<DateField form={form} name="date" label="Date" />
			<TextField form={form} name="remark" label={words.remark} optional isLast />
			<DeleteRecord form={form} kind={kind} record={existing} noun={words.title.toLowerCase()} />
		</FormPage>
	);
};

export const AdvanceFormScreen = recordFormScreen("advance", (props: CashFormProps<"advance">) => (
	<CashForm {...props} kind="advance" />
));
export const WagePaymentFormScreen = recordFormScreen("wagePayment", (props: CashFormProps<"wagePayment">) => (
	<CashForm {...props} kind="wagePayment" />
));
