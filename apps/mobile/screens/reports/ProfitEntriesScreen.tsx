import {
	EXPENSE_CATEGORIES,
	formatDay,
	type Kind,
	describeBilled,
	formatPeriod,
	formatQuantity,
	PROFIT_LINES,
	type ProfitLine,
} from "@digbook/core";
import { StackActions } from "@react-navigation/native";
import type { ReactElement } from "react";
import { Card } from "@/components/Card";
import { FigureGrid } from "@/components/Figures";
import { ListPage } from "@/components/ListPage";
import { ADJUSTMENT_ICON, NAMED_ICONS } from "@/components/record-links";
import { Row } from "@/components/Row";
import { titleOfPosting } from "@/documents/posting-words";
import { choosePeriod } from "@/hooks/filters";
import { useMoney } from "@/hooks/money";
import { useProfitEntries, useProfitLines } from "@/hooks/profit";
import { useRecord } from "@/hooks/records";
import type { ScreenName, ScreenProps } from "@/navigation/routes";
import type { NamedPosting } from "@/repositories/postings";
import type { ProfitFilter } from "@/repositories/profit";
import type { IconName } from "@/theme";
import { BILL_ICON } from "../money/BillsScreen";
import { MOVE_ICONS, nameOfDifference } from "../stock/stock-words";

const LINE_ICONS: Record<ProfitLine, IconName> = {
	revenue: NAMED_ICONS.machine,
	wages: NAMED_ICONS.worker,
	stockUsed: MOVE_ICONS.out,
	stockLosses: MOVE_ICONS.count,
	expenses: "cash-minus",
	bills: BILL_ICON,
};

const SCREEN_OF: Partial<Record<Kind, ScreenName>> = {
	workLog: "WorkLogDetail",
	worker: "WorkerDetail",
	stockMove: "MoveDetail",
	expense: "ExpenseForm",
	vendorBill: "BillDetail",
	adjustment: "AdjustmentForm",
};

const titleOf = (entry: NamedPosting): string => {
	const { kind, log, machineName, category, itemName, partyName } = entry;
	if (kind === "adjustment") return `${titleOfPosting(entry)}: ${partyName}`;
	return (log ? machineName : category ? EXPENSE_CATEGORIES[category] : (itemName ?? partyName)) ?? "";
};

const captionOf = ({ line, log, qty, unit }: NamedPosting): string | undefined => {
	if (log) return describeBilled(log);
	if (qty === null || unit === null || (line === "stockUsed" && qty === 0)) return undefined;
	return (
		formatQuantity(Math.abs(qty), unit) +
		(line === "stockLosses" && qty !== 0 ? ` ${nameOfDifference(-qty).toLowerCase()}` : "")
	);
};

/** The entries behind one figure of profit and loss. */
export const ProfitEntriesScreen = ({ route, navigation }: ScreenProps<"ProfitEntries">): ReactElement => {
	const { from, to, unassigned, ...subject } = route.params;
	const { money, headline } = useMoney();
	const period = { from, to };
	const filter: ProfitFilter = { period, ...subject, ...(unassigned && { [`${unassigned}Id`]: null }) };
	const lines = useProfitLines(filter).data;
	const about = [
		useRecord("machine", subject.machineId),
		useRecord("site", subject.siteId),
		useRecord("item", subject.itemId),
	].map(({ data }) => data?.name);
	const open = ({ kind, id }: NamedPosting): void => {
		const screen = SCREEN_OF[kind];
		if (kind === "worker") choosePeriod("ledger", period);
		if (screen) navigation.dispatch(StackActions.push(screen, { id }));
	};
	return (
		<ListPage
			title={PROFIT_LINES[subject.line]}
			rows={useProfitEntries(filter)}
			keyOf={({ id, date, partyId }) => `${id} ${date} ${partyId}`}
			empty={{ icon: LINE_ICONS[subject.line], title: "No entries for this period" }}
			renderRow={(entry) => (
				<Row
					icon={entry.kind === "adjustment" ? ADJUSTMENT_ICON : LINE_ICONS[subject.line]}
					title={titleOf(entry)}
					facts={[
						formatDay(entry.date),
						entry.kind === "adjustment" && entry.remark,
						!entry.log && entry.machineName,
						entry.siteName,
						entry.kind === "worker" && "No work log that day",
					]}
					amount={money(entry.amount)}
					caption={captionOf(entry)}
					tone={entry.line === "revenue" && entry.amount >= 0 ? "income" : "plain"}
					onPress={() => open(entry)}
				/>
			)}
		>
			<Card title={formatPeriod(period)} facts={[...about, unassigned && `Not assigned to a ${unassigned}`]}>
				<FigureGrid figures={[lines && { caption: "Total", value: headline(lines[subject.line]) }]} />
			</Card>
		</ListPage>
	);
};
