import type { Cents } from "@digbook/core";
import { ask, Cancelled } from "@/hooks/feedback";

interface IntendedPayment {
	name: string;
	amount: Cents;
	toPay: Cents;
	/** What was left to pay when the form opened. */
	toPayBefore?: Cents;
}

/** Asks before paying more than is due, or someone who was paid meanwhile. Throws Cancelled if the person backs out. */
export const confirmPayments = async (payments: IntendedPayment[], money: (amount: Cents) => string): Promise<void> => {
	const doubts = payments.flatMap(({ name, amount, toPay, toPayBefore = toPay }) => {
		if (toPay < toPayBefore)
			return `${name} was owed ${money(toPayBefore)} when you opened this, and is now owed ${money(toPay)}. You are paying ${money(amount)}.`;
		return amount > toPay
			? `You owe ${name} ${money(toPay)}, and you are paying ${money(amount)}. The extra ${money(amount - toPay)} will be deducted from later wages.`
			: [];
	});
	if (doubts.length === 0) return;
	const title = payments.some(({ amount, toPay }) => amount > toPay) ? "Pay more than is due?" : "Paid already?";
	if (!(await ask({ title, message: doubts.join("\n\n"), answers: [{ label: "Pay anyway", value: true }] })))
		throw new Cancelled();
};
