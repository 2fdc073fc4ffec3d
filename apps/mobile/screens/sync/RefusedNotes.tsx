import { countOf, type Period } from "@digbook/core";
import { useNavigation } from "@react-navigation/native";
import type { ReactElement } from "react";
import { Note } from "@/components/Note";
import type { QueuedRecord } from "@/database/outbox";
import { useRefusedInProfit, useRefusedOnLog } from "@/hooks/refusals";
import { explainRefusal } from "./refusal-words";
import { factsOf, titleOfRecord, useRecordText } from "./useRecordText";

const RefusedNote = ({ first, count }: { first: QueuedRecord; count: number }): ReactElement => {
	const navigation = useNavigation();
	const record = JSON.parse(first.data);
	const facts = factsOf(useRecordText(first.kind, record));
	const title = titleOfRecord(first.kind, record) + (record.deleted ? " deleted" : "");
	const lines = [
		`These figures leave out ${countOf(count, "refused change")}.`,
		`${count > 1 ? "The first: " : ""}${[title, ...facts].join(" · ")}`,
		explainRefusal(first),
	];
	return (
		<Note
			kind="error"
			action={{ label: count > 1 ? "Fix them" : "Fix it", onPress: () => navigation.navigate("Unsent") }}
		>
			{lines.join("\n")}
		</Note>
	);
};

const noteOn = (rows: QueuedRecord[] | undefined): ReactElement | undefined =>
	rows?.[0] && <RefusedNote first={rows[0]} count={rows.length} />;

export const RefusedOnLog = ({ logId }: { logId: string }): ReactElement | undefined =>
	noteOn(useRefusedOnLog(logId).data);

export const RefusedInProfit = ({ period }: { period: Period }): ReactElement | undefined =>
	noteOn(useRefusedInProfit(period).data);
