import {
	type AccountKind,
	accountOf,
	ADJUSTMENT_NAMES,
	type AdjustmentType,
	type Day,
	field,
	formatDay,
	formatQuantity,
	recordSchemas,
} from "@digbook/core";
import type { ReactElement } from "react";
import { useWatch } from "react-hook-form";
import { z } from "zod";
import { balanceFigure } from "@/components/balances";
import { Card } from "@/components/Card";
import { Line, Lines } from "@/components/Figures";
import {
	aboveZero,
	DateField,
	DeleteRecord,
	FormPage,
	NumberField,
	RecordField,
	type RecordFormProps,
	recordFormScreen,
	TextField,
	toText,
	typed,
	useEntryForm,
} from "@/components/form";
import { useBalance } from "@/hooks/accounts";
import { useRecentReturns, useWriteAdjustment } from "@/hooks/adjustments";
import { useBooks } from "@/hooks/books";
import { notify } from "@/hooks/feedback";
import { useMoney } from "@/hooks/money";
import { useRecord } from "@/hooks/records";
import { notifySaved } from "@/hooks/reveal";
import type { NewAdjustment } from "@/navigation/routes";

const schema = z.object({
	amount: typed.amount(),
	description: recordSchemas.adjustment.shape.description,
	date: field.day,
	machineId: typed.optional(),
	siteId: typed.optional(),
});

const HINTS: Record<AccountKind, Partial<Record<AdjustmentType, { effect: string; examples: string }>>> = {
	client: {
		add: { effect: "Adds to what they owe, and to revenue", examples: "Shifting, monthly hire, idle time…" },
		less: { effect: "Reduces what they owe, and your revenue", examples: "Agreed discount, bad debt…" },
	},
	vendor: { less: { effect: "Reduces what you owe, and your costs", examples: "Discount, credit note…" } },
	worker: {
		add: { effect: "Adds to what you owe them, and to wages", examples: "Overtime, allowance, bonus…" },
		less: { effect: "Reduces what you owe them, and your wage cost", examples: "Damage, meals…" },
	},
};

/** A credit note for returned stock would otherwise be taken off twice. */
const RecentReturns = ({ vendorId, date }: { vendorId: string; date: Day }): ReactElement | null => {
	const { money } = useMoney();
	const returns = useRecentReturns(vendorId, date).data ?? [];
	return returns.length === 0 ? null : (
		<Card title="Returns already credited" facts={["Do not enter these again as a discount."]}>
			<Lines
				lines={returns.map((line) => ({
					caption: line.itemName ?? "",
					note: `${formatDay(line.date)} · ${formatQuantity(line.qty ?? 0, line.unit ?? "")}`,
					value: money(0 - line.owed),
				}))}
			/>
		</Card>
	);
};

/** The party is fixed by the page that opened the form, so an inactive one can still be settled with. */
const AdjustmentForm = ({
	existing,
	...params
}: RecordFormProps<"adjustment", Partial<NewAdjustment>>): ReactElement => {
	const account = existing ? accountOf(existing) : (params.account ?? "client");
	const partyId = existing?.[`${account}Id`] ?? params.partyId ?? "";
	const type = existing?.type ?? params.type ?? "less";
	const name = ADJUSTMENT_NAMES[account][type] ?? "Adjustment";
	const hints = HINTS[account][type];

	const { today } = useBooks();
	const { headline } = useMoney();
	const writeAdjustment = useWriteAdjustment();
	const party = useRecord(account, partyId).data;
	const balance = useBalance(account, partyId).data;
	const form = useEntryForm({
		schema: aboveZero(schema, existing),
		defaultValues: {
			amount: toText(existing?.amount, "money"),
			description: existing?.description ?? "",
			date: existing?.date ?? today,
			machineId: existing?.machineId ?? "",
			siteId: existing?.siteId ?? "",
		},
		async onSave(fields) {
			await writeAdjustment(existing, { ...fields, account, partyId, type });
			if (account === "worker") notifySaved(`${name} saved`, { list: "ledger", date: fields.date });
			else notify(`${name} saved`);
		},
	});
	const date = useWatch({ control: form.control, name: "date" });

	return (
		<FormPage title={name} form={form}>
			<Card title={party?.name}>
				{balance !== undefined && <Line {...balanceFigure(account, balance, headline)} />}
			</Card>
			{account === "vendor" && <RecentReturns vendorId={partyId} date={date} />}
			<NumberField form={form} name="amount" label="Amount" measure="money" hint={hints?.effect} />
			<TextField form={form} name="description" label="Description" hint={hints?.examples} isLast />
			<DateField form={form} name="date" label="Date" />
			<RecordField form={form} name="machineId" label="Machine" kind="machine" optional />
			<RecordField form={form} name="siteId" label="Site" kind="site" optional />
			<DeleteRecord form={form} kind="adjustment" record={existing} noun={name.toLowerCase()} />
		</FormPage>
	);
};

export const AdjustmentFormScreen = recordFormScreen("adjustment", AdjustmentForm);
