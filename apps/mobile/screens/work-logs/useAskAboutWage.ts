import { formatDay } from "@digbook/core";
import { ask, Cancelled } from "@/hooks/feedback";
import { useMoney } from "@/hooks/money";
import { useMarksLeftBy } from "@/hooks/work-logs";
import type { LogPlace } from "@/repositories/attendance";

/**
 * Returns the function that asks whether to take back the day that a log leaves. Only the person knows if the crew
 * was there, and either default would change a wage unseen.
 */
export const useAskAboutWage = (): ((logId: string, to: LogPlace | null) => Promise<boolean>) => {
	const { headline } = useMoney();
	const marksLeftBy = useMarksLeftBy();
	return async (logId, to) => {
		const left = await marksLeftBy(logId, to);
		const [first, second] = left;
		if (!first) return false;
		const wages = left.map(({ name, wage }) => `${name} earns ${headline(wage)}`).join(" and ");
		const takesBack = await ask({
			title: `Take back the day's ${second ? "wages" : "wage"}?`,
			message: `${wages} for ${formatDay(first.mark.date)}, and ${second ? "they have" : "has"} no other log or check-in on that day. If you take it back, the day is not marked and earns no wage.`,
			answers: [
				{ label: "Take it back", value: true, destructive: true },
				{ label: "Keep it", value: false },
			],
		});
		if (takesBack === null) throw new Cancelled();
		return takesBack;
	};
};
