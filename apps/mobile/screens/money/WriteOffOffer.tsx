import type { Cents, Day } from "@digbook/core";
import type { ReactElement } from "react";
import { CheckRow } from "@/components/form";
import { Note } from "@/components/Note";
import { useDebt, useWriteOffOf } from "@/hooks/adjustments";
import { useMoney } from "@/hooks/money";
import type { PartyKind } from "@/repositories/parties";
import { writeOffFor } from "@/repositories/write-offs";

interface WriteOffOfferProps {
	party: PartyKind;
	/** As typed so far. It has an id once it is saved. */
	payment: { id?: string; partyId: string; date: Day; amount: Cents | null };
	checked: boolean;
	onChange: (checked: boolean) => void;
}

/** Appears when a payment leaves very little owed. */
export const WriteOffOffer = ({ party, payment, ...box }: WriteOffOfferProps): ReactElement | null => {
	const { money } = useMoney();
	const debt = useDebt(party, payment.partyId, payment.date, payment.id).data;
	const saved = useWriteOffOf(payment.id).data;
	if (!debt || payment.amount === null) return null;

	const rest = writeOffFor(debt, payment.amount);
	if (rest > 0) return <CheckRow label={`Write off the ${money(rest)} left, as a discount`} {...box} />;
	return saved ? (
		<Note kind="warning">{`If you save, the ${money(saved.amount)} that was written off with this payment is owed again.`}</Note>
	) : null;
};
