import { useNavigation } from "@react-navigation/native";
import type { ReactElement } from "react";
import { balanceFigure, openingFigure } from "@/components/balances";
import { ActionRow, Button } from "@/components/Buttons";
import { Card } from "@/components/Card";
import { FigureGrid } from "@/components/Figures";
import { NamedActions } from "@/components/NamedActions";
import { Marks } from "@/components/Row";
import type { Stored } from "@/database/tables";
import { useBalance } from "@/hooks/accounts";
import { useMoney } from "@/hooks/money";
import type { PartyKind } from "@/repositories/parties";
import { PAYMENT_WORDS } from "../money/PaymentsScreen";
import { AdjustmentActions, LatestAdjustments } from "./PartyAdjustments";

interface PartySummaryProps {
	kind: PartyKind;
	party: Stored<PartyKind>;
}

export const PartySummary = ({ kind, party }: PartySummaryProps): ReactElement => {
	const navigation = useNavigation();
	const { headline } = useMoney();
	const balance = useBalance(kind, party.id).data;
	return (
		<>
			<Card title={party.name} facts={[party.phone]}>
				<Marks record={party} />
				<FigureGrid
					figures={[
						balance !== undefined && balanceFigure(kind, balance, headline),
						openingFigure(kind, party.openingBalance, headline),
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
					label="Payments"
					onPress={() => navigation.navigate("Payments", { party: kind, partyId: party.id })}
				/>
				<Button
					grow
					icon="file-document-outline"
					label="Statement"
					onPress={() => navigation.navigate("Report", { name: kind, partyId: party.id })}
				/>
			</ActionRow>
			<NamedActions kind={kind} record={party} />
			<AdjustmentActions party={kind} partyId={party.id} />
			<LatestAdjustments party={kind} partyId={party.id} />
		</>
	);
};
