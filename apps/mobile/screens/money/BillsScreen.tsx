import { countOf, formatDay, formatPeriod } from "@digbook/core";
import { StackActions, useNavigation } from "@react-navigation/native";
import type { ReactElement } from "react";
import { Card } from "@/components/Card";
import { ChipRow } from "@/components/Chip";
import { FigureGrid } from "@/components/Figures";
import { PeriodFilter, ShowAllTime } from "@/components/Filters";
import { idOf, ListPage } from "@/components/ListPage";
import { Row } from "@/components/Row";
import { billTitle } from "@/documents/bill-words";
import { useBills, useBillTotals } from "@/hooks/bills";
import { usePeriod } from "@/hooks/filters";
import { useMoney } from "@/hooks/money";
import type { ScreenProps } from "@/navigation/routes";
import type { BillRow } from "@/repositories/vendor-bills";
import type { IconName } from "@/theme";
import { MissedLinesNotes } from "./MissedLinesNotes";

export const BILL_ICON: IconName = "receipt-text-outline";

const BillListRow = ({ bill }: { bill: BillRow }): ReactElement => {
	const navigation = useNavigation();
	const { money } = useMoney();
	return (
		<Row
			icon={BILL_ICON}
			title={bill.vendorName}
			facts={[formatDay(bill.date), bill.billNo && billTitle(bill), bill.dueDate && `due ${formatDay(bill.dueDate)}`]}
			amount={money(bill.amount)}
			caption={bill.stock > 0 ? `${bill.stock === bill.amount ? "all" : money(bill.stock)} stock` : undefined}
			tone="attention"
			record={bill}
			onPress={() => navigation.dispatch(StackActions.push("BillDetail", { id: bill.id }))}
		/>
	);
};

export const BillsScreen = ({ navigation }: ScreenProps<"Bills">): ReactElement => {
	const { headline } = useMoney();
	const filter = { period: usePeriod("money") };
	const totals = useBillTotals(filter).data;
	const rows = useBills(filter);
	return (
		<ListPage
			rows={rows}
			footer={rows.data?.length === 0 && <ShowAllTime scope="money" />}
			keyOf={idOf}
			empty={{ icon: BILL_ICON, title: "No bills here", prompt: "Add a vendor's bill, or change the period." }}
			add={{ label: "Add bill", onPress: () => navigation.navigate("BillForm") }}
			renderRow={(bill) => <BillListRow bill={bill} />}
		>
			<Card title={formatPeriod(filter.period)} facts={[totals && countOf(totals.bills, "bill")]}>
				<FigureGrid
					figures={[
						totals && { caption: "Billed", value: headline(totals.amount), tone: "attention" },
						totals && { caption: "Counts as cost", value: headline(totals.remainder) },
					]}
				/>
			</Card>
			<MissedLinesNotes period={filter.period} />
			<ChipRow>
				<PeriodFilter scope="money" list="bills" />
			</ChipRow>
		</ListPage>
	);
};
