import {
	byId,
	costOf,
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
import { Card, type Facts } from "@/components/Card";
import { FigureGrid } from "@/components/Figures";
import { ListPage } from "@/components/ListPage";
import { ADJUSTMENT_ICON, NAMED_ICONS } from "@/components/record-links";
import { Row } from "@/components/Row";
import { titleOfPosting } from "@/documents/posting-words";
import { choosePeriod } from "@/hooks/filters";
import { useFills } from "@/hooks/fleet";
import { useMoney } from "@/hooks/money";
import { useProfitEntries, useProfitLines } from "@/hooks/profit";
import { useRecord } from "@/hooks/records";
import type { ScreenName, ScreenProps } from "@/navigation/routes";
import type { NamedPosting } from "@/repositories/postings";
import type { IconName } from "@/theme";
import { describeFills, COST_SOURCES } from "../fleet/fuel-words";
import { BILL_ICON } from "../money/BillsScreen";
import { MOVE_ICONS, nameOfDifference } from "../stock/stock-words";
import { toCheckMark } from "../to-check/ToCheckNotices";
import { CategoriesCard, ItemsCard, USE_TITLES } from "./BreakdownCards";
import { filterOf } from "./useOpenEntries";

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

const factsOf = ({ kind, date, log, source, remark, machineName, siteName }: NamedPosting): Facts => [
	formatDay(date),
	kind === "adjustment" && remark,
	kind === "vendorBill" && remark && `Bill ${remark}`,
	kind === "stockMove" && source && COST_SOURCES[source],
	kind === "stockMove" && remark && `Slip ${remark}`,
	!log && machineName,
	siteName,
	kind === "worker" && "No work log that day",
];

const captionOf = ({ type, line, log, qty, unit }: NamedPosting): string | undefined => {
	if (log) return describeBilled(log);
	if (!qty || unit === null) return undefined;
	const quantity = formatQuantity(Math.abs(qty), unit);
	if (line !== "stockLosses") return quantity;
	return `${quantity} ${type === "returned" ? "returned" : nameOfDifference(-qty).toLowerCase()}`;
};

/** The entries behind one figure of profit and loss, or of a machine's or a site's page. */
export const ProfitEntriesScreen = ({ route, navigation }: ScreenProps<"ProfitEntries">): ReactElement => {
	const scope = route.params;
	const { line, itemKind, itemId, source, category, unassigned } = scope;
	const { money, headline } = useMoney();
	const filter = filterOf(scope);
	const lines = useProfitLines(filter).data;
	const fills = useFills(filter).data;
	const fillsById = byId(fills ?? []);
	const about = [useRecord("machine", scope.machineId), useRecord("site", scope.siteId), useRecord("item", itemId)].map(
		({ data }) => data?.name,
	);
	const open = ({ kind, id }: NamedPosting): void => {
		const screen = SCREEN_OF[kind];
		if (kind === "worker") choosePeriod("ledger", filter.period);
		if (screen) navigation.dispatch(StackActions.push(screen, { id }));
	};
	return (
		<ListPage
			title={itemKind ? USE_TITLES[itemKind] : line && PROFIT_LINES[line]}
			rows={useProfitEntries(filter)}
			keyOf={({ id, date, partyId }) => `${id} ${date} ${partyId}`}
			empty={{ icon: LINE_ICONS[line ?? "stockUsed"], title: "No entries for this period" }}
			renderRow={(entry) => {
				const fill = fillsById.get(entry.id);
				return (
					<Row
						icon={entry.kind === "adjustment" || !entry.line ? ADJUSTMENT_ICON : LINE_ICONS[entry.line]}
						title={titleOf(entry)}
						facts={factsOf(entry)}
						marks={[toCheckMark(entry.log)]}
						amount={money(entry.amount)}
						caption={fill ? describeFills([fill]) : captionOf(entry)}
						tone={entry.line === "revenue" && entry.amount >= 0 ? "income" : "plain"}
						onPress={() => open(entry)}
					/>
				);
			}}
		>
			<Card
				title={formatPeriod(filter.period)}
				facts={[
					...about,
					source && COST_SOURCES[source],
					category && EXPENSE_CATEGORIES[category],
					unassigned && `Not assigned to a ${unassigned}`,
				]}
			>
				<FigureGrid
					figures={[
						lines && { caption: "Total", value: headline(line ? lines[line] : costOf(lines)) },
						fills && { caption: "Quantity", value: describeFills(fills) },
					]}
				/>
			</Card>
			{line === "stockUsed" && !itemId && <ItemsCard title="By item" scope={scope} />}
			{line === "expenses" && !category && <CategoriesCard scope={scope} />}
		</ListPage>
	);
};
