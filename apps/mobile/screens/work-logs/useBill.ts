import { amountOfLog, billAmong, type Cents, describeSeconds, describeWorking, isMinimumBilled } from "@digbook/core";
import type { Stored } from "@/database/tables";
import { useMoney } from "@/hooks/money";
import { useLogsAlongside } from "@/hooks/work-logs";
import type { LogText } from "./log-form";
import { readWork } from "./price-text";

/** A log's place in the order of entry, which decides who carries the day's minimum. */
export type LogTurn = Pick<Stored<"workLog">, "id" | "createdAt">;

/** What the log will be billed at, and how that comes about; null while too little is typed. */
export const useBill = (text: LogText, turn: LogTurn): { amount: Cents; working: string; notes: string[] } | null => {
	const { currency, money } = useMoney();
	const { machineId, siteId, date } = text;
	const others = useLogsAlongside({ id: turn.id, machineId, siteId, date }).data ?? [];
	const work = readWork(text);
	if (!work) return null;

	const { billed, othersAlone, othersWithIt } = billAmong({ ...work, ...turn }, others);
	const notes = [];
	if (isMinimumBilled(work) && billed.minimumSeconds !== work.minimumSeconds)
		notes.push(`The day's other work here counts towards the ${describeSeconds(work.minimumSeconds ?? 0)} minimum.`);
	if (othersWithIt !== othersAlone)
		notes.push(`With this log, the day's other work here is billed ${money(othersWithIt)}, not ${money(othersAlone)}.`);
	return { amount: amountOfLog(billed), working: describeWorking(billed, currency), notes };
};
