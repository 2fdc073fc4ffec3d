import { describePrice, JOB_TYPES } from "@digbook/core";
import { type ReactElement, useEffect, useEffectEvent, useState } from "react";
import { useFormState } from "react-hook-form";
import { StyleSheet, View } from "react-native";
import { useStore } from "zustand";
import { Button } from "@/components/Buttons";
import { Card, Muted } from "@/components/Card";
import { fieldGroup, FieldPair } from "@/components/form";
import { Icon } from "@/components/Icon";
import { FactLine } from "@/components/Row";
import { Tappable } from "@/components/Tappable";
import { Text } from "@/components/Text";
import type { FollowerAnswers } from "@/hooks/followers";
import { useMoney } from "@/hooks/money";
import { useAllNames } from "@/hooks/records";
import { usePriceTerms } from "@/hooks/work-logs";
import type { MachineDay } from "@/repositories/day-sheet";
import type { PriceTerms } from "@/repositories/log-proposals";
import { SPACE } from "@/theme";
import { explainStart } from "../work-logs/hours-text";
import { isPriceTyped, isSamePrice, readPrice, withTerms } from "../work-logs/price-text";
import { StartMeterField } from "../work-logs/TimeFields";
import { workFields } from "../work-logs/work-fields";
import { amountOfRow } from "./day-totals";
import { asksForStart, hasFuel, isIdle, type RowText, switchedTime, workFieldOf } from "./row-text";
import { RowDetails } from "./RowDetails";
import { FuelField, FuelSource } from "./RowFuel";
import { RowWarnings } from "./RowWarnings";
import { RowWork } from "./RowWork";
import { rowOf } from "./sheet-form";
import type { Sheet } from "./sheet-store";
import { type RowForm, useRowForm } from "./useRowForm";

export interface RowCardProps {
	sheet: Sheet;
	machine: MachineDay;
	answers: FollowerAnswers;
	isLast: boolean;
}

const RowFacts = ({ machine, row }: { machine: MachineDay; row: RowText }): ReactElement => {
	const { currency } = useMoney();
	const names = useAllNames().data;
	const price = readPrice(row);
	const isAgreed = row.terms?.isAgreed && isSamePrice(price, row.terms);
	const facts = [
		!machine.active && "Inactive",
		names?.get(row.workerId) ?? "No operator",
		names?.get(row.helperId),
		names?.get(row.siteId) ?? "No site",
		JOB_TYPES[row.jobType],
		price === null ? "No rate" : `${isAgreed ? "Agreed " : ""}${describePrice(price, currency)}`,
		row.terms?.lumpSumOn && !isPriceTyped(row) && "Part of a lump sum",
	];
	return <FactLine facts={facts} />;
};

/** A row that is given another site takes the price there. */
const useSiteTerms = (form: RowForm, { date, machineId, proposal }: MachineDay, siteId: string): void => {
	const hasMoved = siteId !== proposal.terms.siteId;
	const elsewhere = usePriceTerms(hasMoved ? { machineId, siteId } : null, date);
	const terms = hasMoved ? !elsewhere.isPlaceholderData && elsewhere.data : proposal.terms;
	const takeTerms = useEffectEvent((next: PriceTerms) => workFields(form).fill(withTerms(form.getValues(), next)));
	useEffect(() => {
		if (terms) takeTerms(terms);
	}, [terms]);
};

/** True once: a row that scrolls out of sight and back must not take the keyboard again. */
const useTakesFocus = (sheet: Sheet, machineId: string): boolean => {
	const [takesFocus] = useState(() => sheet.getState().focusId === machineId);
	useEffect(() => {
		if (takesFocus) sheet.setState({ focusId: null });
	}, [sheet, takesFocus]);
	return takesFocus;
};

const lacksOperatorOrSite = (row: RowText): boolean => !isIdle(row) && (row.workerId === "" || row.siteId === "");

export const RowCard = ({ sheet, machine, answers, isLast }: RowCardProps): ReactElement => {
	const { date, machineId, name, proposal } = machine;
	const { form, row } = useRowForm(sheet, machine);
	const { errors } = useFormState({ control: form.control });
	const takesFocus = useTakesFocus(sheet, machineId);
	const [isOpen, setOpen] = useState(false);
	const [wasSwitched, setSwitched] = useState(false);
	const [takesFuel] = useState(row.line.itemId !== "" || hasFuel(row));
	useSiteTerms(form, machine, row.siteId);

	const workField = workFieldOf(row);
	const inSight = [workField, "line", asksForStart(row) && "startMeter"];
	const hasHiddenError = Object.keys(errors).some((field) => !inSight.includes(field));
	// Not from `row`, which trails the typing: opening picks the only operator, and a quick Save must find that done.
	const mustChoose = useStore(sheet, (state) => lacksOperatorOrSite(rowOf(state, machineId)));
	// Once open it stays open, so that it never folds away under the thumb.
	if (!isOpen && (hasHiddenError || mustChoose)) setOpen(true);

	const switchTime = (): void => {
		fieldGroup<RowText, RowText>(form).fill(switchedTime(row));
		form.clearErrors([workField, "startMeter"]);
		setSwitched(true);
	};

	const parts = { form, machine, row };
	if (row.adds === "fuel") {
		return (
			<Card testID={`machine ${name}`} style={styles.card}>
				<FuelField {...parts} sheet={sheet} autoFocus={takesFocus} isLast={isLast} />
				<FuelSource {...parts} />
			</Card>
		);
	}
	return (
		<Card testID={`machine ${name}`} style={styles.card}>
			<View style={styles.head}>
				<Tappable aria-expanded={isOpen} onPress={() => setOpen(!isOpen)} style={styles.title}>
					<View style={styles.head}>
						<Text variant="titleSmall" numberOfLines={2} style={styles.name}>
							{row.adds === "job" ? `${name}: next job` : name}
						</Text>
						<Icon name={isOpen ? "chevron-up" : "pencil-outline"} size={16} />
					</View>
					<RowFacts machine={machine} row={row} />
				</Tappable>
				{row.per === "hour" && (
					<Button mode="text" label={workField === "hours" ? "Use meter" : "Use hours"} onPress={switchTime} />
				)}
			</View>
			{asksForStart(row) && (
				<StartMeterField
					fields={workFields(form)}
					startHint={explainStart(row, proposal, date)}
					autoFocus={wasSwitched}
				/>
			)}
			<FieldPair>
				<RowWork
					key={workField}
					{...parts}
					autoFocus={(takesFocus || wasSwitched) && !isOpen && !asksForStart(row)}
					isLast={isLast && !takesFuel}
				/>
				{takesFuel && <FuelField {...parts} sheet={sheet} isLast={isLast} />}
			</FieldPair>
			{isIdle(row) && hasFuel(row) && machine.logs.length === 0 && (
				<Muted>Idle, so nothing is billed. The fuel is charged to the machine.</Muted>
			)}
			{takesFuel && <FuelSource {...parts} />}
			{isOpen && <RowDetails form={form} row={row} startHint={explainStart(row, proposal, date)} />}
			{amountOfRow(machine, row) !== null && (
				<RowWarnings sheet={sheet} machine={machine} row={row} answers={answers} />
			)}
		</Card>
	);
};

const styles = StyleSheet.create({
	card: { padding: SPACE.md, paddingTop: SPACE.sm },
	head: { flexDirection: "row", alignItems: "center", gap: SPACE.sm },
	title: { flex: 1, justifyContent: "center" },
	name: { flexShrink: 1 },
});
