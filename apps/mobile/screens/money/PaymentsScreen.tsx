import { countOf, formatDayWithin, formatPeriod } from "@digbook/core";
import { type ReactElement, useState } from "react";
import { Card } from "@/components/Card";
import { ChipRow } from "@/components/Chip";
import { FigureGrid } from "@/components/Figures";
import { PeriodFilter, RecordFilter, ShowAllTime } from "@/components/Filters";
import { idOf, ListPage } from "@/components/ListPage";
import { REFUND_ICON } from "@/components/record-links";
import { Row } from "@/components/Row";
import { paymentList } from "@/documents/lists";
import { usePayments, usePaymentTotals } from "@/hooks/accounts";
import { usePeriod } from "@/hooks/filters";
import { useMoney } from "@/hooks/money";
import { useShareList } from "@/hooks/sharing";
import type { ScreenProps } from "@/navigation/routes";

export const PAYMENT_WORDS = {
	client: {
		title: "Client payments",
		party: "Client",
		total: "Received",
		icon: "cash-plus",
		tone: "income",
		form: "ClientPaymentForm",
	},
	vendor: {
		title: "Vendor payments",
		party: "Vendor",
		total: "Paid",
		icon: "cash-check",
		tone: "plain",
		form: "VendorPaymentForm",
	},
} as const;

export const PaymentsScreen = ({ route, navigation }: ScreenProps<"Payments">): ReactElement => {
	const { party } = route.params;
	const words = PAYMENT_WORDS[party];
	const { money, headline } = useMoney();
	const [partyId, setPartyId] = useState(route.params.partyId);
	const scope = route.params.partyId ? "party" : "money";
	const list = `${party}Payments` as const;
	const filter = { period: usePeriod(scope), partyId };
	const totals = usePaymentTotals(party, filter).data;
	const rows = usePayments(party, filter);
	return (
		<ListPage
			title={words.title}
			rows={rows}
			footer={rows.data?.length === 0 && <ShowAllTime scope={scope} />}
			keyOf={idOf}
			actions={[useShareList(paymentList, { ...filter, party })]}
			empty={{ icon: words.icon, title: "No payments here", prompt: "Add a payment, or change the filters." }}
			add={{ label: "Add payment", onPress: () => navigation.navigate(words.form, partyId ? { partyId } : undefined) }}
			renderRow={(payment) => (
				<Row
					icon={payment.refund ? REFUND_ICON : words.icon}
					title={payment.partyName}
					facts={[formatDayWithin(filter.period, payment.date), payment.method, payment.reference, payment.siteName]}
					amount={money(payment.refund ? 0 - payment.amount : payment.amount)}
					caption={payment.refund ? "refund" : undefined}
					tone={payment.refund ? "attention" : words.tone}
					record={payment}
					onPress={() => navigation.navigate(words.form, { id: payment.id })}
				/>
			)}
		>
			<Card
				title={formatPeriod(filter.period)}
				facts={[
					totals && countOf(totals.payments, "payment"),
					totals && totals.refunds > 0 && `less ${countOf(totals.refunds, "refund")}`,
				]}
			>
				<FigureGrid
					figures={[
						totals && {
							caption: totals.amount < 0 ? "Refunded" : words.total,
							value: headline(Math.abs(totals.amount)),
							tone: totals.amount < 0 ? "attention" : words.tone,
						},
					]}
				/>
			</Card>
			<ChipRow>
				<PeriodFilter scope={scope} list={list} />
				<RecordFilter kind={party} list={list} label={words.party} value={partyId} onChange={setPartyId} />
			</ChipRow>
		</ListPage>
	);
};
