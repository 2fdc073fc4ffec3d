import { type Day, describeAvailable, formatHours, type Hundredths, JOB_TYPES, logWarnings } from "@digbook/core";
import { memo, type ReactElement, useState } from "react";
import { useFormState, useWatch } from "react-hook-form";
import { StyleSheet, View } from "react-native";
import { Text } from "react-native-paper";
import { Button } from "@/components/Buttons";
import { Card } from "@/components/Card";
import { ChoiceField, FieldPair, NumberField, RecordField, toText, typedValue } from "@/components/form";
import { Icon } from "@/components/Icon";
import { Note } from "@/components/Note";
import { FactLine } from "@/components/Row";
import { Tappable } from "@/components/Tappable";
import { useMoney } from "@/hooks/money";
import { useAllNames } from "@/hooks/records";
import { useLogSurroundings } from "@/hooks/work-logs";
import type { LogProposal } from "@/repositories/log-proposals";
import type { IssueQuote } from "@/repositories/stock-quotes";
import { SPACE } from "@/theme";
import { ESTIMATE_HINT, type LiveHours, readAmount, readHours, startsFromEstimate } from "../work-logs/log-form";
import { isIdle, type SheetForm, workFieldOf } from "./sheet-form";

interface WarningsProps {
	date: Day;
	machineId: string;
	workerId: string;
	live: LiveHours;
	/** The operator's hours on the sheet's other rows. */
	otherHours: Hundredths;
}

const Warnings = ({ date, machineId, workerId, live, otherHours }: WarningsProps): ReactElement[] | null => {
	const around = useLogSurroundings({
		id: "",
		date,
		machineId,
		workerId,
		startMeter: live.startMeter,
		endMeter: live.endMeter,
	}).data;
	if (!around) return null;
	return logWarnings(
		{ ...live, minutes: null },
		{ ...around, workerSeconds: around.workerSeconds + otherHours * 36 },
	).map((warning) => (
		<Note key={warning} kind="warning">
			{warning}
		</Note>
	));
};

/** Where the meter starts, until there are hours to show. */
const describeWork = (
	{ startMeter, hours, fromMeters }: LiveHours,
	amount: string | null,
	isEstimate: boolean,
): string => {
	const start =
		startMeter === null ? "No meter reading" : `From ${formatHours(startMeter)}${isEstimate ? " (estimate)" : ""}`;
	if (hours === null || amount === null) return start;
	const worked = `${formatHours(hours)} h · ${amount}`;
	return isEstimate && fromMeters ? `${worked}\n${start}` : worked;
};

interface MachineRowProps
	extends
		Pick<SheetForm, "control" | "setValue" | "clearErrors">,
		Pick<WarningsProps, "date" | "machineId" | "otherHours"> {
	name: string;
	proposal: LogProposal;
	/** Null where the business keeps no fuel. */
	fuelUnit: string | null;
	quote: IssueQuote | undefined;
	autoFocus: boolean;
	isLast: boolean;
}

const Row = ({
	control,
	setValue,
	clearErrors,
	date,
	machineId,
	name,
	proposal,
	fuelUnit,
	quote,
	otherHours,
	autoFocus,
	isLast,
}: MachineRowProps): ReactElement => {
	const form = { control, setValue };
	const path = `rows.${machineId}` as const;
	const { money } = useMoney();
	const names = useAllNames().data;
	const row = useWatch({ control, name: path });
	const { errors } = useFormState({ control, name: path });
	const [wasOpened, setOpened] = useState(false);
	const [wasSwitched, setSwitched] = useState(false);

	const workField = workFieldOf(row);
	const live = readHours(row);
	const amount = readAmount(live, row.rate);
	const hasHiddenError = Object.keys(errors.rows?.[machineId] ?? {}).some(
		(field) => field !== workField && field !== "fuel",
	);
	// Once open it stays open, so that it never folds away under the thumb.
	if (!wasOpened && (hasHiddenError || (!isIdle(row) && (row.workerId === "" || row.siteId === "")))) setOpened(true);

	const rate = typedValue(row.rate, "money");
	const facts = [
		names?.get(row.workerId) ?? "No operator",
		names?.get(row.siteId) ?? "No site",
		JOB_TYPES[row.jobType],
		rate === null ? "No rate" : `${money(rate)}/h`,
	];
	const isEstimate = startsFromEstimate(live, proposal);
	const switchWorkField = (): void => {
		setValue(`${path}.${workField}`, "");
		setValue(`${path}.startMeter`, workField === "hours" ? row.startMeter || toText(proposal.startMeter, "hours") : "");
		clearErrors([`${path}.${workField}`, `${path}.startMeter`]);
		setSwitched(true);
	};
	return (
		<Card testID={`machine ${name}`} style={styles.card}>
			<View style={styles.head}>
				<Tappable aria-expanded={wasOpened} onPress={() => setOpened(!wasOpened)} style={styles.title}>
					<View style={styles.head}>
						<Text variant="titleSmall" numberOfLines={2} style={styles.name}>
							{name}
						</Text>
						<Icon name={wasOpened ? "chevron-up" : "pencil-outline"} size={16} />
					</View>
					<FactLine facts={facts} />
				</Tappable>
				{(workField === "endMeter" || proposal.startMeter !== null) && (
					<Button mode="text" label={workField === "hours" ? "Use meter" : "Use hours"} onPress={switchWorkField} />
				)}
			</View>
			<FieldPair>
				<NumberField
					key={workField}
					form={form}
					name={`${path}.${workField}`}
					label={workField === "hours" ? "Hours" : "End meter"}
					measure="hours"
					autoFocus={(autoFocus || wasSwitched) && !wasOpened}
					isLast={isLast && fuelUnit === null}
					hint={describeWork(live, amount === null ? null : money(amount), isEstimate)}
					problem={(live.hours ?? 0) > 0 ? live.problem : undefined}
				/>
				{fuelUnit !== null && (
					<NumberField
						form={form}
						name={`${path}.fuel`}
						label="Fuel"
						measure="quantity"
						unit={fuelUnit}
						isLast={isLast}
						hint={quote?.cost ? `Costs ${money(quote.cost)}` : undefined}
						problem={quote?.cost === null ? describeAvailable(quote.available, quote.unit) : undefined}
					/>
				)}
			</FieldPair>
			{wasOpened && (
				<>
					<RecordField form={form} name={`${path}.workerId`} label="Operator" kind="worker" />
					<RecordField form={form} name={`${path}.siteId`} label="Site" kind="site" />
					<FieldPair>
						<NumberField
							form={form}
							name={`${path}.startMeter`}
							label="Start meter"
							measure="hours"
							hint={isEstimate ? ESTIMATE_HINT : undefined}
						/>
						<NumberField form={form} name={`${path}.rate`} label="Rate" measure="money" unit="/h" />
					</FieldPair>
					<ChoiceField form={form} name={`${path}.jobType`} label="Job type" choices={JOB_TYPES} />
				</>
			)}
			{amount !== null && (
				<Warnings date={date} machineId={machineId} workerId={row.workerId} live={live} otherHours={otherHours} />
			)}
		</Card>
	);
};

/** One machine's day. Typing in one row must not draw thirty others again. */
export const MachineRow = memo(Row);

const styles = StyleSheet.create({
	card: { padding: SPACE.md, paddingTop: SPACE.sm },
	head: { flexDirection: "row", alignItems: "center", gap: SPACE.sm },
	title: { flex: 1, justifyContent: "center" },
	name: { flexShrink: 1 },
});
