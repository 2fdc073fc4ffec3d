import { countOf, type Day, describeSeconds, type Seconds, secondsOf, sumOf } from "@digbook/core";
import { useNavigation } from "@react-navigation/native";
import { type ReactElement, type ReactNode, useState } from "react";
import { useWatch } from "react-hook-form";
import { Keyboard } from "react-native";
import { resultFigure } from "@/components/balances";
import { Button } from "@/components/Buttons";
import { Card, Muted } from "@/components/Card";
import { Lines } from "@/components/Figures";
import { CheckRow, FormBody, RunningFigure, SelectField, typedValue, useEntryForm } from "@/components/form";
import { SubmitContext } from "@/components/form/FormPage";
import { Row } from "@/components/Row";
import { useBooks } from "@/hooks/books";
import { useCloseDay } from "@/hooks/day-close";
import { Cancelled, confirmDestructive, notify } from "@/hooks/feedback";
import { useMoney } from "@/hooks/money";
import { useFuels, useIssueQuotes } from "@/hooks/stock";
import { useGradually } from "@/hooks/timing";
import type { DaySoFar, DayToClose } from "@/repositories/day-close";
import { EndCountNotes } from "../stock/EndCountNotes";
import { readHours } from "../work-logs/hours-text";
import { dayTotals, presentWorkers, proposedWorkers } from "./day-totals";
import { MachineRow } from "./MachineRow";
import {
	type RowIds,
	type SheetDraft,
	sheetFieldOf,
	type SheetForm,
	sheetSchema,
	type SheetText,
	sheetText,
} from "./sheet-form";
import { useKeptDraft } from "./useKeptDraft";

interface DaySheetProps {
	date: Day;
	day: DayToClose;
	draft: SheetDraft | null;
	soFar: DaySoFar;
	/** Stands above the rows. */
	children: ReactNode;
}

const secondsElsewhere = ({ rows }: SheetText, machineId: string): Seconds =>
	sumOf(Object.entries(rows), ([id, row]) =>
		id !== machineId && row.workerId === rows[machineId]?.workerId ? secondsOf(readHours(row)) : 0,
	);

/** What was typed for a machine that has since been logged another way. */
const describeDropped = ({ endMeter, hours, qty, fuel }: SheetDraft["rows"][string] = {}): string => {
	const typed = [
		endMeter && `end meter ${endMeter}`,
		hours && `${hours} h`,
		qty && `quantity ${qty}`,
		fuel && `fuel ${fuel}`,
	].filter(Boolean);
	return typed.length > 0 ? `Typed here but not saved: ${typed.join(", ")}` : "";
};

export const DaySheet = ({ date, day, draft, soFar, children }: DaySheetProps): ReactElement => {
	const navigation = useNavigation();
	const { store } = useBooks();
	const { money } = useMoney();
	const closeDay = useCloseDay();
	const [ids] = useState((): RowIds =>
		Object.fromEntries(
			day.machines.map(({ machineId }) => [machineId, { logId: store.newId(), issueId: store.newId() }]),
		),
	);
	const form: SheetForm = useEntryForm({
		schema: sheetSchema(date, ids),
		defaultValues: sheetText(day, draft),
		fieldOf: (culprit, values) => sheetFieldOf(ids, culprit, values),
		async onSave({ logs, text }) {
			const presentIds = presentWorkers(day.machines, soFar, text).map(({ workerId }) => workerId);
			if (logs.length + presentIds.length === 0)
				throw new Error("There is nothing to save. Fill in the row of each machine that worked.");
			keptDraft.flush();
			await closeDay(date, logs, presentIds);
			keptDraft.cancel();
			notify(`Day closed: ${countOf(logs.length, "work log")}, ${presentIds.length} marked present`);
			navigation.goBack();
		},
	});
	const keptDraft = useKeptDraft(form, date, day);
	const discard = async (): Promise<void> => {
		if (!(await confirmDestructive("Discard this sheet?", "Saved logs stay as they are.", "Discard")))
			throw new Cancelled();
		await keptDraft.forget();
		navigation.goBack();
	};

	const text = useWatch({ control: form.control }) as SheetText;
	const fuels = useFuels().data ?? [];
	const fuelLines = Object.entries(text.rows).flatMap(([machineId, { fuel }]) => {
		const qty = typedValue(fuel, "quantity");
		return qty ? [{ id: ids[machineId]?.issueId ?? "", itemId: text.fuelItemId, qty }] : [];
	});
	const quotes = useIssueQuotes(date, fuelLines, []).data ?? {};
	const totals = dayTotals(day.machines, soFar, text, quotes);
	const margin = resultFigure("Margin", totals.margin, money);
	const proposed = proposedWorkers(day.machines, soFar, text);
	const shownMachines = useGradually(day.machines, 6);
	const firstOpen = day.machines.find(({ done }) => !done);
	const setPresent = (workerId: string, isPresent: boolean): void => {
		const [joins, leaves] = isPresent
			? (["alsoPresent", "notPresent"] as const)
			: (["notPresent", "alsoPresent"] as const);
		form.setValue(joins, [...text[joins], workerId]);
		form.setValue(
			leaves,
			text[leaves].filter((id) => id !== workerId),
		);
	};

	return (
		<FormBody
			form={form}
			saveLabel="Save the day"
			summary={<RunningFigure caption={margin.caption} value={margin.value} />}
		>
			{children}
			{fuels.length > 1 && (
				<SelectField
					form={form}
					name="fuelItemId"
					label="Fuel from"
					options={fuels.map(({ id, name }) => ({ value: id, label: name }))}
				/>
			)}
			{/* The last Enter only closes the keyboard, so that the totals are seen before they are saved. */}
			<SubmitContext value={Keyboard.dismiss}>
				{shownMachines.map(({ machineId, name, proposal, done }) =>
					done ? (
						<Row
							key={machineId}
							icon="check"
							title={name}
							facts={["Done", describeDropped(draft?.rows[machineId])]}
							amount={money(done.amount)}
							caption={describeSeconds(done.seconds)}
							tone="income"
						/>
					) : (
						<MachineRow
							key={machineId}
							control={form.control}
							getValues={form.getValues}
							setValue={form.setValue}
							clearErrors={form.clearErrors}
							date={date}
							machineId={machineId}
							name={name}
							proposal={proposal}
							fuelUnit={day.fuelItemId ? (fuels.find(({ id }) => id === text.fuelItemId)?.unit ?? "") : null}
							quote={quotes[ids[machineId]?.issueId ?? ""]}
							otherSeconds={secondsElsewhere(text, machineId)}
							isLast={machineId === Object.keys(text.rows).pop()}
							autoFocus={machineId === firstOpen?.machineId && draft === null}
						/>
					),
				)}
			</SubmitContext>
			{firstOpen && <Muted>A row left blank is an idle machine. What you type is kept until you save it.</Muted>}
			<EndCountNotes itemIds={fuelLines.map(({ itemId }) => itemId)} date={date} />
			{proposed.length > 0 && (
				<Card title="Mark present">
					{proposed.map(({ workerId, name, isTicked }) => (
						<CheckRow
							key={workerId}
							label={name}
							checked={isTicked}
							onChange={(isPresent) => setPresent(workerId, isPresent)}
						/>
					))}
				</Card>
			)}
			<Card title="The day">
				<Lines
					lines={[
						{ caption: "Revenue", value: money(totals.revenue), tone: "income" },
						{ caption: "Job cost", value: money(totals.jobCost) },
						{ caption: "Wages", value: money(totals.wages) },
						{ ...margin, isTotal: true },
					]}
				/>
			</Card>
			{draft && (
				<Button
					mode="text"
					destructive
					icon="delete-outline"
					label="Discard this sheet"
					onPress={() => form.run(discard)}
				/>
			)}
		</FormBody>
	);
};
