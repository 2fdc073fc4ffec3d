import { countOf, field, likelyPayPeriod, type Period, sumOf, upTo } from "@digbook/core";
import { useNavigation } from "@react-navigation/native";
import { type ReactElement, useState } from "react";
import { useWatch } from "react-hook-form";
import { z } from "zod";
import { Button } from "@/components/Buttons";
import {
	DateField,
	type EntryForm,
	FormPage,
	NumberField,
	RunningFigure,
	TextField,
	toText,
	typed,
	typedValue,
	useEntryForm,
} from "@/components/form";
import { confirmDiscard } from "@/components/form/FormPage";
import { Page } from "@/components/Page";
import { NAMED_ICONS } from "@/components/record-links";
import { EmptyState, Opened } from "@/components/States";
import { useBooks } from "@/hooks/books";
import { notify } from "@/hooks/feedback";
import { choosePeriod } from "@/hooks/filters";
import { useMoney } from "@/hooks/money";
import { usePayday, usePayWorkers } from "@/hooks/payday";
import type { Payday, WageRow } from "@/repositories/payday";
import { REPORTS } from "../reports/ReportsScreen";
import { confirmPayments } from "./confirm-payments";
import { PaydayRow } from "./PaydayRow";
import { PayPeriodStepper } from "./PayPeriodStepper";
import { UnmarkedDays } from "./UnmarkedDays";

const schema = z.object({
	/** By worker. Until one is typed it follows what is left to pay. */
	amounts: z.record(z.string(), typed.numberOrZero("money", field.amount).nullish()),
	date: field.day,
	method: field.label,
});

type Control = EntryForm<z.input<typeof schema>, z.output<typeof schema>>["control"];

const AmountField = ({ control, row }: { control: Control; row: WageRow }): ReactElement => {
	const name = `amounts.${row.worker.id}` as const;
	return (
		<NumberField
			form={{ control }}
			name={name}
			label="Pay"
			aria-label={`Pay ${row.name}`}
			measure="money"
			value={useWatch({ control, name }) ?? toText(row.toPay, "money")}
			selectTextOnFocus
		/>
	);
};

const Total = ({ control, rows }: { control: Control; rows: WageRow[] }): ReactElement => {
	const { headline } = useMoney();
	const amounts = useWatch({ control, name: "amounts" });
	const total = sumOf(rows, ({ worker, toPay }) => {
		const text = amounts[worker.id];
		return typeof text === "string" ? (typedValue(text, "money") ?? 0) : toPay;
	});
	return <RunningFigure caption="To pay" value={headline(total)} />;
};

const PaydayForm = ({ payday, onPeriod }: { payday: Payday; onPeriod: (period: Period) => void }): ReactElement => {
	const { period, rows } = payday;
	const navigation = useNavigation();
	const { today } = useBooks();
	const { money, headline } = useMoney();
	const payWorkers = usePayWorkers();
	const [atFirst] = useState(() => new Map(rows.map(({ worker, toPay }) => [worker.id, toPay])));

	const openSheet = (): void => {
		choosePeriod("ledger", upTo(period, today));
		navigation.navigate("Report", { name: "wages" });
	};
	const openWorker = (id: string): void => {
		choosePeriod("ledger", upTo(period, today));
		navigation.navigate("WorkerDetail", { id });
	};

	const form = useEntryForm({
		schema,
		defaultValues: {
			amounts: Object.fromEntries(rows.map(({ worker }) => [worker.id, null])),
			date: today,
			method: "Cash",
		},
		async onSave({ amounts, ...fields }) {
			const lines = rows
				.map(({ worker: { id }, name, toPay }) => ({
					workerId: id,
					name,
					toPay,
					amount: amounts[id] ?? toPay,
					// A typed amount does not follow a payment that arrives by sync.
					toPayBefore: amounts[id] ? atFirst.get(id) : undefined,
				}))
				.filter(({ amount }) => amount > 0);
			if (lines.length === 0) throw new Error("There is nothing to pay. Type an amount, or choose another period.");
			await confirmPayments(lines, money);
			await payWorkers({ period, lines, ...fields });
			notify(`${headline(sumOf(lines, ({ amount }) => amount))} paid to ${countOf(lines.length, "worker")}`);
		},
	});

	const changePeriod = async (next: Period): Promise<void> => {
		if (!form.isDirty || (await confirmDiscard())) onPeriod(next);
	};

	return (
		<FormPage
			title="Payday"
			form={form}
			saveLabel="Save payments"
			summary={<Total control={form.control} rows={rows} />}
		>
			<PayPeriodStepper period={period} onChange={changePeriod} />
			<UnmarkedDays payday={payday} />
			{rows.map((row) => (
				<PaydayRow key={row.worker.id} row={row} onPress={() => openWorker(row.worker.id)}>
					<AmountField control={form.control} row={row} />
				</PaydayRow>
			))}
			<DateField form={form} name="date" label="Paid on" />
			<TextField form={form} name="method" label="Method" optional isLast />
			<Button icon={REPORTS.wages.icon} label={REPORTS.wages.title} onPress={openSheet} />
		</FormPage>
	);
};

export const PaydayFormScreen = (): ReactElement => {
	const { today } = useBooks();
	const [period, setPeriod] = useState(() => likelyPayPeriod("month", today));
	const query = usePayday(period, today);
	const periodId = period.from + period.to;
	// It opens on a fresh read, since the one kept from before a save would propose that money again.
	return (
		<Opened key={periodId} id={periodId} query={query}>
			{() =>
				query.data?.rows.length ? (
					<PaydayForm payday={query.data} onPeriod={setPeriod} />
				) : (
					<Page title="Payday">
						<PayPeriodStepper period={period} onChange={setPeriod} />
						<EmptyState
							icon={NAMED_ICONS.worker}
							title="Nobody to pay for this period"
							prompt="Use the arrows to choose another one."
						/>
					</Page>
				)
			}
		</Opened>
	);
};
