import { useNavigation } from "@react-navigation/native";
import type { ReactElement } from "react";
import { FigureCards } from "@/components/Figures";
import { Page } from "@/components/Page";
import { Row } from "@/components/Row";
import { useAccountTotals } from "@/hooks/accounts";
import { useMoney } from "@/hooks/money";
import { BILL_ICON } from "./BillsScreen";
import { MissedLinesNotes } from "./MissedLinesNotes";

export const MoneyScreen = (): ReactElement => {
	const navigation = useNavigation();
	const { money, headline } = useMoney();
	const receivables = useAccountTotals("client").data;
	const payables = useAccountTotals("vendor").data;
	const paidAhead = (amount: number): string | undefined => (amount > 0 ? `${money(amount)} paid ahead` : undefined);
	return (
		<Page>
			<FigureCards
				figures={[
					receivables && {
						caption: "Clients owe you",
						value: headline(receivables.owed),
						note: paidAhead(receivables.ahead),
						tone: "income",
						onPress: () => navigation.navigate("Clients"),
					},
					payables && {
						caption: "You owe vendors",
						value: headline(payables.owed),
						note: paidAhead(payables.ahead),
						tone: "attention",
						onPress: () => navigation.navigate("Vendors"),
					},
				]}
			/>
			<MissedLinesNotes />
			<Row
				icon="cash-plus"
				title="Client payments"
				facts={["Money received"]}
				onPress={() => navigation.navigate("Payments", { party: "client" })}
			/>
			<Row
				icon="cash-minus"
				title="Expenses"
				facts={["Repairs, rent and other costs paid at once"]}
				onPress={() => navigation.navigate("Expenses")}
			/>
			<Row
				icon={BILL_ICON}
				title="Vendor bills"
				facts={["Bought on credit"]}
				onPress={() => navigation.navigate("Bills")}
			/>
			<Row
				icon="cash-check"
				title="Vendor payments"
				facts={["Money paid against bills"]}
				onPress={() => navigation.navigate("Payments", { party: "vendor" })}
			/>
			<Row
				icon="chart-line"
				title="Profit and loss"
				facts={["By period, machine and site"]}
				onPress={() => navigation.navigate("ProfitLoss")}
			/>
			<Row
				icon="file-document-outline"
				title="Reports"
				facts={["Statements and summaries to share"]}
				onPress={() => navigation.navigate("Reports")}
			/>
		</Page>
	);
};
