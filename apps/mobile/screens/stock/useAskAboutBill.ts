import { type Cents, formatDay } from "@digbook/core";
import { useFindBillShifts } from "@/hooks/bills";
import { answerTo, type Question } from "@/hooks/feedback";
import { useMoney } from "@/hooks/money";
import type { BilledAs, BillShift, Rebilled } from "@/repositories/vendor-bills";

const KEEP = { label: "Keep the bill", value: false };

const questionOf = (
	{ bill, difference, isWholeBill }: BillShift,
	format: (amount: Cents) => string,
): Question<boolean> => {
	const start = `This purchase is on a bill of ${format(bill.amount)} from ${bill.vendorName}.`;
	const followed = format(bill.amount + difference);
	if (difference < 0) {
		return {
			title: isWholeBill ? "Delete its bill too?" : "Lower its bill too?",
			message: `${start} If you keep the bill as it is, ${format(-difference)} of it is no longer for stock. That amount stays on the vendor's account, and counts as a cost on ${formatDay(bill.date)}.`,
			answers: [
				{ label: isWholeBill ? "Delete the bill" : `Lower it to ${followed}`, value: true, destructive: isWholeBill },
				KEEP,
			],
		};
	}
	const left = bill.remainder - difference;
	const ifKept =
		left >= 0
			? `If you keep the bill as it is, its other charges fall from ${format(bill.remainder)} to ${format(left)}.`
			: `The stock on the bill is then ${format(-left)} more than the bill's amount.`;
	return {
		title: "Raise its bill too?",
		message: `${start} It now costs ${format(difference)} more. ${ifKept}`,
		answers: [{ label: `Raise it to ${followed}`, value: true }, ...(left >= 0 ? [KEEP] : [])],
		dismissLabel: "Correct the line",
	};
};

/**
 * Returns the function that asks whether a bill follows its line up or down, since the rest of it is cost. `earlier` are
 * the save's other lines that it follows.
 */
export const useAskAboutBill = (): ((
	moveId: string,
	next: BilledAs | null,
	earlier?: Rebilled[],
) => Promise<boolean>) => {
	const { headline } = useMoney();
	const findShifts = useFindBillShifts();
	return async (moveId, next, earlier = []) => {
		const shift = (await findShifts([...earlier, { moveId, next }])).find((each) => each.moveId === moveId);
		return shift ? answerTo(questionOf(shift, headline)) : false;
	};
};
