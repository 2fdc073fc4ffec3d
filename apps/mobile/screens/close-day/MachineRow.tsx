import { type Day, describeAvailable, describePrice, JOB_TYPES, logWarnings, type Seconds } from "@digbook/core";
import { memo, type ReactElement, useEffect, useEffectEvent, useState } from "react";
import { useFormState, useWatch } from "react-hook-form";
import { StyleSheet, View } from "react-native";
import { Text } from "react-native-paper";
import { Button } from "@/components/Buttons";
import { Card } from "@/components/Card";
import { FieldPair, type FormHandles, NumberField } from "@/components/form";
import { Icon } from "@/components/Icon";
import { Note } from "@/components/Note";
import { FactLine } from "@/components/Row";
import { Tappable } from "@/components/Tappable";
import { useMoney } from "@/hooks/money";
import { useAllNames } from "@/hooks/records";
import { useLogSurroundings, usePriceTerms } from "@/hooks/work-logs";
import type { LogProposal, PriceTerms } from "@/repositories/log-proposals";
import type { IssueQuote } from "@/repositories/stock-quotes";
import { SPACE } from "@/theme";
import { explainStart, isStartProposed, type LiveHours, readHours } from "../work-logs/hours-text";
import { isPriceTyped, isSamePrice, readPrice, withTerms } from "../work-logs/price-text";
import { workFields } from "../work-logs/work-fields";
import { amountOfRow } from "./day-totals";
import { RowDetails } from "./RowDetails";
import { RowWork } from "./RowWork";
import { isIdle, type SheetText, workFieldOf } from "./sheet-form";

interface WarningsProps {
	date: Day;
	machineId: string;
	workerId: string;
	live: LiveHours;
	/** The operator's time on the sheet's other rows. */
	otherSeconds: Seconds;
}

const Warnings = ({ date, machineId, workerId, live, otherSeconds }: WarningsProps): ReactElement[] | null => {
	const { startMeter, endMeter } = live;
	const around = useLogSurroundings({ id: "", date, machineId, workerId, startMeter, endMeter }).data;
	if (!around) return null;
	const operator = { ...around.operator, seconds: around.operator.seconds + otherSeconds };
	return logWarnings(live, { ...around, operator }).map((warning) => (
		<Note key={warning} kind="warning">
			{warning}
		</Note>
	));
};

interface MachineRowProps extends FormHandles<SheetText>, Pick<WarningsProps, "date" | "machineId" | "otherSeconds"> {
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
	getValues,
	setValue,
	clearErrors,
	date,
	machineId,
	name,
	proposal,
	fuelUnit,
	quote,
	otherSeconds,
	autoFocus,
	isLast,
}: MachineRowProps): ReactElement => {
	const form = { control, getValues, setValue, clearErrors };
	const path = `rows.${machineId}` as const;
	const fields = workFields(form, `${path}.`);
	const { currency, money } = useMoney();
	const names = useAllNames().data;
	const row = useWatch({ control, name: path });
	const { errors } = useFormState({ control, name: path });
	const [wasOpened, setOpened] = useState(false);
	const [wasSwitched, setSwitched] = useState(false);

	const hasMoved = row.siteId !== proposal.terms.siteId;
	const elsewhere = usePriceTerms(hasMoved ? { machineId, siteId: row.siteId } : null, date);
	const terms = hasMoved ? !elsewhere.isPlaceholderData && elsewhere.data : proposal.terms;
	const takeTerms = useEffectEvent((next: PriceTerms) => fields.fill(withTerms(getValues(path), next)));
	useEffect(() => {
		if (terms) takeTerms(terms);
	}, [terms]);

	const workField = workFieldOf(row);
	const hasHiddenError = Object.keys(errors.rows?.[machineId] ?? {}).some(
		(field) => field !== workField && field !== "fuel",
	);
	// Once open it stays open, so that it never folds away under the thumb.
	if (!wasOpened && (hasHiddenError || (!isIdle(row) && (row.workerId === "" || row.siteId === "")))) setOpened(true);

	const price = readPrice(row);
	const isAgreed = row.terms?.isAgreed && isSamePrice(price, row.terms);
	const facts = [
		names?.get(row.workerId) ?? "No operator",
		names?.get(row.siteId) ?? "No site",
		JOB_TYPES[row.jobType],
		price === null ? "No rate" : `${isAgreed ? "Agreed " : ""}${describePrice(price, currency)}`,
		row.terms?.lumpSumOn && !isPriceTyped(row) && "Part of a lump sum",
	];
	const switchWorkField = (): void => {
		fields.fill({
			endMeter: "",
			hours: "",
			startMeter: workField === "hours" ? row.startMeter || row.proposedStart : "",
		});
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
				{(workField === "endMeter" || (workField === "hours" && proposal.startMeter !== null)) && (
					<Button mode="text" label={workField === "hours" ? "Use meter" : "Use hours"} onPress={switchWorkField} />
				)}
			</View>
			<FieldPair>
				<RowWork
					key={workField}
					form={form}
					name={`${path}.${workField}`}
					row={row}
					isEstimate={proposal.isEstimate && isStartProposed(row)}
					autoFocus={(autoFocus || wasSwitched) && !wasOpened}
					isLast={isLast && fuelUnit === null}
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
			{wasOpened && <RowDetails fields={fields} path={path} row={row} startHint={explainStart(row, proposal, date)} />}
			{amountOfRow(row) !== null && (
				<Warnings
					date={date}
					machineId={machineId}
					workerId={row.workerId}
					live={readHours(row)}
					otherSeconds={otherSeconds}
				/>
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
