import { type Cents, field, PAYMENT_KINDS } from "@digbook/core";
import type { ReactElement } from "react";
import { useController, useWatch } from "react-hook-form";
import { z } from "zod";
import { balanceFigure } from "@/components/balances";
import {
	aboveZero,
	DateField,
	DeleteRecord,
	FormPage,
	NumberField,
	RecordField,
	SelectField,
	TextField,
	toText,
	typed,
	typedValue,
	useEntryForm,
} from "@/components/form";
import { Opened } from "@/components/States";
import type { Stored } from "@/database/tables";
import { useBalance, usePaymentToEdit, useRemovePayment, useWritePayment } from "@/hooks/accounts";
import { useBooks } from "@/hooks/books";
import { useMoney } from "@/hooks/money";
import { notifySaved } from "@/hooks/reveal";
import { useClientSites } from "@/hooks/sites";
import type { Routes, ScreenProps } from "@/navigation/routes";
import type { PartyKind } from "@/repositories/parties";
import type { PaymentKind } from "@/repositories/payments";
import { PAYMENT_WORDS } from "./PaymentsScreen";
import { WriteOffOffer } from "./WriteOffOffer";

interface PaymentFormProps {
	party: PartyKind;
	existing: Stored<PaymentKind> | null;
	partyId?: string;
	refund: boolean;
	/** What was written off with the payment that is being edited. */
	writtenOff?: Cents;
}

const REFUND_HINTS = {
	client: "Money that you paid back, or a cheque that bounced",
	vendor: "Money that the vendor paid back to you",
};

const schema = z.object({
	partyId: field.id,
	amount: typed.amount(),
	date: field.day,
	method: field.label,
	reference: field.label,
	siteId: typed.optional(),
	writeOff: z.boolean(),
});

const PaymentForm = ({
	party,
	existing,
	partyId: firstPartyId = "",
	refund,
	writtenOff,
}: PaymentFormProps): ReactElement => {
	const { today } = useBooks();
	const { money } = useMoney();
	const [writePayment, removePayment] = [useWritePayment(), useRemovePayment()];
	const fromClient = existing && "clientId" in existing ? existing : null;
	const form = useEntryForm({
		schema: aboveZero(schema, existing),
		defaultValues: {
			partyId: existing ? ("clientId" in existing ? existing.clientId : existing.vendorId) : firstPartyId,
			amount: toText(existing?.amount, "money"),
			date: existing?.date ?? today,
			method: existing?.method ?? "",
			reference: fromClient?.reference ?? "",
			siteId: fromClient?.siteId ?? "",
			writeOff: writtenOff !== undefined,
		},
		async onSave(fields) {
			await writePayment(party, existing, { ...fields, refund });
			notifySaved(refund ? "Refund saved" : "Payment saved", {
				list: `${party}Payments`,
				date: fields.date,
				subject: fields.partyId,
			});
		},
	});

	const [partyId, siteId, date, amount] = useWatch({
		control: form.control,
		name: ["partyId", "siteId", "date", "amount"],
	});
	const writeOff = useController({ control: form.control, name: "writeOff" }).field;
	const balance = useBalance(party, partyId).data;
	const standing = partyId === "" || balance === undefined ? null : balanceFigure(party, balance, money);
	const sites = (useClientSites(partyId).data ?? []).filter(({ id, active }) => active || id === siteId);
	return (
		<FormPage title={`${PAYMENT_WORDS[party].party} ${refund ? "refund" : "payment"}`} form={form}>
			<RecordField
				form={form}
				name="partyId"
				label={PAYMENT_WORDS[party].party}
				kind={party}
				purpose="payment"
				hint={standing ? `${standing.caption}: ${standing.value}` : undefined}
				onChange={() => form.setValue("siteId", "")}
			/>
			<NumberField
				form={form}
				name="amount"
				label="Amount"
				measure="money"
				hint={refund ? REFUND_HINTS[party] : undefined}
			/>
			{!refund && (
				<WriteOffOffer
					party={party}
					payment={{ id: existing?.id, partyId, date, amount: typedValue(amount, "money") }}
					checked={writeOff.value}
					onChange={writeOff.onChange}
				/>
			)}
			<DateField form={form} name="date" label="Date" />
			<TextField
				form={form}
				name="method"
				label="Method"
				optional
				hint="Cash, bank, cheque…"
				isLast={party === "vendor"}
			/>
			{party === "client" && <TextField form={form} name="reference" label="Reference" optional isLast />}
			{sites.length > 0 && (
				<SelectField
					form={form}
					name="siteId"
					label="Site"
					optional
					options={sites.map(({ id, name }) => ({ value: id, label: name }))}
				/>
			)}
			<DeleteRecord
				form={form}
				kind={PAYMENT_KINDS[party]}
				record={existing}
				noun={refund ? "refund" : undefined}
				effect={
					writtenOff
						? `It will be removed from all totals. The ${money(writtenOff)} written off with it will be removed too.`
						: undefined
				}
				onRemove={(payment) => removePayment(party, payment)}
			/>
		</FormPage>
	);
};

const OpenedPayment = ({
	party,
	id,
	refused,
	partyId,
	refund,
}: NonNullable<Routes["ClientPaymentForm"]> & { party: PartyKind }): ReactElement => (
	<Opened id={id} query={usePaymentToEdit(party, id, Boolean(refused))}>
		{(opened) => (
			<PaymentForm
				party={party}
				partyId={partyId}
				existing={opened?.payment ?? null}
				refund={opened?.payment.refund ?? Boolean(refund)}
				writtenOff={opened?.writtenOff}
			/>
		)}
	</Opened>
);

export const ClientPaymentFormScreen = ({ route }: ScreenProps<"ClientPaymentForm">): ReactElement => (
	<OpenedPayment {...route.params} party="client" />
);
export const VendorPaymentFormScreen = ({ route }: ScreenProps<"VendorPaymentForm">): ReactElement => (
	<OpenedPayment {...route.params} party="vendor" />
);
