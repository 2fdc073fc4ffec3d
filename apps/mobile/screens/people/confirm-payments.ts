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
			return `${name} had ${money(toPayBefore)} to get when you opened this, and now has ${money(toPay)}. You are paying ${money(amount)}.`;
		return amount > toPay
			? `${name} has ${money(toPay)} to get, and you are paying ${money(amount)}. The other ${money(amount - toPay)} comes off later wages.`
			: [];
	});
	if (doubts.length === 0) return;
	const title = payments.some(({ amount, toPay }) => amount > toPay) ? "Pay more than is due?" : "Paid already?";
	if (!(await ask({ title, message: doubts.join("\n\n"), answers: [{ label: "Pay anyway", value: true }] })))
		throw new Cancelled();
};
