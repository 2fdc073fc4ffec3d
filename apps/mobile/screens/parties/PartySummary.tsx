import { ALL_TIME, countOf, type Day, daysIn, formatDay } from "@digbook/core";
import { useNavigation } from "@react-navigation/native";
import type { ReactElement } from "react";
import { balanceFigure, openingFigure } from "@/components/balances";
import { ActionRow, Button } from "@/components/Buttons";
import { Card } from "@/components/Card";
import { type Figure, FigureGrid } from "@/components/Figures";
import { Marks } from "@/components/Row";
import type { Stored } from "@/database/tables";
import { useBalance, useUnpaidSince } from "@/hooks/accounts";
import { useNotBilled } from "@/hooks/bills";
import { useBooks } from "@/hooks/books";
import { useMoney } from "@/hooks/money";
import type { PartyKind } from "@/repositories/parties";
import { PAYMENT_WORDS } from "../money/PaymentsScreen";

interface PartySummaryProps {
	kind: PartyKind;
	party: Stored<PartyKind>;
}

const ageFigure = (since: Day | "opening", today: Day): Figure => {
	const caption = "Oldest unpaid";
	if (since === "opening") return { caption, value: "From the start", note: "the opening balance" };
	const days = daysIn({ from: since, to: today }) - 1;
	return days > 0
		? { caption, value: countOf(days, "day"), note: `since ${formatDay(since)}` }
		: { caption, value: "Today" };
};

export const PartySummary = ({ kind, party }: PartySummaryProps): ReactElement => {
	const navigation = useNavigation();
	const { headline } = useMoney();
	const balance = useBalance(kind, party.id).data;
	const { today } = useBooks();
	const unpaidSince = useUnpaidSince(kind, party.id).data;
	const notBilled = useNotBilled(party.id, ALL_TIME.to).data;
	return (
		<>
			<Card facts={[party.phone]}>
				<Marks record={party} />
				<FigureGrid
					figures={[
						balance !== undefined && balanceFigure(kind, balance, headline),
						unpaidSince ? ageFigure(unpaidSince, today) : null,
						notBilled !== undefined &&
							notBilled.lines > 0 && {
								caption: "Not billed yet",
								value: headline(notBilled.amount),
								note: `${countOf(notBilled.lines, "entry", "entries")}, in the balance`,
							},
						party.openingBalance !== 0 && openingFigure(kind, party.openingBalance, headline),
					]}
				/>
			</Card>
			<ActionRow>
				<Button
					grow
					mode="contained"
					label="Add payment"
					onPress={() => navigation.navigate(PAYMENT_WORDS[kind].form, { partyId: party.id })}
				/>
				<Button
					grow
					icon="file-document-outline"
					label="Statement"
					onPress={() => navigation.navigate("Report", { name: kind, partyId: party.id })}
				/>
			</ActionRow>
		</>
	);
};
