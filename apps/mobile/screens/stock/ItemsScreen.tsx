import {
	averageCost,
	countOf,
	formatQuantity,
	formatUnitCost,
	isLowStock,
	ITEM_KINDS,
	type ItemKind,
	keysOf,
} from "@digbook/core";
import { type ReactElement, useState } from "react";
import { ActionRow, Button } from "@/components/Buttons";
import { Card } from "@/components/Card";
import { FigureGrid } from "@/components/Figures";
import { OptionFilter } from "@/components/Filters";
import { NamedList, useNamedFilter } from "@/components/NamedList";
import { Row } from "@/components/Row";
import { useMoney } from "@/hooks/money";
import { useItems, useStockOverview } from "@/hooks/stock";
import type { ScreenProps } from "@/navigation/routes";
import { ITEM_ICONS, LOW_STOCK } from "./stock-words";

const KIND_OPTIONS = keysOf(ITEM_KINDS).map((value) => ({ value, label: ITEM_KINDS[value] }));

export const ItemsScreen = ({ navigation }: ScreenProps<"Items">): ReactElement => {
	const { money, headline, currency } = useMoney();
	const filter = useNamedFilter();
	const [kind, setKind] = useState<ItemKind>();
	const overview = useStockOverview().data;
	return (
		<NamedList
			kind="item"
			filter={filter}
			rows={useItems({ ...filter, kind })}
			prompt="Add diesel, parts and consumables. What you issue becomes the cost of each job."
			summary={
				overview && (
					<Card>
						<FigureGrid
							figures={[
								{ caption: "Stock value", value: headline(overview.value), tone: "income" },
								{
									caption: "Running low",
									value: overview.low.length > 0 ? countOf(overview.low.length, "item") : "Nothing",
									tone: overview.low.length > 0 ? "attention" : "plain",
								},
							]}
						/>
						<ActionRow>
							<Button grow mode="contained" label="Purchase" onPress={() => navigation.navigate("PurchaseForm")} />
							<Button grow label="Issue" onPress={() => navigation.navigate("IssueForm")} />
						</ActionRow>
					</Card>
				)
			}
			chips={
				<OptionFilter
					label="Kind"
					list="items"
					options={KIND_OPTIONS}
					value={kind}
					onChange={(value) => setKind(value as ItemKind | undefined)}
				/>
			}
			renderRow={(item) => {
				const average = averageCost(item.value, item.qty);
				const isLow = item.active && isLowStock(item);
				return (
					<Row
						icon={ITEM_ICONS[item.kind]}
						title={item.name}
						facts={[ITEM_KINDS[item.kind], average !== null && `avg ${formatUnitCost(average, currency)}/${item.unit}`]}
						amount={formatQuantity(item.qty, item.unit)}
						caption={`worth ${money(item.value)}`}
						tone={isLow ? "attention" : "income"}
						marks={[isLow && LOW_STOCK]}
						record={item}
						onPress={() => navigation.navigate("ItemDetail", { id: item.id })}
					/>
				);
			}}
		/>
	);
};
