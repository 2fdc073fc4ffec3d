import { describeBilled, formatDay, formatQuantity, JOB_TYPES, type Kind } from "@digbook/core";
import { StackActions, useNavigation } from "@react-navigation/native";
import type { ReactElement } from "react";
import { balanceFigure } from "@/components/balances";
import { ADJUSTMENT_ICON, NAMED_ICONS, RECORD_FORMS, REFUND_ICON } from "@/components/record-links";
import { type Mark, Row } from "@/components/Row";
import { billTitle } from "@/documents/bill-words";
import { billWorking, remarkOf, titleOfPosting } from "@/documents/posting-words";
import { useMoney } from "@/hooks/money";
import type { ScreenName } from "@/navigation/routes";
import type { PartyKind } from "@/repositories/parties";
import type { PartyLedgerLine } from "@/repositories/party-ledger";
import type { IconName } from "@/theme";
import { BILL_ICON } from "../money/BillsScreen";
import { PAYMENT_WORDS } from "../money/PaymentsScreen";
import { MOVE_ICONS } from "../stock/stock-words";

const SCREENS: Partial<Record<Kind, ScreenName>> = {
	...RECORD_FORMS,
	workLog: "WorkLogDetail",
	stockMove: "MoveDetail",
	vendorBill: "BillDetail",
};

const UNBILLED: Mark = { label: "Not billed yet", icon: "receipt-text-clock-outline", tone: "muted" };

export const ledgerLineKey = ({ kind, id }: PartyLedgerLine): string => `${kind} ${id}`;

const headOf = (party: PartyKind, line: PartyLedgerLine): { icon: IconName; title: string } => {
	const title = [titleOfPosting(line), line.itemName].filter(Boolean).join(": ");
	if (line.log) return { icon: NAMED_ICONS.machine, title: JOB_TYPES[line.log.jobType] };
	if (line.bill) return { icon: BILL_ICON, title: billTitle(line.bill) };
	if (line.type === "supplied") return { icon: MOVE_ICONS[(line.machineId ?? line.siteId) ? "direct" : "in"], title };
	const icons: Record<string, IconName> = {
		returned: MOVE_ICONS.return,
		payment: PAYMENT_WORDS[party].icon,
		refund: REFUND_ICON,
	};
	return { icon: icons[line.type] ?? ADJUSTMENT_ICON, title };
};

export const PartyLedgerRow = ({ party, line }: { party: PartyKind; line: PartyLedgerLine }): ReactElement => {
	const navigation = useNavigation();
	const { money } = useMoney();
	const { log, bill, qty, unit } = line;
	const balance = balanceFigure(party, line.balance, money);
	const screen = SCREENS[line.kind];
	return (
		<Row
			{...headOf(party, line)}
			facts={[
				formatDay(line.date),
				log ? describeBilled(log) : qty && unit ? formatQuantity(qty, unit) : null,
				bill ? billWorking(line, money) : remarkOf(line),
				line.machineName,
				party === "client" && line.siteName,
				bill?.dueDate && `due ${formatDay(bill.dueDate)}`,
			]}
			amount={money(line.owed)}
			caption={`${line.balance < 0 ? "paid ahead" : "balance"} ${balance.value}`}
			tone={line.owed <= 0 ? "plain" : party === "client" ? "income" : "attention"}
			marks={[line.isUnbilled && UNBILLED]}
			record={line}
			onPress={screen && (() => navigation.dispatch(StackActions.push(screen, { id: line.id })))}
		/>
	);
};
