import { sumOf } from "@digbook/core";
import type { Stored } from "@/database/tables";
import { answerTo, type Question } from "@/hooks/feedback";
import { useMoney } from "@/hooks/money";
import { useFindLogPayment } from "@/hooks/work-logs";
import type { LogRemoval } from "@/repositories/log-entries";
import { useAskAboutBills } from "../stock/useAskAboutBills";
import { useAskAboutWage } from "./useAskAboutWage";

const stockQuestion = (hasIssues: boolean): Question<LogRemoval["stock"]> => ({
	title: "Delete this work log?",
	message: `Its hours and amount will be removed from all totals.${hasIssues ? " Does its stock go back to the store, or stay charged to the machine and site?" : ""}`,
	answers: hasIssues
		? [
				{ label: "Delete, keep it charged", value: "keep", destructive: true },
				{ label: "Delete, return the stock", value: "return", destructive: true },
			]
		: [{ label: "Delete", value: "return", destructive: true }],
});

const directQuestion = (cost: string): Question<boolean> => ({
	title: "Remove its fuel and parts too?",
	message: `Fuel and parts worth ${cost} were bought for this log or came from the client. If you keep them, they stay as a cost of the machine and site, and no vendor's or client's balance changes for them.`,
	answers: [
		{ label: "Remove them", value: true, destructive: true },
		{ label: "Keep them", value: false },
	],
});

const paymentQuestion = (amount: string): Question<boolean> => ({
	title: "Delete its payment too?",
	message: `${amount} was received with this log. If you keep the payment, it stays on the client's account.`,
	answers: [
		{ label: "Delete the payment", value: true, destructive: true },
		{ label: "Keep the payment", value: false },
	],
});

/** Returns the function that asks all that deleting a log leaves open. */
export const useAskAboutDeleting = (): ((logId: string, moves: Stored<"stockMove">[]) => Promise<LogRemoval>) => {
	const { headline } = useMoney();
	const askAboutBills = useAskAboutBills();
	const findPayment = useFindLogPayment();
	const askAboutWage = useAskAboutWage();
	return async (logId, moves) => {
		const direct = moves.filter(({ type }) => type === "direct");
		const stock = await answerTo(stockQuestion(direct.length < moves.length));
		const cost = headline(sumOf(direct, ({ amount }) => amount ?? 0));
		const removesDirect = direct.length > 0 && (await answerTo(directQuestion(cost)));
		const rebilled = removesDirect ? await askAboutBills(direct, []) : [];
		const payment = await findPayment(logId);
		const removesPayment = payment !== null && (await answerTo(paymentQuestion(headline(payment.amount))));
		return { stock, removesDirect, removesPayment, rebilled, unmark: await askAboutWage(logId, null) };
	};
};
