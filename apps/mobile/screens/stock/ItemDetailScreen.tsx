import {
	averageCost,
	countOf,
	formatDay,
	formatQuantity,
	formatUnitCost,
	isLowStock,
	ITEM_KINDS,
	keysOf,
	MOVE_TYPES,
	type Period,
	RECENT_USE_DAYS,
} from "@digbook/core";
import { type ReactElement, useState } from "react";
import { ActionRow, Button } from "@/components/Buttons";
import { Card } from "@/components/Card";
import { LevelChart } from "@/components/Charts";
import { Chip, ChipRow } from "@/components/Chip";
import { FigureGrid, Lines } from "@/components/Figures";
import { PeriodFilter } from "@/components/Filters";
import { ListPage } from "@/components/ListPage";
import { useNamedBar } from "@/components/record-actions";
import { Marks, Row } from "@/components/Row";
import { Loaded } from "@/components/States";
import { useBooks } from "@/hooks/books";
import { usePeriod } from "@/hooks/filters";
import { useMoney } from "@/hooks/money";
import { useDaysLeft, useItem, useItemLevels, useItemMoves, useItemSummary } from "@/hooks/stock";
import type { ScreenProps } from "@/navigation/routes";
import type { ItemRow } from "@/repositories/items";
import type { MoveRow } from "@/repositories/stock-ledger";
import { LOW_STOCK, MOVE_ICONS, nameOfDifference, signed } from "./stock-words";

const LEDGER_CAPTIONS = {
	opening: "Opening",
	in: "Purchases",
	out: "Issues",
	return: "Returns",
	count: "Counts",
	closing: "Closing",
} as const;

const OnHand = ({ item }: { item: ItemRow }): ReactElement => {
	const { headline, currency } = useMoney();
	const daysLeft = useDaysLeft(item.id, useBooks().today).data ?? null;
	const average = averageCost(item.value, item.qty);
	return (
		<Card
			facts={[
				ITEM_KINDS[item.kind],
				item.reorderLevel > 0 && `reorder at ${formatQuantity(item.reorderLevel, item.unit)}`,
			]}
		>
			<Marks record={item} marks={[isLowStock(item) && LOW_STOCK]} />
			<FigureGrid
				figures={[
					{
						caption: "On hand",
						value: formatQuantity(item.qty, item.unit),
						tone: isLowStock(item) ? "attention" : "income",
					},
					{ caption: "Value", value: headline(item.value) },
					{
						caption: "Average cost",
						value: average === null ? "–" : `${formatUnitCost(average, currency)}/${item.unit}`,
					},
					{
						caption: "Lasts about",
						value: daysLeft === null ? "–" : countOf(daysLeft, "day"),
						note: daysLeft === null ? `No use in ${RECENT_USE_DAYS} days` : "At the recent use",
					},
				]}
			/>
		</Card>
	);
};

const LedgerCard = ({ item, period }: { item: ItemRow; period: Period }): ReactElement | null => {
	const { money } = useMoney();
	const summary = useItemSummary(item.id, period).data;
	if (!summary) return null;
	const quantity = (qty: number): string => formatQuantity(qty, item.unit);
	const lines = keysOf(LEDGER_CAPTIONS)
		.filter((part) => part !== "return" || summary.return.qty !== 0)
		.map((part) => {
			const { qty, value } = summary[part];
			const isChange = part in MOVE_TYPES;
			return {
				caption: LEDGER_CAPTIONS[part],
				value: isChange ? signed(qty, quantity(qty)) : quantity(qty),
				valueNote: isChange ? signed(value, money(value)) : money(value),
				isTotal: part === "closing",
			};
		});
	return (
		<Card>
			<Lines lines={lines} />
		</Card>
	);
};

const ChartCard = ({ item, period }: { item: ItemRow; period: Period }): ReactElement | null => {
	const summary = useItemSummary(item.id, period).data;
	const levels = useItemLevels(item.id, period).data;
	if (!summary || !levels) return null;
	return levels.length === 0 ? (
		<Card facts={["The stock did not change in this period."]} />
	) : (
		<Card>
			<LevelChart
				period={period}
				opening={summary.opening.qty}
				levels={levels}
				reorderLevel={item.reorderLevel}
				format={(qty) => formatQuantity(qty, item.unit)}
			/>
		</Card>
	);
};

const MoveListRow = ({ move, onPress }: { move: MoveRow; onPress: () => void }): ReactElement => {
	const { money } = useMoney();
	const subject = {
		in: move.vendorName,
		out: move.machineName ?? move.siteName,
		direct: move.machineName ?? move.siteName,
		return: move.vendorName,
		count: nameOfDifference(move.qtyChange).toLowerCase(),
	}[move.type];
	const title = subject ? `${MOVE_TYPES[move.type]}: ${subject}` : MOVE_TYPES[move.type];
	const head = { icon: MOVE_ICONS[move.type], title, record: move, onPress };
	const place = [formatDay(move.date, "d MMM"), move.machineName && move.siteName];
	return move.type === "direct" ? (
		<Row
			{...head}
			facts={[...place, move.vendorName, "not from the store"]}
			amount={move.costedQty > 0 ? formatQuantity(move.costedQty, move.unit) : "–"}
			caption={money(move.cost)}
			tone="muted"
		/>
	) : (
		<Row
			{...head}
			facts={[...place, `balance ${formatQuantity(move.qty, move.unit)}`, `worth ${money(move.value)}`]}
			amount={signed(move.qtyChange, formatQuantity(move.qtyChange, move.unit))}
			caption={signed(move.valueChange, money(move.valueChange))}
			tone={move.qtyChange > 0 ? "income" : move.type === "count" && move.qtyChange < 0 ? "loss" : "plain"}
		/>
	);
};

export const ItemDetailScreen = ({ route, navigation }: ScreenProps<"ItemDetail">): ReactElement => {
	const itemId = route.params.id;
	const period = usePeriod("figures");
	const moves = useItemMoves(itemId, period);
	const purchase = (): void => navigation.navigate("PurchaseForm", { itemId });
	const barOf = useNamedBar("item", itemId);
	const [showsChart, setShowsChart] = useState(false);
	return (
		<Loaded query={useItem(itemId)}>
			{(item) => (
				<ListPage
					{...barOf(item, {
						menu: [
							{ label: "Count", icon: MOVE_ICONS.count, onPress: () => navigation.navigate("CountForm", { itemId }) },
							item.qty > 0 && {
								label: "Return to vendor",
								icon: MOVE_ICONS.return,
								onPress: () => navigation.navigate("ReturnForm", { itemId }),
							},
						],
					})}
					rows={moves}
					keyOf={({ moveId }) => moveId}
					renderRow={(move) => (
						<MoveListRow move={move} onPress={() => navigation.push("MoveDetail", { id: move.moveId })} />
					)}
					empty={{
						icon: MOVE_ICONS.in,
						title: "No entries for this period",
						prompt: "Opening stock goes in as a purchase without a bill.",
						action: item.active ? { label: "Add purchase", icon: "plus", onPress: purchase } : undefined,
					}}
				>
					<OnHand item={item} />
					<ActionRow>
						{item.active && <Button grow mode="contained" label="Purchase" onPress={purchase} />}
						<Button grow label="Issue" onPress={() => navigation.navigate("IssueForm", { itemId })} />
					</ActionRow>
					<ChipRow>
						<PeriodFilter scope="figures" list="moves" />
						<Chip label="Chart" icon="chart-line" selected={showsChart} onPress={() => setShowsChart(!showsChart)} />
					</ChipRow>
					{showsChart && <ChartCard item={item} period={period} />}
					<LedgerCard item={item} period={period} />
				</ListPage>
			)}
		</Loaded>
	);
};
