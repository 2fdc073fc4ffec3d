import { describeWage, formatDay, formatPeriod } from "@digbook/core";
import { useNavigation } from "@react-navigation/native";
import type { ReactElement } from "react";
import { balanceFigure } from "@/components/balances";
import { Button } from "@/components/Buttons";
import { Card } from "@/components/Card";
import { ChipRow } from "@/components/Chip";
import { Lines } from "@/components/Figures";
import { PeriodFilter } from "@/components/Filters";
import { ADJUSTMENT_ICON, REFUND_ICON } from "@/components/record-links";
import { Row } from "@/components/Row";
import type { PostingType } from "@/database/postings";
import { titleOfPosting } from "@/documents/posting-words";
import { choosePeriod, usePeriodChoice } from "@/hooks/filters";
import { useMoney } from "@/hooks/money";
import type { LedgerLine, WorkerLedger } from "@/repositories/worker-ledger";
import type { IconName } from "@/theme";
import { REPORTS } from "../reports/ReportsScreen";

const ICONS: Partial<Record<PostingType, IconName>> = {
	advance: "cash-fast",
	payment: "cash-check",
	refund: REFUND_ICON,
};

export const ledgerKey = ({ kind, id }: LedgerLine): string => `${kind} ${id}`;

/** The ledger's period, and the slip for it. */
export const LedgerPeriod = ({ workerId }: { workerId: string }): ReactElement => {
	const navigation = useNavigation();
	const period = usePeriodChoice("ledger");
	const openSlip = (): void => {
		choosePeriod("ledger", period);
		navigation.navigate("Report", { name: "slip", partyId: workerId });
	};
	return (
		<ChipRow>
			<PeriodFilter scope="ledger" list="ledger" />
			<Button mode="text" icon={REPORTS.slip.icon} label={REPORTS.slip.title} onPress={openSlip} />
		</ChipRow>
	);
};

export const LedgerSummary = ({ ledger, title }: { ledger: WorkerLedger; title?: string }): ReactElement => {
	const { money, currency } = useMoney();
	const opening = balanceFigure("worker", ledger.opening, money);
	const closing = balanceFigure("worker", ledger.closing, money);
	return (
		<Card title={title}>
			<Lines
				lines={[
					{ caption: `${opening.caption} before`, value: opening.value },
					{
						caption: "Earned",
						value: money(ledger.earned),
						note: ledger.working.map((run) => describeWage(run, currency)).join("\n"),
					},
					ledger.extra > 0 && { caption: "Extra pay", value: money(ledger.extra) },
					ledger.deductions > 0 && { caption: "Deductions", value: money(-ledger.deductions) },
					{ caption: "Advances", value: money(-ledger.advances) },
					ledger.handedBack > 0 && { caption: "Handed back", value: money(ledger.handedBack) },
					{ caption: "Paid", value: money(-ledger.payments) },
					{ ...closing, caption: `${closing.caption} at the end`, isTotal: true },
				]}
			/>
		</Card>
	);
};

export const LedgerRow = ({ line, onPress }: { line: LedgerLine; onPress?: () => void }): ReactElement => {
	const { money, currency } = useMoney();
	const due = balanceFigure("worker", line.due, money);
	const balance = `${due.caption.toLowerCase()} ${due.value}`;
	return line.kind === "wage" ? (
		<Row
			icon="calendar-check-outline"
			title="Wages earned"
			facts={[formatPeriod({ from: line.firstDate, to: line.date }), describeWage(line, currency)]}
			amount={money(line.amount)}
			caption={balance}
			tone="income"
		/>
	) : (
		<Row
			icon={ICONS[line.type] ?? ADJUSTMENT_ICON}
			title={titleOfPosting(line)}
			facts={[formatDay(line.date), line.remark]}
			amount={money(line.owed)}
			caption={balance}
			tone="plain"
			record={line}
			onPress={onPress}
		/>
	);
};
