import { formatDay } from "@digbook/core";

import { answerTo } from "@/hooks/feedback";
import { useMoney } from "@/hooks/money";
import { useFindPaymentCorrection } from "@/hooks/work-logs";
import type { EditableLog, LogFields } from "@/repositories/work-logs";

/** Returns the function that asks whether what was received with a log follows its new amount, date or site. */
export const useAskAboutPayment = (): ((existing: EditableLog, fields: LogFields) => Promise<boolean>) => {
	const { headline } = useMoney();
	const findCorrection = useFindPaymentCorrection();
	return async (existing, fields) => {
		const correction = await findCorrection(existing, fields);
		if (!correction) return false;
		const { amount, date, siteId } = correction.changes;
		const effects = [
			amount !== undefined && `becomes ${headline(amount)}`,
			date && `is dated ${formatDay(date)}`,
			siteId && "goes to the new site and its client",
		];
		return answerTo({
			title: "Correct its payment too?",
			message: `${headline(correction.payment.amount)} was received with this log. If you correct the payment, it ${effects.filter(Boolean).join(", and ")}.`,
			answers: [
				{ label: "Keep the payment", value: false },
				{ label: "Correct it", value: true },
			],
		});
	};
};
