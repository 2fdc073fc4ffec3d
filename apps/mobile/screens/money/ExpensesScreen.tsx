import {
	countOf,
	EXPENSE_CATEGORIES,
	type ExpenseCategory,
	formatDayWithin,
	formatPeriod,
	keysOf,
} from "@digbook/core";
import { type ReactElement, useState } from "react";
import { Card } from "@/components/Card";
import { ChipRow } from "@/components/Chip";
import { FigureGrid } from "@/components/Figures";
import { OptionFilter, PeriodFilter, ShowAllTime } from "@/components/Filters";
import { idOf, ListPage } from "@/components/ListPage";
import { type Mark, Row } from "@/components/Row";
import { expenseList } from "@/documents/lists";
import { useExpenses, useExpenseTotals } from "@/hooks/expenses";
import { usePeriod } from "@/hooks/filters";
import { useMoney } from "@/hooks/money";
import { useShareList } from "@/hooks/sharing";
import type { ScreenProps } from "@/navigation/routes";
import type { IconName } from "@/theme";

const CATEGORY_OPTIONS = keysOf(EXPENSE_CATEGORIES).map((value) => ({ value, label: EXPENSE_CATEGORIES[value] }));

const CATEGORY_ICONS: Record<ExpenseCategory, IconName> = {
	fuel: "gas-station-outline",
	repair: "wrench-outline",
	"salary-other": "account-cash-outline",
	rent: "home-city-outline",
	misc: "cash-minus",
};

const HAS_RECEIPT: Mark = { label: "Receipt", icon: "paperclip", tone: "muted" };

export const ExpensesScreen = ({ navigation }: ScreenProps<"Expenses">): ReactElement => {
	const { money, headline } = useMoney();
	const [category, setCategory] = useState<ExpenseCategory>();
	const filter = { period: usePeriod("money"), category };
	const totals = useExpenseTotals(filter).data;
	const rows = useExpenses(filter);
	return (
		<ListPage
			rows={rows}
			footer={rows.data?.length === 0 && <ShowAllTime scope="money" />}
			keyOf={idOf}
			actions={[useShareList(expenseList, filter)]}
			empty={{
				icon: "cash-minus",
				title: "No expenses here",
				prompt: "Add what you paid for repairs, rent or other costs, or change the filters.",
			}}
			add={{ label: "Add expense", onPress: () => navigation.navigate("ExpenseForm") }}
			renderRow={(expense) => (
				<Row
					icon={CATEGORY_ICONS[expense.category]}
					title={EXPENSE_CATEGORIES[expense.category]}
					facts={[formatDayWithin(filter.period, expense.date), expense.machineName, expense.siteName, expense.note]}
					amount={money(expense.amount)}
					tone="plain"
					record={expense}
					marks={[expense.receiptId !== null && HAS_RECEIPT]}
					onPress={() => navigation.navigate("ExpenseForm", { id: expense.id })}
				/>
			)}
		>
			<Card title={formatPeriod(filter.period)} facts={[totals && countOf(totals.expenses, "expense")]}>
				<FigureGrid figures={[totals && { caption: "Total", value: headline(totals.amount) }]} />
			</Card>
			<ChipRow>
				<PeriodFilter scope="money" list="expenses" />
				<OptionFilter
					label="Category"
					list="expenses"
					options={CATEGORY_OPTIONS}
					value={category}
					onChange={(value) => setCategory(value as ExpenseCategory | undefined)}
				/>
			</ChipRow>
		</ListPage>
	);
};
