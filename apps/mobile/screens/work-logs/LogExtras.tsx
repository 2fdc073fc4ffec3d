import { type ReactElement, useEffect, useRef, useState } from "react";
import { useWatch } from "react-hook-form";
import { StyleSheet, View } from "react-native";
import { Button } from "@/components/Buttons";
import { CheckField, FieldPair, NumberField, OnceNeeded, RecordField, TextField, toText } from "@/components/form";
import { isAtNewSite, type LogForm, type LogText } from "./log-form";
import { MinimumField } from "./PriceFields";
import { type LogTurn, useBill } from "./useBill";
import { useLogText, workFields } from "./work-fields";

interface LogExtrasProps {
	form: LogForm;
	turn: LogTurn;
	isNew: boolean;
}

/** A payment to save with the log. Its amount follows the log's until another is typed. */
const ReceivedNow = ({ form, turn }: Omit<LogExtrasProps, "isNew">): ReactElement => {
	const { control, getValues, setValue } = form;
	// It fills a field that is saved, so it cannot trail the typing.
	const text = useWatch({ control }) as LogText;
	const amount = toText(useBill(text, turn)?.amount, "money");
	const followed = useRef("");
	useEffect(() => {
		if (getValues("received") !== followed.current) return;
		followed.current = amount;
		setValue("received", amount);
	}, [amount, getValues, setValue]);

	return (
		<>
			<CheckField form={form} name="isReceived" label="Received now" />
			{text.isReceived && (
				<FieldPair>
					<NumberField form={form} name="received" label="Amount received" measure="money" selectTextOnFocus />
					<TextField form={form} name="method" label="Method" selectTextOnFocus />
				</FieldPair>
			)}
		</>
	);
};

/** What most logs do without. Each shows once it holds something, or when all are asked for. */
export const LogExtras = ({ form, turn, isNew }: LogExtrasProps): ReactElement => {
	const text = useLogText(form);
	const [showsAll, setShowsAll] = useState(false);
	const isHourly = text.per === "hour";
	const isOftenCash = isAtNewSite(text) || text.per === "job";
	const folded = [
		text.helperId === "" && "helper",
		text.slipNo === "" && "slip",
		isHourly && text.minimum === "" && "minimum",
		isNew && !isOftenCash && "payment",
	]
		.filter(Boolean)
		.join(", ");

	return (
		<>
			{isHourly && (
				<OnceNeeded when={showsAll || text.minimum !== ""}>
					<MinimumField fields={workFields(form)} />
				</OnceNeeded>
			)}
			<OnceNeeded when={isNew && (showsAll || isOftenCash)}>
				<ReceivedNow form={form} turn={turn} />
			</OnceNeeded>
			<OnceNeeded when={showsAll || text.helperId !== ""}>
				<RecordField form={form} name="helperId" label="Helper" kind="worker" roleFirst="helper" optional />
			</OnceNeeded>
			<OnceNeeded when={showsAll || text.slipNo !== ""}>
				<TextField form={form} name="slipNo" label="Slip number" optional />
			</OnceNeeded>
			{!showsAll && folded !== "" && (
				<View style={styles.unfold}>
					<Button mode="text" icon="chevron-down" label={`Add ${folded}`} onPress={() => setShowsAll(true)} />
				</View>
			)}
		</>
	);
};

const styles = StyleSheet.create({
	unfold: { alignSelf: "flex-start", maxWidth: "100%" },
});
