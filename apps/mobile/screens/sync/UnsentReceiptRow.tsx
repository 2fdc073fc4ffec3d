import { EXPENSE_CATEGORIES, formatDay } from "@digbook/core";
import { useNavigation } from "@react-navigation/native";
import type { ReactElement } from "react";
import { Row } from "@/components/Row";
import { useMoney } from "@/hooks/money";
import type { UnsentReceipt } from "@/repositories/receipts";

/** Opens the expense, where its photo can be retried, replaced or removed. */
export const UnsentReceiptRow = ({ receipt }: { receipt: UnsentReceipt }): ReactElement => {
	const navigation = useNavigation();
	const { money } = useMoney();
	return (
		<Row
			icon="paperclip"
			tone={receipt.syncState === "failed" ? "loss" : "attention"}
			title="Receipt photo"
			facts={[formatDay(receipt.date), money(receipt.amount), EXPENSE_CATEGORIES[receipt.category], receipt.failure]}
			record={receipt}
			onPress={() => navigation.navigate("ExpenseForm", { id: receipt.expenseId })}
		/>
	);
};
