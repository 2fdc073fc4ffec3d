import { EXPENSE_CATEGORIES, formatQuantity, type ItemKind } from "@digbook/core";
import type { ReactElement } from "react";
import { Card } from "@/components/Card";
import { Lines } from "@/components/Figures";
import { useMoney } from "@/hooks/money";
import { useCostByCategory, useCostByItem } from "@/hooks/profit";
import type { EntryParams } from "@/navigation/routes";
import type { ItemCost } from "@/repositories/profit";
import { filterOf, useOpenEntries } from "./useOpenEntries";

export const USE_TITLES: Record<ItemKind, string> = {
	fuel: "Fuel used",
	part: "Parts used",
	consumable: "Consumables used",
};

const describeQuantity = ({ qty, unit, leastQty }: ItemCost): string | undefined =>
	qty === 0 ? undefined : formatQuantity(qty, unit) + (leastQty === 0 ? ", and some with no quantity" : "");

/** The fuel and parts used within a scope, item by item. */
export const ItemsCard = ({ title, scope }: { title: string; scope: EntryParams }): ReactElement | null => {
	const { money } = useMoney();
	const items = useCostByItem(filterOf(scope)).data ?? [];
	const openEntries = useOpenEntries({ ...scope, line: "stockUsed" });
	return items.length === 0 ? null : (
		<Card title={title}>
			<Lines
				lines={items.map((item) => ({
					caption: item.name,
					note: describeQuantity(item),
					value: money(item.amount),
					onPress: () => openEntries({ itemId: item.itemId }),
				}))}
			/>
		</Card>
	);
};

/** The expenses within a scope, category by category. */
export const CategoriesCard = ({ scope }: { scope: EntryParams }): ReactElement | null => {
	const { money } = useMoney();
	const categories = useCostByCategory(filterOf(scope)).data ?? [];
	const openEntries = useOpenEntries({ ...scope, line: "expenses" });
	return categories.length === 0 ? null : (
		<Card title="By category">
			<Lines
				lines={categories.map(({ category, amount }) => ({
					caption: EXPENSE_CATEGORIES[category],
					value: money(amount),
					onPress: () => openEntries({ category }),
				}))}
			/>
		</Card>
	);
};
