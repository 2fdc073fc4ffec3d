import { answerTo } from "@/hooks/feedback";
import { useMoney } from "@/hooks/money";
import { useFindMovedSupply } from "@/hooks/work-logs";
import type { LogEntry } from "@/repositories/log-entries";
import type { EditableLog } from "@/repositories/work-logs";

/** Returns the function that says whose bills change when a log takes its client's fuel to another client's site. */
export const useAskAboutClientFuel = (): ((existing: EditableLog, entry: LogEntry) => Promise<void>) => {
	const { headline } = useMoney();
	const findMoved = useFindMovedSupply();
	return async (existing, entry) => {
		const moved = await findMoved(existing, entry);
		if (!moved) return;
		const { from, to } = moved;
		await answerTo({
			title: "The client's fuel moves too",
			message: `What the client supplied goes with this log to the new site. For it, ${from.name} will owe ${headline(from.amount)} more, and ${to.name} ${headline(to.amount)} less.`,
			answers: [{ label: "Move it", value: true }],
		});
	};
};
