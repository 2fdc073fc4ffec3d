import { type Cents, type Day, field, formatDay } from "@digbook/core";
import { type ReactElement, useState } from "react";
import { useWatch } from "react-hook-form";
import { z } from "zod";
import { balanceFigure } from "@/components/balances";
import { Button } from "@/components/Buttons";
import { Card } from "@/components/Card";
import { Lines } from "@/components/Figures";
import {
	aboveZero,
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
	useProposedText,
} from "@/components/form";
import { useBooks } from "@/hooks/books";
import { useMoney } from "@/hooks/money";
import { useDueOn, useReadDueOn } from "@/hooks/people";
import { useRecord, useWriteRecord } from "@/hooks/records";
import { notifySaved } from "@/hooks/reveal";
import { confirmPayments } from "./confirm-payments";

type CashKind = "advance" | "wagePayment";
type CashFormProps<K extends CashKind> = RecordFormProps<K, { workerId: string; refund?: "yes" }>;

const WORDS = {
	advance: { title: "Advance", remark: "Note", rule: field.note },
	wagePayment: { title: "Wage payment", remark: "Method", rule: field.label },
	refund: { title: "Advance handed back", remark: "Method", rule: field.label },
};

/** Money handed to a worker, or back. The worker is fixed by the ledger, so an inactive one can still be paid. */
const CashForm = ({ kind, existing, ...params }: CashFormProps<CashKind> & { kind: CashKind }): ReactElement => {
	const workerId = existing?.workerId ?? params.workerId;
	const refund = existing ? "refund" in existing && existing.refund : Boolean(params.refund);
	const paysWages = kind === "wagePayment" && !refund;
	const words = WORDS[refund ? "refund" : kind];
	const { today } = useBooks();
	const { money, headline } = useMoney();
	const [writeRecord, readDueOn] = [useWriteRecord(), useReadDueOn()];
	const worker = useRecord("worker", workerId).data;

	const confirmAmount = async (amount: Cents, date: Day): Promise<void> => {
		const saved = existing?.amount ?? 0;
		if (!paysWages || amount <= saved) return;
		const { unpaid } = await readDueOn(workerId, date);
		await confirmPayments([{ name: worker?.name ?? "", amount, toPay: Math.max(0, unpaid + saved) }], money);
	};

	const form = useEntryForm({
		schema: aboveZero(z.object({ amount: typed.amount(), date: field.day, remark: words.rule }), existing),
		defaultValues: {
			amount: toText(existing?.amount, "money"),
			date: existing?.date ?? today,
			remark: existing ? ("note" in existing ? existing.note : existing.method) : kind === "advance" ? "" : "Cash",
		},
		async onSave({ remark, ...fields }) {
			await confirmAmount(fields.amount, fields.date);
			await writeRecord(kind, existing, {
				...fields,
				workerId,
				...(kind === "advance" ? { note: remark } : { method: remark, refund }),
			});
			notifySaved(`${words.title} saved`, { list: "ledger", date: fields.date });
		},
	});

	const date = useWatch({ control: form.control, name: "date" });
	const standing = useDueOn(workerId, date).data;
	const due = standing && balanceFigure("worker", standing.due, headline);
	const all = standing && standing.unpaid > 0 ? toText(standing.unpaid, "money") : "";
	const [isPayingAll, setPayingAll] = useState(false);
	// The date is often chosen after the amount.
	useProposedText(form, "amount", isPayingAll ? all : "");
	const payAll = (): void => {
		form.setValue("amount", all, { shouldDirty: true, shouldValidate: true });
		setPayingAll(true);
	};

	return (
		<FormPage title={words.title} form={form}>
			<Card title={worker?.name}>
				{due && (
					<Lines
						lines={[
							date === today ? due : { ...due, caption: `${due.caption} on ${formatDay(date)}` },
							standing.paidSince > 0 && { caption: "Paid since", value: headline(standing.paidSince) },
						]}
					/>
				)}
				{paysWages && !existing && all !== "" && <Button label="Pay it all" onPress={payAll} />}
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
